import type { NumberedGift, WallGift } from '@item-sharing/shared/schemas';
import type { NumberedGiftRow, WallGiftRow } from '../db';
import { isoTime } from '../time';
import { thumbnailUrlOf } from './photo.view';

export function toNumberedGift(row: NumberedGiftRow): NumberedGift {
  return {
    id: row.id,
    number: row.gift_number,
    title: row.title,
    category: row.category,
    givenAt: isoTime(row.given_at),
  };
}

export function toWallGift(row: WallGiftRow): WallGift {
  return {
    ...toNumberedGift(row),
    thumbnailUrl: thumbnailUrlOf(row.first_photo_key),
    thanks: row.confirmed_at === null ? null : { note: row.thanks_note },
  };
}
