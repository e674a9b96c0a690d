import { faLocationCrosshairs } from '@fortawesome/free-solid-svg-icons/faLocationCrosshairs';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { IconButton } from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import type { FeedFilters } from '@item-sharing/shared/services';
import { MapSurface } from '../../../components/map/MapSurface';
import { useClearance } from '../../../hooks/useClearance';
import type { MapCamera, MapViewport } from '../../../platform/map-messages';
import { CategoryStrip } from '../CategoryChips';
import type { FeedViewProps } from '../useFeed';
import { closerViewOf } from './closer-view';
import { ClusterCard, type OpenCluster } from './ClusterCard';
import { MapCard } from './MapCard';
import { MapStatus } from './MapStatus';
import { useCamera } from './useCamera';
import { useClusters } from './useClusters';
import { useSectionOnMap } from './useSectionOnMap';

interface Tapped extends OpenCluster {
  choices: FeedFilters;
  target: MapCamera;
}

export function FeedMap(props: FeedViewProps): ReactElement {
  const { feed, browsing } = props;
  const { t } = useTranslation();
  const colors = usePalette();
  const { bottom } = useClearance();
  const section = useSectionOnMap(browsing, feed);
  const camera = useCamera(section);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const clusters = useClusters(section.filters, viewport);
  const [tapped, setTapped] = useState<Tapped | null>(null);
  const [cardHeight, setCardHeight] = useState(0);
  const { data: shown = [] } = clusters;

  // The card closes when the filters change, or the app moves the map elsewhere.
  const open =
    tapped?.choices === browsing.filters && tapped.target === camera.target
      ? tapped
      : null;
  const close = (): void => setTapped(null);
  const press = (id: string): void => {
    const cluster = shown.find(candidate => candidate.id === id);
    if (!cluster || !viewport) return;
    const closer = closerViewOf(cluster, viewport.zoom);
    if (closer) return camera.moveTo(closer);
    setTapped({
      cluster,
      filters: section.filters,
      choices: browsing.filters,
      target: camera.target,
    });
  };
  // A cluster's id changes with the zoom, and its point does not.
  const selected = shown.find(
    ({ lat, lng }) => lat === open?.cluster.lat && lng === open.cluster.lng,
  );

  return (
    <>
      <CategoryStrip browsing={browsing} style={styles.chips} />
      <View style={styles.fill}>
        <MapSurface
          label={t('map.items')}
          camera={camera.target}
          markers={shown.map(({ id, lat, lng, count, thumbnailUrl }) => ({
            id,
            lat,
            lng,
            count,
            thumbnailUrl,
            label: section.describe({ lat, lng }, count),
          }))}
          selectedId={selected?.id}
          area={open?.cluster}
          viewer={section.origin}
          limitMetres={section.limitMetres}
          coveredBelow={bottom + (open || shown.length === 0 ? cardHeight : 0)}
          onViewChange={setViewport}
          onTouch={camera.keepView}
          onMarkerPress={press}
          onBackgroundPress={close}
          style={styles.fill}
        />
        <View style={styles.tools}>
          {section.origin && (
            <MapCard>
              <IconButton
                icon={faLocationCrosshairs}
                tone="primary"
                label={t('map.recentre')}
                onPress={camera.reset}
              />
            </MapCard>
          )}
          {clusters.isFetching && !clusters.isFetchedAfterMount && (
            <ActivityIndicator
              color={colors.primary}
              aria-label={t('common.loading')}
            />
          )}
        </View>
        <View style={[styles.lane, { bottom }]}>
          <View
            aria-live="polite"
            // A screen that is hidden behind another has no size in a browser.
            onLayout={({ nativeEvent: { layout } }) =>
              layout.width > 0 && setCardHeight(layout.height)
            }
            style={styles.cards}
          >
            {open ? (
              <ClusterCard
                key={open.cluster.id}
                cluster={open.cluster}
                filters={open.filters}
                onClose={close}
              />
            ) : (
              <MapStatus
                {...props}
                clusters={clusters}
                onShow={camera.moveTo}
              />
            )}
          </View>
        </View>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  chips: { flexGrow: 0, marginBottom: SPACE.hair },
  tools: {
    position: 'absolute',
    top: 0,
    left: 0,
    minHeight: SIZE.touch,
    minWidth: SIZE.touch,
    justifyContent: 'center',
    flexDirection: 'row',
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  lane: {
    position: 'absolute',
    // Room for a marker and the credits. A small phone needs the rest for a list.
    top: 80,
    left: 0,
    right: 0,
    justifyContent: 'flex-end',
    pointerEvents: 'box-none',
  },
  cards: { flexShrink: 1, pointerEvents: 'box-none' },
});
