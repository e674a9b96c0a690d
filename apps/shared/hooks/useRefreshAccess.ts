import { useQueryClient } from '@tanstack/react-query';
import { useCallback } from 'react';
import { fetchAfresh, noteView } from '../services';

/** Fetches every open screen again, and forgets the others: they may hold what the user may no longer see. */
export function useRefreshAccess(): () => Promise<void> {
  const cache = useQueryClient();
  return useCallback(() => {
    cache.removeQueries({
      predicate: query => query.getObserversCount() === 0,
    });
    // Every page of each list, and not only those in view.
    for (const { queryKey } of cache.getQueryCache().getAll())
      noteView(cache, queryKey, []);
    return fetchAfresh(cache);
  }, [cache]);
}
