import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import {
  isRough,
  publicPointOf,
  tripTo,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import { reachOf } from '@item-sharing/shared/services';
import type { MapFilters } from '@item-sharing/shared/services/map.service';
import type { Browsing } from '../useBrowsing';
import type { Feed } from '../useFeed';
import type { Subject } from './useCamera';

interface SectionOnMap extends Subject {
  filters: MapFilters;
  /** A marker's spoken name: "3 items, 1.3 kilometres to the north". */
  describe: (point: GeoPoint, count: number) => string;
}

/** The ring and the markers share one origin and follow it together, so no marker is left outside. */
export function useSectionOnMap(browsing: Browsing, feed: Feed): SectionOnMap {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const origin = useOrigin();
  const { sort, ...filters } = browsing.filters;
  const reach = reachOf(browsing.filters);
  const limitCentre =
    origin && reach < Infinity ? { lat: origin.lat, lng: origin.lng } : null;
  const first = feed.query.data?.[0];

  return {
    origin,
    centre: origin ?? (first ? publicPointOf(first) : null),
    limitMetres: limitCentre && reach,
    filters: { ...filters, origin: limitCentre },
    describe: (point, count) => {
      const items = t('map.count', { count });
      if (!origin) return items;
      const { metres, direction } = tripTo(point, origin);
      const { spoken } = wording.distance(metres, isRough(origin));
      return `${items}, ${spoken} ${t(`distance.directions.${direction ?? 'around'}`)}`;
    },
  };
}
