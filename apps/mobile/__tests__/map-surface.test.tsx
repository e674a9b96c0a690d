import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Linking, Platform, View } from 'react-native';
import {
  AccountContext,
  AppearanceProvider,
} from '@item-sharing/shared/contexts';
import { distanceMetres } from '@item-sharing/shared/rules';
import { MapSurface } from '../src/components/map/MapSurface';
import { SERVER_ADDRESS } from '../src/platform/server-address';
import { MARIE } from './stand-ins/fixed-data';
import { emit, received } from './stand-ins/native-web-view';

jest.mock('react-native-webview', () =>
  jest.requireActual('react-native-webview/src'),
);
jest.mock('react-native-webview/src/RNCWebViewNativeComponent', () => {
  const { NativeWebView, commands } = require('./stand-ins/native-web-view');
  return { __esModule: true, default: NativeWebView, Commands: commands };
});
jest.mock(
  'react-native-webview/src/NativeRNCWebViewModule',
  () => require('./stand-ins/native-web-view').nativeModule,
);

const PAGE = `${SERVER_ADDRESS}/app/map/index.html`;
const PARIS = { lat: 48.8566, lng: 2.3522 };
const LYON = { lat: 45.764, lng: 4.8357 };
const CAMERA = { centre: PARIS, zoom: 12 };
const APPEARANCE = { language: 'fr', theme: 'dark' } as const;
const AT_LYON = { centre: LYON, zoom: 9 };

const surface = (props = {}) => (
  <AppearanceProvider initial={APPEARANCE} device={AsyncStorage}>
    <AccountContext value={MARIE}>
      <MapSurface label="Carte" camera={CAMERA} {...props} />
    </AccountContext>
  </AppearanceProvider>
);
const webView = () => screen.getByTestId('web-view');

const pageSays = (message: object) =>
  emit('onMessage', { url: PAGE, data: JSON.stringify(message) });

/** What the page has been sent since the last call. */
const sent = () => received.messages.splice(0).map(text => JSON.parse(text));

const warn = jest.spyOn(console, 'warn');

beforeEach(sent);
afterEach(() => {
  jest.useRealTimers();
  expect(warn).not.toHaveBeenCalled();
});

test('the page is told everything once it is ready, and then only what changes', () => {
  render(surface({ area: PARIS }));
  expect(webView().props.newSource).toMatchObject({ uri: PAGE });
  expect(sent()).toEqual([]);

  pageSays({ type: 'ready' });
  expect(sent()).toMatchObject([
    {
      type: 'setup',
      setup: { scheme: 'dark', language: 'fr', texts: { zoomIn: 'Zoomer' } },
    },
    { type: 'scene', scene: { area: PARIS } },
    { type: 'camera', camera: CAMERA },
  ]);

  screen.rerender(surface({ area: { ...PARIS } }));
  expect(sent()).toEqual([]);
  screen.rerender(surface({ area: LYON }));
  expect(sent()).toEqual([{ type: 'scene', scene: { area: LYON } }]);
  screen.rerender(surface({ area: LYON, camera: { ...CAMERA } }));
  expect(sent()).toEqual([{ type: 'camera', camera: CAMERA }]);
});

test('presses reach the app, and a tap on the map places the pin', () => {
  const [onMarkerPress, onPinMove] = [jest.fn(), jest.fn()];
  render(surface({ onMarkerPress, onPinMove }));
  pageSays({ type: 'markerPressed', id: '7' });
  pageSays({ type: 'pinMoved', point: PARIS });
  pageSays({ type: 'backgroundPressed', point: LYON });
  expect(onMarkerPress.mock.calls).toEqual([['7']]);
  expect(onPinMove.mock.calls).toEqual([[PARIS], [LYON]]);
});

test.each([
  [PAGE, true],
  [`${SERVER_ADDRESS}/app/`, false],
  [`${SERVER_ADDRESS}.example.org/app/map/index.html`, false],
  ['tel:0123456789', false],
])('loading %s is allowed: %s', (url, isAllowed) => {
  const openInBrowser = jest.spyOn(Linking, 'canOpenURL');
  render(surface());
  emit('onShouldStartLoadWithRequest', { url, lockIdentifier: 1 });
  expect(received.verdicts.splice(0)).toEqual([isAllowed]);
  expect(openInBrowser).not.toHaveBeenCalled();
});

test('a page that starts again by itself is told everything again, where the map was', () => {
  render(surface());
  pageSays({ type: 'ready' });
  pageSays({ type: 'viewChanged', viewport: AT_LYON });
  sent();
  pageSays({ type: 'ready' });
  expect(sent()).toMatchObject([
    { type: 'setup' },
    { type: 'scene' },
    { type: 'camera', camera: { centre: LYON, zoom: 9 } },
  ]);
});

test('of two maps, each hears only its own page', () => {
  const [behind, inFront] = [jest.fn(), jest.fn()];
  render(
    <>
      {surface({ onMarkerPress: behind })}
      {surface({ onMarkerPress: inFront })}
    </>,
  );
  const data = JSON.stringify({ type: 'markerPressed', id: '7' });
  emit('onMessage', { data }, screen.getAllByTestId('web-view')[1].props);
  expect([behind.mock.calls, inFront.mock.calls]).toEqual([[], [['7']]]);
});

test('the view and its rings are foreseen before the page has loaded', () => {
  const onViewChange = jest.fn();
  const viewer = { ...PARIS, accuracy: 10, source: 'device', name: null };
  const camera = { centre: PARIS, radiusMetres: 2_000 };
  jest
    .mocked(View.prototype.measure)
    .mockImplementationOnce(done => done(0, 0, 390, 600, 0, 0));
  render(surface({ camera, viewer, limitMetres: 2_000, onViewChange }));

  // The circle is 326 pixels wide.
  const [[{ bounds, zoom }]] = onViewChange.mock.calls;
  const toEast = distanceMetres(PARIS, { ...PARIS, lng: bounds.east });
  const toNorth = distanceMetres(PARIS, { ...PARIS, lat: bounds.north });
  expect(toEast / 2_000).toBeCloseTo(390 / 326);
  expect(toNorth / 2_000).toBeCloseTo(600 / 326);
  expect(zoom).toBeCloseTo(13.03, 1);

  pageSays({ type: 'ready' });
  const { limit, rings } = sent()[1].scene;
  expect(limit.label).toMatch(/^≤\s2\skm$/);
  expect(rings[0]).toMatchObject({
    label: '1\u00a0km',
    travel: { text: '≈\u00a015\u00a0min', mode: 'à pied' },
  });

  // A pixel is 0.00017° wide here.
  for (const shift of [0.0001, 0.0002]) {
    const shifted = { ...bounds, west: bounds.west + shift };
    const viewport = { centre: PARIS, zoom, bounds: shifted };
    pageSays({ type: 'viewChanged', viewport });
  }
  expect(onViewChange.mock.calls.map(([view]) => view.bounds.west)).toEqual([
    bounds.west,
    bounds.west + 0.0002,
  ]);
});

test.each([
  ['onLoadingError', { code: -1009, description: 'No connection' }],
  ['onHttpError', { statusCode: 502 }],
  Platform.OS === 'ios'
    ? ['onContentProcessDidTerminate', {}]
    : ['onRenderProcessGone', { didCrash: true }],
])(
  'after %s, a retry opens a new WebView where the map was',
  (failure, event) => {
    render(surface());
    pageSays({ type: 'ready' });
    pageSays({ type: 'viewChanged', viewport: AT_LYON });
    emit(failure, { url: PAGE, ...event });
    expect(screen.queryByTestId('web-view')).toBeNull();

    fireEvent.press(screen.getByRole('button', { name: 'Réessayer' }));
    pageSays({ type: 'ready' });
    expect(sent().at(-1)).toEqual({
      type: 'camera',
      camera: { centre: LYON, zoom: 9 },
    });
  },
);

test('a page that never starts counts as failed', () => {
  jest.useFakeTimers();
  render(surface());
  act(() => jest.advanceTimersByTime(30_000));
  expect(screen.getByText('La carte n’a pas pu être chargée.')).toBeTruthy();
});
