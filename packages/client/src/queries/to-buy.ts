import {
  addDays,
  DAY_MS,
  daysBetween,
  ONE,
  sum,
  type Id,
  type Money,
  type Quantity,
  type Unit,
} from '@shop-ledger/ledger';
import { groupBy } from '../group-by';
import { daysAfter, stockTotalsIn } from '../store/spans';
import { sql } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

/** The pace of sales is taken over this many days, today among them, or over the life of a newer product. */
const PACE_DAYS = 28;
/** One busy first day is no pace. */
const LEAST_PACE_DAYS = 7;

export interface Wanted {
  id: Id;
  name: string;
  unit: Unit;
  left: Quantity;
  /** Whole days until it runs out at the first point that needs it. Undefined if it has not been selling. */
  lasts: number | undefined;
  /** In whole units. */
  qty: Quantity;
  unitCost: Money;
}

interface Shelved {
  id: Id;
  name: string;
  unit: Unit;
  threshold: Quantity;
  created: number;
  left: Quantity;
  cost: Money;
  sold: Quantity;
}

/** Enough to sell for `days` and still be above the threshold. What is low is brought to twice its threshold at least. */
function needOf({ left, threshold, sold }: Shelved, paceDays: number, days: number): Quantity {
  const selling = Math.ceil((sold * days) / paceDays);
  const isLow = threshold > 0 && left <= threshold;
  if (!isLow && selling <= left) return 0;
  const target = threshold + Math.max(selling, isLow ? threshold : 0);
  return Math.ceil((target - left) / ONE) * ONE;
}

function paceDaysOf(view: View, created: number): number {
  // Dates are slow to work out, and most products are old.
  if (created < view.now - (PACE_DAYS + 1) * DAY_MS) return PACE_DAYS;
  const age = daysBetween(view.dayOf(Math.min(created, view.now)), view.today) + 1;
  return Math.min(Math.max(age, LEAST_PACE_DAYS), PACE_DAYS);
}

/** What is low, or will run out within `days` at its pace of sales. The most urgent comes first. */
export const toBuy: Query<AtPoint & { days: number }, Wanted[]> = async (view, { point, days }) => {
  const lately = stockTotalsIn(daysAfter(addDays(view.today, -PACE_DAYS)));
  const shelves = await view.db.all<Shelved>(sql`
    SELECT p.id, p.name, p.unit, p.low AS threshold, p.created, max(s.qty, 0) AS "left", s.cost, max(coalesce(d.sold, 0), 0) AS sold
    FROM products p JOIN stock s ON s.product = p.id LEFT JOIN (
      SELECT product, point, sum(sold) AS sold FROM ${lately}
      GROUP BY product, point) d ON d.product = s.product AND d.point = s.point
    WHERE p.archived = 0 AND s.moves > 0 AND ${view.inSight(point, sql`s.point`)}
      AND s.point NOT IN (SELECT id FROM points WHERE archived) 
      AND (d.sold * ${days} > max(s.qty, 0) * ${LEAST_PACE_DAYS} OR (p.low > 0 AND s.qty <= p.low))
    ORDER BY p.sort, p.id`);

  const needs = shelves
    .map((shelf) => {
      const paceDays = paceDaysOf(view, shelf.created);
      const lasts = shelf.sold > 0 ? Math.floor((shelf.left * paceDays) / shelf.sold) : Infinity;
      return { ...shelf, lasts, qty: needOf(shelf, paceDays, days) };
    })
    .filter(({ qty }) => qty > 0);

  const wanted = [...groupBy(needs, ({ id }) => id).values()].flatMap((atPoints) => {
    const [first] = [...atPoints].sort((a, b) => a.lasts - b.lasts);
    if (!first) return [];
    const { id, name, unit, cost: unitCost, lasts } = first;
    const [left, qty] = [sum(atPoints, (each) => each.left), sum(atPoints, (each) => each.qty)];
    return { id, name, unit, left, qty, unitCost, lasts: lasts === Infinity ? undefined : lasts };
  });
  return wanted.sort((a, b) => (a.lasts ?? Number.MAX_VALUE) - (b.lasts ?? Number.MAX_VALUE));
};
