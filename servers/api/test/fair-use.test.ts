import { once } from 'node:events';
import { connect, Socket } from 'node:net';
import { text } from 'node:stream/consumers';
import bcrypt from 'bcrypt';
import { expect, onTestFinished, test, vi } from 'vitest';
import { WebSocket } from 'ws';
import { CallerQueues } from '../src/caller-queues';
import { ConnectionLimit } from '../src/http/connections';
import { AccountService } from '../src/services/accounts/account.service';
import { PASSWORD, picture, serverForSuite, type TestUser } from './support';

const server = serverForSuite({ TRUST_PROXY: '127.0.0.1' });

const times = <Result>(count: number, make: (index: number) => Result) =>
  Array.from({ length: count }, (_, index) => make(index));

function gate() {
  let open = () => {};
  const opened = new Promise<void>(resolve => (open = resolve));
  onTestFinished(() => {
    open();
    vi.restoreAllMocks();
  });
  return { open, opened };
}

function rawConnection() {
  const connection = connect(Number(new URL(server.url).port), '127.0.0.1');
  onTestFinished(() => void connection.destroy());
  return connection.on('error', () => {});
}

async function rawSocket(user: TestUser) {
  const socket = new WebSocket(
    `${server.url}/socket.io/?EIO=4&transport=websocket`,
  );
  onTestFinished(() => socket.terminate());
  await once(socket, 'message');
  socket.send(`40${JSON.stringify({ token: user.accessToken })}`);
  await once(socket, 'message');
  return socket;
}

test("a caller's queue keeps its order, and frees the place of a job that fails", async () => {
  const queues = new CallerQueues(1, 1);
  const order: string[] = [];
  const outcomes = await Promise.allSettled([
    queues.run('a', () => Promise.reject(new Error(`${order.push('first')}`))),
    queues.run('a', () => order.push('second')),
    queues.run('a', () => order.push('refused')),
  ]);
  await queues.run('a', () => order.push('later'));
  expect(order).toEqual(['first', 'second', 'later']);
  expect(outcomes[2]).toMatchObject({ reason: { code: 'rate_limited' } });
});

test('a connection counts against its own caller, until it closes', async () => {
  const limit = new ConnectionLimit(1);
  const first = new Socket();
  expect(limit.admit('a', first)).toBe(true);
  expect(limit.admit('a', new Socket())).toBe(false);
  expect(limit.admit('b', new Socket())).toBe(true);
  await once(first.destroy(), 'close');
  expect(limit.admit('a', first)).toBe(false);
  expect(limit.admit('a', new Socket())).toBe(true);
});

test('an account runs 8 requests at once and 300 wait, while others are served', async () => {
  const [user, bystander] = await server.signUpMany(2);
  const { open, opened } = gate();
  const get = vi
    .spyOn(AccountService.prototype, 'get')
    .mockImplementation(async () => (await opened, user.session.user));
  const answers = times(309, () => user.get('/me'));

  expect((await Promise.race(answers)).error?.code).toBe('rate_limited');
  expect((await bystander.get('/items')).status).toBe(200);
  expect(get).toHaveBeenCalledTimes(8);
  open();
  const statuses = (await Promise.all(answers)).map(({ status }) => status);
  expect(statuses.filter(status => status === 200)).toHaveLength(308);
});

test("an address hashes two passwords at a time, and another's sign-up does not wait", async () => {
  const { open, opened } = gate();
  const { hashSync } = bcrypt;
  const hash = vi.spyOn(bcrypt, 'hash').mockImplementation(async password => {
    if (password === PASSWORD) await opened;
    return hashSync(password, 4);
  });
  const signUp = async (address: string, name: string, password: string) =>
    (
      await fetch(`${server.url}/auth/signin`, {
        method: 'POST',
        headers: {
          'content-type': 'application/json',
          'x-forwarded-for': address,
        },
        body: JSON.stringify({
          email: `${name}@example.org`,
          password,
          create: true,
        }),
      })
    ).status;
  const school = times(20, pupil =>
    signUp('192.0.2.1', `pupil${pupil}`, PASSWORD),
  );

  await vi.waitFor(() => expect(hash).toHaveBeenCalledTimes(2), 10_000);
  expect(await signUp('192.0.2.2', 'neighbour', 'another password')).toBe(200);
  expect(hash).toHaveBeenCalledTimes(3);
  open();
  expect(await Promise.all(school)).toEqual(Array(20).fill(200));
});

test('uploads that are abandoned, running or waiting, give their places back', async () => {
  const user = await server.signUp();
  const connections = times(20, rawConnection);
  for (const connection of connections)
    connection.write(
      `POST /media HTTP/1.1\r\nhost: a\r\nauthorization: Bearer ${user.accessToken}\r\nexpect: 100-continue\r\n` +
        'content-type: multipart/form-data; boundary=b\r\ncontent-length: 9999\r\n\r\n' +
        '--b\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\nabc',
    );
  await Promise.all(connections.map(connection => once(connection, 'data')));
  for (const connection of connections) connection.destroy();
  const upload = await user.upload(await picture().jpeg().toBuffer());
  expect(upload.status).toBe(200);
});

test('pipelined requests are answered, and a connection with over 32 waiting is closed', async () => {
  const request = 'GET /health HTTP/1.1\r\nhost: a\r\n';
  const answersTo = async (count: number) => {
    const connection = rawConnection();
    connection.write(
      `${`${request}\r\n`.repeat(count - 1)}${request}connection: close\r\n\r\n`,
    );
    const answers = await text(connection).catch(() => '');
    return answers.split('200 OK').length - 1;
  };
  expect(await answersTo(33)).toBe(33);
  expect(await answersTo(200)).toBeLessThan(33);
});

test('an account has 20 sockets, and another once one has closed', async () => {
  const [user, other] = await server.signUpMany(2);
  const [first] = await Promise.all(times(20, () => user.connect()));
  await expect(user.connect()).rejects.toThrow('rate_limited');
  await other.connect();
  first.raw.close();
  await vi.waitFor(() => user.connect(), 10_000);
});

test('a socket that never reads is dropped', async () => {
  const [giver, seeker] = await server.signUpMany(2);
  const conversationId = await seeker.askFor(await giver.postItem());
  const socket = await rawSocket(seeker);
  const closed = once(socket, 'close');
  socket.pause();
  // Each repeat is answered with the whole message: 9 MB in all, past what the system buffers.
  const send = `421${JSON.stringify(['send', { clientId: 'one', conversationId, text: '🪑'.repeat(2000) }])}`;
  const witness = await seeker.connect();
  for (let batch = 0; batch < 11; batch++) {
    for (let count = 0; count < 100; count++) socket.send(send);
    await new Promise(sent => socket.ping('', true, sent));
    await witness.received('message');
  }
  await vi.waitFor(() => {
    socket.ping();
    expect(socket.readyState).not.toBe(WebSocket.OPEN);
  }, 20_000);
  socket.resume();
  await closed;
  expect(witness.raw.connected).toBe(true);
});

test('a ping is answered, and much binary data closes the socket', async () => {
  const socket = await rawSocket(await server.signUp());
  socket.ping('there?');
  expect(String((await once(socket, 'pong'))[0])).toBe('there?');
  socket.send('4510-["send",{"_placeholder":true,"num":0}]');
  socket.send(Buffer.alloc(20_000));
  await once(socket, 'close');
});
