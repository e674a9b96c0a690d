import { existsSync } from 'node:fs';
import Sqlite from 'better-sqlite3';

export function withFile<Result>(
  file: string,
  options: Sqlite.Options,
  work: (sqlite: Sqlite.Database) => Result,
): Result {
  const sqlite = new Sqlite(file, { fileMustExist: true, ...options });
  try {
    return work(sqlite);
  } finally {
    sqlite.close();
  }
}

/** Reads a file that may be missing or damaged. */
export function readOrDefault<Result>(
  file: string,
  fallback: Result,
  read: (sqlite: Sqlite.Database) => Result,
): Result {
  if (!existsSync(file)) return fallback;
  try {
    return withFile(file, { readonly: true }, read);
  } catch (error) {
    if (error instanceof Sqlite.SqliteError) return fallback;
    throw error;
  }
}
