import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Account } from '../schemas';
import { fetchAccount } from '../services';

/** The operator's commands change a role or lift a suspension from outside the server, so no event tells of them. */
const RECHECK_MS = 60_000;

/** An offline start may find an account that was cached before these fields existed. */
const LATER_FIELDS: Partial<Account> = {
  distanceUnit: 'km',
  homeAccuracyMetres: null,
  keptPlaces: [],
};
const completed = (account: Account): Account => ({
  ...LATER_FIELDS,
  ...account,
});

export function useAccountQuery(): UseQueryResult<Account> {
  const session = useSession();
  return useQuery({
    queryKey: [QUERY_ROOT.account],
    queryFn: () => fetchAccount(session),
    select: completed,
    refetchInterval: RECHECK_MS,
  });
}
