import { addDays, parseMoney, type Day } from '@shop-ledger/ledger';
import { matches } from '../search';
import { list, sql } from '../store/sql';
import type { AtPoint, Query } from '../view';
import { entriesWhere, withNames, type JournalItem } from './journal';
import { productsByBarcode } from './products';

/** How far back one search looks, so that it is as quick in a long ledger as in a short one. */
export const SALE_SEARCH_DAYS = 90;

export interface SaleSearch extends AtPoint {
  /** A product's name or barcode, a customer's name or phone, or the sale's total. */
  search: string;
  /** The last day to look at. */
  to: Day;
  limit?: number;
}

/** Newest first, without voided ones. */
export const findSales: Query<SaleSearch, JournalItem[]> = async (
  view,
  { point, search, to, limit = -1 },
) => {
  const total = parseMoney(search);
  const scanned = await productsByBarcode(view, { code: search, point });
  // A short number is a total. As text it would match most barcodes and phones.
  const named = total.ok && search.length < 7 ? sql`false` : matches(sql`search`, search);
  const found = await entriesWhere(
    view,
    point,
    sql`e.day BETWEEN ${addDays(to, 1 - SALE_SEARCH_DAYS)} AND ${to} AND e.type = 'sale' AND s.id IS NULL AND (
          coalesce(e.body ->> 'cash', 0) + coalesce(e.body ->> 'card', 0) + coalesce(e.body ->> 'credit', 0)
            = ${total.ok ? total.value : null}
          OR e.body ->> 'customer' IN (
            SELECT id FROM parties WHERE coalesce(holder, id) IN (SELECT id FROM parties WHERE ${named}))
          OR EXISTS (
            SELECT 1 FROM json_each(e.body, '$.lines') line WHERE line.value ->> 'product' IN (
              SELECT id FROM products WHERE ${named} OR id IN ${list(scanned.map(({ id }) => id))})))
        ORDER BY e.day DESC, e.stamp DESC, e.id DESC LIMIT ${limit}`,
  );
  return withNames(view, found);
};
