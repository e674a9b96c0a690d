import { useState, type ReactElement } from 'react';
import { TextField, AppText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { confirmsDeletion, DELETION_WORD } from '@item-sharing/shared/rules';
import { CallDialog } from '../../components/CallDialog';
import { useAccountDeletion } from './useAccountDeletion';

export function DeletionDialog({
  onClose,
}: {
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const call = useAccountDeletion();
  const [typed, setTyped] = useState('');
  return (
    <CallDialog
      title={t('privacy.deletion.title')}
      onClose={onClose}
      call={call}
      action={{
        kind: 'danger',
        label: t('privacy.deletion.confirm'),
        disabled: !confirmsDeletion(typed),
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
    </CallDialog>
  );
}
