import { useQueryClient, type InfiniteData } from '@tanstack/react-query';
import { useMemo } from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { hasPublicPoint, isGone } from '@item-sharing/shared/rules';
import type {
  Conversation,
  ItemSummary,
  ListedItem,
  Page,
} from '@item-sharing/shared/schemas';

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
