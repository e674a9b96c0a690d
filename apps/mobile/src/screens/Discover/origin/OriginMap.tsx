import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { CORNER } from '@item-sharing/shared/constants';
import { WORLD_CAMERA } from '@item-sharing/shared/constants/map.constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { isRough, pinAccuracy } from '@item-sharing/shared/rules';
import type { FoundPlace } from '@item-sharing/shared/services';
import { MapSurface } from '../../../components/map/MapSurface';
import type { MapCamera } from '../../../platform/map-messages';

const FIRST_ZOOM = 14;

/** The pin is the origin, and each move of it applies at once. */
export function OriginMap({
  onPick,
}: {
  onPick: (place: FoundPlace) => void;
}): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const origin = useOrigin();
  const pin = origin && { lat: origin.lat, lng: origin.lng };
  const [camera] = useState(
    () =>
      (pin
        ? { centre: pin, zoom: FIRST_ZOOM }
        : WORLD_CAMERA) satisfies MapCamera,
  );
  const zoom = useRef(camera.zoom);
  const isPicked = origin?.source === 'place' && origin.name === null;

  return (
    <>
      <MapSurface
        label={t('location.map.open')}
        camera={camera}
        pin={pin}
        onViewChange={viewport => (zoom.current = viewport.zoom)}
        onPinMove={point =>
          onPick({
            ...point,
            name: null,
            detail: '',
            accuracy: pinAccuracy(point, zoom.current),
          })
        }
        style={styles.map}
      />
      <AppText role="status" size="small" tone="muted" style={styles.note}>
        {isPicked
          ? t(`location.map.${isRough(origin) ? 'rough' : 'placed'}`, {
              length: wording.length(origin.accuracy).text,
            })
          : t('location.map.hint')}
      </AppText>
    </>
  );
}

const styles = StyleSheet.create({
  map: { flex: 1, borderRadius: CORNER.card },
  // Room for two lines, so that the map does not shift under the finger as the note changes.
  note: { minHeight: 36 },
});
