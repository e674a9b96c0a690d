import { distanceMetres, type GeoPoint } from '@item-sharing/shared/rules';
import type { Box, Polygon } from '../outline';
import { townRadiusMetres } from '../place-row';
import { spellingOf } from '../place-words';
import { DATA_FILES, readJson, readTable } from './data-files';

export interface Settlement extends GeoPoint {
  name: string;
  /** Official too, such as the Basque half of a name. */
  ownNames: string[];
  otherNames: string[];
  population: number;
  /** Where the population is no guide to it. */
  accuracyMetres?: number;
  countryCode: string;
  regionCode: string;
  countyCode: string;
  /** The national code of its municipality, in France and Spain. */
  municipalCode: string;
  isDistrict: boolean;
  town: string;
  postcodes: string[];
  /** A municipality's land, each part with the point of its own village. */
  areas: (Box & GeoPoint & { outline?: Polygon })[];
}

type District = Record<
  'name' | 'lat' | 'lng' | 'country' | 'admin1' | 'admin2',
  string
>;

/** Historical, abandoned and destroyed places. */
const GONE = new Set(['PPLH', 'PPLCH', 'PPLQ', 'PPLW']);
/** The second extract gives no population, and lists places from about this size. */
const ASSUMED_POPULATION = 1_000;
/** A village's other names are mostly transliterations, which would triple the file. */
const OTHER_NAMES_FROM_POPULATION = 5_000;
const CITY_FROM_POPULATION = 20_000;
const SAME_PLACE_METRES = 5_000;
/** Leaves out airport codes and the lower-case machine transliterations. */
const WRITTEN_NAME = /^\p{Lu}.*\p{Ll}|^\p{Lo}/u;
const MUNICIPAL_CODE = /^\d[\dAB]\d{3}$/;

export const byPopulation = (a: Settlement, b: Settlement): number =>
  b.population - a.population;

export function settlementOf(
  known: GeoPoint &
    Pick<Settlement, 'name' | 'countryCode' | 'regionCode' | 'countyCode'> &
    Partial<Settlement>,
): Settlement {
  // Spelled out, as spreading would take seconds more over all the places.
  return {
    name: known.name,
    ownNames: known.ownNames ?? [],
    otherNames: known.otherNames ?? [],
    lat: known.lat,
    lng: known.lng,
    population: known.population ?? 0,
    accuracyMetres: known.accuracyMetres,
    countryCode: known.countryCode,
    regionCode: known.regionCode,
    countyCode: known.countyCode,
    municipalCode: known.municipalCode ?? '',
    isDistrict: known.isDistrict ?? false,
    town: '',
    postcodes: known.postcodes ?? [],
    areas: known.areas ?? [],
  };
}

export function groupBy<Value>(
  values: Value[],
  keyOf: (value: Value) => string,
): Map<string, Value[]> {
  const groups = new Map<string, Value[]>();
  for (const value of values) {
    const key = keyOf(value);
    const group = groups.get(key);
    if (group) group.push(value);
    else groups.set(key, [value]);
  }
  return groups;
}

/** "Paris 11 Popincourt" becomes "Paris 11e", as people write it. */
export function usualName(name: string): string {
  const [, city, number] = /^(Paris|Lyon|Marseille) 0?(\d+)/.exec(name) ?? [];
  return city ? `${city} ${number}${number === '1' ? 'er' : 'e'}` : name;
}

function readTowns(): Settlement[] {
  const towns: Settlement[] = [];
  for (const fields of readTable(DATA_FILES.towns)) {
    const field = (index: number): string => fields[index] ?? '';
    if (GONE.has(field(7)) || !field(8)) continue;
    const population = Number(field(14));
    const otherNames =
      population >= OTHER_NAMES_FROM_POPULATION ? field(3).split(',') : [];
    towns.push(
      settlementOf({
        name: usualName(field(1)),
        otherNames: otherNames.filter(name => WRITTEN_NAME.test(name)),
        lat: Number(field(4)),
        lng: Number(field(5)),
        countryCode: field(8),
        regionCode: field(10),
        countyCode: field(11),
        municipalCode:
          fields.slice(10, 14).find(code => MUNICIPAL_CODE.test(code)) ?? '',
        isDistrict: field(7) === 'PPLX',
        population,
      }),
    );
  }
  return towns;
}

function readDistricts(): Settlement[] {
  return (
    readJson<District[]>(DATA_FILES.districts)
      // Other numbered entries are census tracts and housing blocks.
      .filter(({ name }) => !/\d/.test(name) || usualName(name) !== name)
      .map(district =>
        settlementOf({
          name: usualName(district.name),
          otherNames: [district.name],
          lat: Number(district.lat),
          lng: Number(district.lng),
          countryCode: district.country,
          regionCode: district.admin1,
          countyCode: district.admin2,
          population: ASSUMED_POPULATION,
        }),
      )
  );
}

/** Both GeoNames extracts merged, each place once, the most populous first. */
export function readSettlements(): Settlement[] {
  const namesakes = new Map<string, Settlement[]>();
  const takenPoints = new Set<string>();

  for (const place of [...readTowns().sort(byPopulation), ...readDistricts()]) {
    const point = `${place.lat} ${place.lng}`;
    if (takenPoints.has(point)) continue;
    // Twins on either side of a border, such as the two Comines, both stay.
    const name = `${place.countryCode} ${spellingOf(place.name)}`;
    const others = namesakes.get(name) ?? [];
    if (others.some(other => distanceMetres(other, place) < SAME_PLACE_METRES))
      continue;
    takenPoints.add(point);
    namesakes.set(name, [...others, place]);
  }
  return [...namesakes.values()].flat().sort(byPopulation);
}

/** Where no list says so, a district belongs to the city of its county that it lies deepest in. */
export function attachDistricts(settlements: Settlement[]): void {
  const countyOf = (place: Settlement): string =>
    `${place.countryCode}.${place.regionCode}.${place.countyCode}`;
  const cities = groupBy(
    settlements.filter(
      place => !place.isDistrict && place.population >= CITY_FROM_POPULATION,
    ),
    countyOf,
  );
  for (const district of settlements) {
    if (!district.isDistrict || district.town) continue;
    let leastRadii = 2;
    for (const city of cities.get(countyOf(district)) ?? []) {
      const radii =
        distanceMetres(city, district) / townRadiusMetres(city.population);
      if (radii >= leastRadii || city.population <= district.population)
        continue;
      leastRadii = radii;
      district.town = city.name;
    }
  }
}

/** Names by code: "FR.11" is a region, and "FR.11.75" a county within it. */
export function readDivisionNames(): [string, string][] {
  return [DATA_FILES.regions, DATA_FILES.counties]
    .flatMap(readJson<{ code: string; name: string }[]>)
    .map(({ code, name }) => [
      code,
      name.replace(/^Prov[ií]nc(e|ia) (de|of) /, ''),
    ]);
}
