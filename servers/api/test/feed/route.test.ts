import {
  distanceMetres,
  pointAt,
  publicPointOf,
} from '@item-sharing/shared/rules';
import type { Item } from '@item-sharing/shared/schemas';
import { beforeAll, describe, expect, it } from 'vitest';
import { DAY_MS } from '../../src/time';
import {
  dataOf,
  PARIS,
  refused,
  serverForSuite,
  type TestUser,
} from '../support';

const server = serverForSuite();
const HERE = `lat=${PARIS.lat}&lng=${PARIS.lng}`;

let giver: TestUser;
let seeker: TestUser;
let chair: Item;

const titles = async (query: string, user = seeker) =>
  (await user.all(`/items?${query}`, 2)).map(item => item.title);

const backdate = (item: Item, days: number) =>
  server.inspect(({ queries }) =>
    queries
      .updateTable('items')
      .set({ created_at: Date.now() - days * DAY_MS })
      .where('id', '=', item.id)
      .execute(),
  );

beforeAll(async () => {
  [giver, seeker] = [await server.signUp(), await server.signUp()];
  const north = (km: number) => pointAt(PARIS, km * 1000, 0);
  const lamp = await giver.postItem({
    title: 'Lamp',
    category: 'other',
    ...north(400),
  });
  chair = await giver.postItem({
    title: 'Chair',
    description: 'En hêtre',
    ...north(1),
  });
  await giver.postItem({ title: 'Kite', category: 'toys', ...north(30) });
  await giver.postItem({ title: 'Atlas', category: 'books', ...north(5) });
  await backdate(lamp, 8);
  await backdate(chair, 2);
});

const ANSWERS: [query: string, titles: string[]][] = [
  ['', ['Chair', 'Atlas', 'Kite', 'Lamp']],
  ['section=nearby&radiusKm=50', ['Chair']],
  ['section=area&radiusKm=1', ['Chair', 'Atlas']],
  ['section=recent', ['Atlas']],
  ['section=recent&radiusKm=3', []],
  ['section=recent&radiusKm=50&postedWithin=7d', ['Atlas', 'Kite']],
  ['withinKm=35', ['Chair', 'Atlas', 'Kite']],
  ['section=area&withinKm=2.5', ['Chair']],
  ['section=nearby&withinKm=50', ['Chair']],
  ['section=recent&radiusKm=50&withinKm=10', ['Atlas']],
  ['q=the+chairs,', ['Chair']],
  ['sort=newest', ['Atlas', 'Kite', 'Chair', 'Lamp']],
  ['postedWithin=7d', ['Chair', 'Atlas', 'Kite']],
  ['categories=toys,books,toys', ['Atlas', 'Kite']],
  ['categories=&q=', ['Chair', 'Atlas', 'Kite', 'Lamp']],
  ['q=HETRE+chair&section=area&categories=furniture', ['Chair']],
];

describe('GET /map', () => {
  const FRANCE = 'west=-5&south=41&east=9&north=54';

  it.each(ANSWERS)(
    'counts what the list shows for "%s"',
    async (query, expected) => {
      const clusters = await dataOf(
        seeker.get(`/map?${FRANCE}&zoom=5.5&${HERE}&${query}`),
      );
      const listed = [];
      for (const { id, count } of clusters) {
        const members = await titles(`${HERE}&${query}&cluster=${id}`);
        expect(members).toHaveLength(count);
        listed.push(...members);
      }
      expect(listed.sort()).toEqual(expected.toSorted());
    },
  );

  it('puts a lone item at its public point', async () => {
    const { lat, lng } = publicPointOf(chair);
    const view = `west=${lng - 0.01}&south=${lat - 0.01}&east=${lng + 0.01}&north=${lat + 0.01}&zoom=15`;
    const [x, y] = [expect.closeTo(lng, 5), expect.closeTo(lat, 5)];
    expect(await dataOf(seeker.get(`/map?${view}`))).toEqual([
      {
        id: expect.any(String),
        lat: y,
        lng: x,
        count: 1,
        bounds: [x, y, x, y],
        thumbnailUrl: chair.thumbnailUrl,
      },
    ]);
  });

  it.each([
    [FRANCE, 'invalid_request'],
    [`${FRANCE}&zoom=-1`, 'invalid_request'],
    ['west=0&south=2&east=1&north=1&zoom=5', 'invalid_request'],
    [`${FRANCE}&zoom=5&section=area`, 'location_required'],
  ] as const)('refuses %s', async (query, code) => {
    expect(await seeker.get(`/map?${query}`)).toMatchObject(refused(400, code));
  });
});

describe('GET /items', () => {
  it.each(ANSWERS)('answers "%s" with %j', async (query, expected) => {
    expect(await titles(`${HERE}&${query}`)).toEqual(expected);
  });

  it("takes the account's radius when none is given", async () => {
    const user = await server.signUp();
    await dataOf(user.patch('/me', { radiusKm: 40 }));
    expect(await titles(`${HERE}&section=recent`, user)).toEqual([
      'Atlas',
      'Kite',
    ]);
  });

  it('lists the newest first without a position, and takes 0, 0 as one', async () => {
    expect(await titles('sort=distance')).toEqual([
      'Atlas',
      'Kite',
      'Chair',
      'Lamp',
    ]);
    expect(await titles('lat=0&lng=0')).toEqual([
      'Chair',
      'Atlas',
      'Kite',
      'Lamp',
    ]);
  });

  it('shows a card with the public point, to the last digit, and nothing private', async () => {
    const [card] = await dataOf(giver.get(`/items?${HERE}&limit=1`));
    expect(chair).toMatchObject({ ...card, createdAt: chair.createdAt });
    expect(card).not.toHaveProperty('pickupInstructions');
    expect(
      distanceMetres(publicPointOf(card), pointAt(PARIS, 1000, 0)),
    ).toBeGreaterThan(199);
  });

  it("shows the giver's count of gifts as it is now, in the list and on the map", async () => {
    await server.inspect(({ queries }) =>
      queries
        .updateTable('users')
        .set({ given_count: 7 })
        .where('id', '=', giver.id)
        .execute(),
    );
    const [{ id }] = await dataOf(
      seeker.get('/map?west=-5&south=41&east=9&north=54&zoom=5'),
    );
    for (const query of [HERE, `cluster=${id}`]) {
      const [card] = await dataOf(seeker.get(`/items?${query}`));
      expect(card.owner).toMatchObject({ id: giver.id, givenCount: 7 });
    }
  });

  it('gives the same page to many requests at once', async () => {
    const path = `/items?${HERE}`;
    const alone = await dataOf(seeker.get(path));
    const together = await Promise.all(
      Array.from({ length: 30 }, () => dataOf(seeker.get(path))),
    );
    expect(together).toEqual(Array(30).fill(alone));
  });

  it('hides each side of a block from the other', async () => {
    const blocker = await server.signUp();
    const vase = await blocker.postItem({ title: 'Vase' });
    await dataOf(blocker.post('/blocks', { userId: giver.id }));
    expect(await titles(HERE, blocker)).toEqual(['Vase']);
    expect(await titles(HERE, giver)).not.toContain('Vase');
    expect(await titles('q=vase')).toEqual(['Vase']);

    await dataOf(blocker.post(`/items/${vase.id}/withdraw`));
    expect(await titles('q=vase')).toEqual([]);
  });

  it.each([
    ['section=nearby', 'location_required'],
    ['section=recent', 'location_required'],
    ['withinKm=5', 'location_required'],
    [`${HERE}&withinKm=0`, 'invalid_request'],
    ['lat=48', 'invalid_request'],
    ['lat=91&lng=0', 'invalid_request'],
    ['categories=boats', 'invalid_request'],
    ['limit=101', 'invalid_request'],
    ['cursor=nonsense', 'invalid_request'],
    ['cluster=nonsense', 'invalid_request'],
    ['cluster=19_0_0_16', 'invalid_request'],
    [
      `cursor=${Buffer.from('newest NaN 1').toString('base64url')}`,
      'invalid_request',
    ],
    [`q=${'x'.repeat(101)}`, 'text_too_long'],
  ] as const)('refuses %s', async (query, code) => {
    expect(await seeker.get(`/items?${query}`)).toMatchObject(
      refused(400, code),
    );
  });

  it('refuses a cursor from the other order', async () => {
    const { nextCursor } = await seeker.get(`/items?${HERE}&limit=1`);
    expect(
      await seeker.get(`/items?${HERE}&sort=newest&cursor=${nextCursor}`),
    ).toMatchObject(refused(400, 'invalid_request', 'cursor'));
  });
});

describe('GET /places', () => {
  it('answers with places, best first', async () => {
    const [first] = await dataOf(
      seeker.get(`/places?q=londres&language=es&${HERE}`),
    );
    expect(first).toEqual({
      name: 'Londres',
      region: 'Inglaterra',
      country: 'Reino Unido',
      lat: expect.closeTo(51.5, 1),
      lng: expect.closeTo(-0.13, 1),
      accuracyMetres: expect.toSatisfy(metres => metres > 5_000),
    });
  });

  it('refuses an overlong query', async () => {
    expect(await seeker.get(`/places?q=${'x'.repeat(101)}`)).toMatchObject(
      refused(400, 'text_too_long', 'q'),
    );
  });
});
