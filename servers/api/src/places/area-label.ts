import type { Database } from 'better-sqlite3';
import { distanceMetres, type GeoPoint } from '@item-sharing/shared/rules';
import type { PlaceRow } from './place-row';
import { chordOf, SQUARED_CHORD_SQL, unitVectorOf } from './sphere';
import type { Territories } from './territories';

/** The first reach nearly always holds a place. Past the last one, no place is "near". */
const REACHES_METRES = [5_000, 30_000, 200_000];
const DISTRICT_REACH_METRES = 3_000;

function wholeDegrees({ lat, lng }: GeoPoint): string {
  const part = (degrees: number, sides: string): string =>
    `${Math.round(Math.abs(degrees))}°${sides[degrees < 0 ? 1 : 0]}`;
  return `${part(lat, 'NS')} ${part(lng, 'EW')}`;
}

/** A district such as "Paris 11e" names its town already. */
export const namesItsTown = ({ name, town }: PlaceRow): boolean =>
  town === '' || name.startsWith(`${town} `);

export function areaLabelOf(
  place: PlaceRow | undefined,
  point: GeoPoint,
): string {
  if (!place) return wholeDegrees(point);
  return namesItsTown(place) ? place.name : `${place.name}, ${place.town}`;
}

/** Finds the district that holds a point, else its municipality, else its country's nearest place. */
export function preparePlaceAt(
  database: Database,
  territories: Territories,
): (point: GeoPoint) => PlaceRow | undefined {
  const byKey = database.prepare<number, PlaceRow>(
    'SELECT * FROM entries WHERE key = ?',
  );
  const nearest = database.prepare<object, PlaceRow>(`
    SELECT * FROM places
    WHERE z BETWEEN :z - :chord AND :z + :chord AND ${SQUARED_CHORD_SQL} <= :chord * :chord
      AND country_code = coalesce(:country, country_code) AND town = coalesce(:town, town)
    ORDER BY ${SQUARED_CHORD_SQL} LIMIT 1
  `);

  return point => {
    const country = territories.countryAt(point);
    const nearestWithin = (
      metres: number,
      town?: string,
    ): PlaceRow | undefined =>
      nearest.get({
        ...unitVectorOf(point),
        chord: chordOf(metres),
        country,
        town,
      });

    const key = country && territories.municipalityAt(point, country);
    const municipality = key && byKey.get(key);
    if (municipality) {
      const district = nearestWithin(DISTRICT_REACH_METRES, municipality.name);
      const isInDistrict =
        district &&
        distanceMetres(district, point) <
          Math.min(
            district.accuracy_metres,
            distanceMetres(municipality, point),
          );
      return isInDistrict ? district : municipality;
    }
    for (const metres of REACHES_METRES) {
      const place = nearestWithin(metres);
      if (place) return place;
    }
    return undefined;
  };
}
