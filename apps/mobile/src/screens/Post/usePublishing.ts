import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { v4 as uuid } from 'uuid';
import {
  useSubmission,
  useToasts,
  type Submission,
} from '@item-sharing/shared/hooks';
import {
  CallFailure,
  publishDraft,
  withPhotoKey,
  type Draft,
} from '@item-sharing/shared/services';
import type { DraftState } from './useDraft';

export function usePublishing(
  { draft, update, clear }: DraftState,
  spot: Draft['spot'],
): Submission {
  const { t } = useTranslation();
  const toasts = useToasts();
  const navigation = useNavigation();

  return useSubmission({
    label: t('posting.publish'),
    send: async (session, fields, onProgress) => {
      if (!spot) throw new CallFailure('location_required');
      const clientId = draft.clientId ?? uuid();
      // The spot is pinned now, so that a retry from the street does not move the item there.
      await update(() => ({ clientId, spot }));
      return publishDraft(
        session,
        { ...fields, clientId, lat: spot.lat, lng: spot.lng },
        {
          onProgress,
          onUploaded: (photoId, key) =>
            void update(current => withPhotoKey(current, photoId, key)),
          renewClientId: async () => {
            const renewed = uuid();
            await update(() => ({ clientId: renewed }));
            return renewed;
          },
        },
      );
    },
    onDone: item => {
      clear();
      toasts.success(t('posting.published'));
      navigation.navigate('ItemDetail', { itemId: item.id });
    },
  });
}
