import { randomUUID } from 'node:crypto';
import { LIMITS } from '@item-sharing/shared/rules';
import type { GiverFacts } from '@item-sharing/shared/schemas';
import { expect, onTestFinished, test } from 'vitest';
import { Random } from '../../bench/support/random';
import { runCommand } from '../../src/admin/commands';
import { connectDatabase } from '../../src/connect-database';
import type { Database } from '../../src/db/database';
import {
  dataOf,
  PARIS,
  picture,
  serverForTest,
  signUpModerator,
  type Answer,
  type TestServer,
  type TestSocket,
  type TestUser,
} from '../support';
import { brokenRules } from './invariants';

const FIRST_SEED = Number(process.env.PROOF_SEED ?? 1);
const SEEDS = [0, 1, 2].map(offset => FIRST_SEED + offset);
const ROUNDS = Number(process.env.PROOF_RUNS ?? 60);
const PEOPLE = 6;
const ACTIONS_AT_ONCE = 7;

interface Member {
  user: TestUser;
  socket: TestSocket;
}

/** One round's actions all concern one item and one seeker, so that they race. */
interface Focus {
  server: TestServer;
  random: Random;
  moderator: TestUser;
  owner: Member;
  seeker: Member;
  others: Member[];
  item: { id: string };
  conversationId: string;
}

type Outcome = Pick<Answer, 'error'>;
type Action = (focus: Focus) => Promise<Outcome | Outcome[]>;

const either = ({ random, owner, seeker }: Focus) =>
  random.shuffled([owner, seeker]);
const step =
  (name: string): Action =>
  ({ owner, seeker, item }) =>
    owner.user.post(`/items/${item.id}/${name}`, { userId: seeker.user.id });
const reportBy = (user: TestUser, targetType: string, targetId: string) =>
  user.post('/reports', { targetType, targetId, reason: 'spam' });
const verdict =
  (action: string): Action =>
  async ({ moderator }) => {
    const [report] = await dataOf(moderator.get('/moderation/reports?limit=1'));
    return report
      ? moderator.post(`/moderation/reports/${report.id}/action`, { action })
      : [];
  };

const undo =
  (list: string): Action =>
  async ({ moderator }) => {
    const [entry] = await dataOf(moderator.get(`/moderation/${list}?limit=1`));
    return entry ? moderator.delete(`/moderation/${list}/${entry.id}`) : [];
  };

/** A point of their own for each seeker, so that a stored one tells whom it was meant for. */
const meetingPointFor = (userId: string) => ({
  lat: parseInt(userId.slice(0, 6), 16) / 2 ** 20,
  lng: 0,
});

/** Each with how often it is drawn. */
const ACTIONS: Record<string, [weight: number, action: Action]> = {
  reserve: [12, step('reserve')],
  give: [8, step('give')],
  thank: [
    5,
    async focus => {
      const { user } = focus.seeker;
      // Left to chance, a run may end before any recipient is drawn again.
      await step('reserve')(focus);
      await step('give')(focus);
      return Promise.all(
        ['Thank you', 'Thanks again'].map(note =>
          user.post(`/items/${focus.item.id}/thanks`, { note }),
        ),
      );
    },
  ],
  unreserve: [3, step('unreserve')],
  withdraw: [2, step('withdraw')],
  passOn: [
    3,
    async ({ owner, others: [{ user }], item }) => [
      await user.post('/conversations', { itemId: item.id }),
      await owner.user.post(`/items/${item.id}/unreserve`),
      await owner.user.post(`/items/${item.id}/reserve`, { userId: user.id }),
    ],
  ],
  placeMeetingPoint: [
    8,
    ({ owner, seeker: { user }, item }) =>
      owner.user.put(`/items/${item.id}/meeting-point`, {
        ...meetingPointFor(user.id),
        userId: user.id,
      }),
  ],
  edit: [
    3,
    ({ owner, item }) =>
      owner.user.patch(`/items/${item.id}`, {
        title: 'Edited',
        pickupInstructions: randomUUID(),
      }),
  ],
  postPastLimit: [
    1,
    async ({ owner: { user } }) => {
      const draft = await user.draft();
      return Promise.all(
        Array.from({ length: LIMITS.openItemsPerUser + 2 }, () =>
          user.post('/items', { ...draft, clientId: randomUUID() }),
        ),
      );
    },
  ],
  upload: [
    3,
    async focus =>
      either(focus)[0].user.upload(await picture().jpeg().toBuffer()),
  ],
  favourite: [
    3,
    ({ seeker, item }) => seeker.user.put(`/favourites/${item.id}`),
  ],
  moveHome: [
    3,
    focus =>
      either(focus)[0].user.patch('/me', {
        homeLat: PARIS.lat,
        homeLng: PARIS.lng,
      }),
  ],
  addDevice: [
    3,
    focus =>
      either(focus)[0].user.post('/devices', {
        token: randomUUID(),
        platform: 'android',
      }),
  ],
  send: [
    6,
    focus =>
      either(focus)[0]
        .socket.send(focus.conversationId, 'Hi')
        // A deletion closes the socket under the message.
        .catch(() => []),
  ],
  block: [
    4,
    focus => {
      const [blocker, blocked] = either(focus);
      return blocker.user.post('/blocks', { userId: blocked.user.id });
    },
  ],
  unblock: [
    6,
    ({ owner: { user: owner }, seeker: { user: seeker } }) =>
      Promise.all([
        owner.delete(`/blocks/${seeker.id}`),
        seeker.delete(`/blocks/${owner.id}`),
      ]),
  ],
  reportItem: [
    4,
    ({ others, item }) =>
      Promise.all(
        others.slice(0, 3).map(({ user }) => reportBy(user, 'item', item.id)),
      ),
  ],
  reportUser: [
    2,
    focus => reportBy(focus.others[0].user, 'user', either(focus)[0].user.id),
  ],
  dismiss: [5, verdict('dismiss')],
  hide: [1, verdict('hide_item')],
  suspend: [2, verdict('suspend_user')],
  dismissReporter: [2, verdict('dismiss_reporter')],
  unhide: [2, undo('hidden-items')],
  unsuspend: [2, undo('suspended-users')],
  deleteReporter: [1, ({ others }) => others[0].user.delete('/me')],
  deleteAccount: [2, focus => either(focus)[0].user.delete('/me')],
};
const TICKETS = Object.entries(ACTIONS).flatMap(([name, [weight]]) =>
  Array<string>(weight).fill(name),
);

async function join(server: TestServer): Promise<Member> {
  const user = await server.signUp();
  await user.draft();
  return { user, socket: await user.connect() };
}

/** Replaces a deleted member, and lifts some suspensions, so that the town stays busy. */
async function revived(server: TestServer, member: Member, random: Random) {
  const isLifted = random.next() < 0.5;
  const { data: account } = await member.user.get('/me');
  if (!account) return join(server);
  if (account.status === 'suspended' && isLifted)
    await runCommand(server.settings.server, ['unsuspend', account.email]);
  return member;
}

async function itemsIn({ queries }: Database) {
  return queries
    .selectFrom('items')
    .select([
      'id',
      'state',
      'owner_key',
      'recipient_key',
      'given_at',
      'withdrawn_at',
    ])
    .execute();
}

/** What must never change once an item is given or withdrawn, as one text for each. */
async function closedItemsIn(database: Database) {
  return (await itemsIn(database))
    .filter(row => row.given_at ?? row.withdrawn_at)
    .map(row =>
      [row.id, row.given_at, row.withdrawn_at, row.recipient_key].join(),
    );
}

async function strayMeetingPoints({ queries }: Database) {
  const held = await queries
    .selectFrom('items')
    .innerJoin('users', 'users.key', 'recipient_key')
    .select(['users.id', 'meeting_lat'])
    .where('meeting_lat', 'is not', null)
    .execute();
  return held.filter(row => row.meeting_lat !== meetingPointFor(row.id).lat);
}

/** What Discover must list for a user, worked out from the tables. */
async function listedFor(database: Database, user: TestUser) {
  const { queries } = database;
  const { key } = await queries
    .selectFrom('users')
    .select('key')
    .where('id', '=', user.id)
    .executeTakeFirstOrThrow();
  const blocked = (await queries.selectFrom('blocks').selectAll().execute())
    .map(block => [block.blocker_key, block.blocked_key])
    .filter(pair => pair.includes(key))
    .map(([first, second]) => (first === key ? second : first));
  return (await itemsIn(database))
    .filter(item => item.state === 'available')
    .filter(item => !blocked.includes(item.owner_key))
    .map(({ id }) => id)
    .sort();
}

const COUNTS = ['givenCount', 'recipientCount', 'confirmedCount'] as const;

/** Checks each member's facts against their count, and against the last look: none ever falls. */
async function checkFacts(members: Member[], earlier: Map<string, GiverFacts>) {
  for (const { user } of members) {
    const facts: GiverFacts = await dataOf(user.get(`/users/${user.id}`));
    expect(facts.givenCount).toBe((await dataOf(user.get('/me'))).givenCount);
    for (const count of COUNTS) {
      expect(facts[count], count).toBeLessThanOrEqual(facts.givenCount);
      expect(facts[count], count).toBeGreaterThanOrEqual(
        earlier.get(user.id)?.[count] ?? 0,
      );
    }
    earlier.set(user.id, facts);
  }
}

test.each(SEEDS)(
  'concurrent random actions keep every rule, from seed %i',
  async seed => {
    const random = new Random(seed);
    const server = await serverForTest();
    const database = await connectDatabase(server.settings.server);
    onTestFinished(() => database.close());
    const moderator = await signUpModerator(server);
    let members = await Promise.all(
      Array.from({ length: PEOPLE }, () => join(server)),
    );
    const succeeded = new Set<string>();
    const facts = new Map<string, GiverFacts>();

    for (let round = 0; round < ROUNDS; round++) {
      const [owner, seeker, ...others] = random.shuffled(members);
      const { data: posted } = await owner.user.post(
        '/items',
        await owner.user.draft(),
      );
      const [item] = posted ? [posted] : await owner.user.all('/me/items');
      if (!item) continue;
      const asked = await seeker.user.post('/conversations', {
        itemId: item.id,
      });
      const conversationId = asked.data?.id ?? 'none';
      const focus = { server, random, moderator, item, conversationId };

      for (let wave = 0; wave < 2; wave++) {
        const closed = await closedItemsIn(database);
        const names = Array.from({ length: ACTIONS_AT_ONCE }, () =>
          random.pick(TICKETS),
        );
        const context = `round ${round}: ${names.join(', ')}`;
        await Promise.all(
          names.map(async name => {
            const [, act] = ACTIONS[name];
            const outcomes = await act({ ...focus, owner, seeker, others });
            for (const { error } of [outcomes].flat()) {
              expect(error?.code, `${name} in ${context}`).not.toBe(
                'server_error',
              );
              if (!error) succeeded.add(name);
            }
          }),
        );
        expect(await brokenRules(database), context).toEqual([]);
        expect(await strayMeetingPoints(database), context).toEqual([]);
        const stillClosed = await closedItemsIn(database);
        expect(
          closed.filter(row => !stillClosed.includes(row)),
          context,
        ).toEqual([]);
        if (!owner.socket.raw.connected || !seeker.socket.raw.connected) break;
      }

      members = await Promise.all(
        members.map(member => revived(server, member, random)),
      );
      await checkFacts(members, facts);
      const { user } = random.pick(members);
      const listed = (await user.all('/items')).map(({ id }) => id);
      expect(listed.sort()).toEqual(await listedFor(database, user));
    }
    expect([...succeeded]).toEqual(
      expect.arrayContaining([
        'reserve',
        'placeMeetingPoint',
        'give',
        'thank',
        'block',
        'deleteAccount',
      ]),
    );
  },
  300_000,
);
