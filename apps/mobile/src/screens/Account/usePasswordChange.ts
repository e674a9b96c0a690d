import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { useToasts, useWording } from '@item-sharing/shared/hooks';
import type { PasswordChange } from '@item-sharing/shared/schemas';
import {
  CallFailure,
  changePassword,
  isWorthRetrying,
} from '@item-sharing/shared/services';

interface PasswordChanger {
  send: (change: PasswordChange) => void;
  isBusy: boolean;
  /** Why the last try failed, if this field is at fault. With no field, if none is. */
  errorAt: (field?: keyof PasswordChange) => string | undefined;
}

export function usePasswordChange(onDone: () => void): PasswordChanger {
  const { t } = useTranslation();
  const { failure } = useWording();
  const session = useSession();
  const toasts = useToasts();
  const [isRepeat, setIsRepeat] = useState(false);
  const { mutate, isPending, error } = useMutation({
    mutationFn: (change: PasswordChange) =>
      changePassword(session, change, isRepeat),
    onSuccess: () => {
      onDone();
      toasts.success(t('account.changePassword.done'));
    },
    onError: fault => {
      if (isWorthRetrying(fault)) setIsRepeat(true);
    },
  });
  return {
    send: change => {
      if (!isPending) mutate(change);
    },
    isBusy: isPending,
    errorAt: field =>
      error instanceof CallFailure && error.field === field
        ? failure(error)
        : undefined,
  };
}
