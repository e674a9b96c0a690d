import { serveFromMemory } from './support/on-stand-ins';
import {
  readDir,
  unlink,
  type ReadDirResItemT,
} from '@dr.pogodin/react-native-fs';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';
import { TOM } from './stand-ins/fixed-data';
import { launch, openTab, press, signIn } from './support/driving';

it('removes cached photos and exports from the phone, even if one file is locked', async () => {
  await serveFromMemory();
  jest
    .mocked(readDir)
    .mockImplementation(async folder =>
      ['photo.jpg', 'export.json'].map(
        name => ({ path: `${folder}/${name}` }) as ReadDirResItemT,
      ),
    );
  jest.mocked(unlink).mockRejectedValueOnce(new Error('locked'));
  launch();
  await signIn(TOM.email);
  await openTab(/^Profile$/);
  await press('Settings');
  expect(unlink).not.toHaveBeenCalled();

  await press('Sign out');
  await screen.findByText('Sign out?');
  await press('Sign out');

  await screen.findByLabelText('Email');
  expect(jest.mocked(unlink).mock.calls.flat()).toEqual([
    '/caches/photo.jpg',
    '/caches/export.json',
    '/tmp/photo.jpg',
    '/tmp/export.json',
  ]);
  await waitFor(async () =>
    expect((await AsyncStorage.getAllKeys()).sort()).toEqual([
      'appearance',
      'push-token',
    ]),
  );
});
