import {
  daysOverdue,
  debtStatus,
  type Day,
  type DebtStatus,
  type Id,
  type Money,
  type Role,
} from '@shop-ledger/ledger';
import { matches } from '../search';
import { first, sql, type Statement } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

export interface Debt {
  /** That of the sale, arrival or old debt that made it. */
  id: Id;
  day: Day;
  point: Id;
  /** Whom it named, and whose account it is in now: these differ after a merge. */
  party: Id;
  holder: Id;
  amount: Money;
  balance: Money;
  forgiven: Money;
  due: Day;
  /** Days; 0 if it is not open or not late. */
  overdue: number;
  status: DebtStatus;
}

export async function debtsWhere(view: View, point: Id | undefined, condition: Statement): Promise<Debt[]> {
  const rows = await view.db.all<Omit<Debt, 'overdue' | 'status'>>(sql`
    SELECT id, day, point, party, holder, amount, balance, forgiven, due FROM debts
    WHERE ${condition} AND ${view.inSight(point)} ORDER BY +stamp, id`);
  return rows.map((debt) => ({
    ...debt,
    overdue: debt.balance > 0 ? daysOverdue(debt.due, view.today) : 0,
    status: debtStatus(debt),
  }));
}

export const debtById: Query<{ debt: Id }, Debt | undefined> = async (view, { debt }) =>
  (await debtsWhere(view, undefined, sql`id = ${debt}`))[0];

/** Oldest first. */
export const openDebts: Query<AtPoint & { party: Id }, Debt[]> = (view, { party, point }) =>
  debtsWhere(view, point, sql`holder = ${party} AND balance > 0`);

/** What a customer owes us, or we a supplier. Below zero, a refund is due. */
export const balanceOf: Query<AtPoint & { party: Id }, Money> = async (view, { party, point }) => {
  const row = await first<{ balance: Money | null }>(
    view.db,
    sql`SELECT sum(balance) AS balance FROM accounts WHERE holder = ${party} AND ${view.inSight(point)}`,
  );
  return row?.balance ?? 0;
};

export interface Debtor {
  id: Id;
  name: string;
  note: string | null;
  balance: Money;
  /** The earliest due date among their open debts, and the days since. */
  due: Day;
  overdue: number;
  /** How much of the balance is past its date. */
  overdueBalance: Money;
}

/** Follows `FROM`: each person `p` with a balance `a` and open debts `d`. It may go on with `AND`. */
const thoseOwing = (view: View, point: Id | undefined): Statement => sql`
  (SELECT holder, min(due) AS due, sum(iif(due < ${view.today}, balance, 0)) AS late
   FROM debts INDEXED BY debts_open WHERE balance > 0 AND ${view.inSight(point)} GROUP BY holder) d
  JOIN (SELECT holder, sum(balance) AS balance FROM accounts WHERE ${view.inSight(point)} GROUP BY holder) a
    USING (holder)
  JOIN parties p ON p.id = d.holder
  WHERE a.balance > 0`;

/** How many people have a debt past its date. */
export const overdueCounts: Query<AtPoint, Record<Role, number>> = async (view, { point }) =>
  (await first(
    view.db,
    sql`SELECT total(p.role = 'customer') AS customer, total(p.role = 'supplier') AS supplier
        FROM ${thoseOwing(view, point)} AND d.late > 0`,
  )) ?? { customer: 0, supplier: 0 };

/** Everyone who owes, or is owed: the longest overdue first, then by name. */
export const debtors: Query<AtPoint & { role?: Role; search?: string }, Debtor[]> = async (view, input) => {
  const { point, role = 'customer', search } = input;
  const rows = await view.db.all<Omit<Debtor, 'overdue'>>(sql`
    SELECT p.id, p.name, p.note, a.balance, d.due, min(d.late, a.balance) AS overdueBalance
    FROM ${thoseOwing(view, point)} AND p.role = ${role} AND ${matches(sql`p.search`, search)}
    ORDER BY d.due, p.sort, p.id`);
  return rows.map((row) => ({ ...row, overdue: daysOverdue(row.due, view.today) }));
};
