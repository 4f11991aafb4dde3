/**
 * A product's totals are kept for each day, month and year, under names such as `D2027-03-01`, `M2027-03` and
 * `Y2027`. Any period is made of a few runs of them, so a year reads one row of a product and not 365.
 */
import { addDays, periodOf, type Day, type Period } from '@shop-ledger/ledger';
import { sql, table, type Statement } from './sql';

/** The names from `first` to `last`. */
interface Run {
  first: string;
  last: string;
}

const LAST_DAY: Day = '9999-12-31';

/** Every later day, since a phone with a wrong clock may have written in any of them. */
export const daysAfter = (day: Day): Period =>
  day < LAST_DAY ? { from: addDays(day, 1), to: LAST_DAY } : { from: LAST_DAY, to: '' };

const SIZES = [
  {
    name: (day: Day) => `Y${day.slice(0, 4)}`,
    around: (day: Day): Period => ({ from: `${day.slice(0, 4)}-01-01`, to: `${day.slice(0, 4)}-12-31` }),
  },
  { name: (day: Day) => `M${day.slice(0, 7)}`, around: (day: Day) => periodOf('month', day) },
  { name: (day: Day) => `D${day}`, around: (day: Day): Period => ({ from: day, to: day }) },
];

/** The year, the month and the day in which a day counts. */
export const spansOf = (day: Day): string[] => SIZES.map(({ name }) => name(day));

/** The whole years in a period, then the whole months in what is left at each end, then the days. */
export function runsOf({ from, to }: Period, [size, ...smaller] = SIZES): Run[] {
  if (!size || from > to) return [];
  const [head, tail] = [size.around(from), size.around(to)];
  const [startsWhole, endsWhole] = [head.from === from, tail.to === to];
  if (head.from === tail.from && !(startsWhole && endsWhole)) return runsOf({ from, to }, smaller);
  const first = startsWhole ? from : addDays(head.to, 1);
  const last = endsWhole ? to : addDays(tail.from, -1);
  return [
    ...(startsWhole ? [] : runsOf({ from, to: head.to }, smaller)),
    ...(first <= last ? [{ first: size.name(first), last: size.name(last) }] : []),
    ...(endsWhole ? [] : runsOf({ from: tail.from, to }, smaller)),
  ];
}

/** Follows `FROM`, and gives the rows of `stock_totals` that add up to a period. It may go on with `AND`. */
export function stockTotalsIn(period: Period): Statement {
  const runs = runsOf(period);
  const [only] = runs;
  // The rows of one span come in the order of their products, so grouping them needs no sort.
  return runs.length === 1 && only?.first === only?.last
    ? sql`stock_totals WHERE span = ${only?.first}`
    : sql`(${table(['first', 'last'], runs)}) run CROSS JOIN stock_totals WHERE span BETWEEN run.first AND run.last`;
}
