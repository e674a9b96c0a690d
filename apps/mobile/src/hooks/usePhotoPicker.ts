import { Alert, Linking } from 'react-native';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useToasts } from '@item-sharing/shared/hooks';
import type { PickedPhoto } from '@item-sharing/shared/services';
import type { PhotoSource } from '../platform/photo-compression';
import { pickPhotos } from '../platform/photos';

type PhotoPicker = (
  source: PhotoSource,
  most: number,
) => Promise<PickedPhoto[]>;

/** Resolves to the photos that can be used, and tells the user about any that cannot. */
export function usePhotoPicker(): PhotoPicker {
  const { t } = useTranslation();
  const toasts = useToasts();

  // The system's own alert, which shows above any dialog. Only phones refuse access.
  const acceptsOtherSource = (refused: PhotoSource): Promise<boolean> =>
    new Promise(resolve =>
      Alert.alert(
        t(`posting.${refused}.deniedTitle`),
        t(`posting.${refused}.denied`),
        [
          {
            text: t('common.cancel'),
            style: 'cancel',
            onPress: () => resolve(false),
          },
          {
            text: t('common.openSettings'),
            onPress: () => {
              resolve(false);
              void Linking.openSettings();
            },
          },
          {
            text: t(`posting.${otherThan(refused)}.action`),
            onPress: () => resolve(true),
          },
        ],
      ),
    );

  const pick: PhotoPicker = async (source, most) => {
    const { photos, problem } = await pickPhotos(source, most);
    if (problem === 'denied' && (await acceptsOtherSource(source)))
      return pick(otherThan(source), most);
    if (problem === 'unavailable')
      toasts.problem(t(`posting.${source}.unavailable`));
    if (problem === 'unreadable')
      toasts.problem(t('failures.photo_unreadable'));
    if (problem === 'heic') toasts.problem(t('posting.heic'));
    if (problem === 'too_many')
      toasts.problem(t('posting.tooManyPhotos', { count: most }));
    return photos;
  };
  return pick;
}

function otherThan(source: PhotoSource): PhotoSource {
  return source === 'camera' ? 'gallery' : 'camera';
}
