import type { Page } from '@playwright/test';
import { expect, PARIS, photo, test } from './support';
import { delayAnswer, dropAnswer, repeatCall } from './support/bad-link';
import { addPhotos, button, field, storedText } from './support/controls';
import { choosePlace } from './support/discover';
import { fillDraft, ownItems, photoTiles, publish } from './support/posting';

const lookups = (url: URL) => url.searchParams.has('clientId');
const heading = (page: Page, name: string) =>
  page.getByRole('heading', { name, exact: true });

/** The server posts the item, and the app can neither hear of it nor ask. */
async function publishUnheard(page: Page) {
  await page.route(lookups, route => route.abort());
  await dropAnswer(page, 'POST', '**/items');
  await button(page, 'Publish').click();
  await expect(page.getByText('Nothing you entered is lost')).toBeVisible();
}

test('an answer that is lost, repeated or late gives one item each, and ends the draft', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });

  await fillDraft(page, 'Lost');
  await dropAnswer(page, 'POST', '**/items');
  await publish(page, 'Lost');

  await button(page, 'Post another').click();
  await fillDraft(page, 'Repeated');
  await repeatCall(page, 'POST', '**/items');
  await publish(page, 'Repeated');

  await button(page, 'Post another').click();
  await fillDraft(page, 'Late');
  const answer = await delayAnswer(page, 'POST', '**/items');
  await button(page, 'Publish').click();
  await answer.served;
  await expect(button(page, 'Choose photos')).toBeDisabled();
  await page.reload();
  await expect(heading(page, 'Late')).toBeVisible();

  await button(page, 'Post another').click();
  await fillDraft(page, 'Retried');
  await publishUnheard(page);
  await publish(page, 'Retried', 'Try again');

  expect((await ownItems(api, giver)).map(({ title }) => title)).toEqual([
    'Retried',
    'Late',
    'Repeated',
    'Lost',
  ]);
});

test('the next item, typed over an unanswered one and placed elsewhere, leaves the first as it was', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page);
  await publishUnheard(page);
  const [first] = await ownItems(api, giver);

  await button(page, 'Remove photo 2').click();
  await button(page, 'Remove photo 1').click();
  await addPhotos(page, await photo(3));
  await field(page, 'Title').fill('Lamp');
  await button(page, 'Change').click();
  await choosePlace(page, 'Lyon');
  await publish(page, 'Lamp');

  await expect(page.getByText('“Oak chair” was published too.')).toBeVisible();
  expect(await ownItems(api, giver)).toEqual([
    expect.objectContaining({ title: 'Lamp', state: 'available' }),
    first,
  ]);
});

test('a draft that is only partly changed after a lost answer asks whether it is the same item', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const page = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(page, 'Oak chiar');
  await publishUnheard(page);
  const [first] = await ownItems(api, giver);

  await field(page, 'Title').fill('Oak chair');
  await button(page, 'Publish').click();
  await publish(page, 'Oak chiar', 'Same item: open it');
  await button(page, 'Post another').click();
  await expect(field(page, 'Title')).toHaveValue('');
  expect(await ownItems(api, giver)).toEqual([first]);
});

test('two tabs on one draft publish it once, unless the user says that it is another item', async ({
  api,
  openWindow,
}) => {
  const giver = await api.createAccount('Marie');
  const first = await openWindow(giver, { position: PARIS, path: 'post' });
  await fillDraft(first, 'First thing');
  await expect.poll(() => storedText(first)).toMatch(/key.*key.*furniture/);
  const second = await first.context().newPage();
  await second.goto('/app/post');
  await expect(photoTiles(second)).toHaveCount(2);
  await field(second, 'Title').fill('Second thing');

  await publish(first, 'First thing');
  await button(second, 'Publish').click();
  await publish(second, 'Second thing', 'Another item: publish it');

  expect(await ownItems(api, giver)).toMatchObject([
    { title: 'Second thing' },
    { title: 'First thing' },
  ]);
});
