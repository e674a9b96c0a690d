import { Kysely, PostgresDialect } from 'kysely';
import type pg from 'pg';
import { OperatorError } from '../../operator-error';
import type { PostgresDatabase, Queries } from '../database';
import { migratePostgres, type MigrationOptions } from '../migrate';
import { createPool } from './pool';
import { withPreparedStatements } from './prepared-statements';
import { transactionsOver } from './transactions';

const POOL_SIZE = 10;
/** Frees the space of erased rows, and drops the planner's samples of them. No write waits for it. */
const SCRUB =
  'vacuum (analyze, skip_locked, truncate false) users, kept_places, items, messages, reports';

/** Connects and brings the database's format up to date. */
export async function openPostgres(
  url: string,
  options?: MigrationOptions,
): Promise<PostgresDatabase> {
  const pool = createPool(url, POOL_SIZE);
  const queries: Queries = new Kysely({
    dialect: new PostgresDialect({ pool: withPreparedStatements(pool) }),
  });
  try {
    await requireUnicode(pool);
    await migratePostgres(queries, options);
  } catch (error) {
    await pool.end();
    throw toOperatorError(error);
  }
  return {
    engine: 'postgres',
    pool,
    queries,
    transaction: transactionsOver(queries),
    snapshot: work =>
      queries
        .transaction()
        .setIsolationLevel('repeatable read')
        .setAccessMode('read only')
        .execute(work),
    scrub: async () => void (await pool.query(SCRUB)),
    close: () => pool.end(),
  };
}

async function requireUnicode(pool: pg.Pool): Promise<void> {
  const { rows } = await pool.query<{ server_encoding: string }>(
    'show server_encoding',
  );
  if (rows[0]?.server_encoding !== 'UTF8') {
    throw new OperatorError(
      'The database at DATABASE_URL cannot hold all text. Create it with the encoding UTF8.',
    );
  }
}

/** The address holds a password, so it is named and never shown. */
function toOperatorError(error: unknown): OperatorError {
  if (error instanceof OperatorError) return error;
  // A host with several addresses fails once for each, under an empty message.
  const cause: unknown =
    error instanceof AggregateError ? error.errors[0] : error;
  return new OperatorError('Cannot use the database at DATABASE_URL.', {
    cause,
  });
}
