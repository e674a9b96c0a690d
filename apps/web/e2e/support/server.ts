import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { testEnvironment } from '../../../shared/test/spawn-server';

export const ROOT = fileURLToPath(new URL('../../../..', import.meta.url));

export type Server = Awaited<ReturnType<typeof launchServer>>;

/**
 * Starts the real server on a free port, over a throwaway data folder unless `env` names one.
 * It runs in the test's own process, which loads its code once for all tests.
 */
export async function launchServer(env: NodeJS.ProcessEnv = {}) {
  const {
    listen,
  }: typeof import('../../../../servers/api/test/support/listen') =
    await import(process.env.TEST_SERVER_MODULE!);
  const scratch = await mkdtemp(join(tmpdir(), 'item-sharing-data-'));
  const dataDir = env.DATA_DIR ?? scratch;
  const { url, close } = await listen(testEnvironment(dataDir, env));
  return {
    url,
    dataDir,
    async stop() {
      await close();
      await rm(scratch, { recursive: true, force: true });
    },
  };
}
