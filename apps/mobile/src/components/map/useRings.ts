import { TRAVEL_ICONS } from '@item-sharing/shared/constants/travel.constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import {
  distanceMetres,
  INNER_RINGS,
  metresPerPixel,
  ringRadii,
  ringTravelTime,
  type Origin,
} from '@item-sharing/shared/rules';
import type {
  MapRing,
  MapScene,
  MapViewport,
} from '../../platform/map-messages';

/** Rings run this much past the view, so that a short drag finds them drawn. */
const OVERSCAN = 1.5;

/** The labelled rings around the viewer: the limit of a search, and those that stand in for streets. */
export function useRings(
  viewer: Origin | null | undefined,
  limitMetres: number | null | undefined,
  viewport: MapViewport | null,
): Pick<MapScene, 'limit' | 'rings'> {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  if (!viewer) return {};

  const ringAt = (metres: number, isLimit = false): MapRing => {
    const length = wording.length(metres);
    const label = isLimit
      ? t('discover.upTo', { length: length.text })
      : length.text;
    const time = ringTravelTime(metres, viewer);
    if (!time) return { metres, label };
    const [width, height, , , path] = TRAVEL_ICONS[time.mode].icon;
    return {
      metres,
      label,
      travel: {
        text: wording.duration(time.minutes).text,
        mode: t(`distance.modes.${time.mode}`),
        icon: { viewBox: `0 0 ${width} ${height}`, path: String(path) },
      },
    };
  };
  const limit = limitMetres ? ringAt(limitMetres, true) : null;
  if (!viewport) return { limit };

  const { centre, bounds, zoom } = viewport;
  const toCentre = distanceMetres(viewer, centre);
  const reach =
    OVERSCAN * distanceMetres(centre, { lat: bounds.south, lng: bounds.west });
  const radii = ringRadii(
    {
      nearestMetres: toCentre - reach,
      farthestMetres: toCentre + reach,
      metresPerPixel: metresPerPixel(centre, zoom),
    },
    wording.unit,
  );
  return {
    limit,
    rings: radii.map((metres, index) => ({
      ...ringAt(metres),
      isShaded: index < INNER_RINGS,
    })),
  };
}
