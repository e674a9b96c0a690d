import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { v4 as uuid } from 'uuid';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import {
  useScreenQuery,
  useSubmission,
  useToasts,
  type Submission,
} from '@item-sharing/shared/hooks';
import type { Item } from '@item-sharing/shared/schemas';
import {
  compareWithPosted,
  fetchPosted,
  publishDraft,
  type UploadQueue,
} from '@item-sharing/shared/services';
import type { DraftState } from './useDraft';

/** A published item that resembles the draft, and the user's possible answers. */
export interface SimilarItem {
  title: string;
  onSame: () => void;
  onAnother: () => void;
  onClose: () => void;
}

interface Publishing {
  submission: Submission;
  similar: SimilarItem | null;
}

/** Publishes the draft once. It never edits or withdraws what an earlier try posted. */
export function usePublishing(
  { draft, read, update, save, startNext }: DraftState,
  uploads: UploadQueue,
): Publishing {
  const { t } = useTranslation();
  const session = useSession();
  const toasts = useToasts();
  const navigation = useNavigation();
  const [similar, setSimilar] = useState<Item | null>(null);
  const earlier = useRef<Item>(null);

  const finish = (item: Item): void => {
    const { spot, availability, pickupInstructions } = read();
    startNext({ spot, availability, pickupInstructions });
    toasts.success(
      t('posting.published'),
      earlier.current
        ? t('posting.earlierPublished', { title: earlier.current.title })
        : undefined,
    );
    if (navigation.isFocused())
      navigation.navigate('ItemDetail', { itemId: item.id, justPosted: true });
  };
  const renewClientId = (): Promise<void> =>
    update(() => ({ clientId: uuid() }));

  const submission = useSubmission({
    label: t('posting.publish'),
    send: async (_fields, onProgress) => {
      const publish = async (): Promise<Item> => {
        // The `clientId` must be on the device before the server hears it.
        await save();
        return publishDraft(session, uploads, read(), onProgress);
      };
      const item = await publish();
      if (compareWithPosted(read(), item) !== 'unrelated') return item;
      earlier.current = item;
      await renewClientId();
      return publish();
    },
    onDone: item =>
      compareWithPosted(read(), item) === 'same'
        ? finish(item)
        : setSimilar(item),
  });

  // Finds the item behind a lost answer as soon as the server can be reached, before more is typed.
  const isIdle = submission.progress === null;
  const { data: posted } = useScreenQuery({
    queryKey: [QUERY_ROOT.ownItems, 'posted', draft.clientId],
    queryFn: () => fetchPosted(session, draft.clientId),
    enabled: isIdle && draft.photos.some(photo => photo.key),
    gcTime: 0,
  });
  const finishIfSame = useEffectEvent((item: Item) => {
    if (compareWithPosted(read(), item) === 'same') finish(item);
  });
  useEffect(() => {
    if (posted && isIdle) finishIfSame(posted);
  }, [posted, isIdle]);

  return {
    submission,
    similar: similar && {
      title: similar.title,
      onSame: () => finish(similar),
      onAnother: () => {
        const { category } = draft;
        setSimilar(null);
        void renewClientId();
        if (category) submission.run({ ...draft, category });
      },
      onClose: () => setSimilar(null),
    },
  };
}
