import { CHAT_LIST_KEY, QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Conversation } from '../schemas';
import { fetchConversations } from '../services';
import { usePagedQuery, type PagedQuery } from './usePagedQuery';

/** All of the user's conversations, or those about one item. */
export function useConversations(itemId?: string): PagedQuery<Conversation> {
  const session = useSession();
  return usePagedQuery(
    itemId ? [QUERY_ROOT.conversations, 'list', itemId] : CHAT_LIST_KEY,
    cursor => fetchConversations(session, itemId, cursor),
  );
}
