import {
  addDays,
  daysBetween,
  FIGURES,
  stepPeriod,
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
import { stockTotalsIn } from '../store/spans';
import { sql, Statement } from '../store/sql';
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

function takingsBy<Row>(
  view: View,
  filter: ReportFilter,
  column: Statement,
  order: Statement,
): Promise<(Takings & Row)[]> {
  return view.db.all(sql`
    SELECT ${column}, sum(revenue) AS revenue, sum(receipts) AS receipts FROM day_totals WHERE ${within(view, filter)}
    GROUP BY 1 HAVING sum(revenue) <> 0 OR sum(receipts) <> 0 ORDER BY ${order}`);
}

export const report: Query<ReportFilter, Report> = async (view, filter) => {
  const days = await takingsBy<{ day: Day }>(view, filter, sql`day`, sql`day`);
  let best: Report['days'][number] | undefined;
  for (const day of days) if (day.receipts > 0 && (!best || day.revenue > best.revenue)) best = day;
  return { ...(await summary(view, filter)), days, bestDay: best?.day ?? null };
};

/** `author` is `OWNER` or an employee's id. */
export const takingsBySeller: Query<ReportFilter, (Takings & { author: string })[]> = (view, filter) =>
  takingsBy(view, filter, sql`author`, sql`2 DESC, 1`);

export const takingsByPoint: Query<ReportFilter, (Takings & { point: Id })[]> = (view, filter) =>
  takingsBy(view, filter, sql`point`, sql`2 DESC, 1`);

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
      FROM ${stockTotalsIn(filter)} AND ${view.inSight(filter.point)} GROUP BY product HAVING sum(sales) > 0) d
    JOIN products p ON p.id = d.product ORDER BY d.profit DESC, p.sort, p.id LIMIT ${filter.limit}`);

const BEST_PRODUCTS = 10;

/** The period before. One that is still running is held against as many days of it, so that Monday is no slump. */
function periodBefore(period: Period, today: Day): Period {
  const before = stepPeriod(period, -1);
  if (period.to <= today || period.from > today) return before;
  const asFar = addDays(before.from, daysBetween(period.from, today));
  return { from: before.from, to: asFar < before.to ? asFar : before.to };
}

export interface FullReport extends Report {
  period: Period;
  before: Period & { profit: Money };
  products: ProductProfit[];
  sellers: (Takings & { author: string })[];
  points: (Takings & { point: Id })[];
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
    sellers: await takingsBySeller(view, filter),
    points: await takingsByPoint(view, filter),
  };
};
