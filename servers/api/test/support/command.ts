import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { onTestFinished, vi } from 'vitest';
import {
  serverCommand,
  testEnvironment,
} from '../../../../apps/shared/test/spawn-server';
import { ROOT } from '../../src/installation';
import { folderForTest } from './server';

/** The package's command in a process of its own, which ends with the test at the latest. With no words it serves. */
export function spawnCommand(env: NodeJS.ProcessEnv, ...words: string[]) {
  const child = spawn(process.execPath, [...serverCommand(ROOT), ...words], {
    cwd: join(ROOT, 'servers/api'),
    env: testEnvironment(folderForTest(), env),
  });
  onTestFinished(() => void child.kill('SIGKILL'));
  let output = '';
  for (const stream of [child.stdout, child.stderr])
    stream.on('data', chunk => (output += chunk));
  return {
    child,
    ended: once(child, 'close').then(([code]) => ({ code, output })),
    listening: async () => ({
      url: (
        await vi.waitUntil(() => /Open (\S+)\/app\//.exec(output), 50_000)
      )[1],
    }),
  };
}
