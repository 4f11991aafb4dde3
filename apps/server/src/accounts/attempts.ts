import { sql } from 'kysely';
import { type Context, Refusal } from '../context';
import { transact } from '../database/transaction';

const WINDOW_MS = 15 * 60_000;

/** How many attempts each subject has in one window. */
type Allowances = [subject: string, attempts: number][];

/**
 * A whole bazaar may share one address, so the tight limits are on an account, and those on an
 * address alone are wide. A stranger elsewhere cannot cheaply use up an owner's attempts either.
 */
export const allowances = {
  secret: (kind: 'password' | 'recovery', email: string, address: string): Allowances => [
    [`${kind} ${email} ${address}`, 10],
    [`${kind} from ${address}`, 300],
    [`${kind} ${email}`, 50],
  ],
  invite: (email: string, address: string): Allowances => [
    [`invite ${email}`, 10],
    [`invite from ${address}`, 100],
  ],
  registration: (address: string, most: number): Allowances => [[`registration from ${address}`, most]],
};

/**
 * Counts an attempt against every subject, or against none if one of them has run out. The rows are taken
 * by one statement, always in the same order of kinds, so attempts at the same moment cannot deadlock.
 */
export function spendAttempt(context: Context, allowed: Allowances): Promise<Refusal | null> {
  const now = context.now();
  const isOver = sql`attempt.resets_at <= ${now}`;
  return transact(context.db, async (db) => {
    const counts = await db
      .insertInto('attempt')
      .values(allowed.map(([subject]) => ({ subject, count: 1, resets_at: now + WINDOW_MS })))
      .onConflict((conflict) =>
        conflict.column('subject').doUpdateSet({
          count: sql`case when ${isOver} then 1 else attempt.count + 1 end`,
          resets_at: sql`case when ${isOver} then excluded.resets_at else attempt.resets_at end`,
        }),
      )
      .returningAll()
      .execute();
    const spent = counts.filter((row) =>
      allowed.some(([subject, most]) => subject === row.subject && row.count > most),
    );
    if (spent.length === 0) return null;
    return new Refusal('too_many_attempts', {
      retryAfterMs: Math.max(...spent.map((row) => row.resets_at)) - now,
    });
  });
}

function giveBack(context: Context, allowed: Allowances): Promise<void> {
  return transact(context.db, async (db) => {
    // One by one, to take the rows in the order in which `spendAttempt` does.
    for (const [subject] of allowed) {
      await db
        .updateTable('attempt')
        .set((eb) => ({ count: eb('count', '-', 1) }))
        .where('subject', '=', subject)
        .where('count', '>', 0)
        .execute();
    }
  });
}

/** Only wrong guesses count. Each is counted before it is checked, so guessing in parallel gains nothing. */
export async function guess<Found>(
  context: Context,
  allowed: Allowances,
  check: () => Promise<Found | Refusal>,
): Promise<Found | Refusal> {
  const result = (await spendAttempt(context, allowed)) ?? (await check());
  if (!(result instanceof Refusal)) await giveBack(context, allowed);
  return result;
}
