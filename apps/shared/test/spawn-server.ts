import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

/** Returns the path of the bundle. */
export const bundleServer = (repositoryRoot: string, entry: string) =>
  execFileSync(
    process.execPath,
    [join(repositoryRoot, 'scripts/bundle-test-server.mjs'), entry],
    { encoding: 'utf8' },
  );

/**
 * Node's arguments for the server's command, which an operator's command may follow.
 * The first call bundles the server, and processes started after it inherit the bundle.
 */
export function serverCommand(repositoryRoot: string) {
  process.env.TEST_SERVER_COMMAND ??= bundleServer(
    repositoryRoot,
    'servers/api/src/cli.ts',
  );
  // A test's server ends before the optimising compiler has repaid its work.
  return ['--no-opt', process.env.TEST_SERVER_COMMAND];
}

export const testEnvironment = (dataDir: string, env: NodeJS.ProcessEnv) => ({
  ...process.env,
  NODE_ENV: 'test',
  HOST: '127.0.0.1',
  PORT: '0',
  DATA_DIR: dataDir,
  DATABASE_URL: undefined,
  ADDRESS_THROTTLING: 'off',
  ...env,
});

/**
 * Starts the real server on a free port, over a throwaway data folder unless `env` names one.
 * A `launcher` is a command that ends by running the words that follow it.
 */
export async function spawnServer(
  repositoryRoot: string,
  env: NodeJS.ProcessEnv = {},
  launcher: string[] = [],
) {
  const scratch = await mkdtemp(join(tmpdir(), 'item-sharing-data-'));
  const dataDir = env.DATA_DIR ?? scratch;
  const [program, ...words] = [
    ...launcher,
    process.execPath,
    ...serverCommand(repositoryRoot),
  ];
  const child = spawn(program, words, {
    cwd: repositoryRoot,
    env: testEnvironment(dataDir, env),
  });
  const ended = once(child, 'close').then(() =>
    rm(scratch, { recursive: true, force: true }),
  );

  let log = '';
  const url = await new Promise<string>((resolve, reject) => {
    child.stderr.on('data', text => (log += text));
    child.stdout.on('data', text => {
      const origin = /(http:\S+)\/app\//.exec((log += text))?.[1];
      if (origin) resolve(origin);
    });
    ended.then(() => reject(new Error(`The server did not start:\n${log}`)));
  });

  return {
    url,
    dataDir,
    log: () => log,
    pid: child.pid,
    stop: (signal?: NodeJS.Signals) => {
      child.kill(signal);
      return ended;
    },
  };
}
