import { useState, type ReactElement } from 'react';
import { AppText, Dialog } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { PasswordField } from './PasswordField';
import { useNewCodeRequest } from './useNewCodeRequest';

interface Props {
  onCode: (code: string) => void;
  onClose: () => void;
}

export function NewCodeDialog({ onCode, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const [password, setPassword] = useState('');
  const { send, isBusy, refusal, failure } = useNewCodeRequest(onCode);
  const submit = (): void => send(password);

  return (
    <Dialog
      title={t('account.newCode.title')}
      ignoresOutsideTap
      onClose={onClose}
      error={failure}
      action={{
        label: t('account.newCode.confirm'),
        busy: isBusy,
        onPress: submit,
      }}
    >
      <AppText>{t('account.newCode.body')}</AppText>
      <PasswordField
        label={t('account.password')}
        error={refusal}
        value={password}
        onChangeText={setPassword}
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
    </Dialog>
  );
}
