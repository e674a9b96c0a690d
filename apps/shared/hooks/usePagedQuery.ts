import {
  useInfiniteQuery,
  useQueryClient,
  type InfiniteData,
  type QueryKey,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { use, useCallback, useEffect, useLayoutEffect, useRef } from 'react';
import { ScreenContext } from '../contexts';
import type { Page } from '../schemas';
import { catchUp, noteView, pagingOptions, rowsOf } from '../services';

/** For a list's `onViewableItemsChanged`. Its keys must be the rows' ids. */
export type ViewListener = (view: { viewableItems: { key: string }[] }) => void;

/** A list whose `data` is the rows of every page loaded so far. */
export type PagedQuery<Row> = UseInfiniteQueryResult<Row[]> & {
  onView: ViewListener;
};

function joinPages<Row extends { id: string }>({
  pages,
}: InfiniteData<Page<Row>>): Row[] {
  return rowsOf(pages);
}

export function usePagedQuery<Row extends { id: string }>(
  queryKey: QueryKey,
  fetchPage: (cursor: string | undefined) => Promise<Page<Row>>,
  options: { enabled?: boolean; staleTime?: number; gcTime?: number } = {},
): PagedQuery<Row> {
  const query = useInfiniteQuery({
    queryKey,
    ...pagingOptions(fetchPage, page => page.nextCursor),
    select: joinPages<Row>,
    meta: use(ScreenContext),
    ...options,
  });
  return { ...query, onView: useViewListener(queryKey, query.dataUpdatedAt) };
}

/** Keeps the pages in view fresh. The listener never changes, as FlatList demands. */
export function useViewListener(
  queryKey: QueryKey,
  dataUpdatedAt: number,
): ViewListener {
  const cache = useQueryClient();
  const key = useRef(queryKey);
  useLayoutEffect(() => {
    key.current = queryKey;
  });
  // The list may have been scrolled while it was being fetched.
  useEffect(() => void catchUp(cache, key.current), [cache, dataUpdatedAt]);
  return useCallback(
    ({ viewableItems }) => {
      if (viewableItems.length === 0) return;
      const rowIds = viewableItems.map(row => row.key);
      noteView(cache, key.current, rowIds);
      void catchUp(cache, key.current);
    },
    [cache],
  );
}
