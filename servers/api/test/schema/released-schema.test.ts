import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { MIGRATIONS } from '../../src/db/migrations';
import { TABLE_NAMES } from '../../src/db/tables';
import { ON_POSTGRES } from '../support/engine';
import { emptyDatabase } from './empty-database';

const SQLITE_CATALOGUE = {
  tables: 'select * from pragma_table_list order by name',
  columns: `select t.name as tbl, c.* from sqlite_schema t, pragma_table_xinfo(t.name) c
    where t.type = 'table' order by 1, c.cid`,
  foreignKeys: `select t.name as tbl, k.* from sqlite_schema t, pragma_foreign_key_list(t.name) k
    where t.type = 'table' order by 1, k.id`,
  indexes: `select i.name as idx, i."unique", i.origin, i.partial, c.*
    from sqlite_schema t, pragma_index_list(t.name) i, pragma_index_xinfo(i.name) c
    where t.type = 'table' order by 1, c.seqno`,
  definitions: `select name, sql as source from sqlite_schema
    where type <> 'table' or sql like 'create virtual%' order by 1`,
  checks: `select name, sql as checks from sqlite_schema where type = 'table' order by 1`,
  searchSettings: 'select * from item_trigrams_config',
};

const OURS =
  "relnamespace = 'public'::regnamespace and relname <> 'format_version'";
const POSTGRES_CATALOGUE = {
  relations: `select relname, relkind, relpersistence, reloptions from pg_class where ${OURS} order by 1`,
  columns: `select table_name, column_name, ordinal_position, udt_name, collation_name, is_nullable,
      column_default, identity_generation from information_schema.columns
    where table_schema = 'public' and table_name <> 'format_version' order by 1, 3`,
  constraints: `select relname, conname, pg_get_constraintdef(k.oid)
    from pg_constraint k join pg_class t on t.oid = conrelid where ${OURS} order by 1, 2`,
  indexes:
    "select indexdef from pg_indexes where schemaname = 'public' order by 1",
  triggers:
    'select pg_get_triggerdef(oid) from pg_trigger where not tgisinternal order by 1',
  functions: `select proname, prosrc as source from pg_proc
    where pronamespace = 'public'::regnamespace order by 1, 2`,
};

/** Drops what SQL ignores: case, spaces and quotes around names. Literals stay as they are. */
const normalised = (source: unknown) =>
  String(source).replace(/'[^']*'|[^']+/g, part =>
    part.startsWith("'") ? part : part.toLowerCase().replace(/[\s"]/g, ''),
  );

async function schemaOf({ rows }: Awaited<ReturnType<typeof emptyDatabase>>) {
  const schema: Record<string, unknown[]> = {};
  for (const [part, query] of Object.entries(
    ON_POSTGRES ? POSTGRES_CATALOGUE : SQLITE_CATALOGUE,
  )) {
    schema[part] = (await rows(query)).map(row => ({
      ...row,
      source: normalised(row.source),
      // SQLite lists these nowhere but in the table's source.
      checks: normalised(row.checks).match(/check\([^)]*\)|autoincrement/g),
    }));
    expect(schema[part]).not.toEqual([]);
  }
  return schema;
}

test('the first four migrations give the schema of release 0.2.0', async () => {
  const released = await emptyDatabase();
  const script = `format-4.${ON_POSTGRES ? 'postgres' : 'sqlite'}.sql`;
  await released.runScript(
    readFileSync(join(import.meta.dirname, script), 'utf8'),
  );
  const built = await emptyDatabase();
  await built.migrate({ migrations: MIGRATIONS.slice(0, 4) });
  expect(await schemaOf(built)).toEqual(await schemaOf(released));
});

test('every migration used the helpers that make the engines agree', async () => {
  const { migrate, rows } = await emptyDatabase();
  await migrate();
  const tables = `('${TABLE_NAMES.join("', '")}')`;
  const exceptions = ON_POSTGRES
    ? `select conname::text from pg_constraint where contype = 'f' and not condeferrable
      union select column_name from information_schema.columns
      where table_schema = 'public' and table_name in ${tables}
        and udt_name not in ('int8', 'float8') and collation_name is distinct from 'C'`
    : `select name from pragma_table_list where name in ${tables} and not strict`;
  expect(await rows(exceptions)).toEqual([]);
});
