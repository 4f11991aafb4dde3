import { expect, test } from 'vitest';
import { readSettings } from './settings';

test('by default it listens on loopback alone, and believes no proxy', () => {
  expect(readSettings({})).toMatchObject({ host: '127.0.0.1', proxies: 0, databaseUrl: undefined });
});

test('the policy is read in the units that the settings name', () => {
  const { policy } = readSettings({
    REGISTRATION: 'closed',
    BUSINESS_CAP_MB: '5',
    ACCOUNTS_PER_ADDRESS: '7',
  });
  expect(policy).toEqual({ registration: 'closed', businessBytes: 5_000_000, accountsPerAddress: 7 });
});

test.each([
  ['PORT', '65536', 'must be at most 65535'],
  ['HOST', '', 'must not be empty'],
  // Falling back to an empty SQLite would look like a server that has lost everything.
  ['DATABASE_URL', '', 'must look like postgres://user:password@host/database'],
  ['DATABASE_URL', 'mysql://me:secret@db/shop', 'must look like postgres://user:password@host/database'],
  ['PROXIES', 'true', 'must be a whole number'],
  ['REGISTRATION', 'off', 'must be one of: open, closed'],
  ['BUSINESS_CAP_MB', '0', 'must be at least 1'],
  ['GOOGLE_CLIENT_ID', '"><script>', 'must look like 123-abc.apps.googleusercontent.com'],
  ['WEB_DIR', import.meta.dirname, 'must be a folder with an index.html'],
])('%s=%s is refused by name', (name, value, reason) => {
  expect(() => readSettings({ [name]: value })).toThrow(new Error(`${name} ${reason}`));
});
