import {
  hashKey,
  type InfiniteData,
  type Query,
  type QueryClient,
  type QueryKey,
} from '@tanstack/react-query';

/** Rows this far beyond the screen count as in view, so that they are fresh before they show. */
const MARGIN_ROWS = 10;

export interface HeldPage<Row extends { id: string } = { id: string }> {
  data: Row[];
  /** The last refresh skipped it, as it was out of view. */
  isOutdated?: boolean;
}

/** Null for the first page. */
export type PagePosition<Cursor> = { index: number; cursor: Cursor } | null;

/** The ids of the rows that each list shows. */
const views = new WeakMap<Query, Set<string>>();

const listAt = (cache: QueryClient, queryKey: QueryKey): Query | undefined =>
  cache.getQueryCache().get(hashKey(queryKey));

const pagesOf = (list?: Query): HeldPage[] =>
  (list?.state.data as InfiniteData<HeldPage> | undefined)?.pages ?? [];

const isOutdated = (page: HeldPage): boolean => page.isOutdated === true;

/** All of them, if the list has not said what it shows. */
function pagesInView(list?: Query): HeldPage[] {
  const pages = pagesOf(list);
  const view = list && views.get(list);
  const rows = pages.flatMap(page => page.data.map(({ id }) => ({ id, page })));
  const shown = rows.flatMap(({ id }, index) => (view?.has(id) ? [index] : []));
  if (shown.length === 0) return pages;
  const near = rows.slice(
    Math.max(0, Math.min(...shown) - MARGIN_ROWS),
    Math.max(...shown) + MARGIN_ROWS + 1,
  );
  return pages.filter(
    page => page.data.length === 0 || near.some(row => row.page === page),
  );
}

/**
 * Options for a paged query whose refresh fetches only the pages in view, where TanStack Query
 * would fetch them all in turn. The others keep the list's place, and wait for `catchUp`.
 */
export function pagingOptions<Page extends HeldPage, Cursor>(
  fetchPage: (cursor: Cursor | undefined) => Promise<Page>,
  cursorAfter: (page: Page) => Cursor | null,
): {
  queryFn: (context: {
    client: QueryClient;
    queryKey: QueryKey;
    pageParam: PagePosition<Cursor>;
  }) => Promise<Page>;
  initialPageParam: PagePosition<Cursor>;
  getNextPageParam: (last: Page, pages: Page[]) => PagePosition<Cursor>;
} {
  return {
    queryFn: async ({ client, queryKey, pageParam }) => {
      const list = listAt(client, queryKey);
      const held = pagesOf(list)[pageParam?.index ?? 0] as Page | undefined;
      return held && !pagesInView(list).includes(held)
        ? { ...held, isOutdated: true }
        : fetchPage(pageParam?.cursor);
    },
    initialPageParam: null,
    getNextPageParam: (last, pages) => {
      const cursor = cursorAfter(last);
      return cursor === null ? null : { index: pages.length, cursor };
    },
  };
}

/** A row that has moved from an outdated page to a fresh one shows once, as it is now. */
export function rowsOf<Row extends { id: string }>(
  pages: HeldPage<Row>[],
): Row[] {
  const freshIds = new Set(
    pages.flatMap(page =>
      page.isOutdated ? [] : page.data.map(({ id }) => id),
    ),
  );
  const rows = pages.flatMap(page =>
    page.isOutdated
      ? page.data.filter(({ id }) => !freshIds.has(id))
      : page.data,
  );
  return [...new Map(rows.map(row => [row.id, row])).values()];
}

/** With no ids, the list's next refresh fetches every page. */
export function noteView(
  cache: QueryClient,
  queryKey: QueryKey,
  rowIds: string[],
): void {
  const list = listAt(cache, queryKey);
  if (list) views.set(list, new Set(rowIds));
}

/** Refreshes a list once an outdated page has come into view. */
export async function catchUp(
  cache: QueryClient,
  queryKey: QueryKey,
): Promise<void> {
  const list = listAt(cache, queryKey);
  if (list?.state.status !== 'success' || list.state.fetchStatus !== 'idle')
    return;
  // This runs for each row scrolled past, so the quick test comes first.
  if (pagesOf(list).some(isOutdated) && pagesInView(list).some(isOutdated))
    await cache.refetchQueries({ queryKey, exact: true });
}
