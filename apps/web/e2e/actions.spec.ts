import type { Account, Item } from '@item-sharing/shared/schemas';
import type { Route } from '@playwright/test';
import { expect, PARIS, test } from './support';
import {
  delayAnswer,
  doubleTap,
  dropAnswer,
  failCall,
  repeatCall,
} from './support/bad-link';
import { button, confirm, field, openTab, shown } from './support/controls';
import { card } from './support/discover';

test('a double tap counts once, Back closes only what is on top, and a call that has left cannot be cancelled', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie', { home: PARIS });
  const item = await api.postItem(marie);
  const page = await openWindow(marie);
  const dialog = page.getByRole('dialog');

  // On the first screen, where Back would otherwise leave the app.
  await button(page, 'Filters').click();
  await expect(dialog).toBeVisible();
  await page.goBack();
  await expect(dialog).toBeHidden();

  await doubleTap(card(page, 'Oak chair'));
  await button(page, 'Photo 1 of 1').click();
  await expect(dialog).toHaveCount(1);
  await page.goBack();
  await expect(dialog).toBeHidden();
  await expect(page).toHaveURL(new RegExp(item.id));

  const withdrawal = await delayAnswer(page, 'POST', '**/withdraw');
  await doubleTap(button(page, 'Withdraw'));
  await confirm(page, 'Cancel');
  await expect(dialog).toBeHidden();
  const { state } = await api.call<Item>(marie, 'GET', `/items/${item.id}`);
  expect(state).toBe('available');

  await button(page, 'Withdraw').click();
  await confirm(page, 'Withdraw');
  await withdrawal.served;
  await expect(shown(page, 'Withdrawn')).toBeVisible();
  withdrawal.release();
  await expect(dialog).toBeHidden();
  await page.goBack();
  await expect(button(page, 'Filters')).toBeVisible();

  await page.goto('/app/settings');
  let downloads = 0;
  page.on('download', () => downloads++);
  await doubleTap(button(page, 'Export my data'));
  await button(page, 'Delete my account').click();
  await dialog.getByRole('textbox').fill('DELETE');
  const deletion = new Promise<Route>(hold => void page.route('**/me', hold));
  await dialog.getByRole('button').last().click();
  await expect(button(page, 'Cancel')).toBeDisabled();
  await page.keyboard.press('Escape');
  await page.mouse.click(5, 5);
  await page.goBack();
  await (await deletion).abort();
  await expect(dialog.getByRole('alert')).toBeVisible();
  await confirm(page, 'Cancel');
  await expect(page).toHaveURL(/settings$/);
  expect(downloads).toBe(1);
});

test('Settings sends only what was changed, retries with what it holds now, and tells of a failure after it was left', async ({
  api,
  openWindow,
}) => {
  const sam = await api.createAccount('Sam', { home: PARIS });
  const saved = () => api.call<Account>(sam, 'GET', '/me');
  const page = await openWindow(sam, { path: 'profile' });
  await button(page, 'Settings').click();
  await button(page, 'Save').click();
  await expect(shown(page, 'Saved')).toBeVisible();

  await failCall(page, 'PATCH', '**/me');
  await field(page, 'Display name').fill('Samm');
  await button(page, 'Save').click();
  await expect(shown(page, 'Try again')).toBeVisible();
  await api.call(sam, 'PATCH', '/me', {
    theme: 'dark',
    homeLat: 45,
    homeLng: 5,
  });
  await field(page, 'Display name').fill('Samuel');
  await shown(page, 'Try again').click();
  await expect
    .poll(saved)
    .toMatchObject({ displayName: 'Samuel', theme: 'dark', homeLat: 45 });

  const flip = await delayAnswer(page, 'PATCH', '**/me');
  await page.getByRole('switch', { name: 'New message' }).click();
  await flip.served;
  await button(page, 'Back').click();
  flip.drop();
  await expect(shown(page, /can’t be reached/)).toBeVisible();
  await repeatCall(page, 'PATCH', '**/me');
  const answered = page.waitForResponse('**/me');
  await shown(page, 'Try again').click();
  await answered;
  expect(await saved()).toMatchObject({ notifyMessages: false });
});

test('two windows that edit different fields of an item keep both, though an answer is lost', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const item = await api.postItem(marie);
  const path = `items/${item.id}/edit`;
  const [phone, tablet] = [
    await openWindow(marie, { path }),
    await openWindow(marie, { path }),
  ];
  await field(phone, 'Title').fill('Walnut chair');
  await field(tablet, 'Description').fill('One leg is loose.');
  await button(tablet, 'Save').click();
  await expect(button(tablet, 'Withdraw')).toBeVisible();

  await dropAnswer(phone, 'PATCH', '**/items/*');
  await button(phone, 'Save').click();
  await button(phone, 'Try again').click();
  await expect(button(phone, 'Withdraw')).toBeVisible();
  expect(await api.call(marie, 'GET', `/items/${item.id}`)).toMatchObject({
    title: 'Walnut chair',
    description: 'One leg is loose.',
  });
});

test('a screen that fails to draw offers a reload, and the draft is kept', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(
    await api.createAccount('Marie', { home: PARIS }),
    { path: 'post' },
  );
  await field(page, 'Title').fill('Walnut chair');
  await page.route('**/me/items*', route =>
    route.fulfill({
      json: { data: [{ id: '1', title: {} }], nextCursor: null },
    }),
  );
  await openTab(page, 'Profile');
  await expect(
    shown(page, /draft and your unsent messages are safe/),
  ).toBeVisible();

  await page.unrouteAll();
  // The first reload may meet the bad answer in the cache, which the second drops.
  await expect(async () => {
    await button(page, 'Reload')
      .click({ timeout: 1_000 })
      .catch(() => undefined);
    await page.getByRole('tab', { name: 'Post' }).click({ timeout: 2_000 });
  }).toPass();
  await expect(field(page, 'Title')).toHaveValue('Walnut chair');
});
