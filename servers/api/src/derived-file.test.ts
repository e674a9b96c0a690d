import { readFileSync, statSync, truncateSync } from 'node:fs';
import { expect, test } from 'vitest';
import { folderForTest } from '../test/support';
import { ensureDerivedFile } from './derived-file';

const RECIPE = {
  name: 'sample.sqlite',
  builder: '../test/support/build-sample.ts',
  sources: [],
  dataFiles: [],
};

test('a cached file is kept while it is whole, and rebuilt once it is cut short', async () => {
  const cacheDir = folderForTest();
  const file = await ensureDerivedFile(cacheDir, RECIPE);
  const [whole, { ino }] = [readFileSync(file), statSync(file)];
  expect(statSync(await ensureDerivedFile(cacheDir, RECIPE)).ino).toBe(ino);

  for (const length of [whole.length - 1, whole.length / 2, 0]) {
    truncateSync(file, length);
    expect(
      readFileSync(await ensureDerivedFile(cacheDir, RECIPE)).equals(whole),
    ).toBe(true);
  }
});
