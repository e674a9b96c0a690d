import type { ReactElement } from 'react';
import { CelebrationDialog } from '../../navigation/deferred';
import { useCelebration } from './useCelebration';

/** Celebrates each badge once, above whichever screen is open. */
export function BadgeCelebration(): ReactElement | null {
  const [celebration, close] = useCelebration();
  return (
    celebration && (
      <CelebrationDialog
        key={celebration.step.badge}
        {...celebration}
        onClose={close}
      />
    )
  );
}
