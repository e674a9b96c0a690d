import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  AppText,
  common,
  Notice,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { CORNER, SIZE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { ReportReason } from '@item-sharing/shared/rules';
import { CallDialog } from '../../components/CallDialog';
import {
  renderPerson,
  UndoList,
  type UndoListProps,
} from '../../components/safety/UndoList';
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
      // Nobody decides on their own content.
      isOwn={item => item.owner.id === account.id}
      renderSubject={(item, label) => (
        <Tappable
          style={[common.row, common.fill]}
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
      renderSubject={renderPerson}
    />
  );
}

interface Props<Row> extends Pick<
  UndoListProps<Row>,
  'query' | 'nameOf' | 'isOwn' | 'renderSubject'
> {
  undo: Undo;
}

/** What moderators hid or suspended, each with its reason and the way to undo it. */
function SanctionList<Row extends { id: string; reason: ReportReason }>({
  undo,
  ...list
}: Props<Row>): ReactElement {
  const { t } = useTranslation();
  const texts = `safety.moderation.${undo}` as const;
  return (
    <UndoList
      {...list}
      texts={texts}
      detailOf={row => t(`safety.reasons.${row.reason}`)}
      empty={<Notice icon={faCircleCheck} title={t(`${texts}.empty`)} />}
      renderDialog={(row, onClose) => (
        <UndoDialog
          undo={undo}
          id={row.id}
          name={list.nameOf(row)}
          onClose={onClose}
        />
      )}
    />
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
  photo: {
    width: SIZE.touch,
    height: SIZE.touch,
    borderRadius: CORNER.control,
  },
});
