import {
  cleanText,
  TEXT_LIMITS,
  textProblem,
  type LimitedText,
} from '@item-sharing/shared/rules';
import { Refusal } from '../refusal';

/** The text as it is stored, if its length is allowed. */
export function acceptedText(
  kind: LimitedText,
  typed: string,
  field: string = kind,
): string {
  const text = cleanText(kind, typed);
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
