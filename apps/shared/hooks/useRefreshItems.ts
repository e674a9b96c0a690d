import { useQueryClient } from '@tanstack/react-query';
import { useCallback } from 'react';
import { QUERY_ROOT } from '../constants';
import { fetchAfresh } from '../services';

const UNTOUCHED_BY_ITEMS: unknown[] = [QUERY_ROOT.messages, QUERY_ROOT.places];

/** Fetches again all that an item's change can show in: lists, details, chats, counts and impact. */
export function useRefreshItems(): () => Promise<void> {
  const cache = useQueryClient();
  return useCallback(
    () =>
      fetchAfresh(cache, {
        predicate: ({ queryKey }) => !UNTOUCHED_BY_ITEMS.includes(queryKey[0]),
      }),
    [cache],
  );
}
