import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useAccount, useSession } from '@item-sharing/shared/contexts';
import { usePagedQuery, type PagedQuery } from '@item-sharing/shared/hooks';
import type { WallGift } from '@item-sharing/shared/schemas';
import { fetchGifts } from '@item-sharing/shared/services';

/** The user's own gifts, latest first. */
export function useGifts(): PagedQuery<WallGift> {
  const session = useSession();
  return usePagedQuery(
    [QUERY_ROOT.gifts],
    cursor => fetchGifts(session, cursor),
    { enabled: useAccount().givenCount > 0 },
  );
}
