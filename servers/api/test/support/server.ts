import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, onTestFinished } from 'vitest';
import { buildServer } from '../../src/app';
import { connectDatabase } from '../../src/connect-database';
import type { Database } from '../../src/db/database';
import { TABLE_NAMES } from '../../src/db/tables';
import { loadSettings, type Settings } from '../../src/settings';
import { Client } from './client';
import { TestDatabase } from './engine';
import { signUp } from './user';

const temporaryFolder = () =>
  mkdtempSync(join(process.env.TEST_DATA_ROOT ?? tmpdir(), 'item-sharing-'));

/** The rows of each table. */
export const rowsOf = ({ queries }: Database) =>
  Promise.all(
    TABLE_NAMES.map(table => queries.selectFrom(table).selectAll().execute()),
  );

export function folderForTest() {
  const folder = temporaryFolder();
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }));
  return folder;
}

/** The real server, listening on a free port over a temporary data folder and a new database. */
export class TestServer {
  readonly dataDir = temporaryFolder();
  readonly database = new TestDatabase();
  url = '';
  private loaded?: Settings;
  private app?: Awaited<ReturnType<typeof buildServer>>;

  constructor(private readonly changes: NodeJS.ProcessEnv = {}) {}

  /** What another process needs to run over the same data. */
  get env() {
    return {
      NODE_ENV: 'test',
      DATA_DIR: this.dataDir,
      DATABASE_URL: this.database.url,
      ...this.changes,
    };
  }

  get settings() {
    return (this.loaded ??= loadSettings(this.env));
  }

  /** Reaches the stored rows through a connection of its own, on either engine. */
  async inspect<Result>(work: (database: Database) => Promise<Result>) {
    const database = await connectDatabase(this.settings.server);
    return work(database).finally(database.close);
  }

  /** A caller with no token. */
  get guest() {
    return new Client(this);
  }

  signUp(displayName?: string) {
    return signUp(this, displayName);
  }

  signUpMany(count: number) {
    return Promise.all(Array.from({ length: count }, () => this.signUp()));
  }

  async start() {
    await this.database.create();
    this.app = await buildServer(this.settings);
    this.url = await this.app.listen({ host: '127.0.0.1', port: 0 });
  }

  async stop() {
    await this.app?.close();
  }

  async restart() {
    await this.stop();
    await this.start();
  }

  async discard() {
    await this.stop();
    await this.database.drop();
    rmSync(this.dataDir, { recursive: true, force: true });
  }
}

export async function serverForTest(env?: NodeJS.ProcessEnv) {
  const server = new TestServer(env);
  onTestFinished(() => server.discard());
  await server.start();
  return server;
}

/** One server for all tests of the file or suite that calls this. */
export function serverForSuite(env?: NodeJS.ProcessEnv) {
  const server = new TestServer(env);
  beforeAll(() => server.start());
  afterAll(() => server.discard());
  return server;
}
