import { useMutation } from '@tanstack/react-query';
import {
  useLocationState,
  useLocationTracker,
} from '../contexts/LocationContext';
import type { Fix } from '../rules';
import type { LocationProblem } from '../services';

export interface Locating {
  /** Prompts for the permission if need be, and waits for a fix. */
  start: () => void;
  /** Drops a fix that is still on its way, which must not replace a later choice. */
  cancel: () => void;
  isBusy: boolean;
  problem: LocationProblem | null;
}

export function useLocating(onPosition: (fix: Fix) => void): Locating {
  const tracker = useLocationTracker();
  const isLive = useLocationState(state => state.status === 'live');
  const { mutate, reset, isPending, data } = useMutation({
    mutationFn: () => tracker.locate(),
  });
  return {
    start: () =>
      mutate(undefined, {
        onSuccess: outcome =>
          typeof outcome !== 'string' && onPosition(outcome),
      }),
    cancel: reset,
    isBusy: isPending,
    problem: typeof data === 'string' && !isLive ? data : null,
  };
}
