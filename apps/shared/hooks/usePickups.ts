import {
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { Pickup } from '../schemas';
import { fetchPickups, type ConfirmedPickups, type Session } from '../services';
import { useScreenQuery } from './useScreenQuery';

export const PICKUPS_QUERY_KEY = [QUERY_ROOT.pickups];

export function pickupsQuery(
  session: Session,
): UseQueryOptions<ConfirmedPickups> {
  return { queryKey: PICKUPS_QUERY_KEY, queryFn: () => fetchPickups(session) };
}

export function usePickups(): UseQueryResult<ConfirmedPickups> {
  return useScreenQuery(pickupsQuery(useSession()));
}

/** Undefined unless the item is reserved for the user. It asks the server only when `isExpected`. */
export function usePickup(
  itemId: string,
  isExpected: boolean,
): Pickup | undefined {
  const { data } = useScreenQuery({
    ...pickupsQuery(useSession()),
    enabled: isExpected,
  });
  return data?.pickups.find(({ id }) => id === itemId);
}
