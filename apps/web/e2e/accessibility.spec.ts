import type { Page } from '@playwright/test';
import { expect, expectAccessible, photo, test } from './support';
import {
  addPhotos,
  button,
  confirm,
  field,
  openTab,
  shown,
} from './support/controls';
import { card } from './support/discover';
import { giverAndSeeker } from './support/gifts';
import {
  createModerator,
  fileReport,
  sendMessage,
  suspend,
} from './support/safety';
import { signIn } from './support/signing-up';

/** Checks the screen once it shows the text. */
async function check(page: Page, text: string | RegExp) {
  await expect(shown(page, text).first()).toBeVisible();
  await expectAccessible(page);
}

/** Opens a dialog, checks it and closes it. */
async function checkDialog(
  page: Page,
  opener: string | RegExp,
  text: string | RegExp,
) {
  await button(page, opener).first().click();
  await expect(page.getByRole('dialog')).toContainText(text);
  await expectAccessible(page);
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toBeHidden();
}

// Each test runs axe about ten times.
test.slow();

// The map's screens are checked with the map.
for (const colorScheme of ['light', 'dark'] as const) {
  test.describe(`in the ${colorScheme} theme, axe finds nothing`, () => {
    test('on the way in', async ({ openWindow }) => {
      const page = await openWindow(null, { colorScheme });
      await checkDialog(page, 'Privacy', 'Your account');
      await button(page, 'Forgot your password?').click();
      await check(page, 'Recovery code');
      await button(page, 'Back to sign-in').click();
      await signIn(page, 'marie', 'short');
      await check(page, 'Enter an email address');
      await signIn(page, 'marie@example.org', 'a long enough password');
      await check(page, 'Create an account?');
      await confirm(page, 'Create account');
      await check(page, 'Keep your recovery code');
      await button(page, 'I’ve saved it').click();
      await button(page, 'Continue').click();
      await field(page, 'Search for a place').fill('lyon');
      await check(page, /^Lyon/);
    });

    test('on a seeker’s screens', async ({ api, server, openWindow }) => {
      const { giver, seeker } = await giverAndSeeker(api);
      await api.give(
        giver,
        await api.postItem(giver, { title: 'Lamp' }),
        seeker,
      );
      const item = await api.postItem(giver, {
        photos: 2,
        description: 'Solid',
        availability: 'Evenings',
        pickupInstructions: 'Blue door',
      });
      const chat = await api.startChat(seeker, item);
      await sendMessage(server, seeker, chat.id, 'Hi');
      await sendMessage(server, giver, chat.id, 'Come at six');

      const page = await openWindow(seeker, { colorScheme });
      await check(page, 'Oak chair');
      await button(page, 'Show as a list').click();
      await check(page, 'Oak chair');
      await checkDialog(page, /^Filters/, 'Radius');
      await checkDialog(page, /^From /, 'Measure from');

      await card(page, 'Oak chair').click();
      await check(page, 'Evenings');
      await checkDialog(page, 'Photo 1 of 2', '1 / 2');
      await checkDialog(page, /Beginner/, 'earned this badge');
      await checkDialog(page, 'Block Marie', 'Block Marie?');
      await button(page, 'Report this item').click();
      await confirm(page, 'Report');
      await check(page, 'Choose a reason.');
      await confirm(page, 'Cancel');

      await page.goto('/app/chats');
      await check(page, 'Come at six');
      await api.reserve(giver, item, seeker);
      await page.goto(`/app/chats/${chat.id}`);
      await button(page, 'Report or block').click();
      await check(page, 'Reserved for you');
      await button(page, /See pickup instructions$/).click();
      await check(page, 'Blue door');

      await page.goto('/app/profile');
      await check(page, '0 items posted');
      await openTab(page, 'Collected');
      await check(page, 'Lamp');
      await page.goto('/app/items/unknown');
      await check(page, 'No longer available');
    });

    test('on a giver’s screens', async ({ api, server, openWindow }) => {
      const { giver, seeker } = await giverAndSeeker(api);
      const page = await openWindow(giver, { colorScheme });
      await check(page, 'Nothing here yet');
      await openTab(page, 'Chats');
      await check(page, 'No chats yet');
      await openTab(page, 'Post');
      await addPhotos(page, await photo());
      await button(page, 'Publish').click();
      await check(page, 'Choose a category.');
      await checkDialog(page, 'Discard draft', 'Discard this draft?');

      const item = await api.postItem(giver);
      const chat = await api.startChat(seeker, item);
      await sendMessage(server, seeker, chat.id, 'Hi');
      await page.goto(`/app/items/${item.id}`);
      await checkDialog(page, 'Withdraw', 'Withdraw this item?');
      await button(page, 'Edit').click();
      await check(page, 'can’t be changed');
      await button(page, 'Back').click();
      await button(page, 'Choose recipient').click();
      await page.getByRole('radio', { name: 'Tom' }).click();
      await expectAccessible(page);
      await confirm(page, 'Reserve');
      await expect(page.getByRole('dialog')).toBeHidden();
      await check(page, 'Reserved for Tom');
      await button(page, 'Mark as given').click();
      await check(page, 'Confirm that you gave');
      await confirm(page, 'Mark as given');
      await check(page, 'Thanks to your gift');
      await page.keyboard.press('Escape');

      await page.goto('/app/profile');
      await check(page, 'Oak chair');
      await page.goto('/app/impact');
      await check(page, 'What your gifts saved');
    });

    test('on Settings, Moderation and a suspension', async ({
      api,
      server,
      openWindow,
    }) => {
      const { giver, seeker } = await giverAndSeeker(api);
      const moderator = await createModerator(api, server);
      await fileReport(api, seeker, 'item', await api.postItem(giver), {
        note: 'Asks for money',
      });
      await api.call(moderator, 'POST', '/blocks', { userId: seeker.id });

      const page = await openWindow(moderator, {
        colorScheme,
        path: 'settings',
      });
      await check(page, 'Export my data');
      await checkDialog(page, 'Delete my account', 'Type DELETE');
      await checkDialog(page, 'Sign out', 'Sign out?');
      await button(page, 'Privacy').click();
      await check(page, 'Export and deletion');
      await page.goto('/app/blocked');
      await check(page, 'Tom');
      await checkDialog(page, 'Unblock Tom', 'Unblock Tom?');

      await page.goto('/app/moderation');
      await check(page, 'Asks for money');
      await checkDialog(page, 'Hide item', 'Hide this item?');
      await checkDialog(page, 'Suspend user', 'Suspend Marie?');
      await button(page, 'Dismiss').click();
      await check(page, 'Dismiss the reports?');
      await confirm(page, 'Dismiss');
      await check(page, 'No reports to review');

      await suspend(api, moderator, giver);
      const suspended = await openWindow(giver, {
        colorScheme,
        path: 'profile',
      });
      await check(suspended, 'Account suspended');
      await confirm(suspended, 'Close');
      await check(suspended, 'Reason: Scam');
      await suspended.context().setOffline(true);
      await check(suspended, 'You’re offline');
    });
  });
}
