import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  ActivityIndicator,
  StyleSheet,
  View,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { ActionButton, Icon, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAppearance } from '@item-sharing/shared/contexts';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { MapFrame } from '../../platform/map-frame';
import type {
  MapCamera,
  MapFrameHandle,
  MapScene,
  MapViewport,
  MessageFromMap,
} from '../../platform/map-messages';

const LOAD_TIMEOUT_MS = 30_000;

interface Props extends MapScene {
  /** The map's spoken name. */
  label: string;
  /** The map moves each time that this is a new object, so keep it in state or memoise it. */
  camera: MapCamera;
  /** When false the map is a picture, and touches go to whatever scrolls behind it. */
  interactive?: boolean;
  style?: StyleProp<ViewStyle>;
  /** Called when the map comes to rest, and once at the start. */
  onViewChange?: (viewport: MapViewport) => void;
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
  interactive = true,
  style,
  onViewChange,
  onMarkerPress,
  onBackgroundPress,
  onPinMove,
  ...scene
}: Props): ReactElement {
  const { t } = useTranslation();
  const { scheme, language, colors } = useAppearance();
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
    }),
    [label, t],
  );
  const page = typeof phase === 'object' ? phase : null;
  const sceneText = JSON.stringify(scene);

  useEffect(() => {
    const setup = { scheme, language, interactive, texts };
    if (page) frame.current?.send({ type: 'setup', setup });
  }, [page, scheme, language, interactive, texts]);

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

  const receive = (message: MessageFromMap): void => {
    switch (message.type) {
      case 'ready':
        return setPhase({ ready: true });
      case 'viewChanged': {
        const { centre, zoom } = message.viewport;
        shown.current = { asked: camera, reached: { centre, zoom } };
        return onViewChange?.(message.viewport);
      }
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
    <View style={[styles.surface, ground, style]}>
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
