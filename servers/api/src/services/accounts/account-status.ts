import type { UserRow } from '../../db';
import { Refusal } from '../../refusal';

type AccountStatus = Pick<UserRow, 'status' | 'suspension_reason'>;

/** An account can be deleted while one of its requests is still arriving. */
export function requireExisting(user: AccountStatus): void {
  if (user.status === 'deleted')
    throw new Refusal('token_invalid', 'The account was deleted.');
}

export function requireActive(user: AccountStatus): void {
  requireExisting(user);
  if (user.status === 'suspended') {
    throw new Refusal(
      'account_suspended',
      `The account is suspended. Reason: ${user.suspension_reason}.`,
    );
  }
}

export function requireSomeoneElse(
  user: { key: number },
  otherKey: number,
): void {
  if (user.key === otherKey)
    throw new Refusal(
      'not_with_yourself',
      'This takes another user than yourself.',
    );
}
