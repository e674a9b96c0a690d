// Bundles one of the server's entry points into one file, and prints its path. Tests start hundreds
// of servers, and a bundle starts several times faster than the sources do through tsx.
import { mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { basename, dirname, join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { build } from 'esbuild';
import { ROOT } from './lib/run.mjs';

const [entry = ''] = process.argv.slice(2);
const BUNDLE = join(
  ROOT,
  '.cache/test-server',
  `${basename(entry, '.ts')}.mjs`,
);

/** These hold native code, or look for their own files at run time. */
const EXTERNAL = [
  '@fastify/swagger-ui',
  'bcrypt',
  'better-sqlite3',
  'piscina',
  'sharp',
  'write-file-atomic',
];

/**
 * Each source keeps its own path, so the server finds its files and caches as in a checkout.
 * @type {import('esbuild').Plugin}
 */
const sourcePaths = {
  name: 'source-paths',
  setup(bundler) {
    bundler.onLoad({ filter: /\.ts$/ }, ({ path }) => {
      const meta = {
        dirname: dirname(path),
        filename: path,
        url: pathToFileURL(path),
      };
      const source = readFileSync(path, 'utf8');
      return {
        loader: 'ts',
        contents: source.replaceAll('import.meta', `(${JSON.stringify(meta)})`),
      };
    });
  },
};

const { outputFiles } = await build({
  absWorkingDir: ROOT,
  entryPoints: [entry],
  bundle: true,
  platform: 'node',
  format: 'esm',
  external: EXTERNAL,
  plugins: [sourcePaths],
  // The bundled CommonJS packages load Node's own modules with it.
  banner: {
    js: `const require = (await import('node:module')).createRequire(import.meta.url);`,
  },
  write: false,
});

// Another run may be starting a server from the last bundle, so it is replaced in one step.
const draft = `${BUNDLE}.${process.pid}`;
mkdirSync(dirname(BUNDLE), { recursive: true });
writeFileSync(draft, outputFiles.map(file => file.text).join(''));
renameSync(draft, BUNDLE);
process.stdout.write(BUNDLE);
