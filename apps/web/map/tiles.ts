import MVT from 'ol/format/MVT';
import VectorTileLayer from 'ol/layer/VectorTile';
import type OlMap from 'ol/Map';
import type RenderFeature from 'ol/render/Feature';
import VectorTileSource from 'ol/source/VectorTile';
import TileState from 'ol/TileState';
import type VectorTile from 'ol/VectorTile';
import { tellApp } from './bridge';

/** Packs hold no deeper tiles, so the page enlarges these. */
const DEEPEST_TILE = 15;
/** The nearest zoom, so that a tile is never drawn much enlarged. */
const NEAREST = 0;
const RETRY_MS = 5_000;

export interface TilesInView {
  credits: string[];
  /** The map is zoomed in, and no street pack covers any of the view. */
  lacksStreets: boolean;
  /** No tile in view has a road, at whatever zoom. */
  hasNoRoads: boolean;
}

interface TileInfo {
  credit: string;
  lacksStreets: boolean;
  hasRoads: boolean;
}

function keyOf([z = 0, x = 0, y = 0]: number[]): string {
  const across = 2 ** z;
  return `${z}/${((x % across) + across) % across}/${y}`;
}

export function addTiles(
  map: OlMap,
  onChange: (inView: TilesInView) => void,
): VectorTileLayer {
  const tiles = new VectorTileSource({
    url: '/tiles/{z}/{x}/{y}.mvt',
    format: new MVT(),
    maxZoom: DEEPEST_TILE,
    zDirection: NEAREST,
  });
  const layer = new VectorTileLayer({ source: tiles, declutter: true });
  map.addLayer(layer);

  // The server describes each tile in a layer of the tile's own.
  const sources = new Map<string, TileInfo>();
  tiles.on('tileloadend', ({ tile }) => {
    const features = (tile as VectorTile<RenderFeature>).getFeatures();
    const firstOf = (name: string): RenderFeature | undefined =>
      features?.find(feature => feature.get('layer') === name);
    const source = firstOf('source')?.getProperties() as TileInfo | undefined;
    const hasRoads = firstOf('roads') !== undefined;
    if (source) sources.set(keyOf(tile.tileCoord), { ...source, hasRoads });
    map.render();
  });

  // Counts loaded tiles too, so a map that has shown one never fails as a whole.
  let notFailed = 0;
  tiles.on('tileloadstart', () => notFailed++);
  tiles.on('tileloaderror', ({ tile }) => {
    if (--notFailed === 0) tellApp({ type: 'failed' });
    setTimeout(() => {
      if (tile.getState() !== TileState.ERROR) return;
      tile.setState(TileState.IDLE);
      tile.load();
    }, RETRY_MS);
  });

  map.on('rendercomplete', () => {
    const view = map.getView();
    const grid = tiles.getTileGrid();
    const resolution = view.getResolution();
    if (!grid || !resolution) return;
    const inView: TileInfo[] = [];
    const zoom = grid.getZForResolution(resolution, NEAREST);
    grid.forEachTileCoord(view.calculateExtent(), zoom, tileCoord => {
      const source = sources.get(keyOf(tileCoord));
      if (source) inView.push(source);
    });
    if (inView.length === 0) return;
    onChange({
      credits: [...new Set(inView.map(source => source.credit))].sort(),
      lacksStreets: inView.every(source => source.lacksStreets),
      hasNoRoads: inView.every(
        source => source.lacksStreets || !source.hasRoads,
      ),
    });
  });
  return layer;
}
