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
} from './support';
import {
  card,
  choosePlace,
  expectCards,
  originOption,
  setInFront,
  southOfItem,
} from './support/discover';
import { button, openTab } from './support/controls';

const GEOLOCATION_ERRORS = { denied: 1, unavailable: 2, timeout: 3 };

/** Chromium cannot be told to fail, so its answers are replaced. With no code, it never answers. */
const failingWith = (code?: number) => (page: Page) =>
  page.addInitScript(errorCode => {
    const fail = (_: unknown, onError?: PositionErrorCallback | null) => {
      document.documentElement.dataset.askedForPosition = 'yes';
      return Number(
        setTimeout(
          () =>
            errorCode &&
            onError?.({ code: errorCode } as GeolocationPositionError),
        ),
      );
    };
    Object.assign(navigator.geolocation, {
      getCurrentPosition: fail,
      watchPosition: fail,
    });
  }, code);

async function seekerAtHome(api: Api) {
  const item = await api.postItem(await api.createAccount('Marie'));
  return api.createAccount('Sam', {
    home: southOfItem(item, 1_300),
    homeLabel: 'Paris',
  });
}

test('granted: the first fix replaces the saved home, and the list follows', async ({
  api,
  openWindow,
}) => {
  const sam = await seekerAtHome(api);
  await api.postItem(await api.createAccount('Malik'), {
    title: 'In Lyon',
    at: LYON,
  });
  const page = await openWindow(sam, { position: LYON });
  await expect(button(page, 'From your position')).toBeVisible();
  await expectCards(page, ['In Lyon']);
});

test('approximate only: distances read "≈", and the range widens', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(await api.createAccount('Sam'), {
    position: { ...southOfItem(item, 1_330), accuracy: 600 },
  });
  await expect(page.getByText('Approximate location')).toBeVisible();
  await expect(card(page, 'Oak chair')).toContainText('≈ 1.3 km');
  await card(page, 'Oak chair').click();
  await expect(page.getByText('Between 0.2 and 2.5 km away')).toBeVisible();
});

test('denied: the saved home is used, and nothing prompts until the user asks', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await seekerAtHome(api), {
    prepare: async window => {
      await failingWith(GEOLOCATION_ERRORS.denied)(window);
      await window.addInitScript(() =>
        Object.assign(navigator.permissions, {
          query: async () => ({ state: 'prompt' }),
        }),
      );
    },
  });
  await expect(card(page, 'Oak chair')).toContainText('1.3 km');
  await button(page, 'From Paris Saved point · location not shared').click();
  await expect(page.locator('html')).not.toHaveAttribute(
    'data-asked-for-position',
  );

  await originOption(page, 'Here').click();
  await expect(page.getByRole('alert')).toContainText(
    'Location wasn’t allowed',
  );
});

test('denied for good: the app says where to allow it, and works once it is', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await seekerAtHome(api));
  await button(page, /^From Paris/).click();
  await originOption(page, 'Here').click();
  await expect(page.getByRole('alert')).toContainText(
    'Allow it beside the address bar',
  );
  await expectAccessible(page);

  await page.context().grantPermissions(['geolocation']);
  await moveTo(page, PARIS);
  await originOption(page, 'Here').click();
  await expect(button(page, 'From your position')).toBeVisible();
});

for (const [name, code, caveat, advice] of [
  [
    'services off',
    GEOLOCATION_ERRORS.unavailable,
    'location is off',
    'Turn it on',
  ],
  [
    'no fix in time',
    GEOLOCATION_ERRORS.timeout,
    'no signal yet',
    'wasn’t found in time',
  ],
] as const) {
  test(`${name}: the saved home is used, and the app says why`, async ({
    api,
    openWindow,
  }) => {
    const page = await openWindow(await seekerAtHome(api), {
      position: LYON,
      prepare: failingWith(code),
    });
    await expect(card(page, 'Oak chair')).toContainText('1.3 km');
    await button(page, `From Paris Saved point · ${caveat}`).click();
    await originOption(page, 'Here').click();
    await expect(page.getByRole('alert')).toContainText(advice);
  });
}

test('the feed never waits for a fix: it starts from the last one', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const page = await openWindow(
    await api.createAccount('Sam', { home: LYON }),
    { position: southOfItem(item, 700) },
  );
  await expect(card(page, 'Oak chair')).toContainText('0.7 km');

  await failingWith()(page);
  await page.reload();
  await expect(
    button(page, 'From your last position Saved point · locating…'),
  ).toBeVisible();
  await expect(card(page, 'Oak chair')).toContainText('0.7 km');
});

test('with no location, All lists the newest first by area, and the other sections ask for a place', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const older = await api.postItem(marie, { title: 'Older' });
  await api.postItem(marie, { title: 'Newer', at: LYON });
  const page = await openWindow(await api.createAccount('Sam'));
  await expect(page.getByText('Where should we look?')).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Browse all items').click();
  await expectCards(page, ['Newer', 'Older']);
  await expect(card(page, 'Older')).toContainText(`Near ${older.areaLabel}`);

  await openTab(page, 'Area');
  await button(page, 'Choose a place').click();
  await choosePlace(page, 'Paris');
  await expectCards(page, ['Older']);
});

test('a chosen place is never overridden', async ({ api, openWindow }) => {
  const marie = await api.createAccount('Marie');
  await api.postItem(marie, { title: 'In Paris' });
  await api.postItem(marie, { title: 'In Lyon', at: LYON });
  const page = await openWindow(await api.createAccount('Sam'), {
    position: PARIS,
  });
  await openTab(page, 'Area');
  await button(page, 'From your position').click();
  await choosePlace(page, 'Lyon');
  await expectCards(page, ['In Lyon']);

  await setInFront(page, false);
  await moveTo(page, northOf(PARIS, 3_000));
  await setInFront(page, true);
  await page.reload();
  await expectCards(page, ['In Lyon']);

  await button(page, 'From Lyon Approximate location').click();
  await originOption(page, 'Here').click();
  await expectCards(page, ['In Paris']);
});
