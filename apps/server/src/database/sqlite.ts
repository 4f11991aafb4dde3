import type Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import type { Database } from './tables';

/** Statements of bulk inserts vary in length, so the cache needs a bound. */
const CACHED_STATEMENTS = 200;

export function sqliteDatabase(file: Sqlite.Database): Database {
  // A push is on the disk before it is acknowledged.
  file.pragma('synchronous = FULL');
  file.pragma('foreign_keys = ON');
  // Or each push would also copy the pages that it changes to a temporary file.
  file.pragma('temp_store = MEMORY');
  // Used invites and deleted accounts leave no trace in free pages.
  file.pragma('secure_delete = ON');

  const statements = new Map<string, Sqlite.Statement>();
  function prepare(sql: string): Sqlite.Statement {
    const statement = statements.get(sql) ?? file.prepare(sql);
    if (statements.size >= CACHED_STATEMENTS) statements.clear();
    statements.set(sql, statement);
    return statement;
  }
  return new Kysely({ dialect: new SqliteDialect({ database: { prepare, close: () => file.close() } }) });
}
