import { useEffect, useState } from 'react';

/** A call that takes longer is on a slow link. */
const USUAL_WAIT_MS = 400;

/** Whether a pending answer is still expected at any moment. */
export function useIsImminent(isPending: boolean): boolean {
  const [isLate, setIsLate] = useState(false);
  useEffect(() => {
    if (!isPending) return undefined;
    const timer = setTimeout(() => setIsLate(true), USUAL_WAIT_MS);
    return () => clearTimeout(timer);
  }, [isPending]);
  return isPending && !isLate;
}
