// Writes the places database to the path given as its argument. It runs as a process of its
// own, so the server never holds the raw extracts.
import Database from 'better-sqlite3';
import type { FeatureCollection, MultiPolygon } from 'geojson';
import { iso31661Alpha3ToAlpha2 } from 'iso-3166';
import { boxOf, packOutline, polygonsOf, sizeOf } from '../outline';
import { postalRowOf, townRadiusMetres, type PlaceRow } from '../place-row';
import { placeWords, zoneWord } from '../place-words';
import { unitVectorOf } from '../sphere';
import { prepareTerritories } from '../territories';
import { DATA_FILES, readJson, readTable } from './data-files';
import {
  FRENCH_COUNTRY_CODES,
  readFrance,
  readFrenchDivisionNames,
} from './france';
import {
  attachDistricts,
  byPopulation,
  groupBy,
  readDivisionNames,
  readSettlements,
  type Settlement,
} from './gazetteer';
import { readSpain } from './spain';

const MAPPED_COUNTRIES = [...FRENCH_COUNTRY_CODES, 'ES'];
/** The letters of English, French and Spanish. */
const WESTERN_SCRIPT = /^[ -ÿœ’]+$/;

const database = new Database(process.argv[2]);
database.exec(`
  PRAGMA cache_size = -100000;
  CREATE TABLE entries (
    key INTEGER PRIMARY KEY, name TEXT, postcode TEXT, town TEXT, county TEXT, county_code TEXT,
    region TEXT, region_code TEXT, country_code TEXT, has_namesake INTEGER, population INTEGER,
    accuracy_metres INTEGER, lat REAL, lng REAL, x REAL, y REAL, z REAL
  );
  -- Entries and names are numbered from the most populous place down, the order that a match returns.
  CREATE VIEW places AS SELECT * FROM entries WHERE postcode = '';
  CREATE TABLE names (key INTEGER PRIMARY KEY, place_key INTEGER, words TEXT, is_own INTEGER, written TEXT);
  CREATE VIRTUAL TABLE name_index USING fts5(
    words, content='', columnsize=0, detail=none, prefix='1 2 3', tokenize=ascii
  );
  CREATE VIRTUAL TABLE municipal_areas USING rtree(
    id, west, east, south, north, +place_key, +country_code, +lat, +lng, +outline
  );
  CREATE VIRTUAL TABLE borders USING rtree(id, west, east, south, north, +country_code, +country_size);
  CREATE TABLE border_outlines (id INTEGER PRIMARY KEY, outline BLOB);
`);
const addEntry = database.prepare(
  `INSERT INTO entries VALUES (NULL${', ?'.repeat(16)})`,
);
const addName = database.prepare('INSERT INTO names VALUES (NULL, ?, ?, ?, ?)');
const addArea = database.prepare(`
  INSERT INTO municipal_areas
  VALUES (NULL, :west, :east, :south, :north, :key, :countryCode, :lat, :lng, :outline)`);

type Entry = PlaceRow & { population: number; has_namesake: number };

function store(entry: Entry): number {
  const { x, y, z } = unitVectorOf(entry);
  // Binding by position is much faster than by name.
  const { lastInsertRowid } = addEntry.run(
    [entry.name, entry.postcode, entry.town, entry.county, entry.county_code],
    [entry.region, entry.region_code, entry.country_code, entry.has_namesake],
    [entry.population, entry.accuracy_metres, entry.lat, entry.lng, x, y, z],
  );
  return Number(lastInsertRowid);
}

function storePostcode(entry: Entry): void {
  addName.run(store(entry), entry.postcode, 1, '');
}

function storeNames(key: number, place: Settlement): void {
  const names = new Map<string, { isOwn: boolean; written: string }>();
  const wordsOf = (name: string): string => placeWords(name).join(' ');
  // They are sorted, so "Genève" comes after "Geneve" and replaces it.
  for (const name of place.otherNames) {
    const words = wordsOf(name);
    if (WESTERN_SCRIPT.test(name))
      names.set(words, { isOwn: false, written: name });
    else if (!names.has(words)) names.set(words, { isOwn: false, written: '' });
  }
  for (const name of [place.name, ...place.ownNames])
    names.set(wordsOf(name), { isOwn: true, written: '' });

  for (const [words, { isOwn, written }] of names)
    addName.run(key, words, Number(isOwn), written);
}

function readAll(): Settlement[] {
  const known = readSettlements();
  const within = (codes: string[]): Settlement[] =>
    known.filter(place => codes.includes(place.countryCode));
  const elsewhere = known.filter(
    place => !MAPPED_COUNTRIES.includes(place.countryCode),
  );
  attachDistricts(elsewhere);
  return [
    ...readFrance(within(FRENCH_COUNTRY_CODES)),
    ...readSpain(within(['ES'])),
    ...elsewhere,
  ].sort(byPopulation);
}

function storeSettlements(): void {
  const settlements = readAll();
  const divisions = new Map([
    ...readDivisionNames(),
    ...readFrenchDivisionNames(),
  ]);
  const nameInRegion = (place: Settlement): string =>
    `${place.countryCode}.${place.regionCode} ${place.name}`;
  const namesakes = groupBy(settlements, nameInRegion);

  for (const place of settlements) {
    const { name, town, lat, lng, population, countryCode } = place;
    const region = `${countryCode}.${place.regionCode}`;
    const entry: Entry = {
      name,
      postcode: '',
      town,
      county: divisions.get(`${region}.${place.countyCode}`) ?? '',
      county_code: place.countyCode,
      region: divisions.get(region) ?? '',
      region_code: place.regionCode,
      country_code: countryCode,
      has_namesake: Number(namesakes.get(nameInRegion(place))?.length !== 1),
      population,
      accuracy_metres: place.accuracyMetres ?? townRadiusMetres(population),
      lat,
      lng,
    };
    const key = store(entry);
    storeNames(key, place);
    for (const postcode of place.postcodes)
      storePostcode({ ...entry, postcode });
    for (const { outline, ...area } of place.areas)
      addArea.run({
        ...area,
        key,
        countryCode,
        outline: outline && packOutline(outline),
      });
  }
}

/** For the districts and hamlets that came with no municipal code, or in Spain with a doubtful one. */
function findTheirTowns(): void {
  const territories = prepareTerritories(database);
  const strays = database
    .prepare<string, PlaceRow & { key: number }>(
      `SELECT * FROM places WHERE country_code IN (SELECT value FROM json_each(?))
       AND (town = '' OR country_code = 'ES')
       AND key NOT IN (SELECT place_key FROM municipal_areas)
       AND name || lat NOT IN (SELECT name || lat FROM entries WHERE postcode <> '')`,
    )
    .all(JSON.stringify(MAPPED_COUNTRIES));
  const setTown = database.prepare(
    'UPDATE entries SET town = (SELECT name FROM entries WHERE key = ?) WHERE key = ?',
  );
  for (const place of strays) {
    const town = territories.municipalityAt(place, place.country_code);
    if (town) setTown.run(town, place.key);
  }
}

function storeZipCodes(): void {
  for (const fields of readTable(DATA_FILES.zipCodes)) {
    const row = postalRowOf(fields);
    // Those without a state are military post offices, all over the world.
    if (row.region) storePostcode({ ...row, population: 0, has_namesake: 0 });
  }
}

function storeBorders(): void {
  const addBorder = database.prepare(
    'INSERT INTO borders VALUES (NULL, :west, :east, :south, :north, :code, :size)',
  );
  const addOutline = database.prepare(
    'INSERT INTO border_outlines VALUES (?, ?)',
  );
  const countries = readJson<FeatureCollection<MultiPolygon, { A3: string }>>(
    DATA_FILES.borders,
  );
  for (const { properties, geometry } of countries.features) {
    // Kosovo's XKX and XK are not in the standard.
    const code = iso31661Alpha3ToAlpha2[properties.A3] ?? 'XK';
    const polygons = polygonsOf(geometry);
    const size = polygons.reduce((sum, part) => sum + sizeOf(boxOf(part)), 0);
    for (const polygon of polygons) {
      const { lastInsertRowid } = addBorder.run({
        ...boxOf(polygon),
        code,
        size,
      });
      addOutline.run(lastInsertRowid, packOutline(polygon));
    }
  }
}

database.function('zone_word', (lat: number, lng: number) =>
  zoneWord({ lat, lng }),
);
database.transaction(() => {
  storeBorders();
  storeSettlements();
  findTheirTowns();
  storeZipCodes();
  database.exec(`
    CREATE INDEX places_by_height ON entries (z, x, y) WHERE postcode = '';
    CREATE INDEX names_by_spelling ON names (replace(words, ' ', ''));
    INSERT INTO name_index (rowid, words)
      SELECT names.key, words || ' ' || zone_word(lat, lng)
      FROM names CROSS JOIN places ON places.key = place_key ORDER BY names.key;
    INSERT INTO name_index (name_index) VALUES ('optimize');
  `);
})();
database.close();
