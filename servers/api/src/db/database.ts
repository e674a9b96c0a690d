import type Sqlite from 'better-sqlite3';
import type { Kysely } from 'kysely';
import type pg from 'pg';
import type { Tables } from './tables';

export type Queries = Kysely<Tables>;

export type Transact = <Result>(
  work: (queries: Queries) => Promise<Result>,
) => Promise<Result>;

/** What both engines offer. */
export interface Connection {
  engine: Engine;
  queries: Queries;
  /** All or nothing. After a deadlock, `work` is run again. */
  transaction: Transact;
  /** Runs reads that all see the same moment. */
  snapshot: Transact;
  /** Clears erased rows out of the engine's files, as far as it allows. */
  scrub: () => Promise<void>;
}

export interface SqliteDatabase extends Connection {
  engine: 'sqlite';
  /** The same connection, for the few hot reads that keep a prepared statement. */
  sqlite: Sqlite.Database;
  close: () => Promise<void>;
}

export interface PostgresDatabase extends Connection {
  engine: 'postgres';
  /** The same connections, for the few hot reads that keep a prepared statement. */
  pool: pg.Pool;
  close: () => Promise<void>;
}

export type Database = SqliteDatabase | PostgresDatabase;

export type Engine = 'sqlite' | 'postgres';

export async function withDatabase<Open extends Database, Result>(
  opening: Promise<Open>,
  work: (database: Open) => Promise<Result>,
): Promise<Result> {
  const database = await opening;
  return work(database).finally(database.close);
}
