import { beforeEach, describe, expect, test } from 'vitest';
import { MINUTE_MS } from '../src/time';
import {
  advanceClock,
  connectSocket,
  dataOf,
  refused,
  serverForSuite,
  type TestUser,
} from './support';

const server = serverForSuite();
let giver: TestUser,
  seeker: TestUser,
  item: { id: string },
  conversationId: string;
beforeEach(async () => {
  [giver, seeker] = await server.signUpMany(2);
  item = await giver.postItem();
  conversationId = await seeker.askFor(item);
});

const thread = (limit?: number) =>
  giver.all(`/conversations/${conversationId}/messages`, limit);

describe('conversations', () => {
  test('there is one per item and seeker, and none with oneself or about a gift', async () => {
    const [other, late] = await server.signUpMany(2);
    const ids = await Promise.all([
      other.askFor(item),
      other.askFor(item),
      seeker.askFor(item),
    ]);
    expect(ids).toEqual([ids[0], ids[0], conversationId]);
    expect(
      await giver.post('/conversations', { itemId: item.id }),
    ).toMatchObject(refused(400, 'not_with_yourself'));
    expect(
      await late.post('/conversations', {
        itemId: (await giver.postGiven(other)).id,
      }),
    ).toMatchObject(refused(409, 'item_state_conflict'));
  });

  test('a giver sees one from its first message on, latest activity first', async () => {
    const otherItem = await giver.postItem();
    const otherId = await seeker.askFor(otherItem);
    expect(await giver.all('/conversations')).toEqual([]);
    expect(await seeker.all('/conversations')).toHaveLength(2);

    const socket = await seeker.connect();
    await socket.send(otherId, 'First');
    advanceClock(1000);
    await socket.send(conversationId, 'Second');
    expect(await giver.all('/conversations', 1)).toMatchObject([
      {
        id: conversationId,
        unread: 1,
        readOnly: false,
        otherUser: { id: seeker.id },
        lastMessage: { text: 'Second' },
      },
      { id: otherId },
    ]);
    expect(
      await giver.all(`/conversations?itemId=${otherItem.id}`),
    ).toMatchObject([{ id: otherId }]);
  });

  test("someone else's can be neither read nor written", async () => {
    const stranger = await server.signUp();
    const socket = await stranger.connect();
    await (await seeker.connect()).send(conversationId, 'Private');
    for (const path of ['', '/messages']) {
      expect(
        await stranger.get(`/conversations/${conversationId}${path}`),
      ).toMatchObject(refused(404, 'not_found'));
    }
    expect((await socket.send(conversationId, 'Hello')).error.code).toBe(
      'not_found',
    );
    expect((await socket.emit('read', { conversationId })).error.code).toBe(
      'not_found',
    );
    expect(await socket.received('message')).toEqual([]);
    expect(await stranger.all(`/conversations?itemId=${item.id}`)).toEqual([]);
  });
});

describe('the socket', () => {
  test('takes the token as a header too, and nothing without one', async () => {
    const socket = await connectSocket(server.url, {
      extraHeaders: { authorization: `Bearer ${seeker.accessToken}` },
    });
    expect((await socket.send(conversationId, 'Hi')).data.senderId).toBe(
      seeker.id,
    );
    for (const auth of [{}, { token: 'wrong' }, { token: 42 }]) {
      await expect(connectSocket(server.url, { auth })).rejects.toThrow(
        /^token_invalid$/,
      );
    }
    await expect(
      connectSocket(server.url, {
        transports: ['polling'],
        auth: { token: seeker.accessToken },
      }),
    ).rejects.toThrow('xhr poll error');
  });

  test('delivers a message to every device of both sides, once', async () => {
    const sockets = await Promise.all(
      [seeker, seeker, giver, giver].map(user => user.connect()),
    );
    const answers = await Promise.all(
      [0, 0, 1].map(device =>
        sockets[device].send(conversationId, ' Hi ', 'same'),
      ),
    );
    expect(answers).toEqual([answers[0], answers[0], answers[0]]);
    expect(answers[0].data).toMatchObject({
      text: 'Hi',
      clientId: 'same',
      conversationId,
    });
    for (const socket of sockets)
      expect(await socket.received('message')).toEqual([answers[0].data]);

    await sockets[2].send(conversationId, 'Hello', 'same');
    expect(await thread()).toHaveLength(2);
  });

  test('keeps the order of a burst, and of a thread whose clock is set back', async () => {
    const socket = await seeker.connect();
    const texts = Array.from({ length: 12 }, (_, index) => `Message ${index}`);
    await Promise.all(texts.map(text => socket.send(conversationId, text)));
    advanceClock(-MINUTE_MS);
    await socket.send(conversationId, 'Last');
    expect((await thread(5)).map(({ text }) => text).reverse()).toEqual([
      ...texts,
      'Last',
    ]);
  });

  test('counts unread messages until they are read', async () => {
    const seekerSocket = await seeker.connect();
    await seekerSocket.send(
      await seeker.askFor(await giver.postItem()),
      'Elsewhere',
    );
    const giverSocket = await giver.connect();
    await seekerSocket.send(conversationId, 'One');
    await seekerSocket.send(conversationId, 'Two');
    expect(await giverSocket.emit('read', { conversationId })).toEqual({
      data: null,
    });
    expect(await giverSocket.received('unread')).toEqual([
      { total: 1 },
      { total: 2, conversationId, unread: 1 },
      { total: 3, conversationId, unread: 2 },
      { total: 1, conversationId, unread: 0 },
    ]);
    expect(
      (await dataOf(seeker.get(`/conversations/${conversationId}`))).unread,
    ).toBe(0);
  });

  test('takes 30 messages a minute from a user, not counting repeats', async () => {
    const sockets = [await seeker.connect(), await seeker.connect()];
    const answers = await Promise.all(
      Array.from({ length: 35 }, (_, index) =>
        sockets[index % 2].send(conversationId, 'Hi', `burst-${index}`),
      ),
    );
    expect(
      answers.filter(({ error }) => error?.code === 'rate_limited'),
    ).toHaveLength(5);
    expect(await sockets[0].send(conversationId, 'Hi', 'burst-0')).toEqual(
      answers[0],
    );
    advanceClock(MINUTE_MS);
    expect(
      await (await seeker.connect()).send(conversationId, 'Hi', 'later'),
    ).toHaveProperty('data');
    expect(await thread()).toHaveLength(31);
  });

  test('keeps the order and the same limit after the clock is set back', async () => {
    const socket = await seeker.connect();
    const accepted = async (round: string) => {
      const answers = await Promise.all(
        Array.from({ length: 31 }, (_, index) =>
          socket.send(conversationId, round, `${round}-${index}`),
        ),
      );
      return answers.filter(({ error }) => !error).length;
    };
    expect(await accepted('ahead')).toBe(30);
    advanceClock(-60 * MINUTE_MS);
    expect(await accepted('back')).toBe(30);
    advanceClock(MINUTE_MS);
    expect(await accepted('later')).toBe(30);
    expect([...new Set((await thread()).map(({ text }) => text))]).toEqual([
      'later',
      'back',
      'ahead',
    ]);
  });

  test('refuses a bad payload, and goes on with the next', async () => {
    const socket = await seeker.connect();
    socket.raw.emit('send');
    socket.raw.emit('send', null, 'not a callback');
    for (const payload of [
      null,
      'text',
      [],
      { conversationId },
      { conversationId, clientId: 'a', text: 5 },
    ]) {
      expect((await socket.emit('send', payload)).error.code).toBe(
        'invalid_request',
      );
    }
    expect((await socket.send(conversationId, ' \0 ')).error).toMatchObject({
      code: 'text_too_short',
      field: 'text',
    });
    expect(
      (await socket.send(conversationId, 'a'.repeat(2001))).error.code,
    ).toBe('text_too_long');
    await socket.send(conversationId, '🎁'.repeat(2000));
    expect(await thread()).toMatchObject([{ text: '🎁'.repeat(2000) }]);
  });

  test('closes on shutdown in the way that makes a client reconnect', async () => {
    const socket = await seeker.connect();
    const reason = new Promise(resolve =>
      socket.raw.once('disconnect', resolve),
    );
    await server.restart();
    expect(await reason).toBe('transport close');
  });
});
