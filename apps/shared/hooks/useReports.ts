import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useSession } from '../contexts';
import type { NewReport } from '../schemas';
import { fileReport } from '../services/safety.service';
import { useRefreshItems } from './useRefreshItems';

export function useFileReport(): UseMutationResult<void, Error, NewReport> {
  const session = useSession();
  const refreshItems = useRefreshItems();
  return useMutation({
    mutationFn: report => fileReport(session, report),
    // It may be the report that hides the item.
    onSuccess: () => void refreshItems(),
  });
}
