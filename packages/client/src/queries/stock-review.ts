import type { Id, Period, Quantity, Unit } from '@shop-ledger/ledger';
import { matches } from '../search';
import { daysAfter, stockTotalsIn } from '../store/spans';
import { sql } from '../store/sql';
import type { AtPoint, Query } from '../view';

export interface StockReview {
  id: Id;
  name: string;
  unit: Unit;
  opening: Quantity;
  arrived: Quantity;
  sold: Quantity;
  adjusted: Quantity;
  left: Quantity;
}

export interface ReviewFilter extends AtPoint, Period {
  product?: Id;
  search?: string;
  limit?: number;
}

/**
 * What there was and what is left, by name. It works back from today's stock, so it reads nothing from before the
 * period. A deleted product is listed if it moved in the period.
 */
export const stockReview: Query<ReviewFilter, StockReview[]> = async (view, input) => {
  const { from, to, point, product, search, limit = -1 } = input;
  const which = product
    ? sql`p.id = ${product}`
    : sql`(NOT p.archived OR d.arrived <> 0 OR d.sold <> 0 OR d.adjusted <> 0) AND ${matches(sql`p.search`, search)}`;
  const here = view.inSight(point);
  const rows = await view.db.all<Omit<StockReview, 'opening'>>(sql`
    SELECT p.id, p.name, p.unit,
      coalesce(d.arrived, 0) AS arrived, coalesce(d.sold, 0) AS sold, coalesce(d.adjusted, 0) AS adjusted,
      (SELECT coalesce(sum(qty), 0) FROM stock WHERE product = p.id AND ${here}) - coalesce(later.change, 0) AS "left"
    FROM products p LEFT JOIN (
      SELECT product, sum(arrived) AS arrived, sum(sold) AS sold, sum(adjusted) AS adjusted
      FROM ${stockTotalsIn({ from, to })} AND ${here} GROUP BY product) d ON d.product = p.id
    LEFT JOIN (
      SELECT product, sum(arrived - sold + adjusted) AS change
      FROM ${stockTotalsIn(daysAfter(to))} AND ${here} GROUP BY product) later ON later.product = p.id
    WHERE ${which} ORDER BY p.sort, p.id LIMIT ${limit}`);
  return rows.map((row) => ({ ...row, opening: row.left - row.arrived + row.sold - row.adjusted }));
};
