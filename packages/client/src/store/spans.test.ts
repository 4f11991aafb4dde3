import { addDays, daysOf } from '@shop-ledger/ledger';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { daysAfter, runsOf, spansOf } from './spans';

const timesCounted = (runs, day) =>
  spansOf(day).flatMap((span) => runs.filter(({ first, last }) => first <= span && span <= last)).length;

test('the runs of a period count each of its days once, and no other', () => {
  const all = daysOf({ from: '2026-11-20', to: '2030-02-10' });
  const edges = all.filter((day) => day.endsWith('-01') || addDays(day, 1).endsWith('-01'));
  const newYears = edges.filter((day) => /01-01|12-31/.test(day));
  const day = fc.oneof(...[all, edges, newYears].map((days) => fc.constantFrom(...days)));
  fc.assert(
    fc.property(day, day, (from, to) => {
      const runs = runsOf({ from, to });
      expect(runs.length).toBeLessThanOrEqual(6);
      expect(all.filter((each) => timesCounted(runs, each) !== Number(from <= each && each <= to))).toEqual(
        [],
      );
    }),
    { seed: 6, numRuns: 300 },
  );
});

test.each([
  ['2027-01-01', '2027-12-31', 'Y2027 Y2027'],
  ['2028-02-01', '2028-02-29', 'M2028-02 M2028-02'],
  ['2026-12-30', '2027-03-02', 'D2026-12-30 D2026-12-31, M2027-01 M2027-02, D2027-03-01 D2027-03-02'],
])('%s to %s takes the largest spans that fit', (from, to, expected) => {
  expect(
    runsOf({ from, to })
      .map(({ first, last }) => `${first} ${last}`)
      .join(', '),
  ).toBe(expected);
});

test('all the days after one are a few runs, and none after the last', () => {
  expect(runsOf(daysAfter('2027-02-28'))).toEqual([
    { first: 'M2027-03', last: 'M2027-12' },
    { first: 'Y2028', last: 'Y9999' },
  ]);
  expect(runsOf(daysAfter('9999-12-31'))).toEqual([]);
});
