import type { Conversation } from '@item-sharing/shared/schemas';
import { expect, expectAccessible, northOf, PARIS, test } from './support';
import { alertOf, thread, twoInAChat } from './support/chat';
import { button, field, say } from './support/controls';
import { sendMessage } from './support/safety';

test('acceptance check 6, chat: the seeker asks for it and sends "Hi", and the giver gets a push and sees it in real time', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver);
  const marie = await openWindow(giver, { path: 'chats' });
  await expect(marie.getByText('No chats yet')).toBeVisible();
  const tom = await openWindow(await api.createAccount('Tom'), {
    path: `items/${item.id}`,
    position: northOf(PARIS, 1000),
  });

  await button(tom, 'Ask for it').click();
  await field(tom, 'Message').fill('Hi');
  await button(tom, 'Send').click();

  await expect(alertOf(marie)).toHaveText(/New message from Tom.*Hi/);
  const row = button(marie, /^Tom, Oak chair, 1 unread message, Hi/);
  await expect(row).toBeVisible();
  await expectAccessible(marie);
  await marie.reload();
  await expect(marie.getByLabel('Chats, 1 unread message')).toBeVisible();
  await row.click();
  await expect(marie.getByRole('article', { name: 'Tom: Hi' })).toBeVisible();

  await say(marie, '<b>Hello</b> Tom');
  await expect(thread(tom).getByText('<b>Hello</b> Tom')).toBeVisible();
  await expect(thread(tom).getByText('Today')).toBeVisible();
  await expect(alertOf(tom)).toBeHidden();
  await expectAccessible(tom);
  await marie.goBack();
  await expect(button(marie, /^Tom, Oak chair, You: <b>/)).toBeVisible();
  await expect(marie.getByLabel(/unread/)).toHaveCount(0);
});

test('reserving from the chat reaches the seeker live, and leads them to the instructions', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, path } = await twoInAChat(api);
  const marie = await openWindow(giver, { path });
  const tom = await openWindow(seeker, { path });
  await expect(button(tom, /Oak chair.*Available/)).toBeVisible();

  await button(marie, 'Reserve for this person').click();
  await expect(
    marie.getByRole('status').getByText('Reserved for Tom'),
  ).toBeVisible();
  await expect(button(marie, 'Mark as given')).toBeVisible();
  await expect(
    tom.getByRole('status').getByText('Reserved for you'),
  ).toBeVisible();
  await button(tom, /See pickup instructions$/).click();
  await expect(tom.getByText('Ring twice')).toBeVisible();

  await button(marie, 'Cancel reservation').click();
  await expect(tom.getByText('Ring twice')).toBeHidden();
});

test('a message stays unread while its chat is covered by another screen', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, id, path } = await twoInAChat(api);
  const unread = async () =>
    (await api.call<Conversation>(giver, 'GET', `/conversations/${id}`)).unread;
  const marie = await openWindow(giver, { path });
  await button(marie, /Oak chair/).click();
  await expect(button(marie, 'Edit')).toBeVisible();

  await say(await openWindow(seeker, { path }), 'Still there?');
  await expect(marie.getByRole('article', { includeHidden: true })).toHaveCount(
    1,
  );
  expect(await unread()).toBe(1);
  await marie.goBack();
  await expect.poll(unread).toBe(0);
});

test('typed text survives leaving the chat, Enter breaks the line only on a touch screen, and too much is not sent', async ({
  api,
  openWindow,
}) => {
  const { seeker, path, texts } = await twoInAChat(api);
  const page = await openWindow(seeker, { path });
  await say(page, 'a'.repeat(2001));
  await expect(page.getByText('Use at most 2,000 characters.')).toBeVisible();

  await field(page, 'Message').fill('Hello');
  await page.keyboard.press('Enter');
  await page.keyboard.type('Marie');
  await page.reload();
  await expect(field(page, 'Message')).toHaveValue('Hello\nMarie');
  await button(page, 'Send').click();
  await expect.poll(texts).toEqual(['Hello\nMarie']);

  const laptop = await openWindow(seeker, { path, hasTouch: false });
  await field(laptop, 'Message').fill('At');
  await laptop.keyboard.press('Shift+Enter');
  await laptop.keyboard.type('six\n');
  await expect.poll(texts).toEqual(['Hello\nMarie', 'At\nsix']);
});

test('older messages load on scrolling up, and one past the rate limit can be discarded', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, path, texts } = await twoInAChat(api);
  const marie = await openWindow(giver, { path });
  await say(marie, 'The very first');
  await expect.poll(texts).toHaveLength(1);
  const tom = await openWindow(seeker, { path });
  await expect(thread(tom)).toBeVisible();
  // Written offline, they go out in one burst however slow the machine is.
  await tom.context().setOffline(true);
  for (let count = 1; count <= 31; count++) await say(tom, `Line ${count}`);
  await tom.context().setOffline(false);

  await expect(tom.getByText(/Not sent\. Too many tries/)).toBeVisible({
    timeout: 30_000,
  });
  await button(tom, 'Discard').click();
  await expect(thread(tom).getByText('Line 31')).toBeHidden();

  const later = await openWindow(giver, { path });
  await expect(thread(later).getByText('Line 30')).toBeInViewport();
  await thread(later).hover();
  await expect(async () => {
    await later.mouse.wheel(0, -2000);
    await expect(thread(later).getByText('The very first')).toBeInViewport({
      timeout: 500,
    });
  }).toPass();
});

for (const fate of ['deletes their account', 'is blocked'])
  test(`the unread total returns to 0 when the sender of two messages ${fate}`, async ({
    api,
    openWindow,
    server,
  }) => {
    const { giver, seeker, id } = await twoInAChat(api);
    await sendMessage(server, seeker, id, 'Hi');
    await sendMessage(server, seeker, id, 'Anyone?');
    const page = await openWindow(giver, { path: 'chats' });
    await expect(page.getByLabel('Chats, 2 unread messages')).toBeVisible();

    if (fate === 'is blocked') {
      await api.call(giver, 'POST', '/blocks', { userId: seeker.id });
    } else {
      await api.call(seeker, 'DELETE', '/me');
      await button(page, /^Deleted user, .*2 unread/).click();
      // The last message shows at once, from the row. The chat is read when the rest has come.
      await expect(thread(page).getByRole('article')).toHaveText([
        'Anyone?',
        'Hi',
      ]);
      await page.goBack();
    }
    await expect(page.getByLabel(/unread/)).toHaveCount(0);
  });

test('a tap on the badge in the list opens the chat, like the rest of its row', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const seeker = await api.createAccount('Tom');
  await api.give(giver, await api.postItem(giver), seeker);
  const page = await openWindow(seeker, { path: 'chats' });

  await button(page, /^Marie, .*Beginner: 1 item given$/)
    .locator('svg')
    .first()
    .click();
  await expect(page).toHaveURL(/\/chats\/./);
});

test('links open in a new tab, and times follow the region', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker, id, path } = await twoInAChat(api);
  const url = `${server.url}/health`;
  await sendMessage(server, giver, id, `See ${url}, not javascript:alert(1)`);
  const page = await openWindow(seeker, { path });
  await expect(thread(page).getByRole('link')).toHaveText([url]);
  await expect(thread(page).getByText(/^\d+:\d\d$/)).toBeVisible();
  await expectAccessible(page);

  const opened = page.context().waitForEvent('page');
  await thread(page).getByRole('link').tap();
  await expect(await opened).toHaveURL(url);
  await expect(button(page, 'Report this message')).toBeHidden();
  await thread(page)
    .getByRole('article')
    .tap({ position: { x: 6, y: 12 } });
  await expect(button(page, 'Report this message')).toBeVisible();

  const mexico = await openWindow(seeker, { path, locale: 'es-MX' });
  await expect(thread(mexico).getByText(/^\d+:\d\d\s[AP]M$/)).toBeVisible();
});
