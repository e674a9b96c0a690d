import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import {
  hashKey,
  QueryClient,
  type InfiniteData,
  type QueryFilters,
} from '@tanstack/react-query';
import type {
  PersistedClient,
  PersistQueryClientProviderProps,
} from '@tanstack/react-query-persist-client';
import { CHAT_LIST_KEY, QUERY_ROOT } from '../constants';
import type { ImpactRecord } from '../schemas';
import { failureCodeOf } from './call-failure';
import { summaryOfRecord } from './impact.service';
import {
  CACHE_KEY,
  type DeviceStore,
  type KeyValueStore,
} from './storage.service';

/** Raise it when a cached shape changes: the old cache is then dropped and fetched again. */
const CACHE_FORMAT = '1';
const DAY_MS = 24 * 60 * 60 * 1000;
const KEPT_ON_DEVICE = { queriesPerRoot: 10, pagesPerList: 3 };
/**
 * The map is off without a network, the system may change a permission while the app is closed,
 * reports hold other people's messages, and pickups are kept apart, for a shorter time.
 */
const NOT_KEPT: unknown[] = [
  QUERY_ROOT.map,
  QUERY_ROOT.pickups,
  QUERY_ROOT.pushAccess,
  QUERY_ROOT.reports,
];
/** They may give an address away. */
const PRIVATE_FIELDS = ['pickupInstructions', 'meetingPoint'];

export function createQueryCache(): QueryClient {
  const cache = new QueryClient({
    defaultOptions: {
      // "always": offline, a call fails and says so, where the default would wait in silence.
      queries: {
        networkMode: 'always',
        refetchOnReconnect: true,
        gcTime: DAY_MS,
        retry: (failures, error) =>
          failures < 1 && failureCodeOf(error) === 'server_error',
      },
      mutations: { networkMode: 'always' },
    },
  });
  cache.setQueryDefaults(CHAT_LIST_KEY, { gcTime: Infinity });
  return cache;
}

/** Fetches again, even during a first load, whose answer may be older than the news. */
export async function fetchAfresh(
  cache: QueryClient,
  filters?: QueryFilters,
): Promise<void> {
  await cache.cancelQueries(filters);
  await cache.invalidateQueries(filters);
}

function firstPagesOf(data: unknown): unknown {
  const { pages, pageParams } = (data ?? {}) as Partial<InfiniteData<unknown>>;
  if (!pages || !pageParams) return data;
  const { pagesPerList } = KEPT_ON_DEVICE;
  return {
    pages: pages.slice(0, pagesPerList),
    pageParams: pageParams.slice(0, pagesPerList),
  };
}

/** The list of chats and the most recent answers of each kind, without their private fields. */
export function serialiseCache(cache: PersistedClient): string {
  const keptByRoot = new Map<unknown, number>();
  const queries = [...cache.clientState.queries]
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
    .filter(({ queryKey: [root], queryHash }) => {
      if (queryHash === hashKey(CHAT_LIST_KEY)) return true;
      const kept = keptByRoot.get(root) ?? 0;
      keptByRoot.set(root, kept + 1);
      return kept < KEPT_ON_DEVICE.queriesPerRoot;
    })
    .map(query => ({
      ...query,
      state: {
        ...query.state,
        data: firstPagesOf(query.state.data),
        status: 'success',
        error: null,
        fetchFailureReason: null,
        isInvalidated: true,
      },
    }));
  return JSON.stringify(
    { ...cache, clientState: { mutations: [], queries } },
    (key, value: unknown) => (PRIVATE_FIELDS.includes(key) ? undefined : value),
  );
}

export async function dropCaches(device: DeviceStore): Promise<void> {
  const keys = await device.getAllKeys();
  await Promise.all(
    keys
      .filter(key => key.endsWith(`:${CACHE_KEY}`))
      .map(key => device.removeItem(key)),
  );
}

/** Brings what an earlier version stored into today's shapes. */
export function deserialiseCache(text: string): PersistedClient {
  const cache = JSON.parse(text) as PersistedClient;
  for (const { queryKey, state } of cache.clientState.queries) {
    if (queryKey[0] === QUERY_ROOT.impact && 'gifts' in (state.data as object))
      state.data = summaryOfRecord(state.data as ImpactRecord, new Date());
  }
  return cache;
}

export function cachePersistence(
  store: KeyValueStore,
): PersistQueryClientProviderProps['persistOptions'] {
  return {
    persister: createAsyncStoragePersister({
      storage: store,
      key: CACHE_KEY,
      serialize: serialiseCache,
      deserialize: deserialiseCache,
    }),
    buster: CACHE_FORMAT,
    maxAge: 30 * DAY_MS,
    // A failed refresh keeps its last data, which is what an offline start shows.
    dehydrateOptions: {
      shouldDehydrateQuery: ({ queryKey, state }) =>
        state.data !== undefined && !NOT_KEPT.includes(queryKey[0]),
    },
  };
}
