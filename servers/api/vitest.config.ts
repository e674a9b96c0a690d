import { defineConfig } from 'vitest/config';

export default defineConfig({
  root: import.meta.dirname,
  test: {
    name: 'api',
    include: ['{src,test,bench}/**/*.test.ts'],
    exclude: ['test/postgres/**', 'test/proof/crash.test.ts'],
    // Loading the server takes longer than most files' tests, so a worker does it once. This rules out `vi.mock`.
    isolate: false,
    testTimeout: 60_000,
    hookTimeout: 60_000,
    globalSetup: ['test/support/global-setup.ts'],
  },
});
