import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useSession } from '@item-sharing/shared/contexts';
import { deleteAccount } from '@item-sharing/shared/services';
import { useFarewell } from '@item-sharing/shared/hooks';

export function useAccountDeletion(): UseMutationResult<void, Error, void> {
  const session = useSession();
  const farewell = useFarewell();
  return useMutation({
    mutationFn: () => deleteAccount(session),
    onSuccess: farewell,
  });
}
