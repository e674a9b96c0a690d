import { useEffect } from 'react';
import { useBlockedPeople } from '@item-sharing/shared/hooks/useBlockedPeople';

/** Reads on through the list until it finds the person. */
export function useHasBlocked(userId: string): boolean {
  const {
    data = [],
    hasNextPage,
    isFetching,
    isError,
    fetchNextPage,
  } = useBlockedPeople();
  const isFound = data.some(({ id }) => id === userId);
  const mustReadOn = !isFound && hasNextPage && !isFetching && !isError;
  useEffect(() => {
    if (mustReadOn) void fetchNextPage();
  }, [mustReadOn, data.length, fetchNextPage]);
  return isFound;
}
