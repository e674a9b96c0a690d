import { useFocusEffect, useNavigation } from '@react-navigation/native';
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
} from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { ScreenContext, useSession } from '@item-sharing/shared/contexts';
import {
  useLocationState,
  useOriginFact,
  useOriginPoint,
  useOriginReader,
} from '@item-sharing/shared/contexts/LocationContext';
import { useDebounced, useViewListener } from '@item-sharing/shared/hooks';
import { originChange, type Origin } from '@item-sharing/shared/rules';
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
import { useArrangement } from './useArrangement';
import type { Browsing } from './useBrowsing';

/** In a car every fix is a step, so a list is left alone for this long. */
const STEP_REST_MS = 2_000;

export interface Feed {
  query: ListSource<ItemSummary>;
  /** Where the list was made from. Undefined until there is one. */
  listedFrom: Origin | null | undefined;
  lead: FeedLead | null;
  /** While it is, nothing may reorder the list unasked. */
  isScrolled: boolean;
  setScrolled: (isScrolled: boolean) => void;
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
 * The cache key leaves the position out, and each page records its own. So an offline
 * start finds the last list wherever the phone has been since.
 */
export function useFeed(filters: FeedFilters, enabled: boolean): Feed {
  const session = useSession();
  const cache = useQueryClient();
  const readOrigin = useOriginReader();
  const [isScrolled, setIsScrolled] = useState(false);
  // For what must see the latest value without running again when it changes.
  const isReading = useRef(false);
  const setScrolled = useCallback((isNow: boolean) => {
    if (isReading.current !== isNow) setIsScrolled(isNow);
    isReading.current = isNow;
  }, []);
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

  const options = pagesFrom(() => {
    const shown =
      cache.getQueryData<InfiniteData<FeedPage>>(queryKey)?.pages[0];
    return isReading.current && shown ? shown.origin : readOrigin();
  });
  // A new list's call leaves before the screen is drawn. `usePrefetchInfiniteQuery` does this, but cannot be disabled.
  if (enabled && !cache.getQueryState(queryKey))
    void cache.prefetchInfiniteQuery(options);

  const isTyping = useDebounced(filters.q) !== filters.q;
  const query = useInfiniteQuery({
    ...options,
    enabled,
    // Until the typing rests, the last cards stay rather than flash away at each key.
    placeholderData: last =>
      isTyping && last?.pages[0]?.data.length ? last : undefined,
    meta: use(ScreenContext),
    staleTime: Infinity,
    refetchOnReconnect: 'always',
    refetchOnWindowFocus: 'always',
  });
  const onView = useViewListener(queryKey, query.dataUpdatedAt);

  const loadFirstPage = useCallback(async () => {
    if (!enabled) return;
    // The first page is wanted, wherever the list is scrolled to.
    noteView(cache, queryKey, []);
    await cache.prefetchInfiniteQuery({
      ...pagesFrom(readOrigin),
      pages: 1,
      staleTime: 0,
    });
  }, [cache, enabled, pagesFrom, queryKey, readOrigin]);
  const refresh = async (): Promise<void> => {
    setScrolled(false);
    setRefreshCount(count => count + 1);
    void cache.invalidateQueries({ queryKey: [QUERY_ROOT.map] });
    await cache.cancelQueries({ queryKey, exact: true });
    await loadFirstPage();
  };

  useEffect(() => setScrolled(false), [filters, setScrolled]);
  useFocusEffect(
    useCallback(() => {
      if (!isReading.current) void loadFirstPage();
    }, [loadFirstPage]),
  );

  const { data: { pages } = {}, isError, dataUpdatedAt } = query;
  const listedFrom = pages?.[0]?.origin;
  useFollowing({
    listedFrom,
    dataUpdatedAt,
    isScrolled,
    refresh,
    loadFirstPage,
  });

  const rows = useMemo(() => pages && rowsOf(pages), [pages]);
  const items = useArrangement(rows, {
    filters,
    isScrolled,
    listedFrom,
    hasFailed: isError,
  });

  return {
    query: { ...query, data: items, onView },
    listedFrom,
    lead: pages?.[0]?.lead ?? null,
    isScrolled,
    setScrolled,
    refresh,
    refreshCount,
  };
}

interface Following extends Pick<
  Feed,
  'listedFrom' | 'isScrolled' | 'refresh'
> {
  dataUpdatedAt: number;
  loadFirstPage: () => Promise<void>;
}

/** An unscrolled list follows the origin wherever it goes. A scrolled one follows only a choice of place or a journey. */
function useFollowing(feed: Following): void {
  const { listedFrom, dataUpdatedAt, isScrolled } = feed;
  const navigation = useNavigation();
  const point = useOriginPoint();
  const choice = useLocationState(state => state.choice);
  const change = useOriginFact(origin =>
    listedFrom === undefined ? 'none' : originChange(listedFrom, origin),
  );
  const refresh = useEffectEvent(feed.refresh);
  // A list behind another screen is made again when it returns.
  const catchUp = useEffectEvent(() => {
    if (navigation.isFocused()) void feed.loadFirstPage();
  });

  useEffect(() => {
    if (change === 'elsewhere') void refresh();
  }, [change, listedFrom, choice]);
  useEffect(() => {
    if (isScrolled || change === 'none' || change === 'elsewhere') return;
    const age = Math.max(0, Date.now() - dataUpdatedAt);
    const timer = setTimeout(
      catchUp,
      change === 'step' ? STEP_REST_MS - age : 0,
    );
    return () => clearTimeout(timer);
  }, [change, dataUpdatedAt, point, isScrolled]);
}
