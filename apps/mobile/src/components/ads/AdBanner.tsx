import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { adSlot } from './ad-slot';

/** Takes no room unless an ad has loaded. */
export function AdBanner(): ReactElement | null {
  const { t } = useTranslation();
  const [banner, setBanner] = useState<ReactElement | null>(null);
  useEffect(() => {
    adSlot.loadBanner().then(setBanner, () => setBanner(null));
  }, []);

  return (
    banner && (
      <View style={styles.slot}>
        <AppText size="fine" tone="muted">
          {t('discover.advertisement')}
        </AppText>
        {banner}
      </View>
    )
  );
}

const styles = StyleSheet.create({
  slot: {
    alignItems: 'center',
    gap: SPACE.hair,
    paddingVertical: SPACE.tight,
  },
});
