import { defineConfig } from 'vitest/config';

const patience = { testTimeout: 60_000, hookTimeout: 60_000 };

export default defineConfig({
  test: {
    // Loading the server afresh for each file would take a fifth of the time.
    isolate: false,
    restoreMocks: true,
    silent: 'passed-only',
    expect: { poll: { timeout: 10_000, interval: 20 } },
    projects: [
      {
        extends: true,
        test: {
          ...patience,
          name: 'sqlite',
          include: [
            '{core,server,app/data,bench,scripts}/tests/**/*.test.ts',
            'integration/**/*.test.ts',
          ],
          exclude: ['**/*.{postgres,package}.test.ts'],
        },
      },
      {
        extends: true,
        test: {
          ...patience,
          name: 'postgres',
          include: ['server/tests/**/*.test.ts'],
          exclude: ['**/*.{sqlite,package}.test.ts'],
          env: { TEST_DATABASE: 'postgres' },
          globalSetup: 'scripts/postgresCluster.ts',
        },
      },
      {
        extends: true,
        test: {
          ...patience,
          name: 'package',
          include: ['server/tests/*.package.test.ts'],
        },
      },
    ],
  },
});
