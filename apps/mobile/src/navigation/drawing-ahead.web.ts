import { useCallback, useState } from 'react';
import { useWhenIdle } from './useWhenIdle.web';

/** Whether there is time now to draw a screen out of sight, so that its tap has only to show it. */
export function useDrawsAhead(): boolean {
  const [isIdle, setIsIdle] = useState(false);
  useWhenIdle(useCallback(() => Promise.resolve(setIsIdle(true)), []));
  return isIdle;
}
