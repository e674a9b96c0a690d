import { QUERY_ROOT } from '../constants';
import { useAccount, useSession } from '../contexts';
import type { WallGift } from '../schemas';
import { fetchGifts } from '../services';
import { usePagedQuery, type PagedQuery } from './usePagedQuery';

/** The user's own gifts, latest first. */
export function useGifts(enabled = true): PagedQuery<WallGift> {
  const session = useSession();
  return usePagedQuery(
    [QUERY_ROOT.gifts],
    cursor => fetchGifts(session, cursor),
    { enabled: useAccount().givenCount > 0 && enabled },
  );
}
