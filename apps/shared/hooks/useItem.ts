import {
  useQueryClient,
  type InfiniteData,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useMemo } from 'react';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import { hasPublicPoint, isGone } from '../rules';
import type {
  Conversation,
  Item,
  ItemSummary,
  ListedItem,
  Page,
} from '../schemas';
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

/** For a card's `onPressIn`: the detail is then on its way while the finger is down and its screen is drawn. */
export function useItemPrefetch(itemId: string): () => void {
  const session = useSession();
  const cache = useQueryClient();
  return () =>
    void cache.prefetchQuery({
      ...itemQuery(session, itemId),
      gcTime: UNOPENED_KEPT_MS,
    });
}

const LISTS: unknown[] = [
  QUERY_ROOT.feed,
  QUERY_ROOT.map,
  QUERY_ROOT.ownItems,
  QUERY_ROOT.collected,
  QUERY_ROOT.favourites,
  QUERY_ROOT.conversations,
];

/** What a list has already told of an item, to show while its detail loads. */
export function useListedItem(itemId: string): ItemSummary | undefined {
  const cache = useQueryClient();
  return useMemo(
    () =>
      cache
        .getQueriesData<Partial<
          InfiniteData<Page<ListedItem | Conversation>>
        > | null>({
          predicate: ({ queryKey }) => LISTS.includes(queryKey[0]),
        })
        .flatMap(([, list]) => list?.pages?.flatMap(page => page.data) ?? [])
        .map(row => ('item' in row ? row.item : row))
        .filter(item => item.id === itemId && !isGone(item))
        .find(hasPublicPoint),
    [cache, itemId],
  );
}
