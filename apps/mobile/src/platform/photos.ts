import ImageResizer from '@bam.tech/react-native-image-resizer';
import { Platform } from 'react-native';
import {
  launchCamera,
  launchImageLibrary,
  type ImagePickerResponse,
} from 'react-native-image-picker';
import { PERMISSIONS, request, RESULTS } from 'react-native-permissions';
import { LIMITS } from '@item-sharing/shared/rules';
import {
  compressAll,
  type Encoding,
  type PhotoSource,
  type PickResult,
} from './photo-compression';

async function openCamera(): Promise<ImagePickerResponse> {
  // Without access, the picker shows a black viewfinder on iOS and reports nothing. Android needs none.
  if (Platform.OS === 'ios') {
    const access = await request(PERMISSIONS.IOS.CAMERA);
    if (access === RESULTS.UNAVAILABLE)
      return { errorCode: 'camera_unavailable' };
    if (access !== RESULTS.GRANTED) return { errorCode: 'permission' };
  }
  return launchCamera({ mediaType: 'photo' });
}

/** The picker may return a PNG, a HEIC or GPS tags. The resizer writes an upright JPEG with no metadata. */
function encode(uri: string | undefined, quality: number): Promise<Encoding> {
  const side = LIMITS.photoLongSidePx;
  return ImageResizer.createResizedImage(
    uri ?? '',
    side,
    side,
    'JPEG',
    quality,
    0,
    null,
    false,
    {
      mode: 'contain',
      onlyScaleDown: true,
    },
  );
}

export async function pickPhotos(
  source: PhotoSource,
  most: number,
): Promise<PickResult> {
  const { errorCode, assets = [] } = await (source === 'camera'
    ? openCamera()
    : launchImageLibrary({ mediaType: 'photo', selectionLimit: most }));
  if (errorCode)
    return {
      photos: [],
      problem: errorCode === 'permission' ? 'denied' : 'unavailable',
    };
  return compressAll(
    assets.map(({ uri }) => uri),
    most,
    encode,
  );
}
