import {
  distanceMetres,
  type GeoPoint,
  type Language,
} from '@item-sharing/shared/rules';
import type { Candidate } from './candidates';
import { hasDigit, isFiller, type Query, type Span } from './query';
import { surroundingsOf, townWordsOf } from './surroundings';
import { isOneEditApart, TYPOS_FROM_LETTERS } from './typos';

interface Searcher {
  near?: GeoPoint;
  /** The country of `near`. */
  country?: string;
  language?: Language;
}

/** How some typed words fit a name. */
type Fit = 'whole' | 'start' | 'inside' | 'typo';

export interface Match {
  place: Candidate;
  score: number;
  fit: Fit;
  /** Every other typed word is accounted for too. */
  isComplete: boolean;
}

/** One point is worth ten times the population, or a tenth of the distance. */
const COSTS = {
  fit: { whole: 0, start: 1.5, inside: 3, typo: 3 },
  /** The longer an exact name, the less likely that a longer one was meant. */
  startPerLetter: 0.15,
  otherName: 1.2,
  /** Large cities have so many other names that two letters start one of them. */
  untypedOtherName: 3,
  misspeltOtherName: 1.5,
  otherSpacing: 0.5,
  abroad: 1,
  /** A municipality is better known than a district of its size. */
  district: 0.7,
  /** "Paris" in "rue de Paris, Montreuil". */
  nameInStreet: 5,
  /** A lone number in an address may be a postcode of any country. */
  postcodeWithoutTown: 1.5,
  surrounding: 0.1,
  /** "Paris, Tex", and "CA" for Canada rather than California. */
  vagueSurrounding: 2,
  street: 0.5,
  filler: 1,
  unknown: 2,
  /** An address ends with its town, so words after a name speak against it. */
  unknownAfterName: 2,
  incomplete: 6,
};
/** Postcodes and landmarks weigh as much as a large town, whatever their people. */
const POINTS_WITHOUT_PEOPLE = 4.5;
/** Distance counts between these: one far place is as far as another. */
const SAME_TOWN_METRES = 20_000;
const FAR_METRES = 2_000_000;
/** Where a searcher with no position most likely is. */
const COUNTRIES_OF: Record<Language, string[]> = {
  en: ['GB', 'US'],
  fr: ['FR'],
  es: ['ES'],
};

function containsInOrder(name: string[], span: Span, isLast: boolean): boolean {
  let found = 0;
  for (const word of name) {
    const typed = span.words[found];
    if (typed === undefined) break;
    const isUnfinished = isLast && found === span.words.length - 1;
    if (isUnfinished ? word.startsWith(typed) : word === typed) found++;
  }
  return found === span.words.length;
}

function fitOf(
  name: { words: string[]; spelling: string },
  span: Span,
  isLast: boolean,
): Fit | undefined {
  if (name.spelling === span.spelling) return 'whole';
  const isInside = containsInOrder(name.words, span, isLast);
  if (name.spelling.startsWith(span.spelling) && (isInside || isLast))
    return 'start';
  if (
    span.spelling.length >= TYPOS_FROM_LETTERS &&
    isOneEditApart(name.spelling, span.spelling) &&
    !hasDigit(span.spelling)
  )
    return 'typo';
  return isInside ? 'inside' : undefined;
}

function nameCost(place: Candidate, span: Span, fit: Fit): number {
  const typed = span.words.join(' ');
  let cost = COSTS.fit[fit];
  if (fit === 'whole' && !place.postcode && typed !== place.words)
    cost += COSTS.otherSpacing;
  if (fit === 'start' || fit === 'inside')
    cost += COSTS.startPerLetter * Math.min(span.spelling.length, 8);
  if (place.is_own) return cost;
  if (fit === 'typo') cost += COSTS.misspeltOtherName;
  const untyped = Math.max(0, 1 - typed.length / place.words.length);
  return cost + COSTS.otherName + untyped * COSTS.untypedOtherName;
}

/** The cost of a word outside the name, unless it says nothing that we know of the place. */
function knownWordCost(
  place: Candidate,
  { words, street }: Query,
  index: number,
  span: Span,
): number | undefined {
  const word = words[index] as string;
  const isLast = index === words.length - 1;
  const isInStreet = street && index >= street.from && index < street.to;
  const townWords = townWordsOf(place);
  if (!isInStreet && townWords.includes(word)) return COSTS.surrounding;

  // Only a number may come before the name: "La Rochelle" is not in Louisiana.
  if (index >= span.to || (hasDigit(word) && !isInStreet)) {
    const surroundings = surroundingsOf(place);
    if (surroundings.includes(word)) return COSTS.surrounding;
    const isVague =
      word === place.country_code.toLowerCase() ||
      (place.country_code === 'FR' &&
        /^\d{5}$/.test(word) &&
        word.startsWith(place.county_code)) ||
      (isLast &&
        [...townWords, ...surroundings].some(known => known.startsWith(word)));
    if (isVague) return COSTS.vagueSurrounding;
  }
  if (isInStreet) return COSTS.street;
  return isFiller(word) ? COSTS.filler : undefined;
}

/** Reads the span as the place's name, and the other words as what surrounds it. */
function matchOf(
  place: Candidate,
  query: Query,
  span: Span,
  fit: Fit,
): Match | undefined {
  const { words, street } = query;
  let cost = nameCost(place, span, fit);
  let isComplete = true;
  let hasWordAfter = false;
  for (const [index, word] of words.entries()) {
    if (index >= span.from && index < span.to) continue;
    const known = knownWordCost(place, query, index, span);
    cost += known ?? COSTS.unknown;
    if (known !== undefined) continue;
    isComplete = false;
    hasWordAfter ||= index >= span.to && !hasDigit(word);
  }
  // Part of a name among unknown words is no evidence: "Saint Xyz" is not Saint Petersburg.
  const isPart = fit === 'start' || fit === 'inside';
  const isAddress = street !== undefined || words.some(hasDigit);
  if (fit !== 'whole' && hasWordAfter) return undefined;
  if (isPart && !isComplete && !isAddress) return undefined;

  if (hasWordAfter) cost += COSTS.unknownAfterName;
  if (!isComplete) cost += COSTS.incomplete;
  if (
    !isComplete &&
    place.postcode &&
    !townWordsOf(place).some(word => words.includes(word))
  )
    cost += COSTS.postcodeWithoutTown;
  const isInStreet =
    street &&
    span.from < street.to &&
    span.to > street.from &&
    (span.from > street.kindAt || span.to <= street.kindAt);
  if (isInStreet) cost += COSTS.nameInStreet;
  return { place, score: -cost, fit, isComplete };
}

/** How likely a place is to be meant, whatever was typed. */
function prominenceOf(place: Candidate, searcher: Searcher): number {
  const { near, country, language } = searcher;
  const people = Math.log10(place.population + 100);
  const isTown = !place.postcode && !place.is_landmark;
  const size = isTown ? people : POINTS_WITHOUT_PEOPLE + people / 20;
  const metres = near ? Math.min(distanceMetres(near, place), FAR_METRES) : 0;
  const homes = country ? [country] : language ? COUNTRIES_OF[language] : [];
  return (
    size -
    (isTown && place.town ? COSTS.district : 0) -
    Math.log10(1 + metres / SAME_TOWN_METRES) -
    (homes.includes(place.country_code) ? 0 : COSTS.abroad)
  );
}

/** Each candidate's best reading of the query, if it has one. */
export function matchesOf(
  candidates: Candidate[],
  query: Query,
  searcher: Searcher,
): Match[] {
  return candidates.flatMap(place => {
    const words = place.words.split(' ');
    const name = { words, spelling: words.join('') };
    let best: Match | undefined;
    for (const span of query.spans) {
      const fit = fitOf(name, span, span.to === query.words.length);
      const match = fit && matchOf(place, query, span, fit);
      if (match && (!best || match.score > best.score)) best = match;
    }
    if (!best) return [];
    return { ...best, score: best.score + prominenceOf(place, searcher) };
  });
}
