import { sql } from 'kysely';
import type { Database, Tables } from '../database/tables';

/** Each table's primary key. A table comes after those that it refers to. */
const KEYS: { [Table in keyof Tables]: (keyof Tables[Table] & string)[] } = {
  setting: ['name'],
  business: ['id'],
  account: ['id'],
  session: ['id'],
  attempt: ['subject'],
  member: ['business', 'id'],
  assignment: ['business', 'member', 'point'],
  seat: ['account', 'device'],
  invite: ['code'],
  change_log: ['business', 'position'],
};
const PAGE_ROWS = 500;

type Row = Record<string, unknown>;

async function copyTable(from: Database, to: Database, table: keyof Tables): Promise<void> {
  const key = sql.join(KEYS[table].map((column) => sql.ref(column)));
  for (let after = sql`true`; ;) {
    const { rows } = await sql<Row>`
      select * from ${sql.table(table)} where ${after} order by ${key} limit ${sql.lit(PAGE_ROWS)}
    `.execute(from);
    const last = rows.at(-1);
    if (!last) return;
    await to.insertInto(table).values(rows).execute();
    after = sql`(${key}) > (${sql.join(KEYS[table].map((column) => last[column]))})`;
  }
}

/**
 * Copies every row between two databases of this server's version, on either engine, wholly or not at all.
 * The signing key and the logs' marks go along, so phones notice nothing. `from` must not change meanwhile.
 */
export function copyDatabase(from: Database, database: Database): Promise<void> {
  return database.transaction().execute(async (to) => {
    if (await to.selectFrom('account').select('id').limit(1).executeTakeFirst())
      throw new Error('The database has accounts already. Create an empty one for this.');
    // A server that was only tried there has left its own signing key, and perhaps counts of attempts.
    await to.deleteFrom('setting').execute();
    await to.deleteFrom('attempt').execute();
    for (const table of Object.keys(KEYS)) await copyTable(from, to, table as keyof Tables);
  });
}

/** What a database holds, for the operator to check. */
export async function describeContents(db: Database): Promise<string> {
  const { businesses, entries } = await db
    .selectFrom('business')
    .select(({ fn }) => [fn.countAll<number>().as('businesses'), fn.sum<number | null>('head').as('entries')])
    .executeTakeFirstOrThrow();
  return `Businesses: ${businesses}. Entries: ${entries ?? 0}.`;
}
