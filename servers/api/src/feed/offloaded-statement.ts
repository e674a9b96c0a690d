import { join } from 'node:path';
import type { Database, Statement } from 'better-sqlite3';
import { Piscina } from 'piscina';

const SAMPLE_MS = 100;
const BUSY_FROM_UTILISATION = 0.9;

/**
 * A SQLite statement that takes one text and returns one. The trip to a thread takes longer than it saves, so
 * it runs on the spot unless the main thread is what everyone is waiting for.
 */
export class OffloadedStatement {
  private readonly statement: Statement;
  private readonly thread: Piscina;
  private sampled = performance.eventLoopUtilization();
  private isBusy = false;

  constructor(sqlite: Database, sql: string) {
    this.statement = sqlite.prepare(sql).pluck();
    this.thread = new Piscina({
      filename: join(import.meta.dirname, 'reader-thread.cjs'),
      workerData: { databaseFile: sqlite.name, sql },
      execArgv: [],
      minThreads: 0,
      maxThreads: 1,
      concurrentTasksPerWorker: 32,
      idleTimeout: Infinity,
      recordTiming: false,
      // The default would cost some 25 MB more.
      resourceLimits: { maxYoungGenerationSizeMb: 6 },
    });
  }

  async get(value: string): Promise<string> {
    const { idle, active, utilization } = performance.eventLoopUtilization(
      this.sampled,
    );
    if (idle + active > SAMPLE_MS) {
      this.isBusy = utilization > BUSY_FROM_UTILISATION;
      this.sampled = performance.eventLoopUtilization();
    }
    return (await (this.isBusy
      ? this.thread.run(value)
      : this.statement.get(value))) as string;
  }

  close(): Promise<void> {
    return this.thread.close();
  }
}
