import { useQueryClient } from '@tanstack/react-query';
import { useRef } from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useRefreshItems, useServerEvent } from '@item-sharing/shared/hooks';
import { fetchAfresh } from '@item-sharing/shared/services';

/** What an event may have changed between the app's first calls and its first connection. */
const CHANGED_BY_EVENTS: unknown[] = [
  QUERY_ROOT.messages,
  QUERY_ROOT.chatEvents,
  QUERY_ROOT.conversations,
  QUERY_ROOT.item,
  QUERY_ROOT.ownItems,
  QUERY_ROOT.account,
  QUERY_ROOT.reports,
];

/** Refreshes the mounted screens when an item or a report changes, and when the socket is back: events are not replayed. */
export function useLiveRefresh(): void {
  const cache = useQueryClient();
  const { accountId } = useSession();
  const refreshItems = useRefreshItems();
  const hasConnected = useRef(false);

  useServerEvent('itemState', () => void refreshItems());
  useServerEvent(
    'reportsChanged',
    () => void fetchAfresh(cache, { queryKey: [QUERY_ROOT.reports] }),
  );
  // It may be someone's first, which My items counts.
  useServerEvent('message', ({ senderId }) => {
    if (senderId !== accountId)
      void fetchAfresh(cache, { queryKey: [QUERY_ROOT.ownItems] });
  });
  useServerEvent('itemChanged', () => void refreshItems());
  useServerEvent('connect', () => {
    const isReconnection = hasConnected.current;
    hasConnected.current = true;
    void cache.invalidateQueries({
      predicate: ({ queryKey: [root], state }) =>
        isReconnection ||
        state.status === 'error' ||
        CHANGED_BY_EVENTS.includes(root),
    });
  });
}
