import { useIsFocused } from '@react-navigation/native';
import {
  keepPreviousData,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { usePagedQuery, type PagedQuery } from '@item-sharing/shared/hooks';
import type { Cluster, ItemSummary } from '@item-sharing/shared/schemas';
import {
  fetchClusterItems,
  fetchClusters,
  type MapFilters,
} from '@item-sharing/shared/services/map.service';
import type { MapViewport } from '../../../platform/map-messages';

/** The last markers stay while the next load. Nothing is fetched behind another screen, until the map returns. */
export function useClusters(
  filters: MapFilters,
  viewport: MapViewport | null,
): UseQueryResult<Cluster[]> {
  const session = useSession();
  const isFocused = useIsFocused();
  const view = viewport && { ...viewport.bounds, zoom: viewport.zoom };
  return useQuery({
    queryKey: [QUERY_ROOT.map, filters, view],
    queryFn: () => (view ? fetchClusters(session, filters, view) : []),
    enabled: isFocused && view !== null,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

export function useClusterItems(
  filters: MapFilters,
  clusterId: string,
): PagedQuery<ItemSummary> {
  const session = useSession();
  return usePagedQuery(
    [QUERY_ROOT.map, filters, clusterId],
    cursor => fetchClusterItems(session, filters, clusterId, cursor),
    { enabled: useIsFocused() },
  );
}
