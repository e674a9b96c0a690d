import {
  useQueryClient,
  type InfiniteData,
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
import { fetchItem } from '../services';
import { useScreenQuery } from './useScreenQuery';

/** `data` is null once the item is gone. */
export function useItem(itemId: string): UseQueryResult<Item | null> {
  const session = useSession();
  return useScreenQuery({
    queryKey: [QUERY_ROOT.item, itemId],
    queryFn: () => fetchItem(session, itemId),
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
