import type { Database } from 'better-sqlite3';
import { distanceMetres, type GeoPoint } from '@item-sharing/shared/rules';
import { centreOf, outlineHolds, type Box } from './outline';

export interface Territories {
  /** Such as `FR`. The open sea has none. */
  countryAt(point: GeoPoint): string | undefined;
  /** The key of a place. Only France and Spain have their municipalities mapped. */
  municipalityAt(point: GeoPoint, country: string): number | undefined;
}

/** A box, with the point of its town or village. */
type Area = Box & GeoPoint & { place_key: number; outline: Buffer | null };

const HOLDS_POINT =
  'west <= :lng AND east >= :lng AND south <= :lat AND north >= :lat';
const TOWN_REACH_METRES = 1_500;

/** Boxes overlap. A point most likely belongs to the one whose middle and whose town it is near. */
function remotenessIn(area: Area, point: GeoPoint): number {
  const centre = centreOf(area);
  const fromMiddle = Math.hypot(
    (point.lng - centre.lng) / (area.east - centre.lng),
    (point.lat - centre.lat) / (area.north - centre.lat),
  );
  const fromTown = Math.min(1, distanceMetres(area, point) / TOWN_REACH_METRES);
  return fromMiddle + fromTown / 2;
}

export function prepareTerritories(database: Database): Territories {
  // The smallest country comes first, since a border also holds the country's territories.
  const bordersAround = database.prepare<
    GeoPoint,
    { id: number; country_code: string }
  >(`SELECT id, country_code FROM borders WHERE ${HOLDS_POINT}
     ORDER BY country_size`);
  const borderOutline = database
    .prepare<number, Buffer>('SELECT outline FROM border_outlines WHERE id = ?')
    .pluck();
  const areasAround = database.prepare<GeoPoint & { country: string }, Area>(
    `SELECT * FROM municipal_areas WHERE ${HOLDS_POINT} AND country_code = :country`,
  );

  return {
    countryAt: ({ lat, lng }) => {
      const point = { lat, lng };
      const countries = new Set<string>();
      for (const { id, country_code: code } of bordersAround.all(point)) {
        if (!outlineHolds(borderOutline.get(id) as Buffer, point)) continue;
        // The data draws an enclave's hole as a second outline.
        if (!countries.delete(code)) countries.add(code);
      }
      return [...countries][0];
    },

    municipalityAt: ({ lat, lng }, country) => {
      const point = { lat, lng };
      return areasAround
        .all({ ...point, country })
        .filter(({ outline }) => !outline || outlineHolds(outline, point))
        .sort((a, b) => remotenessIn(a, point) - remotenessIn(b, point))[0]
        ?.place_key;
    },
  };
}
