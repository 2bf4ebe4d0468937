import { defineConfig } from 'vitest/config';

const SERVER_TESTS = 'test/{integration,unit/server,unit/text}/**/*.test.ts';

export default defineConfig({
  resolve: { alias: { '@': import.meta.dirname } },
  test: {
    globalSetup: ['test/support/check-postgres.ts'],
    maxWorkers: '100%',
    restoreMocks: true,
    setupFiles: ['test/support/seed-property-tests.ts'],
    // The first test of a file loads dictionaries and models.
    testTimeout: 60_000,
    hookTimeout: 60_000,
    projects: [
      // These files mock no module, so they can share the loaded dictionaries and models.
      { extends: true, test: { name: 'server', include: [SERVER_TESTS], isolate: false } },
      {
        extends: true,
        test: { name: 'browser', include: ['test/unit/**/*.test.ts'], exclude: [SERVER_TESTS] },
      },
    ],
  },
});
