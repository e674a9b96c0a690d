import { useMemo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { CORNER } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useLocationState } from '@item-sharing/shared/contexts/LocationContext';
import { useDeviceFix } from '@item-sharing/shared/hooks/useDeviceFix';
import {
  bearingDegrees,
  distanceMetres,
  isNearby,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import { MapSurface } from '../../components/map/MapSurface';

const MARGIN_METRES = 60;

/** A still map of the meeting point, which closes in on it as the recipient does. */
export function PickupMap({ point }: { point: GeoPoint }): ReactElement {
  const { t } = useTranslation();
  const { fix } = useDeviceFix();
  // The dot follows every step, and the view only the steadied fix.
  const steadied = useLocationState(state => state.fix);
  const camera = useMemo(() => {
    const isInView = steadied && isNearby(distanceMetres(point, steadied));
    const from = isInView ? steadied : point;
    const half = distanceMetres(point, from) / 2;
    return {
      centre: pointAt(point, half, bearingDegrees(point, from)),
      radiusMetres: half * 1.2 + MARGIN_METRES,
    };
  }, [point, steadied]);

  return (
    <MapSurface
      label={t('pickup.point.map')}
      interactive={false}
      camera={camera}
      pin={point}
      viewer={fix}
      style={styles.map}
    />
  );
}

const styles = StyleSheet.create({
  map: { height: 240, borderRadius: CORNER.card },
});
