import { getCenter, getSize } from 'ol/extent';
import Feature from 'ol/Feature';
import Point from 'ol/geom/Point';
import VectorLayer from 'ol/layer/Vector';
import type OlMap from 'ol/Map';
import VectorSource from 'ol/source/Vector';
import Fill from 'ol/style/Fill';
import RegularShape from 'ol/style/RegularShape';
import Style from 'ol/style/Style';
import { boxesOverMap } from './elements';

const SIDE_PIXELS = 20;

/** Invisible boxes under the markers, labels and controls, so that OpenLayers leaves out the place names that those would cover. */
export class Obstacles {
  private readonly source = new VectorSource();

  constructor(private readonly map: OlMap) {
    map.addLayer(new VectorLayer({ source: this.source, declutter: true }));
  }

  update(): void {
    this.source.clear();
    for (const cover of boxesOverMap()) {
      const box = new Feature(
        new Point(this.map.getCoordinateFromPixel(getCenter(cover))),
      );
      const image = new RegularShape({
        points: 4,
        radius: SIDE_PIXELS / 2,
        // Names bring a margin of their own.
        scale: getSize(cover).map(side => Math.max(1, side - 16) / SIDE_PIXELS),
        fill: new Fill({ color: 'transparent' }),
        declutterMode: 'obstacle',
      });
      box.setStyle(new Style({ image }));
      this.source.addFeature(box);
    }
  }
}
