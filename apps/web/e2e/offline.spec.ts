import { cp, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Conversation } from '@item-sharing/shared/schemas';
import { io } from 'socket.io-client';
import { expect, PARIS } from './support';
import { thread, twoInAChat } from './support/chat';
import { button, openTab, say, shown, storedText } from './support/controls';
import { test, workerInCharge } from './support/network';
import { sendMessage } from './support/safety';
import { launchServer } from './support/server';

test('acceptance check 11, offline: the cached feed shows under a banner, and pending messages outlast a cold start and arrive once, in order', async ({
  api,
  openWindow,
  server,
  wire,
}) => {
  const { giver, seeker, id, path, texts } = await twoInAChat(api);
  await api.postItem(giver, { title: 'Floor lamp' });
  await sendMessage(server, giver, id, 'Hello');
  const marie = await openWindow(giver, { path });
  const tom = await openWindow(seeker, {
    proxy: wire.proxy,
    serviceWorkers: 'allow',
  });
  await expect(button(tom, /^Floor lamp/)).toBeVisible();
  await expect.poll(() => storedText(tom)).toContain('otherUser');
  await workerInCharge(tom);

  await wire.setAirplaneMode(tom, true);
  await openTab(tom, 'Chats');
  await button(tom, /^Marie, Oak chair/).click();
  // The chat was never opened, so only its row knows this.
  await expect(thread(tom).getByRole('article')).toHaveText(['Hello']);
  await say(tom, 'On my way');
  await say(tom, 'Five minutes');
  await expect(thread(tom).getByText('Pending')).toHaveCount(2);
  await sendMessage(server, giver, id, 'Are you coming?');

  await tom.goto('/app/');
  await expect(button(tom, /^Floor lamp/)).toBeVisible();
  await expect(shown(tom, 'You’re offline')).toBeVisible();
  await openTab(tom, 'Chats');
  await button(tom, /^Marie, Oak chair.*You: Five minutes, Pending/).click();
  await expect(thread(tom).getByText('Pending')).toHaveCount(2);
  await expect(thread(tom).getByText('Hello')).toBeVisible();
  expect(await texts()).toEqual(['Hello', 'Are you coming?']);

  await wire.setAirplaneMode(tom, false);
  const all = ['Hello', 'Are you coming?', 'On my way', 'Five minutes'];
  for (const page of [marie, tom])
    await expect(thread(page).getByRole('article')).toHaveText(
      all.toReversed(),
    );
  await expect(thread(tom).getByText('Pending')).toHaveCount(0);
  await expect(shown(tom, 'You’re offline')).toHaveCount(0);
  expect(await texts()).toEqual(all);
});

test('a message whose answer is lost is stored once and pushed once, and the same text again is a second message', async ({
  api,
  openWindow,
  server,
  wire,
}) => {
  const { giver, seeker, id, path, texts } = await twoInAChat(api);
  const marie = io(server.url, {
    transports: ['websocket'],
    reconnection: false,
    auth: { token: giver.accessToken },
  });
  let pushes = 0;
  marie.on('push', ({ kind }) => kind === 'message' && pushes++);
  const outcome = async () => {
    // A round trip lets the events under way arrive.
    await marie.emitWithAck('read', { conversationId: 'none' });
    const chat = await api.call<Conversation>(
      giver,
      'GET',
      `/conversations/${id}`,
    );
    return { texts: await texts(), pushes, unread: chat.unread };
  };
  await sendMessage(server, giver, id, 'Hello');
  const tom = await openWindow(seeker, { path, proxy: wire.proxy });
  // The receipt shows that Tom's socket is open.
  await expect
    .poll(() => api.call(seeker, 'GET', `/conversations/${id}`))
    .toMatchObject({ unread: 0 });
  await outcome();

  wire.loseAnswers();
  await say(tom, 'Hi');
  await expect.poll(texts).toEqual(['Hello', 'Hi']);
  await expect(thread(tom).getByText('Pending')).toBeVisible();
  wire.cut();
  wire.mend();

  await expect.poll(() => storedText(tom)).toContain(':outbox":"[]"');
  await expect(thread(tom).getByRole('article')).toHaveText(['Hi', 'Hello']);
  await expect(thread(tom).getByText('Pending')).toHaveCount(0);
  expect(await outcome()).toEqual({
    texts: ['Hello', 'Hi'],
    pushes: 1,
    unread: 1,
  });

  await say(tom, 'Hi');
  await expect
    .poll(outcome)
    .toEqual({ texts: ['Hello', 'Hi', 'Hi'], pushes: 2, unread: 2 });
  marie.close();
});

test('with the server out of reach on a working network, the app starts under the banner and recovers by itself', async ({
  api,
  openWindow,
  wire,
}) => {
  const { giver, seeker } = await twoInAChat(api);
  const page = await openWindow(seeker, {
    proxy: wire.proxy,
    serviceWorkers: 'allow',
  });
  await expect.poll(() => storedText(page)).toContain('publicLat');
  await workerInCharge(page);

  wire.cut();
  await page.reload();
  await expect(shown(page, 'You’re offline')).toBeVisible();
  await expect(button(page, /^Oak chair/)).toBeVisible();

  await api.postItem(giver, { title: 'Floor lamp' });
  wire.mend();
  await expect(button(page, /^Floor lamp/)).toBeVisible();
  await expect(shown(page, 'You’re offline')).toHaveCount(0);
});

const onOwnBuild = test.extend<{ webDir: string }>({
  webDir: async ({}, provide, testInfo) => {
    const webDir = testInfo.outputPath('web');
    await cp(process.env.WEB_DIR!, webDir, { recursive: true });
    await provide(webDir);
    await rm(webDir, { recursive: true });
  },
  server: async ({ webDir }, provide) => {
    const server = await launchServer({ WEB_DIR: webDir });
    await provide(server);
    await server.stop();
  },
});

onOwnBuild(
  'the service worker keeps only the app’s files, and a new release shows on the next load',
  async ({ api, openWindow, webDir }) => {
    const marie = await api.createAccount('Marie', { home: PARIS });
    const page = await openWindow(marie, { serviceWorkers: 'allow' });
    await workerInCharge(page);
    await api.postItem(marie);

    const index = join(webDir, 'index.html');
    const html = await readFile(index, 'utf8');
    await writeFile(index, html.replace('<body', '<body data-release="next"'));
    await Promise.all([rm(`${index}.br`), rm(`${index}.gz`)]);
    await page.reload();
    await expect(page.locator('body')).toHaveAttribute('data-release', 'next');
    await expect(button(page, /^Oak chair/)).toBeVisible();

    const kept = await page.evaluate(async () => {
      const stores = (await caches.keys()).map(name => caches.open(name));
      const requests = await Promise.all(
        stores.map(async store => (await store).keys()),
      );
      return requests.flat().map(({ url }) => new URL(url).pathname);
    });
    expect(
      kept.filter(path => !/^\/app\/(icons|assets)\//.test(path)).sort(),
    ).toEqual([
      '/app/favicon.svg',
      '/app/index.html',
      '/app/manifest.webmanifest',
      '/app/map/index.html',
    ]);
    expect(kept.join()).toMatch(/map-document[^,]*\.js/);
  },
);
