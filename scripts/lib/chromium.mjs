import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

// The headless shell opens a window at a fraction of the whole browser's cost.
const NAMES = [
  'chromium-headless-shell',
  'chromium',
  'chromium-browser',
  'google-chrome',
];

/**
 * The browser named by CHROMIUM_PATH, else the first on PATH.
 * With neither, Playwright uses its own download.
 * @returns {string | undefined}
 */
export function findChromium() {
  const folders = (process.env.PATH ?? '').split(delimiter);
  return (
    process.env.CHROMIUM_PATH ||
    NAMES.flatMap(name => folders.map(folder => join(folder, name))).find(
      existsSync,
    )
  );
}
