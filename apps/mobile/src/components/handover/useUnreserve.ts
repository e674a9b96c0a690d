import { useItemChange, type ItemChange } from '@item-sharing/shared/hooks';
import { unreserveItem } from '@item-sharing/shared/services';

export function useUnreserve(itemId: string): ItemChange {
  return useItemChange(session => unreserveItem(session, itemId));
}
