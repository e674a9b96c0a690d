// The server sends a recovery code once. So the device notes that it is waiting for one before it
// asks, and then holds the code until the user has saved it.
import { canonicalEmail } from '../rules';
import type { SignedIn } from '../schemas';
import { isWorthRetrying } from './call-failure';
import type { KeyValueStore } from './storage.service';

/** In the account's store: the code, or `LOST_CODE`. */
const CODE_KEY = 'recovery-code';
/** On the device, before there is a session: the email whose code is on its way. */
const AWAITED_KEY = 'awaited-code';

/** Stands for a code that the server may have made, and whose answer never came. */
export const LOST_CODE = 'lost';

/** Stores a marker, then makes the call. The marker stays unless the server refuses the call, which proves that it made no code. */
async function withPendingMarker<Answer>(
  store: KeyValueStore,
  key: string,
  marker: string,
  call: () => Promise<Answer>,
): Promise<Answer> {
  const earlier = await store.getItem(key);
  await store.setItem(key, marker);
  try {
    return await call();
  } catch (error) {
    if (!isWorthRetrying(error))
      await (earlier === null
        ? store.removeItem(key)
        : store.setItem(key, earlier));
    throw error;
  }
}

/** Runs a sign-up or a recovery. `keepCodeOf` removes its marker once a session begins. */
export function awaitCode(
  device: KeyValueStore,
  email: string,
  call: () => Promise<SignedIn>,
): Promise<SignedIn> {
  return withPendingMarker(device, AWAITED_KEY, canonicalEmail(email), call);
}

export async function isAwaitingCode(
  device: KeyValueStore,
  email: string,
): Promise<boolean> {
  return (await device.getItem(AWAITED_KEY)) === canonicalEmail(email);
}

export async function keepCodeOf(
  { user, recoveryCode }: SignedIn,
  device: KeyValueStore,
  store: KeyValueStore,
): Promise<void> {
  const wasAwaited = await isAwaitingCode(device, user.email);
  if (!recoveryCode && !wasAwaited) return forgetCode(store);
  await store.setItem(CODE_KEY, recoveryCode ?? LOST_CODE);
  if (wasAwaited) await device.removeItem(AWAITED_KEY);
}

/** Runs a signed-in user's call for a new code. */
export async function keepNewCode(
  store: KeyValueStore,
  call: () => Promise<string>,
): Promise<string> {
  const code = await withPendingMarker(store, CODE_KEY, LOST_CODE, call);
  await store.setItem(CODE_KEY, code);
  return code;
}

export function unsavedCode(store: KeyValueStore): Promise<string | null> {
  return store.getItem(CODE_KEY);
}

export function forgetCode(store: KeyValueStore): Promise<void> {
  return store.removeItem(CODE_KEY);
}
