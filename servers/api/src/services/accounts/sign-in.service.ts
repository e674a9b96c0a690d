import { randomUUID } from 'node:crypto';
import {
  canonicalEmail,
  canonicalPassword,
  emailProblem,
  PASSWORD_MAX_BYTES,
  PASSWORD_MIN_CHARACTERS,
  passwordProblem,
} from '@item-sharing/shared/rules';
import type {
  RecoverBody,
  SignedIn,
  SignInBody,
} from '@item-sharing/shared/schemas';
import bcrypt from 'bcrypt';
import type { UserRow } from '../../db/repositories/user.repository';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import type { Audience } from '../../socket/audience';
import { loadAccount } from './account.service';
import { countAttempt, forgetAttempts } from './attempt-throttle';
import { hashOfRecoveryCode, newRecoveryCode } from './secrets';
import type { SessionService } from './session.service';

interface Credentials {
  email: string;
  password: string;
}

export class SignInService {
  constructor(
    private readonly store: Store,
    private readonly sessions: SessionService,
    private readonly audience: Audience,
    private readonly bcryptRounds: number,
  ) {}

  async signIn(body: SignInBody): Promise<SignedIn> {
    const credentials = acceptedCredentials(body);
    const user = await this.store.users.find('email', credentials.email);
    if (user) return this.enter(user, credentials);
    if (!body.create)
      throw new Refusal(
        'account_unknown',
        'No account has this email.',
        'email',
      );
    // When another request has just taken the email, this one is an ordinary sign-in.
    return (await this.register(credentials)) ?? this.signIn(body);
  }

  async recover(body: RecoverBody): Promise<SignedIn> {
    const { email, password } = acceptedCredentials(body);
    await countAttempt(this.store, 'recovery', email);
    const { recoveryCode, hashes } = await this.newSecrets(password);

    const { userKey, signedIn } = await this.store.transaction(async store => {
      const found = await store.users.find('email', email);
      const user = found && (await store.users.lock(found.key));
      if (user?.recovery_hash !== hashOfRecoveryCode(body.recoveryCode)) {
        throw new Refusal(
          'recovery_wrong',
          'The email or the recovery code is wrong.',
          'recoveryCode',
        );
      }
      await store.users.update(user.key, hashes);
      await store.sessions.endAllOf(user.key);
      await forgetAttempts(store, 'recovery', email);
      await forgetAttempts(store, 'password', email);
      return {
        userKey: user.key,
        signedIn: await this.startSession(store, user),
      };
    });
    this.audience.user(userKey).disconnectSockets(true);
    return { ...signedIn, recoveryCode };
  }

  private async enter(
    user: UserRow,
    { email, password }: Credentials,
  ): Promise<SignedIn> {
    await countAttempt(this.store, 'password', email);
    const matches = await bcrypt.compare(password, user.password_hash ?? '');
    return this.store.transaction(async store => {
      // A recovery or a deletion may have landed while bcrypt worked.
      const current = await store.users.lock(user.key);
      if (!matches || current.password_hash !== user.password_hash) {
        throw new Refusal(
          'password_wrong',
          'The password is wrong.',
          'password',
        );
      }
      await forgetAttempts(store, 'password', email);
      return this.startSession(store, current);
    });
  }

  private async register({
    email,
    password,
  }: Credentials): Promise<SignedIn | undefined> {
    const { recoveryCode, hashes } = await this.newSecrets(password);
    return this.store.transaction(async store => {
      const user = await store.users.insert({
        id: randomUUID(),
        email,
        ...hashes,
        created_at: Date.now(),
      });
      return (
        user && { ...(await this.startSession(store, user)), recoveryCode }
      );
    });
  }

  private async newSecrets(password: string): Promise<{
    recoveryCode: string;
    hashes: Pick<UserRow, 'password_hash' | 'recovery_hash'>;
  }> {
    const recoveryCode = newRecoveryCode();
    return {
      recoveryCode,
      hashes: {
        password_hash: await bcrypt.hash(password, this.bcryptRounds),
        recovery_hash: hashOfRecoveryCode(recoveryCode),
      },
    };
  }

  private async startSession(store: Store, user: UserRow): Promise<SignedIn> {
    return {
      ...(await this.sessions.issue(store, user.key)),
      user: await loadAccount(store, user),
    };
  }
}

function acceptedCredentials({ email, password }: Credentials): Credentials {
  if (emailProblem(email))
    throw new Refusal(
      'email_invalid',
      'This is not an email address.',
      'email',
    );
  const problem = passwordProblem(password);
  if (problem) {
    const rule = `at least ${PASSWORD_MIN_CHARACTERS} characters and at most ${PASSWORD_MAX_BYTES} bytes`;
    throw new Refusal(problem, `A password has ${rule}.`, 'password');
  }
  return {
    email: canonicalEmail(email),
    password: canonicalPassword(password),
  };
}
