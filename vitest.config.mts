import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    projects: [
      {
        test: {
          name: 'shared',
          include: ['apps/shared/**/*.test.ts'],
          testTimeout: 30_000,
          isolate: false,
        },
      },
      'servers/api',
      {
        test: {
          name: 'kills',
          hookTimeout: 60_000,
          include: ['servers/api/test/proof/crash.test.ts'],
        },
      },
    ],
  },
});
