import { expect, test, vi } from 'vitest';
import { runCommand } from '../src/admin/commands';
import {
  Client,
  connectSocket,
  dataOf,
  PASSWORD,
  refused,
  serverForSuite,
  type TestUser,
} from './support';

const server = serverForSuite({ TRUST_PROXY: '127.0.0.1' });
const NEW_PASSWORD = 'another horse';

/** The status of a call that the trusted proxy passes on for this address. */
async function statusFrom(address: string, path: string, body: object) {
  const headers = { 'x-forwarded-for': address };
  return (await server.guest.call('POST', path, body, headers)).status;
}
const signInFrom = (
  address: string,
  { email }: TestUser,
  password = PASSWORD,
) => statusFrom(address, '/auth/signin', { email, password });
const recoverFrom = (
  address: string,
  { email }: TestUser,
  recoveryCode?: string,
) =>
  statusFrom(address, '/auth/recover', {
    email,
    recoveryCode,
    password: NEW_PASSWORD,
  });
const repeat = (times: number, call: (turn: number) => Promise<unknown>) =>
  Promise.all(Array.from({ length: times }, (_, turn) => call(turn)));

const OWNER = '192.0.2.1';

test('one stranger, however stubborn, locks out only themselves, and a restart does not free them', async () => {
  const user = await server.signUp();
  // One home's network holds all of these addresses.
  for (let round = 0; round < 21; round++)
    await repeat(10, turn =>
      signInFrom(`2001:db8::${round}:${turn}`, user, 'wrong guess'),
    );
  await server.restart();

  expect(await signInFrom(OWNER, user)).toBe(200);
  expect(await signInFrom('2001:db8::ffff', user)).toBe(429);
});

test('guesses from many addresses pause the password, but never the recovery code', async () => {
  const user = await server.signUp();
  for (let host = 0; host < 20; host++) {
    await repeat(10, () =>
      signInFrom(`198.51.100.${host}`, user, 'wrong guess'),
    );
    await repeat(10, () => recoverFrom(`198.51.100.${host}`, user, 'AAAA'));
  }

  expect(await signInFrom(OWNER, user)).toBe(429);
  expect(await recoverFrom(OWNER, user, user.session.recoveryCode)).toBe(200);
  expect(await signInFrom(OWNER, user, NEW_PASSWORD)).toBe(200);
});

test('a change of password ends the other sessions, and keeps this one and the recovery code', async () => {
  const user = await server.signUp();
  const other = await dataOf(
    server.guest.post('/auth/signin', {
      email: user.email,
      password: PASSWORD,
    }),
  );
  const socket = await user.connect();
  const otherSocket = await connectSocket(server.url, {
    auth: { token: other.accessToken },
  });
  const change = (password: string, newPassword: string) =>
    user.post('/me/password', { password, newPassword });

  expect(await change('wrong', NEW_PASSWORD)).toMatchObject(
    refused(401, 'password_wrong', 'password'),
  );
  expect(await change(PASSWORD, 'short')).toMatchObject(
    refused(400, 'password_too_short', 'newPassword'),
  );
  expect((await change(PASSWORD, NEW_PASSWORD)).status).toBe(204);

  await vi.waitUntil(() => otherSocket.raw.disconnected);
  expect((await new Client(server, other.accessToken).get('/me')).status).toBe(
    401,
  );
  expect((await user.get('/me')).status).toBe(200);
  expect(socket.raw.connected).toBe(true);
  expect(await signInFrom(OWNER, user)).toBe(401);
  expect(await signInFrom(OWNER, user, NEW_PASSWORD)).toBe(200);
  expect(await recoverFrom(OWNER, user, user.session.recoveryCode)).toBe(200);
});

test('a session gives no unlimited guesses at the password', async () => {
  const user = await server.signUp();
  await repeat(10, () =>
    user.post('/me/recovery-code', { password: 'wrong guess' }),
  );
  expect(
    await user.post('/me/password', {
      password: PASSWORD,
      newPassword: NEW_PASSWORD,
    }),
  ).toMatchObject(refused(429, 'rate_limited'));
});

test.each([
  [
    'its owner',
    async (user: TestUser) =>
      (await dataOf(user.post('/me/recovery-code', { password: PASSWORD })))
        .recoveryCode,
  ],
  [
    'the operator',
    async ({ email }: TestUser) =>
      /is (\S+)\n/.exec(
        await runCommand(server.settings.server, [
          'reset-access',
          email.toUpperCase(),
        ]),
      )?.[1],
  ],
])('a new recovery code from %s replaces the old one', async (_, issue) => {
  const user = await server.signUp();
  const code = await issue(user);

  expect(await recoverFrom(OWNER, user, user.session.recoveryCode)).toBe(401);
  expect(await recoverFrom(OWNER, user, code)).toBe(200);
});
