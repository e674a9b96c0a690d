import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FrostedCard, IconText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import type { Pickup } from '@item-sharing/shared/schemas';
import { coordinatesOf } from '../../platform/maps-links';
import { RemainingWay } from './RemainingWay';
import { MapsButton } from './MapsButton';
import { PickupTexts } from './PickupTexts';
import { PositionNote } from './PositionNote';

/** All that the recipient needs on the way: the rest of the distance first, then what the giver wrote. */
export function PickupCard({ pickup }: { pickup: Pickup }): ReactElement {
  const { t } = useTranslation();
  const rule = { borderColor: usePalette().divider };
  return (
    <FrostedCard role="group" aria-label={t('pickup.title')}>
      <RemainingWay pickup={pickup} />
      <PositionNote />
      <MapsButton pickup={pickup} />
      <PickupTexts pickup={pickup} />
      <View style={[styles.smallPrint, rule]}>
        {pickup.meetingPoint && (
          <IconText
            icon={faLocationDot}
            selectable
            text={coordinatesOf(pickup.meetingPoint).replace(',', ', ')}
          />
        )}
        <IconText icon={faLock} text={t('pickup.private')} />
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  smallPrint: {
    gap: SPACE.hair,
    paddingTop: SPACE.gap,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
});
