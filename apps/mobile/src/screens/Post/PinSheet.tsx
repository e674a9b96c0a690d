import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { CORNER } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { MapSurface } from '../../components/map/MapSurface';
import { Sheet } from '../../components/Sheet';
import type { MapCamera } from '../../platform/map-messages';

interface Props {
  pin: GeoPoint;
  firstView: MapCamera;
  onMove: (point: GeoPoint) => void;
  onClose: () => void;
}

/** The pin moves here and not in the form, where a thumb that scrolls could move it unnoticed. */
export function PinSheet({
  pin,
  firstView,
  onMove,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [camera] = useState(firstView);
  // Where there are no streets, the rings around it are all that there is to steer by.
  const origin = useOrigin();
  return (
    <Sheet title={t('posting.movePin')} onClose={onClose} still>
      <MapSurface
        label={t('map.pinMoving')}
        camera={camera}
        viewer={origin}
        pin={pin}
        onPinMove={onMove}
        style={styles.map}
      />
      <AppText size="small" tone="muted">
        {t('posting.movePinHint')}
      </AppText>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  map: { flex: 1, borderRadius: CORNER.card },
});
