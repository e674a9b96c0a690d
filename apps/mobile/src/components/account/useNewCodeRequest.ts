import { useMutation } from '@tanstack/react-query';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import {
  isWorthRetrying,
  replaceRecoveryCode,
} from '@item-sharing/shared/services';

interface NewCodeRequest {
  send: (password: string) => void;
  isBusy: boolean;
  /** Why the server refused the password. */
  refusal?: string;
  /** Why no answer came. */
  failure?: string;
}

export function useNewCodeRequest(
  onCode: (code: string) => void,
): NewCodeRequest {
  const { t } = useTranslation();
  const wording = useWording();
  const session = useSession();
  const { mutate, isPending, error } = useMutation({
    mutationFn: (password: string) => replaceRecoveryCode(session, password),
    onSuccess: code => onCode(code),
  });
  const reason = error ? wording.failure(error) : undefined;
  return {
    send: password => {
      if (!isPending) mutate(password);
    },
    isBusy: isPending,
    ...(error && isWorthRetrying(error)
      ? { failure: `${reason} ${t('account.newCode.unanswered')}` }
      : { refusal: reason }),
  };
}
