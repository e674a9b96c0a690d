import type { Page } from '@playwright/test';
import { expect, PARIS, photo } from './support';
import { delayAnswer } from './support/bad-link';
import { twoInAChat } from './support/chat';
import {
  addPhotos,
  button,
  confirm,
  field,
  say,
  storedText,
} from './support/controls';
import { test, workerInCharge } from './support/network';

/** Local storage, IndexedDB and cookies, and the addresses that the service worker keeps. */
async function everythingStored(page: Page) {
  const state = await page.context().storageState({ indexedDB: true });
  const cached = await page.evaluate(async () => {
    const stores = await Promise.all(
      (await caches.keys()).map(name => caches.open(name)),
    );
    const requests = await Promise.all(stores.map(store => store.keys()));
    return requests.flat().map(({ url }) => url);
  });
  return JSON.stringify([state, cached]);
}

const isInHttpCache = (page: Page, url: string) =>
  page.evaluate(
    address =>
      fetch(address, { cache: 'only-if-cached', mode: 'same-origin' }).then(
        ({ ok }) => ok,
        () => false,
      ),
    url,
  );

async function signOut(page: Page) {
  await button(page, 'Sign out').click();
  await confirm(page, 'Sign out');
  await expect(button(page, 'Sign in')).toBeVisible();
}

test('signing out cancels an export that is on its way', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, { path: 'settings' });
  const answer = await delayAnswer(page, 'GET', '**/me/export');
  const aborted = page.waitForEvent('requestfailed', request =>
    request.url().endsWith('/me/export'),
  );
  await button(page, 'Export my data').click();
  await answer.served;

  await signOut(page);

  await aborted;
  await expect(page.getByRole('alert')).toHaveCount(0);
});

test('a sign-out made offline reaches the server once the device is back', async ({
  api,
  request,
  wire,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, { path: 'settings', proxy: wire.proxy });
  await expect(button(page, 'Sign out')).toBeVisible();
  const { accessToken } = JSON.parse(
    JSON.parse(await storedText(page)).session,
  );
  const status = async () =>
    (
      await request.get('/me', {
        headers: { authorization: `Bearer ${accessToken}` },
      })
    ).status();

  await wire.setAirplaneMode(page, true);
  await signOut(page);
  expect(await status()).toBe(200);
  await wire.setAirplaneMode(page, false);

  await expect.poll(status).toBe(401);
  await expect.poll(() => storedText(page)).not.toContain('sign-outs');
});

test('a device that was closed during a deletion keeps nothing once it is opened', async ({
  api,
  wire,
  openWindow,
}) => {
  const { giver, item, path } = await twoInAChat(api);
  const page = await openWindow(giver, {
    path: 'post',
    proxy: wire.proxy,
    serviceWorkers: 'allow',
    // While any route is set, the browser caches nothing.
    prepare: opened => opened.context().unrouteAll(),
  });
  await addPhotos(page, await photo());
  await field(page, 'Title').fill('Xylophone');
  await expect.poll(() => everythingStored(page)).toContain('data:image');
  await workerInCharge(page);
  await page.goto(`/app/${path}`);
  await expect.poll(() => isInHttpCache(page, item.thumbnailUrl!)).toBe(true);
  await wire.setAirplaneMode(page, true);
  await say(page, 'Quetzal');
  await field(page, 'Message').fill('Zeppelin');
  const planted = [
    'Xylophone',
    'data:image',
    'Quetzal',
    'Zeppelin',
    item.title,
    giver.email,
    giver.id,
  ];
  const found = async () => {
    const stored = await everythingStored(page);
    return [...planted, '/media/'].filter(word => stored.includes(word));
  };
  await expect.poll(found).toEqual(expect.arrayContaining(planted));
  await page.goto('about:blank');

  await api.call(giver, 'DELETE', '/me');
  await wire.setAirplaneMode(page, false);
  await page.goto('/app/');

  await expect(page.getByText('Your account was deleted')).toBeVisible();
  await expect.poll(found).toEqual([]);
  await expect.poll(() => isInHttpCache(page, item.thumbnailUrl!)).toBe(false);
});
