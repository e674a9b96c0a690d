import Geolocation from '@react-native-community/geolocation';
import { Linking, Platform } from 'react-native';
import {
  checkMultiple,
  openSettings,
  requestMultiple,
} from 'react-native-permissions';
import { locationSensor, openLocationSettings } from '../src/platform/location';

const IS_ANDROID = Platform.OS === 'android';
const FINE = 'android.permission.ACCESS_FINE_LOCATION';
const COARSE = 'android.permission.ACCESS_COARSE_LOCATION';
const WHEN_IN_USE = 'ios.permission.LOCATION_WHEN_IN_USE';

const answering = (status: string) =>
  IS_ANDROID ? { [FINE]: status, [COARSE]: status } : { [WHEN_IN_USE]: status };
const position = (latitude: number, accuracy = 10) => ({
  coords: { latitude, longitude: 0, accuracy },
  timestamp: Date.now(),
});
const settle = () => jest.advanceTimersByTimeAsync(0);

async function startWatch(permissions = answering('granted')) {
  jest.mocked(checkMultiple).mockResolvedValue(permissions);
  jest.mocked(Geolocation.watchPosition).mockReturnValue(1000);
  const onFix = jest.fn();
  const onProblem = jest.fn();
  const stop = locationSensor.watch(onFix, onProblem);
  await settle();
  const [firstFix, firstFixError, firstFixOptions] = jest.mocked(
    Geolocation.getCurrentPosition,
  ).mock.calls[0];
  const [laterFix, , watchOptions] = jest.mocked(Geolocation.watchPosition).mock
    .calls[0];
  return {
    onFix,
    onProblem,
    stop,
    firstFix,
    firstFixError,
    firstFixOptions,
    laterFix,
    watchOptions,
  };
}

jest.useFakeTimers();
beforeEach(() => jest.clearAllMocks());
afterEach(() => jest.clearAllTimers());

it.each([
  ['granted', null],
  ['denied', 'denied'],
  ['blocked', 'blocked'],
  ['unavailable', 'servicesOff'],
])(
  'reads a permission that is %s as %s, and prompts only when asked to',
  async (status, problem) => {
    jest.mocked(checkMultiple).mockResolvedValue(answering(status));
    jest.mocked(requestMultiple).mockResolvedValue(answering(status));
    expect(await locationSensor.check()).toBe(problem);
    expect(requestMultiple).not.toHaveBeenCalled();
    expect(await locationSensor.ask()).toBe(problem);
    expect(requestMultiple).toHaveBeenCalledWith(
      Object.keys(answering(status)),
    );
  },
);

it('takes a new fix, then watches, without Play Services, prompts or background updates', async () => {
  const watch = await startWatch();
  expect(Geolocation.setRNConfiguration).toHaveBeenCalledWith(
    expect.objectContaining({
      locationProvider: 'android',
      skipPermissionRequests: true,
      enableBackgroundLocationUpdates: false,
    }),
  );
  expect(watch.firstFixOptions).toEqual({ maximumAge: 0, timeout: 15_000 });
  expect(watch.watchOptions.enableHighAccuracy).toBe(true);
  watch.firstFix(position(0, 1_500));
  watch.laterFix(position(1));
  expect(watch.onFix.mock.calls).toEqual([
    [{ lat: 0, lng: 0, accuracy: 1_500 }],
    [{ lat: 1, lng: 0, accuracy: 10 }],
  ]);
});

it.each([
  [1, 'blocked'],
  [2, IS_ANDROID ? 'servicesOff' : 'timedOut'],
  [3, 'timedOut'],
])('reads error %d as %s', async (code, problem) => {
  const watch = await startWatch();
  watch.firstFixError({ code });
  expect(watch.onProblem).toHaveBeenCalledWith(problem);
});

it('drops a slow network fix once GPS has answered', async () => {
  const watch = await startWatch();
  watch.laterFix(position(1));
  watch.firstFix(position(2, 900));
  expect(watch.onFix).toHaveBeenCalledTimes(1);
});

it('reports nothing after it is stopped', async () => {
  const watch = await startWatch();
  watch.stop();
  watch.firstFix(position(1));
  expect(Geolocation.clearWatch).toHaveBeenCalledWith(1000);
  expect(watch.onFix).not.toHaveBeenCalled();
});

it('never starts when it is stopped at once', async () => {
  locationSensor.watch(jest.fn(), jest.fn())();
  await settle();
  expect(Geolocation.watchPosition).not.toHaveBeenCalled();
});

it('opens the app’s settings for a blocked permission', async () => {
  await openLocationSettings('blocked');
  expect(openSettings).toHaveBeenCalledWith('application');
});

if (!IS_ANDROID) {
  /**
   * As RNCGeolocation.mm does: each position goes to the watch, then answers the pending request and ends
   * its time-out, however old it is. The system holds back one that is within the distance filter of the last.
   */
  async function startOnIos() {
    const watch = await startWatch();
    let isPending = true;
    let lastLatitude: number | undefined;
    const timeout = setTimeout(
      () => watch.firstFixError({ code: 3 }),
      watch.firstFixOptions.timeout,
    );
    const deliver = (latitude: number, ageMs: number, accuracy = 10) => {
      if (latitude === lastLatitude && watch.watchOptions.distanceFilter > 0)
        return;
      lastLatitude = latitude;
      const event = {
        ...position(latitude, accuracy),
        timestamp: Date.now() - ageMs,
      };
      watch.laterFix(event);
      if (isPending) watch.firstFix(event);
      isPending = false;
      clearTimeout(timeout);
    };
    return { ...watch, deliver };
  }
  const HOUR_MS = 3_600_000;

  it.each([
    ['elsewhere', 2],
    ['at the same spot', 1],
  ])(
    'passes over an old position, and takes the new one %s',
    async (_, latitude) => {
      const { deliver, onFix, onProblem } = await startOnIos();
      deliver(1, HOUR_MS);
      expect(onFix).not.toHaveBeenCalled();
      deliver(latitude, 500);
      jest.advanceTimersByTime(60_000);
      expect(onFix.mock.calls).toEqual([
        [{ lat: latitude, lng: 0, accuracy: 10 }],
      ]);
      expect(onProblem).not.toHaveBeenCalled();
    },
  );

  it('still times out when only old or invalid positions come', async () => {
    const { deliver, onFix, onProblem } = await startOnIos();
    deliver(1, HOUR_MS);
    deliver(2, 0, -1);
    jest.advanceTimersByTime(15_000);
    expect(onFix).not.toHaveBeenCalled();
    expect(onProblem.mock.calls).toEqual([['timedOut']]);
  });
}

if (IS_ANDROID) {
  it('takes a fix whatever the phone’s clock says', async () => {
    const watch = await startWatch();
    watch.laterFix({ ...position(1), timestamp: 0 });
    expect(watch.onFix).toHaveBeenCalledTimes(1);
  });

  it('accepts the approximate permission alone, and then leaves GPS out', async () => {
    const approximate = { [FINE]: 'denied', [COARSE]: 'granted' };
    jest.mocked(requestMultiple).mockResolvedValue(approximate);
    expect(await locationSensor.ask()).toBeNull();
    expect(
      (await startWatch(approximate)).watchOptions.enableHighAccuracy,
    ).toBe(false);
  });

  it('opens the location switch when services are off', async () => {
    const sendIntent = jest.spyOn(Linking, 'sendIntent').mockResolvedValue();
    await openLocationSettings('servicesOff');
    expect(sendIntent).toHaveBeenCalledWith(
      'android.settings.LOCATION_SOURCE_SETTINGS',
    );
  });
}
