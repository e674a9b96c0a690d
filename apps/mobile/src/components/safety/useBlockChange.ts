import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useSession } from '@item-sharing/shared/contexts';
import { useRefreshAccess } from '@item-sharing/shared/hooks/useRefreshAccess';
import {
  blockUser,
  unblockUser,
} from '@item-sharing/shared/services/safety.service';

const BLOCK_CHANGES = { block: blockUser, unblock: unblockUser };

export type BlockChange = keyof typeof BLOCK_CHANGES;

/** Takes the other user's id. */
export function useBlockChange(
  change: BlockChange,
): UseMutationResult<void, Error, string> {
  const session = useSession();
  const refreshAccess = useRefreshAccess();
  return useMutation({
    mutationFn: userId => BLOCK_CHANGES[change](session, userId),
    onSuccess: () => void refreshAccess(),
  });
}
