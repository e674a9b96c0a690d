import { useAction, useSaveAccount } from '@item-sharing/shared/hooks';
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

  const save = useAction(async (photo: PickedPhoto | null) => {
    const avatarKey = photo && (await uploadPhoto(session, photo)).key;
    await saveAccount.mutateAsync({ avatarKey });
  });
  const pick = async (): Promise<void> => {
    const [photo] = await pickPhotos('gallery', 1);
    if (photo) save.run(photo);
  };

  return {
    change: () => void pick(),
    remove: () => save.run(null),
    isBusy: save.isBusy,
  };
}
