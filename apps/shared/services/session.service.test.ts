import { afterEach, expect, it, onTestFinished, vi } from 'vitest';
import { serverForSuite } from '../../../servers/api/test/support';
import { memoryDevice } from '../test/memory-device';
import { fetchAccount } from './account.service';
import { createLiveSocket, keepConnected } from './live.service';
import { forgetCode } from './recovery-code.service';
import { Session } from './session.service';
import { sendSignOuts } from './sign-out.service';
import { PICKUPS_KEY } from './storage.service';

const server = serverForSuite();
const MINUTE_MS = 60_000;

async function signedIn(device = memoryDevice()) {
  const user = await server.signUp('Marie');
  const host = {
    serverAddress: server.url,
    device,
    onEnd: vi.fn(),
    removeFiles: vi.fn(),
  };
  return {
    user,
    host,
    device,
    session: await Session.begin(host, user.session),
  };
}

/** The server runs in this process, so it sees the same clock. */
const letPass = (minutes: number) =>
  vi.setSystemTime(Date.now() + minutes * MINUTE_MS);

afterEach(() => {
  vi.useRealTimers();
  vi.restoreAllMocks();
});

it('runs one refresh for five calls on an expired token, and all succeed', async () => {
  const { session, user } = await signedIn();
  letPass(16);
  const calls = vi.spyOn(globalThis, 'fetch');

  const accounts = await Promise.all(
    Array.from({ length: 5 }, () => fetchAccount(session)),
  );

  expect(accounts.map(({ id }) => id)).toEqual(Array(5).fill(user.id));
  const paths = calls.mock.calls.map(([url]) => new URL(String(url)).pathname);
  expect(paths.filter(path => path === '/auth/refresh')).toHaveLength(1);
  expect(paths.filter(path => path === '/me')).toHaveLength(10);
});

it('stays signed in when the refresh cannot reach the server', async () => {
  const { session, host, user } = await signedIn();
  letPass(16);
  const realFetch = fetch;
  const network = vi
    .spyOn(globalThis, 'fetch')
    .mockImplementation((url, init) =>
      String(url).endsWith('/auth/refresh')
        ? Promise.reject(new TypeError('offline'))
        : realFetch(url, init),
    );

  await expect(fetchAccount(session)).rejects.toMatchObject({
    code: 'unreachable',
  });
  network.mockRestore();

  expect(await fetchAccount(session)).toMatchObject({ id: user.id });
  expect(host.onEnd).not.toHaveBeenCalled();
});

it('ends on a refused refresh, keeping the draft for the same account only', async () => {
  const { session, host, device, user } = await signedIn();
  await session.store.setItem(PICKUPS_KEY, 'A door code');
  await session.store.setItem('draft', 'A chair');
  await server.guest.post('/auth/signout', {
    refreshToken: user.session.refreshToken,
  });

  void fetchAccount(session);

  await expect
    .poll(() => host.onEnd.mock.calls)
    .toEqual([['expired', user.id]]);
  expect(await session.store.getItem(PICKUPS_KEY)).toBeNull();
  expect(await Session.resume(host)).toBeNull();
  expect(
    await (await Session.begin(host, user.session)).store.getItem('draft'),
  ).toBe('A chair');
  expect(host.removeFiles).not.toHaveBeenCalled();
  const next = await signedIn(device);
  await forgetCode(next.session.store);
  expect(next.host.removeFiles).toHaveBeenCalled();
  expect([...device.entries.keys()]).toEqual(['session']);
});

it('stays signed in when the answer to a refresh is lost, however long the device is then offline', async () => {
  const { session, user } = await signedIn();
  letPass(16);
  const realFetch = fetch;
  const network = vi
    .spyOn(globalThis, 'fetch')
    .mockImplementation(async (url, init) => {
      const answer = await realFetch(url, init);
      if (String(url).endsWith('/auth/refresh')) throw new TypeError('lost');
      return answer;
    });
  await expect(fetchAccount(session)).rejects.toMatchObject({
    code: 'unreachable',
  });
  network.mockRestore();
  letPass(24 * 60);

  expect(await fetchAccount(session)).toMatchObject({ id: user.id });
});

it('wipes everything once it learns that the account was deleted elsewhere', async () => {
  const { session, host, device, user } = await signedIn();
  for (const key of ['cache', 'draft', 'outbox'])
    await session.store.setItem(key, '{}');
  await user.delete('/me');
  letPass(30 * 24 * 60);
  await server.restart();
  host.serverAddress = server.url;

  void fetchAccount(session);

  await expect
    .poll(() => host.onEnd.mock.calls)
    .toEqual([['deleted', user.id]]);
  await expect.poll(() => [...device.entries.keys()]).toEqual([]);
  expect(host.removeFiles).toHaveBeenCalled();
});

it('follows the tokens that another tab rotated', async () => {
  const { session, host, user } = await signedIn();
  const otherTab = (await Session.resume(host))!;
  letPass(16);
  await fetchAccount(otherTab);
  letPass(16);

  expect(await fetchAccount(session)).toMatchObject({ id: user.id });
});

it('wipes the device and ends the session on sign-out, whatever is written late', async () => {
  const { session, device, user } = await signedIn();
  await session.store.setItem('cache', '{}');

  await session.signOut();
  await session.store.setItem('cache', '{}');

  await expect.poll(() => [...device.entries.keys()]).toEqual([]);
  expect((await user.get('/me')).status).toBe(401);
});

it('aborts its calls on sign-out, tells nobody their outcome, and starts no more', async () => {
  const { session, device } = await signedIn();
  const calls = vi.spyOn(globalThis, 'fetch');
  const settled = vi.fn();

  fetchAccount(session).then(settled, settled);
  await session.signOut();
  fetchAccount(session).then(settled, settled);
  await expect.poll(() => device.entries.size).toBe(0);

  expect(
    calls.mock.calls.map(([url, init]) => [
      new URL(String(url)).pathname,
      init?.signal?.aborted,
    ]),
  ).toEqual([
    ['/me', true],
    ['/auth/signout', false],
  ]);
  expect(settled).not.toHaveBeenCalled();
});

it('sends the sign-outs made offline at the next contact', async () => {
  const device = memoryDevice();
  const [first, second] = [await signedIn(device), await signedIn(device)];
  const network = vi
    .spyOn(globalThis, 'fetch')
    .mockRejectedValue(new TypeError('offline'));
  await first.session.signOut();
  await second.session.signOut();
  await sendSignOuts(first.host);
  network.mockRestore();
  const statuses = () =>
    Promise.all(
      [first, second].map(async ({ user }) => (await user.get('/me')).status),
    );
  expect(await statuses()).toEqual([200, 200]);

  await sendSignOuts(first.host);

  expect(await statuses()).toEqual([401, 401]);
  expect(device.entries.size).toBe(0);
});

it('connects the socket with a new token when the saved one has expired', async () => {
  const { session, user } = await signedIn();
  letPass(16);
  const socket = createLiveSocket(session);
  onTestFinished(keepConnected(socket, session));

  await new Promise<void>(resolve => socket.once('connect', resolve));

  expect(session.accessToken).not.toBe(user.session.accessToken);
});
