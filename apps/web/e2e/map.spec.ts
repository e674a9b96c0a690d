import type { FrameLocator, Locator, Page } from '@playwright/test';
import {
  expect,
  expectAccessible,
  LYON,
  moveTo,
  northOf,
  PARIS,
  test,
} from './support';
import { button, holdSocket, openTab } from './support/controls';
import { choosePlace, expectCards, southOfItem } from './support/discover';

async function openMap(page: Page) {
  await button(page, 'Show on a map').click();
  return page.getByTitle('Map of items').contentFrame();
}

const marker = (map: FrameLocator, count: number | string = '\\d+') =>
  map.getByRole('button', { name: new RegExp(`^${count} items?`) });

/** The sum of the counts on the markers in view. */
const shownCount = (map: FrameLocator) =>
  marker(map).evaluateAll(markers =>
    markers.reduce((sum, { ariaLabel }) => sum + parseInt(ariaLabel!), 0),
  );

const mapCard = (page: Page) =>
  page.getByRole('group', { name: /items? here$/ });

async function middleOf(element: Locator) {
  const box = await element.boundingBox();
  const { x, y, width, height } = box ?? {
    x: NaN,
    y: NaN,
    width: 0,
    height: 0,
  };
  return { x: x + width / 2, y: y + height / 2 };
}

test('a cluster zooms in, a point previews its item, and the way back keeps the view', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const atlas = await api.postItem(marie, { title: 'Atlas' });
  // Too near to reuse that public point, so this one's is drawn 200 to 500 m past it, northwards.
  await api.postItem(marie, { title: 'Kite', at: southOfItem(atlas, 1) });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(atlas, 4_300),
  });
  await openTab(page, 'Area');
  const map = await openMap(page);

  await marker(map, 2).click();
  await expect(marker(map, 1)).toHaveCount(2);
  await map
    .getByRole('button', { name: '1 item, 4.3 kilometres to the north' })
    .click();
  await expect(mapCard(page)).toContainText(/Atlas.*4\.3\skm/);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await expectAccessible(page);
  }

  await mapCard(page)
    .getByRole('button', { name: /^Atlas/ })
    .click();
  await expect(page.getByRole('heading', { name: 'Atlas' })).toBeVisible();
  await page.goBack();
  await expect(mapCard(page)).toContainText('Atlas');
  await expect(map.locator('[aria-current=true]')).toBeInViewport();
  await expect(marker(map, 2)).toBeHidden();

  await button(page, 'Back to your location').click();
  await expect(marker(map, 2)).toBeVisible();
  await expect(mapCard(page)).toBeHidden();
});

test('the map counts past the first page, and items at one point open as a list', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const malik = await api.createAccount('Malik');
  for (let index = 0; index < 16; index++) {
    await api.postItem(marie, { title: `Box ${index}.` });
    await api.postItem(malik, { at: northOf(PARIS, 8_000) });
  }
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await openTab(page, 'Area');
  const map = await openMap(page);
  await expect.poll(() => shownCount(map)).toBe(32);

  await map.getByRole('button', { name: /^16 items, 0\.\d/ }).click();
  await expect(mapCard(page)).toContainText('16 items here');
  await expect(button(page, /^Box 15/)).toBeInViewport();
  await expectAccessible(page);
  await button(page, /^Box 14/).click();
  await expect(page.getByRole('heading', { name: 'Box 14.' })).toBeVisible();
});

test('the map follows the section, the categories, the search and blocks', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  await api.postItem(marie, { title: 'Atlas', category: 'books' });
  await api.postItem(marie, { title: 'Novel', category: 'books' });
  await api.postItem(await api.createAccount('Malik'), {
    title: 'Kite',
    category: 'toys',
    at: northOf(PARIS, 8_000),
  });
  const sam = await api.createAccount('Sam');
  const page = await openWindow(sam, { position: PARIS });
  const map = await openMap(page);
  const expectShown = (count: number) =>
    expect.poll(() => shownCount(map)).toBe(count);
  await expectShown(2);
  await openTab(page, 'Area');
  await expectShown(3);

  await page.getByRole('checkbox', { name: 'Books' }).click();
  await expectShown(2);
  const search = page.getByRole('textbox', { name: 'Search items' });
  await search.fill('atlas');
  await expectShown(1);
  await search.fill('piano');
  await expectShown(0);
  await button(page, 'Clear the filters').click();
  await expectShown(3);

  await marker(map, 1).click();
  await button(page, /^Kite/).click();
  await button(page, 'Block Malik').click();
  await button(page, 'Block').click();
  await expect(page.getByTitle('Map of items')).toBeVisible();
  await expect(mapCard(page)).toBeHidden();
  await button(page, 'Back to your location').click();
  await expectShown(2);

  await api.call(sam, 'POST', '/blocks', { userId: marie.id });
  await button(page, 'Refresh').click();
  await expectShown(0);
});

test('the viewer’s point and the section’s ring follow a walk, and let in what it reaches', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(item, 2_100),
  });
  const map = await openMap(page);
  const viewer = map.getByRole('img', { name: 'Your location' });
  const ring = map.getByText(/≤\s2\skm/).locator('..');
  await expect(ring).toBeVisible();
  await expect(page.getByText(/nearest match is 2\.1\skm/)).toBeVisible();

  await moveTo(page, southOfItem(item, 1_000));
  await expect(marker(map, 1)).toHaveAccessibleName(/1 kilometre to the north/);
  // The item is half way from the viewer to the ring.
  await expect(async () => {
    const [from, to, limit] = await Promise.all(
      [viewer, marker(map, 1), ring].map(middleOf),
    );
    // The label goes wherever its ring has room.
    const radius = Math.hypot(limit.x - from.x, limit.y - from.y);
    expect((from.y - to.y) / radius).toBeCloseTo(0.5, 1);
  }).toPass();

  await button(page, 'Filters').click();
  await page.getByRole('slider', { name: 'Radius' }).fill('7');
  await button(page, 'Done').click();
  await openTab(page, 'Recent');
  await expect(map.getByText(/≤\s7\skm/)).toBeVisible();
  await openTab(page, 'All');
  await expect(map.getByText('≤')).toBeHidden();
});

test('with no streets, rings in the user’s unit give the way to photos of the items', async ({
  api,
  openWindow,
}) => {
  // The first tile that a checkout ever serves builds the world map.
  test.slow();
  const marie = await api.createAccount('Marie');
  await api.postItem(marie);
  const newest = await api.postItem(marie);
  const sam = await api.createAccount('Sam', { radiusKm: 1 });
  const page = await openWindow(sam, { position: southOfItem(newest, 1_500) });
  const map = await openMap(page);
  const ring = (text: RegExp) => map.locator('.ring-label', { hasText: text });

  await expect(ring(/^1\skm≈\s15\smin$/)).toBeVisible({ timeout: 60_000 });
  await expect(
    ring(/^≤\s2\skm≈\s35\smin$/).getByRole('img'),
  ).toHaveAccessibleName('on foot');
  await expect(map.getByRole('img', { name: 'North is up' })).toBeVisible();
  const photo = marker(map, 2).locator('img');
  await expect(photo).toHaveAttribute('src', newest.thumbnailUrl!);
  await expect(photo).not.toHaveJSProperty('naturalWidth', 0);

  await button(page, 'Filters').click();
  await page.getByRole('switch', { name: /Only within my radius/ }).click();
  await button(page, 'Done').click();
  await expect(ring(/^≤\s1\skm/)).toBeVisible();
  await expect(ring(/^500\sm/)).toBeVisible();
  await expect(page.getByText(/nearest match is 1\.5\skm/)).toBeVisible();
  await expect(marker(map)).toHaveCount(0);

  await api.call(sam, 'PATCH', '/me', { distanceUnit: 'mi' });
  await page.reload();
  await expect(ring(/^≤\s0\.6\smi/)).toBeVisible();
  await expect(map.locator('.ring-label, .scale')).not.toContainText([
    /\sk?m\b/,
  ]);
  await expect(map.locator('.scale')).toHaveText(/ (ft|mi)$/);
});

test('after a restart, no walk moves the view that the user chose', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(item, 300),
  });
  await openTab(page, 'All');
  const map = await openMap(page);
  await expect(marker(map)).toBeVisible();
  await page.reload();
  const scale = map.locator('.scale');
  await expect(scale).toHaveText(/^\d0 km$/);
  await map.getByRole('button', { name: 'Zoom in' }).click({ clickCount: 4 });
  await expect(scale).toHaveText(/^(1 km|\d+ m)$/);

  // In all, further than a jump or a journey, either of which would frame the section again.
  for (const metres of [540, 3_000, 7_000, 11_000, 1_500]) {
    await moveTo(page, southOfItem(item, metres));
    await expect(marker(map)).toHaveAccessibleName(
      new RegExp(`, ${metres === 540 ? 0.5 : metres / 1000} kilometres`),
    );
  }
  await expect(scale).toHaveText(/^(1 km|\d+ m)$/);
  await button(page, 'Back to your location').click();
  await expect(scale).toHaveText(/^\d0 km$/);
});

test('a count steps aside from the viewer’s point, and a ring too small to see loses its label', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const item = await api.postItem(marie);
  await api.postItem(marie);
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(item, 50),
  });
  const map = await openMap(page);
  const viewer = map.getByRole('img', { name: 'Your location' });
  await expect
    .poll(
      async () =>
        (await middleOf(viewer)).y - (await middleOf(marker(map, 2))).y,
    )
    .toBeGreaterThan(20);

  await expect(map.getByText('≤')).toBeVisible();
  await map.getByRole('button', { name: 'Zoom out' }).click({ clickCount: 4 });
  await expect(map.getByText('≤')).toBeHidden();
});

test('with no origin the map starts at the newest item, and an empty view leads to a match', async ({
  api,
  openWindow,
}) => {
  await api.postItem(await api.createAccount('Marie'), { at: LYON });
  const page = await openWindow(await api.createAccount('Sam'));
  await button(page, 'Browse all items').click();
  const map = await openMap(page);
  await expect(marker(map)).toHaveAccessibleName('1 item');

  await button(page, 'No location').click();
  await choosePlace(page, 'Paris');
  await expect(map.getByRole('img', { name: 'Paris' })).toBeVisible();
  await button(page, 'Go to a match').click();
  await expect(marker(map)).toHaveAccessibleName(
    /^1 item, about 39\d kilometres/,
  );
});

test('offline, the map gives way to the saved list and says why, then returns', async ({
  api,
  openWindow,
}) => {
  await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await expectCards(page, ['Oak chair']);
  const map = await openMap(page);
  await expect(marker(map)).toBeVisible();

  await page.context().setOffline(true);
  await expect(page.getByText('The map needs a connection.')).toBeVisible();
  await expect(button(page, 'Show on a map')).toBeDisabled();
  await expectCards(page, ['Oak chair']);

  await page.context().setOffline(false);
  await expect(marker(map)).toBeVisible();
  await page.reload();
  await expect(marker(map)).toBeVisible();
});

test('the map waits until it is asked for, and failed markers offer a retry', async ({
  api,
  openWindow,
}) => {
  await api.postItem(await api.createAccount('Marie'));
  const paths: string[] = [];
  const page = await openWindow(
    await api.createAccount('Sam', { home: PARIS }),
    {
      prepare: async window => {
        window.on('request', request => paths.push(request.url()));
        await holdSocket(window);
        await window.route('**/map?*', route => route.fulfill({ status: 500 }));
      },
    },
  );
  await expectCards(page, ['Oak chair']);
  expect(paths.filter(path => /\/(map\?|tiles\/)/.test(path))).toEqual([]);

  const map = await openMap(page);
  await expect(
    page.getByText('Something went wrong on our side.'),
  ).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Try again').click();
  await expect(marker(map)).toBeVisible();
});

test('item detail maps the circle with no pin, adds a viewer who is near, and draws it offline', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(item, 1_300),
    path: `items/${item.id}`,
  });
  const frame = page.getByTitle('Map of the item’s area');
  const map = frame.contentFrame();
  const viewer = map.getByRole('img', { name: 'Your location' });
  await frame.scrollIntoViewIfNeeded();
  await expect(viewer).toBeVisible();
  await expect(map.getByRole('button')).toHaveCount(0);

  await moveTo(page, southOfItem(item, 5_000));
  await expect(viewer).toBeHidden();
  await page.context().setOffline(true);
  await expect(page.getByTestId('trip-sketch')).toBeVisible();
  await expect(frame).toBeHidden();
});
