import {
  createContext,
  useCallback,
  useEffect,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
  useSyncExternalStore,
  type ReactElement,
  type ReactNode,
} from 'react';
import { AppState } from 'react-native';
import type { GeoPoint, Origin } from '../rules';
import {
  homeOrigin,
  LocationTracker,
  originOf,
  type LocationSensor,
  type LocationState,
} from '../services';
import { useAccount } from './AccountContext';
import { useRequired } from './required-context';
import { useSession } from './SessionContext';

const LocationContext = createContext<LocationTracker | null>(null);

function followInForeground(tracker: LocationTracker): () => void {
  if (AppState.currentState !== 'background') tracker.resume();
  const appState = AppState.addEventListener('change', state => {
    if (state === 'active') tracker.resume();
    if (state === 'background') tracker.pause();
  });
  return () => {
    appState.remove();
    tracker.pause();
  };
}

interface Props {
  sensor: LocationSensor;
  children: ReactNode;
}

export function LocationProvider({
  sensor,
  children,
}: Props): ReactElement | null {
  const { store } = useSession();
  const [tracker, setTracker] = useState<LocationTracker | null>(null);

  useEffect(() => {
    void LocationTracker.restore(sensor, store).then(setTracker);
  }, [sensor, store]);
  useEffect(
    () => (tracker ? followInForeground(tracker) : undefined),
    [tracker],
  );

  return (
    tracker && <LocationContext value={tracker}>{children}</LocationContext>
  );
}

export const useLocationTracker = (): LocationTracker =>
  useRequired(LocationContext);

/** Renders again only when the selected value changes, so `select` must not build a new object. */
export function useLocationState<Value>(
  select: (state: LocationState) => Value,
): Value {
  const tracker = useLocationTracker();
  return useSyncExternalStore(tracker.subscribe, () => select(tracker.state));
}

/** One plain fact about the viewer's origin. A step that leaves it unchanged renders nothing. */
export function useOriginFact<Fact extends string | number | boolean | null>(
  select: (origin: Origin | null) => Fact,
): Fact {
  const account = useAccount();
  return useLocationState(state => select(originOf(state, account)));
}

/** The whole origin, for the few parts that must redraw at every step. */
export function useOrigin(): Origin | null {
  return originOf(
    useLocationState(state => state),
    useAccount(),
  );
}

/** The saved home, whatever distances are measured from. */
export const useHome = (): Origin | null => homeOrigin(useAccount());

/** Reads the origin when called, without following it. */
export function useOriginReader(): () => Origin | null {
  const tracker = useLocationTracker();
  const account = useAccount();
  const latest = useRef(account);
  useLayoutEffect(() => {
    latest.current = account;
  });
  return useCallback(() => originOf(tracker.state, latest.current), [tracker]);
}

/** The origin's point, as one object until it moves. */
export function useOriginPoint(): GeoPoint | null {
  const lat = useOriginFact(origin => origin && origin.lat);
  const lng = useOriginFact(origin => origin && origin.lng);
  return useMemo(
    () => (lat === null || lng === null ? null : { lat, lng }),
    [lat, lng],
  );
}
