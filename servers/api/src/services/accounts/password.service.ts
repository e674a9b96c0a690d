import {
  composed,
  PASSWORD_MAX_BYTES,
  PASSWORD_MIN_CHARACTERS,
  passwordProblem,
} from '@item-sharing/shared/rules';
import type {
  NewRecoveryCode,
  PasswordBody,
  PasswordChange,
} from '@item-sharing/shared/schemas';
import bcrypt from 'bcrypt';
import type { Store, UserRow, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import type { Audience } from '../audience';
import { countAttempt, forgetAttempts } from './attempt-throttle';
import { hashOfRecoveryCode, newRecoveryCode } from './secrets';

/** A password as it was sent, and the network address that sent it. */
interface Attempt {
  password: string;
  address: string;
}

export function acceptedPassword(typed: string, field = 'password'): string {
  const problem = passwordProblem(typed);
  if (problem) {
    const rule = `at least ${PASSWORD_MIN_CHARACTERS} characters and at most ${PASSWORD_MAX_BYTES} bytes`;
    throw new Refusal(problem, `A password has ${rule}.`, field);
  }
  return composed(typed);
}

/** Returns the new code, which is stored only as a hash. */
export async function replaceRecoveryCode(
  store: Store,
  userKey: number,
): Promise<string> {
  const code = newRecoveryCode();
  await store.users.update(userKey, {
    recovery_hash: hashOfRecoveryCode(code),
  });
  return code;
}

/** Hashes and checks passwords, and does what a signed-in user needs their password for. */
export class PasswordService {
  constructor(
    private readonly store: Store,
    private readonly audience: Audience,
    private readonly bcryptRounds: number,
  ) {}

  /** Ends the account's other sessions. */
  async change(
    viewer: Viewer,
    { password, newPassword }: PasswordChange,
    address: string,
  ): Promise<void> {
    const hash = await this.hash(acceptedPassword(newPassword, 'newPassword'));
    const user = await this.store.users.byKey(viewer.key);
    await this.withPassword(user, { password, address }, async store => {
      await store.users.update(user.key, { password_hash: hash });
      await store.sessions.endAllOf(user.key, viewer.session_id);
    });
    this.audience
      .otherSessions(user.key, viewer.session_id)
      .disconnectSockets(true);
  }

  async newRecoveryCode(
    viewer: Viewer,
    { password }: PasswordBody,
    address: string,
  ): Promise<NewRecoveryCode> {
    const user = await this.store.users.byKey(viewer.key);
    return this.withPassword(user, { password, address }, async store => ({
      recoveryCode: await replaceRecoveryCode(store, user.key),
    }));
  }

  hash(password: string): Promise<string> {
    return bcrypt.hash(password, this.bcryptRounds);
  }

  /** Counts the attempt and, if the password is the user's, runs `work` in a transaction. */
  async withPassword<Result>(
    user: UserRow,
    { password, address }: Attempt,
    work: (store: Store, current: UserRow) => Promise<Result>,
  ): Promise<Result> {
    const source = { email: user.email ?? '', address };
    await countAttempt(this.store, 'password', source);
    // bcrypt would take a password that only begins with the right 72 bytes.
    const matches =
      !passwordProblem(password) &&
      (await bcrypt.compare(composed(password), user.password_hash ?? ''));
    return this.store.transaction(async store => {
      // A change of password or a deletion may have landed while bcrypt worked.
      const current = await store.locks.user(user.key);
      if (!matches || current.password_hash !== user.password_hash)
        throw new Refusal(
          'password_wrong',
          'The password is wrong.',
          'password',
        );
      await forgetAttempts(store, 'password', source);
      return work(store, current);
    });
  }
}
