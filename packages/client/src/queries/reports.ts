import {
  addDays,
  daysBetween,
  FIGURES,
  stepPeriod,
  sum,
  summarise,
  type Day,
  type Id,
  type Money,
  type Period,
  type Quantity,
  type Summary,
  type Totals,
  type Unit,
} from '@shop-ledger/ledger';
import { groupBy } from '../group-by';
import { stockTotalsIn } from '../store/spans';
import { first, sql, Statement } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

export type ReportFilter = AtPoint & Period;

const SUMS = new Statement(FIGURES.map((figure) => `coalesce(sum(${figure}), 0) AS ${figure}`).join(', '));

const within = (view: View, { from, to, point }: ReportFilter): Statement =>
  sql`day BETWEEN ${from} AND ${to} AND ${view.inSight(point)}`;

/** Every figure of a period. */
export const summary: Query<ReportFilter, Summary> = async (view, filter) => {
  const [totals] = await view.db.all<Totals>(
    sql`SELECT ${SUMS} FROM day_totals WHERE ${within(view, filter)}`,
  );
  return summarise(totals as Totals);
};

export interface Takings {
  revenue: Money;
  receipts: number;
}

export interface Report extends Summary {
  /** The days on which something was sold or returned, in order. */
  days: (Takings & { day: Day })[];
  bestDay: Day | null;
}

const hasTakings = ({ revenue, receipts }: Takings): boolean => revenue !== 0 || receipts !== 0;

export const report: Query<ReportFilter, Report> = async (view, filter) => {
  // One text is quicker to hand over than a row for each day.
  const packed = await first<{ days: string }>(
    view.db,
    sql`SELECT json_group_array(json_array(day, revenue, receipts)) AS days FROM (
          SELECT day, sum(revenue) AS revenue, sum(receipts) AS receipts FROM day_totals
          WHERE ${within(view, filter)} GROUP BY day ORDER BY day)`,
  );
  const days = (JSON.parse(packed?.days ?? '[]') as [Day, Money, number][])
    .map(([day, revenue, receipts]) => ({ day, revenue, receipts }))
    .filter(hasTakings);
  let best: Report['days'][number] | undefined;
  for (const day of days) if (day.receipts > 0 && (!best || day.revenue > best.revenue)) best = day;
  return { ...(await summary(view, filter)), days, bestDay: best?.day ?? null };
};

/** Adds up the rows that share a key. The largest come first. */
function ranked<Row extends Takings>(rows: Row[], keyOf: (row: Row) => string): [string, Takings][] {
  return [...groupBy(rows, keyOf)]
    .map(([key, own]): [string, Takings] => [
      key,
      { revenue: sum(own, ({ revenue }) => revenue), receipts: sum(own, ({ receipts }) => receipts) },
    ])
    .filter(([, takings]) => hasTakings(takings))
    .sort(([a, ofA], [b, ofB]) => ofB.revenue - ofA.revenue || (a < b ? -1 : 1));
}

interface Rankings {
  /** `author` is `OWNER` or an employee's id. */
  sellers: (Takings & { author: string })[];
  points: (Takings & { point: Id })[];
}

const rankings: Query<ReportFilter, Rankings> = async (view, filter) => {
  const rows = await view.db.all<Takings & { author: string; point: Id }>(sql`
    SELECT author, point, sum(revenue) AS revenue, sum(receipts) AS receipts FROM day_totals
    WHERE ${within(view, filter)} GROUP BY author, point`);
  return {
    sellers: ranked(rows, (row) => row.author).map(([author, takings]) => ({ author, ...takings })),
    points: ranked(rows, (row) => row.point).map(([point, takings]) => ({ point, ...takings })),
  };
};

export interface ProductProfit {
  id: Id;
  name: string;
  unit: Unit;
  sold: Quantity;
  revenue: Money;
  profit: Money;
}

export const bestProducts: Query<ReportFilter & { limit: number }, ProductProfit[]> = (view, filter) =>
  view.db.all(sql`
    SELECT p.id, p.name, p.unit, d.sold, d.revenue, d.profit FROM (
      SELECT product, sum(sold) AS sold, sum(revenue) AS revenue, sum(revenue - cost) AS profit
      FROM ${stockTotalsIn(filter)} AND ${view.inSight(filter.point)} GROUP BY product HAVING sum(sales) > 0
      ORDER BY profit DESC, product LIMIT ${filter.limit}) d
    JOIN products p ON p.id = d.product ORDER BY d.profit DESC, p.sort, p.id`);

const BEST_PRODUCTS = 10;

/** The period before. One that is still running is held against as many days of it, so that Monday is no slump. */
function periodBefore(period: Period, today: Day): Period {
  const before = stepPeriod(period, -1);
  if (period.to <= today || period.from > today) return before;
  const asFar = addDays(before.from, daysBetween(period.from, today));
  return { from: before.from, to: asFar < before.to ? asFar : before.to };
}

export interface FullReport extends Report, Rankings {
  period: Period;
  before: Period & { profit: Money };
  products: ProductProfit[];
}

/** All of the Reports screen, read at one moment. */
export const fullReport: Query<ReportFilter & { today: Day }, FullReport> = async (view, filter) => {
  const period = { from: filter.from, to: filter.to };
  const before = periodBefore(period, filter.today);
  return {
    ...(await report(view, filter)),
    period,
    before: { ...before, profit: (await summary(view, { ...filter, ...before })).profit },
    products: await bestProducts(view, { ...filter, limit: BEST_PRODUCTS }),
    ...(await rankings(view, filter)),
  };
};
