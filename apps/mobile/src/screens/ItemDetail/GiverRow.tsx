import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Avatar, AppText } from '@item-sharing/shared/components';
import { GiverBadge } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useWording } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';

export function GiverRow({ giver }: { giver: Person }): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  return (
    <View style={styles.row}>
      <Avatar person={giver} size={48} />
      <View style={styles.name}>
        <AppText size="small" tone="muted">
          {t('items.offeredBy')}
        </AppText>
        <AppText size="row" strong>
          {nameOf(giver)}
        </AppText>
      </View>
      <GiverBadge person={giver} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  name: { flex: 1 },
});
