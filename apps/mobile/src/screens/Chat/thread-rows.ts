import type { Message } from '@item-sharing/shared/schemas';
import type { UnsentMessage } from '@item-sharing/shared/services';
import { isSameDay } from '@item-sharing/shared/hooks';

/** Messages that one person sends closer together than this share a time mark. */
const RUN_GAP_MS = 5 * 60 * 1000;

export type ThreadRow = { key: string } & (
  | { kind: 'unsent'; message: UnsentMessage }
  | { kind: 'sent'; message: Message; opensDay: boolean; endsRun: boolean }
);

function continuesRun(message: Message, next: Message | undefined): boolean {
  return (
    next?.senderId === message.senderId &&
    isSameDay(message.sentAt, next.sentAt) &&
    Date.parse(next.sentAt) - Date.parse(message.sentAt) < RUN_GAP_MS
  );
}

/** Newest first. A message whose acknowledgement is late is in both lists, and shows once. */
export function threadRows(
  sent: Message[],
  unsent: UnsentMessage[],
  viewerId: string,
): ThreadRow[] {
  const delivered = new Set(
    sent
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
    sent.map((message, index) => {
      const earlier = sent[index + 1];
      return {
        kind: 'sent',
        key: message.id,
        message,
        opensDay: !earlier || !isSameDay(earlier.sentAt, message.sentAt),
        endsRun: !continuesRun(message, sent[index - 1]),
      };
    }),
  );
}
