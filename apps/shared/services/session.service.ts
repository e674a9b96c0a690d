import type { Page, SignedIn, TokenPair } from '../schemas';
import { CallFailure, failureCodeOf } from './call-failure';
import { keepCodeOf } from './recovery-code.service';
import { queueSignOut, sendSignOuts } from './sign-out.service';
import {
  accountStore,
  CACHE_KEY,
  LOCATION_KEY,
  PICKUPS_KEY,
  readJson,
  wipeAccounts,
  writeJson,
  type KeyValueStore,
} from './storage.service';
import {
  callServer,
  type CallOptions,
  type Host,
  type Method,
} from './transport.service';

const SESSION_KEY = 'session';

interface SavedSession extends TokenPair {
  accountId: string;
}

export type SessionEnd = 'signed_out' | 'deleted' | 'expired';

export interface SessionHost extends Host {
  onEnd: (reason: SessionEnd, accountId: string) => void;
  /** Removes what an account leaves outside the store, such as cached photos. */
  removeFiles?: () => Promise<void>;
}

/** A signed-in account on this device: its tokens, its calls and its stored data. */
export class Session {
  readonly accountId: string;
  readonly store: KeyValueStore;
  private renewal: Promise<void> | null = null;
  private readonly lifetime = new AbortController();

  private constructor(
    private readonly host: SessionHost,
    private saved: SavedSession,
  ) {
    this.accountId = saved.accountId;
    this.store = accountStore(host.device, saved.accountId, () => this.isOpen);
  }

  static async resume(host: SessionHost): Promise<Session | null> {
    const saved = await readJson<SavedSession>(host.device, SESSION_KEY);
    return saved && new Session(host, saved);
  }

  static async begin(host: SessionHost, signedIn: SignedIn): Promise<Session> {
    const { accessToken, refreshToken, user } = signedIn;
    const saved = { accessToken, refreshToken, accountId: user.id };
    // An expired session leaves its draft and unsent messages behind, for the same account only.
    if (await wipeAccounts(host.device, user.id)) await host.removeFiles?.();
    const session = new Session(host, saved);
    await keepCodeOf(signedIn, host.device, session.store);
    await writeJson(host.device, SESSION_KEY, saved);
    void sendSignOuts(host);
    return session;
  }

  get accessToken(): string {
    return this.saved.accessToken;
  }

  urlOf(path: string): string {
    return this.host.serverAddress + path;
  }

  /** Resolves to the answer's `data`. */
  async call<Data = void>(
    method: Method,
    path: string,
    options: CallOptions = {},
  ): Promise<Data> {
    return (await this.answerTo<{ data: Data }>(method, path, options)).data;
  }

  page<Row>(path: string, query: CallOptions['query']): Promise<Page<Row>> {
    return this.answerTo('GET', path, { query });
  }

  /**
   * Runs a call, and once more with a new token if the server turns the first one down.
   * When the session ends, `signal` aborts the call and the promise never settles, so that neither
   * its result nor its failure reaches whoever holds the device next.
   */
  authorised<Result>(
    run: (accessToken: string, signal: AbortSignal) => Promise<Result>,
  ): Promise<Result> {
    const attempt = (): Promise<Result> =>
      this.whileOpen(() => run(this.accessToken, this.lifetime.signal));
    const usedToken = this.accessToken;
    return attempt().catch(async (error: unknown) => {
      if (failureCodeOf(error) !== 'token_invalid') throw error;
      await this.whileOpen(() => this.replaceToken(usedToken));
      return attempt();
    });
  }

  /** Runs one refresh however many calls wait for it. */
  async replaceToken(refusedToken: string): Promise<void> {
    if (refusedToken !== this.accessToken) return;
    this.renewal ??= this.renew().finally(() => {
      this.renewal = null;
    });
    await this.renewal;
  }

  /** Works offline too: the server hears of it at the next contact. */
  signOut(): Promise<void> {
    return this.end('signed_out');
  }

  /** For when the server says that the account is deleted. */
  forgetAccount(): Promise<void> {
    return this.end('deleted');
  }

  private get isOpen(): boolean {
    return !this.lifetime.signal.aborted;
  }

  private whileOpen<Result>(work: () => Promise<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      if (!this.isOpen) return;
      work().then(
        result => this.isOpen && resolve(result),
        (error: Error) => this.isOpen && reject(error),
      );
    });
  }

  private answerTo<Answer>(
    method: Method,
    path: string,
    options: CallOptions,
  ): Promise<Answer> {
    return this.authorised((accessToken, signal) =>
      callServer<Answer>(method, this.urlOf(path), {
        ...options,
        accessToken,
        signal,
      }),
    );
  }

  /** Another browser tab may have rotated the tokens, signed out or changed account. */
  private async latestSaved(): Promise<SavedSession | null> {
    const saved = await readJson<SavedSession>(this.host.device, SESSION_KEY);
    return saved?.accountId === this.accountId ? saved : null;
  }

  private async renew(): Promise<void> {
    try {
      const latest = await this.latestSaved();
      if (!latest) throw new CallFailure('refresh_refused');
      const { data } = await callServer<{ data: TokenPair }>(
        'POST',
        this.urlOf('/auth/refresh'),
        {
          body: { refreshToken: latest.refreshToken },
          signal: this.lifetime.signal,
        },
      );
      this.saved = { ...latest, ...data };
      if (this.isOpen)
        await writeJson(this.host.device, SESSION_KEY, this.saved);
    } catch (error) {
      const code = failureCodeOf(error);
      if (code === 'refresh_refused') await this.end('expired');
      if (code === 'account_deleted') await this.end('deleted');
      throw error;
    }
  }

  private async end(reason: SessionEnd): Promise<void> {
    if (!this.isOpen) return;
    this.lifetime.abort();
    const { device } = this.host;
    const latest = await this.latestSaved();
    if (latest) await device.removeItem(SESSION_KEY);

    if (reason === 'expired') {
      // The same user may sign in again, so what they would miss stays.
      await Promise.all(
        [CACHE_KEY, LOCATION_KEY, PICKUPS_KEY].map(key =>
          this.store.removeItem(key),
        ),
      );
    } else {
      // After a deletion too: the answer tells a browser to empty its cache.
      await queueSignOut(device, (latest ?? this.saved).refreshToken);
      const otherTab = await readJson<SavedSession>(device, SESSION_KEY);
      await wipeAccounts(device, otherTab?.accountId);
      await this.host.removeFiles?.();
      void sendSignOuts(this.host);
    }
    this.host.onEnd(reason, this.accountId);
  }
}
