import {
  distanceMetres,
  pointAt,
  publicPointOf,
} from '@item-sharing/shared/rules';
import { expect, test } from 'vitest';
import { dataOf, PARIS, serverForSuite } from './support';

const server = serverForSuite();

test('an item at a known spot does not share its offset with one from home', async () => {
  const user = await server.signUp();
  const cafe = pointAt(PARIS, 300, 0);
  const [atCafe, atHome] = [await user.postItem(cafe), await user.postItem()];
  const guess = {
    lat: atHome.publicLat - (atCafe.publicLat - cafe.lat),
    lng: atHome.publicLng - (atCafe.publicLng - cafe.lng),
  };
  expect(distanceMetres(PARIS, guess)).toBeGreaterThan(0.1);
  expect(publicPointOf(await user.postItem())).toEqual(publicPointOf(atHome));
});

test("a public point is reused from the owner's closed items too, and never from another user's", async () => {
  const [user, neighbour] = await server.signUpMany(2);
  const first = await user.postItem();
  await user.post(`/items/${first.id}/withdraw`);
  expect(publicPointOf(await user.postItem())).toEqual(publicPointOf(first));
  expect(publicPointOf(await neighbour.postItem())).not.toEqual(
    publicPointOf(first),
  );
});

test.each([
  [0, 0],
  [51.4779, 0],
  [90, 0],
  [-90, 45],
  [-16.8, 180],
  [-16.8, -180],
])('an item at %d, %d is published 200 to 500 m away', async (lat, lng) => {
  const item = await (await server.signUp()).postItem({ lat, lng });
  const metres = distanceMetres({ lat, lng }, publicPointOf(item));
  expect(metres).toBeGreaterThanOrEqual(200);
  expect(metres).toBeLessThanOrEqual(500);
  expect(item.areaLabel).not.toBe('');
});

test('no answer or event but the export holds the exact point or its offset', async () => {
  const exact = { lat: 48.8612345, lng: 2.4412345 };
  const [giver, seeker] = await server.signUpMany(2);
  const socket = await seeker.connect();
  const [open, gift] = [
    await giver.postItem(exact),
    await giver.postGiven(seeker, exact),
  ];
  await seeker.put(`/favourites/${open.id}`);
  await socket.send(await seeker.askFor(gift), 'Thanks');

  const paths = [
    '/me',
    '/me/items',
    '/me/collected',
    '/me/impact',
    '/favourites',
    '/conversations',
    '/items',
    `/items/${open.id}`,
    `/items/${gift.id}`,
  ];
  const answers = await Promise.all([
    ...paths.flatMap(path =>
      [giver, seeker].map(user => dataOf(user.get(path))),
    ),
    dataOf(seeker.get('/me/export')),
    socket.received('itemState'),
  ]);
  expect(JSON.stringify([open, gift, answers])).not.toMatch(
    /48\.8612345|2\.4412345|exact|offset/i,
  );
  expect(JSON.stringify(await dataOf(giver.get('/me/export')))).toContain(
    '48.8612345',
  );
});
