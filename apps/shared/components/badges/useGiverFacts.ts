import type { UseQueryResult } from '@tanstack/react-query';
import { QUERY_ROOT } from '../../constants';
import { useSession } from '../../contexts';
import { useScreenQuery } from '../../hooks';
import type { GiverFacts } from '../../schemas';
import { fetchGiverFacts } from '../../services';

export function useGiverFacts(
  userId: string,
): UseQueryResult<GiverFacts | null> {
  const session = useSession();
  return useScreenQuery({
    queryKey: [QUERY_ROOT.giverFacts, userId],
    queryFn: () => fetchGiverFacts(session, userId),
  });
}
