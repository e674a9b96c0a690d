import {
  closestSquaredDistanceXY,
  containsExtent,
  intersects,
  type Extent,
} from 'ol/extent';
import type OlMap from 'ol/Map';
import { toDegrees } from 'ol/math';
import type { MapRing } from '@item-sharing/mobile/src/platform/map-messages';
import {
  bearingDegrees,
  FUZZ_METRES,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules/geo';
import type { Anchors } from './anchors';
import { boxesOverMap, createElement, createIcon } from './elements';
import { pointOf } from './geometry';

/** In pixels. The label of a smaller ring would lie under the viewer and the markers. */
const LEAST_LABELLED_RADIUS = 36;
/** North first, then ever further round on either side. */
const TURNS = [0, ...[1, 2, 3, 4, 5, 6, 7, 8].flatMap(turn => [turn, -turn])];
const TURN_DEGREES = 22.5;
const TURN_PIXELS = 40;

function labelOf({ label, travel }: MapRing, isLimit: boolean): HTMLElement {
  const element = createElement('div', 'ring-label');
  element.classList.toggle('limit', isLimit);
  element.append(Object.assign(createElement('b', ''), { textContent: label }));
  if (travel) {
    const icon = createIcon(travel.icon.viewBox, travel.icon.path);
    icon.setAttribute('role', 'img');
    icon.setAttribute('aria-label', travel.mode);
    element.append(icon, travel.text);
  }
  return element;
}

interface LabelledRings {
  centre: GeoPoint;
  limit?: MapRing | null;
  rings: MapRing[];
  /** The centre of an item's circle. */
  area?: GeoPoint | null;
  coveredBelow: number;
}

/** Puts each ring's label on a part of the ring that is in view, and clear of markers, controls and the item's circle. */
export class RingLabels {
  private labels: HTMLElement[] = [];
  private shown: LabelledRings | null = null;
  private isStale = false;

  constructor(
    private readonly map: OlMap,
    private readonly anchors: Anchors,
    private readonly onPlaced: () => void,
  ) {
    map.on('moveend', () => this.show(this.shown));
    // Only a map that is drawn and at rest tells where everything else lies.
    map.on('postrender', ({ frameState }) => {
      const view = map.getView();
      const isMoving = view.getAnimating() || view.getInteracting();
      if (this.isStale && frameState && !isMoving) this.placeAll();
    });
  }

  show(rings: LabelledRings | null): void {
    this.shown = rings;
    this.isStale = true;
    this.map.render();
  }

  private placeAll(): void {
    this.isStale = false;
    for (const label of this.labels.splice(0)) this.anchors.set(label, null);
    if (this.shown) {
      const { centre, limit, rings, area, coveredBelow } = this.shown;
      const room = [0, 0, innerWidth, innerHeight - coveredBelow];
      const taken = boxesOverMap();
      for (const ring of limit ? [limit, ...rings] : rings) {
        const label = labelOf(ring, ring === limit);
        // It must be on the map to have a size.
        this.anchors.set(label, pointOf(this.map.getView().getCenter() ?? []));
        const { offsetWidth: width, offsetHeight: height } = label;
        const spots = this.pointsOn(centre, ring.metres)
          .map(point => {
            const [x, y] = this.anchors.pixelOf(point);
            const [left, top] = [x - width / 2, y - height / 2];
            return { point, box: [left, top, left + width, top + height] };
          })
          .filter(({ box }) => containsExtent(room, box))
          .filter(({ box }) => !area || !this.coversCircle(box, area));
        const spot = spots.find(
          ({ box }) => !taken.some(at => intersects(at, box)),
        );
        this.anchors.set(label, spot?.point);
        if (!spot) continue;
        taken.push(spot.box);
        this.labels.push(label);
      }
    }
    this.onPlaced();
  }

  private radiusInPixels(centre: GeoPoint, metres: number): number {
    const [, y] = this.anchors.pixelOf(centre);
    const [, top] = this.anchors.pixelOf(pointAt(centre, metres, 0));
    return y - top;
  }

  /** A circle that is wider than the map leaves no other room, and a label hides little of it. */
  private coversCircle(box: Extent, area: GeoPoint): boolean {
    const radius = this.radiusInPixels(area, FUZZ_METRES.max);
    return (
      2 * radius < innerWidth &&
      closestSquaredDistanceXY(box, ...this.anchors.pixelOf(area)) < radius ** 2
    );
  }

  /** The best first. The last ones are near the middle of the view, for a ring of which little shows. */
  private pointsOn(centre: GeoPoint, metres: number): GeoPoint[] {
    const radius = this.radiusInPixels(centre, metres);
    if (!(radius >= LEAST_LABELLED_RADIUS)) return [];
    const middle = pointOf(this.map.getView().getCenter() ?? []);
    const inView = bearingDegrees(centre, middle);
    return [
      ...TURNS.map(turn => turn * TURN_DEGREES),
      ...TURNS.map(turn => inView + toDegrees((turn * TURN_PIXELS) / radius)),
    ].map(bearing => pointAt(centre, metres, bearing));
  }
}
