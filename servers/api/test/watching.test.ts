import { expect, test } from 'vitest';
import { dataOf, serverForSuite } from './support';

const server = serverForSuite();

test('an edit is told to the owner, to those who asked and to those who watch, and never across a block', async () => {
  const users = await server.signUpMany(6);
  const [owner, seeker, , , blocked] = users;
  const [item, other] = [await owner.postItem(), await owner.postItem()];
  const itemId = item.id;
  await dataOf(seeker.post('/conversations', { itemId }));
  const sockets = await Promise.all(users.map(user => user.connect()));
  const [, seekers, watchers, leavers, blockeds] = sockets;
  for (const socket of [seekers, watchers, leavers, blockeds])
    expect(await socket.emit('watch', { itemId })).toEqual({ data: null });
  await leavers.emit('watch', { itemId: other.id });
  await dataOf(owner.post('/blocks', { userId: blocked.id }));
  const heard = () =>
    Promise.all(
      sockets.map(
        async socket => (await socket.received('itemChanged')).length,
      ),
    );

  await dataOf(owner.patch(`/items/${itemId}`, { title: 'Stool' }));
  expect(await heard()).toEqual([1, 1, 1, 0, 0, 0]);
  expect(await watchers.received('itemChanged')).toEqual([{ itemId }]);

  // The owner and those who asked get `itemState` for this.
  await dataOf(owner.post(`/items/${itemId}/withdraw`));
  expect(await heard()).toEqual([1, 1, 2, 0, 0, 0]);
  expect(await watchers.received('itemState')).toEqual([]);
});
