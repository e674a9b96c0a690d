import type { Item } from '@item-sharing/shared/schemas';
import { expect, test } from './support';
import {
  button,
  confirm,
  field,
  openTab,
  shown,
  storedText,
} from './support/controls';
import { giverAndSeeker } from './support/gifts';
import {
  createModerator,
  deleteAccount,
  exportData,
  fileReport,
  runAdmin,
  sendMessage,
  suspend,
} from './support/safety';

const NOTICE =
  'Your account is suspended, so you can’t post or chat. Reason: Scam.';

test('a moderator dismisses reports, hides an item, suspends a user, and undoes both', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const moderator = await createModerator(api, server);
  const chair = await api.postItem(giver);
  const knife = await api.postItem(giver, { title: 'Knife', photos: 2 });
  const chat = await api.startChat(seeker, chair);
  await sendMessage(server, giver, chat.id, 'Come at six');
  await fileReport(
    api,
    giver,
    'message',
    await sendMessage(server, seeker, chat.id, 'Send me your card number'),
  );
  await fileReport(api, seeker, 'item', knife, { reason: 'dangerous' });
  await api.call(giver, 'PATCH', `/items/${knife.id}`, { title: 'Spoon' });
  for (const reporter of [seeker, moderator, await api.createAccount('Ana')])
    await fileReport(api, reporter, 'item', chair);
  const stateOf = async ({ id }: Item) =>
    (await api.call<Item>(giver, 'GET', `/items/${id}`)).state;
  expect(await stateOf(chair)).toBe('hidden');

  const page = await openWindow(moderator, { path: 'moderation' });
  const inCase = (text: string, name: string) =>
    page
      .getByRole('group')
      .filter({ hasText: text })
      .getByRole('button', { name, exact: true });

  await expect(page.getByRole('group').filter({ hasText: 'Knife' })).toHaveText(
    /Available.*Knife.*Since changed to.*Spoon.*less than a day ago · 2\sreports/s,
  );
  await inCase('Oak chair', 'Dismiss').click();
  await confirm(page, 'Dismiss');
  await expect(shown(page, 'Oak chair')).toBeHidden();
  expect(await stateOf(chair)).toBe('available');

  await inCase('Knife', 'Photo 2 of 2').first().click();
  await confirm(page, 'Close');
  await inCase('Knife', 'Hide item').click();
  await confirm(page, 'Cancel');
  expect(await stateOf(knife)).toBe('available');
  await inCase('Knife', 'Hide item').click();
  await confirm(page, 'Hide');
  await expect(shown(page, 'Knife')).toBeHidden();
  expect(await stateOf(knife)).toBe('hidden');

  await expect(button(page, 'Hide item')).toBeHidden();
  await expect(page.getByRole('group')).toHaveText(/Come at six.*card number/);
  expect(await storedText(page)).not.toContain('card number');
  await inCase('card number', 'Suspend user').click();
  await expect(page.getByRole('radio', { name: 'Scam' })).toBeChecked();
  await page.getByRole('radio', { name: 'Spam' }).click();
  await confirm(page, 'Suspend');
  await expect(page.getByText('No reports to review')).toBeVisible();
  expect(await api.call(seeker, 'GET', '/me')).toMatchObject({
    status: 'suspended',
    suspensionReason: 'spam',
  });

  await page.getByRole('tab', { name: 'Suspended' }).click();
  await button(page, 'Reinstate Tom').click();
  await confirm(page, 'Reinstate');
  await expect(page.getByText('Nobody is suspended')).toBeVisible();

  const owner = await openWindow(giver, { path: `items/${knife.id}` });
  const why = shown(owner, 'A moderator hid this item. Reason: Dangerous.');
  await expect(why).toBeVisible();
  await page.getByRole('tab', { name: 'Hidden' }).click();
  await button(page, 'Restore Spoon').click();
  await confirm(page, 'Restore');
  await expect(page.getByText('No items hidden by moderators')).toBeVisible();
  await expect(why).toBeHidden();
});

test('the count and the queue follow a second window, whose decision stands', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const moderator = await createModerator(api, server);
  const first = await openWindow(moderator, { path: 'profile' });
  const second = await openWindow(moderator, { path: 'moderation' });
  await expect(second.getByText('No reports to review')).toBeVisible();

  await fileReport(api, seeker, 'item', await api.postItem(giver));
  await fileReport(api, seeker, 'user', giver);
  await button(first, 'Moderation, 2 open reports').click();
  await expect(second.getByRole('group')).toHaveCount(2);
  await button(second, 'Suspend user').first().click();

  await button(first, 'Dismiss all from this reporter').first().click();
  await confirm(first, 'Dismiss all');
  await expect(second.getByText('No reports to review')).toBeAttached();
  await confirm(second, 'Suspend');
  await expect(second.getByRole('dialog')).toContainText(
    'This report has already been decided.',
  );
  expect(await api.call(giver, 'GET', '/me')).toMatchObject({
    status: 'active',
  });
});

test('Moderation opens and closes with the role, in an app that stays open', async ({
  api,
  server,
  openWindow,
}) => {
  const nadia = await api.createAccount('Nadia');
  const page = await openWindow(nadia, {
    path: 'moderation',
    prepare: opening => opening.clock.install(),
  });
  const restricted = page.getByText('This screen is for moderators');
  await expect(restricted).toBeVisible();

  await runAdmin(server, 'grant-moderator', nadia.email);
  await page.clock.fastForward('01:00');
  await expect(page.getByText('No reports to review')).toBeVisible();

  await runAdmin(server, 'revoke-moderator', nadia.email);
  // The jump in time reconnects the socket, and that refresh may find out first.
  await button(page, 'Check again').or(restricted).click();
  await expect(restricted).toBeVisible();
  await button(page, 'Back').click();
  await openTab(page, 'Profile');
  await expect(button(page, 'Settings')).toBeVisible();
  await expect(button(page, 'Moderation')).toBeHidden();
});

test('a suspension is told at once with its reason, wherever it stops the user, until it is lifted', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const moderator = await createModerator(api, server);
  const chat = await api.startChat(seeker, await api.postItem(giver));
  await sendMessage(server, giver, chat.id, 'Hello');
  const page = await openWindow(seeker, { path: `chats/${chat.id}` });
  await expect(button(page, 'Message options')).toBeVisible();

  await suspend(api, moderator, seeker);
  await expect(
    page.getByRole('dialog', { name: 'Account suspended' }),
  ).toContainText(NOTICE);
  await confirm(page, 'Close');
  await expect(shown(page, NOTICE)).toBeVisible();
  await expect(page.getByRole('log')).toContainText('Hello');
  await expect(field(page, 'Message')).toBeHidden();
  await expect(button(page, 'Message options')).toBeHidden();

  await button(page, /^Oak chair/).click();
  await expect(button(page, 'Add to favourites')).toBeVisible();
  await expect(shown(page, NOTICE)).toBeVisible();
  await expect(button(page, 'Ask for it')).toBeHidden();

  await page.goto('/app/profile');
  await confirm(page, 'Close');
  await expect(page.getByRole('alert')).toHaveText(NOTICE);
  await openTab(page, 'Post');
  await expect(
    page.getByRole('heading', { name: 'Post an item' }),
  ).toBeVisible();
  await expect(page.getByRole('alert')).toHaveText(NOTICE);

  await runAdmin(server, 'unsuspend', seeker.email);
  await openTab(page, 'Profile');
  await openTab(page, 'Post');
  await expect(field(page, 'Title')).toBeVisible();
});

test('a suspended user can still block, export and delete', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const item = await api.postItem(giver);
  await suspend(api, await createModerator(api, server), seeker);
  const page = await openWindow(seeker, { path: `items/${item.id}` });
  await confirm(page, 'Close');

  await button(page, 'Block Marie').click();
  await confirm(page, 'Block');
  await openTab(page, 'Profile');
  await button(page, 'Settings').click();
  expect((await exportData(page)).data.blocks).toMatchObject([
    { id: giver.id },
  ]);
  await expect(button(page, 'Sign out')).toBeEnabled();
  await deleteAccount(page);

  await expect(page.getByText('Your account was deleted')).toBeVisible();
});
