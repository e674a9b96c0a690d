import fc from 'fast-check';
import { afterAll, beforeAll, expect, it } from 'vitest';
import { drawSample } from '../../bench/places/sample';
import { openPlaces, type Places } from '../../src/places';
import { ensurePlacesFile } from '../../src/places/places-file';
import { isOneEditApart, singleEdits } from '../../src/places/search/typos';

const PARIS = { lat: 48.8566, lng: 2.3522 };
const MEXICO_CITY = { lat: 19.43, lng: -99.13 };
const DALLAS = { lat: 32.78, lng: -96.8 };
const SEEDED = { seed: 1 };

let places: Places;
beforeAll(async () => void (places = await openPlaces()));
afterAll(() => places.close());

const first = (...search: Parameters<Places['search']>) => {
  const [place] = places.search(...search);
  return [place?.name, place?.region].filter(Boolean).join(', ');
};

it.each([
  ['35400', 'Saint-Malo, Brittany'],
  ['59000 Lille', 'Lille, Hauts-de-France'],
  ['02139', 'Cambridge, Massachusetts'],
  ['Rochefourchat', 'Rochefourchat, Auvergne-Rhône-Alpes'],
  ['Valence (26)', 'Valence, Auvergne-Rhône-Alpes'],
  ['boulogne 92', 'Boulogne-Billancourt, Île-de-France'],
  ['Portland OR', 'Portland, Oregon'],
  ['Billings MT USA', 'Billings, Montana'],
  ['paris, texas', 'Paris, Texas'],
  ['London ON', 'London, Ontario'],
  ['León España', 'León, Castile and León'],
  ['Lyon 2e', 'Lyon 2e, Auvergne-Rhône-Alpes'],
  ['Paris 9ème', 'Paris 9e, Île-de-France'],
  ['Paris XII', 'Paris 12e, Île-de-France'],
  ['1er arrondissement de Paris', 'Paris 1er, Île-de-France'],
  ['Marseille 13e', "Marseille 13e, Provence-Alpes-Côte d'Azur"],
  ['Marseille (13)', "Marseille, Provence-Alpes-Côte d'Azur"],
  ['  SAINT-ÉTIENNE ', 'Saint-Étienne, Auvergne-Rhône-Alpes'],
  ['st etienne', 'Saint-Étienne, Auvergne-Rhône-Alpes'],
  ['Ft Worth', 'Fort Worth, Texas'],
  ['villeneuve dascq', "Villeneuve-d'Ascq, Hauts-de-France"],
  ['Ivry s/ Seine', 'Ivry-sur-Seine, Île-de-France'],
  ['Toulouze', 'Toulouse, Occitania'],
  ['Barcelna', 'Barcelona, Catalonia'],
  ['12 rue des Lilas Angers', 'Angers, Pays de la Loire'],
  ['3 rue de Paris, Vincennes', 'Vincennes, Île-de-France'],
  ['Leeds LS6', 'Leeds, England'],
  ['1050 Ixelles', 'Ixelles, Brussels Capital'],
  ['Gracia Barcelona', 'Gràcia, Barcelona, Catalonia'],
  ['El Ejido, Almería', 'El Ejido, Andalusia'],
  ['nueva york', 'New York City, New York'],
  ['stras', 'Strasbourg, Grand Est'],
  ['la roch', 'La Rochelle, Nouvelle-Aquitaine'],
])('finds "%s" first, with or without a position', (typed, expected) => {
  for (const near of [undefined, PARIS, MEXICO_CITY])
    expect(first(typed, near)).toBe(expected);
});

it('puts the right place first for 95% of a sample of the data, and 85% of each kind', async () => {
  const perKind = 40;
  const shares = [...drawSample(await ensurePlacesFile(), 7, perKind)].map(
    ([kind, trials]) => {
      const right = trials.filter(({ typed, near, language, isRight }) =>
        isRight(places.search(typed, near, language)[0]),
      );
      expect(right.length / perKind, kind).toBeGreaterThanOrEqual(0.85);
      return right.length / perKind;
    },
  );
  expect(shares.reduce((a, b) => a + b) / shares.length).toBeGreaterThan(0.95);
});

it('reads a postcode of two countries by position, then by language', () => {
  expect(first('75011', PARIS, 'en')).toBe('Paris 11e, Île-de-France');
  expect(first('75011', DALLAS, 'fr')).toBe('Carrollton, Texas');
  expect(first('75011', undefined, 'fr')).toBe('Paris 11e, Île-de-France');
  expect(first('75011', undefined, 'en')).toBe('Carrollton, Texas');
});

it('tells Springfields apart, the near one first', () => {
  const found = places.search('springfield', { lat: 39.9, lng: -83.8 });
  expect(found[0]).toMatchObject({ name: 'Springfield', region: 'Ohio' });
  expect(new Set(found.map(({ name, region }) => name + region)).size).toBe(10);
});

it('finds a small town nearby from a common prefix', () => {
  expect(places.search('saint m', PARIS).map(place => place.name)).toContain(
    'Saint-Mandé',
  );
});

it.each([
  ['london', 'fr', 'Londres, Angleterre'],
  ['londres', 'en', 'London, England'],
  ['rennes', 'fr', 'Rennes, Bretagne'],
  ['seville', 'es', 'Sevilla, Andalucía'],
  ['Ratisbonne', 'fr', 'Ratisbonne, Bavière'],
] as const)('names "%s" in %s as %s', (typed, language, expected) => {
  expect(first(typed, PARIS, language)).toBe(expected);
});

it('says how rough a place is, and which postcode found it', () => {
  const [[city], [village], [code]] = ['Paris', 'Rochefourchat', '02139'].map(
    typed => places.search(typed),
  );
  expect(city.accuracyMetres).toBeGreaterThan(4_000);
  expect(village.accuracyMetres).toBe(600);
  expect(code).toMatchObject({ postcode: '02139', accuracyMetres: 2_000 });
});

it.each(['', ' ', '"*', '🎸', 'zzzzqq', 'zzqq: AND(zzqq', 'Saint Zzqqx'])(
  'finds nothing for %j',
  typed => expect(places.search(typed, PARIS)).toEqual([]),
);

it('answers any text', () => {
  const word = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 6 }),
    fc.constantFrom(
      'rue',
      'de',
      'st',
      'paris',
      'xii',
      '12',
      '"',
      'constructor',
    ),
  );
  fc.assert(
    fc.property(fc.array(word, { maxLength: 15 }), words => {
      expect(places.search(words.join(' '), PARIS).length).toBeLessThan(11);
    }),
    SEEDED,
  );
});

it('recognises exactly the typos that it looks for', () => {
  const text = fc.string({
    unit: fc.constantFrom('a', 'b', 'c'),
    maxLength: 4,
  });
  fc.assert(
    fc.property(text, text, (one, other) => {
      const isEdit = singleEdits(one, one.length).includes(other);
      expect(isOneEditApart(one, other)).toBe(isEdit && one !== other);
    }),
    { ...SEEDED, numRuns: 1_000 },
  );
});
