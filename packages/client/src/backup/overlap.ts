/** Which entries a ledger shares with a backup. */
import type { Id } from '@shop-ledger/ledger';
import { type Db, first, list, sql } from '../store/sql';
import type { Store } from '../store/store';

export async function countEntries(db: Db): Promise<number> {
  const row = await first<{ count: number }>(
    db,
    sql`SELECT (SELECT count(*) FROM entries) + (SELECT count(*) FROM unread) AS count`,
  );
  return row?.count ?? 0;
}

export async function missingFrom<Entry extends { id: Id }>(
  store: Store,
  entries: Entry[],
): Promise<Entry[]> {
  const rows = await store.read((db) =>
    db.all<{ id: Id }>(sql`
      SELECT wanted.value AS id FROM ${list(entries.map(({ id }) => id))} wanted
      WHERE NOT EXISTS (SELECT 1 FROM entries WHERE id = wanted.value)
        AND NOT EXISTS (SELECT 1 FROM unread WHERE id = wanted.value)`),
  );
  const missing = new Set(rows.map(({ id }) => id));
  return entries.filter(({ id }) => missing.has(id));
}
