import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useSession } from '@item-sharing/shared/contexts';
import { useRefreshItems } from '@item-sharing/shared/hooks';
import type { NewReport } from '@item-sharing/shared/schemas';
import { fileReport } from '@item-sharing/shared/services/safety.service';

export function useFileReport(): UseMutationResult<void, Error, NewReport> {
  const session = useSession();
  const refreshItems = useRefreshItems();
  return useMutation({
    mutationFn: report => fileReport(session, report),
    // It may be the report that hides the item.
    onSuccess: () => void refreshItems(),
  });
}
