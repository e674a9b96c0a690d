import type { Page } from '@playwright/test';
import { expect, PARIS, photo, test } from './support';
import { socketOpens } from './support/chat';
import {
  addPhotos,
  button,
  confirm,
  field,
  holdSocket,
  openTab,
  shown,
  storedText,
} from './support/controls';
import { giverAndSeeker } from './support/gifts';
import { deleteAccount, exportData, sendMessage } from './support/safety';
import { createAccount } from './support/signing-up';

async function expectWiped(page: Page) {
  await expect(page.getByText('Your account was deleted')).toBeVisible();
  await expect(button(page, 'Sign in')).toBeVisible();
  await expect
    .poll(() => page.evaluate(() => Object.keys(localStorage)))
    .toEqual(['appearance']);
}

test('acceptance check 12, export and delete: the file holds the item, and the email then makes an empty account', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const title = 'Boîte à œufs 🥚 100% #1';
  await api.postItem(marie, { title, at: { lat: 48.871234, lng: 2.341234 } });
  const page = await openWindow(marie, { path: 'settings', position: PARIS });

  const { name, data } = await exportData(page);
  expect(name).toMatch(/\.json$/);
  expect(data).toMatchObject({
    profile: { email: marie.email },
    items: [{ title, exactLat: 48.871234, exactLng: 2.341234 }],
    favourites: [],
    messages: [],
    reports: [],
    blocks: [],
    impact: { gifts: [] },
  });

  await deleteAccount(page);
  await expectWiped(page);

  await createAccount(page, marie.email);
  await expect(field(page, 'Display name')).toHaveValue('');
  await field(page, 'Display name').fill('Marie');
  await button(page, 'Use my position').click();
  await page.getByText('Your position', { exact: true }).waitFor();
  await button(page, 'Continue').click();
  await openTab(page, 'Profile');
  await expect(page.getByText('0 items posted')).toBeVisible();
});

test('deletion waits for the word, and a failure deletes nothing and can be tried again', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, {
    path: 'settings',
    prepare: holdSocket,
  });
  await button(page, 'Delete my account').click();
  await field(page, 'Type DELETE to confirm').fill('DELET');
  await expect(button(page, 'Delete')).toBeDisabled();

  await field(page, 'Type DELETE to confirm').fill('Delete ');
  await page.route('**/me', route => route.fulfill({ status: 502 }));
  await confirm(page, 'Delete');
  await expect(page.getByRole('dialog')).toContainText('Something went wrong');
  expect(await storedText(page)).toContain('refreshToken');

  await page.unroute('**/me');
  await confirm(page, 'Delete');
  await expectWiped(page);
});

test('deletion wipes the account’s other open device, and closes its chats on the other side', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const chat = await api.startChat(seeker, await api.postItem(giver));
  await sendMessage(server, seeker, chat.id, 'Is it free?');
  let connected;
  const laptop = await openWindow(seeker, {
    path: 'post',
    prepare: async page => void (connected = socketOpens(page)),
  });
  await connected;
  await addPhotos(laptop, await photo());
  await field(laptop, 'Title').fill('Secret draft');
  await expect.poll(() => storedText(laptop)).toContain('Secret draft');
  const marie = await openWindow(giver, { path: `chats/${chat.id}` });
  await expect(marie.getByRole('log')).toContainText('Is it free?');

  await api.call(seeker, 'DELETE', '/me');

  await expectWiped(laptop);
  await expect(
    marie.getByRole('heading', { name: 'Deleted user' }),
  ).toBeVisible();
  await expect(
    shown(marie, 'This chat is closed to new messages.'),
  ).toBeVisible();
});

test('a picture can be removed, and the privacy page opens before and after signing in', async ({
  api,
  openWindow,
}) => {
  const visitor = await openWindow(null);
  await button(visitor, 'Privacy').click();
  await expect(visitor.getByRole('dialog')).toContainText('within 30 days');

  const marie = await api.createAccount('Marie', { home: PARIS });
  const page = await openWindow(marie, { path: 'settings' });
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Add a photo').click();
  await (await chooser).setFiles(await photo());
  await button(page, 'Remove photo').click();
  await expect(button(page, 'Add a photo')).toBeVisible();
  expect(await api.call(marie, 'GET', '/me')).toMatchObject({
    avatarUrl: null,
  });

  await button(page, 'Privacy').click();
  await expect(
    page.getByRole('heading', { name: 'Export and deletion' }),
  ).toBeVisible();
});
