import type { EntryOf, Id } from '@shop-ledger/ledger';
import { first, sql } from '../store/sql';
import { countUnsent } from '../sync/outbox';
import type { Query } from '../view';

export interface Business {
  name: string;
  currency: string;
  margin: number | null;
}

export interface Point {
  id: Id;
  name: string;
  archived: boolean;
}

export interface Member {
  id: Id;
  name: string;
  point: Id | null;
  status: NonNullable<EntryOf<'member'>['status']>;
}

/** Undefined on a phone whose first sync has not brought it yet. */
export const business: Query<void, Business | undefined> = ({ db }) =>
  first(
    db,
    sql`SELECT coalesce(name, '') AS name, coalesce(currency, 'TJS') AS currency, margin FROM business`,
  );

/** In order of creation, archived ones too. */
export const points: Query<void, Point[]> = async ({ db }) => {
  const rows = await db.all<Point>(sql`SELECT id, name, archived FROM points ORDER BY created, id`);
  return rows.map((row) => ({ ...row, archived: Boolean(row.archived) }));
};

export const members: Query<void, Member[]> = ({ db }) =>
  db.all(
    sql`SELECT id, coalesce(name, '') AS name, point, coalesce(status, 'active') AS status FROM members ORDER BY name, id`,
  );

const HOUR = 3_600_000;

/** Whether the clock has gone back, or far ahead, since this person last wrote something. */
export const clockHasJumped: Query<void, boolean> = async ({ db, me, now }) => {
  const last = await first<{ at: number }>(
    db,
    sql`SELECT body ->> 'at' AS at FROM (SELECT author, body FROM entries ORDER BY key DESC LIMIT 500)
        WHERE author = ${me.member} LIMIT 1`,
  );
  return last !== undefined && (now < last.at - 3 * HOUR || now > last.at + 30 * 24 * HOUR);
};

/** How many entries have not come back from the server. */
export const pendingCount: Query<void, number> = ({ db }) => countUnsent(db);
