import type { Day, Id, Language, Money, Role } from '@shop-ledger/ledger';
import { matches } from '../search';
import { sql, type Statement } from '../store/sql';
import type { AtPoint, Query, View } from '../view';

export interface Party {
  id: Id;
  role: Role;
  name: string;
  phone: string | null;
  note: string | null;
  language: Language | null;
  /** How much they may owe before a sale warns. */
  limit: Money | null;
  remindedOn: Day | null;
  archived: boolean;
  /** At the points in sight. */
  balance: Money;
}

export async function partiesWhere(view: View, point: Id | undefined, rest: Statement): Promise<Party[]> {
  const rows = await view.db.all<Party>(sql`
    SELECT id, role, name, phone, note, language, "limit", remindedOn, archived,
      (SELECT coalesce(sum(balance), 0) FROM accounts a WHERE a.holder = p.id AND ${view.inSight(point)}) AS balance
    FROM parties p WHERE ${rest}`);
  return rows.map((row) => ({ ...row, archived: Boolean(row.archived) }));
}

export interface PartyFilter extends AtPoint {
  role: Role;
  search?: string;
  /** `recent` puts first those who last took credit or paid. */
  order?: 'name' | 'recent';
  /** With `recent`, those who deal only with other points than this one come last. */
  regularsOf?: Id;
  limit?: number;
}

/** The people on the lists: not deleted, and not merged into another. */
export const parties: Query<PartyFilter, Party[]> = (view, filter) => {
  const { point, role, search, order, regularsOf, limit = -1 } = filter;
  const stranger = sql`(SELECT max(a.point = ${regularsOf ?? null}) FROM accounts a WHERE a.holder = p.id) IS 0`;
  const lastSeen = sql`${stranger}, coalesce((SELECT max(stamp) FROM postings WHERE holder = p.id), created) DESC`;
  return partiesWhere(
    view,
    point,
    sql`role = ${role} AND NOT archived AND holder IS NULL AND ${matches(sql`search`, search)}
        ORDER BY ${order === 'recent' ? lastSeen : sql`sort`}, id LIMIT ${limit}`,
  );
};

/** The person, or the one that they were merged into. */
export const partyById: Query<AtPoint & { party: Id }, Party | undefined> = async (view, { party, point }) =>
  (
    await partiesWhere(view, point, sql`id = (SELECT coalesce(holder, id) FROM parties WHERE id = ${party})`)
  )[0];

/** Those with exactly this name: the oldest first, and deleted ones last. */
export const partiesNamed: Query<{ role: Role; name: string }, Party[]> = (view, { role, name }) =>
  partiesWhere(
    view,
    undefined,
    sql`role = ${role} AND name = ${name.trim()} AND holder IS NULL ORDER BY archived, created`,
  );
