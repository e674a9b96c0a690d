import { sql, type Kysely } from 'kysely';
import type { Database, Queries } from './database';
import { TABLE_NAMES } from './tables';

type AnyRow = Record<string, unknown>;
type AnyTables = Kysely<Record<string, AnyRow>>;

/** Few enough that an insert into the widest table stays under both engines' limits on parameters. */
const BATCH_ROWS = 500;

/**
 * Copies one moment's data from either engine to the other, all or nothing. What a PostgreSQL
 * target held is replaced. A SQLite target must be new.
 */
export function copyDatabase(from: Database, to: Database): Promise<void> {
  return to.transaction(target =>
    from.snapshot(async source => {
      if (to.engine === 'postgres') await clear(target);
      else await sql`pragma defer_foreign_keys = on`.execute(target);
      for (const table of TABLE_NAMES) {
        const read =
          from.engine === 'postgres' ? postgresBatches : sqliteBatches;
        for await (const rows of read(source, table))
          await (target as unknown as AnyTables)
            .insertInto(table)
            .values(rows)
            .execute();
      }
      if (to.engine === 'postgres') await resumeKeys(target);
    }),
  );
}

async function clear(postgres: Queries): Promise<void> {
  const tables = sql.join(TABLE_NAMES.map(name => sql.table(name)));
  await sql`truncate ${tables} cascade`.execute(postgres);
  await sql`set constraints all deferred`.execute(postgres);
}

async function* sqliteBatches(
  db: Queries,
  table: string,
): AsyncIterable<AnyRow[]> {
  let batch: AnyRow[] = [];
  for await (const row of (db as unknown as AnyTables)
    .selectFrom(table)
    .selectAll()
    .stream()) {
    if (batch.push(row) < BATCH_ROWS) continue;
    yield batch;
    batch = [];
  }
  if (batch.length > 0) yield batch;
}

async function* postgresBatches(
  db: Queries,
  table: string,
): AsyncIterable<AnyRow[]> {
  const cursor = sql.id(table);
  await sql`declare ${cursor} cursor for table ${sql.table(table)}`.execute(db);
  for (;;) {
    const { rows } =
      await sql<AnyRow>`fetch ${sql.lit(BATCH_ROWS)} from ${cursor}`.execute(
        db,
      );
    if (rows.length === 0) return;
    yield rows;
  }
}

/** Rows came with their keys, which PostgreSQL's counters have not seen. */
async function resumeKeys(postgres: Queries): Promise<void> {
  const { rows } = await sql<{ table_name: string }>`
    select table_name from information_schema.columns
    where table_schema = current_schema() and column_name = 'key' and is_identity = 'YES'`.execute(
    postgres,
  );
  for (const { table_name } of rows) {
    await sql`select setval(pg_get_serial_sequence(${table_name}, 'key'), max(key)) from ${sql.table(table_name)}`.execute(
      postgres,
    );
  }
  // Until it has statistics, the planner takes every table for a small one.
  await sql`analyze ${sql.join(TABLE_NAMES.map(name => sql.table(name)))}`.execute(
    postgres,
  );
}
