import { expect, expectAccessible, northOf, PARIS, test } from './support';
import { button, holdSocket, say, storedText } from './support/controls';

const INSTRUCTIONS = '12 rue des Lilas, door code 4471B';

const itemCalls = (url: URL) => url.pathname.startsWith('/items/');

test('acceptance check 3, area only: neither the page nor any answer holds the exact point or the street', async ({
  api,
  openWindow,
}) => {
  const door = { lat: 48.861234, lng: 2.359876 };
  const giver = await api.createAccount('Marie', { home: door });
  const item = await api.postItem(giver, {
    at: door,
    pickupInstructions: INSTRUCTIONS,
  });
  const answers: Promise<string>[] = [];
  const page = await openWindow(await api.createAccount('Tom'), {
    position: PARIS,
    prepare: async page =>
      page.on('response', response => {
        if (response.headers()['content-type']?.includes('json'))
          answers.push(response.text());
      }),
  });

  await page.getByRole('button', { name: /Oak chair/ }).click();
  await expect(button(page, 'Ask for it')).toBeVisible();
  await expect(page.getByText(`Near ${item.areaLabel}`).last()).toBeVisible();
  await expectAccessible(page);

  const seen = (await Promise.all(answers)).join();
  expect(seen).toContain(String(item.publicLat));
  for (const secret of [String(door.lat), String(door.lng), 'exact', 'Lilas']) {
    expect(seen).not.toContain(secret);
  }
  await expect(page.getByText('Lilas')).toHaveCount(0);
});

test('acceptance check 8, private instructions: hidden from a third user, shown to the reserved one, and kept only while reserved', async ({
  api,
  openWindow,
}) => {
  const [giver, seeker, third] = await Promise.all(
    ['Marie', 'Tom', 'Ines'].map(name => api.createAccount(name)),
  );
  const item = await api.postItem(giver, {
    description: 'Solid and steady',
    pickupInstructions: INSTRUCTIONS,
  });
  await api.reserve(giver, item, seeker);

  const outsider = await openWindow(third, { path: `items/${item.id}` });
  await expect(outsider.getByText('Solid and steady')).toBeVisible();
  await expect(outsider.getByText(/Pickup instructions|Lilas|Tom/)).toHaveCount(
    0,
  );

  const page = await openWindow(seeker, { path: `items/${item.id}` });
  await expect(page.getByText(INSTRUCTIONS)).toBeVisible();
  await expect(page.getByText('Reserved for you')).toBeVisible();
  await expectAccessible(page);
  await expect.poll(() => storedText(page)).toContain('Solid and steady');

  await api.call(giver, 'POST', `/items/${item.id}/unreserve`);
  await expect(page.getByText(INSTRUCTIONS)).toBeHidden();
  await expect.poll(() => storedText(page)).not.toContain('Lilas');
});

test('an item is fetched on touch-down and shows at once from its card, and a withdrawn one replaces the cached copy', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver, { description: 'Solid and steady' });
  const page = await openWindow(await api.createAccount('Tom'), {
    position: PARIS,
  });
  let answer = () => {};
  const held = new Promise<void>(resolve => (answer = resolve));
  await page.route(itemCalls, route => held.then(() => route.continue()));

  const card = button(page, /Oak chair/);
  await Promise.all([
    page.waitForRequest(request => itemCalls(new URL(request.url()))),
    card.dispatchEvent('pointerdown'),
  ]);
  await card.click();
  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  await expect(page.getByText('Marie', { exact: true })).toBeVisible();
  answer();
  await expect.poll(() => storedText(page)).toContain('Solid and steady');

  await api.call(giver, 'POST', `/items/${item.id}/withdraw`);
  await page.reload();
  await expect(page.getByText('No longer available')).toBeVisible();
  await expect.poll(() => storedText(page)).not.toContain('Solid and steady');
});

test('photos can be browsed and enlarged by mouse and keyboard', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver, { photos: 3 });
  const page = await openWindow(giver, { path: `items/${item.id}` });

  await button(page, 'Next photo').click();
  await expect(page.getByText('2 / 3')).toBeVisible();
  await button(page, 'Photo 2 of 3').press('Enter');
  await expect(
    page.getByRole('dialog', { name: 'Photo 2 of 3' }),
  ).toBeVisible();
  await page.keyboard.press('ArrowRight');
  await expect(
    page.getByRole('dialog', { name: 'Photo 3 of 3' }),
  ).toBeVisible();
  await expectAccessible(page);
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toBeHidden();
});

test('a favourite is saved, and the heart goes back when the server cannot be reached', async ({
  api,
  openWindow,
}) => {
  const item = await api.postItem(await api.createAccount('Marie'));
  const seeker = await api.createAccount('Tom');
  const page = await openWindow(seeker, {
    path: `items/${item.id}`,
    position: northOf(PARIS, 1000),
  });
  const favourites = () => api.call<unknown[]>(seeker, 'GET', '/favourites');

  await button(page, 'Add to favourites').click();
  await expect.poll(favourites).toMatchObject([{ id: item.id }]);

  await page.route('**/favourites/*', route => route.abort(), { times: 1 });
  await button(page, 'Remove from favourites').click();
  await expect(page.getByText('The server can’t be reached')).toBeVisible();
  await expect(button(page, 'Remove from favourites')).toBeVisible();
  await button(page, /Try again$/).click();
  await expect.poll(favourites).toEqual([]);
  await expect(button(page, 'Add to favourites')).toBeVisible();
});

test('the owner chooses a recipient, cancels the reservation, then withdraws', async ({
  api,
  openWindow,
}) => {
  const [giver, tom, ines] = await Promise.all(
    ['Marie', 'Tom', 'Ines'].map(name => api.createAccount(name)),
  );
  const item = await api.postItem(giver);
  for (const seeker of [tom, ines]) {
    const { id } = await api.startChat(seeker, item);
    const chat = await openWindow(seeker, { path: `chats/${id}` });
    await say(chat, 'May I have it?');
    await expect(chat.getByText('Today')).toBeVisible();
  }
  const page = await openWindow(giver, { path: `items/${item.id}` });
  const saved = () => api.call(giver, 'GET', `/items/${item.id}`);

  await button(page, 'Choose recipient').click();
  await page.getByRole('radio', { name: /Ines/ }).click();
  await expectAccessible(page);
  await button(page, 'Reserve').click();
  await expect(page.getByText('Reserved for Ines')).toBeVisible();
  expect(await saved()).toMatchObject({ reservedForId: ines.id });

  await button(page, 'Cancel reservation').click();
  await expect(button(page, 'Choose recipient')).toBeVisible();

  await button(page, 'Withdraw').click();
  expect(await saved()).toMatchObject({ state: 'available' });
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Withdraw' })
    .click();
  await expect(page.getByText('Withdrawn')).toBeVisible();
  await expect(button(page, /Edit|Withdraw|Choose recipient/)).toHaveCount(0);
});

test('asking for an item that has just been withdrawn shows that it is gone', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver);
  const page = await openWindow(await api.createAccount('Tom'), {
    path: `items/${item.id}`,
    // Else the screen would hear of it before the tap.
    prepare: holdSocket,
  });
  await expect(button(page, 'Ask for it')).toBeEnabled();
  await page.waitForLoadState('networkidle');
  await api.call(giver, 'POST', `/items/${item.id}/withdraw`);

  await button(page, 'Ask for it').click();

  await expect(button(page, 'See other items')).toBeVisible();
  // The toast is still up, and must not be in the way.
  await button(page, 'Back').click({ timeout: 2_000 });
  await expect(page).toHaveURL(/discover$/);
});
