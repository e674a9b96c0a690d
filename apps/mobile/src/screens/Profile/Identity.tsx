import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Avatar, AppText } from '@item-sharing/shared/components';
import { Emblem, GiverBadge } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { badgeFor } from '@item-sharing/shared/rules';

/** The user as neighbours see them. */
export function Identity(): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const badge = badgeFor(account.givenCount);
  return (
    <View style={styles.row}>
      <Avatar person={account} size={64} />
      <View style={styles.text}>
        <AppText size="section" style={styles.name}>
          {account.displayName}
        </AppText>
        {badge ? (
          <GiverBadge person={account} />
        ) : (
          <AppText tone="muted">{t('badges.none')}</AppText>
        )}
      </View>
      {badge && (
        <Emblem badge={badge} givenCount={account.givenCount} size={68} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  text: { flex: 1, alignItems: 'flex-start' },
  name: { maxWidth: '100%' },
});
