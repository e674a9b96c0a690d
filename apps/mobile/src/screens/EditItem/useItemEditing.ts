import { useState } from 'react';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import {
  areSameFields,
  changeItem,
  TEXT_FIELDS,
  uploadFields,
  UploadQueue,
  withPhotoKey,
  type ItemFields,
} from '@item-sharing/shared/services';
import type { ItemChanges } from '@item-sharing/shared/schemas';
import { useSubmission, type Submission } from '@item-sharing/shared/hooks';

interface ItemEditing {
  fields: ItemFields;
  edit: (change: (fields: ItemFields) => Partial<ItemFields>) => void;
  submission: Submission;
  hasChanges: boolean;
  isSaved: boolean;
}

/** Leaves out what the user did not touch, which another device may have changed. */
function onlyEdited(
  body: ItemChanges,
  edits: Partial<ItemFields>,
): ItemChanges {
  const names = [...TEXT_FIELDS, 'category'] as const;
  return {
    ...Object.fromEntries(
      names.filter(name => name in edits).map(name => [name, body[name]]),
    ),
    ...(edits.photos && { photoKeys: body.photoKeys }),
  };
}

export function useItemEditing(itemId: string, saved: ItemFields): ItemEditing {
  const { t } = useTranslation();
  const session = useSession();
  // Each field follows the server's copy until the user changes it.
  const [edits, setEdits] = useState<Partial<ItemFields>>({});
  const [isSaved, setIsSaved] = useState(false);
  const fields = { ...saved, ...edits };

  const edit: ItemEditing['edit'] = change =>
    setEdits(current => ({ ...current, ...change({ ...saved, ...current }) }));

  const [uploads] = useState(
    () =>
      new UploadQueue(session, (photoId, key) =>
        edit(({ photos }) => ({ photos: withPhotoKey(photos, photoId, key) })),
      ),
  );

  const submission = useSubmission({
    label: t('common.save'),
    send: async (filled, onProgress) => {
      const body = await uploadFields(uploads, filled, onProgress);
      return changeItem(session, itemId, onlyEdited(body, edits));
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
