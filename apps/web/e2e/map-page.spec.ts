// The map page on its own, in a bare frame that stands in for the app.
import type { Page } from '@playwright/test';
import { expect, northOf, PARIS, test } from './support';

const TEXTS = {
  map: 'Map',
  zoomIn: 'Zoom in',
  zoomOut: 'Zoom out',
  viewer: 'You',
  pin: 'Pin',
  pinHint: 'Move it',
  noStreets: 'No streets',
  compass: 'North is up',
  north: 'N',
};
const HOST = `<body style="margin: 0">
  <iframe src="/app/map/index.html" width="400" height="600" style="border: 0"></iframe>
  <iframe></iframe>
  <script>heard = []; onmessage = event => heard.push(JSON.parse(event.data))</script>`;
// The first tile that a checkout ever serves builds the world map.
const FIRST_TILE = { timeout: 60_000 };

async function showMap(page: Page, scene: object, camera: object) {
  await page.route('**/host', route =>
    route.fulfill({ contentType: 'text/html', body: HOST }),
  );
  await page.goto('/host');
  const send = (message: object) =>
    page.evaluate(
      text => frames[0].postMessage(text, '*'),
      JSON.stringify(message),
    );
  const heard = async (type: string) =>
    (await page.evaluate<{ type: string }[]>('heard')).filter(
      message => message.type === type,
    );
  const setup = { scheme: 'light', language: 'en', interactive: true };
  await send({ type: 'setup', setup: { ...setup, texts: TEXTS } });
  await send({ type: 'scene', scene });
  await send({ type: 'camera', camera });
  await expect.poll(() => heard('viewChanged')).toHaveLength(1);
  const map = page.locator('iframe').first().contentFrame();
  const button = (name: string) => map.getByRole('button', { name });
  return { map, button, send, heard };
}

const STREET = { centre: PARIS, zoom: 16 };
const CHAIR = { ...PARIS, id: 'chair', count: 1, label: 'Chair' };

test('the page follows the theme and the language, and shows text as text', async ({
  page,
}) => {
  const markup = '<img src=x onerror="document.body.remove()">';
  const { map, button, send } = await showMap(
    page,
    {
      markers: [{ ...CHAIR, count: 1234, label: markup }],
      viewer: { ...PARIS, accuracy: 5, name: null },
      limit: { metres: 200, label: markup },
    },
    STREET,
  );
  await expect(button(markup)).toHaveText('1,234');
  await expect(map.getByText(markup)).toBeVisible();
  await expect(map.locator('img, a')).toHaveCount(0);

  const texts = { ...TEXTS, zoomIn: 'Zoomer' };
  const setup = { scheme: 'dark', language: 'fr', interactive: true, texts };
  await send({ type: 'setup', setup });
  await expect(button(markup)).toHaveText(/^1\s234$/);
  await expect(button('Zoomer')).toHaveCSS('color', 'rgb(255, 255, 255)');
});

test('it shows a scale and credits, and asks again for tiles that failed', async ({
  page,
}) => {
  test.slow();
  const failed = new Set<string>();
  await page.route('**/tiles/**', route => {
    if (failed.has(route.request().url())) return route.continue();
    failed.add(route.request().url());
    return route.fulfill({ status: 503 });
  });
  const { map } = await showMap(page, {}, STREET);
  await expect(map.getByText('100 m')).toBeVisible();
  await expect(map.getByText('© GeoNames')).toBeVisible(FIRST_TILE);
  await expect(map.getByText('No streets')).toBeVisible();
});

test('it hears only the app, and its policy allows only our own server', async ({
  page,
  request,
}) => {
  const { button, send } = await showMap(page, { markers: [CHAIR] }, STREET);
  await page
    .frames()[2]
    .evaluate(
      text => parent.frames[0].postMessage(text, '*'),
      JSON.stringify({ type: 'scene', scene: {} }),
    );
  const texts = { ...TEXTS, zoomIn: 'Closer' };
  const setup = { scheme: 'light', language: 'en', interactive: true, texts };
  await send({ type: 'setup', setup });
  await expect(button('Closer')).toBeVisible();
  await expect(button('Chair')).toBeVisible();

  const answer = await request.get('/app/map/index.html');
  expect(answer.headers()['content-security-policy']).toMatch(
    /^default-src 'none'; script-src 'self';/,
  );
});

test('a drag that starts on a marker pans the map, and a click or Enter presses it', async ({
  page,
}) => {
  const { button, heard } = await showMap(page, { markers: [CHAIR] }, STREET);
  await button('Chair').hover();
  await page.mouse.down();
  await page.mouse.move(200, 250, { steps: 5 });
  await page.mouse.move(200, 250);
  await page.mouse.up();
  await expect.poll(() => heard('viewChanged')).toHaveLength(2);
  expect(await heard('markerPressed')).toEqual([]);

  await page.mouse.click(30, 450);
  await expect.poll(() => heard('backgroundPressed')).toHaveLength(1);
  await button('Chair').click();
  await button('Chair').press('Enter');
  await expect.poll(() => heard('markerPressed')).toHaveLength(2);
});

test('a ring’s label keeps clear of the item’s circle', async ({ page }) => {
  // The ring's north, where its label would go, is the middle of the map and of the circle.
  const area = northOf(PARIS, 1000);
  const { map } = await showMap(
    page,
    {
      viewer: { ...PARIS, accuracy: 5, name: null },
      limit: { metres: 1000, label: 'Limit' },
      area,
    },
    { centre: area, zoom: 14 },
  );
  await expect(map.getByText('Limit')).toBeVisible();
  const { x, y } = (await map.getByText('Limit').boundingBox())!;
  // At this zoom, 500 m is 80 pixels.
  expect(Math.hypot(x - 200, y - 300)).toBeGreaterThan(80);
});

test('the arrow keys move the pin, and not the map', async ({ page }) => {
  const { button, heard } = await showMap(page, { pin: PARIS }, STREET);
  await button('Pin').press('ArrowUp');
  await expect.poll(() => heard('pinMoved')).toHaveLength(1);
  const [{ point }] = await heard('pinMoved');
  // Ten pixels.
  expect(point.lat).toBeCloseTo(northOf(PARIS, 15.7).lat, 5);
  expect(await heard('viewChanged')).toHaveLength(1);
});

test('a selected marker comes out from under what covers the map', async ({
  page,
}) => {
  const { button, send } = await showMap(page, { markers: [CHAIR] }, STREET);
  const scene = { markers: [CHAIR], selectedId: 'chair', coveredBelow: 400 };
  await send({ type: 'scene', scene });
  await expect
    .poll(async () => (await button('Chair').boundingBox())!.y + 44)
    .toBeLessThan(200);
});

test('bounds across the 180th meridian show both sides', async ({ page }) => {
  const markers = [
    { id: 'w', lat: -17, lng: 179.5, count: 1, label: 'West' },
    { id: 'e', lat: -17, lng: -179.5, count: 1, label: 'East' },
  ];
  const bounds = { west: 179.5, south: -17, east: -179.5, north: -17 };
  const { button, heard } = await showMap(page, { markers }, { bounds });
  await expect(button('West')).toBeInViewport({ ratio: 1 });
  await expect(button('East')).toBeInViewport({ ratio: 1 });
  const [{ viewport }] = await heard('viewChanged');
  expect(viewport.bounds).toMatchObject({
    west: expect.closeTo(179.4, 1),
    east: expect.closeTo(-179.4, 1),
  });
});

test('in the app, a map whose page or tiles failed loads on a retry, and a still one lets the screen scroll', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
    path: `items/${item.id}`,
    viewport: { width: 320, height: 568 },
    prepare: window =>
      window.route('**/app/map/**', route => route.fulfill({ status: 502 }), {
        times: 1,
      }),
  });
  const retry = page.getByRole('button', { name: 'Try again' });
  await retry.waitFor();
  await page.route('**/tiles/**', route => route.abort());
  await Promise.all([page.waitForEvent('requestfailed'), retry.click()]);
  await retry.waitFor();
  await page.unroute('**/tiles/**');
  await retry.click();
  const frame = page.locator('iframe');
  await expect(
    frame.contentFrame().getByRole('img', { name: 'Your location' }),
  ).toBeVisible();

  const before = (await frame.boundingBox())!;
  await page.mouse.move(160, before.y + before.height / 2);
  await page.mouse.wheel(0, -100);
  await expect
    .poll(async () => (await frame.boundingBox())!.y)
    .toBeGreaterThan(before.y);
});
