// Builds the browser app if a source is newer than the last build. WEB_DIR names a build made elsewhere.
import { readdirSync, statSync, utimesSync } from 'node:fs';
import { join } from 'node:path';
import { ROOT, run } from './lib/run.mjs';

const BUILT_PAGE = 'apps/web/dist/index.html';
const SOURCES = [
  'patches',
  'package-lock.json',
  'apps/shared',
  'apps/mobile/App.tsx',
  'apps/mobile/src',
  'apps/web/map',
  'apps/web/offline',
  'apps/web/plugins',
  'apps/web/index.html',
  'apps/web/public',
  'apps/web/src',
  'apps/web/vite.config.ts',
];

/**
 * A folder's own time counts too, since that is what a deletion changes.
 * @param {string} path
 * @returns {number}
 */
function lastChange(path) {
  const stats = statSync(join(ROOT, path), { throwIfNoEntry: false });
  const children = stats?.isDirectory() ? readdirSync(join(ROOT, path)) : [];
  return Math.max(
    stats?.mtimeMs ?? 0,
    ...children.map(name => lastChange(join(path, name))),
  );
}

const builtAt = lastChange(BUILT_PAGE);
if (
  !process.env.WEB_DIR &&
  SOURCES.some(source => lastChange(source) > builtAt)
) {
  const startedAt = new Date();
  run('npm', ['run', '--silent', 'build:web']);
  // So that a change made during the build counts as newer.
  utimesSync(join(ROOT, BUILT_PAGE), startedAt, startedAt);
}
