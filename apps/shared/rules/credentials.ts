import { composed } from './text';

export const PASSWORD_MIN_CHARACTERS = 8;
/** bcrypt ignores every byte past this one. */
export const PASSWORD_MAX_BYTES = 72;

const EMAIL_MAX_LENGTH = 254;
const EMAIL_SHAPE =
  /^[^\s@\p{Cc}\p{Cs}]+@[^\s@.\p{Cc}\p{Cs}]+(\.[^\s@.\p{Cc}\p{Cs}]+)+$/u;

const INVISIBLE = /[\p{Cf}\p{Default_Ignorable_Code_Point}]/gu;
/** What comes along when an address is copied from a list, a sentence or a link. */
const SURROUNDINGS = /^[\s<(["'«“‘,;:]*(mailto:)?|[\s\p{P}>]{1,20}$/gu;

/** The form in which accounts made before 0.3.0 hold their email, pasted extras included. */
export function literalEmail(typed: string): string {
  return composed(typed.trim()).toLowerCase();
}

export function canonicalEmail(typed: string): string {
  return literalEmail(typed.replace(INVISIBLE, '')).replace(SURROUNDINGS, '');
}

export function emailProblem(typed: string): 'email_invalid' | null {
  const email = canonicalEmail(typed);
  return email.length <= EMAIL_MAX_LENGTH && EMAIL_SHAPE.test(email)
    ? null
    : 'email_invalid';
}

type PasswordProblem = 'password_too_short' | 'password_too_long';

export function passwordProblem(typed: string): PasswordProblem | null {
  const password = composed(typed);
  if (Array.from(password).length < PASSWORD_MIN_CHARACTERS)
    return 'password_too_short';
  const bytes = new TextEncoder().encode(password).length;
  return bytes > PASSWORD_MAX_BYTES ? 'password_too_long' : null;
}
