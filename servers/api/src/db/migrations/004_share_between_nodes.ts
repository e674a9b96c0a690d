import { sql } from 'kysely';
import { executeAll, type Migration } from './migration';
import { primaryKey, required } from './schema';

export const shareBetweenNodes: Migration = async ({
  db,
  engine,
  createTable,
  createIndex,
  text,
  integer,
}) => {
  await executeAll(db, [
    createTable('attempts')
      .addColumn('digest', text, primaryKey)
      .addColumn('count', integer, required)
      .addColumn('ends_at', integer, required),
    createIndex('reports_queue', 'reports', ['created_at', 'key']).where(
      'status',
      '=',
      'open',
    ),
    createIndex('reports_by_author', 'reports', ['author_key']),
    createIndex('refresh_tokens_by_expiry', 'refresh_tokens', ['expires_at']),
  ]);

  if (engine === 'sqlite') return;
  // The names are those of Socket.IO's adapter. Unlogged, so that no message text reaches the write-ahead log by this way.
  await createTable('socket_io_attachments')
    .modifyFront(sql`unlogged`)
    .addColumn('id', 'bigserial', primaryKey)
    .addColumn('created_at', 'timestamptz', column =>
      column.notNull().defaultTo(sql`now()`),
    )
    .addColumn('payload', 'bytea', required)
    .execute();
};
