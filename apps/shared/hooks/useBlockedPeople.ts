import { QUERY_ROOT } from '../constants';
import { useSession } from '../contexts';
import type { BlockedPerson } from '../schemas';
import { fetchBlockedPeople } from '../services/safety.service';
import { usePagedQuery, type PagedQuery } from './usePagedQuery';

export function useBlockedPeople(): PagedQuery<BlockedPerson> {
  const session = useSession();
  return usePagedQuery([QUERY_ROOT.blocks], cursor =>
    fetchBlockedPeople(session, cursor),
  );
}
