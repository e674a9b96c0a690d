import { expect, northOf, PARIS, test } from './support';
import { delayAnswer, flakySocket } from './support/bad-link';
import {
  button,
  field,
  openTab,
  say,
  shown,
  storedText,
} from './support/controls';
import { card, expectCards } from './support/discover';

test('a screen catches up when it is shown again and when the socket is back, and a failed refresh offers a retry', async ({
  api,
  openWindow,
}) => {
  const [marie, sam, lea] = await Promise.all(
    ['Marie', 'Sam', 'Léa'].map(name =>
      api.createAccount(name, { home: PARIS }),
    ),
  );
  const chair = await api.postItem(marie);
  await api.postItem(marie, { title: 'Lamp' });
  await api.call(sam, 'PUT', `/favourites/${chair.id}`);
  const socket = flakySocket();
  const page = await openWindow(sam, { prepare: socket.prepare });

  await openTab(page, 'Profile');
  await openTab(page, 'Favourites');
  const favourite = button(page, /^Oak chair/).last();
  await expect(favourite).toContainText('Available');
  await openTab(page, 'Discover');
  await api.reserve(marie, chair, lea);
  await openTab(page, 'Profile');
  await expect(favourite).toContainText('Reserved');

  await openTab(page, 'Discover');
  await expectCards(page, ['Lamp']);
  await page.route('**/items?*', route => route.fulfill({ status: 500 }));
  await button(page, 'Refresh').click();
  await expect(page.getByRole('alert')).toContainText('on our side');
  await expect(shown(page, /offline/)).toBeHidden();
  await page.unroute('**/items?*');
  await api.postItem(marie, { title: 'Vase', at: northOf(PARIS, 1_200) });
  await shown(page, 'Try again').click();
  await expectCards(page, ['Lamp', 'Vase']);

  await socket.cut();
  await api.call(marie, 'POST', '/blocks', { userId: sam.id });
  socket.mend();
  await expectCards(page, []);
});

test('an edit shows in a neighbour’s window, even while an older answer is on its way', async ({
  api,
  openWindow,
}) => {
  const marie = await api.createAccount('Marie');
  const { id } = await api.postItem(marie);
  const owner = await openWindow(marie, { path: `items/${id}/edit` });
  let watched: Promise<unknown> | undefined;
  const page = await openWindow(
    await api.createAccount('Sam', { home: PARIS }),
    {
      prepare: async window => {
        watched = window
          .waitForEvent('websocket')
          .then(socket =>
            socket.waitForEvent('framesent', ({ payload }) =>
              payload.includes('"watch"'),
            ),
          );
      },
    },
  );
  const oldAnswer = await delayAnswer(page, 'GET', `**/items/${id}`);
  await card(page, 'Oak chair').click();
  await Promise.all([oldAnswer.served, watched]);

  for (const text of ['One leg is loose.', 'The leg is mended.']) {
    await field(owner, 'Description').fill(text);
    await button(owner, 'Save').click();
    await button(owner, 'Edit').click();
    oldAnswer.release();
    await expect(shown(page, text)).toBeVisible();
  }
});

test('Back returns to the same place in a long list, and refreshes only what is in view', async ({
  api,
  openWindow,
}) => {
  await Promise.all(
    [0, 1, 2, 3, 4].map(async giver => {
      const account = await api.createAccount(`Giver ${giver}`);
      const { photoKeys } = await api.postItem(account);
      for (let index = 1; index < 20; index++)
        await api.postItem(account, {
          title: `Box ${giver * 20 + index}${', with a title that takes two lines'.repeat(index % 2)}`,
          photos: 0,
          photoKeys,
        });
    }),
  );
  const page = await openWindow(
    await api.createAccount('Sam', { home: PARIS }),
  );
  const feed = page.getByTestId('feed');
  await card(page, '(Box|Oak)').first().hover();
  let pages = 1;
  page.on('request', request => request.url().includes('/items?') && pages++);
  await expect(async () => {
    await page.mouse.wheel(0, 1_500);
    expect(pages).toBe(4);
  }).toPass({ intervals: [100] });

  const places = () =>
    feed.getByRole('button').evaluateAll(cards =>
      cards
        .map(each => ({
          text: each.textContent?.slice(0, 8),
          top: each.getBoundingClientRect().top,
        }))
        .filter(({ top }) => top > 200 && top < 700)
        .map(({ text, top }) => `${Math.round(top)} ${text}`)
        .sort(),
    );
  let before: string[] = [];
  await expect(async () => {
    const earlier = before;
    before = await places();
    expect(before.length).toBeGreaterThan(0);
    expect(before).toEqual(earlier);
  }).toPass({ intervals: [300] });

  await page.mouse.click(100, parseInt(before[0]) + 40);
  await expect(page.getByRole('group', { name: 'Distance' })).toBeVisible();
  await expect(feed).toBeHidden();
  pages = 0;
  const refreshed = page.waitForResponse('**/items?*');
  await page.goBack();
  expect((await refreshed).url()).toContain('cursor=');
  await expect.poll(places).toEqual(before);
  expect(pages).toBeLessThanOrEqual(2);
});

test('a restart offline keeps the unread count and a radius that is not saved yet', async ({
  api,
  openWindow,
}) => {
  const [marie, sam] = await Promise.all(
    ['Marie', 'Sam'].map(name => api.createAccount(name, { home: PARIS })),
  );
  const chat = await api.startChat(sam, await api.postItem(marie));
  const socket = flakySocket();
  const page = await openWindow(marie, { prepare: socket.prepare });
  await say(await openWindow(sam, { path: `chats/${chat.id}` }), 'Hello');
  const unread = page.getByRole('tab', { name: 'Chats, 1 unread' });
  await expect(unread).toBeVisible();

  await socket.cut();
  await page.route('**/me', route => route.abort());
  await button(page, 'Filters').click();
  const radius = page.getByRole('slider', { name: 'Radius' });
  await radius.fill('3');
  await expect(shown(page, /wasn’t saved/)).toBeVisible();
  await expect.poll(() => storedText(page)).toMatch(/"data\\":1,/);

  await page.reload();
  await expect(unread).toBeVisible();
  await button(page, 'Filters').click();
  await expect(radius).toHaveValue('3');
  await page.unroute('**/me');
  socket.mend();
  await expect
    .poll(() => api.call(marie, 'GET', '/me'))
    .toMatchObject({ radiusKm: 3 });
});
