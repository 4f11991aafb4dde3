import { addDays, barcodeKey, type Id, type Money, type Quantity, type Unit } from '@shop-ledger/ledger';
import { matches, sortKey } from '../search';
import { stockTotalsIn } from '../store/spans';
import { first, list, sql, type Statement } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

export interface Product {
  id: Id;
  name: string;
  fullName: string | null;
  unit: Unit;
  price: Money;
  /** The average cost where one point is in sight or carries it; otherwise the cost price that the owner set. */
  cost: Money;
  threshold: Quantity;
  barcodes: string[];
  archived: boolean;
  /** Stock at the points in sight. */
  qty: Quantity;
  /** At or under its threshold at a point that carries it. */
  low: boolean;
  /** Below zero somewhere: more was sold than the records say there was. */
  checkStock: boolean;
  /** False where one of several points is in sight, and it has never had this product. */
  here: boolean;
}

const BEST_SELLER_DAYS = 30;

const carried = (view: View, point: Id | undefined): Statement =>
  sql`s.product = p.id AND s.moves > 0 AND ${view.inSight(point, sql`s.point`)}`;
const RUNS_LOW = sql`p.low > 0 AND s.qty <= p.low AND s.point NOT IN (SELECT id FROM points WHERE archived)`;
const isLow = (view: View, point: Id | undefined): Statement =>
  sql`(p.low > 0 AND EXISTS (SELECT 1 FROM stock s WHERE ${carried(view, point)} AND ${RUNS_LOW}))`;
const isBelowZero = (view: View, point: Id | undefined): Statement =>
  sql`EXISTS (SELECT 1 FROM stock s WHERE ${carried(view, point)} AND s.qty < 0)`;
const isHere = (view: View, point: Id | undefined): Statement =>
  sql`(NOT EXISTS (SELECT 1 FROM points WHERE NOT archived AND NOT ${view.inSight(point, sql`points.id`)})
    OR EXISTS (SELECT 1 FROM stock s WHERE ${carried(view, point)}))`;
const stockOf = (view: View, point: Id | undefined): Statement =>
  sql`(SELECT coalesce(sum(qty), 0) FROM stock s WHERE ${carried(view, point)})`;
const isOut = (view: View, point: Id | undefined): Statement =>
  sql`(${stockOf(view, point)} <= 0 AND ${isHere(view, point)})`;

/** `rest` follows `FROM products p`. */
async function selectProducts(view: View, point: Id | undefined, rest: Statement): Promise<Product[]> {
  const levels = sql`FROM stock s WHERE ${carried(view, point)}`;
  const rows = await view.db.all<Omit<Product, 'barcodes'> & { barcodes: string }>(sql`
    SELECT p.id, p.name, p.fullName, p.unit, p.price, p.low AS threshold, p.barcodes, p.archived,
      (SELECT iif(count(*) = 1, max(s.cost), p.cost) ${levels}) AS cost, ${stockOf(view, point)} AS qty,
      ${isLow(view, point)} AS low, ${isBelowZero(view, point)} AS checkStock, ${isHere(view, point)} AS here
    FROM products p ${rest}`);
  return rows.map((row) => ({
    ...row,
    barcodes: JSON.parse(row.barcodes) as string[],
    archived: Boolean(row.archived),
    low: Boolean(row.low),
    checkStock: Boolean(row.checkStock),
    here: Boolean(row.here),
  }));
}

export interface ProductFilter extends AtPoint {
  search?: string;
  only?: 'here' | 'low' | 'out' | 'checkStock';
  order?: 'name' | 'created';
  limit?: number;
}

/** The products on the lists. */
export const products: Query<ProductFilter, Product[]> = (
  view,
  { point, search, only, order, limit = -1 },
) => {
  const kept = {
    here: isHere(view, point),
    low: isLow(view, point),
    out: isOut(view, point),
    checkStock: isBelowZero(view, point),
    all: sql`true`,
  }[only ?? 'all'];
  return selectProducts(
    view,
    point,
    sql`WHERE p.archived = 0 AND ${matches(sql`p.search`, search)} AND ${kept}
        ORDER BY ${order === 'created' ? sql`p.created` : sql`p.sort`}, p.id LIMIT ${limit}`,
  );
};

/**
 * The order of the tiles: by sales, then what has lately come to this point, then the rest of the catalogue. Today is
 * left out of it, so that tiles keep their places through the day.
 */
export const bestSellers: Query<AtPoint & { limit: number }, Product[]> = (view, { point, limit }) =>
  selectProducts(
    view,
    point,
    sql`JOIN (
          SELECT id, coalesce(sales, -1) AS sales FROM products LEFT JOIN (
            SELECT product AS id, sum(sales) AS sales
            FROM ${stockTotalsIn({ from: addDays(view.today, -BEST_SELLER_DAYS), to: addDays(view.today, -1) })}
            AND ${view.inSight(point)}
            GROUP BY product) USING (id)
          WHERE archived = 0 ORDER BY 2 DESC, created, id LIMIT ${limit}) best ON best.id = p.id
        ORDER BY best.sales DESC, p.created, p.id`,
  );

/** Archived ones too. */
export const productsById: Query<AtPoint & { ids: readonly Id[] }, Product[]> = (view, { point, ids }) =>
  selectProducts(view, point, sql`WHERE p.id IN ${list(ids)}`);

/** Those with exactly this name: the newest first, and deleted ones last. */
export const productsNamed: Query<AtPoint & { name: string }, Product[]> = (view, { point, name }) =>
  selectProducts(
    view,
    point,
    sql`WHERE p.archived IN (0, 1) AND p.sort = ${sortKey(name)} AND p.name = ${name.trim()} ORDER BY p.archived, p.created DESC`,
  );

export const productsByBarcode: Query<AtPoint & { code: string }, Product[]> = (view, { point, code }) =>
  selectProducts(
    view,
    point,
    sql`JOIN barcodes b ON b.product = p.id WHERE b.code = ${barcodeKey(code)} AND NOT p.archived ORDER BY p.sort`,
  );

export const lowCount: Query<AtPoint, number> = async (view, { point }) => {
  // Most stock is above every threshold, and then its product need not be looked up.
  const counting = sql`
    SELECT count(DISTINCT p.id) AS count FROM stock s CROSS JOIN products p
    WHERE s.qty <= (SELECT max(low) FROM products) AND ${carried(view, point)} AND NOT p.archived AND ${RUNS_LOW}`;
  return (await first<{ count: number }>(view.db, counting))?.count ?? 0;
};

/** How many products each filter of the list keeps. */
export const productCounts: Query<
  AtPoint,
  Record<'all' | NonNullable<ProductFilter['only']>, number>
> = async (view, { point }) =>
  (await first(
    view.db,
    sql`SELECT count(*) AS "all", total(${isLow(view, point)}) AS low, total(${isOut(view, point)}) AS out,
          total(${isBelowZero(view, point)}) AS checkStock, total(${isHere(view, point)}) AS here
        FROM products p WHERE NOT p.archived`,
  )) ?? { all: 0, here: 0, low: 0, out: 0, checkStock: 0 };
