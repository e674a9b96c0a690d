import { expect, it } from 'vitest';
import type { DistanceUnit, Language } from '../rules';
import { createTranslator } from '.';
import { distanceWording } from './distance-wording';

const wordingIn = (language: Language, unit: DistanceUnit = 'km') =>
  distanceWording(createTranslator(language).t, language, unit);
const readable = (text: string) => text.replace(/[\u00a0\u202f]/g, ' ');

it.each([
  [
    20,
    'less than 0.1 kilometres',
    'moins de 0,1 kilomètre',
    'menos de 0,1 kilómetros',
  ],
  [998, '1 kilometre', '1 kilomètre', '1 kilómetro'],
  [1_300, '1.3 kilometres', '1,3 kilomètre', '1,3 kilómetros'],
  [1_960, '2 kilometres', '2 kilomètres', '2 kilómetros'],
  [2_500, '2.5 kilometres', '2,5 kilomètres', '2,5 kilómetros'],
  [1_176_086, '1,176 kilometres', '1 176 kilomètres', '1176 kilómetros'],
])('speaks %d m as "%s"', (metres, ...spoken) => {
  const languages = ['en', 'fr', 'es'] as const;
  expect(
    languages.map(language =>
      readable(wordingIn(language).distance(metres).spoken),
    ),
  ).toEqual(spoken);
});

it('says that a rough distance is rough', () => {
  expect(wordingIn('fr').distance(1_300, true)).toEqual({
    text: '≈\u00a01,3\u00a0km',
    spoken: 'environ 1,3 kilomètre',
  });
  expect(readable(wordingIn('en').distance(10, true).text)).toBe('≈ 0.1 km');
});

it.each([
  [4, '0 m', '10 ft'],
  [243, '240 m', '800 ft'],
  [500, '500 m', '0.3 mi'],
  [996, '1 km', '0.6 mi'],
  [2_000, '2 km', '1.2 mi'],
  [8_046.72, '8 km', '5 mi'],
  [50_000, '50 km', '31 mi'],
])('writes a length of %d m as %s or %s', (metres, ...texts) => {
  expect(
    (['km', 'mi'] as const).map(unit =>
      readable(wordingIn('en', unit).length(metres).text),
    ),
  ).toEqual(texts);
});

it('speaks miles and feet, and gives a range in them', () => {
  const wording = wordingIn('en', 'mi');
  expect(wording.distance(1_609).spoken).toBe('1 mile');
  expect(wordingIn('es', 'mi').length(30).spoken).toBe('100 pies');
  expect(readable(wording.range({ least: 830, most: 1_830 }).text)).toBe(
    'Between 0.5 and 1.2 mi away',
  );
});

it('writes a time in hours past the first one', () => {
  expect(
    [5, 60, 65, 120].map(minutes =>
      readable(wordingIn('fr').duration(minutes).text),
    ),
  ).toEqual(['≈ 5 min', '≈ 60 min', '≈ 1 h 05', '≈ 2 h']);
});

it.each([
  [
    830,
    1_730,
    'Between 0.8 and 1.8 km away',
    'Between 0.8 and 1.8 kilometres away',
  ],
  [
    9_340,
    10_340,
    'Between 9.3 and 11 km away',
    'Between 9.3 and 11 kilometres away',
  ],
  [0, 1_000, 'At most 1.0 km away', 'At most 1 kilometre away'],
])('words the range from %d to %d m', (least, most, text, spoken) => {
  const phrase = wordingIn('en').range({ least, most });
  expect([readable(phrase.text), phrase.spoken]).toEqual([text, spoken]);
});

it.each([
  ['Montreuil', 'Près de Montreuil'],
  ['Évry', 'Près d’Évry'],
  ['Le Havre', 'Près du Havre'],
  ['Les Lilas', 'Près des Lilas'],
  ['Lens', 'Près de Lens'],
])('joins "de" to %s in French', (area, text) => {
  expect(createTranslator('fr').t('distance.near', { area })).toBe(text);
});
