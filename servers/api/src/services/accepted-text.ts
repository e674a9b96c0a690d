import {
  TEXT_LIMITS,
  textProblem,
  type LimitedText,
} from '@item-sharing/shared/rules';
import { Refusal } from '../refusal';

const ONE_LINE: LimitedText[] = [
  'displayName',
  'homeLabel',
  'placeName',
  'title',
];

/** The text as it is stored: trimmed, of an allowed length, and without what a database cannot hold. */
export function acceptedText(
  kind: LimitedText,
  typed: string,
  field: string = kind,
): string {
  const lines = ONE_LINE.includes(kind)
    ? typed.replace(/[\r\n\u2028\u2029]+/g, ' ')
    : typed;
  const text = lines
    .replaceAll('\0', '')
    .replace(/\p{Surrogate}/gu, '\uFFFD')
    .trim();
  const problem = textProblem(kind, text);
  if (problem) {
    const { min, max } = TEXT_LIMITS[kind];
    throw new Refusal(
      problem,
      `${field} takes ${min} to ${max} characters.`,
      field,
    );
  }
  return text;
}
