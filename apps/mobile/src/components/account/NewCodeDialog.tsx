import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Dialog } from '@item-sharing/shared/components';
import { useSession } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import {
  isWorthRetrying,
  replaceRecoveryCode,
} from '@item-sharing/shared/services';
import { PasswordField } from './PasswordField';

interface Props {
  onCode: (code: string) => void;
  onClose: () => void;
}

export function NewCodeDialog({ onCode, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const session = useSession();
  const [password, setPassword] = useState('');
  const { mutate, isPending, error } = useMutation({
    mutationFn: () => replaceRecoveryCode(session, password),
    onSuccess: code => onCode(code),
  });
  const submit = (): void => {
    if (!isPending) mutate();
  };
  const isUnanswered = error !== null && isWorthRetrying(error);

  return (
    <Dialog
      title={t('account.newCode.title')}
      holdsTyping
      onClose={onClose}
      error={
        isUnanswered
          ? `${failure(error)} ${t('account.newCode.unanswered')}`
          : undefined
      }
      action={{
        label: t('account.newCode.confirm'),
        busy: isPending,
        onPress: submit,
      }}
    >
      <AppText>{t('account.newCode.body')}</AppText>
      <PasswordField
        label={t('account.password')}
        error={error && !isUnanswered ? failure(error) : undefined}
        value={password}
        onChangeText={setPassword}
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
    </Dialog>
  );
}
