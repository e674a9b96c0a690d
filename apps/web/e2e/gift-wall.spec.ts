import type { Page } from '@playwright/test';
import jsQR from 'jsqr';
import sharp from 'sharp';
import { expect, expectAccessible, test } from './support';
import { letSecondsPass, testWithClock } from './support/clock';
import { button, openTab } from './support/controls';
import { giveMany, giverAndSeeker, recordPastGifts } from './support/gifts';
import { launchServer } from './support/server';

const DAY_MS = 24 * 60 * 60 * 1000;

/** One a day, up to the end of August 2026. */
const daily = (count: number) =>
  Array.from({ length: count }, (_, index) => ({
    category: 'toys' as const,
    givenAt: new Date(
      Date.parse('2026-08-31T12:00:00Z') - (count - 1 - index) * DAY_MS,
    ).toISOString(),
  }));

test('the wall pages through the months, and marks each badge where it was earned', async ({
  api,
  server,
  openWindow,
}) => {
  const { giver } = await giverAndSeeker(api);
  recordPastGifts(server, giver, daily(100));
  const page = await openWindow(giver, { path: 'impact' });
  await openTab(page, 'Gift wall');

  await expect(
    page.getByRole('heading', { name: 'August 2026' }),
  ).toBeVisible();
  await expect(page.getByText('First star')).toBeVisible();
  await expect(button(page, /Gift no\. 100 · 31 Aug.*About 5/)).toBeVisible();
  await expectAccessible(page);

  await button(page, /Gift no\. 99 /).hover();
  await expect(async () => {
    await page.mouse.wheel(0, 4000);
    await expect(page.getByText('New badge: Beginner')).toBeInViewport({
      timeout: 300,
    });
  }).toPass({ intervals: [0] });
  await expect(page.getByRole('heading', { name: 'May 2026' })).toBeAttached();
  expect(await button(page, /Gift no\./).count()).toBeLessThan(50);
});

testWithClock(
  'a mark is a toast and a star a celebration, once each',
  async ({ api, server, openWindow }) => {
    for (const [count, shown] of [
      [29, (page: Page) => page.getByText('First mark · 30 items given')],
      [99, (page: Page) => page.getByRole('dialog', { name: /First star/ })],
    ] as const) {
      const { giver, seeker } = await giverAndSeeker(api);
      recordPastGifts(server, giver, daily(count));
      await giveMany(api, giver, seeker, 1);
      const page = await openWindow(giver, { path: 'profile' });
      await expect(shown(page)).toBeVisible();

      await page.reload();
      await expect(button(page, 'Your impact')).toBeVisible();
      await letSecondsPass(page, 3);
      expect(await shown(page).count()).toBe(0);
      expect(await api.call(giver, 'GET', '/me')).toMatchObject({
        celebratedCount: count,
      });
    }
  },
);

const COMMUNITY = {
  COMMUNITY_NAME: '<b>Lilas</b> & “Cie” #1, 100%',
  COMMUNITY_URL: 'https://dons.example.org/app/?from=picture',
  COMMUNITY_CONTACT: 'bonjour@example.org',
};

const testInCommunity = test.extend({
  server: async ({}, provide) => {
    const server = await launchServer(COMMUNITY);
    await provide(server);
    await server.stop();
  },
});

async function addressIn(png: Buffer | string) {
  const { data, info } = await sharp(png)
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return jsQR(new Uint8ClampedArray(data), info.width, info.height)?.data;
}

testInCommunity(
  'a community shows on Welcome, in Together, and as a QR code on both pictures',
  async ({ api, openWindow }) => {
    const guest = await openWindow();
    await expect(guest.getByText(COMMUNITY.COMMUNITY_NAME)).toBeVisible();
    await button(guest, 'Privacy').click();
    await expect(guest.getByRole('dialog')).toContainText(
      COMMUNITY.COMMUNITY_CONTACT,
    );

    const { giver, seeker } = await giverAndSeeker(api);
    await giveMany(api, giver, seeker, 1);
    await giveMany(api, seeker, giver, 3, 'books');
    await api.call(giver, 'PATCH', '/me', { celebratedCount: 1 });
    const page = await openWindow(giver, { path: 'impact' });
    for (const name of [/^Within 10\skm/, COMMUNITY.COMMUNITY_NAME]) {
      await expect(page.getByRole('group', { name })).toContainText(
        /4items given2givers≈\s53\skg.*Your share: 1 gift25%/,
      );
    }
    await expect(
      page.getByRole('img', {
        name: /1 item given\. 1 neighbour\..*Furniture\. New badge: Beginner/,
      }),
    ).toBeVisible();

    const [download] = await Promise.all([
      page.waitForEvent('download'),
      button(page, 'Share my year').click(),
    ]);
    expect(download.suggestedFilename()).toMatch(/^my-year-\d{4}\.png$/);
    expect(await addressIn(await download.path())).toBe(
      COMMUNITY.COMMUNITY_URL,
    );

    // This browser has no share sheet, so it is given one.
    await page.evaluate(`{
      navigator.canShare = () => true;
      navigator.share = async ({ files: [file] }) => {
        window.shared = [file.name, ...new Uint8Array(await file.arrayBuffer())].join();
      };
    }`);
    await button(page, 'Share my badge').click();
    const shared = () => page.evaluate('window.shared');
    await expect.poll(shared).toBeDefined();
    const [name, ...bytes] = String(await shared()).split(',');
    expect(name).toBe('badge-beginner.png');
    expect(await addressIn(Buffer.from(bytes.map(Number)))).toBe(
      COMMUNITY.COMMUNITY_URL,
    );
  },
);
