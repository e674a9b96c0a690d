import type Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import { LRUCache } from 'lru-cache';
import type { Queries, Transact } from './database';

export function queriesOver(sqlite: Sqlite.Database): Queries {
  // Kysely asks for each statement anew, and preparing costs more than running most of them.
  const statements = new LRUCache<string, Sqlite.Statement>({
    max: 500,
    memoMethod: text => sqlite.prepare(text),
  });
  const database = {
    prepare: (text: string) => statements.memo(text),
    close: () => sqlite.close(),
  };
  return new Kysely({ dialect: new SqliteDialect({ database }) });
}

/** Each holds the one connection until it ends. */
export function transactionsOver(
  sqlite: Sqlite.Database,
  queries: Queries,
  begin: string,
): Transact {
  return work =>
    queries.connection().execute(async db => {
      sqlite.exec(begin);
      try {
        const result = await work(db);
        sqlite.exec('COMMIT');
        return result;
      } finally {
        // On a full disk SQLite has rolled back already, and a second time would hide the cause.
        if (sqlite.inTransaction) sqlite.exec('ROLLBACK');
      }
    });
}
