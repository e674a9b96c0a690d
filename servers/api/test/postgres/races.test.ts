import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { Store } from '../../src/db/store';
import { brokenRules } from '../proof/invariants';
import { dataOf, report, serverForSuite, type TestUser } from '../support';

const server = serverForSuite();

/** Holds a user's lock until each request in turn waits for a lock, then lets them all go at once. */
function race(user: TestUser, ...requests: (() => Promise<unknown>)[]) {
  return server.inspect(async database => {
    const waiting = async () => {
      const { rows } = await sql`select from pg_stat_activity
        where datname = current_database() and wait_event_type = 'Lock'`.execute(
        database.queries,
      );
      return rows.length;
    };
    const started: Promise<unknown>[] = [];
    await new Store(database).transaction(async ({ users, locks }) => {
      await locks.user((await users.find('id', user.id))!.key);
      for (const request of requests) {
        started.push(request());
        await expect.poll(waiting, { timeout: 20_000 }).toBe(started.length);
      }
    });
    await Promise.all(started);
    expect(await brokenRules(database)).toEqual([]);
  });
}

test.each([
  [
    'a block',
    (giver: TestUser, seeker: TestUser) =>
      seeker.post('/blocks', { userId: giver.id }),
  ],
  ['a deletion', (_: TestUser, seeker: TestUser) => seeker.delete('/me')],
])('%s ends a reservation that was made while it waited', async (_, end) => {
  const [giver, seeker] = [await server.signUp(), await server.signUp()];
  const item = await giver.postItem();
  await seeker.askFor(item);
  await race(
    seeker,
    () =>
      dataOf(giver.post(`/items/${item.id}/reserve`, { userId: seeker.id })),
    () => dataOf(end(giver, seeker)),
  );
  expect((await giver.see(item))?.state).toBe('available');
});

test('three reports at once hide an item, and two deletions at once bring it back', async () => {
  const [giver, ...reporters] = await server.signUpMany(5);
  const item = await giver.postItem();
  await race(
    giver,
    ...reporters.slice(1).map(user => () => report(user, 'item', item.id)),
  );
  expect((await giver.see(item))?.state).toBe('hidden');

  await report(reporters[0], 'item', item.id);
  await race(
    giver,
    ...reporters.slice(2).map(user => () => dataOf(user.delete('/me'))),
  );
  expect((await giver.see(item))?.state).toBe('available');
});

test('a sign-out ends the token that a refresh issued while it waited', async () => {
  const user = await server.signUp();
  const { refreshToken } = user.session;
  await race(
    user,
    () => dataOf(server.guest.post('/auth/refresh', { refreshToken })),
    () => dataOf(server.guest.post('/auth/signout', { refreshToken })),
  );
  expect((await user.get('/me')).status).toBe(401);
});
