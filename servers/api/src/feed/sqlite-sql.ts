import { CARD_COLUMNS, LISTING_COLUMNS } from './common-sql';

// CROSS JOIN and INDEXED BY pin SQLite's plans, as a wrong guess by its planner costs seconds.

export const LISTINGS_SQL = `
  SELECT ${LISTING_COLUMNS} FROM items INDEXED BY feed_cards WHERE state = 'available'`;

export const LAST_REVISION_SQL =
  'SELECT coalesce(max(revision), 0) FROM feed_changes';

export const CHANGES_SQL = `
  SELECT revision, state, ${LISTING_COLUMNS} FROM feed_changes CROSS JOIN items ON items.key = item_key
  WHERE revision > ? ORDER BY revision`;

/**
 * Each `CardRow` for a JSON list of `[cell, key]`, as one JSON text, which reaches JavaScript
 * faster than thirty rows. The list is the outer loop, so its order is kept.
 */
export const CARDS_SQL = `
  SELECT json_group_array(json_array(${CARD_COLUMNS}))
  FROM json_each(?) AS listed
  CROSS JOIN items INDEXED BY feed_cards ON cell = listed.value ->> 0 AND items.key = listed.value ->> 1
  CROSS JOIN users ON users.key = owner_key
  WHERE state = 'available'`;

/** Each takes a JSON list: of ranges of cell numbers, or of keys. */
const TEXT_SOURCES = {
  ranges:
    'items INDEXED BY feed_texts ON cell >= listed.value ->> 0 AND cell < listed.value ->> 1',
  keys: 'items NOT INDEXED ON items.key = listed.value',
};
export type TextSource = keyof typeof TEXT_SOURCES;

export const withWordsSql = (source: TextSource, words: string[]): string => `
  SELECT items.key FROM json_each(?) AS listed CROSS JOIN ${TEXT_SOURCES[source]}
  WHERE state = 'available' AND ${words.map(() => 'instr(search_text, ?)').join(' AND ')}`;

export const WITH_TRIGRAMS_SQL =
  'SELECT rowid FROM item_trigrams WHERE item_trigrams MATCH :term LIMIT :limit';

export const WITH_SHORT_WORD_SQL = `
  SELECT doc FROM item_trigram_entries
  WHERE term >= :term AND term <= :term || char(0x10ffff) LIMIT :limit`;
