import type { GiverFacts } from '@item-sharing/shared/schemas';
import type { Page } from '@playwright/test';
import { expect, expectAccessible, PARIS } from './support';
import { doubleTap, dropAnswer } from './support/bad-link';
import { thread, twoInAChat } from './support/chat';
import { button, confirm, field, openTab, shown } from './support/controls';
import { card } from './support/discover';
import { celebration, giveMany } from './support/gifts';
import { test, workerInCharge } from './support/network';
import { createModerator, sendMessage } from './support/safety';

const NOTE = 'It fits our kitchen perfectly';
const noteField = (page: Page) => field(page, 'Thank-you (optional)');

test('a gift is thanked for in a second window, and weighed from a third', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker, item, path } = await twoInAChat(api);
  const stranger = await api.createAccount('Ines', { home: PARIS });
  await api.reserve(giver, item, seeker);
  const [marie, tom] = await Promise.all([
    openWindow(giver, { path }),
    openWindow(seeker, { path }),
  ]);
  await expect(shown(tom, 'Reserved for you').first()).toBeVisible();
  await expect(button(tom, 'Got it')).toHaveCount(0);
  await button(marie, 'Mark as given').click();
  await confirm(marie, 'Mark as given');
  await expect(celebration(marie)).toBeVisible();
  await marie.goto('/app/chats');

  await button(tom, 'Got it').click();
  await noteField(tom).fill('x'.repeat(201));
  await expect(button(tom, 'Confirm')).toBeDisabled();
  await noteField(tom).fill(NOTE);
  await expectAccessible(tom);
  await dropAnswer(tom, 'POST', '**/thanks');
  await doubleTap(button(tom, 'Confirm'));
  await expect(thread(tom).getByText('You confirmed the pickup')).toHaveCount(
    1,
  );
  await expect(button(tom, 'Got it')).toHaveCount(0);

  await button(marie, new RegExp(`1 unread.*${NOTE}`)).click();
  await expect(thread(marie).getByText(NOTE)).toHaveCount(1);
  await expectAccessible(marie);
  await button(marie, 'Report this thank-you').click();
  await marie.getByRole('combobox', { name: 'Reason' }).selectOption('other');
  await confirm(marie, 'Report');
  await expect(marie.getByRole('dialog')).toHaveCount(0);
  await marie.goto('/app/impact');
  await marie.getByRole('tab', { name: 'Gift wall' }).click();
  await shown(marie, NOTE).click();
  await expect(shown(marie, 'Tom says thank you')).toBeVisible();

  await giveMany(api, giver, seeker, 1);
  await api.postItem(giver, { title: 'Desk lamp' });
  const ines = await openWindow(stranger);
  await card(ines, 'Desk lamp')
    .getByRole('img', { name: 'Giver’s badge: Beginner' })
    .click();
  await button(ines, 'Beginner: 2 items given').click();
  const facts = ines.getByRole('dialog');
  await expect(facts).toContainText(
    /2 gifts to 1 neighbour, 1 confirmed\. Here since \w+ 20\d\d\./,
  );
  await expect(facts).not.toContainText(new RegExp(`Tom|${NOTE}`));
  await expectAccessible(ines);

  const queue = await openWindow(await createModerator(api, server), {
    path: 'moderation',
  });
  await expect(
    queue.getByRole('group', { name: 'Reported message, Tom' }),
  ).toContainText(new RegExp(`No gifts yet\\. Here since.*${NOTE}`));
});

test('Collected takes both answers, and a confirmation waits for the network', async ({
  api,
  server,
  wire,
  openWindow,
}) => {
  const { giver, seeker } = await twoInAChat(api);
  const factsOfGiver = () =>
    api.call<GiverFacts>(seeker, 'GET', `/users/${giver.id}`);
  await giveMany(api, giver, seeker, 1);
  const tom = await openWindow(seeker, {
    path: 'profile',
    proxy: wire.proxy,
    serviceWorkers: 'allow',
  });
  await openTab(tom, 'Collected');

  await button(tom, 'I didn’t get it').click();
  await expect(tom.getByRole('dialog').getByRole('textbox')).toHaveValue(
    '“Gift 1” was marked as given to me, but I never got it.',
  );
  await confirm(tom, 'Report');
  const queue = await openWindow(await createModerator(api, server), {
    path: 'moderation',
  });
  await expect(
    queue.getByRole('group', { name: 'Reported item, Marie' }),
  ).toContainText(
    /Beginner1 gift to 1 neighbour, none confirmed.*I never got it/s,
  );

  await workerInCharge(tom);
  await wire.setAirplaneMode(tom, true);
  await button(tom, 'Got it').click();
  await confirm(tom, 'Confirm');
  await expect(shown(tom, 'Confirmation pending')).toBeVisible();
  await tom.reload();
  await openTab(tom, 'Collected');
  await expect(shown(tom, 'Confirmation pending')).toBeVisible();
  expect(await factsOfGiver()).toMatchObject({ confirmedCount: 0 });

  await wire.setAirplaneMode(tom, false);
  await expect(shown(tom, /^Received$/)).toBeVisible();
  expect(await factsOfGiver()).toMatchObject({
    givenCount: 1,
    confirmedCount: 1,
  });
  await expectAccessible(tom);
});

test('a giver weighs an asker without choosing them', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver, seeker, item, id } = await twoInAChat(api);
  await sendMessage(server, seeker, id, 'Hello');
  await giveMany(api, seeker, await api.createAccount('Ana'), 5);
  const marie = await openWindow(giver, { path: `items/${item.id}` });
  await button(marie, /^Choose recipient/).click();
  await expect(button(marie, 'Contributor: 5 items given')).toBeVisible();
  await expectAccessible(marie);
  await button(marie, 'Contributor: 5 items given').click();
  await expect(
    shown(marie, '5 gifts to 1 neighbour, none confirmed.'),
  ).toBeVisible();
  await marie
    .getByRole('dialog', { name: 'Contributor: 5 items given' })
    .getByRole('button', { name: 'Close' })
    .click();
  await expect(marie.getByRole('radio', { name: /Tom/ })).not.toBeChecked();
});
