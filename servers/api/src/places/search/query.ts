import { foldText } from '@item-sharing/shared/rules';
import { placeWords } from '../place-words';

/** A run of typed words that may be a place's name. `to` is the first word after it. */
export interface Span {
  from: number;
  to: number;
  words: string[];
  spelling: string;
}

/** What someone typed into a place search. */
export interface Query {
  words: string[];
  spans: Span[];
  /** The house number and the start of the street's name, where it is an address. */
  street?: Pick<Span, 'from' | 'to'> & { kindAt: number };
}

/** An address ends with its town, so the last words are kept. */
const MAX_WORDS = 12;

const wordSet = (words: string): Set<string> => new Set(words.split(' '));
const BEFORE_STREET_NAME = wordSet(
  'rue avenue av ave boulevard bd blvd place allee allees impasse chemin route quai cours square ' +
    'chaussee calle avenida avda plaza paseo camino carretera ronda carrer avinguda passeig placa rua',
);
const AFTER_STREET_NAME = wordSet('street road rd lane drive way');
/** "Avenue Foch", but "12 Park Avenue". */
const EITHER_SIDE = wordSet('avenue ave boulevard blvd place square');
const PARTICLES = wordSet('de du des d la le les l del el los las dels');
const FILLERS = wordSet(
  'arrondissement arr cedex centre center centro ville city ciudad downtown near pres cerca gare ' +
    'de province provincia county region',
);

export const hasDigit = (word: string): boolean => /\d/.test(word);
/** Such a word narrows nothing down. */
export const isFiller = (word: string): boolean => FILLERS.has(word);

const ARRONDISSEMENTS: Record<string, number> = {
  paris: 20,
  lyon: 9,
  marseille: 16,
};
const CITY = `(?<city>${Object.keys(ARRONDISSEMENTS).join('|')})`;
const NUMBER = String.raw`(?<number>\d\d?|[ivx]+)`;
const ORDINAL = '(?<ordinal> ?(?:e|er|ere|i?eme|em|st|nd|rd|th|o))';
const ARRONDISSEMENT_FORMS = [
  String.raw`\b${CITY}\W*${NUMBER}${ORDINAL}?\b`,
  String.raw`\b${NUMBER}${ORDINAL}(?: arr\w*)?\W+(?:(?:de|of) )?${CITY}\b`,
].map(source => new RegExp(source));
const ROMAN_UNITS = [
  '',
  'i',
  'ii',
  'iii',
  'iv',
  'v',
  'vi',
  'vii',
  'viii',
  'ix',
];

function numberOf(numeral: string): number {
  if (hasDigit(numeral)) return Number(numeral);
  const units = numeral.replace(/^x+/, '');
  const tens = numeral.length - units.length;
  return ROMAN_UNITS.includes(units)
    ? 10 * tens + ROMAN_UNITS.indexOf(units)
    : 0;
}

/** "paris xii" and "12eme arrondissement de paris" become "paris 12e". */
function withUsualArrondissement(text: string): string {
  for (const form of ARRONDISSEMENT_FORMS) {
    const { city = '', number = '', ordinal } = form.exec(text)?.groups ?? {};
    const rank = numberOf(number);
    const isDepartement = city === 'marseille' && number === '13' && !ordinal;
    if (rank >= 1 && rank <= (ARRONDISSEMENTS[city] ?? 0) && !isDepartement)
      return text.replace(form, `${city} ${rank}${rank === 1 ? 'er' : 'e'}`);
  }
  return text;
}

function streetIn(words: string[]): Query['street'] {
  const kindAt = words.findIndex(
    (word, index) =>
      BEFORE_STREET_NAME.has(word) ||
      (index > 0 && AFTER_STREET_NAME.has(word)),
  );
  if (kindAt < 0) return undefined;
  const wordAt = (index: number): string => words[index] ?? '';
  let [from, to] = [kindAt, kindAt + 1];
  const isHouseNumber = (word: string): boolean =>
    /^(\d{1,4}[a-z]?|bis|ter)$/.test(word);
  const followsName =
    AFTER_STREET_NAME.has(wordAt(kindAt)) ||
    (EITHER_SIDE.has(wordAt(kindAt)) &&
      !isHouseNumber(wordAt(kindAt - 1)) &&
      words.slice(0, kindAt).some(isHouseNumber));
  if (followsName) from = 0;
  else {
    while (PARTICLES.has(wordAt(to))) to++;
    if (to < words.length && !/^\d{5}$/.test(wordAt(to))) to++;
    while (isHouseNumber(wordAt(from - 1))) from--;
  }
  return { from, to, kindAt };
}

export function parseQuery(typed: string): Query {
  // French road signs write "Ivry s/ Seine".
  const text = foldText(typed).replace(/(?<=[ -])s\//g, 'sur ');
  const words = placeWords(withUsualArrondissement(text)).slice(-MAX_WORDS);
  const spans = words.flatMap((_, from) =>
    words.slice(from).map((_, extra): Span => {
      const to = from + extra + 1;
      const run = words.slice(from, to);
      return { from, to, words: run, spelling: run.join('') };
    }),
  );
  return { words, spans, street: streetIn(words) };
}
