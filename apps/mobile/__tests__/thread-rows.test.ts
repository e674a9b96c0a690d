import type { ChatEvent, Message } from '@item-sharing/shared/schemas';
import { messageParts } from '../src/screens/Chat/message-parts';
import { threadRows, type Loaded } from '../src/screens/Chat/thread-rows';

const sent = (id: string, senderId: string, localTime: string) => ({
  id,
  clientId: id,
  conversationId: 'chat',
  senderId,
  text: id,
  sentAt: new Date(localTime).toISOString(),
});
const unsent = (clientId: string) => ({
  clientId,
  conversationId: 'chat',
  text: clientId,
});
const event = (id: string, localTime: string) => ({
  id,
  kind: 'reserved' as const,
  at: new Date(localTime).toISOString(),
});
const all = <Row>(rows: Row[]) => ({ rows, hasOlder: false });

it('marks each local day once, and the end of each run of messages', () => {
  const newestFirst = [
    sent('after a pause', 'tom', '2027-01-06T00:30'),
    sent('reply', 'tom', '2027-01-06T00:02'),
    sent('past midnight', 'marie', '2027-01-06T00:01'),
    sent('second', 'marie', '2027-01-05T23:59'),
    sent('first', 'marie', '2027-01-05T23:58'),
  ];
  expect(threadRows(all(newestFirst), all([]), [], 'tom')).toMatchObject([
    { opensDay: false, endsRun: true },
    { opensDay: false, endsRun: true },
    { opensDay: true, endsRun: true },
    { opensDay: false, endsRun: true },
    { opensDay: true, endsRun: false },
  ]);
});

it('puts unsent messages last, and shows one that is already in the thread once', () => {
  const rows = threadRows(
    all([sent('a', 'tom', '2027-01-06T10:00')]),
    all([]),
    ['a', 'b', 'c'].map(unsent),
    'tom',
  );
  expect(rows.map(({ kind, key }) => `${kind} ${key}`)).toEqual([
    'unsent c',
    'unsent b',
    'sent a',
  ]);
});

it('puts events among the messages, as far back as both are loaded', () => {
  const messages = [
    sent('m3', 'tom', '2027-01-06T10:03'),
    sent('m2', 'tom', '2027-01-06T10:02'),
    sent('m1', 'tom', '2027-01-06T10:01'),
  ];
  const events = [
    event('e3', '2027-01-06T10:03'),
    event('e0', '2027-01-06T10:00'),
  ];
  const keysOf = (...lists: [Loaded<Message>, Loaded<ChatEvent>]) =>
    threadRows(...lists, [], 'tom')
      .map(({ key }) => key)
      .join(' ');

  expect(keysOf(all(messages), all(events))).toBe('m3 e3 m2 m1 e0');
  expect(keysOf({ rows: messages, hasOlder: true }, all(events))).toBe(
    'm3 e3 m2 m1',
  );
  expect(
    keysOf(all(messages), { rows: events.slice(0, 1), hasOlder: true }),
  ).toBe('m3 e3');
});

it.each([
  ['See https://example.org/a_(b)?c=d.', ['https://example.org/a_(b)?c=d']],
  [
    '(www.example.org) or\nHTTP://example.org',
    ['https://www.example.org', 'http://example.org'],
  ],
  ['ftp://www.example.org file:///etc mailto:a@www.example.org', []],
  ['javascript:alert(1)//www. merci.de rien 🙂', []],
])('links only web addresses in %j', (text, urls) => {
  const parts = messageParts(text);
  expect(parts.flatMap(({ url }) => url ?? [])).toEqual(urls);
  expect(parts.map(part => part.text).join('')).toBe(text);
});
