import type { FeedSort } from '@item-sharing/shared/rules';
import type { Position } from '../../feed';
import { Refusal } from '../../refusal';

export function feedCursorOf(sort: FeedSort, { rank, key }: Position): string {
  return Buffer.from(`${sort} ${rank} ${key}`).toString('base64url');
}

/** Accepts only what `feedCursorOf` writes for this order. */
export function positionAt(sort: FeedSort, cursor: string): Position {
  const [, rank = NaN, key = NaN] = Buffer.from(cursor, 'base64url')
    .toString()
    .split(' ')
    .map(Number);
  const position = { rank, key };
  if (
    Number.isFinite(rank) &&
    Number.isSafeInteger(key) &&
    feedCursorOf(sort, position) === cursor
  ) {
    return position;
  }
  throw Refusal.invalid('cursor', 'This cursor is not from this feed.');
}
