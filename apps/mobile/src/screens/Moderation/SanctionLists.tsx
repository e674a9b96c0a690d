import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  Avatar,
  Notice,
  OfflineBanner,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { useAccount, usePalette } from '@item-sharing/shared/contexts';
import { useWording, type PagedQuery } from '@item-sharing/shared/hooks';
import type { ReportReason } from '@item-sharing/shared/rules';
import { PagedList } from '../../components/PagedList';
import { CallDialog } from '../../components/safety/CallDialog';
import {
  useHiddenItems,
  useSuspendedUsers,
  useUndo,
  type Undo,
} from './useModeration';

export function HiddenItems(): ReactElement {
  const navigation = useNavigation();
  const account = useAccount();
  return (
    <SanctionList
      undo="unhide"
      query={useHiddenItems()}
      nameOf={item => item.title}
      isOwn={item => item.owner.id === account.id}
      renderSubject={(item, label) => (
        <Tappable
          style={styles.subject}
          onPress={() => navigation.navigate('ItemDetail', { itemId: item.id })}
        >
          <Thumbnail item={item} style={styles.photo} />
          {label}
        </Tappable>
      )}
    />
  );
}

export function SuspendedUsers(): ReactElement {
  return (
    <SanctionList
      undo="unsuspend"
      query={useSuspendedUsers()}
      nameOf={useWording().nameOf}
      renderSubject={(person, label) => (
        <View style={styles.subject}>
          <Avatar person={person} />
          {label}
        </View>
      )}
    />
  );
}

interface Props<Row> {
  undo: Undo;
  query: PagedQuery<Row>;
  nameOf: (row: Row) => string;
  /** Nobody decides on their own content. */
  isOwn?: (row: Row) => boolean;
  renderSubject: (row: Row, label: ReactElement) => ReactElement;
}

/** What moderators hid or suspended, each with its reason and the way to undo it. */
function SanctionList<Row extends { id: string; reason: ReportReason }>({
  undo,
  query,
  nameOf,
  isOwn,
  renderSubject,
}: Props<Row>): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const [chosen, setChosen] = useState<Row | null>(null);

  const renderRow = ({ item: row }: { item: Row }): ReactElement => (
    <View style={[styles.row, { borderColor: colors.divider }]}>
      {renderSubject(
        row,
        <View style={styles.label}>
          <AppText size="row" strong numberOfLines={2}>
            {nameOf(row)}
          </AppText>
          <AppText size="small" tone="muted">
            {t(`safety.reasons.${row.reason}`)}
          </AppText>
        </View>,
      )}
      {!isOwn?.(row) && (
        <ActionButton
          kind="outlined"
          label={t(`safety.moderation.${undo}.action`)}
          aria-label={t(`safety.moderation.${undo}.named`, {
            name: nameOf(row),
          })}
          onPress={() => setChosen(row)}
        />
      )}
    </View>
  );

  return (
    <>
      {query.data && <OfflineBanner error={query.error} />}
      <PagedList
        query={query}
        renderItem={renderRow}
        empty={
          <Notice
            icon={faCircleCheck}
            title={t(`safety.moderation.${undo}.empty`)}
          />
        }
      />
      {chosen && (
        <UndoDialog
          undo={undo}
          id={chosen.id}
          name={nameOf(chosen)}
          onClose={() => setChosen(null)}
        />
      )}
    </>
  );
}

function UndoDialog({
  undo,
  id,
  name,
  onClose,
}: {
  undo: Undo;
  id: string;
  name: string;
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <CallDialog
      title={t(`safety.moderation.${undo}.title`, { name })}
      call={useUndo(undo)}
      input={() => id}
      action={{ label: t(`safety.moderation.${undo}.action`) }}
      doneText={t(`safety.moderation.${undo}.done`)}
      onClose={onClose}
    >
      <AppText>{t(`safety.moderation.${undo}.detail`)}</AppText>
    </CallDialog>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.gap,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  subject: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
  },
  label: { flex: 1 },
  photo: {
    width: SIZE.touch,
    height: SIZE.touch,
    borderRadius: CORNER.control,
  },
});
