import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useAccount, useSession } from '@item-sharing/shared/contexts';
import { useImpact, useIsInFront } from '@item-sharing/shared/hooks';
import {
  milestoneFor,
  stepReached,
  type Badge,
  type Milestone,
} from '@item-sharing/shared/rules';
import type { ImpactSummary } from '@item-sharing/shared/schemas';
import {
  CelebrationClaims,
  isWorthRetrying,
} from '@item-sharing/shared/services';
import { GIVE_MUTATION } from '../../components/handover/useGive';

/** Other windows wait this long, so that the one where the gift was made gets to celebrate. */
const GIVERS_HEAD_START_MS = 1500;

export interface Celebration {
  badge: Badge;
  /** Null when the badge itself is new. */
  milestone: Milestone | null;
  /** The number of the gift that earned it. */
  from: number;
  summary: ImpactSummary;
}

/** The celebration that the server granted to this window, and the function that closes it. */
export function useCelebration(): [Celebration | null, () => void] {
  const session = useSession();
  const cache = useQueryClient();
  const { celebratedCount } = useAccount();
  const impact = useImpact();
  const isInFront = useIsInFront();
  const [claims] = useState(() => new CelebrationClaims(session));
  const [celebration, setCelebration] = useState<Celebration | null>(null);

  const { mutate: claim } = useMutation({
    scope: { id: 'celebration' },
    retry: (failures, error) => failures < 3 && isWorthRetrying(error),
    mutationFn: (summary: ImpactSummary) =>
      claims.claim(summary, celebratedCount),
    onSuccess: (granted, summary) => {
      const step = stepReached(summary.givenCount);
      if (!granted || !step) return;
      const milestone = granted.milestone
        ? milestoneFor(summary.givenCount)
        : null;
      const { from } = milestone ?? step;
      setCelebration({ badge: step.badge, milestone, from, summary });
    },
  });

  // A cached count could be a badge behind, and only the highest is to show.
  const fresh = impact.isSuccess && !impact.isFetching ? impact.data : null;

  useEffect(() => {
    if (!fresh || !isInFront) return undefined;
    const gaveHere = cache
      .getMutationCache()
      .find({ mutationKey: GIVE_MUTATION });
    const timer = setTimeout(
      () => claim(fresh),
      gaveHere ? 0 : GIVERS_HEAD_START_MS,
    );
    return () => clearTimeout(timer);
  }, [fresh, isInFront, cache, claim]);

  useEffect(() => {
    if (celebration && isInFront) void claims.settle();
  }, [celebration, isInFront, claims]);

  return [celebration, () => setCelebration(null)];
}
