import type { Envelope, Page } from '@shop-ledger/protocol';
import type { EntrySealer } from '../keys/sealing';
import type { RawEntry } from '../store/raw-entry';
import { type Db, first, insert, list, sql } from '../store/sql';
import type { Store } from '../store/store';
import { type Identity, readMeta, type Transaction } from '../store/transaction';
import { doubtAll } from './outbox';

const BOOKMARK = 'bookmark';

/** Where sync stands in a ledger file. It is kept in that file, so an old copy brings its own. */
export interface Bookmark {
  cursor: string;
  /** A pull has once reached the end of the log. */
  filled?: boolean;
  lastSyncAt?: number;
  deletesAt?: number | null;
  /** The phone was turned away and calls the server no more. Only a new invite undoes it. */
  ended?: boolean;
}

export const readBookmark = async (db: Db): Promise<Bookmark> =>
  (await readMeta<Bookmark>(db, BOOKMARK)) ?? { cursor: '' };

export async function moveBookmark(transaction: Transaction, changes: Partial<Bookmark>): Promise<void> {
  await transaction.setMeta(BOOKMARK, { ...(await readBookmark(transaction.db)), ...changes });
}

/** Forgets what the server was believed to hold. The entries stay. */
export async function startOver(transaction: Transaction, member: string): Promise<void> {
  await doubtAll(transaction.db, member);
  await moveBookmark(transaction, { cursor: '' });
}

interface Opened {
  entries: RawEntry[];
  unopened: Envelope[];
}

async function openAll(sealer: EntrySealer, envelopes: Envelope[]): Promise<Opened> {
  const opened = await Promise.all(envelopes.map((envelope) => sealer.open(envelope)));
  return {
    entries: opened.filter((entry) => entry !== null),
    unopened: envelopes.filter((_, index) => opened[index] === null),
  };
}

/** An envelope that does not open confirms nothing, and is kept for a version that can open it. */
async function take(transaction: Transaction, { entries, unopened }: Opened): Promise<void> {
  if (entries.length > 0) {
    await transaction.accept(entries, { confirmed: true });
    await transaction.db.all(sql`DELETE FROM unopened WHERE id IN ${list(entries.map(({ id }) => id))}`);
  }
  const rows = unopened.map((envelope) => ({ id: envelope.id, envelope: JSON.stringify(envelope) }));
  await insert(transaction.db, 'unopened', ['id', 'envelope'], rows, 'ON CONFLICT DO NOTHING');
  transaction.changes.figures ||= rows.length > 0;
}

export async function retryUnopened(store: Store, sealer: EntrySealer): Promise<void> {
  for (let after = ''; ;) {
    const rows = await store.read((db) =>
      db.all<{ id: string; envelope: string }>(
        sql`SELECT id, envelope FROM unopened WHERE id > ${after} ORDER BY id LIMIT 100`,
      ),
    );
    if (rows.length === 0) return;
    const { entries } = await openAll(
      sealer,
      rows.map(({ envelope }) => JSON.parse(envelope) as Envelope),
    );
    if (entries.length > 0) await store.write((transaction) => take(transaction, { entries, unopened: [] }));
    after = rows.at(-1)?.id ?? after;
  }
}

/**
 * An employee changes point once the server and the owner's own entries agree on it. So the new point's
 * past has arrived by then, and a restored server moves nobody back.
 */
async function follow(transaction: Transaction, identity: Identity, { point, leaving }: Page): Promise<void> {
  const listed =
    point === null || point === identity.point
      ? undefined
      : await first<{ point: string }>(
          transaction.db,
          sql`SELECT point FROM members WHERE id = ${identity.member} AND point = ${point}`,
        );
  if (listed || (leaving && !identity.readOnly)) {
    await transaction.setIdentity({ ...identity, ...listed, ...(leaving && { readOnly: true }) });
  }
}

/** A page and its cursor commit together. */
export async function storePage(
  store: Store,
  sealer: EntrySealer,
  identity: Identity,
  bookmark: Bookmark,
  page: Page,
): Promise<void> {
  const { cursor, deletesAt } = page;
  const filled = bookmark.filled === true || (!page.reset && page.position === page.head);
  const nothingNew =
    cursor === bookmark.cursor &&
    filled === bookmark.filled &&
    deletesAt === bookmark.deletesAt &&
    page.point === (identity.point ?? null) &&
    !page.leaving;
  if (nothingNew) return;

  // A restored server may not know yet that this employee has left.
  const theirs = page.entries.filter(({ author }) => !identity.readOnly || author === identity.member);
  const opened = await openAll(sealer, theirs);
  await store.write(async (transaction) => {
    if (page.reset) await startOver(transaction, identity.member);
    await take(transaction, opened);
    await follow(transaction, identity, page);
    await moveBookmark(transaction, { cursor, filled, deletesAt });
  });
}
