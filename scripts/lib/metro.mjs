import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { ROOT, run } from './run.mjs';

export const MOBILE = join(ROOT, 'apps/mobile');
/** A release bundle is refused without an https address. Nothing calls this one. */
const SERVER_URL = 'https://sharing.example.org';

/**
 * Bundles as a release build does, and returns the bundle's path.
 * @param {string} name
 * @param {string[]} options
 */
export function releaseBundle(name, options) {
  mkdirSync(join(MOBILE, 'dist'), { recursive: true });
  const bundle = join(MOBILE, 'dist', `${name}.js`);
  run(
    'npx',
    [
      'react-native',
      'bundle',
      '--dev=false',
      '--minify=false',
      `--bundle-output=${bundle}`,
      ...options,
    ],
    { cwd: MOBILE, env: { ...process.env, SERVER_URL } },
  );
  return bundle;
}

/**
 * The path of one of Hermes's programs. None is published for Linux on Arm, where this says so.
 * @param {string} folder
 * @param {string} program
 */
export function hermesProgram(folder, program) {
  if (process.platform === 'linux' && process.arch !== 'x64') {
    console.warn(
      `SKIPPED: there is no ${program} for Linux on ${process.arch}.`,
    );
    return undefined;
  }
  const system = process.platform === 'darwin' ? 'osx-bin' : 'linux64-bin';
  return join(ROOT, 'node_modules', folder, system, program);
}
