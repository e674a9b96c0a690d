import Sqlite from 'better-sqlite3';
import { createDataFolder } from './data-folder';
import { OperatorError } from './operator-error';

/** Long enough that of two servers which start together, one wins. */
const WAIT_MS = 500;

/**
 * Keeps other servers off a SQLite data folder until this process ends. Node has no file locks, so
 * it borrows SQLite's, which the system releases even after a kill.
 */
export function lockDataFolder(dataDir: string): void {
  const lock = new Sqlite(createDataFolder(dataDir).lockFile, {
    timeout: WAIT_MS,
  });
  try {
    lock.exec('PRAGMA journal_mode = MEMORY; BEGIN EXCLUSIVE');
  } catch (error) {
    if (!(error instanceof Sqlite.SqliteError && error.code === 'SQLITE_BUSY'))
      throw error;
    throw new OperatorError(
      `Another server is running on ${dataDir}. Stop it first, or set DATA_DIR to another folder.`,
    );
  }
  // Also keeps the connection from being garbage-collected.
  process.once('exit', () => lock.close());
}
