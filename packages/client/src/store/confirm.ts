import type { Id } from '@shop-ledger/ledger';
import type { RawEntry } from './raw-entry';
import { list, sql, type Db } from './sql';

/**
 * Marks the entries that came back from the server. Different content never passes for one of them.
 * Gives the others, which this phone has yet to check.
 */
export async function confirm(db: Db, came: readonly RawEntry[]): Promise<RawEntry[]> {
  const waiting = await db.all<RawEntry>(
    sql`SELECT id, author, scope, body FROM entries WHERE id IN ${list(came.map(({ id }) => id))} AND +confirmed = 0`,
  );
  const byId = new Map(waiting.map((raw) => [raw.id, raw]));
  const back: Id[] = [];
  const others: RawEntry[] = [];
  for (const raw of came) {
    const twin = byId.get(raw.id);
    if (twin?.body === raw.body && twin.author === raw.author && twin.scope === raw.scope) back.push(raw.id);
    else others.push(raw);
  }
  if (back.length > 0) await db.all(sql`UPDATE entries SET confirmed = 1 WHERE id IN ${list(back)}`);
  return others;
}
