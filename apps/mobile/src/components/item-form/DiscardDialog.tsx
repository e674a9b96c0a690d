import type { ReactElement } from 'react';
import { Dialog, AppText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';

interface Props {
  of: 'Draft' | 'Changes';
  onKeep: () => void;
  onDiscard: () => void;
}

export function DiscardDialog({ of, onKeep, onDiscard }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Dialog
      title={t(`posting.discard${of}Title`)}
      closeLabel={t('posting.keepEditing')}
      onClose={onKeep}
      action={{
        kind: 'danger',
        label: t('posting.discard'),
        onPress: onDiscard,
      }}
    >
      <AppText>{t(`posting.discard${of}Detail`)}</AppText>
    </Dialog>
  );
}
