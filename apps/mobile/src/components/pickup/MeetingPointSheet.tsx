import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  common,
  IconText,
} from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { MAP_ZOOM } from '@item-sharing/shared/constants/map.constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  useDistanceWording,
  useToasts,
  useWording,
} from '@item-sharing/shared/hooks';
import { useLocating } from '@item-sharing/shared/hooks/useLocating';
import { useDeviceFix } from '@item-sharing/shared/hooks/useDeviceFix';
import {
  distanceMetres,
  FUZZ_METRES,
  isNearby,
  isPrecise,
  publicPointOf,
  type Fix,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { Item, Person } from '@item-sharing/shared/schemas';
import type { MapCamera } from '../../platform/map-messages';
import { ProblemNote } from '../location/ProblemNote';
import { MapSurface } from '../map/MapSurface';
import { Sheet } from '../Sheet';
import { useMeetingPointChange } from './useMeetingPointChange';

/** Close enough to tell one door from the next. */
const DOOR_ZOOM = MAP_ZOOM.street + 1;

interface Props {
  item: Item;
  recipient: Person;
  onClose: () => void;
}

/** It opens on the item's public circle with no pin: the giver places one, and then taps Send. */
export function MeetingPointSheet({
  item,
  recipient,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf, failure } = useWording();
  const toasts = useToasts();
  const device = useDeviceFix();
  const name = nameOf(recipient);
  const area = publicPointOf(item);

  const [pin, setPin] = useState<GeoPoint | Fix | null>(
    item.meetingPoint ?? null,
  );
  const [camera, setCamera] = useState<MapCamera>(
    pin
      ? { centre: pin, zoom: DOOR_ZOOM }
      : { centre: area, radiusMetres: FUZZ_METRES.max },
  );
  const zoom = useRef(0);
  const hint = usePinHint(pin, area);

  const locating = useLocating(steadied => {
    const fix = (device.isLive && device.fix) || steadied;
    setPin(fix);
    setCamera({ centre: fix, zoom: DOOR_ZOOM });
  });
  const movePin = (point: GeoPoint): void => {
    locating.cancel();
    setPin(point);
    if (zoom.current < DOOR_ZOOM) setCamera({ centre: point, zoom: DOOR_ZOOM });
  };

  const change = useMeetingPointChange(item.id, recipient.id);
  // The sheet can be closed while the call is under way. A toast then tells of a failure.
  const isOpen = useRef(false);
  useEffect(() => {
    isOpen.current = true;
    return () => void (isOpen.current = false);
  }, []);
  const save = (point: GeoPoint | null): void =>
    void change.mutateAsync(point, { onSuccess: onClose }).then(
      () =>
        toasts.success(
          t(`pickup.point.${point ? 'sent' : 'removed'}`, { name }),
        ),
      (error: unknown) => isOpen.current || toasts.failure(error),
    );
  const isRemoving = change.isPending && change.variables === null;

  return (
    <Sheet
      title={t('pickup.point.name')}
      closeLabel={t(change.isPending ? 'common.close' : 'common.cancel')}
      onClose={onClose}
      still
    >
      <View style={styles.content}>
        <IconText icon={faLock} text={t('pickup.point.audience', { name })} />
        <MapSurface
          label={t('pickup.point.map')}
          camera={camera}
          area={pin ? null : area}
          viewer={device.isLive ? device.fix : null}
          pin={pin && { lat: pin.lat, lng: pin.lng }}
          onPinMove={movePin}
          onViewChange={viewport => (zoom.current = viewport.zoom)}
          style={styles.map}
        />
        {change.error ? (
          <AppText role="alert" size="small" tone="error" style={styles.hint}>
            {failure(change.error)}
          </AppText>
        ) : (
          <AppText role="status" size="small" style={styles.hint}>
            {hint}
          </AppText>
        )}
        <ProblemNote problem={locating.problem} texts="pickup" />
        <ActionButton
          kind="outlined"
          icon={faLocationArrow}
          label={t('location.usePosition')}
          busy={locating.isBusy}
          onPress={locating.start}
        />
        <View style={common.sideBySide}>
          {item.meetingPoint && (
            <ActionButton
              kind="danger"
              label={t('pickup.point.remove')}
              busy={isRemoving}
              disabled={change.isPending && !isRemoving}
              onPress={() => save(null)}
              style={common.fill}
            />
          )}
          <ActionButton
            label={t('pickup.point.send')}
            busy={change.isPending && !isRemoving}
            disabled={!pin || isRemoving}
            onPress={() => save(pin)}
            style={common.fill}
          />
        </View>
      </View>
    </Sheet>
  );
}

/** What to do next, or why the pin may not be where the giver thinks. */
function usePinHint(pin: GeoPoint | Fix | null, area: GeoPoint): string {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  if (!pin) return t('pickup.point.hints.place');
  const metres = distanceMetres(pin, area);
  if (!isNearby(metres))
    return t('pickup.point.hints.far', { length: wording.length(metres).text });
  return 'accuracy' in pin && !isPrecise(pin)
    ? t('pickup.point.hints.loose', { length: wording.accuracy(pin.accuracy) })
    : t('pickup.point.hints.adjust');
}

const styles = StyleSheet.create({
  content: { flex: 1, gap: SPACE.tight },
  map: { flex: 1, borderRadius: CORNER.card },
  // Room for two lines, so that the map does not shift under the finger as the hint changes.
  hint: { minHeight: 36 },
});
