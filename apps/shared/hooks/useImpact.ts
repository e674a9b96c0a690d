import type { UseQueryResult } from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { ImpactSummary } from '../schemas';
import { fetchImpact } from '../services';
import { useScreenQuery } from './useScreenQuery';

/** The counts of the user's own gifts, and the factors that turn them into totals. */
export function useImpact(): UseQueryResult<ImpactSummary> {
  const session = useSession();
  return useScreenQuery({
    queryKey: [QUERY_ROOT.impact],
    queryFn: () => fetchImpact(session),
  });
}
