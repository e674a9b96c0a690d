import { useSyncExternalStore } from 'react';
import {
  useLocationState,
  useLocationTracker,
} from '../contexts/LocationContext';
import type { Origin } from '../rules';

/** The device's own position at every step, whatever place the lists measure from. */
export function useDeviceFix(): { fix: Origin | null; isLive: boolean } {
  const tracker = useLocationTracker();
  const isLive = useLocationState(({ status }) => status === 'live');
  const lastFix = useLocationState(({ fix }) => fix);
  const rawFix = useSyncExternalStore(
    tracker.subscribeToRawFix,
    () => tracker.rawFix,
  );
  const fix = isLive ? rawFix : lastFix;
  const source = isLive ? 'device' : 'lastFix';
  return { isLive, fix: fix && { ...fix, source, name: null } };
}
