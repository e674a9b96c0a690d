import {
  QueryClient,
  QueryClientContext,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { use, useState } from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import type { Community } from '@item-sharing/shared/schemas';
import { fetchCommunity } from '@item-sharing/shared/services';
import { SERVER_ADDRESS } from '../platform/server-address';

const FRESH_FOR_MS = 60 * 60 * 1000;

/** Whose server this is. Before sign-in there is no cache, so the answer lasts as long as its screen. */
export function useCommunity(): UseQueryResult<Community> {
  const sessionCache = use(QueryClientContext);
  const [cache] = useState(
    () =>
      sessionCache ??
      new QueryClient({
        defaultOptions: { queries: { gcTime: 0, retry: false } },
      }),
  );
  return useQuery(
    {
      queryKey: [QUERY_ROOT.community],
      queryFn: () => fetchCommunity(SERVER_ADDRESS),
      staleTime: FRESH_FOR_MS,
    },
    cache,
  );
}
