import type { Coordinate } from 'ol/coordinate';
import {
  boundingExtent,
  buffer,
  getCenter,
  getWidth,
  type Extent,
} from 'ol/extent';
import type OlMap from 'ol/Map';
import { clamp } from 'ol/math';
import type { AnimationOptions } from 'ol/View';
import type {
  MapCamera,
  MapViewport,
} from '@item-sharing/mobile/src/platform/map-messages';
import {
  MAP_MARGIN,
  MAP_ZOOM,
  roomToFit,
} from '@item-sharing/shared/constants/map.constants';
import type { GeoPoint } from '@item-sharing/shared/rules/geo';
import { circleAround, coordinateOf, pointOf, WORLD_WIDTH } from './geometry';

const MOVE_MS = 300;
/** In pixels: room for the scale and the credits. */
const FOOTER = 24;

function extentOf(
  camera: Extract<MapCamera, { bounds: unknown } | { radiusMetres: unknown }>,
): Extent {
  if ('radiusMetres' in camera)
    return circleAround(camera.centre, camera.radiusMetres).getExtent();
  const { west, south, east, north } = camera.bounds;
  const degrees = east - west + (east < west ? 360 : 0);
  const [x = 0, y = 0] = coordinateOf({ lat: south, lng: west });
  const [, top = 0] = coordinateOf({ lat: north, lng: west });
  return boundingExtent([
    [x, y],
    [x + (degrees / 360) * WORLD_WIDTH, top],
  ]);
}

/** A view that shows nothing yet goes straight to the end. */
export function animateTo(map: OlMap, to: AnimationOptions): void {
  const isStill = matchMedia('(prefers-reduced-motion: reduce)').matches;
  map.getView().cancelAnimations();
  map.getView().animate({ ...to, duration: isStill ? 0 : MOVE_MS });
}

/** Centres the target in the part of the map that the app leaves uncovered. */
export function moveCamera(
  map: OlMap,
  camera: MapCamera,
  coveredBelow: number,
): void {
  const view = map.getView();
  const [width = 0, height = 0] = map.getSize() ?? [];
  let target;
  let resolution;
  if ('bounds' in camera || 'radiusMetres' in camera) {
    const extent = extentOf(camera);
    const room = [width, height - coveredBelow].map(roomToFit);
    target = pointOf(getCenter(extent));
    resolution = view.getResolutionForExtent(extent, room);
  } else {
    target = camera.centre;
    resolution = view.getResolutionForZoom(
      camera.zoom ?? view.getZoom() ?? MAP_ZOOM.street,
    );
  }
  resolution = Math.max(resolution, view.getMinResolution());

  const [x = 0, y = 0] = coordinateOf(target, view.getCenter());
  const center = [x, y - (coveredBelow / 2) * resolution];
  animateTo(map, { center, resolution });
}

/** Pans no further than it takes to bring the point clear of the edges and of what covers the map. */
export function reveal(map: OlMap, point: GeoPoint, coveredBelow = 0): void {
  const view = map.getView();
  const resolution = view.getResolution();
  const [x = 0, y = 0] = view.getCenter() ?? [];
  if (!resolution) return;
  const [left = 0, bottom = 0, right = 0, top = 0] = buffer(
    view.calculateExtent(),
    -MAP_MARGIN * resolution,
  );
  const floor = Math.min(top, bottom + (coveredBelow + FOOTER) * resolution);
  const [pointX = 0, pointY = 0] = coordinateOf(point, [x, y]);
  const east = pointX - clamp(pointX, left, right);
  const north = pointY - clamp(pointY, floor, top);
  if (east || north) animateTo(map, { center: [x + east, y + north] });
}

/** The middle of the part of the map that the app leaves uncovered. */
export function visibleCentre(map: OlMap, coveredBelow: number): Coordinate {
  const view = map.getView();
  const [x = 0, y = 0] = view.getCenter() ?? [];
  return [x, y + (coveredBelow / 2) * (view.getResolution() ?? 0)];
}

export function viewportOf(map: OlMap, coveredBelow: number): MapViewport {
  const view = map.getView();
  const extent = view.calculateExtent();
  const southWest = pointOf(extent.slice(0, 2));
  const northEast = pointOf(extent.slice(2));
  const isAllRound = getWidth(extent) > 0.999 * WORLD_WIDTH;
  return {
    bounds: {
      west: isAllRound ? -180 : southWest.lng,
      south: southWest.lat,
      east: isAllRound ? 180 : northEast.lng,
      north: northEast.lat,
    },
    centre: pointOf(visibleCentre(map, coveredBelow)),
    // Resolutions round, and the deepest zoom must come out whole.
    zoom: Number(view.getZoom()?.toFixed(6)),
  };
}
