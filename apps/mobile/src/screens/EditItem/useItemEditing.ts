import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  areSameFields,
  changeItem,
  uploadFields,
  withPhotoKey,
  type ItemFields,
} from '@item-sharing/shared/services';
import { useSubmission, type Submission } from '@item-sharing/shared/hooks';

interface ItemEditing {
  fields: ItemFields;
  edit: (change: (fields: ItemFields) => Partial<ItemFields>) => void;
  submission: Submission;
  hasChanges: boolean;
  isSaved: boolean;
}

export function useItemEditing(itemId: string, saved: ItemFields): ItemEditing {
  const { t } = useTranslation();
  // Until the user changes something, the form follows the server's copy.
  const [edited, setEdited] = useState<ItemFields | null>(null);
  const [isSaved, setIsSaved] = useState(false);
  const fields = edited ?? saved;

  const edit: ItemEditing['edit'] = change =>
    setEdited(current => ({
      ...(current ?? saved),
      ...change(current ?? saved),
    }));

  const submission = useSubmission({
    label: t('common.save'),
    send: async (session, filled, onProgress) => {
      const onUploaded = (photoId: string, key: string): void =>
        edit(current => withPhotoKey(current, photoId, key));
      return changeItem(
        session,
        itemId,
        await uploadFields(session, filled, { onProgress, onUploaded }),
      );
    },
    onDone: () => setIsSaved(true),
  });

  return {
    fields,
    edit: change => submission.ifIdle(() => edit(change)),
    submission,
    hasChanges: !isSaved && !areSameFields(fields, saved),
    isSaved,
  };
}
