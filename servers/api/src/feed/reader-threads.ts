import { join } from 'node:path';
import { Piscina } from 'piscina';

const THREADS = 2;

/** Runs statements away from the main thread. Each thread has a read-only connection, and starts when first needed. */
export class ReaderThreads {
  private readonly pool: Piscina;

  constructor(databaseFile: string) {
    this.pool = new Piscina({
      filename: join(import.meta.dirname, 'reader-thread.cjs'),
      workerData: { databaseFile },
      execArgv: [],
      minThreads: 0,
      maxThreads: THREADS,
      idleTimeout: Infinity,
      recordTiming: false,
      // The default would cost each thread some 25 MB more.
      resourceLimits: { maxYoungGenerationSizeMb: 6 },
    });
  }

  /** Resolves to the statement's one column. */
  read<Value>(sql: string, ...values: unknown[]): Promise<Value[]> {
    return this.pool.run({ sql, values }) as Promise<Value[]>;
  }

  close(): Promise<void> {
    return this.pool.close();
  }
}
