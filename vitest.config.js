import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    include: ['{packages,apps}/*/src/**/*.test.ts', 'tests/**/*.test.ts'],
    exclude: ['tests/browser/**', 'tests/phone/**', 'tests/postgres/**'],
    // A developer's own database is never touched.
    env: { DATABASE_URL: '' },
    setupFiles: ['tests/support/seed.ts'],
    // These only catch a hang: no test should fail because the machine is busy.
    testTimeout: 120_000,
    hookTimeout: 120_000,
  },
});
