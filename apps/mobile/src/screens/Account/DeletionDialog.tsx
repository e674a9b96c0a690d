import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog, TextField, AppText } from '@item-sharing/shared/components';
import { useWording } from '@item-sharing/shared/hooks';
import { confirmsDeletion, DELETION_WORD } from '@item-sharing/shared/rules';
import { useAccountDeletion } from './useAccountDeletion';

export function DeletionDialog({
  onClose,
}: {
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const { mutate, isPending, error } = useAccountDeletion();
  const [typed, setTyped] = useState('');
  return (
    <Dialog
      title={t('privacy.deletion.title')}
      onClose={onClose}
      error={error ? failure(error) : undefined}
      action={{
        kind: 'danger',
        label: t('privacy.deletion.confirm'),
        disabled: !confirmsDeletion(typed),
        busy: isPending,
        onPress: () => mutate(),
      }}
    >
      <AppText>{t('privacy.deletion.detail')}</AppText>
      <TextField
        label={t('privacy.deletion.prompt', { word: DELETION_WORD })}
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
        value={typed}
        onChangeText={setTyped}
      />
    </Dialog>
  );
}
