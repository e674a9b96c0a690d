import type { GeoJSON, Geometry, MultiPolygon } from 'geojson';
import { feature, mesh } from 'topojson-client';
import type { GeometryCollection, Topology } from 'topojson-specification';
import { readJson } from '../places/builder/data-files';
import { polygonsOf } from '../places/outline';
import type { Position } from './vector-tile';
import { ATLAS_FILES } from './world-file';

/** Rings of longitude and latitude, the outline first. */
type Polygon = Position[][];

export interface Country {
  /** Such as `FR`. */
  code: string;
  polygons: Polygon[];
}

interface Atlas {
  layers: Record<'earth' | 'water' | 'boundaries', GeoJSON>;
  countries: Country[];
}

type TopologyOf<Name extends string> = Topology<
  Record<Name, GeometryCollection>
>;

/** The atlas lets a ring jump from 180° to -180°, which a flat map would draw as a band around the world. */
function unwrap(ring: Position[]): Position[] {
  let last = 0;
  const unbroken = ring.map(([lng, lat]): Position => {
    last = lng + 360 * Math.round((last - lng) / 360);
    return [last, lat];
  });
  const first = unbroken[0]?.[0] ?? 0;
  // Antarctica's ring ends a whole turn from its start, and closes through the pole.
  if (Math.abs(last - first) > 180)
    unbroken.push([last, -90], [first, -90], ...unbroken.slice(0, 1));

  // A hole must lie on the same copy of the world as its outline.
  const mean = unbroken.reduce((sum, [lng]) => sum + lng, 0) / unbroken.length;
  const shift = 360 * Math.round(mean / 360);
  return unbroken.map(([lng, lat]) => [lng - shift, lat]);
}

const unwrappedPolygonsOf = (geometry: Geometry | null): Polygon[] =>
  (polygonsOf(geometry) as Polygon[]).map(rings => rings.map(unwrap));

export function readAtlas(): Atlas {
  const world = readJson<TopologyOf<'land' | 'countries'>>(
    ATLAS_FILES.countries,
  );
  const waters = readJson<TopologyOf<'lakes' | 'rivers'>>(ATLAS_FILES.waters);
  const { land, countries } = world.objects;
  const { lakes, rivers } = waters.objects;

  const earth: MultiPolygon = {
    type: 'MultiPolygon',
    coordinates: feature(world, land).features.flatMap(({ geometry }) =>
      unwrappedPolygonsOf(geometry),
    ),
  };
  return {
    layers: {
      earth,
      water: {
        type: 'FeatureCollection',
        features: [lakes, rivers].flatMap(set => feature(waters, set).features),
      },
      boundaries: {
        type: 'Feature',
        properties: { kind: 'country' },
        geometry: mesh(world, countries, (one, other) => one !== other),
      },
    },
    countries: feature(world, countries).features.flatMap(
      ({ id, geometry }) => {
        // A locale turns a country's ISO number into its letters. Disputed areas have no number.
        const code = id && new Intl.Locale(`und-${id}`).region;
        return code ? [{ code, polygons: unwrappedPolygonsOf(geometry) }] : [];
      },
    ),
  };
}
