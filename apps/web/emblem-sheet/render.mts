// Draws docs/images/emblems.png from the app's own components.
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { chromium } from '@playwright/test';
import react from '@vitejs/plugin-react';
import sharp from 'sharp';
import { build, preview, type InlineConfig } from 'vite';
import { findChromium } from '../../../scripts/lib/chromium.mjs';
import { ROOT } from '../../../scripts/lib/run.mjs';
import { worklets } from '../plugins/worklets.ts';
import appConfig from '../vite.config.ts';

const outDir = await mkdtemp(join(tmpdir(), 'item-sharing-emblems-'));
const app = appConfig({ command: 'build', mode: 'production' });
const site: InlineConfig = {
  ...app,
  configFile: false,
  root: join(ROOT, 'apps/web/emblem-sheet'),
  logLevel: 'warn',
  // Without the app's own pages and its offline worker.
  plugins: [worklets(), react()],
  build: {
    ...app.build,
    outDir,
    rolldownOptions: { ...app.build?.rolldownOptions, input: undefined },
  },
};

await build(site);
const server = await preview({
  ...site,
  preview: { host: '127.0.0.1', port: 0 },
});
const browser = await chromium.launch({ executablePath: findChromium() });
try {
  const page = await browser.newPage({ deviceScaleFactor: 2 });
  await page.goto(server.resolvedUrls!.local[0]!);
  const picture = await page.locator('#sheet').screenshot();
  await sharp(picture)
    .png({ palette: true })
    .toFile(join(ROOT, 'docs/images/emblems.png'));
} finally {
  await browser.close();
  await server.close();
  await rm(outDir, { recursive: true });
}
