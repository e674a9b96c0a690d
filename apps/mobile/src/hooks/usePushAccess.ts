import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { pushAccess } from '../platform/push';

type PushAccess = Awaited<ReturnType<typeof pushAccess>>;

/** Read again whenever the app returns to the front, as it does from the system's settings. */
export function usePushAccess(): UseQueryResult<PushAccess> {
  return useQuery({ queryKey: [QUERY_ROOT.pushAccess], queryFn: pushAccess });
}
