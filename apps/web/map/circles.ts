import { asArray } from 'ol/color';
import Feature from 'ol/Feature';
import type Geometry from 'ol/geom/Geometry';
import LineString from 'ol/geom/LineString';
import VectorLayer from 'ol/layer/Vector';
import type OlMap from 'ol/Map';
import VectorSource from 'ol/source/Vector';
import Fill from 'ol/style/Fill';
import Stroke from 'ol/style/Stroke';
import Style, { type Options } from 'ol/style/Style';
import type {
  MapRing,
  MapScene,
  MapSetup,
} from '@item-sharing/mobile/src/platform/map-messages';
import { PALETTES } from '@item-sharing/shared/constants/theme.constants';
import {
  FUZZ_METRES,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules/geo';
import type { Anchors } from './anchors';
import { createElement } from './elements';
import { circleAround, coordinateOf } from './geometry';

const SPOKE_BEARINGS = [0, 90, 180, 270];
const LINE_OPACITY = { light: 0.32, dark: 0.5 };

const faded = (colour: string, opacity: number): number[] => [
  ...asArray(colour).slice(0, 3),
  opacity,
];
const tint = (colour: string, opacity: number): Fill =>
  new Fill({ color: faded(colour, opacity) });

/** What shows distance: the viewer and their accuracy, the rings around them, an item's circle. */
export class Circles {
  private readonly source = new VectorSource();
  private readonly viewerDot = createElement('div', 'viewer');

  constructor(
    map: OlMap,
    private readonly anchors: Anchors,
  ) {
    this.viewerDot.setAttribute('role', 'img');
    map.addLayer(
      new VectorLayer({
        source: this.source,
        // A canvas of its own lies over the tiles' labels.
        className: 'circles',
        updateWhileAnimating: true,
        updateWhileInteracting: true,
      }),
    );
  }

  show(
    { viewer, limit, rings = [], area }: MapScene,
    { scheme, texts }: MapSetup,
  ): void {
    const { primary, secondary } = PALETTES[scheme];
    this.source.clear();
    if (viewer) {
      this.drawRings(viewer, rings, primary, LINE_OPACITY[scheme]);
      this.draw(circleAround(viewer, viewer.accuracy), {
        fill: tint(primary, 0.14),
      });
    }
    if (viewer && limit) {
      this.draw(circleAround(viewer, limit.metres), {
        stroke: new Stroke({ color: primary, width: 1.5, lineDash: [6, 6] }),
      });
    }
    if (area) {
      this.draw(circleAround(area, FUZZ_METRES.max), {
        fill: tint(secondary, 0.15),
        stroke: new Stroke({ color: secondary, width: 2 }),
      });
    }

    this.viewerDot.classList.toggle('live', viewer?.source === 'device');
    this.viewerDot.setAttribute('aria-label', viewer?.name ?? texts.viewer);
    this.anchors.set(this.viewerDot, viewer);
  }

  /** The shades add up, so the ground deepens towards the viewer. Spokes mark north, east, south and west. */
  private drawRings(
    centre: GeoPoint,
    rings: MapRing[],
    colour: string,
    opacity: number,
  ): void {
    for (const { metres, isShaded } of rings) {
      this.draw(circleAround(centre, metres), {
        fill: isShaded ? tint(colour, 0.035) : undefined,
        stroke: new Stroke({ color: faded(colour, opacity), width: 1 }),
      });
    }
    const middle = coordinateOf(centre);
    for (const bearing of rings.length > 0 ? SPOKE_BEARINGS : []) {
      const crossings = rings.map(({ metres }) =>
        coordinateOf(pointAt(centre, metres, bearing), middle),
      );
      this.draw(new LineString([middle, ...crossings]), {
        stroke: new Stroke({ color: faded(colour, opacity / 2), width: 1 }),
      });
    }
  }

  private draw(geometry: Geometry, style: Options): void {
    const feature = new Feature(geometry);
    feature.setStyle(new Style(style));
    this.source.addFeature(feature);
  }
}
