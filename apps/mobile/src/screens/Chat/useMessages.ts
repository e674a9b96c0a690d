import { useSession } from '@item-sharing/shared/contexts';
import { usePagedQuery, type PagedQuery } from '@item-sharing/shared/hooks';
import type { Message } from '@item-sharing/shared/schemas';
import { fetchMessages, threadKey } from '@item-sharing/shared/services';

/** Newest first. */
export function useMessages(conversationId: string): PagedQuery<Message> {
  const session = useSession();
  return usePagedQuery(threadKey(conversationId), cursor =>
    fetchMessages(session, conversationId, cursor),
  );
}
