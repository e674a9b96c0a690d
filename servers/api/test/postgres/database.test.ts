import { sql } from 'kysely';
import { expect, onTestFinished, test, vi } from 'vitest';
import { MIGRATIONS } from '../../src/db/migrations';
import { openPostgres } from '../../src/db/postgres';
import { openSqlite } from '../../src/db/sqlite';
import { Store } from '../../src/db/store';
import { TABLE_NAMES } from '../../src/db/tables';
import { OperatorError } from '../../src/operator-error';
import { administer, databaseForTest, TestDatabase } from '../support';

async function open(url: string) {
  const database = await openPostgres(url);
  onTestFinished(database.close);
  return database;
}

async function withUser() {
  const database = await open((await databaseForTest()).url);
  const store = new Store(database);
  const user = await store.users.insert({ id: 'one', created_at: 0 });
  return { database, store, userKey: user!.key };
}

const tokenOf = (user_key: number, hash: string) => ({
  hash,
  session_id: 'session',
  user_key,
  expires_at: 0,
});

test('nodes that start together migrate once, to the columns that SQLite has', async () => {
  const { url } = await databaseForTest();
  const [{ pool, queries }] = await Promise.all([
    open(url),
    open(url),
    open(url),
  ]);
  expect((await pool.query('table format_version')).rows).toEqual([
    { version: MIGRATIONS.length },
  ]);

  const embedded = await openSqlite(':memory:');
  onTestFinished(embedded.close);
  const { rows } =
    await sql`select table_name, column_name from information_schema.columns
    where table_name = any(${TABLE_NAMES}) and table_schema = current_schema()
    order by table_name, ordinal_position`.execute(queries);
  expect(rows).toEqual(
    [...TABLE_NAMES]
      .sort()
      .flatMap(table =>
        embedded.sqlite
          .prepare(
            'select ? as table_name, name as column_name from pragma_table_info(?)',
          )
          .all(table, table),
      ),
  );
});

test('a later format, a wrong password or a narrow encoding is refused in one line', async () => {
  const { url } = await databaseForTest();
  await (await open(url)).pool.query('update format_version set version = 999');
  const wrongPassword = Object.assign(new URL(url), { password: 'hunter2' });
  const latin = new TestDatabase();
  await administer(
    `create database ${latin.name} template template0 encoding 'LATIN1'`,
  );

  for (const [address, reason] of [
    [url, 'format version 999'],
    [wrongPassword.href, 'password authentication failed'],
    [latin.url, 'UTF8'],
  ]) {
    const error = await openPostgres(address).catch(refusal => refusal);
    expect(error).toBeInstanceOf(OperatorError);
    expect(error.message).toContain(reason);
    expect(error.message).not.toMatch(/\n|hunter2/);
  }
});

test('times, coordinates and counts come back as the numbers that went in', async () => {
  const { store, userKey } = await withUser();
  const exact = {
    created_at: Number.MAX_SAFE_INTEGER,
    home_lat: 48.1 + 0.2,
    home_lng: -5e-324,
  };
  await store.users.update(userKey, exact);
  expect(await store.users.byKey(userKey)).toMatchObject(exact);
});

test("transactions that count and then insert keep a limit under the user's lock", async () => {
  const { store, userKey } = await withUser();
  const added = await Promise.all(
    Array.from({ length: 40 }, (_, turn) =>
      store.transaction(async ({ locks, photos, users }) => {
        await locks.user(userKey);
        if ((await users.countCreatedSince('photos', userKey, 0)) >= 25)
          return false;
        await photos.insert({
          key: `${turn}`,
          uploader_key: userKey,
          created_at: 1,
        });
        return true;
      }),
    ),
  );
  expect(added.filter(Boolean)).toHaveLength(25);
});

test('two users who lock each other never deadlock, and wait for no third', async () => {
  const { store, userKey } = await withUser();
  const [other, third] = await Promise.all(
    ['two', 'three'].map(id => store.users.insert({ id, created_at: 0 })),
  );
  const keys = [userKey, other!.key];
  let attempts = 0;
  await store.transaction(async outer => {
    await outer.locks.user(third!.key);
    await Promise.all(
      Array.from({ length: 40 }, (_, turn) =>
        store.transaction(async ({ locks, users }) => {
          attempts++;
          const [user] = await locks.pair(keys[turn % 2], keys[1 - (turn % 2)]);
          await users.update(user.key, { created_at: user.created_at + 1 });
        }),
      ),
    );
  });
  expect(attempts).toBe(40);
  for (const key of keys)
    expect((await store.users.byKey(key)).created_at).toBe(20);
});

test('a transaction that loses a deadlock runs again', async () => {
  const { store, userKey } = await withUser();
  const other = await store.users.insert({ id: 'two', created_at: 0 });
  const keys = [userKey, other!.key];
  let holders = 0;
  await Promise.all(
    [keys, keys.toReversed()].map(([first, second]) =>
      store.transaction(async ({ locks }) => {
        await locks.user(first);
        holders++;
        await vi.waitUntil(() => holders >= 2);
        await locks.user(second);
      }),
    ),
  );
  expect(holders).toBe(3);
});

test('a connection lost in a transaction fails that one alone, and leaves nothing', async () => {
  const { database, store, userKey } = await withUser();
  await expect(
    database.transaction(async db => {
      await db
        .insertInto('refresh_tokens')
        .values(tokenOf(userKey, 'lost'))
        .execute();
      await sql`select pg_terminate_backend(pg_backend_pid())`.execute(db);
    }),
  ).rejects.toThrow(/terminat|connection/i);
  expect(await store.sessions.findToken('lost')).toBeUndefined();
});
