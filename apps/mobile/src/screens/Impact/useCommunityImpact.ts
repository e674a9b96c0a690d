import type { UseQueryResult } from '@tanstack/react-query';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import {
  useOriginFact,
  useOriginReader,
} from '@item-sharing/shared/contexts/LocationContext';
import { useScreenQuery } from '@item-sharing/shared/hooks';
import type { CommunityImpact } from '@item-sharing/shared/schemas';
import { fetchCommunityImpact } from '@item-sharing/shared/services';

/** The totals of the whole server, and those around the user if they are anywhere. */
export function useCommunityImpact(): {
  everywhere: UseQueryResult<CommunityImpact>;
  near: UseQueryResult<CommunityImpact> | null;
} {
  const session = useSession();
  const readOrigin = useOriginReader();
  // To about a kilometre, so that a few steps ask for nothing, and the answer is still found offline.
  const area = useOriginFact(
    origin => origin && `${origin.lat.toFixed(2)} ${origin.lng.toFixed(2)}`,
  );
  const everywhere = useScreenQuery({
    queryKey: [QUERY_ROOT.communityImpact],
    queryFn: () => fetchCommunityImpact(session, null),
  });
  const near = useScreenQuery({
    queryKey: [QUERY_ROOT.communityImpact, area],
    queryFn: () => fetchCommunityImpact(session, readOrigin()),
    enabled: area !== null,
  });
  return { everywhere, near: area === null ? null : near };
}
