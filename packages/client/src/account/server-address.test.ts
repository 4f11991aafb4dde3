import { expect, test } from 'vitest';
import { readServerAddress } from './server-address';

test.each([
  [' Ledger.Example ', 'https://ledger.example'],
  ['https://ledger.example:443/shop//', 'https://ledger.example/shop'],
  ['localhost:3000', 'http://localhost:3000'],
  ['http://127.0.0.1:3000/', 'http://127.0.0.1:3000'],
  ['http://[::1]:3000', 'http://[::1]:3000'],
  ['http://ledger.example', 'server_not_https'],
  ['http://localhost.ledger.example', 'server_not_https'],
  ['http://127.0.0.1.ledger.example', 'server_not_https'],
  ['http://192.0.2.1', 'server_not_https'],
  ['https://ledger.example@other.example', 'server_invalid'],
  ['ftp://ledger.example', 'server_invalid'],
  [`ledger.example/${'я'.repeat(40)}`, 'server_invalid'],
  ['my server', 'server_invalid'],
  ['', 'server_invalid'],
])('"%s" reads as %s', (typed, expected) => {
  const result = readServerAddress(typed);
  expect(result.ok ? result.value : result.code).toBe(expected);
});
