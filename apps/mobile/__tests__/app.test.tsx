// Walks the phone's own files, which the browser tests never load, through every screen against the real server.
import { join } from 'node:path';
import { screen, userEvent } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import sharp from 'sharp';
import { callServer } from '@item-sharing/shared/services/transport.service';
import { spawnServer } from '@item-sharing/shared/test/spawn-server';
import { PASSWORD } from './stand-ins/fixed-data';
import {
  launch,
  openTab,
  press,
  restart,
  say,
  shows,
  signIn,
} from './support/driving';

let mockServer: Awaited<ReturnType<typeof spawnServer>>;
jest.mock('../src/platform/server-address', () => ({
  get SERVER_ADDRESS() {
    // The map's frame reads it on import, before the server is up, and loads nothing here.
    return mockServer?.url;
  },
}));

const PARIS = { lat: 48.8566, lng: 2.3522 };

beforeAll(async () => {
  mockServer = await spawnServer(join(__dirname, '../../..'));
});
afterAll(() => mockServer.stop());

async function neighbour(displayName: string) {
  let accessToken: string | undefined = undefined;
  const call = async (method: 'POST' | 'PATCH', path: string, body: object) =>
    (
      await callServer<{ data: Record<string, string> }>(
        method,
        mockServer.url + path,
        { body, accessToken },
      )
    ).data;
  ({ accessToken } = await call('POST', '/auth/signin', {
    email: `${displayName}@example.org`,
    password: PASSWORD,
    create: true,
  }));
  const { id } = await call('PATCH', '/me', {
    displayName,
    homeLat: PARIS.lat,
    homeLng: PARIS.lng,
    homeLabel: 'Paris',
  });

  async function post(title: string) {
    const jpeg = await sharp({
      create: { width: 8, height: 8, channels: 3, background: 'teal' },
    })
      .jpeg()
      .toBuffer();
    const body = new FormData();
    body.append('file', new Blob([jpeg]), 'photo.jpg');
    const upload = await fetch(`${mockServer.url}/media`, {
      method: 'POST',
      body,
      headers: { authorization: `Bearer ${accessToken}` },
    });
    const photoKeys = [(await upload.json()).data.key];
    return call('POST', '/items', {
      clientId: photoKeys[0],
      title,
      category: 'furniture',
      photoKeys,
      ...PARIS,
    });
  }
  return { id, call, post };
}

it('signs in, gives an item away and opens every screen', async () => {
  const [marie, tom] = [await neighbour('Marie'), await neighbour('Tom')];
  const chair = await marie.post('Oak chair');
  await tom.post('Floor lamp');
  await tom.call('POST', '/conversations', { itemId: chair.id });
  await marie.call('POST', `/items/${chair.id}/reserve`, { userId: tom.id });
  launch();

  await press('Sign in');
  await shows(/^Enter an email address/);
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
    expect.stringMatching(/^Enter an email address/),
  );
  await signIn('marie@example.org');

  await shows('From Paris');
  await press(/^Filters/);
  await shows('Posted within');
  await press('Done');
  await openTab(/^Post$/);
  await shows('Choose photos');
  await openTab(/^Chats/);
  await screen.findByRole('button', { name: /^Tom, Oak chair/ });
  await openTab(/^Profile$/);
  await press(/Oak chair/);
  await shows('Reserved for Tom');
  await press('Mark as given');
  await shows(/will earn you the Beginner badge/);
  await press('Mark as given');
  await shows('A first gift, and something takes root.');
  await press('Continue');

  // The header's back button is the system's, so each stack screen gets a fresh start.
  restart();
  await openTab(/^Profile$/);
  await press('Your impact');
  await shows('How we calculate');
  restart();
  await openTab(/^Profile$/);
  await press('Settings');
  await shows('Signed in as marie@example.org');
  await userEvent.press(screen.getByText('Blocked users'));
  await shows('You haven’t blocked anyone');
  restart();
  await press(/Floor lamp/);
  await screen.findByTestId('web-view', { includeHiddenElements: true });
  await shows(/500\sm circle/);
  await press('Ask for it');
  await say('Hello');
  await shows('Hello');
});
