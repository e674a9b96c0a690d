import type { Row } from './tables';

/** An item joined with its owner. */
export interface ItemSummaryRow extends Pick<
  Row<'items'>,
  | 'id'
  | 'title'
  | 'category'
  | 'state'
  | 'first_photo_key'
  | 'public_lat'
  | 'public_lng'
  | 'area_label'
  | 'created_at'
> {
  owner_id: string;
  owner_name: string;
  owner_avatar_key: string | null;
  owner_given_count: number;
}
