import { useDistanceWording } from '@item-sharing/shared/hooks';
import type { Fix } from '@item-sharing/shared/rules';

const STEP_METRES = 10;

/** Rounds up, so that a sharp fix never reads "0 m". */
export function useAccuracyText(): (fix: Fix) => string {
  const wording = useDistanceWording();
  return ({ accuracy }) =>
    wording.length(Math.max(1, Math.ceil(accuracy / STEP_METRES)) * STEP_METRES)
      .text;
}
