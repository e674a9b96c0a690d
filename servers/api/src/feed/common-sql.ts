// The parts of the feed's SQL that both engines run.

export const LISTING_COLUMNS =
  'items.key, cell, public_lat, public_lng, created_at, owner_key, category';

export const CARD_COLUMNS = `
  items.id, title, category, first_photo_key, public_lat, public_lng, area_label, items.created_at,
  users.id, display_name, avatar_key, given_count`;

export const blockedSql = (user: string): string => `
  SELECT blocked_key FROM blocks WHERE blocker_key = ${user}
  UNION ALL SELECT blocker_key FROM blocks WHERE blocked_key = ${user}`;

export const newestTextsSql = (count: string): string =>
  `SELECT search_text FROM items ORDER BY key DESC LIMIT ${count}`;
