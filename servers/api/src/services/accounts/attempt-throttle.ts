import type { Store } from '../../db';
import { Refusal } from '../../refusal';
import { MINUTE_MS } from '../../time';
import { hashOfSecret } from './secrets';

const WINDOW_MS = 15 * MINUTE_MS;
const MAX_PER_ADDRESS = 10;
const MAX_FROM_ALL_ADDRESSES = 200;

type SecretKind = 'password' | 'recovery';

interface AttemptSource {
  /** The account whose secret is tried. */
  email: string;
  /** The network address that the guess comes from. */
  address: string;
}

/**
 * One address can lock only itself out. Many together can lock the password, but not the
 * recovery code, which is too long to guess and so is always the owner's way in.
 */
function countersOf(
  secret: SecretKind,
  { email, address }: AttemptSource,
): { digest: string; max: number }[] {
  const counters = [{ scope: address, max: MAX_PER_ADDRESS }];
  if (secret === 'password')
    counters.push({ scope: 'all', max: MAX_FROM_ALL_ADDRESSES });
  // Hashed, since the table would otherwise keep an email past its account's deletion.
  return counters.map(({ scope, max }) => ({
    digest: hashOfSecret(`${secret} ${email} ${scope}`),
    max,
  }));
}

/**
 * Limits guesses at one account's secret, across nodes and restarts. Call it before the check and
 * outside its transaction, so that parallel and failed guesses all count.
 */
export async function countAttempt(
  store: Store,
  secret: SecretKind,
  source: AttemptSource,
): Promise<void> {
  // One after the other, so that guesses which the first counter refuses do not fill the second.
  for (const { digest, max } of countersOf(secret, source)) {
    if ((await store.attempts.add(digest, Date.now(), WINDOW_MS)) > max) {
      throw new Refusal(
        'rate_limited',
        'Too many failed attempts for this account. Try again in 15 minutes.',
      );
    }
  }
}

export async function forgetAttempts(
  store: Store,
  secret: SecretKind,
  source: AttemptSource,
): Promise<void> {
  for (const { digest } of countersOf(secret, source))
    await store.attempts.remove(digest);
}
