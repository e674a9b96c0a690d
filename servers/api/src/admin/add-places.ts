import { isUtf8 } from 'node:buffer';
import { readFile, stat } from 'node:fs/promises';
import type { Store } from '../db';
import { OperatorError } from '../operator-error';
import {
  openPlaces,
  indexTermsOf,
  type PlaceRow,
  type Places,
} from '../places';
import { countryName } from '../places/country-names';
import { POSTCODE_ACCURACY_METRES } from '../places/place-row';
import { readPlaceList, type ListedPlace } from './place-list';

/** On SQLite, the server's writes wait while the places are stored. */
const MAX_MEGABYTES = 20;
const LANDMARK_ACCURACY_METRES = 100;
/** Such as "1050 Ixelles" or "LS6": an area, where other names are spots. */
const STARTS_WITH_POSTCODE = /^(\d{4,5}\b|[A-Z]{1,2}\d[A-Z\d]?( \d[A-Z]{2})?$)/;

async function textOf(file: string): Promise<string> {
  const found = await stat(file).catch(() => undefined);
  if (!found?.isFile()) throw new OperatorError(`There is no file at ${file}.`);
  if (found.size > MAX_MEGABYTES * 1e6)
    throw new OperatorError(
      `${file} is larger than ${MAX_MEGABYTES} MB. Keep only the rows of your area, or add it in parts.`,
    );
  const bytes = await readFile(file);
  if (isUtf8(bytes)) return new TextDecoder().decode(bytes);
  throw new OperatorError(
    `${file} is not UTF-8 text. Unzip it, or save it from the spreadsheet as "CSV UTF-8".`,
  );
}

/** A spreadsheet gives only a point, so its town, region and country are looked up. */
function toPlaceRow(listed: ListedPlace, places: Places): PlaceRow {
  if (listed.country_code) return listed as PlaceRow;
  const around = places.placeAt(listed);
  return {
    ...listed,
    postcode: '',
    town: around?.town || (around?.name ?? ''),
    county: around?.county ?? '',
    county_code: around?.county_code ?? '',
    region: around?.region ?? '',
    region_code: around?.region_code ?? '',
    country_code: around?.country_code ?? '',
    accuracy_metres: STARTS_WITH_POSTCODE.test(listed.name)
      ? POSTCODE_ACCURACY_METRES
      : LANDMARK_ACCURACY_METRES,
  };
}

/** Adds all of a file's places or none. The answer names their countries, so that swapped coordinates get noticed. */
export async function addPlaces(
  store: Store,
  file: string,
  cacheDir: string,
): Promise<string> {
  const listed = readPlaceList(await textOf(file));
  if (listed.length === 0) throw new OperatorError(`${file} lists no places.`);
  const places = await openPlaces(cacheDir);
  const rows = listed.map(place => toPlaceRow(place, places));
  places.close();

  const indexed = rows.flatMap(row =>
    indexTermsOf(row).map(term => ({ ...row, term })),
  );
  await store.transaction(inner => inner.addedPlaces.replace(indexed));

  const countries = [...new Set(rows.map(row => row.country_code))].map(code =>
    code ? countryName(code, 'en') : 'far from any town',
  );
  return `Places added: ${rows.length} (${countries.join(', ')}). A running server finds them at once.`;
}
