import { cpSync, mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import Sqlite from 'better-sqlite3';
import { expect, PARIS, photo, test } from '../support';
import type { Api, Neighbour } from '../support';
import {
  addPhotos,
  button,
  field,
  openTab,
  say,
  storedText,
} from '../support/controls';
import { card } from '../support/discover';
import { ROOT } from '../support/server';
import { populate } from './village';

const LISTS = [
  '/me',
  '/me/export',
  '/me/items',
  '/me/collected',
  '/me/gifts',
  '/me/pickups',
  '/favourites',
  '/blocks',
  '/conversations',
  `/items?section=area&lat=${PARIS.lat}&lng=${PARIS.lng}`,
  '/items?q=oeufs',
  '/places?q=atelier+velo',
];

async function answersTo(api: Api, account: Neighbour, extraPaths: string[]) {
  const get = (path: string) =>
    api.call<{ id: string }[]>(account, 'GET', path);
  const threads = (await get('/conversations')).flatMap(({ id }) => [
    `/conversations/${id}/messages`,
    `/conversations/${id}/events`,
  ]);
  const answers: Record<string, unknown> = {};
  for (const path of [...LISTS, ...threads, ...extraPaths])
    answers[path] = await get(path);
  return { email: account.email, password: account.password, answers };
}

/** Leaves a cached feed, a chosen layout, a draft, an unsent message and some typed text. */
async function useTheApp(page: Page) {
  await page.getByRole('tab', { name: /^Area/ }).click();
  await expect(card(page, 'Boîte à œufs')).toBeVisible();
  await openTab(page, 'Post');
  await addPhotos(page, await photo(3));
  await expect(button(page, 'Remove photo 1')).toBeVisible();
  await field(page, 'Title').fill('Drafted bicycle');
  await page.getByRole('radio', { name: 'Toys' }).click();
  await field(page, 'Pickup instructions').fill('Back yard');
  await openTab(page, 'Chats');
  await button(page, /Boîte à œufs/).click();
  await expect(page.getByRole('log').getByText('À demain')).toBeVisible();
  await page.context().setOffline(true);
  await say(page, 'Queued offline');
  await field(page, 'Message').fill('Half typed');
  for (const text of ['Queued offline', 'Half typed', 'Bonjour'])
    await expect.poll(() => storedText(page)).toContain(text);
}

test('record what this release stores', async ({ api, server, openWindow }) => {
  const { accounts, seeker, moderator } = await populate(api, server);
  const page = await openWindow(seeker, { position: PARIS });
  await useTheApp(page);

  const sqlite = new Sqlite(join(server.dataDir, 'database.sqlite'));
  const format = sqlite.pragma('user_version', { simple: true });
  const folder = join(ROOT, 'fixtures', `format-${format}`);
  // Throws if it exists: a released format's fixture is never made again.
  mkdirSync(folder);
  const save = (name: string, value: unknown) =>
    writeFileSync(join(folder, name), JSON.stringify(value, null, 1));

  const [device] = (await page.context().storageState({ indexedDB: true }))
    .origins;
  save('device.json', device);
  save('server.json', {
    recordedAt: Date.now(),
    accounts: await Promise.all(
      accounts.map(account =>
        answersTo(
          api,
          account,
          account === moderator ? ['/moderation/reports'] : [],
        ),
      ),
    ),
  });
  cpSync(join(server.dataDir, 'photos'), join(folder, 'data/photos'), {
    recursive: true,
  });
  // The device's session has to outlive its 90 days.
  sqlite
    .prepare('UPDATE refresh_tokens SET expires_at = ?')
    .run(Date.UTC(2200, 0));
  sqlite.prepare('VACUUM INTO ?').run(join(folder, 'data/database.sqlite'));
  sqlite.close();
});
