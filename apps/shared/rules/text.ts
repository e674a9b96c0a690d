import { TEXT_LIMITS, type LimitedText } from './limits';

/** Hangul fillers are among the ignorable code points. U+2800 is a Braille cell with no dots. */
const VISIBLE = /[^\s\p{Cc}\p{Cf}\p{M}\p{Default_Ignorable_Code_Point}\u2800]/u;
/** No script stacks more than 30 marks, and the time to sort them grows with their square. */
const PILE_OF_MARKS = /\p{M}{31}/u;

/** Keyboards differ in whether "é" is one code point or two. This makes it one. */
export function composed(text: string): string {
  return PILE_OF_MARKS.test(text) ? text : text.normalize('NFC');
}

/** Unicode code points after trimming, so that an emoji or an accented letter counts as one. A text that shows nothing is empty. */
export function textLength(text: string): number {
  return VISIBLE.test(text) ? Array.from(composed(text.trim())).length : 0;
}

const ONE_LINE: LimitedText[] = [
  'displayName',
  'homeLabel',
  'placeName',
  'title',
];

/** The text as the server stores it: trimmed, and without what a database cannot hold. */
export function cleanText(kind: LimitedText, typed: string): string {
  const lines = ONE_LINE.includes(kind)
    ? typed.replace(/[\r\n\u2028\u2029]+/g, ' ')
    : typed;
  return lines
    .replaceAll('\0', '')
    .replace(/[\uD800-\uDFFF]/gu, '\uFFFD')
    .trim();
}

type TextProblem = 'text_too_short' | 'text_too_long';

export function textProblem(
  kind: LimitedText,
  text: string,
): TextProblem | null {
  const { min, max } = TEXT_LIMITS[kind];
  const length = textLength(text);
  if (length < min) return 'text_too_short';
  return length > max ? 'text_too_long' : null;
}
