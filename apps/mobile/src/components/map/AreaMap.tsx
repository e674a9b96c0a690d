import { useMemo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { PICTURE_HEIGHT } from '@item-sharing/shared/components/distance';
import { CORNER } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  bearingDegrees,
  distanceMetres,
  FUZZ_METRES,
  isNearby,
  pointAt,
  type GeoPoint,
  type Origin,
} from '@item-sharing/shared/rules';
import type { MapCamera } from '../../platform/map-messages';
import { MapSurface } from './MapSurface';

/** The smallest round view that holds both the item's circle and the other point. */
function viewHolding(area: GeoPoint, other: GeoPoint): MapCamera {
  const beyond = Math.max(0, distanceMetres(area, other) - FUZZ_METRES.max);
  return {
    centre: pointAt(area, beyond / 2, bearingDegrees(area, other)),
    radiusMetres: FUZZ_METRES.max + beyond / 2,
  };
}

interface Props {
  area: GeoPoint;
  origin: Origin | null;
}

/** A still map of the circle that hides an item, and of the viewer when they are near. */
export function AreaMap({ area, origin }: Props): ReactElement {
  const { t } = useTranslation();
  const viewer =
    origin && isNearby(distanceMetres(origin, area)) ? origin : null;
  const { lat, lng } = viewer ?? area;
  const camera = useMemo(
    () => viewHolding({ lat: area.lat, lng: area.lng }, { lat, lng }),
    [area.lat, area.lng, lat, lng],
  );
  return (
    <MapSurface
      label={t('map.area')}
      interactive={false}
      camera={camera}
      area={area}
      viewer={viewer}
      style={styles.map}
    />
  );
}

const styles = StyleSheet.create({
  map: { height: PICTURE_HEIGHT, borderRadius: CORNER.card },
});
