import type { GeoPoint } from '@item-sharing/shared/rules';
import { Refusal } from '../refusal';

/** The optional position in a query string. Half of one is a mistake, not "none". */
export function queriedPoint({
  lat,
  lng,
}: Partial<GeoPoint>): GeoPoint | undefined {
  if (lat !== undefined && lng !== undefined) return { lat, lng };
  if (lat === lng) return undefined;
  throw Refusal.invalid(
    lat === undefined ? 'lat' : 'lng',
    'Send both lat and lng, or neither.',
  );
}
