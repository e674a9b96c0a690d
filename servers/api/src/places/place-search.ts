import type { Database } from 'better-sqlite3';
import {
  distanceMetres,
  pointAt,
  type GeoPoint,
  type Language,
} from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { countryName } from './country-names';
import { placeWords, zoneWord } from './place-words';

export type PlaceSearch = (
  query: string,
  near?: GeoPoint,
  language?: Language,
) => Place[];

interface Candidate extends GeoPoint {
  placeKey: number;
  name: string;
  region: string;
  countryCode: string;
  population: number;
  words: string;
  isMain: number;
}

const RESULTS = 10;
const MAX_WORDS = 8;
const LOCAL_METRES = 100_000;
const BEARINGS = [0, 45, 90, 135, 180, 225, 270, 315];

/** One point is worth ten times the population, or a tenth of the distance. */
const POINTS = { wholeName: 3, startOfName: 1.5, otherName: -1.2 };
const SAME_TOWN_METRES = 20_000;

function scoreOf(place: Candidate, typed: string, near?: GeoPoint): number {
  let score = Math.log10(place.population + 100);
  if (place.words === typed) score += POINTS.wholeName;
  else if (place.words.startsWith(typed)) score += POINTS.startOfName;
  if (!place.isMain) {
    // Large cities have so many other names that two letters start one of them.
    const untyped = Math.max(0, 1 - typed.length / place.words.length);
    score += POINTS.otherName - untyped * POINTS.wholeName;
  }
  const metres = near ? distanceMetres(near, place) : 0;
  return score - Math.log10(1 + metres / SAME_TOWN_METRES);
}

/** The first word is in the name. The others may name its region or country. */
function matchesFor(words: string[], near?: GeoPoint): string[] {
  const whole = `name: ${words.map(word => `"${word}"`).join(' AND ')}`;
  const begun = `name: ${words.map(word => `"${word}"*`).join(' AND ')}`;
  if (!near) return [whole, begun];
  const around = BEARINGS.map(bearing => pointAt(near, LOCAL_METRES, bearing));
  const zones = new Set([near, ...around].map(zoneWord));
  return [whole, begun, `${begun} AND (${[...zones].join(' OR ')})`];
}

export function preparePlaceSearch(database: Database): PlaceSearch {
  const mostPopulous = database.prepare<string, Candidate>(`
    SELECT places.key AS placeKey, places.name, region, country_code AS countryCode, population,
           lat, lng, words, is_main AS isMain
    FROM name_index
    CROSS JOIN names ON names.key = name_index.rowid
    CROSS JOIN places ON places.key = names.place_key
    WHERE name_index MATCH ?
    ORDER BY name_index.rowid LIMIT 150
  `);

  return (query, near, language = 'en') => {
    const words = placeWords(query).slice(0, MAX_WORDS);
    if (words.length === 0) return [];
    const typed = words.join(' ');
    const ranked = matchesFor(words, near)
      .flatMap(match => mostPopulous.all(match))
      .map(place => ({ place, score: scoreOf(place, typed, near) }))
      .sort((a, b) => b.score - a.score);
    const distinct = new Map(
      ranked.map(({ place }) => [place.placeKey, place]),
    );
    return [...distinct.values()]
      .slice(0, RESULTS)
      .map(({ name, region, countryCode, population, lat, lng }) => ({
        name,
        region,
        country: countryName(countryCode, language),
        lat,
        lng,
        accuracyMetres: Math.round(600 + 3 * Math.sqrt(population)),
      }));
  };
}
