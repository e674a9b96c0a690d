import type { PlaceRow } from '../place-row';
import { placeWords } from '../place-words';
import { parseQuery } from './query';

/** Shorter words are mostly articles. */
const SHORTEST_WORD = 3;

/** What an operator's place is indexed under: its postcode, or its name and each of its words. */
export function indexTermsOf({ name, postcode }: PlaceRow): string[] {
  const words = placeWords(postcode || name);
  const single = postcode
    ? []
    : words.filter(word => word.length >= SHORTEST_WORD);
  return [...new Set([words.join(''), ...single])];
}

/** The terms under which a place that fits the typed text is indexed, and prefixes of others. */
export function lookupTermsOf(typed: string): {
  whole: string[];
  prefixes: string[];
} {
  const { words, spans } = parseQuery(typed);
  return {
    whole: spans.map(span => span.spelling),
    prefixes: words.length > 0 ? [words.join(''), ...words.slice(-1)] : [],
  };
}
