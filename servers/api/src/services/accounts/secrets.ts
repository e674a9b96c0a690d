import { createHash, randomBytes, randomInt } from 'node:crypto';

// Crockford's base 32, which has no letters that read as digits.
const CODE_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';

/** 192 random bits, safe in a URL and as a file name on any file system. */
export const newSecret = (): string => randomBytes(24).toString('hex');

/** Random secrets are too long to guess, so a fast hash is enough. */
export const hashOfSecret = (secret: string): string =>
  createHash('sha256').update(secret).digest('hex');

/** 80 random bits, as "XXXX-XXXX-XXXX-XXXX". */
export function newRecoveryCode(): string {
  const group = (): string =>
    Array.from(
      { length: 4 },
      () => CODE_ALPHABET[randomInt(CODE_ALPHABET.length)],
    ).join('');
  return Array.from({ length: 4 }, group).join('-');
}

/** Forgives what copying by hand does to a code: case, separators, O for 0, and I or L for 1. */
export function hashOfRecoveryCode(typed: string): string {
  const code = typed.toUpperCase().replace(/[^0-9A-Z]/g, '');
  return hashOfSecret(code.replaceAll('O', '0').replace(/[IL]/g, '1'));
}
