import type { Database, Statement } from 'better-sqlite3';
import { pointAt, type GeoPoint } from '@item-sharing/shared/rules';
import type { PlaceRow } from '../place-row';
import { zoneWord } from '../place-words';
import { hasDigit, isFiller, type Query, type Span } from './query';
import { commonPrefixLength, singleEdits, TYPOS_FROM_LETTERS } from './typos';

/** A place, under one of its names. */
export interface Candidate extends PlaceRow {
  population: number;
  is_landmark?: boolean;
  /** Another place in its region has the same name. */
  has_namesake: number;
  /** The name as it is matched. */
  words: string;
  is_own: number;
  /** How a name that is not its own is written, if in the app's alphabet. */
  written: string;
}

const MAX_CANDIDATES = 40;
const LOCAL_METRES = 100_000;
const BEARINGS = [0, 45, 90, 135, 180, 225, 270, 315];
const SPELLING = "replace(words, ' ', '')";
const FIELDS =
  `name postcode town county county_code region region_code country_code accuracy_metres
  lat lng population has_namesake is_own written`.split(/\s+/);
/** Parsing JSON is faster than having the driver make the objects. */
const COLUMNS = `json_object('words', names.words, ${FIELDS.map(field => `'${field}', ${field}`).join()})`;
const WITH_PLACE = 'CROSS JOIN entries ON entries.key = place_key';

/** The words from where a town's name most likely starts: after the street, or the postcode. */
function townWords({ words, street }: Query): string[] {
  const afterStreet = words.slice(street?.to);
  const rest = afterStreet.length > 0 ? afterStreet : words;
  return rest.slice(
    Math.max(
      0,
      rest.findIndex(word => !hasDigit(word)),
    ),
  );
}

const allOf = (words: string[]): string =>
  words.map(word => `"${word}"`).join(' ');

function anyZoneAround(near: GeoPoint): string {
  const around = BEARINGS.map(bearing => pointAt(near, LOCAL_METRES, bearing));
  return `(${[...new Set([near, ...around].map(zoneWord))].join(' OR ')})`;
}

/** A misspelt name comes first or last, apart from numbers and the street. */
function spansWorthCorrecting(query: Query): Span[] {
  const { words, spans, street } = query;
  const first = words.length - townWords(query).length;
  const last = words.findLastIndex(word => !hasDigit(word) && !isFiller(word));
  return spans.filter(
    ({ from, to, spelling }) =>
      (from === first || to === last + 1) &&
      (!street || from >= street.to || from <= street.kindAt) &&
      spelling.length >= TYPOS_FROM_LETTERS &&
      !hasDigit(spelling),
  );
}

const candidatesOf = (rows: string[]): Candidate[] =>
  JSON.parse(`[${[...new Set(rows)].join()}]`) as Candidate[];

/** Fetches the places that a query may mean. Ranking them is another job. */
export class CandidateFinder {
  private readonly spelledAs: Statement<string, string>;
  private readonly startingWith: Statement<{ start: string }, string>;
  private readonly mostPopulous: Statement<string, string>;
  private readonly neighbours: Statement<
    { spelling: string },
    (string | null)[]
  >;

  constructor(database: Database) {
    const prepare = <Params extends object | string>(
      from: string,
    ): Statement<[Params], string> =>
      database
        .prepare<[Params], string>(`SELECT ${COLUMNS} FROM ${from}`)
        .pluck();
    this.spelledAs = prepare(
      `json_each(?) AS typed CROSS JOIN names ON ${SPELLING} = typed.value ${WITH_PLACE}`,
    );
    this.startingWith = prepare(`names ${WITH_PLACE}
      WHERE ${SPELLING} > :start AND ${SPELLING} < :start || char(0x10ffff) LIMIT 20`);
    this.mostPopulous =
      prepare(`name_index CROSS JOIN names ON names.key = name_index.rowid ${WITH_PLACE}
      WHERE name_index MATCH ? ORDER BY name_index.rowid LIMIT ${MAX_CANDIDATES}`);
    this.neighbours = database
      .prepare<{ spelling: string }, (string | null)[]>(
        `SELECT (SELECT max(${SPELLING}) FROM names WHERE ${SPELLING} < :spelling),
                (SELECT min(${SPELLING}) FROM names WHERE ${SPELLING} >= :spelling)`,
      )
      .raw();
  }

  /** Those whose name was typed, whole or in part. */
  asTyped(query: Query, near?: GeoPoint): Candidate[] {
    const prefixMatch = `${allOf(townWords(query))}*`;
    const anywhere = this.mostPopulous.all(prefixMatch);
    const nearby =
      near && anywhere.length === MAX_CANDIDATES
        ? this.mostPopulous.all(`${prefixMatch} AND ${anyZoneAround(near)}`)
        : [];
    return candidatesOf([
      ...this.withSpellings(query.spans.map(span => span.spelling)),
      ...this.startingWith.all({ start: query.words.join('') }),
      ...anywhere,
      ...nearby,
    ]);
  }

  /** Those whose name holds only the first words, as in "Boulogne 92". */
  shortened(query: Query): Candidate[] {
    const words = townWords(query);
    return candidatesOf(
      [1, 2]
        .filter(count => count < words.length)
        .flatMap(count => this.mostPopulous.all(allOf(words.slice(0, count)))),
    );
  }

  /** Those whose name is one typo from some of the words, unless these are a name already. */
  misspelt(query: Query, ownSpellings: Set<string>): Candidate[] {
    const edits = spansWorthCorrecting(query)
      .filter(({ spelling }) => !ownSpellings.has(spelling))
      .flatMap(({ spelling }) => {
        // The text before the typo must be a prefix of some name, so later letters need no edits.
        const knownPrefixes = (this.neighbours.get({ spelling }) ?? []).map(
          other => commonPrefixLength(spelling, other ?? ''),
        );
        return singleEdits(spelling, Math.max(...knownPrefixes));
      });
    return candidatesOf(this.withSpellings(edits));
  }

  private withSpellings(spellings: string[]): string[] {
    return this.spelledAs.all(JSON.stringify([...new Set(spellings)]));
  }
}
