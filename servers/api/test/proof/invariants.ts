import { LIMITS } from '@item-sharing/shared/rules';
import { sql } from 'kysely';
import type { Database } from '../../src/db/database';
import { DAY_MS } from '../../src/time';

const ITEMS = 'items JOIN users AS owner ON owner.key = owner_key';
const HELD = `${ITEMS} JOIN users AS holder ON holder.key = recipient_key WHERE given_at IS NULL`;
const DELETED = "SELECT key FROM users WHERE status = 'deleted'";
const EVENTS = 'chat_events WHERE conversation_key = conversations.key';
const EVENT_COUNT = `(SELECT count(*) FROM ${EVENTS})`;
const LAST_NEWS = `(SELECT kind FROM ${EVENTS} AND kind NOT IN ('changed', 'thanked')
  ORDER BY chat_events.created_at DESC LIMIT 1)`;
const CHATS = 'conversations JOIN items ON items.key = item_key';
const DAMAGE =
  "SELECT * FROM pragma_integrity_check WHERE integrity_check <> 'ok'";

/** For each of the product's rules, a query of the rows that break it. */
const BREACHES = {
  'a given count matches its gifts': `
    SELECT id FROM users WHERE given_count <>
      (SELECT count(*) FROM items WHERE owner_key = users.key AND given_at IS NOT NULL)`,
  'a state agrees with the recipient and the dates': `
    SELECT id FROM items WHERE state <> 'hidden' AND state <> CASE
      WHEN given_at IS NOT NULL THEN 'given' WHEN withdrawn_at IS NOT NULL THEN 'withdrawn'
      WHEN recipient_key IS NOT NULL THEN 'reserved' ELSE 'available' END`,
  'a gift has a recipient and was not withdrawn': `
    SELECT id FROM items
    WHERE given_at IS NOT NULL AND (recipient_key IS NULL OR withdrawn_at IS NOT NULL)`,
  'only a gift is confirmed, and only a confirmation has a note': `
    SELECT id FROM items WHERE (confirmed_at IS NOT NULL AND given_at IS NULL)
      OR (thanks_note <> '' AND confirmed_at IS NULL)`,
  "a gift is thanked for once, in its recipient's chat": `
    SELECT conversations.id FROM ${CHATS} WHERE (SELECT count(*) FROM ${EVENTS} AND kind = 'thanked')
      <> CASE WHEN confirmed_at IS NOT NULL AND recipient_key = seeker_key THEN 1 ELSE 0 END`,
  'a recipient has asked for the item': `
    SELECT id FROM items WHERE recipient_key IS NOT NULL AND NOT EXISTS
      (SELECT 1 FROM conversations WHERE item_key = items.key AND seeker_key = recipient_key)`,
  'a reservation is between active users': `
    SELECT items.id FROM ${HELD} AND (owner.status <> 'active' OR holder.status <> 'active')`,
  'only a reserved item has a meeting point': `
    SELECT id FROM items WHERE (meeting_lat IS NULL) <> (meeting_lng IS NULL)
      OR (meeting_lat IS NOT NULL AND state <> 'reserved')`,
  'no reservation crosses a block': `
    SELECT items.id FROM ${HELD} AND EXISTS (SELECT 1 FROM blocks
      WHERE blocker_key IN (owner_key, recipient_key) AND blocked_key IN (owner_key, recipient_key))`,
  'only active users have open items': `
    SELECT items.id FROM ${ITEMS}
    WHERE state IN ('available', 'reserved') AND owner.status <> 'active'`,
  'nobody has more open items than the limit': `
    SELECT owner_key FROM items WHERE state IN ('available', 'reserved')
    GROUP BY owner_key HAVING count(*) > ${LIMITS.openItemsPerUser}`,
  'reports hide an item when, and only when, three count': `
    SELECT id FROM items WHERE coalesce(hidden_by, '') <> 'moderator'
      AND (coalesce(hidden_by, '') = 'reports') <> (${LIMITS.reportsToHide} <= (
        SELECT count(*) FROM reports JOIN users ON users.key = reporter_key
        WHERE target_id = items.id AND reports.status = 'open' AND users.status = 'active'
        AND NOT EXISTS (SELECT 1 FROM reports AS earlier WHERE earlier.target_id = items.id
          AND earlier.reporter_key = reports.reporter_key AND earlier.status <> 'open')))`,
  'a hidden item has a cause that still holds': `
    SELECT items.id FROM ${ITEMS} WHERE (state = 'hidden') <> (hidden_by IS NOT NULL)
      OR (coalesce(hidden_by, '') = 'moderator') <> (hidden_reason IS NOT NULL)
      OR (hidden_by = 'suspension' AND owner.status = 'active')`,
  'nobody files more reports in a day than the limit': `
    SELECT reporter_key FROM reports GROUP BY reporter_key HAVING count(*) > ${LIMITS.reportsPerDay}
      AND max(created_at) - min(created_at) < ${DAY_MS}`,
  'an unread count is at most the messages received and the events': `
    SELECT id FROM conversations WHERE
      unread_giver > ${EVENT_COUNT} + (SELECT count(*) FROM messages
        WHERE conversation_key = conversations.key AND sender_key = seeker_key) OR
      unread_seeker > ${EVENT_COUNT} + (SELECT count(*) FROM messages
        WHERE conversation_key = conversations.key AND sender_key = giver_key)`,
  'a chat ends on "reserved" or "given" only while that holds for its seeker': `
    SELECT conversations.id FROM ${CHATS} WHERE CASE ${LAST_NEWS}
      WHEN 'reserved' THEN state <> 'reserved' OR recipient_key <> seeker_key
      WHEN 'given' THEN given_at IS NULL OR recipient_key <> seeker_key END`,
  "a recipient's chat says so": `
    SELECT conversations.id FROM ${CHATS}
    WHERE recipient_key = seeker_key AND state IN ('reserved', 'given') AND ${LAST_NEWS} <> state`,
  "only a recipient's chat has private events": `
    SELECT id FROM conversations WHERE EXISTS (SELECT 1 FROM ${EVENTS} AND kind IN ('changed', 'thanked'))
      AND NOT EXISTS (SELECT 1 FROM ${EVENTS} AND kind IN ('reserved', 'given'))
      AND NOT EXISTS (SELECT 1 FROM items WHERE items.key = item_key AND recipient_key = seeker_key)`,
  "a chat's events are in order, and none is later than its activity": `
    SELECT id FROM conversations WHERE active_at < (SELECT max(created_at) FROM ${EVENTS})
      OR ${EVENT_COUNT} <> (SELECT count(DISTINCT created_at) FROM ${EVENTS})`,
  'a deleted account keeps nothing personal': `
    SELECT key FROM users WHERE status = 'deleted'
      AND (email IS NOT NULL OR home_lat IS NOT NULL OR display_name <> '')
    UNION ALL SELECT owner_key FROM items WHERE owner_key IN (${DELETED})
      AND (exact_lat IS NOT NULL OR title <> '' OR pickup_instructions <> '')
    UNION ALL SELECT key FROM items WHERE thanks_note <> ''
      AND (owner_key IN (${DELETED}) OR recipient_key IN (${DELETED}))
    UNION ALL SELECT uploader_key FROM photos WHERE uploader_key IN (${DELETED})
    UNION ALL SELECT user_key FROM favourites WHERE user_key IN (${DELETED})
    UNION ALL SELECT user_key FROM devices WHERE user_key IN (${DELETED})
    UNION ALL SELECT user_key FROM refresh_tokens WHERE user_key IN (${DELETED})`,
};

export async function brokenRules({ queries, engine }: Database) {
  const broken = [];
  for (const [rule, query] of Object.entries({
    ...BREACHES,
    ...(engine === 'sqlite' && { 'the file is sound': DAMAGE }),
  })) {
    const { rows } = await sql.raw(query).execute(queries);
    if (rows.length > 0) broken.push({ rule, rows });
  }
  return broken;
}
