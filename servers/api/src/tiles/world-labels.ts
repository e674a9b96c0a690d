import { pointToTileFraction } from '@mapbox/tilebelt';
import { type GeoPoint } from '@item-sharing/shared/rules';
import type { Country } from './atlas';
import { crossingsAt } from './clip';
import type { Position } from './vector-tile';

export interface Label {
  /** The least zoom that shows it. */
  zoom: number;
  /** From 0 to 1 across the world, and down it. */
  x: number;
  y: number;
  /** A country's is its code. */
  name: string;
  /** On the Protomaps scale of populations. A country has none. */
  rank: number | null;
}

export interface Town extends GeoPoint {
  name: string;
  population: number;
}

/** By this zoom every place is shown. */
export const FULLEST_ZOOM = 13;
const LABELS_ACROSS_TILE = 6;
const LEAST_POPULATION_BY_ZOOM = [Infinity, Infinity, 5e6, 1e6, 3e5, 1e5, 3e4];
const RANK_FROM = [1, 200, 1e3, 2e3, 5e3, 1e4, 2e4, 5e4, 1e5, 2e5, 5e5, 1e6];
/** A country is named once it is this share of a tile wide. */
const NAMED_FROM_WIDTH = 1 / 14;

export function project({ lat, lng }: GeoPoint): { x: number; y: number } {
  const [x, y] = pointToTileFraction(lng, lat, 0);
  return { x, y };
}

/** At each zoom the world is a grid, and a square is named after its largest town. `towns` come largest first. */
export function townLabels(towns: Town[]): Label[] {
  const labels = towns.map(town => ({
    ...project(town),
    zoom: FULLEST_ZOOM,
    name: town.name,
    rank: RANK_FROM.filter(least => town.population >= least).length,
    population: town.population,
  }));
  for (let zoom = 0; zoom < FULLEST_ZOOM; zoom++) {
    const across = 2 ** zoom * LABELS_ACROSS_TILE;
    const taken = new Set<number>();
    for (const label of labels) {
      if (label.population < (LEAST_POPULATION_BY_ZOOM[zoom] ?? 0)) break;
      const square =
        Math.floor(label.y * across) * across + Math.floor(label.x * across);
      if (!taken.has(square)) label.zoom = Math.min(label.zoom, zoom);
      taken.add(square);
    }
  }
  return labels;
}

/** The widest stretch of land halfway up a polygon, and the room that it leaves for a name. */
function labelPointOf([outline = []]: Position[][]): GeoPoint & {
  room: number;
} {
  const lats = outline.map(([, lat]) => lat).sort((a, b) => a - b);
  const [south = 0, north = 0] = [lats[0], lats.at(-1)];
  const lat = (south + north) / 2;
  const crossings = crossingsAt([outline], lat);
  let best = { lat, lng: 0, room: 0 };
  for (let index = 0; index < crossings.length; index += 2) {
    const [west = 0, east = 0] = crossings.slice(index);
    const room = Math.sqrt((east - west) * (north - south));
    if (room > best.room) best = { lat, lng: (west + east) / 2, room };
  }
  return best;
}

export function countryLabels(countries: Country[]): Label[] {
  return countries.flatMap(({ code, polygons }) => {
    const [widest] = polygons.map(labelPointOf).sort((a, b) => b.room - a.room);
    if (!widest?.room || code === 'AQ') return [];
    const zoom = Math.ceil(Math.log2((NAMED_FROM_WIDTH * 360) / widest.room));
    return {
      ...project(widest),
      zoom: Math.max(0, zoom),
      name: code,
      rank: null,
    };
  });
}
