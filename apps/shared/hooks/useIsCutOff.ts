import { onlineManager } from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';
import { failureCodeOf } from '../services';

const subscribe = (onChange: () => void): (() => void) =>
  onlineManager.subscribe(onChange);

/** Whether the device is offline, or `error` says that the server cannot be reached. */
export function useIsCutOff(error: unknown): boolean {
  const isOnline = useSyncExternalStore(subscribe, () =>
    onlineManager.isOnline(),
  );
  return (
    !isOnline || ['unreachable', 'timed_out'].includes(failureCodeOf(error))
  );
}
