import { randomUUID } from 'node:crypto';
import type { TokenPair } from '@item-sharing/shared/schemas';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import type { Audience } from '../../socket/audience';
import { DAY_MS, MINUTE_MS } from '../../time';
import type { AccessTokens } from './access-tokens';
import { hashOfSecret, newSecret } from './secrets';

/** How long a used refresh token still works, in case its answer was lost. */
const GRACE_MS = MINUTE_MS;

export class SessionService {
  constructor(
    private readonly store: Store,
    private readonly accessTokens: AccessTokens,
    private readonly audience: Audience,
    private readonly refreshTokenDays: number,
  ) {}

  /** Starts a session, or extends the one named, inside the caller's transaction. */
  async issue(
    store: Store,
    userKey: number,
    sessionId: string = randomUUID(),
  ): Promise<TokenPair> {
    const refreshToken = newSecret();
    await store.sessions.addToken({
      hash: hashOfSecret(refreshToken),
      session_id: sessionId,
      user_key: userKey,
      expires_at: Date.now() + this.refreshTokenDays * DAY_MS,
    });
    return { accessToken: this.accessTokens.issue(sessionId), refreshToken };
  }

  refresh(refreshToken: string): Promise<TokenPair> {
    const hash = hashOfSecret(refreshToken);
    return this.store.transaction(async store => {
      await store.sessions.expireTokenBy(hash, Date.now() + GRACE_MS);
      const token = await store.sessions.findToken(hash);
      if (!token || token.expires_at <= Date.now()) {
        throw new Refusal(
          'refresh_refused',
          'The session has ended. Sign in again.',
        );
      }
      return this.issue(store, token.user_key, token.session_id);
    });
  }

  async signOut(refreshToken: string): Promise<void> {
    const token = await this.store.sessions.findToken(
      hashOfSecret(refreshToken),
    );
    if (!token) return;
    await this.store.transaction(store => store.sessions.end(token.session_id));
    this.audience.session(token.session_id).disconnectSockets(true);
  }
}
