import * as v from 'valibot';
import { Refusal } from '../context';
import type { Database } from './tables';

const TRIES = 3;
/** PostgreSQL ends one of two transactions that wait for each other, and it may simply run again. */
const Deadlock = v.object({ code: v.literal('40P01') });

class Undo extends Error {
  constructor(readonly refusal: Refusal) {
    super(refusal.code);
  }
}

/** Commits all of the work, or none of it if it throws or refuses. The work may run more than once. */
export async function transact<Result>(
  database: Database,
  work: (db: Database) => Promise<Result>,
): Promise<Result> {
  for (let tries = 1; ; tries += 1) {
    try {
      return await database.transaction().execute(async (db) => {
        const result = await work(db);
        if (result instanceof Refusal) throw new Undo(result);
        return result;
      });
    } catch (error) {
      if (error instanceof Undo) return error.refusal as Result;
      if (tries === TRIES || !v.is(Deadlock, error)) throw error;
    }
  }
}
