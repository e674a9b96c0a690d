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
import type {
  HiddenItem,
  Page,
  QueuedReport,
  SuspendedPerson,
  Verdict,
} from '@item-sharing/shared/schemas';
import { failureCodeOf, type Session } from '@item-sharing/shared/services';
import {
  decideReport,
  fetchHiddenItems,
  fetchOpenReports,
  fetchSuspendedUsers,
  unhideItem,
  unsuspendUser,
} from '@item-sharing/shared/services/moderation.service';

const UNDO_CALLS = { unhide: unhideItem, unsuspend: unsuspendUser };
export type Undo = keyof typeof UNDO_CALLS;

export function useOpenReports(): PagedQuery<QueuedReport> {
  return useModerationList('open', fetchOpenReports);
}

export function useHiddenItems(): PagedQuery<HiddenItem> {
  return useModerationList('hidden', fetchHiddenItems);
}

export function useSuspendedUsers(): PagedQuery<SuspendedPerson> {
  return useModerationList('suspended', fetchSuspendedUsers);
}

export function useVerdict(
  reportId: string,
): UseMutationResult<void, Error, Verdict> {
  return useModerationCall((session, verdict) =>
    decideReport(session, reportId, verdict),
  );
}

/** Takes the item's or the user's id. */
export function useUndo(undo: Undo): UseMutationResult<void, Error, string> {
  return useModerationCall(UNDO_CALLS[undo]);
}

function useModerationList<Row extends { id: string }>(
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

function useModerationCall<Input>(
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
