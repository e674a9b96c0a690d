import { skipToken, useQuery, useQueryClient } from '@tanstack/react-query';
import {
  createContext,
  useEffect,
  useMemo,
  useState,
  useSyncExternalStore,
  type ReactElement,
  type ReactNode,
} from 'react';
import { QUERY_ROOT } from '../constants';
import { useConversations, useServerEvent } from '../hooks';
import {
  confirmGift,
  fetchAfresh,
  addToThread,
  keepConnected,
  Outbox,
  sendMessage,
  type OutboxEntry,
  type UnsentConfirmation,
  type UnsentMessage,
} from '../services';
import { useRequired } from './required-context';
import { useLiveSocket, useSession } from './SessionContext';

const CHATS = { queryKey: [QUERY_ROOT.conversations] };
const UNREAD_KEY = [QUERY_ROOT.unread];

const OutboxContext = createContext<Outbox | null>(null);

/** Holds the list of chats in the cache, so that one can be written to offline before its tab was ever opened. */
function ChatListKeeper(): null {
  useConversations();
  return null;
}

/** Keeps the chats up to date and the outbox running, whichever screen is open. */
export function ChatProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const session = useSession();
  const socket = useLiveSocket();
  const cache = useQueryClient();
  const [outbox] = useState(
    () =>
      new Outbox(session.store, socket, async entry => {
        if ('text' in entry)
          return addToThread(cache, await sendMessage(socket, entry));
        await confirmGift(session, entry);
        // Until the lists are fetched again, they would ask once more.
        cache.setQueryData([QUERY_ROOT.confirmed, entry.itemId], true);
      }),
  );
  const [hasConnected, setHasConnected] = useState(false);

  useEffect(() => outbox.start(), [outbox]);

  useServerEvent('message', message => {
    addToThread(cache, message);
    void fetchAfresh(cache, CHATS);
  });
  useServerEvent('unread', ({ total, unread }) => {
    cache.setQueryData(UNREAD_KEY, total);
    setHasConnected(true);
    // A count that rises comes with its message or its item's change, which has already asked for the list.
    if (unread === 0) void fetchAfresh(cache, CHATS);
  });
  // Connects last, so that no screen misses the first events.
  useEffect(() => keepConnected(socket, session), [socket, session]);

  return (
    <OutboxContext value={outbox}>
      {children}
      {/* Not before the socket is up, so as not to compete with the first screen. */}
      {hasConnected && <ChatListKeeper />}
    </OutboxContext>
  );
}

export const useOutbox = (): Outbox => useRequired(OutboxContext);

function useOutboxEntries(): readonly OutboxEntry[] {
  const outbox = useOutbox();
  return useSyncExternalStore(outbox.subscribe, outbox.unsent);
}

/** One chat's, oldest first. */
export function useUnsentMessages(conversationId: string): UnsentMessage[] {
  const entries = useOutboxEntries();
  return useMemo(
    () =>
      entries
        .filter(entry => 'text' in entry)
        .filter(entry => entry.conversationId === conversationId),
    [entries, conversationId],
  );
}

export function useUnsentConfirmation(
  itemId: string,
): UnsentConfirmation | undefined {
  return useOutboxEntries()
    .filter(entry => 'itemId' in entry)
    .find(entry => entry.itemId === itemId);
}

/** The messages and confirmations that signing out would lose. */
export const usePendingCount = (): number => useOutboxEntries().length;

/** Only the socket tells it. It lives in the cache, so that it survives a restart offline. */
export function useUnreadTotal(): number {
  return (
    useQuery<number>({ queryKey: UNREAD_KEY, queryFn: skipToken }).data ?? 0
  );
}
