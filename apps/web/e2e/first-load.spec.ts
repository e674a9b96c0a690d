import type { Page } from '@playwright/test';
import {
  FIRST_LOAD_BUDGET_BYTES,
  filesOfPage,
  gzippedBytes,
} from './support/page-files';
import { expect, expectAccessible, PARIS, test } from './support';
import { button } from './support/controls';
import { card } from './support/discover';

const UNREACHABLE = 'The server can’t be reached. Check your connection.';

const webDir = () => process.env.WEB_DIR!;
const firstFiles = () => filesOfPage(webDir(), 'index.html');

const isLateFile = ({ pathname }: URL) =>
  pathname.startsWith('/app/assets/') &&
  !firstFiles().includes(pathname.slice('/app/'.length));
const withoutLateFiles = (page: Page) =>
  page.route(isLateFile, route => route.abort());
const openChats = (page: Page) =>
  page.getByRole('tab', { name: 'Chats' }).click();
const chatsHeading = (page: Page) =>
  page.getByRole('heading', { name: 'Chats' });

test('files within the budget show Welcome and the first cards', async ({
  api,
  openWindow,
}) => {
  expect(gzippedBytes(webDir(), firstFiles())).toBeLessThan(
    FIRST_LOAD_BUDGET_BYTES,
  );
  await api.postItem(await api.createAccount('Giver'));

  const stranger = await openWindow(null, { prepare: withoutLateFiles });
  await expect(stranger.getByRole('textbox', { name: 'Email' })).toBeVisible();

  const seeker = await api.createAccount('Seeker', { home: PARIS });
  const page = await openWindow(seeker, { prepare: withoutLateFiles });
  await expect(card(page, 'Oak chair')).toBeVisible();
});

test('an idle app fetches its other screens', async ({ api, openWindow }) => {
  const fetched: string[] = [];
  const page = await openWindow(
    await api.createAccount('Seeker', { home: PARIS }),
    {
      prepare: async page =>
        page.on('requestfinished', request => fetched.push(request.url())),
    },
  );
  await expect.poll(() => fetched.join()).toContain('CelebrationDialog');
  expect(fetched.join()).not.toContain('/tiles/');

  await withoutLateFiles(page);
  // A tab that is held opens too.
  await page.getByRole('tab', { name: 'Chats' }).click({ delay: 800 });
  await expect(chatsHeading(page)).toBeVisible();
});

test('a sheet or a screen that cannot be fetched says so, and can be tried again', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(
    await api.createAccount('Seeker', { home: PARIS }),
    { prepare: withoutLateFiles },
  );
  await button(page, 'Filters').click();
  await page
    .getByRole('dialog', { name: UNREACHABLE })
    .getByRole('button', { name: 'Cancel' })
    .click();

  await openChats(page);
  await expect(page.getByText(UNREACHABLE)).toBeVisible();
  await expectAccessible(page);

  await page.unroute(isLateFile);
  await button(page, 'Try again').click();
  await expect(chatsHeading(page)).toBeVisible();
});
