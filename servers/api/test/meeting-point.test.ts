import { describe, expect, it } from 'vitest';
import {
  dataOf,
  decide,
  hideByReports,
  report,
  serverForSuite,
  signUpModerator,
  suspend,
  type TestUser,
} from './support';

const server = serverForSuite();
const POINT = { lat: 48.8571234, lng: 2.3531234 };

/** An item that two people asked for, reserved for the first. */
async function reservation() {
  const [giver, chosen, other] = await server.signUpMany(3);
  const item = await giver.postReserved(chosen, {
    availability: 'Evenings',
    pickupInstructions: 'Ring twice',
  });
  const path = `/items/${item.id}/meeting-point`;
  const chats = [await chosen.askFor(item), await other.askFor(item)];
  const step = (name: string, { id: userId } = chosen) =>
    dataOf(giver.post(`/items/${item.id}/${name}`, { userId }));
  return { giver, chosen, other, item, path, chats, step };
}
type Scene = Awaited<ReturnType<typeof reservation>>;

const kindsIn = async (user: TestUser, chat: string) =>
  (await user.all(`/conversations/${chat}/events`)).map(({ kind }) => kind);

const storedPointOf = ({ id }: { id: string }) =>
  server.inspect(({ queries }) =>
    queries
      .selectFrom('items')
      .select(['meeting_lat as lat', 'meeting_lng as lng'])
      .where('id', '=', id)
      .executeTakeFirst(),
  );

it('has no point until the giver places one, and tells the recipient alone of each change', async () => {
  const { giver, chosen, other, item, path, chats } = await reservation();
  const socket = await chosen.connect();
  expect(await chosen.see(item)).toMatchObject({ meetingPoint: null });

  expect(await dataOf(giver.put(path, POINT))).toMatchObject({
    meetingPoint: POINT,
    publicLat: item.publicLat,
  });
  await dataOf(giver.put(path, POINT));
  expect(await socket.received('push')).toMatchObject([{ kind: 'changed' }]);
  expect(await chosen.see(item)).toMatchObject({ meetingPoint: POINT });
  expect(await other.see(item)).not.toHaveProperty('meetingPoint');

  await dataOf(giver.delete(path));
  await dataOf(giver.delete(path));
  expect(await chosen.see(item)).toMatchObject({ meetingPoint: null });
  expect(await kindsIn(chosen, chats[0])).toEqual([
    'changed',
    'changed',
    'reserved',
  ]);
  expect(await kindsIn(other, chats[1])).not.toContain('changed');
});

it('keeps the point through an edit and a repeated reservation, at zero degrees too', async () => {
  const { giver, chosen, item, path, step } = await reservation();
  await dataOf(giver.put(path, { lat: 0, lng: 0 }));
  await dataOf(giver.patch(`/items/${item.id}`, { title: 'Stool' }));
  await step('reserve');
  expect((await chosen.see(item))?.meetingPoint).toEqual({ lat: 0, lng: 0 });
});

it('refuses a call that arrives after the reservation has ended or gone to someone else', async () => {
  const { giver, chosen, other, item, path, step } = await reservation();
  const late = { ...POINT, userId: chosen.id };
  await step('unreserve');
  expect((await giver.put(path, late)).status).toBe(409);
  await step('reserve', other);
  expect((await giver.put(path, late)).status).toBe(409);
  expect(await other.see(item)).toMatchObject({ meetingPoint: null });

  await dataOf(giver.put(path, { ...POINT, userId: other.id }));
  expect((await giver.delete(`${path}?userId=${chosen.id}`)).status).toBe(409);
  expect(await other.see(item)).toMatchObject({ meetingPoint: POINT });
});

describe('the point and the pickup are gone after', () => {
  const block = (blocker: TestUser, { id }: TestUser) =>
    dataOf(blocker.post('/blocks', { userId: id }));
  const ENDS: Record<string, (scene: Scene) => Promise<unknown>> = {
    'a release': ({ step }) => step('unreserve'),
    'the gift': ({ step }) => step('give'),
    'a withdrawal': ({ step }) => step('withdraw'),
    'three reports': ({ item }) => hideByReports(server, item),
    "a moderator's hiding": async ({ item, other }) => {
      await report(other, 'item', item.id);
      await dataOf(decide(await signUpModerator(server), item.id, 'hide_item'));
    },
    "the giver's block": ({ giver, chosen }) => block(giver, chosen),
    "the recipient's block": ({ giver, chosen }) => block(chosen, giver),
    "the giver's suspension": ({ giver }) => suspend(server, giver),
    "the recipient's suspension": ({ chosen }) => suspend(server, chosen),
    "the giver's deletion": ({ giver }) => dataOf(giver.delete('/me')),
    "the recipient's deletion": ({ chosen }) => dataOf(chosen.delete('/me')),
  };

  it.each(Object.entries(ENDS))('%s', async (_, end) => {
    const scene = await reservation();
    await dataOf(scene.giver.put(scene.path, POINT));
    expect(await storedPointOf(scene.item)).toEqual(POINT);
    await end(scene);
    expect(await storedPointOf(scene.item)).toEqual({ lat: null, lng: null });
    expect((await scene.chosen.get('/me/pickups')).data ?? []).toEqual([]);
  });
});

it('lists what is reserved for the user, page by page', async () => {
  const { giver, chosen, other, item, path, chats } = await reservation();
  await dataOf(giver.put(path, POINT));
  const second = await other.postReserved(chosen);
  await giver.postGiven(chosen);

  expect(await chosen.all('/me/pickups', 1)).toMatchObject([
    { id: second.id, meetingPoint: null },
    {
      id: item.id,
      availability: 'Evenings',
      pickupInstructions: 'Ring twice',
      meetingPoint: POINT,
      conversationId: chats[0],
    },
  ]);
  expect(await giver.all('/me/pickups')).toEqual([]);
});
