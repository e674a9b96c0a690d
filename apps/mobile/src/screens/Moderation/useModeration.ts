import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import { useEffect } from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import {
  usePagedQuery,
  useRefreshItems,
  type PagedQuery,
} from '@item-sharing/shared/hooks';
import type { Page } from '@item-sharing/shared/schemas';
import { failureCodeOf, type Session } from '@item-sharing/shared/services';

export function useModerationList<Row extends { id: string }>(
  name: string,
  fetchPage: (session: Session, cursor?: string) => Promise<Page<Row>>,
): PagedQuery<Row> {
  const session = useSession();
  const cache = useQueryClient();
  const query = usePagedQuery(
    [QUERY_ROOT.reports, name],
    cursor => fetchPage(session, cursor),
    // Other people's messages leave the device with the screen.
    { gcTime: 0 },
  );
  const hasLostRole = failureCodeOf(query.error) === 'forbidden';
  useEffect(() => {
    if (hasLostRole)
      void cache.invalidateQueries({ queryKey: [QUERY_ROOT.account] });
  }, [cache, hasLostRole]);
  return query;
}

export function useModerationCall<Input>(
  call: (session: Session, input: Input) => Promise<void>,
): UseMutationResult<void, Error, Input> {
  const session = useSession();
  const refreshItems = useRefreshItems();
  return useMutation({
    mutationFn: input => call(session, input),
    // After a failure too: the answer may have been lost, or the role taken away.
    onSettled: () => void refreshItems(),
  });
}
