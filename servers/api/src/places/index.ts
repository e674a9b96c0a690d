import Database from 'better-sqlite3';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { areaLabelOf, preparePlaceAt } from './area-label';
import type { PlaceRow } from './place-row';
import { ensurePlacesFile } from './places-file';
import { preparePlaceSearch, type PlaceSearch } from './search/place-search';
import { prepareTerritories } from './territories';

export type { PlaceRow } from './place-row';
export { indexTermsOf, lookupTermsOf } from './search/added-terms';
export { chordOf, unitVectorOf } from './sphere';

export interface Places {
  /** The district or town of a point, within its country. */
  placeAt(point: GeoPoint): PlaceRow | undefined;
  /** Such as "Folie Méricourt, Paris" or, far from any place, whole degrees: "47°N 30°W". */
  areaLabelAt(point: GeoPoint): string;
  /** The places that a name, a postcode or an address may mean, best first. */
  search: PlaceSearch;
  close(): void;
}

export async function openPlaces(cacheDir?: string): Promise<Places> {
  const file = await ensurePlacesFile(cacheDir);
  const database = new Database(file, { readonly: true });
  const territories = prepareTerritories(database);
  const placeAt = preparePlaceAt(database, territories);
  return {
    placeAt,
    areaLabelAt: point => areaLabelOf(placeAt(point), point),
    search: preparePlaceSearch(database, territories),
    close: () => void database.close(),
  };
}
