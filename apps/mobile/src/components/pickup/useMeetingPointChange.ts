import { useItemChange, type ItemChange } from '@item-sharing/shared/hooks';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { setMeetingPoint } from '@item-sharing/shared/services';

/** Takes the point, or null to remove it. */
export function useMeetingPointChange(
  itemId: string,
  recipientId: string,
): ItemChange<GeoPoint | null> {
  return useItemChange((session, point) =>
    setMeetingPoint(session, itemId, recipientId, point),
  );
}
