import { defineConfig } from '@playwright/test';
import { findChromium } from '../../scripts/lib/chromium.mjs';

// Workers load this file again and inherit the variable, so runs side by side keep apart.
process.env.E2E_RUN ??= String(process.pid);

export const LAUNCH_OPTIONS = {
  executablePath: findChromium(),
  args: ['--disable-gpu', '--disable-quic'],
};

export default defineConfig({
  testDir: 'e2e',
  outputDir: `test-results/${process.env.E2E_RUN}`,
  globalSetup: './e2e/support/global-setup.ts',
  build: { external: ['**/.cache/**'] },
  fullyParallel: true,
  workers: '100%',
  forbidOnly: Boolean(process.env.CI),
  // A test that passes only at its second try is listed as flaky.
  retries: process.env.CI ? 1 : 0,
  timeout: 120_000,
  expect: { timeout: 15_000 },
  reporter: 'list',
  use: {
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    locale: 'en-GB',
    timezoneId: 'Europe/Paris',
    // `page.route` cannot see past a service worker. The offline tests allow it.
    serviceWorkers: 'block',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    launchOptions: {
      ...LAUNCH_OPTIONS,
      // A test's page closes before the optimising compilers have repaid their work.
      args: [...LAUNCH_OPTIONS.args, '--js-flags=--no-opt --no-maglev'],
    },
  },
});
