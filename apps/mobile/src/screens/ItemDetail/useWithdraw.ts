import { useItemChange, type ItemChange } from '@item-sharing/shared/hooks';
import { withdrawItem } from '@item-sharing/shared/services';

export function useWithdraw(itemId: string): ItemChange {
  return useItemChange(session => withdrawItem(session, itemId));
}
