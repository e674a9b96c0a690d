import type { Account } from '@item-sharing/shared/schemas';
import {
  expect,
  expectAccessible,
  LYON,
  northOf,
  PARIS,
  test,
} from './support';
import { dropAnswer } from './support/bad-link';
import { button, openTab } from './support/controls';
import {
  card,
  choosePlace,
  expectCards,
  originOption,
  southOfItem,
} from './support/discover';

test('a searched town is kept once despite a lost answer, and one tap switches between it, Home and Here', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const home = northOf(PARIS, 40_000);
  for (const [title, at] of [
    ['In Paris', PARIS],
    ['In Lyon', LYON],
    ['At home', home],
  ] as const)
    await api.postItem(marie, { title, at });
  const sam = await api.createAccount('Sam', { home });
  const page = await openWindow(sam, { position: PARIS });
  const openSheet = () => button(page, /^From /).click();
  await openTab(page, 'Area');
  await openSheet();
  await choosePlace(page, 'Lyon');
  await expect(card(page, 'In Lyon')).toContainText('≈');

  await openSheet();
  await button(page, 'Keep Lyon').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Work');
  await dropAnswer(page, 'PUT', '**/me/places/*');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toBeVisible();
  await button(page, 'Save').click();
  await expect(originOption(page, 'Work')).toBeChecked();
  await expect(originOption(page, 'Lyon')).toBeHidden();
  await expectAccessible(page);
  const { keptPlaces } = await api.call<Account>(sam, 'GET', '/me');
  expect(keptPlaces).toMatchObject([{ name: 'Work', label: 'Lyon' }]);

  for (const [option, title] of [
    ['Home', 'At home'],
    ['Here', 'In Paris'],
    ['Work', 'In Lyon'],
  ]) {
    await originOption(page, option).click();
    await expectCards(page, [title]);
    await openSheet();
  }
  await page.reload();
  await expect(button(page, /^From Work/)).toBeVisible();

  // Another device removes the place that is in use.
  await api.call(sam, 'DELETE', `/me/places/${keptPlaces[0].id}`);
  await page.reload();
  await expectCards(page, ['In Paris']);
  await openSheet();
  await expect(originOption(page, 'Lyon')).toBeVisible();
  await button(page, 'Clear').click();
  await expect(originOption(page, 'Lyon')).toBeHidden();
});

test('a point picked on the map is exact, and a home saved as a town is not', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const sam = await api.createAccount('Sam', { home: LYON });
  const page = await openWindow(sam, { path: 'settings' });
  await button(page, 'Change').click();
  await choosePlace(page, 'Paris');
  await button(page, 'Save').click();
  await expect(button(page, 'Saved')).toBeVisible();
  await page.goto(`/app/items/${item.id}`);
  const distance = page.getByRole('group', { name: 'Distance' });
  await expect(distance).toContainText('no travel time is given');

  await page.goto('/app/');
  await button(page, /^From Paris/).click();
  await button(page, 'Pick on the map').click();
  await expect(async () => {
    await page.locator('iframe').click({ position: { x: 120, y: 300 } });
    await expect(page.getByText('Measuring from your pin')).toBeVisible({
      timeout: 1_000,
    });
  }).toPass();
  await button(page, 'Done').click();
  await openTab(page, 'Area');
  await card(page, 'Oak chair').click();
  await expect(distance).toContainText('From your pin');
  await expect(distance).toContainText('on foot');
});

test('a time preset limits every section, and miles show everywhere', async ({
  api,
  openWindow,
}) => {
  const near = await api.postItem(await api.createAccount('Marie'), {
    title: 'Near',
  });
  const far = await api.postItem(await api.createAccount('Malik'), {
    title: 'Far',
    at: northOf(PARIS, 5_000),
  });
  const sam = await api.createAccount('Sam');
  for (const { id } of [near, far])
    await api.call(sam, 'PUT', `/favourites/${id}`);
  const page = await openWindow(sam, { position: southOfItem(near, 1_500) });
  await openTab(page, 'All');
  await button(page, 'Filters').click();
  await page.getByRole('checkbox', { name: /15.min on foot/ }).click();
  await expect(
    page.getByRole('switch', { name: 'Only within my radius' }),
  ).toBeChecked();
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(page.getByRole('tab', { name: /^All/ })).toContainText('≤ 1 km');
  await button(page, 'Widen to 2 km').click();
  await expectCards(page, ['Near']);

  await openTab(page, 'Profile');
  await button(page, 'Settings').click();
  await page.getByRole('radio', { name: 'Miles' }).click();
  await page.goBack();
  await openTab(page, 'Favourites');
  await page.getByRole('radio', { name: 'Nearest' }).click();
  const rowTop = async (title: RegExp) =>
    (await button(page, title).boundingBox())!.y;
  await expect
    .poll(async () => (await rowTop(/^Near /)) < (await rowTop(/^Far /)))
    .toBe(true);
  await expect(button(page, /^Near /)).toContainText('0.9 mi');

  await openTab(page, 'Discover');
  await expect(page.getByRole('tab', { name: /^All/ })).toContainText(
    '≤ 1.2 mi',
  );
  await button(page, 'Show on a map').click();
  const map = page.frameLocator('iframe');
  await expect(
    map.getByRole('button', { name: /^1 item, / }),
  ).toHaveAccessibleName('1 item, 0.9 miles to the north');
});
