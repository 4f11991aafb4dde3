import { expect, test } from 'vitest';
import { balanceOf, likelyNotes, partsOf } from './tender';

test.each([
  [{ total: 3500 }, 'card', { cash: 0, card: 3500, credit: 0 }, ['short', 3500]],
  [{ total: 3500, cash: 5000 }, 'cash', { cash: 3500, card: 0, credit: 0 }, ['change', 1500]],
  [{ total: 3500, cash: 2000 }, 'credit', { cash: 2000, card: 0, credit: 1500 }, ['short', 1500]],
  [{ total: 3500, card: 1000 }, 'cash', { cash: 2500, card: 1000, credit: 0 }, ['short', 2500]],
  [{ total: 3500, cash: 5000, card: 1000 }, 'cash', { cash: 2500, card: 1000, credit: 0 }, ['change', 2500]],
  [
    { total: 3500, cash: 500, card: 1000 },
    'credit',
    { cash: 500, card: 1000, credit: 2000 },
    ['short', 2000],
  ],
])('%o with the rest by %s', (tender, rest, parts, [kind, amount]) => {
  expect(partsOf(tender, rest)).toEqual(parts);
  expect(balanceOf(tender)).toEqual({ kind, amount });
});

test('a card gives no change', () => {
  expect(balanceOf({ total: 3500, card: 4000 })).toEqual({ kind: 'cardOver', amount: 500 });
});

test('the likely notes are all above the sum', () => {
  expect(likelyNotes(400).slice(0, 3)).toEqual([1000, 2000, 5000]);
  expect(likelyNotes(3500)).toEqual([5000, 10_000, 20_000, 50_000]);
  expect(likelyNotes(10_000)).toEqual([15_000, 20_000, 50_000]);
  expect(likelyNotes(123_400)).toEqual([125_000, 130_000, 140_000, 150_000]);
});
