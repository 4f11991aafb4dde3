import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';
import { migrate } from './migrations';
import type { Database } from './tables';

/** Any number will do, as long as every instance takes the same. */
const MIGRATION_LOCK = 7_406_501;

export const connectionTo = (url: string): pg.ClientConfig => ({
  connectionString: url,
  connectionTimeoutMillis: 10_000,
  keepAlive: true,
  keepAliveInitialDelayMillis: 10_000,
});

export function postgresDatabase(url: string, log?: Logger): Database {
  const types = new pg.TypeOverrides();
  // Our bigints are milliseconds and counts of bytes, far below 2^53. By default they would come as text.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    ...connectionTo(url),
    types,
    // An instance that freezes in the middle of a push must not keep its business locked.
    idle_in_transaction_session_timeout: 30_000,
  });
  // An error event that nobody hears ends the process. The pool drops the connection, and its query fails.
  const lost = ({ message }: Error) => log?.warn({ reason: message }, 'database connection lost');
  pool.on('connect', (client) => client.on('error', lost)).on('error', () => undefined);
  return new Kysely({ dialect: new PostgresDialect({ pool }) });
}

/** Instances may start at the same moment, so they take turns. */
export const migratePostgres = (database: Database): Promise<void> =>
  migrate(database, (db) => sql`select pg_advisory_xact_lock(${MIGRATION_LOCK})`.execute(db));
