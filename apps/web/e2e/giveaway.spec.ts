import { expect, northOf, PARIS, photo, test } from './support';
import { button, field, openTab } from './support/controls';
import { signUp } from './support/signing-up';

test('two new users complete a giveaway, from sign-in to "given"', async ({
  openWindow,
}) => {
  const giver = await openWindow(null, { position: PARIS });
  const seeker = await openWindow(null, { position: northOf(PARIS, 1000) });
  await signUp(giver, 'Marie');

  await openTab(giver, 'Post');
  const chooser = giver.waitForEvent('filechooser');
  await button(giver, 'Choose photos').click();
  await (await chooser).setFiles([await photo(1), await photo(2)]);
  await expect(button(giver, 'Remove photo 2')).toBeVisible();
  await field(giver, 'Title').fill('Oak chair');
  await giver.getByRole('radio', { name: 'Furniture' }).click();
  await field(giver, 'Pickup instructions').fill('Blue door, ring twice');
  await button(giver, 'Publish').click();
  await expect(giver.getByRole('heading', { name: 'Oak chair' })).toBeVisible();

  await signUp(seeker, 'Tom');
  await button(seeker, /^Oak chair/).click();
  await button(seeker, 'Ask for it').click();
  await field(seeker, 'Message').fill('Hi, is it still there?');
  await button(seeker, 'Send').click();

  await giver.goBack();
  await giver.getByRole('tab', { name: 'Chats, 1 unread message' }).click();
  await button(giver, /^Tom, Oak chair/).click();
  await field(giver, 'Message').fill('Yes, come at six');
  await button(giver, 'Send').click();
  await button(giver, 'Reserve for this person').click();

  await expect(
    seeker.getByRole('log').getByText('Yes, come at six'),
  ).toBeVisible();
  await button(seeker, /See pickup instructions$/).click();
  await expect(
    seeker
      .getByRole('group', { name: 'Pickup' })
      .getByText('Blue door, ring twice'),
  ).toBeVisible();

  await button(giver, 'Mark as given').click();
  await giver
    .getByRole('dialog')
    .getByRole('button', { name: 'Mark as given' })
    .click();
  await expect(
    giver.getByRole('dialog', { name: 'New badge: Beginner' }),
  ).toBeVisible();
  await expect(
    seeker.getByRole('status').getByText('Given to you'),
  ).toBeVisible();
});
