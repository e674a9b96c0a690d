import { defineConfig } from 'vitest/config';

export default defineConfig({
  root: import.meta.dirname,
  test: {
    name: 'postgres',
    include: ['test/**/*.test.ts'],
    // These run on SQLite alone, or on no database.
    exclude: [
      'test/{demo,places}.test.ts',
      'test/proof/full-disk.test.ts',
      'test/tiles/**',
    ],
    isolate: false,
    testTimeout: 90_000,
    hookTimeout: 90_000,
    globalSetup: [
      'test/support/global-setup.ts',
      'test/postgres/global-setup.ts',
    ],
  },
});
