import { sql, type ColumnBuilderCallback } from 'kysely';
import { executeAll, type Migration } from './migration';
import {
  belongsTo,
  defaultsTo,
  foreignKey,
  primaryKey,
  required,
} from './schema';

const uniqueId: ColumnBuilderCallback = column => column.notNull().unique();

export const createTables: Migration = async ({
  db,
  engine,
  createTable,
  createIndex,
  text,
  integer,
  real,
  autoKey,
}) => {
  // Two pairs of tables refer to each other. SQLite takes a foreign key only with its column, and
  // PostgreSQL only once the other table exists.
  const refersToLater =
    (table: string): ColumnBuilderCallback =>
    column =>
      engine === 'sqlite' ? foreignKey(column, table) : column;
  const laterForeignKeys = [
    ['users', 'avatar_key', 'photos'],
    ['conversations', 'last_message_key', 'messages'],
  ] as const;

  await executeAll(db, [
    createTable('users')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, uniqueId)
      .addColumn('email', text, column => column.unique())
      .addColumn('password_hash', text)
      .addColumn('recovery_hash', text)
      .addColumn('display_name', text, defaultsTo(''))
      .addColumn('avatar_key', text, refersToLater('photos'))
      .addColumn('language', text, defaultsTo('en'))
      .addColumn('theme', text, defaultsTo('system'))
      .addColumn('home_lat', real)
      .addColumn('home_lng', real)
      .addColumn('home_label', text)
      .addColumn('radius_km', real, defaultsTo(10))
      .addColumn('notify_messages', integer, defaultsTo(1))
      .addColumn('notify_reserved', integer, defaultsTo(1))
      .addColumn('notify_nearby', integer, defaultsTo(1))
      .addColumn('role', text, defaultsTo('user'))
      .addColumn('status', text, defaultsTo('active'))
      .addColumn('suspension_reason', text)
      .addColumn('given_count', integer, defaultsTo(0))
      .addColumn('celebrated_count', integer, column =>
        defaultsTo(0)(column).check(sql`celebrated_count <= given_count`),
      )
      .addColumn('celebration_claim', text)
      .addColumn('created_at', integer, required)
      .addColumn('erase_at', integer),
    createIndex('users_by_avatar', 'users', ['avatar_key']).where(
      'avatar_key',
      'is not',
      null,
    ),
    createIndex('users_to_erase', 'users', ['erase_at']).where(
      'erase_at',
      'is not',
      null,
    ),

    createTable('refresh_tokens')
      .addColumn('hash', text, primaryKey)
      .addColumn('session_id', text, required)
      .addColumn('user_key', integer, belongsTo('users'))
      .addColumn('expires_at', integer, required),
    createIndex('refresh_tokens_by_session', 'refresh_tokens', [
      'session_id',
      'user_key',
    ]),
    createIndex('refresh_tokens_by_user', 'refresh_tokens', ['user_key']),

    createTable('photos')
      .addColumn('key', text, primaryKey)
      .addColumn('uploader_key', integer, belongsTo('users'))
      .addColumn('created_at', integer, required),
    createIndex('photos_by_uploader', 'photos', ['uploader_key', 'created_at']),

    createTable('items')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, uniqueId)
      .addColumn('owner_key', integer, belongsTo('users'))
      .addColumn('client_id', text, required)
      .addColumn('state', text, defaultsTo('available'))
      .addColumn('title', text, required)
      .addColumn('category', text, required)
      .addColumn('first_photo_key', text)
      .addColumn('public_lat', real, required)
      .addColumn('public_lng', real, required)
      .addColumn('area_label', text, required)
      .addColumn('created_at', integer, required)
      .addColumn('cell', integer, required)
      .addColumn('search_text', text, required)
      .addColumn('description', text, defaultsTo(''))
      .addColumn('availability', text, defaultsTo(''))
      .addColumn('pickup_instructions', text, defaultsTo(''))
      .addColumn('exact_lat', real)
      .addColumn('exact_lng', real)
      .addColumn('offset_metres', real)
      .addColumn('offset_bearing', real)
      .addColumn('recipient_key', integer, column =>
        foreignKey(column, 'users').check(sql`recipient_key <> owner_key`),
      )
      .addColumn('given_at', integer)
      .addColumn('gift_number', integer)
      .addColumn('withdrawn_at', integer)
      .addColumn('hidden_by', text)
      .addColumn('updated_at', integer, required)
      .addUniqueConstraint('items_owner_key_client_id_key', [
        'owner_key',
        'client_id',
      ]),
    createIndex('items_by_owner', 'items', ['owner_key', 'created_at']),
    createIndex('items_gifts', 'items', ['owner_key', 'gift_number'])
      .unique()
      .where('gift_number', 'is not', null),
    createIndex('items_by_recipient', 'items', [
      'recipient_key',
      'given_at',
    ]).where('recipient_key', 'is not', null),

    createTable('item_photos')
      .addColumn('item_key', integer, belongsTo('items'))
      .addColumn('position', integer, required)
      .addColumn('photo_key', text, belongsTo('photos', 'cascade'))
      .addPrimaryKeyConstraint('item_photos_pkey', ['item_key', 'position']),
    createIndex('item_photos_by_photo', 'item_photos', ['photo_key']),

    createTable('favourites')
      .addColumn('user_key', integer, belongsTo('users'))
      .addColumn('item_key', integer, belongsTo('items'))
      .addColumn('created_at', integer, required)
      .addPrimaryKeyConstraint('favourites_pkey', ['user_key', 'item_key']),

    createTable('conversations')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, uniqueId)
      .addColumn('item_key', integer, belongsTo('items'))
      .addColumn('giver_key', integer, belongsTo('users'))
      .addColumn('seeker_key', integer, column =>
        belongsTo('users')(column).check(sql`seeker_key <> giver_key`),
      )
      .addColumn('last_message_key', integer, refersToLater('messages'))
      .addColumn('active_at', integer, required)
      .addColumn('unread_giver', integer, defaultsTo(0))
      .addColumn('unread_seeker', integer, defaultsTo(0))
      .addUniqueConstraint('conversations_item_key_seeker_key_key', [
        'item_key',
        'seeker_key',
      ]),
    createIndex('conversations_by_giver', 'conversations', [
      'giver_key',
      'active_at',
    ]),
    createIndex('conversations_by_seeker', 'conversations', [
      'seeker_key',
      'active_at',
    ]),

    createTable('messages')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, uniqueId)
      .addColumn('conversation_key', integer, belongsTo('conversations'))
      .addColumn('sender_key', integer, belongsTo('users'))
      .addColumn('client_id', text, required)
      .addColumn('text', text, required)
      .addColumn('sent_at', integer, required)
      .addUniqueConstraint('messages_sender_key_client_id_key', [
        'sender_key',
        'client_id',
      ]),
    createIndex('messages_by_conversation', 'messages', [
      'conversation_key',
      'sent_at',
    ]),
    createIndex('messages_by_sender', 'messages', ['sender_key', 'sent_at']),

    createTable('blocks')
      .addColumn('blocker_key', integer, belongsTo('users'))
      .addColumn('blocked_key', integer, belongsTo('users'))
      .addColumn('created_at', integer, required)
      .addPrimaryKeyConstraint('blocks_pkey', ['blocker_key', 'blocked_key']),
    createIndex('blocks_by_blocked', 'blocks', ['blocked_key', 'blocker_key']),

    createTable('reports')
      .addColumn('key', integer, autoKey)
      .addColumn('id', text, uniqueId)
      .addColumn('reporter_key', integer, belongsTo('users'))
      .addColumn('target_type', text, required)
      .addColumn('target_id', text, required)
      .addColumn('author_key', integer, belongsTo('users'))
      .addColumn('copied_text', text, required)
      .addColumn('reason', text, required)
      .addColumn('note', text, required)
      .addColumn('status', text, defaultsTo('open'))
      .addColumn('created_at', integer, required),
    createIndex('reports_open', 'reports', [
      'target_type',
      'target_id',
      'reporter_key',
    ])
      .unique()
      .where('status', '=', 'open'),
    createIndex('reports_by_target', 'reports', ['target_id']),
    createIndex('reports_by_reporter', 'reports', [
      'reporter_key',
      'created_at',
    ]),

    createTable('report_photos')
      .addColumn('report_key', integer, belongsTo('reports'))
      .addColumn('photo_key', text, belongsTo('photos', 'cascade'))
      .addPrimaryKeyConstraint('report_photos_pkey', [
        'report_key',
        'photo_key',
      ]),
    createIndex('report_photos_by_photo', 'report_photos', ['photo_key']),
  ]);

  if (engine === 'sqlite') return;
  await executeAll(
    db,
    laterForeignKeys.map(([table, column, target]) =>
      db.schema
        .alterTable(table)
        .addForeignKeyConstraint(
          `${table}_${column}_fkey`,
          [column],
          target,
          ['key'],
          key => key.deferrable(),
        ),
    ),
  );
};
