import { useState } from 'react';
import { useSaveAccount, useToasts } from '@item-sharing/shared/hooks';
import { useSession } from '@item-sharing/shared/contexts';
import { uploadPhoto, type PickedPhoto } from '@item-sharing/shared/services';
import { usePhotoPicker } from '../../hooks/usePhotoPicker';

interface AvatarChange {
  change: () => void;
  remove: () => void;
  isBusy: boolean;
}

/** Saves the picture as soon as it is picked. */
export function useAvatarChange(): AvatarChange {
  const session = useSession();
  const saveAccount = useSaveAccount();
  const pickPhotos = usePhotoPicker();
  const toasts = useToasts();
  const [isBusy, setIsBusy] = useState(false);

  const save = async (photo: PickedPhoto): Promise<void> => {
    setIsBusy(true);
    try {
      const { key } = await uploadPhoto(session, photo);
      await saveAccount.mutateAsync({ avatarKey: key });
    } catch (error) {
      toasts.failure(error, () => void save(photo));
    }
    setIsBusy(false);
  };
  const pick = async (): Promise<void> => {
    const [photo] = await pickPhotos('gallery', 1);
    if (photo) await save(photo);
  };
  const remove = (): void =>
    saveAccount.mutate(
      { avatarKey: null },
      { onError: error => toasts.failure(error, remove) },
    );

  return { change: () => void pick(), remove, isBusy };
}
