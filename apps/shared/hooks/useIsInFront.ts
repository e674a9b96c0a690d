import { focusManager } from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';

const subscribe = (onChange: () => void): (() => void) =>
  focusManager.subscribe(onChange);

/** Whether the app, or its browser tab, is the one that the user sees. */
export function useIsInFront(): boolean {
  return useSyncExternalStore(subscribe, () => focusManager.isFocused());
}
