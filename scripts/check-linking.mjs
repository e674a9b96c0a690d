// The two steps of a native build that need no SDK: finding the native libraries, and generating their bindings.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { basename, join } from 'node:path';
import { MOBILE } from './lib/metro.mjs';
import { ROOT } from './lib/run.mjs';

const BINDINGS = join(MOBILE, 'dist/codegen');

/** @param {string[]} args */
function reactNative(...args) {
  return execFileSync('npx', ['react-native', ...args], {
    cwd: MOBILE,
    encoding: 'utf8',
  });
}

/** @param {string} folder */
function manifestOf(folder) {
  return JSON.parse(readFileSync(join(folder, 'package.json'), 'utf8'));
}

/** @param {string} name */
const folderOf = name => join(ROOT, 'node_modules', name);

// Only the app's own dependencies get linked, so one that apps/shared alone names would be missed.
const named = [MOBILE, join(ROOT, 'apps/shared')].flatMap(folder =>
  Object.keys(manifestOf(folder).dependencies),
);
const libraries = [...new Set(named)].filter(
  name =>
    name !== 'react-native' && existsSync(join(folderOf(name), 'android')),
);

const { dependencies } = JSON.parse(reactNative('config'));
rmSync(BINDINGS, { recursive: true, force: true });
reactNative('codegen', `--outputPath=${BINDINGS}`);
const generated = readdirSync(BINDINGS, { recursive: true, encoding: 'utf8' });

for (const name of libraries) {
  const { ios, android } = dependencies[name]?.platforms ?? {};
  assert.ok(ios && android, `${name} is not linked on both systems.`);
  const spec = manifestOf(folderOf(name)).codegenConfig;
  if (!spec || spec.includesGeneratedCode) continue;
  assert.ok(
    generated.some(path => basename(path).startsWith(spec.name)),
    `${name} got no bindings.`,
  );
}
console.log(`${libraries.length} native libraries link on both systems.`);
