import type { Account } from '@item-sharing/shared/schemas';
import {
  expect,
  expectAccessible,
  LYON,
  northOf,
  PARIS,
  test,
} from './support';
import {
  card,
  choosePlace,
  countFeedRequests,
  expectCards,
  southOfItem,
} from './support/discover';
import { button, holdSocket, openTab } from './support/controls';

test('acceptance check 4: radius and sections', async ({ api, openWindow }) => {
  await api.postItem(await api.createAccount('Marie'), {
    at: northOf(PARIS, 5_000),
  });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });

  await expect(page.getByText('Nothing here yet')).toBeVisible();
  await expectCards(page, []);
  await openTab(page, 'Area');
  await expect(card(page, 'Oak chair')).toContainText(/[45]\.\d\skm/);
  await openTab(page, 'Recent');
  await expectCards(page, ['Oak chair']);

  await button(page, 'Filters').click();
  await page.getByRole('slider', { name: 'Radius' }).fill('3');
  await button(page, 'Done').click();
  await expect(page.getByText('Nothing here yet')).toBeVisible();
  await expectCards(page, []);
  await openTab(page, 'Area');
  await expectCards(page, ['Oak chair']);
});

test('acceptance check 5: category filter', async ({ api, openWindow }) => {
  const marie = await api.createAccount('Marie');
  await api.postItem(marie, { title: 'Atlas', category: 'books' });
  await api.postItem(marie, { title: 'Kite', category: 'toys' });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await expect(card(page, 'Kite')).toContainText(/just now.*Toys/);
  await expectAccessible(page);

  await page.getByRole('checkbox', { name: 'Books' }).click();
  await expectCards(page, ['Atlas']);
});

test('search, categories, sort and place work together', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  await api.postItem(marie, { title: 'Étagère in Paris' });
  await api.postItem(marie, { title: 'Near étagère', at: LYON });
  await api.postItem(marie, { title: 'Far étagère', at: northOf(LYON, 5_000) });
  await api.postItem(marie, {
    title: 'Toy étagère',
    category: 'toys',
    at: LYON,
  });
  await api.postItem(marie, { title: 'Stool', at: LYON });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });

  await openTab(page, 'Area');
  await page.getByRole('textbox', { name: 'Search items' }).fill(' ETAGERE ');
  await button(page, 'Filters').click();
  await choosePlace(page, 'Lyon');
  await page
    .getByRole('dialog')
    .getByRole('checkbox', { name: 'Furniture' })
    .click();
  await button(page, 'Done').click();
  await expectCards(page, ['Near étagère', 'Far étagère']);

  await button(page, 'Filters, 1 active').click();
  await page.getByRole('radio', { name: 'Newest' }).click();
  await button(page, 'Done').click();
  await expectCards(page, ['Far étagère', 'Near étagère']);

  await page.getByRole('textbox', { name: 'Search items' }).fill('piano');
  await expect(
    page.getByText('No item matches, at any distance.'),
  ).toBeVisible();
  await button(page, 'Clear the filters').click();
  await expect(card(page, 'Toy étagère')).toBeVisible();
});

test('search ignores accents and ligatures, and takes "%" as typed', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  for (const title of ['Boîte à œufs', 'Scarf, 100% wool', '100 marbles'])
    await api.postItem(marie, { title });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });

  for (const [typed, found] of [
    ['oeufs', 'Boîte à œufs'],
    ['100%', 'Scarf, 100% wool'],
    ['boite', 'Boîte à œufs'],
  ]) {
    await page.getByRole('textbox', { name: 'Search items' }).fill(typed);
    await expectCards(page, [found]);
  }
});

test('the filters work by keyboard, and the radius is saved to the account', async ({
  api,
  openWindow,
}) => {
  const sam = await api.createAccount('Sam');
  const page = await openWindow(sam, { position: PARIS });
  await expect(button(page, 'From your position')).toBeVisible();
  await button(page, 'Filters').press('Enter');

  const slider = page.getByRole('slider', { name: 'Radius' });
  await expect(slider).toBeInViewport();
  const tabTo = (target: typeof slider) =>
    expect(async () => {
      await page.keyboard.press('Tab');
      await expect(target).toBeFocused({ timeout: 100 });
    }).toPass({ intervals: [0] });

  await tabTo(slider);
  await page.keyboard.press('End');
  await expect(slider).toHaveAttribute('aria-valuetext', '50 kilometres');
  await page.keyboard.press('Home');
  await expect(slider).toHaveAttribute('aria-valuetext', '1 kilometre');
  await page.keyboard.press('ArrowRight');
  await tabTo(
    page.getByRole('dialog').getByRole('checkbox', { name: 'Books' }),
  );
  await page.keyboard.press('Space');
  await tabTo(page.getByRole('radio', { name: '7 days' }));
  await page.keyboard.press('Enter');
  await expect(page.getByText('The radius applies to Recent')).toBeVisible();
  await expectAccessible(page);

  await page.keyboard.press('Escape');
  await expect(button(page, 'Filters, 2 active')).toBeFocused();
  await expect
    .poll(async () => (await api.call<Account>(sam, 'GET', '/me')).radiusKm)
    .toBe(2);
});

test('a radius that cannot be saved still applies, and says so', async ({
  api,
  openWindow,
}) => {
  await api.postItem(await api.createAccount('Marie'), {
    at: northOf(PARIS, 5_000),
  });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await openTab(page, 'Recent');
  await expectCards(page, ['Oak chair']);
  await page.route('**/me', route => route.fulfill({ status: 503 }));

  await button(page, 'Filters').click();
  await page.getByRole('slider', { name: 'Radius' }).fill('3');
  await expect(
    page.getByText('The radius applies now, but wasn’t saved.'),
  ).toBeVisible();
  await page.keyboard.press('Escape');
  await expect(page.getByText('Nothing here yet')).toBeVisible();
});

test('two Springfields can be told apart', async ({ api, openWindow }) => {
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await button(page, 'From your position').click();
  await page
    .getByRole('textbox', { name: 'Search for a place' })
    .fill('springfield');
  await expect(
    button(
      page,
      /^Springfield Massachusetts, United States 5,6\d\d kilometres$/,
    ),
  ).toBeVisible();
  await expectAccessible(page);
  await button(
    page,
    /^Springfield Illinois, United States 6,9\d\d kilometres$/,
  ).click();

  await button(page, /^From Springfield/).click();
  await expect(page.getByText('Illinois, United States')).toBeVisible();
});

test('an empty section leads to the smallest section or radius that holds a match', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const atlas = await api.postItem(marie, {
    title: 'Atlas',
    category: 'books',
  });
  await api.postItem(marie, { title: 'Kite', category: 'toys', at: LYON });
  const sam = await api.createAccount('Sam', { radiusKm: 1 });
  const page = await openWindow(sam, { position: southOfItem(atlas, 4_300) });

  await expect(
    page.getByText('The nearest match is 4.3 km away.'),
  ).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Widen to 10 km').click();
  await expect(page.getByRole('tab', { name: /^Area/ })).toHaveAttribute(
    'aria-selected',
    'true',
  );
  await expectCards(page, ['Atlas']);

  await openTab(page, 'Recent');
  await button(page, 'Widen to 5 km').click();
  await expectCards(page, ['Atlas']);

  await page.getByRole('checkbox', { name: 'Toys' }).click();
  await expect(
    page.getByText(/The nearest match is 38\d\skm away/),
  ).toBeVisible();
  await button(page, 'Widen to all items').click();
  await expectCards(page, ['Kite']);
});

test('the layout is remembered, and the list is fresh on a refresh or a return to the tab', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await button(page, 'Show as a list').click();
  await page.reload();
  await expect(button(page, 'Show as a grid')).toBeVisible();

  await button(page, 'Post an item').click();
  await api.postItem(marie, { title: 'Atlas' });
  await page.getByRole('tab', { name: 'Discover' }).click();
  await expectCards(page, ['Atlas']);

  await api.postItem(marie, { title: 'Kite' });
  await button(page, 'Refresh').click();
  await expect(card(page, 'Kite')).toBeVisible();
});

test('a long list pages, and keeps its place while an item is read', async ({
  api,
  openWindow,
}) => {
  for (const giver of [0, 1]) {
    const account = await api.createAccount(`Giver ${giver}`);
    for (let index = giver * 18; index < (giver + 1) * 18; index++) {
      await api.postItem(account, {
        title: `Box ${index}.`,
        at: northOf(PARIS, index * 1_200),
      });
    }
  }
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await openTab(page, 'All');
  await card(page, 'Box 1\\.').hover();
  const last = card(page, 'Box 35');
  await expect(async () => {
    await page.mouse.wheel(0, 2_000);
    await expect(last).toBeInViewport({ timeout: 300 });
  }).toPass();

  const requests = countFeedRequests(page);
  await last.click();
  await expect(page.getByRole('group', { name: 'Distance' })).toBeVisible();
  await page.goBack();
  await expect(last).toBeInViewport();
  expect(requests()).toBeLessThanOrEqual(2);

  await button(page, 'Refresh').click();
  await expect(card(page, 'Box 0')).toBeInViewport();
});

test('a failed list offers a retry', async ({ api, openWindow }) => {
  await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(
    await api.createAccount('Sam', { home: PARIS }),
    {
      prepare: window =>
        Promise.all([
          holdSocket(window),
          window.route('**/items?*', route => route.fulfill({ status: 500 })),
        ]),
    },
  );
  await expect(
    page.getByText('Something went wrong on our side.'),
  ).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Try again').click();
  await expectCards(page, ['Oak chair']);
});

test('grid cards share one height, so that reordering never overlaps them', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  for (const title of [
    'A very long title that takes up more than two lines',
    'Lamp',
    'Desk',
    'Rug',
  ]) {
    await api.postItem(giver, { title, category: 'electronics' });
  }
  const page = await openWindow(
    await api.createAccount('Sam', { language: 'fr' }),
    { position: PARIS, viewport: { width: 320, height: 800 } },
  );
  const cards = page
    .getByTestId('feed')
    .getByRole('button', { name: /Électronique/ });

  await expect(cards).toHaveCount(4);
  const heights = await cards.evaluateAll(shown =>
    shown.map(({ clientHeight }) => clientHeight),
  );
  expect(new Set(heights).size).toBe(1);
});
