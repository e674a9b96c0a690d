import {
  useMutation,
  useQueryClient,
  type InfiniteData,
  type QueryKey,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { CHAT_LIST_KEY, QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Conversation, Message, Page } from '../schemas';
import {
  askForItem,
  fetchConversation,
  fetchConversations,
  fetchMessages,
  threadKey,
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

/** Starts from its row in the list, so that a chat opens at once, and offline too. */
export function useConversation(
  id: string,
): UseQueryResult<Conversation | null> {
  const session = useSession();
  const cache = useQueryClient();
  return useScreenQuery({
    queryKey: conversationKey(id),
    queryFn: () => fetchConversation(session, id),
    initialData: () =>
      cache
        .getQueryData<InfiniteData<Page<Conversation>>>(listKey())
        ?.pages.flatMap(page => page.data)
        .find(conversation => conversation.id === id),
  });
}

/** Newest first. */
export function useMessages(conversationId: string): PagedQuery<Message> {
  const session = useSession();
  return usePagedQuery(threadKey(conversationId), cursor =>
    fetchMessages(session, conversationId, cursor),
  );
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
