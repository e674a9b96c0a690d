import { NOTIFICATIONS, phone, resetPhone } from './stand-ins/phone-system';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';
import { pickPhotos } from '../src/platform/photos';
import { allowPush, pushAccess } from '../src/platform/push';

jest.unmock('@bam.tech/react-native-image-resizer');
jest.unmock('react-native-image-picker');
jest.unmock('react-native-permissions');

const IS_IOS = Platform.OS === 'ios';
const pictures = (...names: string[]) => names.map(name => ({ name }));

beforeEach(async () => {
  resetPhone();
  await AsyncStorage.clear();
});

describe('the gallery', () => {
  it('gives JPEGs of 1600 px at most, with no tags, and enlarges none', async () => {
    phone.choice = [
      { name: 'tall.heic', width: 3024, height: 4032 },
      { name: 'small.png', width: 640, height: 480 },
    ];
    const { photos, problem } = await pickPhotos('gallery', 6);

    expect(problem).toBeUndefined();
    expect(photos.map(({ uri }) => [uri, phone.written.get(uri)])).toEqual([
      [
        'file:///caches/tall.heic.JPEG',
        { width: 1200, height: 1600, hasTags: false },
      ],
      [
        'file:///caches/small.png.JPEG',
        { width: 640, height: 480, hasTags: false },
      ],
    ]);
    expect(phone.prompts).toEqual([]);
  });

  it('keeps to the limit where the system’s picker has none', async () => {
    phone.hasPhotoPicker = false;
    phone.choice = pictures('a', 'b', 'c');
    const { photos, problem } = await pickPhotos('gallery', 2);

    expect(photos).toHaveLength(2);
    expect(problem).toBe(IS_IOS ? undefined : 'too_many');
  });

  it('keeps the good photos beside a corrupt one', async () => {
    phone.choice = [{ name: 'bad', kind: 'corrupt' }, { name: 'good' }];
    expect(await pickPhotos('gallery', 6)).toEqual({
      photos: [{ uri: 'file:///caches/good.JPEG' }],
      problem: 'unreadable',
    });
  });

  it('reports a choice that the picker gave up on, and nothing after a cancel', async () => {
    expect(await pickPhotos('gallery', 6)).toEqual({ photos: [] });

    phone.choice = [{ name: 'good' }, { name: 'pdf', kind: 'notAPicture' }];
    expect(await pickPhotos('gallery', 6)).toEqual({
      photos: [],
      problem: 'unavailable',
    });
  });
});

describe('the camera', () => {
  beforeEach(() => void (phone.choice = pictures('shot.jpg')));

  it('asks only on iOS, and only once', async () => {
    await pickPhotos('camera', 1);
    expect((await pickPhotos('camera', 1)).photos).toHaveLength(1);
    expect(phone.prompts).toHaveLength(IS_IOS ? 1 : 0);
  });

  it('never opens on a black viewfinder', async () => {
    phone.allowsPrompts = false;
    const { problem } = await pickPhotos('camera', 1);

    expect(problem).toBe(IS_IOS ? 'denied' : undefined);
    expect(phone.opened).toEqual(IS_IOS ? [] : ['camera']);
  });

  it('says when there is none', async () => {
    phone.hasCamera = false;
    expect((await pickPhotos('camera', 1)).problem).toBe('unavailable');
  });
});

it('prompts for notifications once by itself, then on request, and at last leads to the settings', async () => {
  phone.allowsPrompts = false;
  await pushAccess();
  expect((await pushAccess()).isAllowed).toBe(false);
  expect(phone.prompts).toHaveLength(1);

  await allowPush();
  expect(phone.prompts).toHaveLength(IS_IOS ? 1 : 2);
  expect(phone.opened).toEqual(['notifications']);

  phone.granted.add(NOTIFICATIONS);
  expect((await pushAccess()).isAllowed).toBe(true);
});
