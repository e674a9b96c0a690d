import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import {
  useEffect,
  useEffectEvent,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import {
  ActivityIndicator,
  StyleSheet,
  View,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { ActionButton, Icon, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAppearance, useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { MapFrame } from '../../platform/map-frame';
import type {
  MapCamera,
  MapFrameHandle,
  MapScene,
  MapViewport,
  MessageFromMap,
} from '../../platform/map-messages';
import { expectedViewport, isSameView } from './expected-viewport';
import { useRings } from './useRings';

const LOAD_TIMEOUT_MS = 30_000;

interface Props extends Omit<MapScene, 'limit' | 'rings'> {
  /** The map's spoken name. */
  label: string;
  /** The map moves each time that this is a new object, so keep it in state or memoise it. */
  camera: MapCamera;
  /** How far from the viewer a search reaches. */
  limitMetres?: number | null;
  /** When false the map is a picture, and touches go to whatever scrolls behind it. */
  interactive?: boolean;
  style?: StyleProp<ViewStyle>;
  /** Called when the map comes to rest, and before it loads if the view can be foreseen. */
  onViewChange?: (viewport: MapViewport) => void;
  onTouch?: () => void;
  onMarkerPress?: (id: string) => void;
  onBackgroundPress?: (point: GeoPoint) => void;
  /** With this set, a tap on the map places the pin too. */
  onPinMove?: (point: GeoPoint) => void;
}

/** A new object at each start of the page, which then has to be told everything again. */
type Phase = 'loading' | 'failed' | { ready: true };

export function MapSurface({
  label,
  camera,
  limitMetres,
  interactive = true,
  style,
  onViewChange,
  onTouch,
  onMarkerPress,
  onBackgroundPress,
  onPinMove,
  ...scene
}: Props): ReactElement {
  const { t } = useTranslation();
  const { scheme, language, colors } = useAppearance();
  const { unit } = useDistanceWording();
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const rings = useRings(scene.viewer, limitMetres, viewport);
  const surface = useRef<View>(null);
  const frame = useRef<MapFrameHandle>(null);
  const [phase, setPhase] = useState<Phase>('loading');
  // After a retry the map opens where the user had moved it.
  const shown = useRef<{ asked: MapCamera; reached: MapCamera }>(null);

  const texts = useMemo(
    () => ({
      map: label,
      zoomIn: t('mapSurface.zoomIn'),
      zoomOut: t('mapSurface.zoomOut'),
      viewer: t('mapSurface.viewer'),
      pin: t('mapSurface.pin'),
      pinHint: t('mapSurface.pinHint'),
      noStreets: t('mapSurface.noStreets'),
      compass: t('mapSurface.compass'),
      north: t('distance.northMark'),
    }),
    [label, t],
  );
  const page = typeof phase === 'object' ? phase : null;
  const sceneText = JSON.stringify({ ...scene, ...rings });

  useEffect(() => {
    const setup = { scheme, language, unit, interactive, texts };
    if (page) frame.current?.send({ type: 'setup', setup });
  }, [page, scheme, language, unit, interactive, texts]);

  useEffect(() => {
    if (page)
      frame.current?.send({
        type: 'scene',
        scene: JSON.parse(sceneText) as MapScene,
      });
  }, [page, sceneText]);

  useEffect(() => {
    const last = shown.current;
    if (page)
      frame.current?.send({
        type: 'camera',
        camera: last?.asked === camera ? last.reached : camera,
      });
  }, [page, camera]);

  useEffect(() => {
    if (phase !== 'loading') return;
    const timer = setTimeout(() => setPhase('failed'), LOAD_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [phase]);

  const showViewport = (next: MapViewport): void => {
    if (viewport && isSameView(viewport, next)) return;
    setViewport(next);
    onViewChange?.(next);
  };
  const foreseeViewport = useEffectEvent((width: number, height: number) => {
    const expected =
      !viewport &&
      expectedViewport(camera, { width, height }, scene.coveredBelow ?? 0);
    if (expected) showViewport(expected);
  });
  // `onLayout` would come only after the page has begun to load, which keeps a browser busy.
  useLayoutEffect(() => {
    surface.current?.measure((_x, _y, width, height) =>
      foreseeViewport(width, height),
    );
  }, []);

  const receive = (message: MessageFromMap): void => {
    switch (message.type) {
      case 'ready':
        return setPhase({ ready: true });
      case 'failed':
        return setPhase('failed');
      case 'viewChanged': {
        const { centre, zoom } = message.viewport;
        shown.current = { asked: camera, reached: { centre, zoom } };
        return showViewport(message.viewport);
      }
      case 'touched':
        return onTouch?.();
      case 'markerPressed':
        return onMarkerPress?.(message.id);
      case 'backgroundPressed':
        onPinMove?.(message.point);
        return onBackgroundPress?.(message.point);
      case 'pinMoved':
        return onPinMove?.(message.point);
    }
  };

  const ground = { backgroundColor: colors.surface };
  return (
    <View ref={surface} style={[styles.surface, ground, style]}>
      {phase !== 'failed' && (
        <MapFrame
          ref={frame}
          label={label}
          interactive={interactive}
          onMessage={receive}
          onFailure={() => setPhase('failed')}
        />
      )}
      {phase === 'loading' && (
        <View style={[styles.cover, ground]}>
          <ActivityIndicator
            color={colors.primary}
            aria-label={t('common.loading')}
          />
        </View>
      )}
      {phase === 'failed' && (
        <View style={styles.cover}>
          <Icon icon={faTriangleExclamation} size={24} tone="inputBorder" />
          <AppText centred role="alert">
            {t('mapSurface.failed')}
          </AppText>
          <ActionButton
            label={t('common.retry')}
            onPress={() => setPhase('loading')}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  surface: { overflow: 'hidden' },
  cover: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    padding: SPACE.gap,
  },
});
