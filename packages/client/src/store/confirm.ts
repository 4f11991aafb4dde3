import type { RawEntry } from './raw-entry';
import { list, sql, type Db } from './sql';

/** Marks the entries that came back from the server. Different content never passes for one of them. */
export async function confirm(db: Db, came: readonly RawEntry[]): Promise<void> {
  const byId = new Map(came.map((raw) => [raw.id, raw]));
  const held = await db.all<RawEntry>(sql`
    UPDATE entries SET confirmed = 1 WHERE id IN ${list(byId.keys())} AND +confirmed = 0
    RETURNING id, author, scope, body`);
  const clashing = held.filter(({ id, author, scope, body }) => {
    const twin = byId.get(id);
    return twin?.body !== body || twin.author !== author || twin.scope !== scope;
  });
  if (clashing.length === 0) return;
  await db.all(sql`UPDATE entries SET confirmed = 0 WHERE id IN ${list(clashing.map(({ id }) => id))}`);
}
