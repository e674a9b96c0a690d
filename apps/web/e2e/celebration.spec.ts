import type { Page } from '@playwright/test';
import { expect, expectAccessible, test } from './support';
import { letSecondsPass, testWithClock } from './support/clock';
import { card, setInFront } from './support/discover';
import { celebration, figure, giveMany, giverAndSeeker } from './support/gifts';
import { button, openTab, shown } from './support/controls';

const CLAIM = '**/me/celebration';

/** Goes well past the pause before a window claims a badge. */
async function expectNoCelebration(...pages: Page[]) {
  for (const page of pages)
    await expect(button(page, 'Your impact')).toBeVisible();
  await Promise.all(pages.map(page => letSecondsPass(page, 6)));
  for (const page of pages) expect(await celebration(page).count()).toBe(0);
}

async function openGiveDialog(page: Page, title: string) {
  await openTab(page, 'Profile');
  await button(page, new RegExp(`^${title}`)).click();
  await button(page, 'Mark as given').click();
  return page.getByRole('dialog', { name: 'Mark as given?' });
}

testWithClock(
  'a giver goes from 0 to 5 gifts and sees two celebrations, once each',
  async ({ api, openWindow }) => {
    test.slow();
    const { giver, seeker } = await giverAndSeeker(api);
    const gifts = [
      {
        title: 'Oak chair',
        category: 'furniture',
        badge: 'Beginner',
        co2: '50 kg',
      },
      {
        title: 'Atlas',
        category: 'books',
        co2: '1 kg',
        progress: '2 / 5 · 3 more to Contributor',
      },
      {
        title: 'Train set',
        category: 'toys',
        co2: '5 kg',
        progress: '3 / 5 · 2 more to Contributor',
      },
      {
        title: 'Wool coat',
        category: 'clothing',
        co2: '10 kg',
        progress: '4 / 5 · 1 more to Contributor',
      },
      {
        title: 'Radio',
        category: 'electronics',
        badge: 'Contributor',
        co2: '60 kg',
      },
    ] as const;
    for (const { title, category } of gifts) {
      await api.reserve(
        giver,
        await api.postItem(giver, { title, category }),
        seeker,
      );
    }
    const page = await openWindow(giver, { path: 'profile' });
    const alongside = await openWindow(giver, { path: 'profile' });

    for (const gift of gifts) {
      const confirmation = await openGiveDialog(page, gift.title);
      await expect(confirmation).toContainText(
        `you gave “${gift.title}” to Tom`,
      );
      await expect(confirmation.getByText(/will earn you/)).toHaveText(
        'badge' in gift
          ? [`This gift will earn you the ${gift.badge} badge.`]
          : [],
      );
      await confirmation.getByRole('button', { name: 'Mark as given' }).click();

      if ('badge' in gift) {
        await expect(celebration(page, gift.badge)).toContainText(gift.title);
        await expect(figure(page, `about ${gift.co2} CO₂ saved`)).toBeVisible();
        await button(page, 'Continue').click();
      } else {
        await expect(page.getByRole('alert')).toContainText(
          `About ${gift.co2} of CO₂ saved.${gift.progress}`,
        );
      }
      await expect(page.getByRole('dialog')).toHaveCount(0);
      await page.goBack();
    }

    for (const window of [page, alongside]) {
      await expect(button(window, 'Contributor: 5 items given')).toBeVisible();
      await expect(figure(window, 'about 126 kg CO₂ saved')).toBeVisible();
    }
    await page.reload();
    await expectNoCelebration(
      page,
      alongside,
      await openWindow(giver, { path: 'profile' }),
    );
  },
);

test('acceptance check 7: reserve and give', async ({ api, openWindow }) => {
  const { giver, seeker } = await giverAndSeeker(api);
  const chat = await api.startChat(seeker, await api.postItem(giver));
  const seeking = await openWindow(seeker);
  await expect(card(seeking, 'Oak chair')).toBeVisible();

  const giving = await openWindow(giver, { path: `chats/${chat.id}` });
  await button(giving, 'Reserve for this person').click();
  await button(giving, 'Mark as given').click();
  await expect(giving.getByText(/will earn you the Beginner/)).toBeVisible();
  await expectAccessible(giving);
  await giving
    .getByRole('dialog')
    .getByRole('button', { name: 'Mark as given' })
    .dblclick();
  await expect(celebration(giving, 'Beginner')).toBeVisible();
  await expectAccessible(giving);
  await button(giving, 'Continue').click();

  await expect(seeking.getByText('Nothing here yet')).toBeVisible();
  await expect(card(seeking, 'Oak chair')).toHaveCount(0);
  await openTab(seeking, 'Profile');
  await openTab(seeking, 'Collected');
  await expect(button(seeking, /^Oak chair/)).toBeVisible();
  await expect(figure(seeking, '1 item collected')).toBeVisible();
  await expect(shown(seeking, 'No badge yet')).toBeVisible();

  await giving.goto('/app/profile');
  await expect(button(giving, 'Beginner: 1 item given')).toBeVisible();
  await button(giving, 'Your impact').click();
  await expect(figure(giving, 'about 50 kg CO₂ saved')).toBeVisible();
});

testWithClock(
  'every tier is celebrated at its threshold, and not one gift before',
  async ({ api, openWindow }) => {
    test.slow();
    const { giver, seeker } = await giverAndSeeker(api);
    const page = await openWindow(giver, { path: 'profile' });
    const tiers = {
      Beginner: 1,
      Contributor: 5,
      Hero: 10,
      Champion: 20,
      Legend: 50,
    };
    let given = 0;
    for (const [badge, from] of Object.entries(tiers)) {
      await giveMany(api, giver, seeker, from - given - 1);
      await expectNoCelebration(page);
      await giveMany(api, giver, seeker, 1);
      await expect(celebration(page, badge)).toContainText(`“Gift ${from}”`);
      await button(page, 'Continue').click();
      await expect(
        button(page, new RegExp(`^${badge}: ${from} item`)),
      ).toBeVisible();
      given = from;
    }

    await giveMany(api, giver, seeker, 1);
    await expect(button(page, 'Legend: 51 items given')).toBeVisible();
    await expect(
      page.getByRole('progressbar', { name: '49 more to your next star' }),
    ).toBeVisible();
  },
);

testWithClock(
  'after several badges at once, only the highest shows, in one of two windows',
  async ({ api, openWindow }) => {
    const { giver, seeker } = await giverAndSeeker(api);
    await giveMany(api, giver, seeker, 12);
    const verdicts: boolean[] = [];
    // Holds the first claim until the second arrives, so that they truly race.
    let bothClaimed = () => {};
    const race = new Promise<void>(resolve => (bothClaimed = resolve));
    let claims = 0;
    const prepare = (page: Page) =>
      page.route(CLAIM, async route => {
        if (++claims === 2) bothClaimed();
        await race;
        const response = await route.fetch();
        verdicts.push((await response.json()).data.granted);
        await route.fulfill({ response });
      });
    const windows = await Promise.all(
      [1, 2].map(() => openWindow(giver, { path: 'profile', prepare })),
    );

    await expect.poll(() => verdicts.toSorted()).toEqual([false, true]);
    const shown = () =>
      Promise.all(windows.map(page => celebration(page, 'Hero').count()));
    await expect.poll(shown).toContain(1);
    await button(windows[(await shown()).indexOf(1)], 'Continue').click();
    await expectNoCelebration(...windows);
  },
);

for (const [lost, reachesServer] of [
  ['request', false],
  ['answer', true],
] as const) {
  testWithClock(
    `a badge whose claim lost its ${lost} shows on the next start, and only then`,
    async ({ api, openWindow }) => {
      const { giver, seeker } = await giverAndSeeker(api);
      await giveMany(api, giver, seeker, 1);
      const page = await openWindow(giver, {
        path: 'profile',
        prepare: window =>
          window.route(CLAIM, async route => {
            if (reachesServer) await route.fetch();
            await route.abort();
          }),
      });
      await page.waitForEvent('requestfailed', request =>
        request.url().endsWith('/celebration'),
      );
      await page.goto('about:blank');
      await page.unrouteAll({ behavior: 'ignoreErrors' });

      await page.goto('/app/profile');
      await expect(celebration(page, 'Beginner')).toBeVisible();
      await page.reload();
      await expectNoCelebration(page);
    },
  );
}

testWithClock(
  'a device with an old cache does not repeat what another has celebrated',
  async ({ api, openWindow }) => {
    const { giver, seeker } = await giverAndSeeker(api);
    await giveMany(api, giver, seeker, 1);
    const stale = await openWindow(giver, {
      path: 'profile',
      prepare: page => page.route(CLAIM, route => route.abort()),
    });
    await expectNoCelebration(stale);
    await expect(
      celebration(await openWindow(giver), 'Beginner'),
    ).toBeVisible();

    await stale.route('**/me', route => route.abort());
    await stale.unroute(CLAIM);
    await stale.reload();
    await expectNoCelebration(stale);
  },
);

testWithClock(
  'a badge earned while the app is in the background waits for its return',
  async ({ api, openWindow }) => {
    const { giver, seeker } = await giverAndSeeker(api);
    const page = await openWindow(giver, { path: 'profile' });
    await expect(shown(page, 'No badge yet')).toBeVisible();
    await setInFront(page, false);
    await giveMany(api, giver, seeker, 1);
    await expectNoCelebration(page);

    await setInFront(page, true);
    await expect(celebration(page, 'Beginner')).toBeVisible();
  },
);

for (const reducedMotion of ['no-preference', 'reduce'] as const) {
  const moves = reducedMotion !== 'reduce';
  test(`the emblem ${moves ? 'arrives with motion' : 'is still under reduced motion'}`, async ({
    api,
    openWindow,
  }) => {
    const { giver, seeker } = await giverAndSeeker(api);
    await giveMany(api, giver, seeker, 1);
    const sizes = new Set<number>();
    const page = await openWindow(giver, {
      reducedMotion,
      prepare: async window => {
        await window.exposeFunction('noteSize', (size: number) =>
          sizes.add(size),
        );
        await window.addInitScript(`(function watch() {
          const emblem = document.querySelector('[data-testid=staged-emblem]');
          if (emblem) noteSize(Math.round(emblem.getBoundingClientRect().width));
          requestAnimationFrame(watch);
        })()`);
      },
    });
    await expect(celebration(page)).toBeVisible();
    await expect(page.getByTestId('staged-emblem')).toHaveCSS(
      'transform',
      'matrix(1, 0, 0, 1, 0, 0)',
    );
    await page.waitForTimeout(500);
    expect(sizes).toContain(160);
    expect(sizes.size > 1).toBe(moves);
  });
}

test('a gift that fails says so, and counts once when tried again', async ({
  api,
  openWindow,
}) => {
  const { giver, seeker } = await giverAndSeeker(api);
  await api.reserve(giver, await api.postItem(giver), seeker);
  const page = await openWindow(giver);
  await page.route('**/give', route => route.abort(), { times: 1 });
  const confirmation = await openGiveDialog(page, 'Oak chair');
  const confirm = confirmation.getByRole('button', { name: 'Mark as given' });

  await confirm.click();
  await expect(confirmation.getByRole('alert')).toHaveText(/can’t be reached/);
  await confirm.click();
  await expect(celebration(page, 'Beginner')).toContainText('1 item given');
});
