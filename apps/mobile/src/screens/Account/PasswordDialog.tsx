import { useState, type ReactElement } from 'react';
import { AppText, Dialog } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { PasswordField } from '../../components/account/PasswordField';
import { usePasswordChange } from './usePasswordChange';

export function PasswordDialog({
  onClose,
}: {
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const [password, setPassword] = useState('');
  const [newPassword, setNewPassword] = useState('');
  const { send, isBusy, errorAt } = usePasswordChange(onClose);
  const submit = (): void => send({ password, newPassword });

  return (
    <Dialog
      title={t('account.changePassword.title')}
      ignoresOutsideTap
      onClose={onClose}
      error={errorAt()}
      action={{
        label: t('account.changePassword.confirm'),
        busy: isBusy,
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
