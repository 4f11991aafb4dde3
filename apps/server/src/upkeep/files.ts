import { closeSync, existsSync, fsyncSync, mkdtempSync, openSync, renameSync, rmSync } from 'node:fs';
import { dirname, join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { sqliteDatabase } from '../database/sqlite';
import type { Database } from '../database/tables';

export function mustExist(path: string): void {
  if (!existsSync(path)) throw new Error(`There is no file ${path}`);
}

/** Work is done on a draft, so that a failure never leaves half a file under the real name. */
export async function withDraft<Result>(
  folder: string,
  work: (draft: string) => Promise<Result>,
): Promise<Result> {
  const scratch = mkdtempSync(join(folder, 'shop-ledger-draft-'));
  try {
    return await work(join(scratch, 'draft.sqlite'));
  } finally {
    rmSync(scratch, { recursive: true });
  }
}

function flush(path: string): void {
  const file = openSync(path, 'r');
  try {
    fsyncSync(file);
  } finally {
    closeSync(file);
  }
}

export function putInPlace(draft: string, path: string): void {
  flush(draft);
  renameSync(draft, path);
  // Windows cannot flush a folder.
  if (process.platform !== 'win32') flush(dirname(path));
}

/** A checked copy of one moment of a SQLite database, which a server may be writing to. */
export function snapshot(path: string, draft: string): void {
  const source = new Sqlite(path, { readonly: true });
  try {
    source.prepare('VACUUM INTO ?').run(draft);
  } finally {
    source.close();
  }
  const copy = new Sqlite(draft);
  try {
    if (copy.pragma('integrity_check', { simple: true }) !== 'ok') throw new Error('the file is damaged');
    if (!copy.prepare(`SELECT 1 FROM sqlite_schema WHERE name = 'change_log'`).get())
      throw new Error('the file is not a Shop Ledger database');
  } finally {
    copy.close();
  }
}

/** Leaves the draft as one file that can be read where nothing can be written. */
export async function editDraft<Result>(
  draft: string,
  work: (db: Database) => Promise<Result>,
): Promise<Result> {
  const file = new Sqlite(draft);
  try {
    const result = await work(sqliteDatabase(file));
    file.pragma('journal_mode = DELETE');
    return result;
  } finally {
    file.close();
  }
}

/** Opens a server's database so that nothing else can. Refused while a server has it open. */
export function openAlone(path: string): Sqlite.Database {
  const file = new Sqlite(path, { fileMustExist: true, timeout: 0 });
  try {
    file.pragma('locking_mode = EXCLUSIVE');
    return file.exec('BEGIN EXCLUSIVE; COMMIT');
  } catch (error) {
    file.close();
    const busy = error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
    throw busy ? new Error(`${path} is in use. Stop the server first.`) : error;
  }
}

const isDamage = (error: unknown) =>
  error instanceof Sqlite.SqliteError && /^SQLITE_(?:CORRUPT|NOTADB)/.test(error.code);

/** Renames a stopped server's database, damaged or not, and gives its new name. */
export function setAside(path: string): string | undefined {
  const kept = `${path}.replaced-${new Date().toISOString().replaceAll(':', '')}`;
  try {
    if (existsSync(path)) openAlone(path).close();
  } catch (error) {
    if (!isDamage(error)) throw error;
  }
  // A log left behind would be played into the restored file.
  for (const part of ['', '-wal', '-shm']) if (existsSync(path + part)) renameSync(path + part, kept + part);
  return existsSync(kept) ? kept : undefined;
}
