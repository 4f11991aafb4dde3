/**
 * An action too long for one transaction would keep sales waiting. So its entries are first put here, all at once,
 * which decides it. They then move into the ledger a step at a time, and the next start moves what a crash left.
 */
import type { RawEntry } from './raw-entry';
import { first, sql } from './sql';
import type { Transaction } from './transaction';

/** Each step is the JSON of its entries. */
export async function addToBacklog({ db }: Transaction, steps: readonly string[]): Promise<void> {
  for (const step of steps) await db.all(sql`INSERT INTO backlog (entries) VALUES (${step})`);
}

/** Moves the oldest step into the ledger. Gives false if there was none. */
export async function takeFromBacklog(transaction: Transaction): Promise<boolean> {
  const step = await first<{ entries: string }>(
    transaction.db,
    sql`DELETE FROM backlog WHERE key = (SELECT min(key) FROM backlog) RETURNING entries`,
  );
  if (!step) return false;
  await transaction.accept(JSON.parse(step.entries) as RawEntry[], { confirmed: false });
  transaction.changes.written = true;
  return true;
}
