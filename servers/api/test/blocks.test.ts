import { beforeEach, expect, test } from 'vitest';
import {
  dataOf,
  hideByReports,
  refused,
  report,
  serverForSuite,
  type TestUser,
} from './support';

const server = serverForSuite();
let blocker: TestUser, blocked: TestUser;
beforeEach(async () => {
  [blocker, blocked] = await server.signUpMany(2);
});

const block = () => dataOf(blocker.post('/blocks', { userId: blocked.id }));
const unblock = () => dataOf(blocker.delete(`/blocks/${blocked.id}`));

test("each side's items are hidden from the other, until the blocker lifts it", async () => {
  const views = [
    [blocker, await blocked.postItem()],
    [blocked, await blocker.postItem()],
  ] as const;
  for (const [viewer, item] of views)
    await viewer.put(`/favourites/${item.id}`);
  await block();
  await block();
  await blocked.delete(`/blocks/${blocker.id}`);
  expect([
    await blocker.all('/blocks'),
    await blocked.all('/blocks'),
  ]).toMatchObject([[{ id: blocked.id }], []]);

  for (const [viewer, item] of views) {
    expect([
      await viewer.discovers(item),
      await viewer.see(item),
      await viewer.all('/favourites'),
    ]).toEqual([false, undefined, []]);
    expect(
      await viewer.post('/conversations', { itemId: item.id }),
    ).toMatchObject(refused(404, 'not_found'));
  }
  await unblock();
  for (const [viewer, item] of views)
    expect(await viewer.all('/favourites')).toMatchObject([
      { title: item.title },
    ]);
});

test("the conversation stays, read-only, without the other side's messages or counts", async () => {
  const conversationId = await blocked.askFor(await blocker.postItem());
  const sides = await Promise.all(
    [blocker, blocked].map(async user => ({
      user,
      socket: await user.connect(),
    })),
  );
  for (const { user, socket } of sides)
    await socket.send(conversationId, user.id);
  await block();

  for (const { user, socket } of sides) {
    expect(await user.all('/conversations')).toMatchObject([
      { readOnly: true, unread: 0, lastMessage: { text: user.id } },
    ]);
    expect(
      await user.all(`/conversations/${conversationId}/messages`),
    ).toMatchObject([{ text: user.id }]);
    expect((await socket.received('unread')).at(-1)).toEqual({ total: 0 });
    expect((await socket.send(conversationId, 'Hello?')).error.code).toBe(
      'conversation_read_only',
    );
  }
  await unblock();
  expect(await blocker.all('/conversations')).toMatchObject([
    { readOnly: false, unread: 1 },
  ]);
  expect(
    await blocker.all(`/conversations/${conversationId}/messages`),
  ).toHaveLength(2);
});

test('reservations between the two are cleared for good, and no others', async () => {
  const third = await server.signUp();
  const [mine, theirs, unrelated] = [
    await blocker.postReserved(blocked),
    await blocked.postReserved(blocker),
    await blocker.postReserved(third),
  ];
  await block();
  expect(
    await blocker.post(`/items/${mine.id}/reserve`, { userId: blocked.id }),
  ).toMatchObject(refused(409, 'recipient_unknown'));
  await unblock();
  const states = await Promise.all(
    [mine, theirs, unrelated].map(async item => (await third.see(item))?.state),
  );
  expect(states).toEqual(['available', 'available', 'reserved']);
});

const NAMELESS = { displayName: '', avatarUrl: null, givenCount: 0 };

test('a blocked person sees what a deleted account would leave, even by blocking back', async () => {
  const third = await server.signUp();
  await dataOf(
    blocker.patch('/me', {
      displayName: 'Newest name',
      avatarKey: await blocker.uploadPhoto(),
    }),
  );
  const wanted = await blocker.postReserved(third);
  await blocked.askFor(wanted);
  await blocker.postGiven(blocked);
  const gift = await blocked.postGiven(blocker);
  await block();
  expect(await blocker.all('/blocks')).toMatchObject([
    { displayName: 'Test user' },
  ]);
  await dataOf(blocked.post('/blocks', { userId: blocker.id }));

  const gone = {
    title: '',
    publicLat: null,
    publicLng: null,
    areaLabel: '',
    owner: NAMELESS,
  };
  const everything = () =>
    Promise.all(
      [
        '/conversations',
        '/me/collected',
        '/blocks',
        `/items/${gift.id}`,
        '/me/export',
      ].map(path => dataOf(blocked.get(path))),
    );
  const seen = await everything();
  expect(seen).toMatchObject([
    [
      { otherUser: NAMELESS, item: { id: gift.id }, lastEvent: null },
      { otherUser: NAMELESS, item: { ...gone, state: 'given' } },
      { otherUser: NAMELESS, item: { ...gone, state: 'withdrawn' } },
    ],
    [gone],
    [NAMELESS],
    { recipient: NAMELESS },
    { blocks: [NAMELESS], items: [{ recipient: NAMELESS }] },
  ]);
  expect(JSON.stringify(seen)).not.toContain('Newest name');

  await dataOf(blocker.delete('/me'));
  expect(await everything()).toEqual(seen);
});

test("no event of the blocker's items or account reaches the blocked person", async () => {
  const third = await server.signUp();
  const item = await blocker.postReserved(blocked);
  await third.askFor(item);
  const [deaf, hearing] = [await blocked.connect(), await third.connect()];
  await block();
  await dataOf(blocker.post(`/items/${item.id}/reserve`, { userId: third.id }));
  await dataOf(blocker.delete('/me'));

  expect(await hearing.received('itemState')).toMatchObject([
    { state: 'available' },
    { state: 'reserved' },
    { state: 'withdrawn' },
  ]);
  expect(await deaf.received('itemState')).toEqual([]);
  expect(await deaf.received('accessChanged')).toHaveLength(1);
});

test('a change that changes nothing for someone sends them no event', async () => {
  const item = await blocker.postItem();
  const socket = await blocker.connect();
  await unblock();
  await block();
  await block();
  await dataOf(blocked.delete(`/blocks/${blocker.id}`));
  await dataOf(blocked.post('/blocks', { userId: blocker.id }));
  await dataOf(blocked.delete(`/blocks/${blocker.id}`));
  expect(await socket.received('accessChanged')).toHaveLength(1);

  await hideByReports(server, item);
  await report(await server.signUp(), 'item', item.id);
  expect(await socket.received('itemState')).toEqual([
    { itemId: item.id, state: 'hidden' },
  ]);
});

test('nobody blocks themselves or an unknown user', async () => {
  expect(await blocker.post('/blocks', { userId: blocker.id })).toMatchObject(
    refused(400, 'not_with_yourself'),
  );
  expect(await blocker.post('/blocks', { userId: 'nobody' })).toMatchObject(
    refused(404, 'not_found'),
  );
});
