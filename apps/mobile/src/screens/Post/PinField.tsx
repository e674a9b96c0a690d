import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faMapPin } from '@fortawesome/free-solid-svg-icons/faMapPin';
import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '@item-sharing/shared/components';
import { CORNER } from '@item-sharing/shared/constants';
import { MAP_ZOOM } from '@item-sharing/shared/constants/map.constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording, useIsCutOff } from '@item-sharing/shared/hooks';
import { FUZZ_METRES, type GeoPoint } from '@item-sharing/shared/rules';
import { SpotField, type Spot } from '../../components/location/SpotField';
import { MapSurface } from '../../components/map/MapSurface';
import { PinSheet } from './PinSheet';
import type { Pin } from './usePin';

interface Props {
  pin: Pin;
  error?: string;
  onChange: (spot: Spot) => void;
}

/** Where the item is. Without the map, the position and the place search still set it. */
export function PinField({ pin, error, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const isCutOff = useIsCutOff(null);
  const radius = useDistanceWording().length(FUZZ_METRES.max).text;
  const { spot, isConfirmed } = pin;
  return (
    <SpotField
      label={t('posting.location')}
      hint={t('posting.locationPrivate', { radius })}
      error={error && spot ? t('posting.pinUnconfirmed') : error}
      value={spot}
      onChange={onChange}
    >
      {spot && !isCutOff && (
        <PinMap
          lat={spot.lat}
          lng={spot.lng}
          onMove={point => onChange({ ...point, label: t('posting.pinMoved') })}
        />
      )}
      {spot && !isConfirmed && (
        <ActionButton
          icon={faCheck}
          label={t('posting.confirmPin')}
          onPress={() => onChange(spot)}
        />
      )}
    </SpotField>
  );
}

function PinMap({
  lat,
  lng,
  onMove,
}: GeoPoint & { onMove: (point: GeoPoint) => void }): ReactElement {
  const { t } = useTranslation();
  const [isMoving, setIsMoving] = useState(false);
  const camera = useMemo(
    () => ({ centre: { lat, lng }, zoom: MAP_ZOOM.street }),
    [lat, lng],
  );
  return (
    <>
      <MapSurface
        label={t('map.pin')}
        interactive={false}
        camera={camera}
        pin={camera.centre}
        style={styles.map}
      />
      <ActionButton
        kind="outlined"
        icon={faMapPin}
        label={t('posting.movePin')}
        onPress={() => setIsMoving(true)}
      />
      {isMoving && (
        <PinSheet
          pin={camera.centre}
          firstView={camera}
          onMove={onMove}
          onClose={() => setIsMoving(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  map: { height: 180, borderRadius: CORNER.card },
});
