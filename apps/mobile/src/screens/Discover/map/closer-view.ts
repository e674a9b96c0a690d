import { MAP_ZOOM } from '@item-sharing/shared/constants/map.constants';
import { lngPerPixelAt, toRadians } from '@item-sharing/shared/rules';
import type { Cluster } from '@item-sharing/shared/schemas';
import type { MapCamera } from '../../../platform/map-messages';

/** Fitting a cluster that is wider than this could zoom a small map out. */
const WIDE_PIXELS = 96;

/** A view in which the cluster comes apart. Null when no zoom can split it. */
export function closerViewOf(cluster: Cluster, zoom: number): MapCamera | null {
  const { lat, lng } = cluster;
  const [west, south, east, north] = cluster.bounds;
  const degrees = Math.max(
    east - west,
    (north - south) / Math.cos(toRadians(lat)),
  );
  if (degrees === 0 || zoom >= MAP_ZOOM.most) return null;
  return degrees / lngPerPixelAt(zoom) > WIDE_PIXELS
    ? { centre: { lat, lng }, zoom: Math.min(zoom + 1, MAP_ZOOM.most) }
    : { bounds: { west, south, east, north } };
}
