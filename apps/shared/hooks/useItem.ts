import {
  useQueryClient,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Item } from '../schemas';
import { fetchItem, type Session } from '../services';
import { useScreenQuery } from './useScreenQuery';

/** A touch may turn into a scroll, and an item that was never opened must not stay in the offline cache. */
const UNOPENED_KEPT_MS = 2_000;

const itemQuery = (
  session: Session,
  itemId: string,
): UseQueryOptions<Item | null> => ({
  queryKey: [QUERY_ROOT.item, itemId],
  queryFn: () => fetchItem(session, itemId),
});

/** `data` is null once the item is gone. */
export function useItem(itemId: string): UseQueryResult<Item | null> {
  return useScreenQuery(itemQuery(useSession(), itemId));
}

/** For a card's `onTouchDown`: the detail is then on its way while the finger is down and its screen is drawn. */
export function useItemPrefetch(itemId: string): () => void {
  const session = useSession();
  const cache = useQueryClient();
  return () =>
    void cache.prefetchQuery({
      ...itemQuery(session, itemId),
      gcTime: UNOPENED_KEPT_MS,
    });
}
