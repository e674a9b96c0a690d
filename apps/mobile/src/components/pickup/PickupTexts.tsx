import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, common } from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import type { Pickup } from '@item-sharing/shared/schemas';
import { CopyButton } from '../CopyButton';

/** What the giver wrote: how to get in, and when. */
export function PickupTexts({ pickup }: { pickup: Pickup }): ReactElement {
  const { t } = useTranslation();
  const { pickupInstructions, availability } = pickup;
  return (
    <>
      <View style={styles.part}>
        <View style={styles.heading}>
          <AppText size="small" tone="muted" style={common.fill}>
            {t('items.instructions')}
          </AppText>
          {pickupInstructions !== '' && (
            <CopyButton
              kind="plain"
              text={pickupInstructions}
              style={styles.copy}
            />
          )}
        </View>
        {pickupInstructions === '' ? (
          <AppText tone="muted">{t('items.noInstructions')}</AppText>
        ) : (
          <AppText size="row" selectable>
            {pickupInstructions}
          </AppText>
        )}
      </View>
      {availability !== '' && (
        <View style={styles.part}>
          <AppText size="small" tone="muted">
            {t('items.availability')}
          </AppText>
          <AppText size="row" selectable>
            {availability}
          </AppText>
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  part: { gap: SPACE.hair },
  heading: { flexDirection: 'row', alignItems: 'center', zIndex: 1 },
  // Its touch target overhangs the line of small print that it sits in.
  copy: {
    minHeight: SIZE.touch,
    marginVertical: -SPACE.gap,
    marginRight: -SPACE.gap,
  },
});
