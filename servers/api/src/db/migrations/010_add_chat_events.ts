import { executeAll, type Migration } from './migration';
import { belongsTo, required } from './schema';

export const addChatEvents: Migration = ({
  db,
  createTable,
  createIndex,
  text,
  integer,
  autoKey,
}) =>
  executeAll(db, [
    createTable('chat_events')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, column => required(column).unique())
      .addColumn('conversation_key', integer, belongsTo('conversations'))
      .addColumn('kind', text, required)
      .addColumn('created_at', integer, required),
    createIndex('chat_events_by_conversation', 'chat_events', [
      'conversation_key',
      'created_at',
    ]),
  ]);
