import {
  expect,
  expectAccessible,
  LYON,
  moveTo,
  northOf,
  PARIS,
  test,
} from './support';
import {
  card,
  countFeedRequests,
  expectCards,
  expectListedFromDevice,
  setInFront,
  southOfItem,
} from './support/discover';
import { button, openTab } from './support/controls';

test('an unscrolled list follows a sharper fix and a walk, in order and within its limit before the server answers', async ({
  api,
  openWindow,
}) => {
  const ahead = await api.postItem(await api.createAccount('Marie'), {
    title: 'Ahead',
  });
  const behind = await api.postItem(await api.createAccount('Malik'), {
    title: 'Behind',
    at: southOfItem(ahead, 2_800),
  });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: { ...southOfItem(behind, -400), accuracy: 1_500 },
  });
  await button(page, 'Show as a list').click();
  await expect(card(page, 'Behind')).toContainText('≈ 0.4 km');
  await expect(card(page, 'Behind')).not.toContainText('on foot');

  await moveTo(page, southOfItem(ahead, 1_900));
  await expectCards(page, ['Behind', 'Ahead']);
  await expect(card(page, 'Ahead')).toContainText('1.9 km≈ 30 min on foot');

  await page.route('**/items?*', () => {});
  await moveTo(page, southOfItem(behind, -1_750));
  await expectCards(page, ['Ahead', 'Behind']);
  await moveTo(page, southOfItem(behind, -2_050));
  await expectCards(page, ['Ahead']);
  await expect(button(page, 'You’ve moved. Refresh')).toBeHidden();
});

test('a scrolled list keeps its order on a walk, and offers to follow', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const titles = [0, 1, 2, 3, 4].map(index => `Item ${index}`);
  const items = await Promise.all(
    titles.map((title, index) =>
      api.postItem(marie, { title, at: northOf(PARIS, index * 1_200) }),
    ),
  );
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(items[0], 300),
    viewport: { width: 390, height: 560 },
  });
  await openTab(page, 'Area');
  await expectListedFromDevice(page, 'Item 4');
  await card(page, 'Item 0').hover();
  await page.mouse.wheel(0, 200);
  await expect(
    page.getByRole('checkbox', { name: 'Food' }),
  ).not.toBeInViewport();
  const requests = countFeedRequests(page);

  await moveTo(page, southOfItem(items[4], 100));
  const offer = button(page, 'You’ve moved. Refresh');
  await expect(offer).toBeVisible();
  await expect(card(page, 'Item 4')).toContainText('0.1 km');
  await expectCards(page, titles);
  expect(requests()).toBe(0);

  await offer.click();
  await expect(offer).toBeHidden();
  await expectCards(page, titles.toReversed());
});

test('after a trip from Paris to Lyon, the list follows and a Paris item reads about 392 km', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  await api.postItem(marie, { title: 'In Paris' });
  await api.postItem(marie, { title: 'In Lyon', at: LYON });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await openTab(page, 'All');
  await expectCards(page, ['In Paris', 'In Lyon']);

  await setInFront(page, false);
  await moveTo(page, LYON);
  // Nothing is watched in the background, so a fix that came would have shown by now.
  await page.waitForTimeout(500);
  await expect(card(page, 'In Paris')).toContainText(/0\.\d\skm/);

  await setInFront(page, true);
  await expect(card(page, 'In Paris')).toContainText(/39[12]\skm/);
  await expectCards(page, ['In Lyon', 'In Paris']);
});

test('an offline start finds the last list, measured from the new position', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const north = await api.postItem(marie, { title: 'North' });
  await api.postItem(marie, { title: 'South', at: northOf(PARIS, -5_000) });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(north, 300),
  });
  await openTab(page, 'Area');
  await expectListedFromDevice(page, 'South');

  // A phone has the app installed, so only the server's answers are cut off.
  await page.route(
    url => !url.pathname.startsWith('/app/'),
    route => route.abort(),
  );
  await setInFront(page, false);
  await moveTo(page, southOfItem(north, 6_000));
  await page.reload();

  await expect(page.getByText('You’re offline')).toBeVisible();
  await expect(card(page, 'North')).toContainText('6.0 km');
  await expectCards(page, ['South', 'North']);
  await moveTo(page, southOfItem(north, 6_500));
  await expect(card(page, 'North')).toContainText('6.5 km');
});

test('an item across 180° is in Nearby, to the east', async ({
  api,
  openWindow,
}) => {
  await api.postItem(await api.createAccount('Marie'), {
    at: { lat: -16.8, lng: -179.995 },
  });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: { lat: -16.8, lng: 179.995 },
  });
  await expect(card(page, 'Oak chair')).toHaveAccessibleName(
    /kilometres?, nearby$/,
  );
  await card(page, 'Oak chair').click();
  await expect(page.getByRole('group', { name: 'Distance' })).toContainText(
    /to the (north-|south-)?east/,
  );
});

test('the distance card says how far, which way and how long', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: southOfItem(item, 1_330),
    path: `items/${item.id}`,
  });
  const distance = page.getByRole('group', { name: 'Distance' });

  for (const text of [
    '1.3 km',
    'to the north',
    'Between 0.8 and 1.9 km away',
    '≈ 20 minon foot',
    '≈ 5 minby bicycle',
    '≈ 5 minby car',
    'estimated from the distance',
    'keep the address private',
  ]) {
    await expect(distance).toContainText(text);
  }
  await button(page, 'Show the direction').click();
  await expect(distance.getByTestId('trip-sketch')).toContainText('You');
  await expect(distance).not.toContainText('Beyond');
  await expectAccessible(page);

  await moveTo(page, southOfItem(item, 300));
  await expect(distance).toContainText('At most 0.9 km away');
  await expect(distance).not.toContainText('to the north');

  await moveTo(page, southOfItem(item, 25_000));
  await expect(distance).toContainText('Beyond your 10 km radius');
  await expect(distance).toContainText('≈ 45 minby car');
  await expect(distance).not.toContainText('on foot');
});

test('labels are written and spoken in French, and one’s own item says so', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'), {
    title: 'Chaise',
  });
  const sam = await api.createAccount('Sam', { language: 'fr' });
  await api.postItem(sam, { title: 'Lampe' });
  const page = await openWindow(sam, {
    position: southOfItem(item, 1_300),
    colorScheme: 'dark',
  });
  await openTab(page, 'Secteur');

  await expect(card(page, 'Chaise')).toContainText('1,3 km');
  await expect(card(page, 'Chaise')).toHaveAccessibleName(
    /1,3 kilomètre, à proximité$/,
  );
  await expect(card(page, 'Lampe')).toHaveAccessibleName(/Votre objet$/);
  await expectAccessible(page);
  await moveTo(page, southOfItem(item, 2_500));
  await expect(card(page, 'Chaise')).toHaveAccessibleName(/2,5 kilomètres$/);
});
