import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useSession } from '@item-sharing/shared/contexts';
import { deleteAccount } from '@item-sharing/shared/services';

export function useAccountDeletion(): UseMutationResult<void, Error, void> {
  const session = useSession();
  return useMutation({
    mutationFn: () => deleteAccount(session),
    onSuccess: () => session.forgetAccount(),
  });
}
