import { OWNER, type Day, type Id, type Money } from '@shop-ledger/ledger';
import { sql, type Statement } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

export interface Closing {
  at: number;
  by: string;
  counted: Money;
  /** Counted less expected, as they were frozen. */
  difference: Money;
  /** Cash that arrived or was voided after the closing. */
  correction: Money;
  note: string | null;
}

export interface Shift {
  id: Id;
  point: Id;
  member: Id;
  day: Day;
  openedAt: number;
  float: Money;
  revenue: Money;
  receipts: number;
  /** What should be in the till: as of now, or as frozen by the closing. */
  expected: Money;
  closing?: Closing;
}

interface Row extends Omit<Shift, 'expected' | 'closing'> {
  cash: Money;
  closedAt: number | null;
  closedBy: string;
  expected: Money;
  counted: Money;
  note: string | null;
}

/** For conditions of `shiftsWhere`: the float, and what the shift's employee and the owner have moved since. */
export const CASH_IN_TILL = sql`s.float + coalesce(t.cash, 0) + coalesce(o.cash, 0)`;

/** The shifts in sight that meet a condition on `s`, newest first. */
export async function shiftsWhere(
  view: View,
  point: Id | undefined,
  condition: Statement,
  limit: number,
): Promise<Shift[]> {
  const rows = await view.db.all<Row>(sql`
    SELECT s.id, s.point, s.member, s.day, s.openedAt, s.float, s.closedAt, s.closedBy, s.expected, s.counted, s.note,
      ${CASH_IN_TILL} AS cash, coalesce(t.revenue, 0) AS revenue, coalesce(t.receipts, 0) AS receipts
    FROM shifts s LEFT JOIN tills t ON (t.shift, t.point, t.author) = (s.id, s.point, s.member)
      LEFT JOIN tills o ON (o.shift, o.point, o.author) = (s.id, s.point, ${OWNER})
    WHERE ${view.inSight(point, sql`s.point`)} AND ${condition} ORDER BY s.stamp DESC, s.id DESC LIMIT ${limit}`);
  return rows.map(({ cash, closedAt: at, closedBy: by, expected, counted, note, ...shift }) => {
    if (at === null) return { ...shift, expected: cash };
    const closing = { at, by, counted, difference: counted - expected, correction: cash - expected, note };
    return { ...shift, expected, closing };
  });
}

/** The newest open shift in sight: of one employee, or of anyone. */
export const openShift: Query<AtPoint & { member?: Id }, Shift | undefined> = async (
  view,
  { point, member },
) => {
  const whose = member === undefined ? sql`true` : sql`+s.member = ${member}`;
  return (await shiftsWhere(view, point, sql`s.closedAt IS NULL AND ${whose}`, 1))[0];
};

export const shiftById: Query<{ shift: Id }, Shift | undefined> = async (view, { shift }) =>
  (await shiftsWhere(view, undefined, sql`s.id = ${shift}`, 1))[0];

export const latestShift: Query<{ member: Id }, Shift | undefined> = async (view, { member }) =>
  (await shiftsWhere(view, undefined, sql`s.member = ${member}`, 1))[0];
