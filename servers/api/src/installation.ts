import {
  execFile,
  type ExecFileOptions,
  type PromiseWithChild,
} from 'node:child_process';
import { homedir } from 'node:os';
import { basename, join } from 'node:path';
import { promisify } from 'node:util';

/** The checkout or the installed package. The built server in dist/ is as many folders below it as this file. */
export const ROOT = join(import.meta.dirname, '../../..');

export const SOURCE_DIR = join(ROOT, 'servers/api/src');

export const IS_PACKAGED = !import.meta.filename.endsWith('.ts');

/** An installed package's own folder may be read-only, and an upgrade replaces it. */
export function defaultCacheDir(env: NodeJS.ProcessEnv): string {
  if (!IS_PACKAGED) return join(ROOT, '.cache');
  return join(
    env.XDG_CACHE_HOME || join(homedir(), '.cache'),
    'local-item-sharing',
  );
}

/** A source named `build-*.ts` is a program, which the package holds as a bundle of its own. */
export function programFileOf(source: string): string {
  return IS_PACKAGED
    ? join(import.meta.dirname, `${basename(source, '.ts')}.mjs`)
    : join(SOURCE_DIR, source);
}

/** Runs such a program in a child process, which gives all its memory back when it ends. */
export function runProgram(
  source: string,
  argument: string,
  options?: ExecFileOptions,
): PromiseWithChild<{ stdout: Buffer }> {
  const loader = IS_PACKAGED ? [] : ['--import', 'tsx'];
  return promisify(execFile)(
    process.execPath,
    [...loader, programFileOf(source), argument],
    { ...options, cwd: ROOT, encoding: 'buffer' },
  );
}
