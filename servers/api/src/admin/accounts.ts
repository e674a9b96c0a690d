import type { Store, UserRow } from '../db';
import { OperatorError } from '../operator-error';
import { liftSuspension } from '../services/safety/suspension';
import { replaceRecoveryCode } from '../services/accounts/password.service';
import { findUserByEmail } from '../services/accounts/user-by-email';

export async function setRole(
  store: Store,
  email: string,
  role: UserRow['role'],
): Promise<string> {
  const user = await userWith(store, email);
  await store.users.update(user.key, { role });
  return `${user.email} is ${role === 'moderator' ? 'a' : 'not a'} moderator.`;
}

export async function unsuspend(store: Store, email: string): Promise<string> {
  const { key } = await userWith(store, email);
  return store.transaction(async inner => {
    await inner.locks.withDependants([key]);
    const user = await inner.users.byKey(key);
    if (user.status !== 'suspended') return `${user.email} was not suspended.`;
    await liftSuspension(inner, key);
    return `${user.email} is no longer suspended.`;
  });
}

export async function resetAccess(
  store: Store,
  email: string,
): Promise<string> {
  const user = await userWith(store, email);
  const code = await replaceRecoveryCode(store, user.key);
  return `The new recovery code of ${user.email} is ${code}\nUnder "Forgot your password?", it sets a new password and ends every session.`;
}

async function userWith(store: Store, email: string): Promise<UserRow> {
  const user = await findUserByEmail(store, email);
  if (!user) throw new OperatorError(`No account has the email ${email}.`);
  return user;
}
