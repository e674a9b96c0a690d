import { PermissionsAndroid, Platform } from 'react-native';
import { shareJson, sharePicture } from '../src/platform/share';

interface NativeOptions {
  url?: string;
  urls?: string[];
  filename?: string;
  filenames?: string[];
  useInternalStorage?: boolean;
}

const mockSheets: object[] = [];

/** Follows ShareIntent.java and ShareFile.java on Android, and RNShare.mm on iOS. */
function mockSheetFor(options: NativeOptions) {
  const { url, urls, filename, filenames } = options;
  const [, type, base64] = /^data:([^;]+);base64,(.*)/.exec(urls?.[0] ?? url!)!;
  const text = Buffer.from(base64, 'base64').toString();
  if (Platform.OS === 'ios')
    return urls ? { name: filenames?.[0] ?? filename, text } : {};
  return {
    action: urls ? 'SEND_MULTIPLE' : 'SEND',
    name: urls ? filenames?.[0] : `${filename}.${type.split('/')[1]}`,
    isPrivate: options.useInternalStorage,
    text,
  };
}

// The library's own JavaScript runs, over a native side whose user closes the sheet.
jest.unmock('react-native-share');
jest.mock('react-native-share/lib/commonjs/codegenSpec/NativeRNShare', () => ({
  __esModule: true,
  default: {
    getConstants: () => ({}),
    isBase64File: async () => true,
    open: async (options: NativeOptions) => {
      mockSheets.push(mockSheetFor(options));
      return { success: false, message: 'CANCELED' };
    },
  },
}));

it('sends one file under its own name, and takes a closed sheet for no failure', async () => {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);
  // The app holds no permission to write to shared storage.
  jest.spyOn(PermissionsAndroid, 'check').mockResolvedValue(false);
  await sharePicture(btoa('pixels'), 'my-year-2026.png');
  await shareJson('{"title":"Boîte à œufs"}', 'my.data.json');
  const onAndroid = Platform.OS === 'android' && {
    action: 'SEND',
    isPrivate: true,
  };
  expect(mockSheets).toEqual([
    { ...onAndroid, name: 'my-year-2026.png', text: 'pixels' },
    { ...onAndroid, name: 'my.data.json', text: '{"title":"Boîte à œufs"}' },
  ]);
});
