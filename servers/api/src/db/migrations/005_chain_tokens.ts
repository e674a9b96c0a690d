import { executeAll, type Migration } from './migration';
import { defaultsTo, primaryKey, required } from './schema';

export const chainTokens: Migration = ({ db, createTable, text, integer }) =>
  executeAll(db, [
    db.schema.alterTable('refresh_tokens').addColumn('parent_hash', text),
    db.schema.alterTable('refresh_tokens').addColumn('used_at', integer),
    createTable('deleted_tokens')
      .addColumn('hash', text, primaryKey)
      .addColumn('expires_at', integer, required),
    db.schema
      .alterTable('messages')
      .addColumn('received_at', integer, defaultsTo(0)),
  ]);
