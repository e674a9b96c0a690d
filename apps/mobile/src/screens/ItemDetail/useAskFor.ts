import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import { CHAT_LIST_KEY, conversationKey } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useRefreshItems } from '@item-sharing/shared/hooks';
import type { Conversation } from '@item-sharing/shared/schemas';
import { askForItem } from '@item-sharing/shared/services';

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
      void cache.invalidateQueries({ queryKey: CHAT_LIST_KEY });
    },
    // A refusal means that the item has gone since it was fetched.
    onError: () => void refreshItems(),
  });
}
