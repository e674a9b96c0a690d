import { skipToken, useQuery } from '@tanstack/react-query';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useUnsentConfirmation } from '@item-sharing/shared/contexts/ChatContext';
import type { ListedItem } from '@item-sharing/shared/schemas';
import type { UnsentConfirmation } from '@item-sharing/shared/services';

/** Null when the item is no gift to the user, or is gone. */
type GiftAnswer = 'awaited' | 'confirmed' | UnsentConfirmation | null;

export function useGiftAnswer({
  id,
  confirmedByViewer,
}: ListedItem): GiftAnswer {
  const unsent = useUnsentConfirmation(id);
  const { data: wasDelivered } = useQuery<true>({
    queryKey: [QUERY_ROOT.confirmed, id],
    queryFn: skipToken,
  });
  // One that was refused shows even once its item is gone, so that it can be discarded.
  if (confirmedByViewer === undefined) return unsent ?? null;
  if (confirmedByViewer || wasDelivered) return 'confirmed';
  return unsent ?? 'awaited';
}
