import { faUserCheck } from '@fortawesome/free-solid-svg-icons/faUserCheck';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  Avatar,
  Notice,
  OfflineBanner,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { useBlockedPeople } from '@item-sharing/shared/hooks/useBlockedPeople';
import type { Person } from '@item-sharing/shared/schemas';
import { PagedList } from '../components/PagedList';
import { BlockDialog } from '../components/safety/BlockDialog';
import { ScreenFrame } from '../components/ScreenFrame';

export function BlockedScreen(): ReactElement {
  const { t } = useTranslation();
  const query = useBlockedPeople();
  const [chosen, setChosen] = useState<Person | null>(null);
  return (
    <ScreenFrame>
      {query.data && <OfflineBanner error={query.error} />}
      <PagedList
        query={query}
        renderItem={({ item }) => (
          <BlockedRow person={item} onUnblock={() => setChosen(item)} />
        )}
        empty={
          <Notice
            icon={faUserCheck}
            title={t('safety.nobodyBlocked')}
            detail={t('safety.howToBlock')}
          />
        }
      />
      {chosen && (
        <BlockDialog
          change="unblock"
          person={chosen}
          onClose={() => setChosen(null)}
        />
      )}
    </ScreenFrame>
  );
}

function BlockedRow({
  person,
  onUnblock,
}: {
  person: Person;
  onUnblock: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const name = useWording().nameOf(person);
  return (
    <View style={[styles.row, { borderColor: colors.divider }]}>
      <Avatar person={person} />
      <View style={styles.name}>
        <AppText size="row" strong numberOfLines={2}>
          {name}
        </AppText>
      </View>
      <ActionButton
        kind="outlined"
        label={t('safety.unblock.action')}
        aria-label={t('safety.unblock.named', { name })}
        onPress={onUnblock}
      />
    </View>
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
  name: { flex: 1 },
});
