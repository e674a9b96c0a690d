import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import type { ItemState } from '@item-sharing/shared/rules';
import type { ListedItem } from '@item-sharing/shared/schemas';
import {
  fetchCollectedItems,
  fetchOwnItems,
} from '@item-sharing/shared/services';
import {
  usePagedQuery,
  type PagedQuery,
} from '@item-sharing/shared/hooks/usePagedQuery';

export function useOwnItems(state?: ItemState): PagedQuery<ListedItem> {
  const session = useSession();
  return usePagedQuery([QUERY_ROOT.ownItems, state ?? 'all'], cursor =>
    fetchOwnItems(session, state, cursor),
  );
}

export function useCollectedItems(enabled: boolean): PagedQuery<ListedItem> {
  const session = useSession();
  return usePagedQuery(
    [QUERY_ROOT.collected],
    cursor => fetchCollectedItems(session, cursor),
    { enabled },
  );
}
