import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Account, AccountChanges } from '../schemas';
import { saveAccount } from '../services';

/** For any call that answers with the changed account. */
export function useAccountChange<Input>(
  call: (input: Input) => Promise<Account>,
): UseMutationResult<Account, Error, Input> {
  const cache = useQueryClient();
  const queryKey = [QUERY_ROOT.account];
  return useMutation({
    // One scope runs saves in turn, so an earlier answer never overwrites a later one.
    scope: { id: QUERY_ROOT.account },
    mutationFn: call,
    onSuccess: async account => {
      await cache.cancelQueries({ queryKey });
      cache.setQueryData(queryKey, account);
    },
  });
}

export function useSaveAccount(): UseMutationResult<
  Account,
  Error,
  AccountChanges
> {
  const session = useSession();
  return useAccountChange(changes => saveAccount(session, changes));
}
