import ImageResizer from '@bam.tech/react-native-image-resizer';
import AsyncStorage from '@react-native-async-storage/async-storage';
import {
  act,
  fireEvent,
  render,
  renderHook,
  screen,
  waitFor,
} from '@testing-library/react-native';
import { Alert, Linking, Platform } from 'react-native';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { request, RESULTS } from 'react-native-permissions';
import { ToastProvider } from '@item-sharing/shared/components';
import { AppearanceProvider } from '@item-sharing/shared/contexts';
import { LIMITS } from '@item-sharing/shared/rules';
import { usePhotoPicker } from '../src/hooks/usePhotoPicker';
import { PhotoViewer } from '../src/components/photos/PhotoViewer';
import { pickPhotos } from '../src/platform/photos';

const resize = jest.mocked(ImageResizer.createResizedImage);
const resized = (uri: string, size = 300_000) => ({
  uri,
  size,
  path: '',
  name: '',
  width: 1600,
  height: 1200,
});
const galleryGives = (...uris: string[]) =>
  jest
    .mocked(launchImageLibrary)
    .mockResolvedValue({ assets: uris.map(uri => ({ uri })) });

const wrapper = ({ children }) => (
  <AppearanceProvider
    initial={{ language: 'en', theme: 'light' }}
    device={AsyncStorage}
  >
    <ToastProvider>{children}</ToastProvider>
  </AppearanceProvider>
);

beforeEach(() => {
  jest.clearAllMocks();
  jest.mocked(request).mockResolvedValue(RESULTS.GRANTED);
  resize.mockImplementation(async uri => resized(`${uri}.jpg`));
});

it('lowers the quality until the photo is small enough', async () => {
  galleryGives('file:///noisy');
  resize.mockImplementation(async (_uri, _width, _height, _format, quality) =>
    resized(`at ${quality}`, LIMITS.photoBytes + quality - 60),
  );
  expect(await pickPhotos('gallery', 1)).toEqual({
    photos: [{ uri: 'at 60' }],
  });
});

describe.each([
  {
    source: 'camera',
    title: 'No access to the camera',
    other: 'Choose photos',
  },
  {
    source: 'gallery',
    title: 'No access to your photos',
    other: 'Take a photo',
  },
])('when the $source is refused', ({ source, title, other }) => {
  async function pickAndAnswer(choice: string) {
    galleryGives('file:///a');
    jest
      .mocked(launchCamera)
      .mockResolvedValue({ assets: [{ uri: 'file:///a' }] });
    if (source === 'camera' && Platform.OS === 'ios')
      jest.mocked(request).mockResolvedValue(RESULTS.BLOCKED);
    else
      jest
        .mocked(source === 'camera' ? launchCamera : launchImageLibrary)
        .mockResolvedValue({ errorCode: 'permission' });
    const alert = jest.spyOn(Alert, 'alert');
    const picking = renderHook(usePhotoPicker, { wrapper }).result.current(
      source,
      6,
    );

    await waitFor(() => expect(alert).toHaveBeenCalled());
    const [shownTitle, advice, buttons] = alert.mock.calls[0];
    expect(shownTitle).toBe(title);
    expect(advice).toMatch(/^Allow .* in the settings/);
    act(() => buttons!.find(({ text }) => text === choice)!.onPress!());
    return picking;
  }

  it('leads to the settings', async () => {
    expect(await pickAndAnswer('Open settings')).toEqual([]);
    expect(Linking.openSettings).toHaveBeenCalled();
  });

  it('still offers the other source', async () => {
    expect(await pickAndAnswer(other)).toEqual([{ uri: 'file:///a.jpg' }]);
  });
});

it('opens the viewer on the tapped photo, with a labelled way out', async () => {
  const onClose = jest.fn();
  render(
    <PhotoViewer
      uris={['file:///a', 'file:///b']}
      firstIndex={1}
      onClose={onClose}
    />,
    { wrapper },
  );
  // The library measures each photo after it mounts.
  await act(async () => {});
  expect(screen.getByText('2 / 2')).toBeOnTheScreen();
  fireEvent.press(screen.getByRole('button', { name: 'Close' }));
  expect(onClose).toHaveBeenCalled();
});
