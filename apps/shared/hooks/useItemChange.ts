import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Item } from '../schemas';
import { reserveItem, type Session } from '../services';
import { useRefreshItems } from './useRefreshItems';

export type ItemChange<Input = void> = UseMutationResult<Item, Error, Input>;

/** Runs a call that answers with the changed item, and brings every screen up to date. */
export function useItemChange<Input = void>(
  call: (session: Session, input: Input) => Promise<Item>,
  {
    mutationKey,
    onDone,
  }: { mutationKey?: string[]; onDone?: (item: Item) => void } = {},
): ItemChange<Input> {
  const session = useSession();
  const cache = useQueryClient();
  const refreshItems = useRefreshItems();
  return useMutation({
    mutationKey,
    mutationFn: input => call(session, input),
    onSuccess: item => {
      cache.setQueryData([QUERY_ROOT.item, item.id], item);
      onDone?.(item);
    },
    // After a failure too: a conflict or a lost answer means that the screen is behind.
    onSettled: () => void refreshItems(),
  });
}

/** Takes the recipient's id. */
export function useReserve(itemId: string): ItemChange<string> {
  return useItemChange((session, userId) =>
    reserveItem(session, itemId, userId),
  );
}
