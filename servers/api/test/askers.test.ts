import { expect, test } from 'vitest';
import { dataOf, serverForSuite, type TestUser } from './support';

const server = serverForSuite();

test('those who asked are listed by their first message, and counted while they can be chosen', async () => {
  const [giver, slow, quick, blocked, deleted, silent] = await Promise.all(
    [1, 2, 3, 4, 5, 6].map(() => server.signUp()),
  );
  const [item, unasked] = [await giver.postItem(), await giver.postItem()];
  await slow.askFor(item);
  await silent.askFor(item);
  for (const seeker of [quick, slow, blocked, deleted, quick])
    await dataOf(
      (await seeker.connect()).send(await seeker.askFor(item), 'Hi'),
    );

  const listed = await giver.all(
    `/conversations?itemId=${item.id}&order=asked`,
    1,
  );
  expect(listed.map(row => row.otherUser.id)).toEqual(
    [quick, slow, blocked, deleted].map(user => user.id),
  );

  await giver.post('/blocks', { userId: blocked.id });
  await deleted.delete('/me');
  expect(await giver.all('/me/items')).toMatchObject([
    { id: unasked.id, askerCount: 0 },
    { id: item.id, askerCount: 2 },
  ]);
});

test('an own item is found by its clientId, and nobody else’s is', async () => {
  const [giver, other] = [await server.signUp(), await server.signUp()];
  const { id } = await giver.postItem({ clientId: 'first' });
  await giver.postItem();
  const found = (user: TestUser) =>
    dataOf(user.get('/me/items?clientId=first'));
  expect(await found(giver)).toMatchObject([{ id }]);
  expect(await found(other)).toEqual([]);
});
