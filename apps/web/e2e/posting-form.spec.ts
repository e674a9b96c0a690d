import { randomBytes } from 'node:crypto';
import sharp from 'sharp';
import {
  expect,
  expectAccessible,
  northOf,
  PARIS,
  photo,
  test,
} from './support';
import { addPhotos, button, field, storedText } from './support/controls';
import { fillDraft, ownItems, photoTiles, publish } from './support/posting';

const jpeg = (buffer: Buffer) => ({
  name: 'picture.jpg',
  mimeType: 'image/jpeg',
  buffer,
});

test('acceptance check 2, posting: the item is available in My items, and Nearby for someone 1 km away', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page);
  await expectAccessible(page);
  await publish(page);
  await expect(page.getByText('1 / 2')).toBeVisible();

  await page.goto('/app/profile');
  await expect(page.getByRole('button', { name: /Oak chair/ })).toContainText(
    'Available',
  );
  await page.goto('/app/post');
  await expect(field(page, 'Title')).toHaveValue('');

  const neighbour = await openWindow(await api.createAccount('Tom'), {
    position: northOf(PARIS, 1000),
  });
  await neighbour.getByRole('tab', { name: /Nearby/ }).click();
  await expect(
    neighbour.getByRole('button', { name: /Oak chair/ }),
  ).toContainText(/(0\.[5-9]|1\.[0-5])\skm/);
});

test('an incomplete form says what each field lacks, and a title holds 60 emoji but not 61', async ({
  api,
  openWindow,
}) => {
  const page = await openWindow(await api.createAccount('Marie'), {
    path: 'post',
  });
  await button(page, 'Publish').click();
  for (const problem of [
    'Add between 1 and 6 photos.',
    'Use at least 3 characters.',
    'Choose a category.',
    'Say where the item is.',
  ]) {
    await expect(page.getByText(problem)).toBeVisible();
  }

  await fillDraft(page, '🪑'.repeat(61));
  await expect(page.getByText('Use at most 60 characters.')).toBeVisible();
  await field(page, 'Title').fill('🪑'.repeat(60));
  await expect(page.getByText('60 / 60')).toBeVisible();
  await page.getByLabel('Search for a place').fill('lyon');
  await button(page, /^Lyon/).first().click();
  await publish(page, '🪑'.repeat(60));
});

test('a text file and a HEIC named .jpg are refused, and a large sideways portrait comes out upright and small', async ({
  api,
  openWindow,
  request,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  const noise = sharp(randomBytes(2400 * 1800 * 3), {
    raw: { width: 2400, height: 1800, channels: 3 },
  });
  const sideways = await noise
    .withMetadata({ orientation: 6 })
    .jpeg({ quality: 95 })
    .toBuffer();
  expect(sideways.length).toBeGreaterThan(2 * 1024 * 1024);

  await addPhotos(
    page,
    jpeg(Buffer.from('\0\0\0\x18ftypheic\0\0\0\0mif1heic')),
  );
  await expect(
    page.getByText(/can’t read HEIC photos.*as a JPEG/),
  ).toBeVisible();

  await addPhotos(page, jpeg(Buffer.from('Not a picture')), jpeg(sideways));
  await expect(
    page.getByText('That file isn’t a photo we can read.'),
  ).toBeVisible();
  await expect(photoTiles(page)).toHaveCount(1);
  await field(page, 'Title').fill('Oak chair');
  await page.getByRole('radio', { name: 'Other' }).click();
  await publish(page);

  const [item] = await ownItems(api, giver);
  const served = await (await request.get(item.photoUrls[0])).body();
  expect(await sharp(served).metadata()).toMatchObject({
    width: 1200,
    height: 1600,
  });
});

test('editing changes the text and the cover, and asks before unsaved changes are lost', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver, {
    photos: 2,
    pickupInstructions: 'Ring twice',
  });
  const page = await openWindow(giver, { path: `items/${item.id}` });

  await button(page, 'Edit').click();
  await field(page, 'Title').fill('A mistake');
  await page.getByLabel(/back/i).filter({ visible: true }).click();
  await button(page, 'Discard').click();

  await button(page, 'Edit').click();
  await expect(field(page, 'Title')).toHaveValue('Oak chair');
  await field(page, 'Title').fill('Walnut chair');
  await button(page, 'Make cover: photo 2').click();
  await addPhotos(page, await photo(5));
  await expectAccessible(page);
  await page.goBack();
  await button(page, 'Keep editing').click();
  await publish(page, 'Walnut chair', 'Save');

  const [first, second] = item.photoKeys!;
  expect(await ownItems(api, giver)).toMatchObject([
    {
      pickupInstructions: 'Ring twice',
      photoKeys: [second, first, expect.any(String)],
    },
  ]);
});

test('editing waits for the server rather than start from a cached copy without its instructions', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const item = await api.postItem(giver, {
    description: 'Solid and steady',
    pickupInstructions: 'Ring twice',
  });
  const page = await openWindow(giver, { path: `items/${item.id}/edit` });
  await expect.poll(() => storedText(page)).toContain('Solid and steady');

  const itemCall = (url: URL) => url.pathname === `/items/${item.id}`;
  await page.route(itemCall, route => route.abort());
  await page.reload();
  await expect(button(page, 'Try again')).toBeVisible();
  await expect(button(page, 'Save')).toBeHidden();

  await page.unroute(itemCall);
  await page.reload();
  await expect(field(page, 'Pickup instructions')).toHaveValue('Ring twice');
});
