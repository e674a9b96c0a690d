import { join } from 'node:path';
import type Sqlite from 'better-sqlite3';
import { Piscina } from 'piscina';

/** About four messages. A commit waits for the disk behind a checkpoint, so many small ones cost it least. */
const PAGES_BETWEEN = 32;
/** Past this SQLite checkpoints by itself, as it would with no thread. */
const BACKSTOP_PAGES = 8_000;

interface Progress {
  log: number;
  checkpointed: number;
}

/** Copies the write-ahead log into the database on a thread. Left to SQLite, one commit in a hundred would stall for it. */
export class Checkpoints {
  private readonly thread: Piscina;
  private readonly progress: Sqlite.Statement<[], Progress>;
  private running: Promise<void> | null = null;

  constructor(private readonly sqlite: Sqlite.Database) {
    this.thread = new Piscina({
      filename: join(import.meta.dirname, 'checkpoint-thread.cjs'),
      workerData: { databaseFile: sqlite.name },
      execArgv: [],
      minThreads: 0,
      maxThreads: 1,
      idleTimeout: Infinity,
      recordTiming: false,
    });
    sqlite.pragma(`wal_autocheckpoint = ${BACKSTOP_PAGES}`);
    this.progress = sqlite.prepare('pragma wal_checkpoint(noop)');
  }

  noteCommit(): void {
    if (this.running) return;
    const { log, checkpointed } = this.progress.get() as Progress;
    if (log - checkpointed < PAGES_BETWEEN) return;
    const end = (): void => void (this.running = null);
    // A failure loses nothing: the log keeps its pages for the next try.
    this.running = this.thread.run(null).then(end, end);
  }

  /** SQLite refuses a checkpoint while another runs. */
  async settled(): Promise<void> {
    await this.running;
  }

  close(): Promise<void> {
    return this.thread.close();
  }
}
