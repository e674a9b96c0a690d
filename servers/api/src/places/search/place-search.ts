import type { Database } from 'better-sqlite3';
import { LRUCache } from 'lru-cache';
import type { GeoPoint, Language } from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { namesItsTown } from '../area-label';
import { countryName } from '../country-names';
import type { PlaceRow } from '../place-row';
import { placeWords } from '../place-words';
import type { Territories } from '../territories';
import { CandidateFinder, type Candidate } from './candidates';
import { parseQuery } from './query';
import { matchesOf, type Match } from './ranking';
import { divisionName, translatedTown } from './translations';

/** `added` are the operator's places that may fit: see `lookupTermsOf`. */
export type PlaceSearch = (
  typed: string,
  near?: GeoPoint,
  language?: Language,
  added?: PlaceRow[],
) => Place[];

const RESULTS = 10;
/** A match this many points behind the best is only noise. */
const NOISE_POINTS = 6;
/** Their official names beat any other. */
const OFFICIALLY_NAMED = ['FR', 'ES'];

function candidateOf(added: PlaceRow): Candidate {
  return {
    ...added,
    population: 0,
    is_landmark: !added.postcode,
    has_namesake: 0,
    words: placeWords(added.postcode || added.name).join(' '),
    is_own: 1,
    written: '',
  };
}

/** GeoNames gives other names without their language, so the one that was typed is the best guess. */
function nameOf({ place, fit }: Match, language: Language): string {
  const { name, country_code: country, written } = place;
  const asTyped =
    fit === 'whole' && !OFFICIALLY_NAMED.includes(country) && written;
  return translatedTown(country, name, language) ?? (asTyped || name);
}

function placeOf(match: Match, language: Language): Place {
  const { place } = match;
  const { country_code: country, town, county, region } = place;
  const whereabouts = [
    !namesItsTown(place) && (translatedTown(country, town, language) ?? town),
    place.has_namesake && divisionName(country, county, language),
    divisionName(country, region, language),
  ];
  return {
    name: nameOf(match, language),
    ...(place.postcode && { postcode: place.postcode }),
    region: [...new Set(whereabouts)].filter(Boolean).join(', '),
    country: country && countryName(country, language),
    lat: place.lat,
    lng: place.lng,
    accuracyMetres: place.accuracy_metres,
  };
}

function bestOf(matches: Match[]): Match[] {
  const ranked = matches.sort((a, b) => b.score - a.score);
  const leastScore = (ranked[0]?.score ?? 0) - NOISE_POINTS;
  const distinct = new Map<string, Match>();
  for (const match of ranked) {
    if (distinct.size === RESULTS || match.score < leastScore) break;
    const { name, lat, lng } = match.place;
    const identity = `${name} ${lat} ${lng}`;
    if (!distinct.has(identity)) distinct.set(identity, match);
  }
  return [...distinct.values()];
}

export function preparePlaceSearch(
  database: Database,
  territories: Territories,
): PlaceSearch {
  const finder = new CandidateFinder(database);
  // A searcher asks again at each letter, from the same square kilometre.
  const countries = new LRUCache<string, string, GeoPoint>({
    max: 1_000,
    memoMethod: (_square, _stale, { context }) =>
      territories.countryAt(context) ?? '',
  });

  return (typed, near, language, added = []) => {
    const query = parseQuery(typed);
    if (query.words.length === 0) return [];
    const country =
      near &&
      countries.memo(`${near.lat.toFixed(2)} ${near.lng.toFixed(2)}`, {
        context: near,
      });
    const searcher = { near, country, language };
    const matches = matchesOf(
      [...added.map(candidateOf), ...finder.asTyped(query, near)],
      query,
      searcher,
    );

    const named = matches.filter(
      ({ fit, place }) => fit === 'whole' && place.is_own,
    );
    if (!named.some(match => match.isComplete)) {
      const known = named.map(({ place }) => place.words.replaceAll(' ', ''));
      const guesses = [
        ...finder.shortened(query),
        ...finder.misspelt(query, new Set(known)),
      ];
      matches.push(...matchesOf(guesses, query, searcher));
    }
    return bestOf(matches).map(match => placeOf(match, language ?? 'en'));
  };
}
