import { describe, expect, it } from 'vitest';
import {
  dataOf,
  decide,
  hideByReports,
  serverForSuite,
  signUpModerator,
  suspend,
  type TestUser,
} from './support';

const server = serverForSuite();

/** An item that two people asked for in writing, reserved for the first, with everything read. */
async function reservation() {
  const [giver, chosen, other] = await server.signUpMany(3);
  const item = await giver.postItem({ pickupInstructions: 'Ring twice' });
  const [giverSocket, chosenSocket, otherSocket] = await Promise.all(
    [giver, chosen, other].map(user => user.connect()),
  );
  const [chosenChat, otherChat] = [
    await chosen.askFor(item),
    await other.askFor(item),
  ];
  const step = (name: string) =>
    dataOf(giver.post(`/items/${item.id}/${name}`, { userId: chosen.id }));
  await chosenSocket.send(chosenChat, 'Hello');
  await otherSocket.send(otherChat, 'Hello');
  await step('reserve');
  for (const [socket, conversationId] of [
    [chosenSocket, chosenChat],
    [otherSocket, otherChat],
    [giverSocket, chosenChat],
    [giverSocket, otherChat],
  ] as const)
    await socket.emit('read', { conversationId });
  return {
    ...{ giver, chosen, other, item, step },
    ...{ chosenChat, otherChat, giverSocket, chosenSocket, otherSocket },
    edit: (changes: object) =>
      dataOf(giver.patch(`/items/${item.id}`, changes)),
  };
}
type Scene = Awaited<ReturnType<typeof reservation>>;

const chatOf = (user: TestUser, id: string) =>
  dataOf(user.get(`/conversations/${id}`));

/** Oldest first. */
async function kindsIn(user: TestUser, id: string) {
  const events = await user.all(`/conversations/${id}/events`);
  return events.map(({ kind }) => kind).reverse();
}

const pushesTo = async (socket: Scene['chosenSocket']) =>
  (await socket.received('push')).map(push => (push as { kind: string }).kind);

describe('after a reservation', () => {
  it.each<[string, (scene: Scene) => unknown, string, string?, string?]>([
    ['a release', s => s.step('unreserve'), 'released', 'released', 'released'],
    ['the gift', s => s.step('give'), 'given', 'given_other'],
    [
      'a withdrawal',
      s => s.step('withdraw'),
      'withdrawn',
      'withdrawn',
      'released',
    ],
    [
      'hiding',
      s => hideByReports(server, s.item),
      'withdrawn',
      'withdrawn',
      'released',
    ],
    [
      "the giver's suspension",
      s => suspend(server, s.giver),
      'withdrawn',
      'withdrawn',
      'released',
    ],
    [
      "the giver's deletion",
      s => s.giver.delete('/me'),
      'withdrawn',
      'withdrawn',
      'released',
    ],
    [
      "the recipient's suspension",
      s => suspend(server, s.chosen),
      'released',
      'released',
    ],
    [
      'new instructions',
      s => s.edit({ pickupInstructions: 'Knock' }),
      'changed',
      undefined,
      'changed',
    ],
    [
      'new hours',
      s => s.edit({ availability: 'Sunday' }),
      'changed',
      undefined,
      'changed',
    ],
  ])('%s is one unread event', async (_, act, forChosen, forOther, push) => {
    const scene = await reservation();
    const { chosen, other, chosenChat, otherChat } = scene;
    await act(scene);

    expect(await kindsIn(chosen, chosenChat)).toEqual(['reserved', forChosen]);
    expect(await chatOf(chosen, chosenChat)).toMatchObject({
      unread: 1,
      lastEvent: { kind: forChosen },
    });
    expect((await scene.chosenSocket.received('unread')).at(-1)).toEqual({
      total: 1,
      conversationId: chosenChat,
      unread: 1,
    });
    expect((await kindsIn(other, otherChat)).slice(1)).toEqual(
      forOther ? [forOther] : [],
    );
    expect((await chatOf(other, otherChat)).unread).toBe(forOther ? 1 : 0);
    expect((await pushesTo(scene.chosenSocket)).slice(1)).toEqual(
      push ? [push] : [],
    );
    expect(await pushesTo(scene.otherSocket)).toEqual([]);
  });

  it('a repeat, a new title and the same instructions are no news', async () => {
    const { giver, chosenChat, otherChat, step, edit } = await reservation();
    await step('reserve');
    await edit({ title: 'Beech chair', pickupInstructions: ' Ring twice ' });
    expect(await kindsIn(giver, chosenChat)).toEqual(['reserved']);
    expect(await kindsIn(giver, otherChat)).toEqual(['reserved_other']);
  });

  it('the giver has unread only what someone else caused', async () => {
    const { giver, chosen, chosenChat, giverSocket, edit } =
      await reservation();
    await edit({ availability: 'Sunday' });
    expect((await chatOf(giver, chosenChat)).unread).toBe(0);
    await dataOf(chosen.delete('/me'));
    expect(await chatOf(giver, chosenChat)).toMatchObject({
      unread: 1,
      lastEvent: { kind: 'released' },
    });
    expect((await giverSocket.received('unread')).at(-1)).toEqual({ total: 2 });
  });

  it('the toggle for reservations silences the pushes, not the events', async () => {
    const { chosen, chosenChat, chosenSocket, step, edit } =
      await reservation();
    await dataOf(chosen.patch('/me', { notifyReserved: false }));
    await edit({ availability: 'Sunday' });
    await step('unreserve');
    expect(await pushesTo(chosenSocket)).toEqual(['reserved']);
    expect((await chatOf(chosen, chosenChat)).unread).toBe(2);
  });

  it('nothing crosses a block, and lifting it shows only that the reservation ended', async () => {
    const { giver, chosen, other, chosenChat, otherChat, chosenSocket, step } =
      await reservation();
    await dataOf(giver.post('/blocks', { userId: chosen.id }));
    await step('withdraw');
    expect(await kindsIn(chosen, chosenChat)).toEqual([]);
    expect(await chatOf(chosen, chosenChat)).toMatchObject({
      unread: 0,
      lastEvent: null,
    });
    expect(await pushesTo(chosenSocket)).toEqual(['reserved']);
    expect(await kindsIn(other, otherChat)).toEqual([
      'reserved_other',
      'released',
      'withdrawn',
    ]);

    await dataOf(giver.delete(`/blocks/${chosen.id}`));
    expect(await kindsIn(chosen, chosenChat)).toEqual(['reserved', 'released']);
  });

  it('a dismissed report brings it back, and hiding a gift is no news', async () => {
    const { chosen, chosenChat, item, step } = await reservation();
    const moderator = await signUpModerator(server);
    await hideByReports(server, item);
    await dataOf(decide(moderator, item.id, 'dismiss'));
    await step('give');
    await hideByReports(server, item);
    await dataOf(decide(moderator, item.id, 'dismiss'));
    expect(await kindsIn(chosen, chosenChat)).toEqual([
      'reserved',
      'withdrawn',
      'reserved',
      'given',
    ]);
  });

  it('a chat says that its other side is suspended', async () => {
    const { giver, other, otherChat } = await reservation();
    await suspend(server, other);
    expect((await chatOf(giver, otherChat)).otherUserSuspended).toBe(true);
    expect((await chatOf(other, otherChat)).otherUserSuspended).toBe(false);
  });
});

it('a giver counts nothing in a chat that they are not shown', async () => {
  const [giver, silent] = await server.signUpMany(2);
  const item = await giver.postItem();
  const chat = await silent.askFor(item);
  await hideByReports(server, item);
  expect(await kindsIn(silent, chat)).toEqual(['withdrawn']);
  expect(await giver.all('/conversations')).toEqual([]);
  expect(await (await giver.connect()).received('unread')).toEqual([
    { total: 0 },
  ]);
});
