import { LIMITS } from '@item-sharing/shared/rules';
import { beforeEach, expect, test } from 'vitest';
import { runCommand } from '../src/admin/commands';
import { DAY_MS } from '../src/time';
import {
  advanceClock,
  dataOf,
  decide,
  hideByReports,
  LASTING_TOKENS,
  openReportsOn,
  refused,
  report,
  serverForSuite,
  signUpModerator,
  suspend,
  type TestUser,
} from './support';

const server = serverForSuite(LASTING_TOKENS);
let giver: TestUser, reporter: TestUser, moderator: TestUser;
beforeEach(async () => {
  [giver, reporter] = await server.signUpMany(2);
  moderator = await signUpModerator(server);
});

const stateOf = async (item: { id: string }) => (await giver.see(item))?.state;
const file = (item: { id: string }, reason: string, note?: string) =>
  reporter.post('/reports', {
    targetType: 'item',
    targetId: item.id,
    reason,
    note,
  });

test('a second report updates the reason and the note, and keeps the first copy', async () => {
  const item = await giver.postItem({ title: 'Knife' });
  await dataOf(file(item, 'spam', 'First'));
  await dataOf(giver.patch(`/items/${item.id}`, { title: 'Spoon' }));
  await dataOf(file(item, 'scam', 'Second'));
  expect(await openReportsOn(moderator, item.id)).toMatchObject([
    { reason: 'scam', note: 'Second', preview: { text: 'Knife' } },
  ]);
  await dataOf(file(item, 'dangerous', ' '));
  expect(await openReportsOn(moderator, item.id)).toMatchObject([
    { reason: 'dangerous', note: 'Second' },
  ]);
});

test('an account files ten reports a day, even all at once, and can still amend them', async () => {
  const items = await Promise.all(
    Array.from({ length: LIMITS.reportsPerDay + 2 }, () => giver.postItem()),
  );
  const answers = await Promise.all(items.map(item => file(item, 'spam')));
  const filed = items.filter((_, index) => answers[index].status === 204);
  expect(filed).toHaveLength(10);

  await dataOf(file(filed[0], 'scam'));
  await dataOf(decide(moderator, filed[0].id, 'dismiss'));
  expect(await file(filed[0], 'spam')).toMatchObject(
    refused(429, 'report_limit_reached'),
  );
  advanceClock(DAY_MS);
  await dataOf(file(filed[0], 'spam'));
  expect(await openReportsOn(moderator, filed[0].id)).toMatchObject([
    { reporter: { accountAgeDays: 1, reportCount: 11 } },
  ]);
});

test("a deleted account's report stays in the queue but stops counting", async () => {
  const item = await giver.postItem();
  const [first, second] = await hideByReports(server, item);
  await report(reporter, 'item', item.id);
  const socket = await giver.connect();

  await dataOf(first.delete('/me'));
  expect(await stateOf(item)).toBe('hidden');
  await dataOf(second.delete('/me'));
  expect(await moderator.discovers(item)).toBe(true);
  expect(await socket.received('itemState')).toEqual([
    { itemId: item.id, state: 'available' },
  ]);
  expect(await openReportsOn(moderator, item.id)).toHaveLength(4);
});

test("a suspended account's report does not count until the suspension is lifted", async () => {
  const item = await giver.postReserved(reporter);
  const [first] = await hideByReports(server, item);
  await suspend(server, first);
  expect(await stateOf(item)).toBe('reserved');
  await runCommand(server.settings.server, ['unsuspend', first.email]);
  expect(await stateOf(item)).toBe('hidden');
});

test("one action dismisses all of an account's reports, and nobody else's", async () => {
  const [freed, contested] = [await giver.postItem(), await giver.postItem()];
  await hideByReports(server, contested);
  for (const other of await server.signUpMany(2))
    await report(other, 'item', freed.id);
  for (const item of [freed, contested]) await dataOf(file(item, 'spam'));
  await report(reporter, 'user', giver.id);
  expect(await stateOf(freed)).toBe('hidden');

  await dataOf(decide(moderator, giver.id, 'dismiss_reporter'));
  expect(await openReportsOn(moderator, freed.id)).toHaveLength(2);
  expect(await openReportsOn(moderator, contested.id)).toHaveLength(3);
  await dataOf(file(freed, 'spam'));
  expect([await stateOf(freed), await stateOf(contested)]).toEqual([
    'available',
    'hidden',
  ]);
});
