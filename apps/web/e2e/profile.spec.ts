import { expect, expectAccessible, test } from './support';
import { figure, giveMany, giverAndSeeker } from './support/gifts';
import { southOfItem } from './support/discover';
import { button, openTab, shown } from './support/controls';

test('a new account has 0 items and no badge, and is led to Post', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await api.createAccount('Marie'), {
    path: 'profile',
  });

  await expect(shown(page, 'No badge yet')).toBeVisible();
  await expect(page.getByText('0 items posted')).toBeVisible();
  for (const name of ['0 items given', '0 items collected', '0 kg CO₂ saved']) {
    await expect(figure(page, name)).toBeVisible();
  }
  await expectAccessible(page);
  await button(page, 'Post an item').click();
  await expect(page).toHaveURL(/\/post$/);
});

test('Profile lists own items by state, and favourites; only a gift counts', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  await api.postItem(giver, { title: 'Item on offer' });
  await api.reserve(
    giver,
    await api.postItem(giver, { title: 'Item on hold' }),
    seeker,
  );
  const withdrawn = await api.postItem(giver, { title: 'Item taken back' });
  await api.call(giver, 'POST', `/items/${withdrawn.id}/withdraw`);
  const liked = await api.postItem(seeker, { title: 'Item to covet' });
  await api.call(giver, 'PUT', `/favourites/${liked.id}`);
  const page = await openWindow(giver, { path: 'profile' });
  const rows = button(page, /^Item /);

  await expect(rows).toHaveCount(3);
  await expect(figure(page, '0 items given')).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('radio', { name: 'Reserved' }).click();
  await expect(rows).toHaveText([/^Item on hold/]);
  await page.getByRole('radio', { name: 'Given' }).click();
  await button(page, 'Show all').click();
  await expect(rows).toHaveCount(3);

  await page.getByRole('tab', { name: 'Collected' }).click();
  await expect(page.getByText('Nothing collected yet')).toBeVisible();
  await page.getByRole('tab', { name: 'Favourites' }).click();
  await expect(rows).toHaveText([/^Item to covet/]);
  await rows.click();
  await expect(page).toHaveURL(new RegExp(liked.id));
});

test('a favourite shows its distance, and can be removed once it is no longer available', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const kept = await api.postItem(giver, { title: 'Oak chair' });
  const gone = await api.postItem(giver, { title: 'Floor lamp' });
  for (const { id } of [kept, gone])
    await api.call(seeker, 'PUT', `/favourites/${id}`);
  await api.call(giver, 'POST', `/items/${gone.id}/withdraw`);
  const page = await openWindow(seeker, {
    path: 'profile',
    position: southOfItem(kept, 1300),
  });

  await openTab(page, 'Favourites');
  await expect(button(page, /^Oak chair/)).toContainText('1.3 km');
  await expect(page.getByText('No longer available')).toBeVisible();
  await button(page, 'Remove from favourites').click();

  await expect(page.getByText('No longer available')).not.toBeInViewport();
  expect(await api.call(seeker, 'GET', '/favourites')).toMatchObject([
    { id: kept.id },
  ]);
});

test('a seeker sees the badge wherever the giver appears, but not which gifts earned it', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  await giveMany(api, giver, await api.createAccount('Ana'), 12);
  await api.call(giver, 'PATCH', '/me', { celebratedCount: 12 });
  const item = await api.postItem(giver);
  const chat = await api.startChat(seeker, item);
  const page = await openWindow(seeker);
  const explanation = page.getByRole('dialog', {
    name: 'Hero: 12 items given',
  });

  for (const path of [`items/${item.id}`, `chats/${chat.id}`]) {
    await page.goto(`/app/${path}`);
    await button(page, 'Hero: 12 items given').click();
    await expect(explanation.getByRole('listitem')).toHaveText([
      'BeginnerEarned1–4 items',
      'ContributorEarned5–9 items',
      'HeroEarned10–19 items',
      'ChampionLocked20–49 itemsA mark at 30 and 40',
      'LegendLocked50 items or moreA star at 100, 250 and 500',
    ]);
  }
  await expectAccessible(page);

  const own = await openWindow(giver, { path: 'profile' });
  await button(own, 'Hero: 12 items given').click();
  await expect(own.getByRole('dialog').getByText(/, with “/)).toHaveText([
    /“Gift 1”/,
    /“Gift 5”/,
    /“Gift 10”/,
  ]);
});
