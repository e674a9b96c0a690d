import { expect, test } from 'vitest';
import { MIGRATIONS } from '../src/db/migrations';
import { emptyDatabase } from './schema/empty-database';
import { dataOf, serverForSuite, type TestUser } from './support';

const server = serverForSuite();

const setCount = (giver: TestUser, count: number) =>
  server.inspect(({ queries }) =>
    queries
      .updateTable('users')
      .set({ given_count: count })
      .where('id', '=', giver.id)
      .execute(),
  );

test('the wall pages the gifts, latest first, and the summary counts them by the caller’s periods', async () => {
  const [giver, ...seekers] = await server.signUpMany(3);
  await giver.postReserved(seekers[0]);
  // The clock was set back before the last one.
  const times = [999, 1000, 1999, 2000, 5000, 1500];
  for (const [index, time] of times.entries()) {
    const { id } = await giver.postGiven(seekers[index === 1 ? 1 : 0], {
      title: `Gift ${index + 1}`,
      category: index < 4 ? 'books' : 'toys',
    });
    await server.inspect(({ queries }) =>
      queries
        .updateTable('items')
        .set({ given_at: time })
        .where('id', '=', id)
        .execute(),
    );
  }

  const wall = await giver.all('/me/gifts', 4);
  expect(wall.map(gift => gift.number)).toEqual([6, 5, 4, 3, 2, 1]);
  expect(wall[0]).toMatchObject({
    title: 'Gift 6',
    thumbnailUrl: expect.stringMatching(/^\/media\//),
    thanks: null,
  });
  expect(await seekers[0].all('/me/gifts')).toEqual([]);

  const counts = (books: number, toys: number) => [
    { category: 'books', count: books },
    { category: 'toys', count: toys },
  ];
  expect(
    await dataOf(
      giver.get('/me/impact/summary?months=3000,1000,2000&years=0,2000'),
    ),
  ).toMatchObject({
    givenCount: 6,
    categories: counts(4, 2),
    months: [
      { startsAt: '1970-01-01T00:00:01.000Z', count: 3 },
      { count: 1 },
      { count: 1 },
    ],
    years: [
      { categories: counts(3, 1), recipientCount: 2 },
      { categories: counts(1, 1), recipientCount: 1 },
    ],
    notableGifts: [
      { number: 1, title: 'Gift 1' },
      { number: 5, title: 'Gift 5' },
    ],
  });
  expect(await dataOf(giver.get('/me/impact/summary'))).toMatchObject({
    givenCount: 6,
    months: [],
  });
});

test('a mark or star is granted to one claim, and leaves celebratedCount alone', async () => {
  const giver = await server.signUp();
  const claim = async (claimId: string, givenCount: number) =>
    (
      await dataOf(
        giver.post('/me/celebration', { claimId, givenCount, milestone: true }),
      )
    ).granted;
  await setCount(giver, 30);
  await giver.patch('/me', { celebratedCount: 20 });
  expect([await claim('a', 29), await claim('a', 40)]).toEqual([false, false]);
  const race = await Promise.all([claim('a', 30), claim('b', 30)]);
  expect(new Set(race)).toEqual(new Set([true, false]));
  expect([await claim('a', 30), await claim('b', 30)]).toEqual(race);

  await setCount(giver, 260);
  expect([await claim('c', 99), await claim('c', 260)]).toEqual([false, true]);
  expect(await claim('d', 100)).toBe(false);
  expect((await giver.get('/me')).data.celebratedCount).toBe(20);
  expect((await giver.get('/me/impact/summary')).data.acknowledgedCount).toBe(
    260,
  );
});

test('the upgrade acknowledges the marks and stars of the past', async () => {
  const { migrate, rows, runScript } = await emptyDatabase();
  await migrate({ migrations: MIGRATIONS.slice(0, 4) });
  await runScript(`INSERT INTO users (id, given_count, celebrated_count, created_at)
    VALUES ('legend', 260, 50, 10);`);
  await migrate({ migrations: MIGRATIONS });
  expect(
    await rows('SELECT acknowledged_count, celebrated_count FROM users'),
  ).toEqual([{ acknowledged_count: 260, celebrated_count: 50 }]);
});
