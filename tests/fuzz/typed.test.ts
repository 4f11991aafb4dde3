/** What people type, paste and scan. Addresses here are only read, never called. */
import { parsePhone, readInviteLink, readServerAddress } from '@shop-ledger/client';
import { LIMITS, moneyText, parseMoney, parseQuantity, quantityText } from '@shop-ledger/ledger';
import { expect, test } from 'vitest';
import { writeInviteLink } from '../../packages/client/src/account/invite-link';
import { readRecoveryCode, writeRecoveryCode } from '../../packages/client/src/keys/codes';
import { fuzz, spoilText } from './mutate';

const AMOUNTS = [
  '12,50',
  '0.819',
  '1 234,50',
  '1,234,567.89',
  '1.234,5',
  '-7',
  '.5',
  '9999999999.99',
  '10000000',
];
const significant = (text) => text.replace(/\D/g, '').replace(/^0+|0+$/g, '');

test.each([
  ['money', parseMoney, moneyText, LIMITS.money],
  ['a quantity', parseQuantity, quantityText, LIMITS.quantity],
])('%s is refused by name, or read with the digits that were typed', async (_, parse, write, limit) => {
  const outcomes = new Set();
  await fuzz(10_000, (dice) => {
    const typed = spoilText(dice, dice.pick(AMOUNTS));
    const read = parse(typed);
    outcomes.add(read.code?.replace(/.*_too_large/, 'too_large'));
    if (!read.ok) return;
    expect(typed).toMatch(/^[\d\s.,−-]+$/);
    expect(Number.isInteger(read.value) && Math.abs(read.value) <= limit, typed).toBe(true);
    expect(significant(String(read.value)), typed).toBe(significant(typed));
    expect(parse(write(read.value))).toEqual(read);
  });
  expect(outcomes).toEqual(new Set([undefined, 'not_a_number', 'too_many_decimals', 'too_large']));
});

test('an invite link is refused, or is whole and leads to a safe address', async () => {
  const servers = ['https://ledger.example', 'https://ledger.example:8443/shop', 'http://localhost:3000'];
  let accepted = 0;
  await fuzz(10_000, (dice) => {
    const link = writeInviteLink({ server: dice.pick(servers), code: '7GH2KM', secret: dice.bytes(16) });
    const read = readInviteLink(spoilText(dice, dice.pick([link, `Салом! ${link}. Биёед`])));
    if (!read) return;
    accepted += 1;
    expect(read.server).toMatch(/^(https:\/\/[^\s@?#]+|http:\/\/localhost([:/]\S*)?)$/);
    expect([read.code.length, read.secret.length]).toEqual([6, 16]);
    expect(readInviteLink(writeInviteLink(read))).toEqual(read);
  });
  expect(accepted).toBeGreaterThan(100);
});

test('a server address and a phone number have one spelling, which reads as itself', () =>
  fuzz(5000, (dice) => {
    for (const [parse, good] of [
      [readServerAddress, dice.pick(['ledger.example', 'https://мағоза.example/a/', 'localhost:3000'])],
      [parsePhone, dice.pick(['90 123 45 67', '+992 00 123 4567', '+7 (912) 345-67-89'])],
    ]) {
      const read = parse(spoilText(dice, good));
      if (read.ok) expect(parse(read.value)).toEqual(read);
    }
  }));

test('a spoiled recovery code never reads as another', () =>
  fuzz(2000, (dice) => {
    const secret = dice.bytes(16);
    expect(readRecoveryCode(spoilText(dice, writeRecoveryCode(secret))) ?? secret).toEqual(secret);
  }));

// A pattern that backtracks would not finish these within the test's time.
test.each(['1', '1,234', '0', ' ', 'join#', 'join/', '%', '/', '.'])(
  'a million of %j end in a refusal',
  (piece) => {
    const text = `${piece.repeat(1e6)}x`;
    const parsers = [parseMoney, parseQuantity, parsePhone, readServerAddress];
    expect(parsers.map((parse) => parse(`?${text}`).ok || parse(`${text}?`).ok)).not.toContain(true);
    expect([readInviteLink(text), readRecoveryCode(text)]).toEqual([null, null]);
  },
);
