import type { ChatEvent, Message } from '@item-sharing/shared/schemas';
import type { UnsentMessage } from '@item-sharing/shared/services';
import { isSameDay } from '../../hooks/useChatTimes';

/** Messages that one person sends closer together than this share a time mark. */
const RUN_GAP_MS = 5 * 60 * 1000;

type Entry = { key: string; at: string } & (
  { kind: 'sent'; message: Message } | { kind: 'event'; event: ChatEvent }
);

export type ThreadRow =
  | { key: string; kind: 'unsent'; message: UnsentMessage }
  | (Entry & { opensDay: boolean; endsRun: boolean });

/** The newest part of a list. */
interface Loaded<Row> {
  rows: Row[];
  hasOlder: boolean;
}

/** Newest first, and only as far back as both lists are loaded, so that nothing is missing in between. */
function merged(messages: Loaded<Message>, events: Loaded<ChatEvent>): Entry[] {
  const limits = [
    messages.hasOlder && messages.rows.at(-1)?.sentAt,
    events.hasOlder && events.rows.at(-1)?.at,
  ];
  const entries: Entry[] = [
    ...messages.rows.map(message => ({
      kind: 'sent' as const,
      key: message.id,
      at: message.sentAt,
      message,
    })),
    ...events.rows.map(event => ({
      kind: 'event' as const,
      key: event.id,
      at: event.at,
      event,
    })),
  ];
  return entries
    .filter(({ at }) => limits.every(limit => !limit || at >= limit))
    .map((entry, index) => ({ entry, index, time: Date.parse(entry.at) }))
    .sort((a, b) => b.time - a.time || a.index - b.index)
    .map(({ entry }) => entry);
}

function continuesRun(entry: Entry, next: Entry | undefined): boolean {
  return (
    entry.kind === 'sent' &&
    next?.kind === 'sent' &&
    next.message.senderId === entry.message.senderId &&
    isSameDay(entry.at, next.at) &&
    Date.parse(next.at) - Date.parse(entry.at) < RUN_GAP_MS
  );
}

/** Newest first. A message whose acknowledgement is late is both sent and unsent, and shows once. */
export function threadRows(
  messages: Loaded<Message>,
  events: Loaded<ChatEvent>,
  unsent: UnsentMessage[],
  viewerId: string,
): ThreadRow[] {
  const delivered = new Set(
    messages.rows
      .filter(({ senderId }) => senderId === viewerId)
      .map(({ clientId }) => clientId),
  );
  const waiting = unsent
    .filter(({ clientId }) => !delivered.has(clientId))
    .map((message): ThreadRow => ({
      kind: 'unsent',
      key: message.clientId,
      message,
    }));

  return waiting.reverse().concat(
    merged(messages, events).map((entry, index, entries) => {
      const earlier = entries[index + 1];
      return {
        ...entry,
        opensDay: !earlier || !isSameDay(earlier.at, entry.at),
        endsRun: !continuesRun(entry, entries[index - 1]),
      };
    }),
  );
}
