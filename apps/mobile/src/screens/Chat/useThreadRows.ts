import { useMemo } from 'react';
import { useAccount } from '@item-sharing/shared/contexts';
import { useUnsentMessages } from '@item-sharing/shared/contexts/ChatContext';
import type { PagedQuery } from '@item-sharing/shared/hooks';
import type { Conversation, Message } from '@item-sharing/shared/schemas';
import { threadRows, type ThreadRow } from './thread-rows';
import { useChatEvents } from './useChatEvents';

/** A chat's row may know of something newer than its thread, which was fetched earlier or never. */
function withLatest<Row extends { id: string }>(
  rows: Row[] = [],
  latest: Row | null,
): Row[] {
  return latest && !rows.some(({ id }) => id === latest.id)
    ? [latest, ...rows]
    : rows;
}

/** A chat's messages, events and unsent messages as one list, and the queries that hold older ones. */
export function useThreadRows(
  { id, lastMessage, lastEvent }: Conversation,
  messages: PagedQuery<Message>,
): { rows: ThreadRow[]; older: PagedQuery<unknown>[] } {
  const account = useAccount();
  const unsent = useUnsentMessages(id);
  const events = useChatEvents(id, Boolean(lastEvent));
  const rows = useMemo(
    () =>
      threadRows(
        {
          rows: withLatest(messages.data, lastMessage),
          hasOlder: messages.hasNextPage,
        },
        lastEvent
          ? {
              rows: withLatest(events.data, lastEvent),
              hasOlder: events.hasNextPage,
            }
          : { rows: [], hasOlder: false },
        unsent,
        account.id,
      ),
    [
      messages.data,
      messages.hasNextPage,
      events.data,
      events.hasNextPage,
      lastMessage,
      lastEvent,
      unsent,
      account.id,
    ],
  );
  const queries = lastEvent ? [messages, events] : [messages];
  return { rows, older: queries.filter(query => query.hasNextPage) };
}
