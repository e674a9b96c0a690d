import type { ItemSummary } from '@item-sharing/shared/schemas';
import type { ItemSummaryRow } from '../db/item-summary-row';
import { isoTime } from '../time';
import { thumbnailUrlOf } from './photo.view';

export function toItemSummary(row: ItemSummaryRow): ItemSummary {
  return {
    id: row.id,
    title: row.title,
    category: row.category,
    state: row.state,
    thumbnailUrl: thumbnailUrlOf(row.first_photo_key),
    publicLat: row.public_lat,
    publicLng: row.public_lng,
    areaLabel: row.area_label,
    createdAt: isoTime(row.created_at),
    owner: {
      id: row.owner_id,
      displayName: row.owner_name,
      avatarUrl: thumbnailUrlOf(row.owner_avatar_key),
      givenCount: row.owner_given_count,
    },
  };
}
