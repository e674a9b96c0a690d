import type { Page } from '@playwright/test';
import {
  expect,
  expectAccessible,
  LYON,
  moveTo,
  northOf,
  PARIS,
  test,
  type Api,
  type Neighbour,
} from './support';
import { button, openTab, storedText } from './support/controls';
import { choosePlace } from './support/discover';
import { fillDraft, publish } from './support/posting';

/** The export is the one answer that holds them. */
async function exactPoints(api: Api, owner: Neighbour) {
  const { items } = await api.call<{
    items: { exactLat: number; exactLng: number }[];
  }>(owner, 'GET', '/me/export');
  return items.map(item => ({ lat: item.exactLat, lng: item.exactLng }));
}

async function dragPinUp(page: Page, pixels: number) {
  const pin = page
    .getByTitle('Map for moving the pin')
    .contentFrame()
    .getByRole('button', { name: 'Pickup point' });
  // Waits for the sheet to come to rest.
  await button(page, 'Done').hover();
  await pin.hover();
  const { x, y, width, height } = (await pin.boundingBox())!;
  await page.mouse.down();
  await page.mouse.move(x + width / 2, y + height / 2 - pixels, { steps: 4 });
  await page.mouse.up();
}

/** At street zoom in Paris. */
const METRES_PER_PIXEL = 1.57;

test('a moved pin outlasts a new fix and a reload, and is the point that is stored', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page);
  await expect(page.getByText('Your position', { exact: true })).toBeVisible();
  await expect(page.getByText('only an approximate area')).toBeVisible();

  await button(page, 'Move the pin').click();
  await dragPinUp(page, 150);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await expectAccessible(page);
  }
  await button(page, 'Done').click();
  await expect.poll(() => storedText(page)).toContain('Placed on the map');

  await moveTo(page, LYON);
  await page.reload();
  await expect.poll(() => storedText(page)).toContain(String(LYON.lat));
  await expect(page.getByText('Placed on the map')).toBeVisible();
  await publish(page);
  const { lat, lng } = northOf(PARIS, 150 * METRES_PER_PIXEL);
  expect(await exactPoints(api, giver)).toEqual([
    { lat: expect.closeTo(lat, 4), lng: expect.closeTo(lng, 4) },
  ]);

  await button(page, 'Edit').click();
  await expect(
    page.getByTitle('Map of the item’s area').filter({ visible: true }),
  ).toBeVisible();
  await expect(button(page, 'Move the pin')).toBeHidden();
});

test('a draft filled in at home and published from work is at home', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page);
  await expect(page.getByText('Your position', { exact: true })).toBeVisible();
  await expect.poll(() => storedText(page)).toContain('furniture');

  await moveTo(page, LYON);
  await page.reload();
  await expect.poll(() => storedText(page)).toContain(String(LYON.lat));
  await expect(page.getByText('Your earlier position')).toBeVisible();
  await publish(page);
  expect(await exactPoints(api, giver)).toEqual([PARIS]);
});

for (const [name, position] of [
  ['no position', undefined],
  ['only a rough fix', { ...PARIS, accuracy: 2_000 }],
] as const) {
  test(`with ${name}, the pin must be confirmed`, async ({
    api,
    openWindow,
  }) => {
    const giver = await api.createAccount('Marie', { home: PARIS });
    const page = await openWindow(giver, {
      position,
      path: 'post',
      viewport: { width: 320, height: 568 },
    });
    await fillDraft(page);
    await button(page, 'Publish').click();
    await expect(page.getByText('Confirm that the item is here')).toBeVisible();
    await expect(button(page, 'Confirm the pin')).toBeInViewport();
    expect(await exactPoints(api, giver)).toEqual([]);

    await button(page, 'Confirm the pin').click();
    await publish(page);
    expect(await exactPoints(api, giver)).toEqual([PARIS]);
  });
}

test('when the map cannot load, a place search still sets the pin', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, {
    position: PARIS,
    path: 'post',
    prepare: window => window.route('**/app/map/**', route => route.abort()),
  });
  await fillDraft(page);
  await expect(page.getByText('The map could not be loaded.')).toBeVisible();

  await button(page, 'Change').click();
  await choosePlace(page, 'Lyon');
  await publish(page);
  expect(await exactPoints(api, giver)).toEqual([
    { lat: expect.closeTo(LYON.lat, 1), lng: expect.closeTo(LYON.lng, 1) },
  ]);
});

test('Back closes the pin’s sheet, and only then leaves its screen', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await api.createAccount('Marie'), {
    position: PARIS,
  });
  await openTab(page, 'Post');
  await button(page, 'Move the pin').click();
  await expect(page.getByRole('dialog')).toBeVisible();

  await page.goBack();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(button(page, 'Move the pin')).toBeVisible();
  await expect(page).toHaveURL(/post$/);
  await page.goBack();
  await expect(button(page, 'Show on a map')).toBeVisible();
});
