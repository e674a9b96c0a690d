import { once } from 'node:events';
import { get } from 'node:http';
import { text } from 'node:stream/consumers';
import { LIMITS } from '@item-sharing/shared/rules';
import { describe, expect, onTestFinished, test } from 'vitest';
import { buildServer } from '../src/app';
import { loadSettings } from '../src/settings';
import { DAY_MS, MINUTE_MS } from '../src/time';
import {
  advanceClock,
  connectSocket,
  folderForTest,
  LASTING_TOKENS,
  ON_POSTGRES,
  picture,
  refused,
  serverForSuite,
  serverForTest,
  type TestServer,
} from './support';

const server = serverForSuite(LASTING_TOKENS);

test('an overlong address is refused in the envelope', async () => {
  const user = await server.signUp();
  expect(await user.get(`/items?q=${'a'.repeat(101)}`)).toMatchObject(
    refused(400, 'text_too_long'),
  );
  expect(await user.get(`/items?q=${'a'.repeat(17_000)}`)).toMatchObject(
    refused(413, 'request_too_large'),
  );
});

test("a user's uploads stop at the day's limit, even in parallel, and resume a day later", async () => {
  const [user, other] = await server.signUpMany(2);
  const first = await user.uploadPhoto();
  await server.inspect(async ({ queries }) => {
    const photo = await queries
      .selectFrom('photos')
      .selectAll()
      .where('key', '=', first)
      .executeTakeFirstOrThrow();
    const earlier = Array.from(
      { length: LIMITS.uploadsPerDay - 3 },
      (_, index) => ({ ...photo, key: `${index}` }),
    );
    await queries.insertInto('photos').values(earlier).execute();
  });
  const jpeg = await picture().jpeg().toBuffer();
  const answers = await Promise.all(
    Array.from({ length: 5 }, () => user.upload(jpeg)),
  );
  expect(answers.flatMap(({ error }) => error?.code ?? [])).toEqual(
    Array(3).fill('upload_limit_reached'),
  );
  expect((await other.upload(jpeg)).status).toBe(200);
  advanceClock(DAY_MS);
  expect((await user.upload(jpeg)).status).toBe(200);
});

test("a user's posts stop at the day's limit, withdrawn or not, and resume a day later", async () => {
  const [user, other] = await server.signUpMany(2);
  const first = await user.postItem();
  await user.post(`/items/${first.id}/withdraw`);
  await server.inspect(async ({ queries }) => {
    const item = await queries
      .selectFrom('items')
      .selectAll()
      .where('id', '=', first.id)
      .executeTakeFirstOrThrow();
    const earlier = Array.from(
      { length: LIMITS.postsPerDay - 3 },
      (_, index) => ({
        ...item,
        key: undefined,
        id: `${index}`,
        client_id: `${index}`,
      }),
    );
    await queries.insertInto('items').values(earlier).execute();
  });
  const drafts = await Promise.all(
    Array.from({ length: 5 }, () => user.draft()),
  );
  const postAll = async () =>
    (
      await Promise.all(drafts.map(draft => user.post('/items', draft)))
    ).flatMap(({ error }) => error?.code ?? []);
  expect(await postAll()).toEqual(Array(3).fill('post_limit_reached'));
  // The two that were taken may be repeated.
  expect(await postAll()).toHaveLength(3);
  await other.postItem();
  advanceClock(DAY_MS);
  expect(await postAll()).toEqual([]);
});

test('an edit that changes nothing writes nothing', async () => {
  const user = await server.signUp();
  const item = await user.postItem();
  const stored = () =>
    server.inspect(({ queries }) =>
      queries
        .selectFrom('items')
        .selectAll()
        .where('id', '=', item.id)
        .execute(),
    );
  const before = await stored();
  advanceClock(MINUTE_MS);
  for (const changes of [
    {},
    { title: ` ${item.title} `, photoKeys: item.photoKeys },
  ])
    expect((await user.patch(`/items/${item.id}`, changes)).data).toEqual(item);
  expect(await stored()).toEqual(before);
});

test("an account's events are refused past 1,200 in a minute, and its sockets stay open", async () => {
  const user = await server.signUp();
  const [socket, second] = [await user.connect(), await user.connect()];
  const read = async (from = socket) =>
    (await from.emit('read', { conversationId: 'none' })).error.code;
  advanceClock(0);
  for (let count = 1; count < 1200; count++) socket.raw.emit('unknown');
  expect([await read(), await read(second)]).toEqual([
    'not_found',
    'rate_limited',
  ]);
  expect(socket.raw.connected).toBe(true);
  advanceClock(MINUTE_MS);
  expect(await read(await user.connect())).toBe('not_found');
});

// These are slow, and never reach the database.
describe.skipIf(ON_POSTGRES)('limits per address', () => {
  /** Calls from inside the process, which is quick enough to reach the limits. The clock stands still. */
  async function callerOf(env: NodeJS.ProcessEnv) {
    const app = await buildServer(
      loadSettings({ NODE_ENV: 'test', DATA_DIR: folderForTest(), ...env }),
    );
    onTestFinished(() => app.close());
    advanceClock(0);
    return (method: 'GET' | 'POST', url: string, claimed = 1) =>
      app.inject({
        method,
        url,
        headers: { 'x-forwarded-for': `2001:db8:${claimed}::1` },
      });
  }

  test.each([
    [
      'hold whatever address a client claims',
      { ADDRESS_THROTTLING: 'on' },
      429,
    ],
    [
      'follow the address that a trusted proxy passes on',
      { ADDRESS_THROTTLING: 'on', TRUST_PROXY: '127.0.0.1' },
      400,
    ],
    ['can be lifted', { ADDRESS_THROTTLING: 'off' }, 400],
  ])('%s', async (_name, env, status) => {
    const call = await callerOf(env);
    for (let client = 1; client <= 600; client++)
      expect((await call('POST', '/auth/signin', client)).statusCode).toBe(400);
    expect((await call('POST', '/auth/signin', 601)).statusCode).toBe(status);
  });

  test('cover every route, with or without a token, and end with the minute', async () => {
    const call = await callerOf({ ADDRESS_THROTTLING: 'on' });
    for (let count = 1; count < 30_000; count++) await call('GET', '/app');
    expect((await call('GET', '/me')).statusCode).toBe(401);
    for (const url of ['/me', '/nowhere', '/tiles/0/0/0.mvt']) {
      const answer = await call('GET', url);
      expect([answer.json().error.code, answer.headers['retry-after']]).toEqual(
        ['rate_limited', '60'],
      );
    }
    advanceClock(MINUTE_MS);
    expect((await call('GET', '/me')).statusCode).toBe(401);
  });

  test('cover new sockets', async () => {
    const { url } = await serverForTest({
      ADDRESS_THROTTLING: 'on',
      TRUST_PROXY: '127.0.0.1',
      LOG_LEVEL: 'silent',
    });
    // Each is refused for its origin unless the limit comes first, so none stays open.
    const knock = async (address: string) => {
      const headers = {
        connection: 'upgrade',
        upgrade: 'websocket',
        origin: 'null',
        'x-forwarded-for': address,
      };
      const [response] = await once(
        get(`${url}/socket.io/?EIO=4&transport=websocket`, { headers }),
        'response',
      );
      return text(response);
    };
    advanceClock(0);
    for (let count = 0; count < 3000; count++)
      expect(await knock('192.0.2.1')).toBe('forbidden');
    expect([await knock('192.0.2.1'), await knock('192.0.2.2')]).toEqual([
      'rate_limited',
      'forbidden',
    ]);
    advanceClock(MINUTE_MS);
    expect(await knock('192.0.2.1')).toBe('forbidden');
  });
});

describe('other sites', () => {
  const SITE = 'https://town.example';

  async function accessOf(host: TestServer, headers: Record<string, string>) {
    const { accessToken: token } = await host.signUp();
    const preflight = await fetch(`${host.url}/me`, {
      method: 'OPTIONS',
      headers: { ...headers, 'access-control-request-method': 'PATCH' },
    });
    return {
      http: preflight.headers.get('access-control-allow-origin'),
      socket: await connectSocket(host.url, {
        auth: { token },
        extraHeaders: headers,
      }).then(
        () => true,
        () => false,
      ),
    };
  }

  test('are kept out unless they are listed', async () => {
    const [closed, open] = [
      await serverForTest({ LOG_LEVEL: 'silent' }),
      await serverForTest({
        LOG_LEVEL: 'silent',
        CORS_ORIGINS: `https://other.example, ${SITE}`,
      }),
    ];
    const keptOut = { http: null, socket: false };
    for (const origin of [SITE, 'null', 'http://127.0.0.1:1'])
      expect(await accessOf(closed, { origin })).toEqual(keptOut);
    expect(await accessOf(open, { origin: SITE })).toEqual({
      http: SITE,
      socket: true,
    });
    expect(await accessOf(open, { origin: `${SITE}.example` })).toEqual(
      keptOut,
    );
  });

  test('do not include programs, phones, or the app behind a proxy', async () => {
    for (const headers of [
      {},
      { origin: server.url },
      { origin: SITE, host: 'town.example' },
      { origin: SITE, 'x-forwarded-host': 'town.example' },
    ])
      expect(
        (await accessOf(server, headers as Record<string, string>)).socket,
      ).toBe(true);
  });
});
