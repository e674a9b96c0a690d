import { serveFromMemory } from './support/on-stand-ins';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { Picker } from '@react-native-picker/picker';
import {
  fireEvent,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { Platform } from 'react-native';
import Share from 'react-native-share';
import { TOM } from './stand-ins/fixed-data';
import { launch, openTab, press, shows, signIn } from './support/driving';

const EXPORTED = { items: [{ title: 'Boîte à œufs 🥚 سلمى' }] };
const report = jest.fn();

beforeEach(async () => {
  const server = await serveFromMemory();
  jest.mocked(fetch).mockImplementation(async (url: string, call) => {
    const route = `${call.method} ${new URL(url).pathname}`;
    if (route === 'GET /me/export') return Response.json({ data: EXPORTED });
    if (route === 'POST /reports') report(JSON.parse(call.body));
    else if (route !== 'DELETE /me') return server.fetch(url, call);
    return new Response(null, { status: 204 });
  });
  launch();
  await signIn(TOM.email);
  await shows('Oak chair');
});

it('reports an item, with a reason from the platform’s picker', async () => {
  await press(/^Oak chair/);
  await press('Report this item');
  if (Platform.OS === 'ios')
    fireEvent.press(screen.getByLabelText('Reason, Choose…'));
  fireEvent(screen.UNSAFE_getByType(Picker), 'valueChange', 'scam', 4);
  if (Platform.OS === 'ios') fireEvent.press(screen.getByTestId('done_button'));
  await press('Report');

  await shows(/^Thank you/);
  expect(report).toHaveBeenLastCalledWith({
    targetType: 'item',
    targetId: expect.any(String),
    reason: 'scam',
    note: '',
  });
});

it('shares the export as a UTF-8 file, then deletes the account from the device', async () => {
  const share = jest.mocked(Share.open).mockResolvedValue({ success: false });
  await openTab(/^Profile/);
  await press('Settings');
  await press('Export my data');

  // Android reads the type up to the first ";", and the bytes after ";base64,".
  const bytes = Buffer.from(JSON.stringify(EXPORTED, null, 2));
  await waitFor(() =>
    expect(share).toHaveBeenCalledWith(
      expect.objectContaining({
        url: `data:application/json;base64,${bytes.toString('base64')}`,
      }),
    ),
  );

  await press('Delete my account');
  await userEvent.paste(
    screen.getByLabelText('Type DELETE to confirm'),
    'delete',
  );
  await press('Delete');
  await shows('Your account was deleted');
  expect((await AsyncStorage.getAllKeys()).join()).not.toMatch(
    /session|account:/,
  );
});
