import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { CORNER } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import {
  guidanceLine,
  useGuidance,
} from '@item-sharing/shared/hooks/useGuidance';
import type { Pickup } from '@item-sharing/shared/schemas';
import { DirectionArrow } from './DirectionArrow';

interface Props {
  pickup: Pickup;
  onOpen: () => void;
}

export function PickupRow({ pickup, onOpen }: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const guidance = useGuidance(pickup);
  const area = t('distance.near', { area: pickup.areaLabel });
  const way = guidance ? guidanceLine(guidance) : { text: area, spoken: area };
  const giver = [nameOf(pickup.owner), pickup.availability]
    .filter(Boolean)
    .join(' · ');

  return (
    <Tappable
      aria-label={[t('pickup.title'), pickup.title, way.spoken, giver].join(
        ', ',
      )}
      onPress={onOpen}
      style={common.row}
    >
      <Thumbnail item={pickup} style={styles.thumbnail} />
      <View aria-hidden style={common.fill}>
        <AppText strong numberOfLines={1}>
          {pickup.title}
        </AppText>
        <AppText size="small" strong tone={guidance?.tone ?? 'muted'}>
          {way.text}
        </AppText>
        <AppText size="small" tone="muted" numberOfLines={1}>
          {giver}
        </AppText>
      </View>
      <DirectionArrow approach={guidance?.approach} size={32} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  thumbnail: { width: 52, height: 52, borderRadius: CORNER.card },
});
