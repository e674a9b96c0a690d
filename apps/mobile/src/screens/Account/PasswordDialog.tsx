import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Dialog } from '@item-sharing/shared/components';
import { useSession } from '@item-sharing/shared/contexts';
import { useToasts, useWording } from '@item-sharing/shared/hooks';
import {
  CallFailure,
  changePassword,
  isWorthRetrying,
} from '@item-sharing/shared/services';
import { PasswordField } from '../../components/account/PasswordField';

export function PasswordDialog({
  onClose,
}: {
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const session = useSession();
  const toasts = useToasts();
  const [password, setPassword] = useState('');
  const [newPassword, setNewPassword] = useState('');
  const [isRepeat, setIsRepeat] = useState(false);
  const { mutate, isPending, error } = useMutation({
    mutationFn: () =>
      changePassword(session, { password, newPassword }, isRepeat),
    onSuccess: () => {
      onClose();
      toasts.success(t('account.changePassword.done'));
    },
    onError: fault => {
      if (isWorthRetrying(fault)) setIsRepeat(true);
    },
  });
  const submit = (): void => {
    if (!isPending) mutate();
  };
  const errorAt = (field?: string): string | undefined =>
    error instanceof CallFailure && error.field === field
      ? failure(error)
      : undefined;

  return (
    <Dialog
      title={t('account.changePassword.title')}
      holdsTyping
      onClose={onClose}
      error={errorAt(undefined)}
      action={{
        label: t('account.changePassword.confirm'),
        busy: isPending,
        onPress: submit,
      }}
    >
      <AppText>{t('account.changePassword.body')}</AppText>
      <PasswordField
        label={t('account.changePassword.current')}
        error={errorAt('password')}
        value={password}
        onChangeText={setPassword}
      />
      <PasswordField
        isNew
        label={t('account.recover.newPassword')}
        error={errorAt('newPassword')}
        value={newPassword}
        onChangeText={setNewPassword}
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
    </Dialog>
  );
}
