/** Backup, restore and the move to PostgreSQL. Each gives the line that tells the operator what it did. */
import { existsSync, mkdirSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname } from 'node:path';
import { limits } from '@shop-ledger/protocol';
import { sql } from 'kysely';
import { checkVersion, migrate } from '../database/migrations';
import { postgresDatabase } from '../database/postgres';
import { sqliteDatabase } from '../database/sqlite';
import type { Database } from '../database/tables';
import { isServed } from '../log/shared-wakeups';
import { blaming } from '../settings';
import { movedMarkIn, openPostgres, type Place, sqliteFileIn } from '../storage';
import { copyDatabase, describeContents } from './copy';
import { editDraft, mustExist, openAlone, putInPlace, setAside, snapshot, withDraft } from './files';

async function copyFromPostgres(url: string, draft: string): Promise<void> {
  const source = postgresDatabase(url);
  try {
    await blaming('DATABASE_URL', () => checkVersion(source));
    await editDraft(draft, async (to) => {
      await migrate(to);
      // One moment of the database, whatever the instances write meanwhile.
      const moment = source.transaction().setIsolationLevel('repeatable read');
      await moment.execute((from) => copyDatabase(from, to));
    });
  } finally {
    await source.destroy();
  }
}

async function copyToPostgres(from: Database, url: string): Promise<void> {
  const to = await openPostgres(url);
  try {
    // It would go on signing tokens with the key that the copy replaces.
    if (await isServed(to))
      throw new Error('A server is running on DATABASE_URL. Stop every instance first.');
    await copyDatabase(from, to);
    await sql`analyze`.execute(to);
  } finally {
    await to.destroy();
  }
}

/** The backup is a SQLite file, whichever engine the server runs on. */
export async function backUp({ dataDir, databaseUrl }: Place, file: string): Promise<string> {
  if (existsSync(file)) throw new Error(`${file} exists already. Give the backup a new name.`);
  if (!existsSync(dirname(file))) throw new Error(`There is no folder ${dirname(file)}`);
  return withDraft(dirname(file), async (draft) => {
    if (databaseUrl === undefined) {
      const live = sqliteFileIn(dataDir);
      await blaming('DATA_DIR', () => mustExist(live));
      await blaming(live, () => snapshot(live, draft));
    } else {
      await copyFromPostgres(databaseUrl, draft);
    }
    const contents = await editDraft(draft, describeContents);
    putInPlace(draft, file);
    return `Backed up to ${file}. ${contents}`;
  });
}

/**
 * A backup cannot know what was called off after it. So its invites are withdrawn, and an account that was to be
 * deleted gets its whole week again, where otherwise the first start might delete it.
 */
async function reopenDecisions(db: Database): Promise<void> {
  await db.deleteFrom('invite').execute();
  await db
    .updateTable('account')
    .set({ deletes_at: Date.now() + limits.deletionMs })
    .where('deletes_at', 'is not', null)
    .execute();
}

/** The whole backup is checked before anything changes, and it is never written to. */
export async function restore({ dataDir, databaseUrl }: Place, file: string): Promise<string> {
  mustExist(file);
  if (databaseUrl === undefined) await blaming('DATA_DIR', () => mkdirSync(dataDir, { recursive: true }));
  return withDraft(databaseUrl === undefined ? dataDir : tmpdir(), async (draft) => {
    await blaming(file, () => snapshot(file, draft));
    const done = await editDraft(draft, async (db) => {
      await migrate(db);
      await reopenDecisions(db);
      if (databaseUrl !== undefined) await copyToPostgres(db, databaseUrl);
      return `Restored ${file}. ${await describeContents(db)}`;
    });
    if (databaseUrl !== undefined) return done;
    const kept = setAside(sqliteFileIn(dataDir));
    putInPlace(draft, sqliteFileIn(dataDir));
    return kept ? `${done} The earlier database is kept as ${kept}` : done;
  });
}

export async function moveToPostgres({ dataDir, databaseUrl }: Place): Promise<string> {
  if (databaseUrl === undefined) throw new Error('DATABASE_URL must name the database to move to');
  const path = sqliteFileIn(dataDir);
  await blaming('DATA_DIR', () => mustExist(path));
  const file = openAlone(path);
  try {
    const from = sqliteDatabase(file);
    await migrate(from);
    await copyToPostgres(from, databaseUrl);
    writeFileSync(movedMarkIn(dataDir), '');
    return `Moved to PostgreSQL. ${await describeContents(from)} ${path} is kept, and no longer needed.`;
  } finally {
    file.close();
  }
}
