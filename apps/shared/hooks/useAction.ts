import { useCallback, useLayoutEffect, useRef, useState } from 'react';
import { useToasts } from './useToasts';

export interface Action<Input> {
  run: (input: Input) => void;
  isBusy: boolean;
}

/**
 * Runs what the user asked for, and tells of its failure in a toast, even once the screen is left.
 * Asking again for what is under way does nothing. "Try again" calls the latest `perform` with
 * the latest input, so it sends what the form holds by then.
 */
export function useAction<Input = void>(
  perform: (input: Input) => Promise<unknown>,
): Action<Input> {
  const toasts = useToasts();
  const latest = useRef({ perform, toasts });
  useLayoutEffect(() => {
    latest.current = { perform, toasts };
  });
  const lastRun = useRef<{ input: Input; isOver: boolean }>(null);
  const [isBusy, setIsBusy] = useState(false);

  const run = useCallback(function start(input: Input): void {
    if (lastRun.current?.isOver === false && lastRun.current.input === input)
      return;
    const thisRun = { input, isOver: false };
    lastRun.current = thisRun;
    setIsBusy(true);
    const retry = (): void => start((lastRun.current ?? thisRun).input);
    latest.current
      .perform(input)
      .catch((error: unknown) => latest.current.toasts.failure(error, retry))
      .finally(() => {
        thisRun.isOver = true;
        if (lastRun.current === thisRun) setIsBusy(false);
      });
  }, []);

  return { run, isBusy };
}
