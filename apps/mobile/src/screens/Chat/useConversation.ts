import {
  useQueryClient,
  type InfiniteData,
  type QueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useLayoutEffect } from 'react';
import { CHAT_LIST_KEY, conversationKey } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useScreenQuery } from '@item-sharing/shared/hooks';
import type { Conversation } from '@item-sharing/shared/schemas';
import {
  fetchConversation,
  type HeldPage,
} from '@item-sharing/shared/services';

/** Copies a chat's row from the list, unless the chat itself was fetched more recently. */
function startFromRow(cache: QueryClient, id: string): void {
  const list =
    cache.getQueryState<InfiniteData<HeldPage<Conversation>>>(CHAT_LIST_KEY);
  const page = list?.data?.pages.find(({ data }) =>
    data.some(row => row.id === id),
  );
  if (!list || !page) return;
  const updatedAt = page.isOutdated ? 1 : list.dataUpdatedAt;
  const queryKey = conversationKey(id);
  if (updatedAt > (cache.getQueryState(queryKey)?.dataUpdatedAt ?? 0))
    cache.setQueryData(
      queryKey,
      page.data.find(row => row.id === id),
      { updatedAt },
    );
}

/** Starts from its row in the list, so that a chat opens at once, and offline too. */
export function useConversation(
  id: string,
): UseQueryResult<Conversation | null> {
  const session = useSession();
  const cache = useQueryClient();
  useLayoutEffect(() => startFromRow(cache, id), [cache, id]);
  return useScreenQuery({
    queryKey: conversationKey(id),
    queryFn: () => fetchConversation(session, id),
  });
}
