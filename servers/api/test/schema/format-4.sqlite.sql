-- The statements with which release 0.2.0 built its database. Never edit them.

CREATE TABLE users (
  key INTEGER PRIMARY KEY,
  id TEXT NOT NULL UNIQUE,
  email TEXT UNIQUE,
  password_hash TEXT,
  recovery_hash TEXT,
  display_name TEXT NOT NULL DEFAULT '',
  avatar_key TEXT REFERENCES photos (key),
  language TEXT NOT NULL DEFAULT 'en',
  theme TEXT NOT NULL DEFAULT 'system',
  home_lat REAL,
  home_lng REAL,
  home_label TEXT,
  radius_km REAL NOT NULL DEFAULT 10,
  notify_messages INTEGER NOT NULL DEFAULT 1,
  notify_reserved INTEGER NOT NULL DEFAULT 1,
  notify_nearby INTEGER NOT NULL DEFAULT 1,
  role TEXT NOT NULL DEFAULT 'user',
  status TEXT NOT NULL DEFAULT 'active',
  suspension_reason TEXT,
  given_count INTEGER NOT NULL DEFAULT 0,
  celebrated_count INTEGER NOT NULL DEFAULT 0 CHECK (celebrated_count <= given_count),
  celebration_claim TEXT,
  created_at INTEGER NOT NULL,
  erase_at INTEGER
) STRICT;
CREATE INDEX users_by_avatar ON users (avatar_key) WHERE avatar_key IS NOT NULL;
CREATE INDEX users_to_erase ON users (erase_at) WHERE erase_at IS NOT NULL;

CREATE TABLE refresh_tokens (
  hash TEXT PRIMARY KEY,
  session_id TEXT NOT NULL,
  user_key INTEGER NOT NULL REFERENCES users (key),
  expires_at INTEGER NOT NULL
) STRICT;
CREATE INDEX refresh_tokens_by_session ON refresh_tokens (session_id, user_key);
CREATE INDEX refresh_tokens_by_user ON refresh_tokens (user_key);

CREATE TABLE photos (
  key TEXT PRIMARY KEY,
  uploader_key INTEGER NOT NULL REFERENCES users (key),
  created_at INTEGER NOT NULL
) STRICT;
CREATE INDEX photos_by_uploader ON photos (uploader_key, created_at);

CREATE TABLE items (
  key INTEGER PRIMARY KEY,
  id TEXT NOT NULL UNIQUE,
  owner_key INTEGER NOT NULL REFERENCES users (key),
  client_id TEXT NOT NULL,
  state TEXT NOT NULL DEFAULT 'available',
  title TEXT NOT NULL,
  category TEXT NOT NULL,
  first_photo_key TEXT,
  public_lat REAL NOT NULL,
  public_lng REAL NOT NULL,
  area_label TEXT NOT NULL,
  created_at INTEGER NOT NULL,
  cell INTEGER NOT NULL,
  search_text TEXT NOT NULL,
  description TEXT NOT NULL DEFAULT '',
  availability TEXT NOT NULL DEFAULT '',
  pickup_instructions TEXT NOT NULL DEFAULT '',
  exact_lat REAL,
  exact_lng REAL,
  offset_metres REAL,
  offset_bearing REAL,
  recipient_key INTEGER REFERENCES users (key) CHECK (recipient_key <> owner_key),
  given_at INTEGER,
  gift_number INTEGER,
  withdrawn_at INTEGER,
  hidden_by TEXT,
  updated_at INTEGER NOT NULL,
  UNIQUE (owner_key, client_id)
) STRICT;
CREATE INDEX items_by_owner ON items (owner_key, created_at);
CREATE UNIQUE INDEX items_gifts ON items (owner_key, gift_number) WHERE gift_number IS NOT NULL;
CREATE INDEX items_by_recipient ON items (recipient_key, given_at) WHERE recipient_key IS NOT NULL;

CREATE TABLE item_photos (
  item_key INTEGER NOT NULL REFERENCES items (key),
  position INTEGER NOT NULL,
  photo_key TEXT NOT NULL REFERENCES photos (key) ON DELETE CASCADE,
  PRIMARY KEY (item_key, position)
) STRICT;
CREATE INDEX item_photos_by_photo ON item_photos (photo_key);

CREATE TABLE favourites (
  user_key INTEGER NOT NULL REFERENCES users (key),
  item_key INTEGER NOT NULL REFERENCES items (key),
  created_at INTEGER NOT NULL,
  PRIMARY KEY (user_key, item_key)
) STRICT;

CREATE TABLE conversations (
  key INTEGER PRIMARY KEY,
  id TEXT NOT NULL UNIQUE,
  item_key INTEGER NOT NULL REFERENCES items (key),
  giver_key INTEGER NOT NULL REFERENCES users (key),
  seeker_key INTEGER NOT NULL REFERENCES users (key) CHECK (seeker_key <> giver_key),
  last_message_key INTEGER REFERENCES messages (key),
  active_at INTEGER NOT NULL,
  unread_giver INTEGER NOT NULL DEFAULT 0,
  unread_seeker INTEGER NOT NULL DEFAULT 0,
  UNIQUE (item_key, seeker_key)
) STRICT;
CREATE INDEX conversations_by_giver ON conversations (giver_key, active_at);
CREATE INDEX conversations_by_seeker ON conversations (seeker_key, active_at);

CREATE TABLE messages (
  key INTEGER PRIMARY KEY,
  id TEXT NOT NULL UNIQUE,
  conversation_key INTEGER NOT NULL REFERENCES conversations (key),
  sender_key INTEGER NOT NULL REFERENCES users (key),
  client_id TEXT NOT NULL,
  text TEXT NOT NULL,
  sent_at INTEGER NOT NULL,
  UNIQUE (sender_key, client_id)
) STRICT;
CREATE INDEX messages_by_conversation ON messages (conversation_key, sent_at);
CREATE INDEX messages_by_sender ON messages (sender_key, sent_at);

CREATE TABLE blocks (
  blocker_key INTEGER NOT NULL REFERENCES users (key),
  blocked_key INTEGER NOT NULL REFERENCES users (key),
  created_at INTEGER NOT NULL,
  PRIMARY KEY (blocker_key, blocked_key)
) STRICT;
CREATE INDEX blocks_by_blocked ON blocks (blocked_key, blocker_key);

CREATE TABLE reports (
  key INTEGER PRIMARY KEY,
  id TEXT NOT NULL UNIQUE,
  reporter_key INTEGER NOT NULL REFERENCES users (key),
  target_type TEXT NOT NULL,
  target_id TEXT NOT NULL,
  author_key INTEGER NOT NULL REFERENCES users (key),
  copied_text TEXT NOT NULL,
  reason TEXT NOT NULL,
  note TEXT NOT NULL,
  status TEXT NOT NULL DEFAULT 'open',
  created_at INTEGER NOT NULL
) STRICT;
CREATE UNIQUE INDEX reports_open ON reports (target_type, target_id, reporter_key) WHERE status = 'open';
CREATE INDEX reports_by_target ON reports (target_id);
CREATE INDEX reports_by_reporter ON reports (reporter_key, created_at);

CREATE TABLE report_photos (
  report_key INTEGER NOT NULL REFERENCES reports (key),
  photo_key TEXT NOT NULL REFERENCES photos (key) ON DELETE CASCADE,
  PRIMARY KEY (report_key, photo_key)
) STRICT;
CREATE INDEX report_photos_by_photo ON report_photos (photo_key);

-- Neighbours' cards share a few pages here, where the table would need a page for each.
CREATE INDEX feed_cards ON items (
  cell, key, id, title, category, first_photo_key, public_lat, public_lng, area_label, created_at, owner_key
) WHERE state = 'available';
CREATE INDEX feed_texts ON items (cell, key, search_text) WHERE state = 'available';

-- Each item's latest change, by which the feed keeps its copy in memory up to date.
CREATE TABLE feed_changes (
  revision INTEGER PRIMARY KEY AUTOINCREMENT,
  item_key INTEGER NOT NULL UNIQUE
) STRICT;
CREATE TRIGGER feed_item_inserted AFTER INSERT ON items BEGIN 
  DELETE FROM feed_changes WHERE item_key = new.key;
  INSERT INTO feed_changes (item_key) VALUES (new.key); END;
CREATE TRIGGER feed_item_updated AFTER UPDATE ON items BEGIN 
  DELETE FROM feed_changes WHERE item_key = new.key;
  INSERT INTO feed_changes (item_key) VALUES (new.key); END;

CREATE VIRTUAL TABLE item_trigrams USING fts5(
  text, content='', columnsize=0, detail=none, tokenize='trigram case_sensitive 1'
);
-- Small pages let a rare trigram skip through the long list of a common one.
INSERT INTO item_trigrams (item_trigrams, rank) VALUES ('pgsz', 500);
-- Erased text leaves the index at once, not at some later merge.
INSERT INTO item_trigrams (item_trigrams, rank) VALUES ('secure-delete', 1);
CREATE VIRTUAL TABLE item_trigram_entries USING fts5vocab(item_trigrams, instance);
INSERT INTO item_trigrams (rowid, text)
  SELECT key, search_text || '  ' FROM items NOT INDEXED WHERE state = 'available';

CREATE TRIGGER items_inserted AFTER INSERT ON items BEGIN 
  INSERT INTO item_trigrams (rowid, text)
    SELECT new.key, new.search_text || '  ' WHERE new.state = 'available'; END;
CREATE TRIGGER items_updated AFTER UPDATE OF state, search_text ON items BEGIN
  INSERT INTO item_trigrams (item_trigrams, rowid, text)
    SELECT 'delete', old.key, old.search_text || '  ' WHERE old.state = 'available';
  -- Without this, secure-delete also erases the trigrams that the next statement puts back.
  INSERT INTO item_trigrams (item_trigrams) VALUES ('flush');
  
  INSERT INTO item_trigrams (rowid, text)
    SELECT new.key, new.search_text || '  ' WHERE new.state = 'available';
END;

CREATE TABLE devices (
  token TEXT PRIMARY KEY,
  user_key INTEGER NOT NULL REFERENCES users (key),
  session_id TEXT NOT NULL,
  platform TEXT NOT NULL,
  updated_at INTEGER NOT NULL
) STRICT;
CREATE INDEX devices_by_user ON devices (user_key);
CREATE INDEX devices_by_session ON devices (session_id);

ALTER TABLE users ADD COLUMN nearby_alerted_at INTEGER NOT NULL DEFAULT 0;

-- Derived by the engine, so it holds existing homes, follows a move and forgets an erased one.
-- The extra turn is for PostgreSQL, which refuses to round a tiny angle to zero.
CREATE INDEX users_to_alert ON users (
  floor(63 * cos(radians(home_lat + 360)) * cos(radians(home_lng + 360))),
  floor(63 * cos(radians(home_lat + 360)) * sin(radians(home_lng + 360))),
  floor(63 * sin(radians(home_lat + 360))),
  nearby_alerted_at,
  key
) WHERE notify_nearby = 1 AND status = 'active' AND home_lat IS NOT NULL;

CREATE TABLE attempts (
  digest TEXT PRIMARY KEY,
  count INTEGER NOT NULL,
  ends_at INTEGER NOT NULL
) STRICT;

CREATE INDEX reports_queue ON reports (created_at, key) WHERE status = 'open';
CREATE INDEX reports_by_author ON reports (author_key);
CREATE INDEX refresh_tokens_by_expiry ON refresh_tokens (expires_at);
