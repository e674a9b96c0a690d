import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { expect, expectAccessible, test } from './support';
import { figure, giverAndSeeker, recordPastGifts } from './support/gifts';
import { button, holdSocket, openTab } from './support/controls';

const past = (
  count: number,
  category = 'furniture' as 'furniture' | 'books' | 'toys',
  givenAt = '2026-08-31T22:30:00Z',
) => Array.from({ length: count }, () => ({ category, givenAt }));

const rowsOf = (page: Page, list: string) =>
  page.getByRole('list', { name: list }).getByRole('listitem');
const inOctober = (page: Page) =>
  page.clock.setFixedTime('2026-10-15T12:00:00Z');

test('the dashboard totals 50 books and a toy, and explains how', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver } = await giverAndSeeker(api);
  recordPastGifts(server, giver, [...past(50, 'books'), ...past(1, 'toys')]);
  const page = await openWindow(giver, { path: 'impact' });

  await expect(figure(page, 'about 55 kg CO₂ saved')).toBeVisible();
  await expect(figure(page, 'about 21 kg waste diverted')).toBeVisible();
  for (const line of [
    '275 km not driven',
    '6,875 phone charges',
    '3 tree-years',
    'Phone charges = CO₂ ÷ 0.008 kg',
  ]) {
    await expect(page.getByText(line)).toBeVisible();
  }
  await expect(page.getByText(/A 0 only means/)).toHaveCount(0);
  await expect(rowsOf(page, 'By category')).toHaveText([
    'Books50 items · about 50 kg CO₂',
    'Toys1 item · about 5 kg CO₂',
  ]);
  await expect(
    page.getByRole('listitem', { name: 'Books: 1 kg of CO₂, 0.4 kg of waste' }),
  ).toBeVisible();
  await expect(
    page.getByRole('listitem', {
      name: 'Furniture: 50 kg of CO₂, 20 kg of waste',
    }),
  ).toBeVisible();
  await expectAccessible(page);
});

test('a total that rounds to 0 is explained', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver } = await giverAndSeeker(api);
  recordPastGifts(server, giver, past(1, 'books'));
  const page = await openWindow(giver, { path: 'impact', colorScheme: 'dark' });

  await expect(figure(page, 'about 0 kg waste diverted')).toBeVisible();
  await expect(page.getByText(/A 0 only means/)).toBeVisible();
  await expectAccessible(page);
});

for (const [timezoneId, givenAt, month, date] of [
  ['Europe/Paris', '2026-08-31T22:30:00Z', 'September', '1 Sept 2026'],
  ['America/Mexico_City', '2026-09-01T02:00:00Z', 'August', '31 Aug 2026'],
]) {
  test(`a gift at ${givenAt} falls in ${month} in ${timezoneId}`, async ({
    api,
    server,
    openWindow,
  }) => {
    const { giver } = await giverAndSeeker(api);
    recordPastGifts(server, giver, past(1, 'books', givenAt));
    const page = await openWindow(giver, {
      path: 'impact',
      timezoneId,
      prepare: inOctober,
    });

    await expect(
      page.getByRole('listitem', { name: `${month} 2026: 1 item given` }),
    ).toBeVisible();
    await expect(
      page.getByRole('listitem', { name: /: 0 items given$/ }),
    ).toHaveCount(11);
    await expect(rowsOf(page, 'Last 12 months').first()).toHaveAccessibleName(
      /^November 2025/,
    );
    await expect(rowsOf(page, 'Badges').first()).toContainText(
      `${date}, with “Past gift”`,
    );
  });
}

test('Impact opens after a start with no server, though only Profile was visited', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver } = await giverAndSeeker(api);
  recordPastGifts(server, giver, past(7));
  const page = await openWindow(giver, { path: 'profile' });
  await page.waitForFunction(() =>
    ['wasteKg', 'thanks'].every(word =>
      JSON.stringify({ ...localStorage }).includes(word),
    ),
  );

  // A phone holds the app's own files, so only those still load.
  await page.route(
    url => !url.pathname.startsWith('/app/'),
    route => route.abort(),
  );
  await page.reload();
  await button(page, 'Your impact').click();

  await expect(figure(page, 'about 140 kg waste diverted')).toBeVisible();
  await expect(
    page.getByRole('progressbar', { name: '3 more to Hero' }),
  ).toContainText('7 / 10');
  await expect(
    page.getByRole('status').filter({ hasText: 'offline' }),
  ).toBeVisible();
  await openTab(page, 'Gift wall');
  await expect(button(page, /Gift no\. 7 /)).toBeVisible();
});

test('with no cache and no answer, Impact offers to try again', async ({
  api,
  openWindow,
}) => {
  const { giver } = await giverAndSeeker(api);
  const page = await openWindow(giver, {
    path: 'impact',
    prepare: window =>
      Promise.all([
        holdSocket(window),
        window.route('**/me/impact/summary*', route => route.abort()),
      ]),
  });
  await expect(button(page, 'Try again')).toBeVisible();
  await page.unroute('**/me/impact/summary*');
  await button(page, 'Try again').click();

  await expect(
    page.getByRole('heading', { name: 'No badge yet' }),
  ).toBeVisible();
  await expect(figure(page, 'about 50 kg CO₂ saved')).toBeVisible();
  await page.getByRole('radio', { name: 'Clothing' }).click();
  await expect(figure(page, 'about 10 kg CO₂ saved')).toBeVisible();
  await button(page, 'Post an item').click();
  await expect(page).toHaveURL(/\/post$/);
});

for (const wording of [
  {
    language: 'fr',
    summary: 'Héros : 12 objets donnés',
    collected: '0 objet récupéré',
    progress: 'Badge Champion dans 8 dons',
    impact: 'Votre impact',
    lines: [
      '3 000 km en voiture',
      '75 000 recharges de téléphone',
      /÷\s0,008\skg/,
    ],
    month: 'septembre 2026 : 12 objets donnés',
    share: 'Partager mon badge',
    file: 'badge-heros.png',
    picture: [
      'J’ai décroché le badge',
      'Héros',
      '12',
      'objets donnés',
      '≈ 600 kg',
      'de CO₂ en moins',
    ],
  },
  {
    language: 'es',
    summary: 'Héroe: 12 objetos regalados',
    collected: '0 objetos recogidos',
    progress: 'Te faltan 8 para ser Campeón',
    impact: 'Tu impacto',
    lines: ['3000 km en coche', '75.000 cargas de móvil', /÷\s0,008\skg/],
    month: 'septiembre de 2026: 12 objetos regalados',
    share: 'Compartir mi insignia',
    file: 'insignia-heroe.png',
    picture: [
      'He conseguido la insignia',
      'Héroe',
      '12',
      'objetos regalados',
      '≈ 600 kg',
      'menos de CO₂',
    ],
  },
] as const) {
  test(`badge, impact and the shared picture are worded in ${wording.language}`, async ({
    api,
    server,
    openWindow,
  }) => {
    const { giver } = await giverAndSeeker(api, wording.language);
    recordPastGifts(server, giver, past(12));
    const page = await openWindow(giver, {
      path: 'profile',
      prepare: inOctober,
    });

    await expect(button(page, wording.summary)).toBeVisible();
    await expect(figure(page, wording.collected)).toBeVisible();
    await expect(
      page.getByRole('progressbar', { name: wording.progress }),
    ).toBeVisible();
    await button(page, wording.impact).click();
    for (const line of wording.lines)
      await expect(page.getByText(line)).toBeVisible();
    await expect(
      page.getByRole('listitem', { name: wording.month }),
    ).toBeVisible();

    // The drawing is in the page only for a moment.
    const drawnText = page.evaluate(
      () =>
        new Promise(resolve =>
          new MutationObserver(() => {
            const texts = [
              ...document.querySelectorAll(
                '[data-testid=offscreen-picture] text',
              ),
            ];
            if (texts.length)
              resolve(texts.map(text => text.textContent.replace(/\s/g, ' ')));
          }).observe(document.body, { childList: true, subtree: true }),
        ),
    );
    const [download] = await Promise.all([
      page.waitForEvent('download'),
      button(page, wording.share).click(),
    ]);

    expect(await drawnText).toEqual([...wording.picture, 'Local Item Sharing']);
    expect(download.suggestedFilename()).toBe(wording.file);
    const picture = sharp(await download.path());
    const { format, width, height, exif } = await picture.metadata();
    expect({ format, width, height, exif }).toEqual({
      format: 'png',
      width: 1080,
      height: 1350,
    });
    const { isOpaque, dominant } = await picture.stats();
    expect(isOpaque).toBe(true);
    expect(dominant.r, 'the Hero’s red').toBeGreaterThan(2 * dominant.g);
  });
}
