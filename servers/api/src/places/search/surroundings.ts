import { LRUCache } from 'lru-cache';
import { LANGUAGES } from '@item-sharing/shared/rules';
import { countryName } from '../country-names';
import type { PlaceRow } from '../place-row';
import { placeWords } from '../place-words';
import { COUNTRY_ALIASES, divisionNames } from './translations';

const cached = new LRUCache<string, string[]>({ max: 5_000 });

function wordsOf(key: string, texts: () => string[]): string[] {
  let words = cached.get(key);
  // An abbreviation is spelled out unless it comes last, so "MT" counts in both forms.
  if (!words)
    cached.set(
      key,
      (words = texts().flatMap(text => placeWords(`${text} ${text}`))),
    );
  return words;
}

/** The words by which people say where a place is: its county, region and country, in any form. */
export function surroundingsOf(place: PlaceRow): string[] {
  const { country_code: country, region, county } = place;
  // Of the codes, people know the départements' and those made of letters, as in "Springfield, IL".
  const isFrench = country === 'FR' || /^9[78]\d$/.test(place.county_code);
  const codes = isFrench
    ? place.county_code
    : place.region_code.replace(/\d/g, '');
  return [
    ...wordsOf(`${country}|${region}|${county}|${codes}`, () => [
      codes,
      isFrench ? 'France' : '',
      ...divisionNames(country, region),
      ...divisionNames(country, county),
    ]),
    ...wordsOf(country, () => [
      COUNTRY_ALIASES[country] ?? '',
      ...LANGUAGES.map(language => countryName(country, language)),
    ]),
  ];
}

/** The town of a district or a landmark, or the place that a postcode serves. */
export function townWordsOf({ name, postcode, town }: PlaceRow): string[] {
  const text = postcode ? `${name} ${town}` : town;
  return text ? wordsOf(`town ${text}`, () => [text]) : [];
}
