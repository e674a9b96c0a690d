import { randomUUID } from 'node:crypto';
import type { TokenPair } from '@item-sharing/shared/schemas';
import type { Store, TokenRow } from '../../db';
import { Refusal } from '../../refusal';
import type { Audience } from '../audience';
import { DAY_MS, MINUTE_MS } from '../../time';
import type { AccessTokens } from './access-tokens';
import { hashOfSecret, newSecret } from './secrets';

/** A used refresh token works at least this long, since two browser tabs may send it at once. */
const GRACE_MS = MINUTE_MS;

export class SessionService {
  constructor(
    private readonly store: Store,
    private readonly accessTokens: AccessTokens,
    private readonly audience: Audience,
    private readonly refreshTokenDays: number,
  ) {}

  /** Starts a session, or extends that of the parent token, inside the caller's transaction. */
  async issue(
    store: Store,
    userKey: number,
    parent?: TokenRow,
  ): Promise<TokenPair> {
    const sessionId = parent?.session_id ?? randomUUID();
    const refreshToken = newSecret();
    await store.sessions.addToken({
      hash: hashOfSecret(refreshToken),
      parent_hash: parent?.hash,
      session_id: sessionId,
      user_key: userKey,
      expires_at: Date.now() + this.refreshTokenDays * DAY_MS,
    });
    return { accessToken: this.accessTokens.issue(sessionId), refreshToken };
  }

  /** The answer may be lost, so a token is retired only once one issued from it comes back. */
  refresh(refreshToken: string): Promise<TokenPair> {
    const hash = hashOfSecret(refreshToken);
    return this.store.transaction(async store => {
      const known = await store.sessions.findToken(hash);
      if (known) await store.locks.user(known.user_key);
      const token = known && (await store.sessions.useToken(hash, Date.now()));
      if (!token) {
        throw (await store.sessions.wasOfDeletedAccount(hash))
          ? new Refusal('account_deleted', 'The account was deleted.')
          : new Refusal(
              'refresh_refused',
              'The session has ended. Sign in again.',
            );
      }
      if (token.parent_hash)
        await store.sessions.retireToken(token.parent_hash, GRACE_MS);
      return this.issue(store, token.user_key, token);
    });
  }

  async signOut(refreshToken: string): Promise<void> {
    const token = await this.store.sessions.findToken(
      hashOfSecret(refreshToken),
    );
    if (!token) return;
    await this.store.transaction(async store => {
      await store.locks.user(token.user_key);
      await store.sessions.end(token.session_id);
    });
    this.audience.session(token.session_id).disconnectSockets(true);
  }
}
