import type { Page } from '@playwright/test';
import { expect, LYON, moveTo, PARIS, photo, test } from './support';
import { delayAnswer } from './support/bad-link';
import { addPhotos, button, field, storedText } from './support/controls';
import { fillDraft, ownItems, photoTiles, publish } from './support/posting';

const storedPhotoCount = (page: Page) =>
  page.evaluate(
    () =>
      new Promise<number>(resolve => {
        const opening = indexedDB.open('draft-photos');
        opening.onsuccess = () => {
          const [name] = opening.result.objectStoreNames;
          const counting = opening.result
            .transaction(name)
            .objectStore(name)
            .count();
          counting.onsuccess = () => resolve(counting.result);
        };
      }),
  );

test('a draft survives a failed upload and a reload, and uploads each photo once', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  let uploads = 0;
  let room = 1;
  await page.route('**/media', route => {
    if (uploads === room) return route.abort();
    uploads += 1;
    return route.continue();
  });
  await fillDraft(page);
  await field(page, 'Pickup instructions').fill('Ring twice');

  await button(page, 'Publish').click();
  await expect(
    page.getByText(/can’t be reached.*Nothing you entered is lost/),
  ).toBeVisible();
  await expect(button(page, 'Try again')).toBeInViewport();

  room = Infinity;
  await page.reload();
  await expect(photoTiles(page)).toHaveCount(2);
  await publish(page);
  expect(uploads).toBe(2);
  expect(await ownItems(api, giver)).toMatchObject([
    { pickupInstructions: 'Ring twice', photoUrls: { length: 2 } },
  ]);
  await expect.poll(() => storedPhotoCount(page)).toBe(0);
  expect(await storedText(page)).not.toContain(':draft');
});

test('an old draft whose upload the server has forgotten is uploaded again', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await page.route(
    '**/media',
    route => route.fulfill({ json: { data: { key: 'forgotten', url: '' } } }),
    { times: 1 },
  );
  await fillDraft(page);
  await publish(page);
  expect(await ownItems(api, giver)).toMatchObject([
    { photoUrls: { length: 2 } },
  ]);
});

test('photos upload while the title is typed, and a removed one leaves the server', async ({
  api,
  openWindow,
  request,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  const urls: string[] = [];
  page.on('response', async answer => {
    if (answer.url().endsWith('/media'))
      urls.push((await answer.json()).data.url);
  });
  const statuses = () =>
    Promise.all(urls.map(async url => (await request.get(url)).status()));

  const underWay = await delayAnswer(page, 'POST', '**/media');
  await addPhotos(page, ...(await Promise.all([1, 2, 3, 4].map(photo))));
  await underWay.served;
  await button(page, 'Remove photo 2').click();
  await button(page, 'Remove photo 1').click();
  underWay.release();
  await expect.poll(statuses).toEqual([404, 200, 200]);
  await button(page, 'Remove photo 1').click();
  await expect.poll(statuses).toEqual([404, 404, 200]);

  await field(page, 'Title').fill('Oak chair');
  await page.getByRole('radio', { name: 'Furniture' }).click();
  await publish(page);
  expect(await ownItems(api, giver)).toMatchObject([
    { photoUrls: urls.slice(2) },
  ]);
});

test('a seventh photo is left out, and a discarded draft leaves nothing on the device', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await api.createAccount('Marie'), {
    path: 'post',
  });
  await addPhotos(
    page,
    ...(await Promise.all([1, 2, 3, 4, 5, 6, 7].map(photo))),
  );
  await expect(
    page.getByText('There was room for only 6 photos.'),
  ).toBeVisible();
  await expect(button(page, 'Choose photos')).toBeHidden();
  await field(page, 'Title').fill('Oak chair');
  await expect.poll(() => storedPhotoCount(page)).toBe(6);

  await button(page, 'Discard draft').click();
  await button(page, 'Discard').click();
  await expect(photoTiles(page)).toHaveCount(0);
  await expect.poll(() => storedPhotoCount(page)).toBe(0);
  expect(await storedText(page)).not.toContain('Oak chair');
});

test('each draft starts with the last pickup details, and signing out wipes them with the draft', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page, 'Lamp');
  await field(page, 'Pickup times').fill('Evenings');
  await field(page, 'Pickup instructions').fill('Ring twice');
  await publish(page, 'Lamp');
  await button(page, 'Post another').click();
  await expect(field(page, 'Pickup times')).toHaveValue('Evenings');
  await expect(button(page, 'Discard draft')).toBeHidden();

  await moveTo(page, LYON);
  await page.reload();
  await expect(page.getByText('Same place as your last item')).toBeVisible();
  await expect(page.getByText('Same as your last item.')).toHaveCount(2);
  await fillDraft(page, 'Table');
  await publish(page, 'Table');
  expect((await ownItems(api, giver))[0]).toMatchObject({
    availability: 'Evenings',
    pickupInstructions: 'Ring twice',
    publicLat: expect.closeTo(PARIS.lat, 1),
  });

  await button(page, 'Post another').click();
  await fillDraft(page);
  await expect.poll(() => storedPhotoCount(page)).toBe(2);

  await page.goto('/app/settings');
  await button(page, 'Sign out').click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Sign out' })
    .click();
  await expect(button(page, 'Sign in')).toBeVisible();
  expect(await storedPhotoCount(page)).toBe(0);
  expect(await storedText(page)).not.toMatch(/Oak chair|Ring twice/);
});
