import { sql } from 'kysely';
import { executeAll, type Migration } from './migration';
import { belongsTo, defaultsTo, primaryKey, required } from './schema';

export const addAlerts: Migration = ({
  db,
  createTable,
  createIndex,
  text,
  integer,
}) =>
  executeAll(db, [
    createTable('devices')
      .addColumn('token', text, primaryKey)
      .addColumn('user_key', integer, belongsTo('users'))
      .addColumn('session_id', text, required)
      .addColumn('platform', text, required)
      .addColumn('updated_at', integer, required),
    createIndex('devices_by_user', 'devices', ['user_key']),
    createIndex('devices_by_session', 'devices', ['session_id']),

    db.schema
      .alterTable('users')
      .addColumn('nearby_alerted_at', integer, defaultsTo(0)),

    // Derived by the engine, so it holds existing homes, follows a move and forgets an erased one.
    // The extra turn is for PostgreSQL, which refuses to round a tiny angle to zero.
    sql`CREATE INDEX users_to_alert ON users (
      floor(63 * cos(radians(home_lat + 360)) * cos(radians(home_lng + 360))),
      floor(63 * cos(radians(home_lat + 360)) * sin(radians(home_lng + 360))),
      floor(63 * sin(radians(home_lat + 360))),
      nearby_alerted_at,
      key
    ) WHERE notify_nearby = 1 AND status = 'active' AND home_lat IS NOT NULL`,
  ]);
