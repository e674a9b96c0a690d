import {
  distanceMetres,
  pointAt,
  publicPointOf,
} from '@item-sharing/shared/rules';
import { expect, test } from 'vitest';
import { dataOf, PARIS, serverForSuite } from './support';

const server = serverForSuite();
const NEAREST = `/favourites?sort=distance&lat=${PARIS.lat}&lng=${PARIS.lng}`;

test('favourites come nearest first across pages, and what is gone comes last, wherever it was', async () => {
  const [seeker, giver, blocked] = await server.signUpMany(3);
  const withdrawn = await giver.postItem();
  const items = [];
  // The repeats share a public point, so that a page ends in the middle of a tie.
  for (const km of [9, 3, 700, 3, 3, 15, 6])
    items.push(await giver.postItem(pointAt(PARIS, km * 1000, km * 40)));
  for (const { id } of [...items, withdrawn, await blocked.postItem()])
    await dataOf(seeker.put(`/favourites/${id}`));
  await dataOf(giver.post(`/items/${withdrawn.id}/withdraw`));
  await dataOf(seeker.post('/blocks', { userId: blocked.id }));

  const ids = (await seeker.all(NEAREST, 2)).map(({ id }) => id);
  const metresTo = (item: (typeof items)[number]) =>
    distanceMetres(PARIS, publicPointOf(item));
  const expected = items.toSorted((a, b) => metresTo(a) - metresTo(b));
  expect(ids).toEqual([...expected, withdrawn].map(({ id }) => id));
});

test('the order needs a point, and a cursor of its own', async () => {
  const user = await server.signUp();
  const codeOf = async (path: string) => (await user.get(path)).error?.code;
  expect(await codeOf('/favourites?sort=distance')).toBe('location_required');
  expect(await codeOf(`${NEAREST}&cursor=1-1`)).toBe('invalid_request');
  expect(await dataOf(user.get(NEAREST))).toEqual([]);
});
