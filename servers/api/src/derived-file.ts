import { createHash, randomUUID } from 'node:crypto';
import { statSync } from 'node:fs';
import { open, readFile, rename, rm, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { createWritableFolder } from './data-folder';
import { readOrDefault } from './sqlite-file';
import {
  IS_PACKAGED,
  programFileOf,
  runProgram,
  SOURCE_DIR,
} from './installation';

/** How to make a SQLite file from data packages. The code's paths start at servers/api/src. */
export interface Recipe {
  /** Such as `places.sqlite`. */
  name: string;
  /** A program named `build-*.ts`, which writes the file that its argument names. */
  builder: string;
  /** The other code that shapes the file. */
  sources: string[];
  /** The data files that the builder reads. */
  dataFiles: string[];
}

/** The path of the file, which is built on first use, when its recipe changes, and when it was cut short. */
export async function ensureDerivedFile(
  cacheDir: string,
  recipe: Recipe,
): Promise<string> {
  const hash = await hashOf(recipe);
  const file = join(cacheDir, recipe.name.replace('.', `-${hash}.`));
  if (isComplete(file)) return file;

  // Processes that start together each build a draft, and a rename puts a whole one in place.
  const draft = `${file}.${randomUUID()}`;
  createWritableFolder(cacheDir, 'CACHE_DIR');
  try {
    await runProgram(recipe.builder, draft);
    // Otherwise a power cut could leave the name without all of the contents.
    const built = await open(draft, 'r+');
    await built.sync().finally(() => built.close());
    if (!isComplete(file)) await rename(draft, file);
  } finally {
    await rm(draft, { force: true });
  }
  return file;
}

/** Compares the size with the one in the header. Checking every page would slow each start. */
function isComplete(file: string): boolean {
  return readOrDefault(file, false, sqlite => {
    const bytes = sqlite
      .prepare(
        'SELECT page_count * page_size FROM pragma_page_count, pragma_page_size',
      )
      .pluck()
      .get();
    return bytes !== 0 && bytes === statSync(file).size;
  });
}

async function hashOf(recipe: Recipe): Promise<string> {
  // A packaged builder holds its sources.
  const sources = IS_PACKAGED ? [] : recipe.sources;
  const hash = createHash('sha256').update(
    await readFile(programFileOf(recipe.builder)),
  );
  for (const source of sources)
    hash.update(await readFile(join(SOURCE_DIR, source)));
  for (const dataFile of recipe.dataFiles)
    hash.update(`${(await stat(dataFile)).size} `);
  return hash.digest('hex').slice(0, 16);
}
