import type { Page } from '@playwright/test';
import { expect, expectAccessible, test } from './support';
import { delayAnswer, dropAnswer, repeatCall } from './support/bad-link';
import { alertOf, socketOpens, thread, twoInAChat } from './support/chat';
import { button, field, openTab } from './support/controls';
import { createModerator, sendMessage, suspend } from './support/safety';

/** The thread's messages and events, newest first. */
const entriesOf = (page: Page) =>
  thread(page).getByRole('article').or(thread(page).getByRole('note'));

test('what happened while the app was closed is unread, in the row and in order in the chat', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker, item, id } = await twoInAChat(api);
  const rival = await api.createAccount('Ines');
  await api.startChat(rival, item);
  await sendMessage(server, seeker, id, 'Is it free?');
  await api.reserve(giver, item, seeker);
  await sendMessage(server, giver, id, 'Come at six');
  await api.call(giver, 'PATCH', `/items/${item.id}`, {
    availability: 'At seven',
  });

  const tom = await openWindow(seeker, { path: 'chats' });
  await expect(tom.getByLabel('Chats, 3 unread')).toBeVisible();
  await button(
    tom,
    /^Marie, Oak chair, Reserved for you, 3 unread.*, Pickup details changed/,
  ).click();
  await expect(entriesOf(tom)).toHaveText([
    /^Pickup details changed/,
    'Come at six',
    /^Reserved for you/,
    'Is it free?',
  ]);
  await expectAccessible(tom);
  await tom.goBack();
  await expect(tom.getByLabel(/unread/)).toHaveCount(0);

  const ines = await openWindow(rival, { path: 'chats' });
  await expect(
    button(ines, /1 unread.*, Reserved for someone else/),
  ).toBeVisible();
  await api.call(giver, 'POST', `/items/${item.id}/give`, {
    userId: seeker.id,
  });
  await expect(ines.getByLabel('Chats, 2 unread')).toBeVisible();
  await button(ines, /Given to someone else/).click();
  await expect(entriesOf(ines)).toHaveCount(2);
  await expect(ines.getByText('Tom', { exact: false })).toHaveCount(0);
});

test('each step is heard once, whether its answer is lost, repeated or late', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, path } = await twoInAChat(api);
  const marie = await openWindow(giver, { path });
  const tom = await openWindow(seeker, { path });
  await expect(field(tom, 'Message')).toBeVisible();

  await dropAnswer(marie, 'POST', '**/reserve');
  await button(marie, 'Reserve for this person').click();
  await expect(entriesOf(tom)).toHaveText([/^Reserved for you/]);
  await expect(entriesOf(marie)).toHaveText([/^Reserved for Tom/]);

  const late = await delayAnswer(tom, 'GET', '**/events*');
  await repeatCall(marie, 'POST', '**/unreserve');
  await button(marie, 'Cancel reservation').click();
  await late.served;
  await button(marie, 'Reserve for this person').click();
  await expect(entriesOf(marie)).toHaveCount(3);
  late.release();
  await expect(entriesOf(tom)).toHaveText([
    /^Reserved for you/,
    /^Available again/,
    /^Reserved for you/,
  ]);
  await button(tom, 'Back').click();
  await openTab(tom, 'Chats');
  await expect(button(tom, /^Marie/)).toBeVisible();
  await expect(tom.getByLabel(/unread/)).toHaveCount(0);
});

test('the recipient is alerted to new details, and to the end that a suspension brings', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker, item } = await twoInAChat(api);
  await api.reserve(giver, item, seeker);
  let opened: Promise<unknown> | undefined;
  const tom = await openWindow(seeker, {
    prepare: async page => void (opened = socketOpens(page)),
  });
  await opened;

  await api.call(giver, 'PATCH', `/items/${item.id}`, {
    pickupInstructions: 'Knock',
  });
  await expect(alertOf(tom)).toHaveText(
    /pickup details have changed.*Oak chair/,
  );
  await suspend(api, await createModerator(api, server), giver);
  await expect(alertOf(tom)).toHaveText(/Your reservation has ended/);
  await alertOf(tom).getByText('Open').click();
  await expect(entriesOf(tom).first()).toHaveText(/^Withdrawn/);
  await expect(
    tom.getByText('Marie is suspended and can’t answer.'),
  ).toBeVisible();
});
