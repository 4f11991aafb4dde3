import { existsSync, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import type { Logger } from 'pino';
import { migrate } from './database/migrations';
import { migratePostgres, postgresDatabase } from './database/postgres';
import { sqliteDatabase } from './database/sqlite';
import type { Database } from './database/tables';
import { sharedWakeups } from './log/shared-wakeups';
import { localWakeups, type Wakeups } from './log/wakeups';
import { blaming, type Settings } from './settings';

export type Place = Pick<Settings, 'dataDir' | 'databaseUrl'>;

export interface Storage {
  db: Database;
  wakeups: Wakeups;
  close(): Promise<void>;
}

export const movedMarkIn = (dataDir: string): string => join(dataDir, 'moved-to-postgres');

/** Throws after a move, or a forgotten DATABASE_URL would serve or back up the stale file. */
export function sqliteFileIn(dataDir: string): string {
  const mark = movedMarkIn(dataDir);
  if (existsSync(mark))
    throw new Error(`The data has moved to PostgreSQL. Set DATABASE_URL, or delete ${mark} to go back.`);
  return join(dataDir, 'server.sqlite');
}

async function prepared(db: Database, prepare: (db: Database) => Promise<void>): Promise<Database> {
  try {
    await prepare(db);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

export const openPostgres = (url: string, log?: Logger): Promise<Database> =>
  blaming('DATABASE_URL', () => prepared(postgresDatabase(url, log), migratePostgres));

/** The database that the settings name, at this server's version. */
export async function openStorage({ dataDir, databaseUrl }: Place, log: Logger): Promise<Storage> {
  if (databaseUrl === undefined) {
    const db = await blaming('DATA_DIR', () => {
      mkdirSync(dataDir, { recursive: true, mode: 0o700 });
      const file = new Sqlite(sqliteFileIn(dataDir));
      return prepared(sqliteDatabase(file), async (opened) => {
        await migrate(opened);
        // Only now, since it rewrites the header, and a newer server's file must stay as it is.
        file.pragma('journal_mode = WAL');
      });
    });
    return { db, wakeups: localWakeups(), close: () => db.destroy() };
  }
  const db = await openPostgres(databaseUrl, log);
  const wakeups = await sharedWakeups(databaseUrl, db, log);
  return { db, wakeups, close: () => wakeups.close().then(() => db.destroy()) };
}
