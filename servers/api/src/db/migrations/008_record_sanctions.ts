import { sql } from 'kysely';
import { executeAll, type Migration } from './migration';

export const recordSanctions: Migration = ({
  db,
  createIndex,
  text,
  integer,
}) =>
  executeAll(db, [
    db.schema.alterTable('items').addColumn('hidden_reason', text),
    db.schema.alterTable('users').addColumn('suspended_at', integer),

    // For earlier decisions, the newest upheld report is the nearest record.
    sql`UPDATE items SET hidden_reason = coalesce((
      SELECT reason FROM reports WHERE target_id = items.id AND status = 'actioned'
      ORDER BY key DESC LIMIT 1), 'other') WHERE hidden_by = 'moderator'`,
    sql`UPDATE users SET suspended_at = coalesce((
      SELECT max(reports.created_at) FROM reports
      WHERE author_key = users.key AND reports.status = 'actioned'), users.created_at)
      WHERE status = 'suspended'`,

    createIndex('items_hidden', 'items', ['updated_at', 'key']).where(
      sql.ref('hidden_by'),
      '=',
      'moderator',
    ),
    createIndex('users_suspended', 'users', ['suspended_at', 'key']).where(
      sql.ref('status'),
      '=',
      'suspended',
    ),
    createIndex('users_moderating', 'users', ['key']).where(
      sql.ref('role'),
      '=',
      'moderator',
    ),
  ]);
