import { expect, PARIS, test } from './support';
import {
  button,
  confirm,
  field,
  holdSocket,
  openTab,
  shown,
  storedText,
} from './support/controls';
import { card, expectCards } from './support/discover';
import { giverAndSeeker } from './support/gifts';
import {
  createModerator,
  openReports,
  sendMessage,
  sendReport,
} from './support/safety';

const CLOSED = 'This chat is closed to new messages.';

test('acceptance check 9, block: the items leave the feeds, and the chat closes on both open screens', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  await api.postItem(await api.createAccount('Ana'), { title: 'Lamp' });
  const chat = await api.startChat(seeker, await api.postItem(giver));
  await sendMessage(server, giver, chat.id, 'Pay me first');
  const marie = await openWindow(giver, { path: `chats/${chat.id}` });
  await expect(field(marie, 'Message')).toBeVisible();
  const tom = await openWindow(seeker);
  await expect(card(tom, 'Oak chair')).toBeVisible();

  await openTab(tom, 'Chats');
  await button(tom, /^Marie, Oak chair/).click();
  await button(tom, 'Report or block').click();
  await button(tom, 'Block Marie').click();
  await confirm(tom, 'Block');

  for (const page of [tom, marie]) {
    await expect(page.getByText(CLOSED)).toBeVisible();
    await expect(field(page, 'Message')).toBeHidden();
  }
  await expect(tom.getByText('Pay me first')).toHaveCount(0);
  await button(tom, 'Back').click();
  await openTab(tom, 'Discover');
  for (const section of ['Nearby', 'Recent', 'Area', 'All']) {
    await openTab(tom, section);
    await expectCards(tom, ['Lamp']);
  }
  await expect
    .poll(() => storedText(tom))
    .not.toMatch(/Pay me first|Oak chair/);
});

test('blocking from an item empties the other side’s feed, favourites and unread count, and unblocking brings them back', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const chair = await api.postItem(giver);
  const lamp = await api.postItem(seeker, { title: 'Lamp' });
  await api.call(giver, 'PUT', `/favourites/${lamp.id}`);
  await sendMessage(
    server,
    seeker,
    (await api.startChat(seeker, chair)).id,
    'Hi',
  );
  const marie = await openWindow(giver);
  const unread = marie.getByRole('tab', { name: 'Chats, 1 unread message' });
  await expect(card(marie, 'Lamp')).toBeVisible();
  await expect(unread).toBeVisible();

  const tom = await openWindow(seeker, { path: `items/${chair.id}` });
  await button(tom, 'Block Marie').click();
  await confirm(tom, 'Block');
  await expect(tom.getByText('You blocked Marie')).toBeVisible();
  await expectCards(tom, ['Lamp']);

  await expectCards(marie, ['Oak chair']);
  await expect(unread).toBeHidden();
  await openTab(marie, 'Profile');
  await openTab(marie, 'Favourites');
  await expect(shown(marie, 'No favourites yet')).toBeVisible();

  await tom.goto('/app/settings');
  await button(tom, 'Blocked users').click();
  await button(tom, 'Unblock Marie').click();
  await confirm(tom, 'Unblock');
  await expect(tom.getByText('You haven’t blocked anyone')).toBeVisible();
  await expect(button(marie, /^Lamp/)).toBeVisible();
  await expect(unread).toBeVisible();
});

test('a chat offers to undo its block, which needs no socket', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const chat = await api.startChat(seeker, await api.postItem(giver));
  await api.call(giver, 'POST', '/blocks', { userId: seeker.id });
  const page = await openWindow(giver, {
    path: `chats/${chat.id}`,
    prepare: holdSocket,
  });
  await expect(page.getByText(CLOSED)).toBeVisible();

  await button(page, 'Report or block').click();
  await button(page, 'Unblock Tom').click();
  await confirm(page, 'Unblock');

  await expect(field(page, 'Message')).toBeVisible();
});

test('acceptance check 10, report threshold: the third report hides the item, and the queue shows it', async ({
  api,
  server,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const moderator = await createModerator(api, server);
  const feed = () => api.call(moderator, 'GET', '/items?section=all');

  for (const [name, reason] of [
    ['Tom', 'Spam'],
    ['Ana', 'Scam'],
    ['Luc', 'Dangerous'],
  ]) {
    expect(await feed()).toHaveLength(1);
    const page = await openWindow(
      await api.createAccount(name, { home: PARIS }),
      { path: `items/${item.id}` },
    );
    await button(page, 'Report this item').click();
    await sendReport(page, reason, `Seen by ${name}`);
    if (name === 'Luc')
      await expect(shown(page, 'No longer available')).toBeVisible();
  }

  const page = await openWindow(moderator);
  await expect(page.getByText('Nothing here yet')).toBeVisible();
  await openTab(page, 'Profile');
  await button(page, 'Moderation, 3 open reports').click();
  await expect(
    page.getByRole('group', { name: 'Reported item, Marie' }),
  ).toHaveText(
    /Oak chair.*Dangerous.*Seen by Luc.*Scam.*Seen by Ana.*Spam.*Seen by Tom/,
  );
});

test('a message and its author can be reported, and neither a mistake nor a failure loses the note', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const chat = await api.startChat(seeker, await api.postItem(giver));
  await sendMessage(server, seeker, chat.id, 'Hi');
  const message = await sendMessage(server, giver, chat.id, 'Pay me first');
  const page = await openWindow(seeker, { path: `chats/${chat.id}` });
  const note = field(page, 'Note (optional)');
  const longest = '🙄'.repeat(500);

  // Only the received message has a menu, and a keyboard reaches it.
  await button(page, 'Message options').press('Enter');
  await button(page, 'Report this message').press('Enter');
  await note.fill(`${longest}!`);
  await confirm(page, 'Report');
  await expect(page.getByText('Choose a reason.')).toBeVisible();
  await expect(note).toHaveAccessibleDescription('Use at most 500 characters.');

  await note.fill(longest);
  await page.getByRole('combobox', { name: 'Reason' }).selectOption('Scam');
  await page.mouse.click(5, 5);
  await page.route('**/reports', route => route.abort(), { times: 1 });
  await confirm(page, 'Report');
  await expect(page.getByRole('dialog')).toContainText('can’t be reached');
  await confirm(page, 'Report');
  await expect(page.getByRole('dialog')).toBeHidden();

  await button(page, 'Report or block').click();
  await button(page, 'Report Marie').press('Enter');
  await sendReport(page, 'Other');

  const moderator = await createModerator(api, server);
  await expect
    .poll(() => openReports(api, moderator))
    .toMatchObject([
      { targetType: 'user', targetId: giver.id, reason: 'other', note: '' },
      { targetType: 'message', targetId: message.id, note: longest },
    ]);
});

test('a chat offers to undo a block from past the list’s first page, and a long name fits its menu', async ({
  api,
  openWindow,
}) => {
  const name = 'W'.repeat(30);
  const giver = await api.createAccount(name);
  const seeker = await api.createAccount('Tom');
  const chat = await api.startChat(seeker, await api.postItem(giver));
  const block = ({ id }: { id: string }) =>
    api.call(seeker, 'POST', '/blocks', { userId: id });
  await block(giver);
  for (let index = 0; index < 30; index++)
    await block(await api.createAccount('Ana'));
  const page = await openWindow(seeker, { path: `chats/${chat.id}` });

  await button(page, 'Report or block').click();
  await expect(page.getByText(`Unblock ${name}`)).toBeInViewport({ ratio: 1 });
});
