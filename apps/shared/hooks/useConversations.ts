import {
  useMutation,
  useQueryClient,
  type InfiniteData,
  type QueryClient,
  type QueryKey,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useLayoutEffect } from 'react';
import { CHAT_LIST_KEY, QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Conversation } from '../schemas';
import {
  askForItem,
  fetchConversation,
  fetchConversations,
  type HeldPage,
} from '../services';
import { usePagedQuery, type PagedQuery } from './usePagedQuery';
import { useRefreshItems } from './useRefreshItems';
import { useScreenQuery } from './useScreenQuery';

const listKey = (itemId?: string): QueryKey =>
  itemId ? [QUERY_ROOT.conversations, 'list', itemId] : CHAT_LIST_KEY;
const conversationKey = (id: string): QueryKey => [
  QUERY_ROOT.conversations,
  'one',
  id,
];

/** All of the user's conversations, or those about one item. */
export function useConversations(itemId?: string): PagedQuery<Conversation> {
  const session = useSession();
  return usePagedQuery(listKey(itemId), cursor =>
    fetchConversations(session, itemId, cursor),
  );
}

/** Copies a chat's row from the list, unless the chat itself was fetched more recently. */
function startFromRow(cache: QueryClient, id: string): void {
  const list =
    cache.getQueryState<InfiniteData<HeldPage<Conversation>>>(listKey());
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

export function useAskFor(
  itemId: string,
): UseMutationResult<Conversation, Error, void> {
  const session = useSession();
  const cache = useQueryClient();
  const refreshItems = useRefreshItems();
  return useMutation({
    mutationFn: () => askForItem(session, itemId),
    onSuccess: conversation => {
      cache.setQueryData(conversationKey(conversation.id), conversation);
      void cache.invalidateQueries({ queryKey: listKey() });
    },
    // A refusal means that the item has gone since it was fetched.
    onError: () => void refreshItems(),
  });
}
