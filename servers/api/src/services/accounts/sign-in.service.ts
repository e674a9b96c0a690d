import { randomUUID } from 'node:crypto';
import { canonicalEmail, emailProblem } from '@item-sharing/shared/rules';
import type {
  RecoverBody,
  SignedIn,
  SignInBody,
} from '@item-sharing/shared/schemas';
import type { Store, UserRow } from '../../db';
import { Refusal } from '../../refusal';
import type { Audience } from '../audience';
import { loadAccount } from './account.service';
import { countAttempt, forgetAttempts } from './attempt-throttle';
import {
  acceptedPassword,
  replaceRecoveryCode,
  type PasswordService,
} from './password.service';
import { hashOfRecoveryCode } from './secrets';
import type { SessionService } from './session.service';
import { findUserByEmail } from './user-by-email';

export class SignInService {
  constructor(
    private readonly store: Store,
    private readonly sessions: SessionService,
    private readonly passwords: PasswordService,
    private readonly audience: Audience,
  ) {}

  async signIn(body: SignInBody, address: string): Promise<SignedIn> {
    const email = acceptedEmail(body.email);
    const password = acceptedPassword(body.password);
    const user = await findUserByEmail(this.store, body.email);
    if (user)
      return this.passwords.withPassword(
        user,
        { password, address },
        (store, current) => this.startSession(store, current),
      );
    if (!body.create)
      throw new Refusal(
        'account_unknown',
        'No account has this email.',
        'email',
      );
    // When another request has just taken the email, this one is an ordinary sign-in.
    return (await this.register(email, password)) ?? this.signIn(body, address);
  }

  async recover(body: RecoverBody, address: string): Promise<SignedIn> {
    const source = { email: acceptedEmail(body.email), address };
    const password = acceptedPassword(body.password);
    await countAttempt(this.store, 'recovery', source);
    const hash = await this.passwords.hash(password);

    const { userKey, signedIn } = await this.store.transaction(async store => {
      const found = await findUserByEmail(store, body.email);
      const user = found && (await store.locks.user(found.key));
      if (user?.recovery_hash !== hashOfRecoveryCode(body.recoveryCode)) {
        throw new Refusal(
          'recovery_wrong',
          'The email or the recovery code is wrong.',
          'recoveryCode',
        );
      }
      await store.users.update(user.key, { password_hash: hash });
      await store.sessions.endAllOf(user.key);
      await forgetAttempts(store, 'recovery', source);
      await forgetAttempts(store, 'password', {
        email: user.email ?? '',
        address,
      });
      return {
        userKey: user.key,
        signedIn: await this.startWithCode(store, user),
      };
    });
    this.audience.user(userKey).disconnectSockets(true);
    return signedIn;
  }

  private async register(
    email: string,
    password: string,
  ): Promise<SignedIn | undefined> {
    const hash = await this.passwords.hash(password);
    return this.store.transaction(async store => {
      const user = await store.users.insert({
        id: randomUUID(),
        email,
        password_hash: hash,
        created_at: Date.now(),
      });
      return user && this.startWithCode(store, user);
    });
  }

  private async startWithCode(store: Store, user: UserRow): Promise<SignedIn> {
    return {
      ...(await this.startSession(store, user)),
      recoveryCode: await replaceRecoveryCode(store, user.key),
    };
  }

  private async startSession(store: Store, user: UserRow): Promise<SignedIn> {
    return {
      ...(await this.sessions.issue(store, user.key)),
      user: await loadAccount(store, user),
    };
  }
}

function acceptedEmail(typed: string): string {
  if (emailProblem(typed))
    throw new Refusal(
      'email_invalid',
      'This is not an email address.',
      'email',
    );
  return canonicalEmail(typed);
}
