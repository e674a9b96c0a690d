import type { Item } from '@item-sharing/shared/schemas';
import type { Page } from '@playwright/test';
import {
  expect,
  expectAccessible,
  moveTo,
  northOf,
  PARIS,
  type Api,
  type Position,
} from './support';
import { button, openTab, say, shown, storedText } from './support/controls';
import { card, choosePlace } from './support/discover';
import { test, workerInCharge } from './support/network';

const SAINT_MALO = { lat: 48.6472, lng: -2.0089 };
const INSTRUCTIONS = 'Blue door, code 4821';
const DAY_MS = 24 * 60 * 60 * 1000;

const pickupCard = (page: Page) =>
  page.getByRole('group', { name: 'Pickup', exact: true });
const pickupRows = (page: Page) =>
  page.getByRole('group', { name: 'Pickups' }).getByRole('button');

async function reservation(api: Api, at: Position = PARIS) {
  const [giver, seeker] = await Promise.all(
    ['Marie', 'Tom'].map(name => api.createAccount(name)),
  );
  const item = await api.postItem(giver, {
    at,
    pickupInstructions: INSTRUCTIONS,
  });
  await api.reserve(giver, item, seeker);
  return { giver, seeker, item };
}

test('from a typed postcode to the door: the card counts down offline, after a restart', async ({
  api,
  openWindow,
  wire,
}) => {
  const [giver, seeker] = await Promise.all(
    ['Marie', 'Tom'].map(name => api.createAccount(name)),
  );
  await api.postItem(giver, {
    at: SAINT_MALO,
    availability: 'Saturday morning',
    pickupInstructions: INSTRUCTIONS,
  });
  const southOfDoor = (metres: number, accuracy = 8) => ({
    ...northOf(SAINT_MALO, -metres),
    accuracy,
  });
  const tom = await openWindow(seeker, {
    position: southOfDoor(60_000),
    permissions: ['geolocation', 'clipboard-read', 'clipboard-write'],
    proxy: wire.proxy,
    serviceWorkers: 'allow',
  });
  await openTab(tom, 'Area');
  await button(tom, /^From /).click();
  await choosePlace(tom, '35400', /Saint-Malo/);
  await card(tom, 'Oak chair').click();
  await button(tom, 'Ask for it').click();
  await say(tom, 'May I have it?');
  await expect(shown(tom, 'Pending')).toHaveCount(0);
  // He never opens the pickup while online.
  await tom.goto('/app/');

  const marie = await openWindow(giver, {
    path: 'chats',
    position: southOfDoor(0),
  });
  await button(marie, /^Tom, Oak chair/).click();
  await button(marie, 'Reserve for this person').click();
  await button(marie, 'Add a meeting point').click();
  const picker = marie.getByRole('dialog', { name: 'Meeting point' });
  await expect(picker).toContainText('Only Tom will see this exact point');
  await expect(picker.getByRole('button', { name: 'Send' })).toBeDisabled();
  await button(marie, 'Use my position').click();
  await picker.getByRole('button', { name: 'Send' }).click();
  await expect(button(marie, 'Change the meeting point')).toBeVisible();
  await expect.poll(() => storedText(tom)).toContain('48.6472,');
  await workerInCharge(tom);

  await wire.setAirplaneMode(tom, true);
  await moveTo(tom, southOfDoor(1300));
  await tom.goto('/app/');
  await expect(button(tom, /^From .*Saint-Malo/)).toBeVisible();
  await openTab(tom, 'Chats');
  await button(tom, /^Pickup, Oak chair, 1.3 kilometres to the north/).click();
  const pickup = pickupCard(tom);
  await expect(pickup).toContainText('Saturday morning');
  await expect(tom.getByRole('link', { name: 'Open in Maps' })).toHaveAttribute(
    'href',
    'geo:48.647200,-2.008900?q=48.647200,-2.008900(Meeting%20point)',
  );
  await button(tom, 'Copy').click();
  await expect(button(tom, 'Copied')).toBeVisible();
  expect(await tom.evaluate(() => navigator.clipboard.readText())).toBe(
    INSTRUCTIONS,
  );
  await expectAccessible(tom);

  for (const [position, text] of [
    [southOfDoor(480), /480\smto the north≈\s8\smin on foot/],
    [southOfDoor(240, 120), /≈\s240\sm.*may be off by 120\sm/],
    [southOfDoor(60), /point60\sm/],
    [southOfDoor(50), /point50\sm/],
    [southOfDoor(-40), /40\smto the south/],
    [southOfDoor(5, 70), /Almost there/],
    [southOfDoor(5), /You have arrived/],
  ] as const) {
    await moveTo(tom, position);
    await expect(pickup).toContainText(text);
  }

  await button(tom, 'Open the chat').click();
  await button(tom, 'You have arrived, See pickup instructions').click();
  await expect(shown(tom, INSTRUCTIONS)).toBeVisible();

  await button(marie, 'Cancel reservation').click();
  await expect(button(marie, 'Reserve for this person')).toBeVisible();
  await wire.setAirplaneMode(tom, false);
  await expect(shown(tom, INSTRUCTIONS)).toBeHidden();
  await expect.poll(() => storedText(tom)).not.toMatch(/4821|48\.6472,/);
});

test('pickups are listed nearest first, and one with no meeting point or no position says so', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, item } = await reservation(api, northOf(PARIS, 3000));
  for (const [title, metres] of [
    ['Lamp', 300],
    ['Kettle', 8000],
  ] as const) {
    const other = await api.postItem(giver, { title });
    await api.reserve(giver, other, seeker);
    const path = `/items/${other.id}/meeting-point`;
    await api.call(giver, 'PUT', path, northOf(PARIS, metres));
  }
  const page = await openWindow(seeker, { path: 'profile', position: PARIS });
  await expect(pickupRows(page)).toHaveText([
    /^Lamp300\sm/,
    /^Oak chair≈/,
    /^Kettle8\skm/,
  ]);
  await pickupRows(page).nth(1).click();
  await moveTo(page, northOf(PARIS, 3000));
  await expect(pickupCard(page)).toContainText(
    /In the area.*Marie hasn’t placed a meeting point/,
  );
  await expect(page.getByRole('link', { name: 'Open in Maps' })).toBeHidden();

  const unlocated = await openWindow(seeker, { path: `items/${item.id}` });
  await expect(pickupCard(unlocated)).toContainText(INSTRUCTIONS);
  await button(unlocated, 'Use my position').click();
  await expect(pickupCard(unlocated)).toContainText(/Location (is|wasn’t)/);

  // The event alone takes it off the device.
  await page.route('**/me/pickups*', route => route.abort());
  await api.call(giver, 'POST', `/items/${item.id}/withdraw`);
  await expect(shown(page, 'These pickup details are gone')).toBeVisible();
  await expect.poll(() => storedText(page)).not.toContain(INSTRUCTIONS);
});

test('a pickup that the server has not confirmed for seven days leaves the device, open or closed', async ({
  api,
  openWindow,
}) => {
  const { seeker, item } = await reservation(api);
  const path = `pickups/${item.id}`;
  const prepare = (page: Page) => page.clock.install();
  const open = await openWindow(seeker, { path, prepare });
  const closed = await openWindow(seeker, { path, prepare });
  for (const page of [open, closed]) {
    await expect.poll(() => storedText(page)).toMatch(/(?=.*4821).*:cache/);
    await page.route('**/me/pickups*', route => route.abort());
    await page.clock.setSystemTime(Date.now() + 6.9 * DAY_MS);
    await page.reload();
    await expect(pickupCard(page)).toContainText(INSTRUCTIONS);
  }

  await open.clock.fastForward(0.2 * DAY_MS);
  await closed.clock.setSystemTime(Date.now() + 7.1 * DAY_MS);
  await closed.reload();
  for (const page of [open, closed]) {
    await expect.poll(() => storedText(page)).not.toContain(INSTRUCTIONS);
    await expect(pickupCard(page)).toBeHidden();
  }
});

test('the giver places the point with a tap and removes it, and an open picker never passes to the next recipient', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker, item } = await reservation(api);
  const path = `/items/${item.id}`;
  const pointSeenBy = async (user: typeof seeker) =>
    (await api.call<Item>(user, 'GET', path)).meetingPoint;
  const page = await openWindow(giver, {
    path: path.slice(1),
    position: PARIS,
  });
  const picker = page.getByRole('dialog', { name: 'Meeting point' });
  const map = picker.frameLocator('iframe');
  const pin = map.getByRole('button', { name: 'Pickup point' });

  await button(page, 'Add a meeting point').click();
  await expect(map.getByRole('button', { name: 'Zoom in' })).toBeVisible();
  await expect(pin).toBeHidden();
  await picker.locator('iframe').click({ position: { x: 120, y: 160 } });
  await expect(pin).toBeVisible();
  await expectAccessible(page);
  expect(await pointSeenBy(seeker)).toBeNull();
  await button(page, 'Send').click();
  await expect(shown(page, 'Meeting point sent to Tom')).toBeVisible();
  expect((await pointSeenBy(seeker))?.lat).toBeCloseTo(item.publicLat, 1);

  // A call that fails after the sheet was closed is still told.
  let fail = () => {};
  const failing = new Promise<void>(resolve => (fail = resolve));
  await page.route(
    '**/meeting-point?*',
    route => failing.then(() => route.fulfill({ status: 500 })),
    { times: 1 },
  );
  await button(page, 'Change the meeting point').click();
  await button(page, 'Remove').click();
  await button(page, 'Close').click();
  await expect(picker).toBeHidden();
  fail();
  await expect(shown(page, 'Something went wrong on our side.')).toBeVisible();

  await button(page, 'Change the meeting point').click();
  await button(page, 'Remove').click();
  await button(page, 'Add a meeting point').click();
  expect(await pointSeenBy(seeker)).toBeNull();

  const next = await api.createAccount('Inès');
  let release = () => {};
  const held = new Promise<void>(resolve => (release = resolve));
  await page.route('**/meeting-point', route =>
    held.then(() => route.continue()),
  );
  await button(page, 'Use my position').click();
  await button(page, 'Send').click();
  await api.call(giver, 'POST', `${path}/unreserve`);
  await api.reserve(giver, item, next);
  await expect(picker).toBeHidden();
  const answer = page.waitForResponse('**/meeting-point');
  release();
  expect((await answer).status()).toBe(409);
  expect(await pointSeenBy(next)).toBeNull();
});
