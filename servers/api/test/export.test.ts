import { randomUUID } from 'node:crypto';
import { expect, onTestFinished, test, vi } from 'vitest';
import { BlockRepository } from '../src/db/repositories/block.repository';
import { dataOf, PARIS, report, serverForSuite } from './support';

const server = serverForSuite({ LOG_LEVEL: 'silent' });

test("the export holds the user's own data, exact points included, and nobody else's", async () => {
  const [user, seeker, stranger] = await server.signUpMany(3);
  const [gift, liked] = [
    await user.postGiven(seeker),
    await stranger.postItem(),
  ];
  const conversationId = await seeker.askFor(gift);
  await (await user.connect()).send(conversationId, 'Mine');
  await (await seeker.connect()).send(conversationId, 'Theirs');
  await user.put(`/favourites/${liked.id}`);
  await report(user, 'item', liked.id);
  await user.post('/blocks', { userId: stranger.id });

  expect(await dataOf(user.get('/me/export'))).toMatchObject({
    profile: { email: user.email },
    items: [{ id: gift.id, exactLat: PARIS.lat, exactLng: PARIS.lng }],
    favourites: [{ itemId: liked.id }],
    messages: [{ text: 'Mine' }],
    reports: [{ targetId: liked.id }],
    blocks: [{ id: stranger.id }],
    impact: { gifts: [{ itemId: gift.id }] },
  });
});

test('a favourite and a message name their item, but not across a block', async () => {
  const [giver, seeker] = await server.signUpMany(2);
  const item = await giver.postItem({ title: 'Blue teapot' });
  await (await seeker.connect()).send(await seeker.askFor(item), 'Hello');
  await seeker.put(`/favourites/${item.id}`);
  const naming = (itemTitle: string | null) => ({
    favourites: [{ itemId: item.id, itemTitle }],
    messages: [{ text: 'Hello', itemId: item.id, itemTitle }],
  });
  expect(await dataOf(seeker.get('/me/export'))).toMatchObject(
    naming('Blue teapot'),
  );

  await giver.post('/blocks', { userId: seeker.id });
  const exported = await dataOf(seeker.get('/me/export'));
  expect(exported).toMatchObject(naming(null));
  expect(JSON.stringify(exported)).not.toContain('teapot');
});

test('lists of many pages arrive whole and in order, in parallel exports too', async () => {
  const [giver, seeker] = await server.signUpMany(2);
  const first = await giver.postGiven(seeker);
  const ids = [first.id, ...Array.from({ length: 1000 }, () => randomUUID())];
  await server.inspect(async ({ queries }) => {
    const gift = await queries
      .selectFrom('items')
      .selectAll()
      .where('id', '=', first.id)
      .executeTakeFirstOrThrow();
    const copies = ids.slice(1).map((id, index) => ({
      ...gift,
      key: undefined,
      id,
      client_id: id,
      gift_number: index + 2,
    }));
    await queries.insertInto('items').values(copies).execute();
  });
  for (const { items, impact } of await Promise.all([
    dataOf(giver.get('/me/export')),
    dataOf(giver.get('/me/export')),
  ])) {
    expect(items.map(({ id }: { id: string }) => id)).toEqual(ids.toReversed());
    expect(
      impact.gifts.map(({ itemId }: { itemId: string }) => itemId),
    ).toEqual(ids);
  }
});

test('a fault midway fails the download, and the next export works', async () => {
  const user = await server.signUp();
  const read = vi
    .spyOn(BlockRepository.prototype, 'madeBy')
    .mockRejectedValueOnce(new Error('Lost'));
  onTestFinished(() => read.mockRestore());
  await expect(user.get('/me/export')).rejects.toThrow('aborted');
  expect(await dataOf(user.get('/me/export'))).toMatchObject({ blocks: [] });
});
