import type { Database } from './database';
import { first, sql } from './sql';

const TRUTH = `
CREATE TABLE meta (key TEXT PRIMARY KEY, value TEXT NOT NULL) STRICT, WITHOUT ROWID;

-- The ledger. The columns after "seen" repeat parts of the body, to be searched by.
CREATE TABLE entries (
  key INTEGER PRIMARY KEY, id TEXT NOT NULL UNIQUE, author TEXT NOT NULL, scope TEXT NOT NULL,
  body TEXT NOT NULL,
  confirmed INTEGER NOT NULL, -- it has come back from the server
  seen INTEGER NOT NULL, -- the highest stamp that this phone followed when it stored the entry
  type TEXT NOT NULL, stamp INTEGER NOT NULL, day TEXT NOT NULL, point TEXT,
  shift TEXT, target TEXT, "group" TEXT, copyOf TEXT
) STRICT;
CREATE INDEX entries_by_day ON entries (day, stamp);
CREATE INDEX entries_by_type ON entries (type, day) WHERE type <> 'sale';
CREATE INDEX entries_by_shift ON entries (shift) WHERE shift IS NOT NULL;
CREATE INDEX entries_by_target ON entries (target) WHERE target IS NOT NULL;
CREATE INDEX entries_by_group ON entries ("group") WHERE "group" IS NOT NULL;
CREATE INDEX entries_by_original ON entries (copyOf) WHERE copyOf IS NOT NULL;
CREATE INDEX entries_unconfirmed ON entries (key) WHERE confirmed = 0;

-- Entries that this version cannot read, or that their author may not write. They count in no figure.
CREATE TABLE unread (
  id TEXT PRIMARY KEY, author TEXT NOT NULL, scope TEXT NOT NULL, body TEXT NOT NULL,
  confirmed INTEGER NOT NULL, reason TEXT NOT NULL, format INTEGER NOT NULL
) STRICT;

-- Envelopes from the server that did not open under the business key, as they came.
CREATE TABLE unopened (id TEXT PRIMARY KEY, envelope TEXT NOT NULL) STRICT;

-- Entries that are saved, and have yet to move into the ledger: see backlog.ts.
CREATE TABLE backlog (key INTEGER PRIMARY KEY, entries TEXT NOT NULL) STRICT;
`;

const PROJECTIONS = `
CREATE TABLE versions (kind TEXT, id TEXT, fields TEXT NOT NULL, PRIMARY KEY (kind, id)) STRICT, WITHOUT ROWID;
CREATE TABLE business (id TEXT PRIMARY KEY, name TEXT, currency TEXT, margin INTEGER) STRICT, WITHOUT ROWID;
CREATE TABLE points (
  id TEXT PRIMARY KEY, name TEXT NOT NULL, archived INTEGER NOT NULL, created INTEGER NOT NULL
) STRICT, WITHOUT ROWID;
CREATE TABLE members (id TEXT PRIMARY KEY, name TEXT, point TEXT, status TEXT) STRICT, WITHOUT ROWID;
CREATE TABLE products (
  id TEXT PRIMARY KEY, name TEXT NOT NULL, fullName TEXT, unit TEXT NOT NULL, price INTEGER NOT NULL,
  cost INTEGER NOT NULL, low INTEGER NOT NULL, barcodes TEXT NOT NULL, archived INTEGER NOT NULL,
  created INTEGER NOT NULL, search TEXT NOT NULL, sort TEXT NOT NULL
) STRICT, WITHOUT ROWID;
CREATE INDEX products_by_name ON products (archived, sort);
CREATE TABLE barcodes (code TEXT, product TEXT, PRIMARY KEY (code, product)) STRICT, WITHOUT ROWID;
CREATE INDEX barcodes_by_product ON barcodes (product);
CREATE TABLE parties (
  id TEXT PRIMARY KEY, role TEXT NOT NULL, name TEXT NOT NULL, phone TEXT, note TEXT, language TEXT,
  "limit" INTEGER, remindedOn TEXT, mergedInto TEXT, archived INTEGER NOT NULL, created INTEGER NOT NULL,
  search TEXT NOT NULL, sort TEXT NOT NULL,
  holder TEXT -- whose account holds this person's debts, if another's
) STRICT, WITHOUT ROWID;

-- Entries that no longer count, each with the void that did it: its own, or for a return its sale's.
CREATE TABLE struck (id TEXT PRIMARY KEY, void TEXT NOT NULL) STRICT, WITHOUT ROWID;

CREATE TABLE day_totals (
  day TEXT, point TEXT, author TEXT,
  revenue INTEGER, cost INTEGER, receipts INTEGER, cash INTEGER, card INTEGER, credit INTEGER,
  uncosted INTEGER, repaid INTEGER, stocked INTEGER, spoiled INTEGER, shortage INTEGER, forgiven INTEGER,
  rent INTEGER, transport INTEGER, goods INTEGER, salary INTEGER, other INTEGER,
  PRIMARY KEY (day, point, author)
) STRICT, WITHOUT ROWID;

-- The point '' holds the owner's cost prices, which apply at every point.
CREATE TABLE stock (
  product TEXT, point TEXT, qty INTEGER NOT NULL, cost INTEGER NOT NULL, moves INTEGER NOT NULL,
  movedAt INTEGER NOT NULL, valuedAt INTEGER NOT NULL, -- no move, and no revaluing move, has a later stamp
  PRIMARY KEY (product, point)
) STRICT, WITHOUT ROWID;
CREATE TABLE stock_moves (
  product TEXT, point TEXT, stamp INTEGER, entry INTEGER, line INTEGER,
  kind TEXT NOT NULL, qty INTEGER NOT NULL, unitCost INTEGER, total INTEGER,
  change INTEGER NOT NULL, loss INTEGER NOT NULL,
  costAfter INTEGER, -- only on moves that revalue
  PRIMARY KEY (product, point, stamp, entry, line)
) STRICT, WITHOUT ROWID;
CREATE INDEX stock_revaluations ON stock_moves (product, point, stamp, costAfter) WHERE costAfter IS NOT NULL;
CREATE TABLE stock_totals (
  span TEXT, product TEXT, point TEXT, -- a day, a month or a year: see spans.ts
  arrived INTEGER, sold INTEGER, adjusted INTEGER, revenue INTEGER, cost INTEGER, sales INTEGER,
  PRIMARY KEY (span, product, point)
) STRICT, WITHOUT ROWID;

CREATE TABLE postings (
  id TEXT PRIMARY KEY, stamp INTEGER NOT NULL, day TEXT NOT NULL, point TEXT NOT NULL,
  party TEXT NOT NULL, holder TEXT NOT NULL, kind TEXT NOT NULL, amount INTEGER NOT NULL,
  debt TEXT, due TEXT, before INTEGER,
  change INTEGER NOT NULL -- what it does to the account's balance
) STRICT, WITHOUT ROWID;
CREATE INDEX postings_by_holder ON postings (holder, stamp);
CREATE INDEX postings_by_debt ON postings (debt) WHERE debt IS NOT NULL;
CREATE TABLE debts (
  id TEXT PRIMARY KEY, stamp INTEGER NOT NULL, day TEXT NOT NULL, point TEXT NOT NULL,
  party TEXT NOT NULL, holder TEXT NOT NULL, amount INTEGER NOT NULL, due TEXT NOT NULL,
  rest INTEGER NOT NULL, forgiven INTEGER NOT NULL, balance INTEGER NOT NULL DEFAULT 0
) STRICT, WITHOUT ROWID;
CREATE INDEX debts_unsettled ON debts (holder, point, stamp) WHERE rest > 0;
CREATE INDEX debts_open ON debts (holder, point, due, balance) WHERE balance > 0;
CREATE TABLE accounts (
  holder TEXT, point TEXT, balance INTEGER NOT NULL, PRIMARY KEY (holder, point)
) STRICT, WITHOUT ROWID;

CREATE TABLE shifts (
  id TEXT PRIMARY KEY, stamp INTEGER NOT NULL, day TEXT NOT NULL, point TEXT NOT NULL, member TEXT NOT NULL,
  openedAt INTEGER NOT NULL, float INTEGER NOT NULL,
  closedAt INTEGER, closedBy TEXT, expected INTEGER, counted INTEGER, note TEXT
) STRICT, WITHOUT ROWID;
CREATE INDEX shifts_by_member ON shifts (member, stamp);
CREATE INDEX shifts_closed ON shifts (stamp) WHERE closedAt IS NOT NULL;
CREATE INDEX shifts_open ON shifts (point, stamp) WHERE closedAt IS NULL;
-- By author, since a shift counts only what its own employee and the owner put in it.
CREATE TABLE tills (
  shift TEXT, point TEXT, author TEXT, cash INTEGER, revenue INTEGER, receipts INTEGER,
  PRIMARY KEY (shift, point, author)
) STRICT, WITHOUT ROWID;
`;

/** A database's version is the number of these that it has run. One that was released is never edited. */
const MIGRATIONS: readonly string[] = [TRUTH + PROJECTIONS];

/** The tables that can be rebuilt from the entries. */
export const PROJECTION_TABLES: readonly string[] = [
  'versions',
  'business',
  'points',
  'members',
  'products',
  'barcodes',
  'parties',
  'struck',
  'day_totals',
  'stock',
  'stock_moves',
  'stock_totals',
  'postings',
  'debts',
  'accounts',
  'shifts',
  'tills',
];

/**
 * A statement that writes many rows keeps the pages that it changes, so that it can be undone alone. They are no
 * part of a commit, and need not go through a temporary file.
 */
const SETTINGS = `
PRAGMA journal_mode = WAL; PRAGMA synchronous = FULL; PRAGMA temp_store = MEMORY; PRAGMA cache_size = -16000`;

/** A ledger could not be opened. Its file is as it was. */
export class OpenError extends Error {
  constructor(
    readonly reason: 'newer' | 'missing' | 'unreadable',
    cause?: unknown,
  ) {
    super(`The ledger cannot be opened: ${cause instanceof Error ? cause.message : reason}`, { cause });
  }
}

/** `mustExist` says that this file has held a ledger, so that an empty one is a loss and not a first start. */
export async function migrate(database: Database, mustExist: boolean): Promise<void> {
  const version = await database.read(async (db) => {
    const found = (await first<{ user_version: number }>(db, sql`PRAGMA user_version`))?.user_version ?? 0;
    if (found > MIGRATIONS.length) throw new OpenError('newer');
    if (found === 0 && mustExist) throw new OpenError('missing');
    await db.exec(SETTINGS);
    return found;
  });
  if (version === MIGRATIONS.length) return;
  await database.transaction(async (db) => {
    for (const script of MIGRATIONS.slice(version)) await db.exec(script);
    await db.exec(`PRAGMA user_version = ${MIGRATIONS.length}`);
  });
}
