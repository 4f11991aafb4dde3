import { defineConfig } from 'vitest/config';
import base from '../../vitest.config.js';

const url = process.env.TEST_DATABASE_URL;
if (!url) throw new Error('These tests need a PostgreSQL. `npm run test:postgres` starts one.');

/** The server's tests and the stories again, on PostgreSQL, with the tests that only it can run. */
export default defineConfig({
  test: {
    ...base.test,
    include: ['tests/{server,postgres}/*.test.ts', 'tests/scenarios/stories.test.ts'],
    exclude: [],
    env: { DATABASE_URL: url },
    // Each has pools of its own, and PostgreSQL allows 100 connections.
    maxWorkers: 2,
  },
});
