import { randomUUID } from 'node:crypto';
import { readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, test, vi } from 'vitest';
import { AccessTokens } from '../src/services/accounts/access-tokens';
import { MINUTE_MS, DAY_MS } from '../src/time';
import {
  advanceClock,
  Client,
  connectSocket,
  dataOf,
  PASSWORD,
  refused,
  rowsOf,
  serverForSuite,
  serverForTest,
} from './support';

const server = serverForSuite();
const newEmail = () => `${randomUUID()}@example.org`;
const signIn = (email: string, password = PASSWORD, create?: boolean) =>
  server.guest.post('/auth/signin', { email, password, create });
const refresh = (refreshToken: string) =>
  server.guest.post('/auth/refresh', { refreshToken });
const recover = (email: string, recoveryCode?: string) =>
  server.guest.post('/auth/recover', {
    email,
    recoveryCode,
    password: 'another password',
  });

describe('signing in', () => {
  test('an unknown email makes an account only when asked to', async () => {
    const email = newEmail();
    expect(await signIn(email)).toMatchObject(refused(404, 'account_unknown'));
    const created = await dataOf(signIn(email, PASSWORD, true));
    expect(created.user).toMatchObject({
      email,
      displayName: '',
      role: 'user',
      givenCount: 0,
      radiusKm: 10,
      homeLat: null,
    });
    expect(created.recoveryCode).toMatch(/^(\w{4}-){3}\w{4}$/);
    expect(await dataOf(signIn(email))).not.toHaveProperty('recoveryCode');
  });

  test('case and spaces do not make another email, nor composed accents another password', async () => {
    const { user } = await dataOf(
      signIn('marie@example.org', 'cr\u00e8me fra\u00eeche', true),
    );
    expect(
      (await dataOf(signIn('Marie@Example.org ', 'cre\u0300me frai\u0302che')))
        .user.id,
    ).toBe(user.id);
  });

  test('nor does what is pasted with an email, though an account stored so still signs in', async () => {
    const [user, old] = await server.signUpMany(2);
    await server.inspect(({ queries }) =>
      queries
        .updateTable('users')
        .set({ email: `${user.email};` })
        .where('id', '=', old.id)
        .execute(),
    );
    const idOf = async (email: string) =>
      (await dataOf(signIn(email, PASSWORD, true))).user.id;
    expect(await idOf(`${user.email},`)).toBe(user.id);
    expect(await idOf(`\u200b${user.email}`)).toBe(user.id);
    expect(await idOf(`${user.email};`)).toBe(old.id);
  });

  test('`create` does not take over an existing account', async () => {
    const { email } = await server.signUp();
    expect(await signIn(email, 'another password', true)).toMatchObject(
      refused(401, 'password_wrong', 'password'),
    );
  });

  test('creating one account several times at once makes one', async () => {
    const email = newEmail();
    const answers = await Promise.all(
      [1, 2, 3, 4].map(() => dataOf(signIn(email, PASSWORD, true))),
    );
    expect(new Set(answers.map(({ user }) => user.id)).size).toBe(1);
    expect(answers.filter(answer => answer.recoveryCode)).toHaveLength(1);
  });

  test.each([
    ['marie', PASSWORD, 'email_invalid', 'email'],
    ['a\0b@example.org', PASSWORD, 'email_invalid', 'email'],
    ['a@example.org', '1234567', 'password_too_short', 'password'],
    ['a@example.org', 'é'.repeat(37), 'password_too_long', 'password'],
  ] as const)('%j with %j is refused', async (email, password, code, field) => {
    expect(await signIn(email, password, true)).toMatchObject(
      refused(400, code, field),
    );
  });

  test.each([
    ['a'.repeat(71) + 'b', 'a'.repeat(72)],
    ['password\0one', 'password\0two'],
  ])('every byte of %j counts', async (password, nearMiss) => {
    const email = newEmail();
    await dataOf(signIn(email, password, true));
    expect((await signIn(email, nearMiss)).status).toBe(401);
    expect((await signIn(email, password)).status).toBe(200);
  });

  test('ten wrong passwords, even at once, lock their address out for 15 minutes', async () => {
    const { email } = await server.signUp();
    const guesses = await Promise.all(
      Array.from({ length: 15 }, () => signIn(email, 'wrong guess')),
    );
    expect(guesses.filter(({ status }) => status === 401)).toHaveLength(10);
    expect(await signIn(email)).toMatchObject(refused(429, 'rate_limited'));
    advanceClock(15 * MINUTE_MS);
    expect((await signIn(email)).status).toBe(200);
  });

  test('no password, token or recovery code is stored as it was sent', async () => {
    const { session } = await server.signUp();
    const stored = JSON.stringify(await server.inspect(rowsOf));
    expect(stored.includes(session.user.email)).toBe(true);
    const secrets = [
      PASSWORD,
      session.refreshToken,
      session.recoveryCode!,
      session.recoveryCode!.replaceAll('-', ''),
    ];
    expect(secrets.filter(secret => stored.includes(secret))).toEqual([]);
  });
});

describe('recovery', () => {
  test('sets the password, ends every session and replaces the code', async () => {
    const user = await server.signUp();
    const socket = await user.connect();
    const code = user.session.recoveryCode!;
    const copiedByHand = code
      .toLowerCase()
      .replaceAll('-', ' ')
      .replaceAll('0', 'O')
      .replaceAll('1', 'l');
    const recovered = await dataOf(recover(user.email, copiedByHand));

    await vi.waitUntil(() => socket.raw.disconnected);
    expect(await user.get('/me')).toMatchObject(refused(401, 'token_invalid'));
    expect(await refresh(user.session.refreshToken)).toMatchObject(
      refused(401, 'refresh_refused'),
    );
    expect(
      (await new Client(server, recovered.accessToken).get('/me')).status,
    ).toBe(200);
    expect((await signIn(user.email)).status).toBe(401);
    expect((await signIn(user.email, 'another password')).status).toBe(200);
    expect(await recover(user.email, code)).toMatchObject(
      refused(401, 'recovery_wrong'),
    );
    expect((await recover(user.email, recovered.recoveryCode)).status).toBe(
      200,
    );
  });

  test('lets in someone whom wrong passwords have locked out', async () => {
    const { email, session } = await server.signUp();
    for (let guess = 0; guess < 11; guess++) await signIn(email, 'wrong guess');
    await dataOf(recover(email, session.recoveryCode));
    expect((await signIn(email, 'another password')).status).toBe(200);
  });

  test('is throttled', async () => {
    const { email, session } = await server.signUp();
    for (let guess = 0; guess < 10; guess++)
      expect((await recover(email, 'AAAA')).status).toBe(401);
    expect(await recover(email, session.recoveryCode)).toMatchObject(
      refused(429, 'rate_limited'),
    );
  });
});

describe('tokens', () => {
  test('an access token lasts 15 minutes, over HTTP and on the handshake', async () => {
    const user = await server.signUp();
    advanceClock(14 * MINUTE_MS);
    expect((await user.get('/me')).status).toBe(200);
    advanceClock(MINUTE_MS + 1000);
    expect(await user.get('/me')).toMatchObject(refused(401, 'token_invalid'));
    await expect(user.connect()).rejects.toThrow(/^token_invalid$/);

    user.accessToken = (
      await dataOf(refresh(user.session.refreshToken))
    ).accessToken;
    expect((await user.get('/me')).status).toBe(200);
  });

  test('a refresh token whose answer was lost works until one issued from it is used', async () => {
    const { refreshToken } = (await server.signUp()).session;
    await dataOf(refresh(refreshToken));
    advanceClock(30 * DAY_MS);
    const received = await dataOf(refresh(refreshToken));
    expect(received.refreshToken).not.toBe(refreshToken);
    await dataOf(refresh(received.refreshToken));
    expect(await refresh(refreshToken)).toMatchObject(
      refused(401, 'refresh_refused'),
    );
  });

  test('a replaced refresh token works for a minute from its first use', async () => {
    const { refreshToken } = (await server.signUp()).session;
    await dataOf(refresh((await dataOf(refresh(refreshToken))).refreshToken));
    advanceClock(50_000);
    await dataOf(refresh(refreshToken));
    advanceClock(11_000);
    expect(await refresh(refreshToken)).toMatchObject(
      refused(401, 'refresh_refused'),
    );
  });

  test('a refresh token ends after 90 days, used or not', async () => {
    const { refreshToken } = (await server.signUp()).session;
    advanceClock(90 * DAY_MS - 30_000);
    await dataOf(refresh((await dataOf(refresh(refreshToken))).refreshToken));
    advanceClock(30_001);
    expect((await refresh(refreshToken)).status).toBe(401);
  });

  test('signing out ends that session at once, with its socket, and no other', async () => {
    const user = await server.signUp();
    const otherDevice = await dataOf(signIn(user.email));
    const socket = await user.connect();
    const otherSocket = await connectSocket(server.url, {
      auth: { token: otherDevice.accessToken },
    });
    const { refreshToken } = await dataOf(refresh(user.session.refreshToken));

    expect(
      (await server.guest.post('/auth/signout', { refreshToken })).status,
    ).toBe(204);
    await vi.waitUntil(() => socket.raw.disconnected);
    expect((await user.get('/me')).status).toBe(401);
    expect((await refresh(user.session.refreshToken)).status).toBe(401);
    expect(await otherSocket.received('unread')).toEqual([{ total: 0 }]);
    expect(
      (await server.guest.post('/auth/signout', { refreshToken })).status,
    ).toBe(204);
  });

  test('a socket whose session ends during its handshake is closed', async () => {
    const user = await server.signUp();
    const { refreshToken } = user.session;
    const lookup = vi.spyOn(AccessTokens.prototype, 'viewerOf');
    lookup.mockImplementationOnce(async function (
      this: AccessTokens,
      sessionId,
    ) {
      lookup.mockRestore();
      const viewer = await this.viewerOf(sessionId);
      await server.guest.post('/auth/signout', { refreshToken });
      return viewer;
    });
    const socket = await user.connect();
    await expect
      .poll(() => socket.raw.disconnected, { timeout: 10_000 })
      .toBe(true);
  });

  test('a refresh that races a sign-out does not keep the session alive', async () => {
    for (const user of await server.signUpMany(10)) {
      const { refreshToken } = user.session;
      await Promise.all([
        refresh(refreshToken),
        server.guest.post('/auth/signout', { refreshToken }),
        refresh(refreshToken),
      ]);
      expect((await user.get('/me')).status).toBe(401);
    }
  });

  test('each data folder has its own private secret', async () => {
    const [user, elsewhere] = [await server.signUp(), await serverForTest()];
    const secretOf = (dataDir: string) => join(dataDir, 'token-secret');
    expect(readFileSync(secretOf(server.dataDir), 'utf8')).not.toBe(
      readFileSync(secretOf(elsewhere.dataDir), 'utf8'),
    );
    expect(statSync(secretOf(server.dataDir)).mode & 0o077).toBe(0);
    expect(
      (await new Client(elsewhere, user.accessToken).get('/me')).status,
    ).toBe(401);
  });
});
