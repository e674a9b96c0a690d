import { fromByteArray } from 'base64-js';
import { Platform } from 'react-native';
import Share from 'react-native-share';

/** Closing the sheet is no failure. */
async function shareFile(
  type: string,
  base64: string,
  fileName: string,
): Promise<void> {
  await Share.open({
    // With `urls`, Android would send a list of files, which fewer apps accept.
    url: `data:${type};base64,${base64}`,
    // Android adds the type's extension, and iOS takes the name as it is.
    filename:
      Platform.OS === 'android' ? fileName.replace(/\.\w+$/, '') : fileName,
    type,
    useInternalStorage: true,
    failOnCancel: false,
  });
}

/** Opens the share sheet on a PNG, given in base64. */
export function sharePicture(base64: string, fileName: string): Promise<void> {
  return shareFile('image/png', base64, fileName);
}

/** Opens the share sheet on a UTF-8 file. */
export function shareJson(json: string, fileName: string): Promise<void> {
  return shareFile(
    'application/json',
    fromByteArray(new TextEncoder().encode(json)),
    fileName,
  );
}
