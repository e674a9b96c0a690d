import { useMemo } from 'react';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useOriginPoint } from '@item-sharing/shared/contexts/LocationContext';
import { usePagedQuery } from '@item-sharing/shared/hooks';
import {
  hasPublicPoint,
  nearestFirst,
  type FeedSort,
} from '@item-sharing/shared/rules';
import type { ListedItem } from '@item-sharing/shared/schemas';
import { fetchFavouriteItems } from '@item-sharing/shared/services';
import type { ListSource } from '../../components/PagedList';

/** The server orders a list of several pages. One page is ordered here, at once and offline too. */
export function useFavourites(
  sort: FeedSort,
  enabled: boolean,
): ListSource<ListedItem> {
  const session = useSession();
  const point = useOriginPoint();
  const from = sort === 'distance' ? point : null;
  const latest = usePagedQuery(
    [QUERY_ROOT.favourites],
    cursor => fetchFavouriteItems(session, null, cursor),
    { enabled },
  );
  const needsServer = from !== null && latest.hasNextPage;
  const nearest = usePagedQuery(
    [QUERY_ROOT.favourites, 'nearest'],
    cursor => fetchFavouriteItems(session, from, cursor),
    { enabled: needsServer },
  );

  const query = needsServer ? nearest : latest;
  const rows = query.data;
  // Labels follow a walk, and so does the order.
  const data = useMemo(
    () =>
      rows && from
        ? [
            ...nearestFirst(rows.filter(hasPublicPoint), from),
            ...rows.filter(row => !hasPublicPoint(row)),
          ]
        : rows,
    [rows, from],
  );
  return { ...query, data };
}
