import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import { MINUTE_MS } from '../../time';
import { hashOfSecret } from './secrets';

const MAX_ATTEMPTS = 10;
const WINDOW_MS = 15 * MINUTE_MS;

/** Counted apart, so that someone locked out by wrong passwords can still recover. */
type Guessed = 'password' | 'recovery';

// Hashed, since the table would otherwise keep an email past its account's deletion.
const digestOf = (guessed: Guessed, email: string): string =>
  hashOfSecret(`${guessed} ${email}`);

/**
 * Limits guesses at one account's secret, whichever address and node they come through. Call it
 * before the check and outside its transaction, so that parallel and failed guesses all count.
 */
export async function countAttempt(
  store: Store,
  guessed: Guessed,
  email: string,
): Promise<void> {
  const count = await store.attempts.add(
    digestOf(guessed, email),
    Date.now(),
    WINDOW_MS,
  );
  if (count > MAX_ATTEMPTS) {
    throw new Refusal(
      'rate_limited',
      'Too many failed attempts for this account. Try again in 15 minutes.',
    );
  }
}

export function forgetAttempts(
  store: Store,
  guessed: Guessed,
  email: string,
): Promise<void> {
  return store.attempts.remove(digestOf(guessed, email));
}
