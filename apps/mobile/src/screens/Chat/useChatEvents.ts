import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { usePagedQuery, type PagedQuery } from '@item-sharing/shared/hooks';
import type { ChatEvent } from '@item-sharing/shared/schemas';
import { fetchChatEvents } from '@item-sharing/shared/services';

/** Newest first. */
export function useChatEvents(
  conversationId: string,
  enabled: boolean,
): PagedQuery<ChatEvent> {
  const session = useSession();
  return usePagedQuery(
    [QUERY_ROOT.chatEvents, conversationId],
    cursor => fetchChatEvents(session, conversationId, cursor),
    { enabled },
  );
}
