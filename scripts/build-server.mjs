// Bundles the server and the shared rules into servers/api/dist, for the package. What they import
// from npm stays outside, and must be among the root's dependencies.
import { cpSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { basename, join } from 'node:path';
import { build } from 'esbuild';
import { ROOT } from './lib/run.mjs';

const SOURCE_DIR = join(ROOT, 'servers/api/src');
const OUT_DIR = join(ROOT, 'servers/api/dist');
const { dependencies } = JSON.parse(
  readFileSync(join(ROOT, 'package.json'), 'utf8'),
);

/** @param {RegExp} pattern */
function sourcesNamed(pattern) {
  return readdirSync(SOURCE_DIR, { recursive: true, encoding: 'utf8' })
    .filter(path => pattern.test(basename(path)))
    .map(path => join(SOURCE_DIR, path));
}

rmSync(OUT_DIR, { recursive: true, force: true });
const { metafile } = await build({
  absWorkingDir: ROOT,
  // The builders of derived files run as programs of their own.
  entryPoints: sourcesNamed(/^(cli|build-[\w-]+)\.ts$/),
  entryNames: '[name]',
  outdir: OUT_DIR,
  outExtension: { '.js': '.mjs' },
  bundle: true,
  platform: 'node',
  format: 'esm',
  target: 'node20',
  external: Object.keys(dependencies),
  metafile: true,
});

const undeclared = Object.keys(metafile.inputs).find(path =>
  path.includes('node_modules/'),
);
if (undeclared) {
  console.error(
    `The server imports ${undeclared}, which is not among the root's dependencies.`,
  );
  process.exit(1);
}

// Worker threads are started by file name.
for (const worker of sourcesNamed(/\.cjs$/))
  cpSync(worker, join(OUT_DIR, basename(worker)));
