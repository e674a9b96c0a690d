import { canonicalEmail, literalEmail } from '@item-sharing/shared/rules';
import type { Store, UserRow } from '../../db';

/** The literal form goes first: an old account may differ from another by a pasted comma alone. */
export async function findUserByEmail(
  { users }: Store,
  typed: string,
): Promise<UserRow | undefined> {
  return (
    (await users.find('email', literalEmail(typed))) ??
    users.find('email', canonicalEmail(typed))
  );
}
