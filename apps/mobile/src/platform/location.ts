import Geolocation, {
  type GeolocationError,
  type GeolocationResponse,
} from '@react-native-community/geolocation';
import { Linking, Platform } from 'react-native';
import {
  checkMultiple,
  openSettings,
  PERMISSIONS,
  requestMultiple,
  type Permission,
  type PermissionStatus,
} from 'react-native-permissions';
import type {
  LocationProblem,
  LocationSensor,
} from '@item-sharing/shared/services';
import { FIRST_FIX, fixOf, POSITION_ERROR } from './geolocation-api';

const IS_ANDROID = Platform.OS === 'android';
const PRECISE = IS_ANDROID
  ? PERMISSIONS.ANDROID.ACCESS_FINE_LOCATION
  : PERMISSIONS.IOS.LOCATION_WHEN_IN_USE;
// Android wants both asked for at once, and lets the user grant the approximate one alone.
const WANTED: Permission[] = IS_ANDROID
  ? [PRECISE, PERMISSIONS.ANDROID.ACCESS_COARSE_LOCATION]
  : [PRECISE];
// iOS measures this from its last position, even an old one, so someone who stands still there might never get a fix.
const WATCH_STEP_METRES = IS_ANDROID ? 10 : 0;
const OLDEST_FIX_MS = 10_000;

/**
 * On iOS the library passes on whatever the system has cached, whatever `maximumAge` says, and a negative
 * accuracy means "no position". Android keeps to `maximumAge`, and its satellite times may disagree with the clock.
 */
function isCurrent({ timestamp, coords }: GeolocationResponse): boolean {
  return (
    IS_ANDROID ||
    (coords.accuracy >= 0 && Date.now() - timestamp <= OLDEST_FIX_MS)
  );
}

function permissionProblem(
  answers: Record<string, PermissionStatus>,
): LocationProblem | null {
  const statuses = Object.values(answers);
  if (statuses.includes('granted')) return null;
  if (statuses.includes('denied')) return 'denied';
  return statuses.includes('blocked') ? 'blocked' : 'servicesOff';
}

function positionProblem({ code }: GeolocationError): LocationProblem {
  if (code === POSITION_ERROR.denied) return 'blocked';
  // Android means that no provider is switched on; iOS, that it has no signal for now.
  return code === POSITION_ERROR.unavailable && IS_ANDROID
    ? 'servicesOff'
    : 'timedOut';
}

export const locationSensor: LocationSensor = {
  check: async () => permissionProblem(await checkMultiple(WANTED)),
  ask: async () => permissionProblem(await requestMultiple(WANTED)),

  watch(onFix, onProblem) {
    let watchId: number | undefined;
    let isStopped = false;
    let wantsFirstFix = true;
    // An old position also ends the library's own time-out.
    const deadline = setTimeout(() => onProblem('timedOut'), FIRST_FIX.timeout);
    const fail = (error: GeolocationError): void => {
      clearTimeout(deadline);
      onProblem(positionProblem(error));
    };
    const report = (position: GeolocationResponse): void => {
      if (!isCurrent(position)) return;
      clearTimeout(deadline);
      wantsFirstFix = false;
      onFix(fixOf(position));
    };

    void checkMultiple(WANTED).then(answers => {
      if (isStopped) return;
      Geolocation.setRNConfiguration({
        skipPermissionRequests: true,
        authorizationLevel: 'whenInUse',
        enableBackgroundLocationUpdates: false,
        locationProvider: 'android',
      });
      // The network answers indoors, where GPS may never. This comes first, since on iOS it would end a running watch.
      Geolocation.getCurrentPosition(
        position => wantsFirstFix && report(position),
        error => wantsFirstFix && fail(error),
        FIRST_FIX,
      );
      watchId = Geolocation.watchPosition(report, fail, {
        // Android refuses GPS outright to an app that has only the approximate permission.
        enableHighAccuracy: answers[PRECISE] === 'granted',
        distanceFilter: WATCH_STEP_METRES,
      });
    });

    return () => {
      isStopped = true;
      clearTimeout(deadline);
      wantsFirstFix = false;
      if (watchId !== undefined) Geolocation.clearWatch(watchId);
    };
  },
};

/** Opens the system's page that cures the problem. A browser has no way to. */
export const openLocationSettings:
  ((problem: LocationProblem) => Promise<void>) | null = problem =>
  problem === 'servicesOff' && IS_ANDROID
    ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
    : openSettings('application');
