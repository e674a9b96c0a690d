import { foldText } from './search';

/**
 * The fragments that stand for one typed word. A text matches when it contains any of them. A
 * space at either end of a fragment is the edge of a word.
 */
export type SearchTerm = string[];

/** A run of letters, digits, % and _, which "H&M" and "1,5" do not break; or one symbol. */
const WORD =
  /[\p{L}\p{N}%_]+(?:(?:&|(?<=\d)[.,](?=\d))[\p{L}\p{N}%_]+)*|[\p{So}\p{Sc}\p{Sm}]/gu;
const HYPHEN = /\p{Pd}/gu;

/** With their accents, so that "thé" is not taken for "the". */
const STOP_WORDS = new Set(
  [
    'le la les l un une des du de d au aux à a en pour avec sur dans par et',
    'the a an of for to in on at with and s',
    'el la los las un una unos unas de del al en con para por y',
  ].flatMap(language => language.split(' ')),
);

/** A search names no language, so every ending is tried on every word. */
const ENDINGS: [singular: string, plural: string][] = [
  ['', 's'],
  ...'ch sh d i j l n o r s u x y z'
    .split(' ')
    .map((ending): [string, string] => [ending, `${ending}es`]),
  // French
  ['u', 'ux'],
  ['al', 'aux'],
  ['ail', 'aux'],
  ['oeil', 'yeux'],
  // Spanish
  ['z', 'ces'],
  // English
  ['y', 'ies'],
  ['f', 'ves'],
  ['fe', 'ves'],
  ['man', 'men'],
  ['child', 'children'],
  ['foot', 'feet'],
  ['tooth', 'teeth'],
  ['goose', 'geese'],
  ['mouse', 'mice'],
];

/** A form this long may end a compound: "chairs" finds "armchair", but "lits" not "split". */
const COMPOUND_FROM_LETTERS = 5;

const distinctWordsOf = (folded: string): string[] => [
  ...new Set(folded.match(WORD)),
];

/** What the word would be in the other number. Most guesses are no word, and so find nothing. */
function otherFormsOf(word: string): string[] {
  const swap = (from: string, to: string): string[] =>
    word.endsWith(from) ? [word.slice(0, word.length - from.length) + to] : [];
  return ENDINGS.flatMap(([singular, plural]) => [
    ...swap(singular, plural),
    ...swap(plural, singular),
  ]);
}

/** The word is found anywhere, and its other forms only whole: "jeux" must not find "jeune". */
function termFor(word: string): SearchTerm {
  const forms = otherFormsOf(word)
    .filter(form => form.length > 1 && !form.includes(word))
    .map(form =>
      form.length < COMPOUND_FROM_LETTERS ? ` ${form} ` : `${form} `,
    );
  return [word, ...new Set(forms)];
}

/** One term for each distinct word. Articles and short prepositions count only when alone. */
export function searchTerms(query: string): SearchTerm[] {
  const withoutStopWords = query
    .normalize()
    .toLowerCase()
    .replace(WORD, word => (STOP_WORDS.has(word) ? ' ' : word));
  const words = distinctWordsOf(foldText(withoutStopWords));
  return (words.length > 0 ? words : distinctWordsOf(foldText(query))).map(
    termFor,
  );
}

/** An item's distinct folded words, with each hyphenated word also written as one. */
export function searchTextOf(title: string, description: string): string {
  const folded = foldText(`${title} ${description}`);
  return distinctWordsOf(`${folded} ${folded.replace(HYPHEN, '')}`).join(' ');
}

/** The rule itself, text by text. The server's index must agree with it. */
export function matchesSearch(
  searchText: string,
  terms: SearchTerm[],
): boolean {
  return terms.every(term =>
    term.some(fragment => ` ${searchText} `.includes(fragment)),
  );
}
