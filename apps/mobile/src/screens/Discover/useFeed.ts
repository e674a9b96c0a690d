import { useFocusEffect } from '@react-navigation/native';
import {
  useInfiniteQuery,
  useQueryClient,
  type InfiniteData,
} from '@tanstack/react-query';
import {
  use,
  useCallback,
  useEffect,
  useEffectEvent,
  useMemo,
  useRef,
  useState,
  type RefObject,
} from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { ScreenContext, useSession } from '@item-sharing/shared/contexts';
import {
  useLocationState,
  useOriginFact,
  useOriginReader,
} from '@item-sharing/shared/contexts/LocationContext';
import { useViewListener } from '@item-sharing/shared/hooks';
import {
  listFollows,
  nearestFirst,
  type Origin,
} from '@item-sharing/shared/rules';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import {
  fetchFeedPage,
  noteView,
  pagingOptions,
  rowsOf,
  type FeedFilters,
  type FeedLead,
  type FeedPage,
  type FeedPosition,
} from '@item-sharing/shared/services';
import type { ListSource } from '../../components/PagedList';
import type { Browsing } from './useBrowsing';

export interface Feed {
  query: ListSource<ItemSummary>;
  /** Where the list was made from. Undefined until there is one. */
  listedFrom: Origin | null | undefined;
  lead: FeedLead | null;
  /** Set by the list while it is scrolled, when nothing may reorder it unasked. */
  isReading: RefObject<boolean>;
  /** Makes the list and the map again, from where the viewer is now. */
  refresh: () => Promise<void>;
  /** Raised by `refresh`, which starts the list from its top. */
  refreshCount: number;
}

/** What the grid, the list and the map are given. */
export interface FeedViewProps {
  feed: Feed;
  browsing: Browsing;
  onOpenFilters: () => void;
}

const nextPosition = ({ origin, nextCursor }: FeedPage): FeedPosition | null =>
  nextCursor === null ? null : { origin, cursor: nextCursor };

/**
 * The cache key leaves the position out, and each page records its own. So a step makes
 * no request, and an offline start finds the last list wherever the phone has been since.
 */
export function useFeed(filters: FeedFilters, enabled: boolean): Feed {
  const session = useSession();
  const cache = useQueryClient();
  const readOrigin = useOriginReader();
  const isReading = useRef(false);
  const [askedFrom, setAskedFrom] = useState<Origin | null>(null);
  const [refreshCount, setRefreshCount] = useState(0);
  const queryKey = useMemo(() => [QUERY_ROOT.feed, filters], [filters]);

  const pagesFrom = useCallback(
    (origin: () => Origin | null) => ({
      queryKey,
      ...pagingOptions(
        (position: FeedPosition | undefined) =>
          fetchFeedPage(session, filters, position ?? { origin: origin() }),
        nextPosition,
      ),
      // Searches are not kept, or they would crowd the sections out of the offline cache.
      ...(filters.q !== '' && { gcTime: 0 }),
    }),
    [session, filters, queryKey],
  );

  const query = useInfiniteQuery({
    ...pagesFrom(() => {
      const shown =
        cache.getQueryData<InfiniteData<FeedPage>>(queryKey)?.pages[0];
      return isReading.current && shown ? shown.origin : readOrigin();
    }),
    enabled,
    meta: use(ScreenContext),
    staleTime: Infinity,
    refetchOnReconnect: 'always',
    refetchOnWindowFocus: 'always',
  });
  const onView = useViewListener(queryKey, query.dataUpdatedAt);

  const loadFirstPage = useCallback(async () => {
    if (!enabled) return;
    setAskedFrom(readOrigin());
    // The first page is wanted, wherever the list is scrolled to.
    noteView(cache, queryKey, []);
    await cache.prefetchInfiniteQuery({
      ...pagesFrom(readOrigin),
      pages: 1,
      staleTime: 0,
    });
  }, [cache, enabled, pagesFrom, queryKey, readOrigin]);
  const refresh = async (): Promise<void> => {
    setRefreshCount(count => count + 1);
    void cache.invalidateQueries({ queryKey: [QUERY_ROOT.map] });
    await cache.cancelQueries({ queryKey, exact: true });
    await loadFirstPage();
  };

  useEffect(() => {
    isReading.current = false;
  }, [filters]);
  useFocusEffect(
    useCallback(() => {
      if (!isReading.current) void loadFirstPage();
    }, [loadFirstPage]),
  );

  const { data: { pages } = {}, isRefetchError } = query;
  const listedFrom = pages?.[0]?.origin;
  useFollowing(listedFrom, isReading, refresh);

  const items = useMemo(() => {
    const rows = pages && rowsOf(pages);
    // With the server out of reach, the cached rows at least follow the order of their labels.
    const origin = isRefetchError && filters.sort === 'distance' && askedFrom;
    return rows && origin ? nearestFirst(rows, origin) : rows;
  }, [pages, isRefetchError, filters.sort, askedFrom]);

  return {
    query: { ...query, data: items, onView },
    listedFrom,
    lead: pages?.[0]?.lead ?? null,
    isReading,
    refresh,
    refreshCount,
  };
}

/** Makes the list again when the viewer's origin jumps. A walk leaves it alone. */
function useFollowing(
  listedFrom: Feed['listedFrom'],
  isReading: Feed['isReading'],
  refresh: Feed['refresh'],
): void {
  const place = useLocationState(state => state.place);
  const follows = useOriginFact(origin =>
    listedFrom === undefined ? 'never' : listFollows(listedFrom, origin),
  );
  const follow = useEffectEvent(refresh);
  useEffect(() => {
    if (
      follows === 'always' ||
      (follows === 'unlessReading' && !isReading.current)
    )
      void follow();
  }, [follows, listedFrom, place, isReading]);
}
