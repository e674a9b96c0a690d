import { sql } from 'kysely';
import { expect, test, vi } from 'vitest';
import { executeAll, type Migration } from '../../src/db/migrations/migration';
import { emptyDatabase } from './empty-database';

const first: Migration = ({ db, createTable, text }) =>
  executeAll(db, [
    createTable('first').addColumn('name', text),
    sql`insert into first values ('kept')`,
  ]);
const second: Migration = ({ createTable, text }) =>
  createTable('second').addColumn('name', text).execute();

test('each migration runs once, in order', async () => {
  const { migrate, rows } = await emptyDatabase();
  for (const migrations of [[first], [first, second], [first, second]])
    await migrate({ migrations });
  expect(await rows('select * from first')).toEqual([{ name: 'kept' }]);
  expect(await rows('select * from second')).toEqual([]);
});

test('a migration that fails halfway leaves nothing behind, and runs again', async () => {
  const { migrate, rows } = await emptyDatabase();
  const failing: Migration = async context => {
    await second(context);
    await sql`delete from first`.execute(context.db);
    throw new Error('halfway');
  };
  await expect(migrate({ migrations: [first, failing] })).rejects.toThrow(
    'halfway',
  );
  await expect(rows('select * from second')).rejects.toThrow('second');

  await migrate({ migrations: [first, second] });
  expect(await rows('select * from first')).toEqual([{ name: 'kept' }]);
  expect(await rows('select * from second')).toEqual([]);
});

test('a database from a later release is refused', async () => {
  const { migrate } = await emptyDatabase();
  await migrate({ migrations: [first, second] });
  await expect(migrate({ migrations: [first] })).rejects.toThrow(
    'format version 2',
  );
});

test('the places are opened only for a migration that asks, and closed after it', async () => {
  const { migrate, rows } = await emptyDatabase();
  const close = vi.fn();
  const openPlaces = vi.fn(() =>
    Promise.resolve({ areaLabelAt: () => 'Lyon', close }),
  );
  const relabel: Migration = async ({ db, areaLabelAt }) => {
    for (const lat of [45, 46])
      await sql`update first set name = ${await areaLabelAt({ lat, lng: 5 })}`.execute(
        db,
      );
  };
  await migrate({ migrations: [first, relabel, second], openPlaces });
  expect(await rows('select * from first')).toEqual([{ name: 'Lyon' }]);
  expect(openPlaces).toHaveBeenCalledOnce();
  expect(close).toHaveBeenCalledOnce();
});
