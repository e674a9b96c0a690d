import { expect, it, onTestFinished, vi } from 'vitest';
import { serverForSuite } from '../../../servers/api/test/support';
import { LIMITS } from '../rules';
import { memoryDevice } from '../test/memory-device';
import { CallFailure } from './call-failure';
import { sendMessage } from './chat.service';
import { createLiveSocket, keepConnected } from './live.service';
import { Outbox, type OutboxEntry } from './outbox.service';
import { Session } from './session.service';

const server = serverForSuite();
const PATIENTLY = { timeout: 20_000 };

async function seekerInAChat() {
  const [giver, seeker] = await server.signUpMany(2);
  const conversationId = await seeker.askFor(await giver.postItem());
  const device = memoryDevice();
  const session = await Session.begin(
    { serverAddress: server.url, device, onEnd: vi.fn() },
    seeker.session,
  );

  /** Starts the app on this device, offline until `connect`. */
  function openApp() {
    const socket = createLiveSocket(session);
    const deliver = vi.fn((entry: OutboxEntry) => sendMessage(socket, entry));
    const outbox = new Outbox(session.store, socket, deliver);
    const close = outbox.start();
    onTestFinished(close);
    return {
      socket,
      outbox,
      deliver,
      close,
      connect: () => onTestFinished(keepConnected(socket, session)),
      write: (...texts: string[]) =>
        Promise.all(texts.map(text => outbox.add({ conversationId, text }))),
      settlesOn: (unsent: object[]) =>
        expect.poll(outbox.unsent, PATIENTLY).toMatchObject(unsent),
    };
  }
  const received = async () =>
    (await giver.all(`/conversations/${conversationId}/messages`))
      .map(({ text }) => text)
      .reverse();
  return { device, session, conversationId, openApp, received };
}

it('keeps messages across a restart, and sends them in order on connecting', async () => {
  const { openApp, received } = await seekerInAChat();
  const offline = openApp();
  await offline.write('one', 'two', 'three');
  offline.close();

  const app = openApp();
  await app.settlesOn([{ text: 'one' }, { text: 'two' }, { text: 'three' }]);
  app.connect();
  await app.settlesOn([]);

  expect(await received()).toEqual(['one', 'two', 'three']);
  expect(app.deliver).toHaveBeenCalledTimes(3);
});

it('sends nothing that it could not store, and carries on afterwards', async () => {
  const { openApp, device, received } = await seekerInAChat();
  const app = openApp();
  app.connect();
  await app.write('one');
  await app.settlesOn([]);

  vi.spyOn(device, 'setItem').mockRejectedValueOnce(new Error('full'));
  await expect(app.write('two')).rejects.toThrow('full');
  await app.write('three');
  await app.settlesOn([]);

  expect(await received()).toEqual(['one', 'three']);
});

it('delivers once when the link drops before the acknowledgement', async () => {
  const { openApp, received } = await seekerInAChat();
  const app = openApp();
  const sent: string[] = [];
  app.socket.onAnyOutgoing((_, { text }) => sent.push(text));
  // The server announces a message just before it acknowledges it.
  app.socket.once('message', () =>
    app.socket.io.engine.emit('close', 'transport close'),
  );
  await app.write('one', 'two');
  app.connect();
  await app.settlesOn([]);

  expect(sent).toEqual(['one', 'one', 'two']);
  expect(await received()).toEqual(['one', 'two']);
});

it('sends a queue that an earlier version stored', async () => {
  const { session, conversationId, openApp, received } = await seekerInAChat();
  await session.store.setItem(
    'outbox',
    JSON.stringify([
      { clientId: 'a', conversationId, text: 'one', refusal: 'rate_limited' },
      { clientId: 'b', conversationId, text: 'two' },
    ]),
  );
  openApp().connect();
  await expect.poll(received, PATIENTLY).toEqual(['two']);
});

it.each(['server_error', 'storage_full'] as const)(
  'tries again after %s, and keeps the order',
  async code => {
    const { openApp, received } = await seekerInAChat();
    const app = openApp();
    app.deliver.mockRejectedValueOnce(new CallFailure(code));
    await app.write('one', 'two');
    app.connect();
    await app.settlesOn([]);
    expect(await received()).toEqual(['one', 'two']);
  },
);

it('gives up on a message that the server fails on every time', async () => {
  const { openApp, received } = await seekerInAChat();
  const app = openApp();
  app.deliver.mockImplementation(entry =>
    entry.text === 'one'
      ? Promise.reject(new CallFailure('server_error'))
      : sendMessage(app.socket, entry),
  );
  await app.write('one', 'two');
  app.connect();
  // Any change to the queue brings the next try forward.
  await vi.waitUntil(
    async () => {
      await app.outbox.remove('none');
      return app.outbox.unsent().length === 1;
    },
    { ...PATIENTLY, interval: 5 },
  );
  await app.settlesOn([{ text: 'one', refusal: 'server_error' }]);
  expect(await received()).toEqual(['two']);
});

it('marks a refused message as failed without holding up the next, and discards it', async () => {
  const { openApp, received } = await seekerInAChat();
  const app = openApp();
  await app.write('a'.repeat(2001), 'short');
  app.connect();
  await app.settlesOn([{ refusal: 'text_too_long' }]);
  expect(await received()).toEqual(['short']);

  await app.outbox.remove(app.outbox.unsent()[0].clientId);
  expect(app.outbox.unsent()).toEqual([]);
});

it('sends a message that the rate limit refused when the user retries it', async () => {
  const { openApp, received } = await seekerInAChat();
  const app = openApp();
  const texts = Array.from(
    { length: LIMITS.messagesPerMinute + 1 },
    (_, index) => `line ${index}`,
  );
  await app.write(...texts);
  app.connect();
  await app.settlesOn([{ text: texts.at(-1), refusal: 'rate_limited' }]);

  vi.setSystemTime(Date.now() + 61_000);
  onTestFinished(() => void vi.useRealTimers());
  await app.outbox.retry(app.outbox.unsent()[0].clientId);
  await app.settlesOn([]);
  expect(await received()).toEqual(texts);
});

it('loses and doubles nothing when two browser tabs share the queue', async () => {
  const { openApp, received } = await seekerInAChat();
  const [left, right] = [openApp(), openApp()];
  await left.settlesOn([]);
  await left.write('one');
  await right.write('two');
  left.connect();
  right.connect();
  await Promise.all([left.settlesOn([]), right.settlesOn([])]);

  expect(await received()).toEqual(['one', 'two']);
});
