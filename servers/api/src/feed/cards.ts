import type { Category } from '@item-sharing/shared/rules';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import { toItemSummary } from '../views/item-summary.view';

/** Without the names of its columns, a page is half the text to write and parse. */
export type CardRow = [
  id: string,
  title: string,
  category: Category,
  firstPhotoKey: string | null,
  lat: number,
  lng: number,
  areaLabel: string,
  createdAt: number,
  ownerId: string,
  ownerName: string,
  ownerAvatarKey: string | null,
  ownerGivenCount: number,
];

export function cardOf(row: CardRow): ItemSummary {
  return toItemSummary({
    id: row[0],
    title: row[1],
    category: row[2],
    state: 'available',
    first_photo_key: row[3],
    public_lat: row[4],
    public_lng: row[5],
    area_label: row[6],
    created_at: row[7],
    owner_id: row[8],
    owner_name: row[9],
    owner_avatar_key: row[10],
    owner_given_count: row[11],
  });
}
