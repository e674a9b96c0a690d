import { useMemo, useState } from 'react';
import { useOriginPoint } from '@item-sharing/shared/contexts/LocationContext';
import {
  distanceMetres,
  nearestFirst,
  publicPointOf,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import {
  isSamePoint,
  reachOf,
  type FeedFilters,
} from '@item-sharing/shared/services';

interface ListState {
  filters: FeedFilters;
  listedFrom: GeoPoint | null | undefined;
  isScrolled: boolean;
  /** The last list is then all there is, so it drops no row. */
  hasFailed: boolean;
}

/**
 * Makes the rows agree with their labels at once, while the list is fetched again from where
 * the viewer is now. Rows that are being read stay as they were when the scroll began.
 * Undefined while none is left and the new ones have not come.
 */
export function useArrangement(
  rows: ItemSummary[] | undefined,
  { filters, listedFrom, isScrolled, hasFailed }: ListState,
): ItemSummary[] | undefined {
  const point = useOriginPoint();
  const [from, setFrom] = useState(point);
  if (!isScrolled && from !== point) setFrom(point);

  return useMemo(() => {
    if (!from || !rows?.length) return rows;
    if (listedFrom && isSamePoint(listedFrom, from)) return rows;
    const reach = hasFailed ? Infinity : reachOf(filters);
    const held = rows.filter(
      item => distanceMetres(from, publicPointOf(item)) <= reach,
    );
    if (held.length === 0) return undefined;
    return filters.sort === 'distance' ? nearestFirst(held, from) : held;
  }, [rows, from, listedFrom, filters, hasFailed]);
}
