import {
  useQuery,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { use } from 'react';
import { ScreenContext } from '../contexts';

/** `useQuery` for what a screen shows: it is fetched again whenever that screen comes back into view. */
export function useScreenQuery<Data>(
  options: UseQueryOptions<Data>,
): UseQueryResult<Data> {
  return useQuery({ ...options, meta: use(ScreenContext) });
}
