import type OlMap from 'ol/Map';
import type { GeoPoint } from '@item-sharing/shared/rules/geo';
import { coordinateOf } from './geometry';

/** In pixels. Further past an edge, an element cannot be seen, so it must not take the focus. */
const OVERHANG = 20;

type Pixel = [x: number, y: number];
const NOWHERE: Pixel = [NaN, NaN];

/** Keeps an element off another point, by moving it outwards where the two would overlap. */
interface Avoidance {
  point: GeoPoint;
  pixels: number;
}

interface Anchor {
  point: GeoPoint;
  avoid?: Avoidance | null;
}

/** Holds elements at points of the map. Unlike an OpenLayers overlay, they follow it across 180°. */
export class Anchors {
  private readonly anchors = new Map<HTMLElement, Anchor>();

  constructor(private readonly map: OlMap) {
    map.on('postrender', () =>
      this.anchors.forEach((anchor, element) => this.place(element, anchor)),
    );
  }

  /** Without a point, the element leaves the map. */
  set(
    element: HTMLElement,
    point?: GeoPoint | null,
    avoid?: Avoidance | null,
  ): void {
    if (!point) {
      this.anchors.delete(element);
      element.remove();
      return;
    }
    if (!element.isConnected) {
      element.classList.add('anchored');
      this.map.getOverlayContainer()?.append(element);
    }
    this.anchors.set(element, { point, avoid });
    this.place(element, { point, avoid });
  }

  private place(element: HTMLElement, anchor: Anchor): void {
    const [x, y] = this.positionOf(anchor);
    const [width = 0, height = 0] = this.map.getSize() ?? [];
    const isWithin = (at: number, side: number): boolean =>
      at > -OVERHANG && at < side + OVERHANG;
    element.hidden = !isWithin(x, width) || !isWithin(y, height);
    element.style.left = `${Math.round(x)}px`;
    element.style.top = `${Math.round(y)}px`;
  }

  private positionOf({ point, avoid }: Anchor): Pixel {
    const [x, y] = this.pixelOf(point);
    if (!avoid) return [x, y];
    const [fromX, fromY] = this.pixelOf(avoid.point);
    if (Math.hypot(x - fromX, y - fromY) >= avoid.pixels) return [x, y];
    const angle = Math.atan2(y - fromY, x - fromX);
    return [
      fromX + avoid.pixels * Math.cos(angle),
      fromY + avoid.pixels * Math.sin(angle),
    ];
  }

  pixelOf(point: GeoPoint): Pixel {
    const coordinate = coordinateOf(point, this.map.getView().getCenter());
    // There is no pixel until the map has been drawn once.
    return (
      (this.map.getPixelFromCoordinate(coordinate) as Pixel | null) ?? NOWHERE
    );
  }
}
