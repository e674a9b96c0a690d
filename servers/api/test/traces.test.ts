import { readdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { Random } from '../bench/support/random';
import { openSqlite } from '../src/db/sqlite';
import { Store } from '../src/db/store';
import { DAY_MS } from '../src/time';
import {
  advanceClock,
  dataOf,
  folderForTest,
  ON_POSTGRES,
  report,
  serverForTest,
} from './support';

/** The planted words that any byte of the folder still holds. */
function tracesIn(folder: string, planted: RegExp) {
  const texts = readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter(entry => entry.isFile())
    .map(entry => readFileSync(join(entry.parentPath, entry.name), 'latin1'));
  return [...new Set(texts.join().match(planted))].sort();
}

describe.skipIf(ON_POSTGRES)('the data folder', () => {
  test('keeps nothing of 50 deleted accounts among 2,000 items, and the rest stays sound', async () => {
    const folder = folderForTest();
    const database = await openSqlite(join(folder, 'database.sqlite'));
    onTestFinished(database.close);
    const random = new Random(7);
    const plantedFor = (key: number) => `planted${key}x`;
    const store = new Store(database);
    await store.transaction(async ({ users, items }) => {
      for (let key = 1; key <= 100; key++)
        await users.insert({
          key,
          id: `${key}`,
          email: random.hex(9) + plantedFor(key),
          created_at: 0,
        });
      // In random order and sizes, so that pages split and hand rows to each other.
      for (let count = 0; count < 2000; count++) {
        const owner_key = 1 + random.below(100);
        const text = () =>
          random.hex(random.below(200)) + plantedFor(owner_key);
        await items.insert({
          id: `${count}`,
          client_id: `${count}`,
          owner_key,
          title: text(),
          description: text().repeat(random.pick([1, 1, 1, 40])),
          search_text: text(),
          area_label: text(),
          category: 'other',
          public_lat: 0,
          public_lng: 0,
          cell: random.below(1e9),
          created_at: 0,
          updated_at: 0,
        });
      }
    });

    for (let key = 1; key <= 50; key++) {
      await store.transaction(async ({ locks, itemStates, erasure }) => {
        await locks.user(key);
        await itemStates.withdrawAllOf(key);
        await erasure.eraseAccount(key, 0);
        await erasure.erase('items', key, await erasure.keysLeft('items', key));
      });
      await store.scrub();
    }
    expect(tracesIn(folder, /planted\d+x/g)).toEqual(
      Array.from({ length: 50 }, (_, index) => plantedFor(51 + index)).sort(),
    );
    expect(database.sqlite.pragma('integrity_check', { simple: true })).toBe(
      'ok',
    );
  });

  test.each([
    [
      'an operator has turned auto_vacuum on',
      'pragma auto_vacuum = full; vacuum',
      'target',
    ],
    ['the database is a symbolic link', '', 'link'],
  ])(
    'stays sound and loses erased rows when %s',
    async (_name, setUp, name) => {
      const folder = folderForTest();
      writeFileSync(join(folder, 'target'), '');
      symlinkSync('target', join(folder, 'link'));
      const { sqlite, scrub, close } = await openSqlite(join(folder, name));
      onTestFinished(close);
      // Enough pages for a second pointer map, which starts with the entry of a b-tree page.
      const rows = JSON.stringify(Array(2000).fill(0));
      sqlite.exec(`${setUp};
      create table filler as select zeroblob(3000), 'kept' as word from json_each('${rows}');
      insert into filler values (0, 'planted');
      delete from filler where word = 'planted'`);
      await scrub();
      expect(sqlite.pragma('integrity_check', { simple: true })).toBe('ok');
      expect(tracesIn(folder, /planted/g)).toEqual([]);
    },
  );

  test('loses an account deleted during a backup as the backup ends, and its messages after 28 days', async () => {
    const server = await serverForTest({ LOG_LEVEL: 'silent' });
    const [user, seeker] = [
      await server.signUp('PlantedName'),
      await server.signUp(),
    ];
    await dataOf(
      user.patch('/me', { homeLat: 1, homeLng: 1, homeLabel: 'PlantedHome' }),
    );
    const item = await user.postItem({
      title: 'PlantedTitle',
      description: 'PlantedText',
      pickupInstructions: 'PlantedDoor',
    });
    const { data: message } = await (
      await user.connect()
    ).send(await seeker.askFor(item), 'PlantedMessage');
    await report(seeker, 'message', message.id);
    for (const [giver, recipient, note] of [
      [user, seeker, 'PlantedThanks'],
      [seeker, user, 'PlantedNote'],
    ] as const) {
      const gift = await giver.postGiven(recipient);
      await dataOf(recipient.post(`/items/${gift.id}/thanks`, { note }));
    }
    const traces = () =>
      tracesIn(
        server.dataDir,
        new RegExp(`planted[a-z]{4}|${user.email}`, 'gi'),
      );
    expect(traces()).toEqual(
      expect.arrayContaining([
        user.email,
        'PlantedTitl',
        'PlantedThan',
        'PlantedNote',
      ]),
    );

    // A backup is one long read.
    const backup = new Sqlite(join(server.dataDir, 'database.sqlite'));
    backup.exec('begin; select count(*) from users');
    await dataOf(user.delete('/me'));
    await seeker.postItem();
    expect(traces()).toContain(user.email);
    backup.close();
    await expect.poll(traces, { timeout: 10_000 }).toEqual(['PlantedMess']);

    // The first sweep after that stops before it has scrubbed.
    advanceClock(29 * DAY_MS);
    const scrub = vi.spyOn(Store.prototype, 'scrub');
    onTestFinished(() => scrub.mockRestore());
    scrub.mockRejectedValueOnce(new Error('Crash'));
    for (const scrubs of [1, 2, 2]) {
      await server.restart();
      expect(scrub).toHaveBeenCalledTimes(scrubs);
    }
    expect(traces()).toEqual([]);
  });
});

test.runIf(ON_POSTGRES)(
  "PostgreSQL's statistics keep no sample of a deleted account",
  async () => {
    const server = await serverForTest();
    const [user] = await server.signUpMany(3);
    const samples = () =>
      server.inspect(async ({ queries }) =>
        JSON.stringify(
          (
            await sql`select histogram_bounds::text from pg_stats where tablename = 'users'`.execute(
              queries,
            )
          ).rows,
        ),
      );
    await server.inspect(({ queries }) => sql`analyze users`.execute(queries));
    expect(await samples()).toContain(user.email);
    await dataOf(user.delete('/me'));
    expect(await samples()).not.toContain(user.email);
  },
);
