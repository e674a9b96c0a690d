import type { ReactElement } from 'react';
import { ActionButton, AppText, Dialog } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import type { SimilarItem } from './usePublishing';

/** Asks whether a draft that changed after a lost answer is a correction or the next item. */
export function AlreadyPublishedDialog({
  title,
  onSame,
  onAnother,
  onClose,
}: SimilarItem): ReactElement {
  const { t } = useTranslation();
  return (
    <Dialog
      title={t('posting.alreadyTitle', { title })}
      closeLabel={t('common.cancel')}
      onClose={onClose}
    >
      <AppText>{t('posting.alreadyDetail')}</AppText>
      <ActionButton label={t('posting.sameItem')} onPress={onSame} />
      <ActionButton label={t('posting.anotherItem')} onPress={onAnother} />
    </Dialog>
  );
}
