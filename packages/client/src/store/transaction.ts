import { followStamp, nextStamp, pointOf, targetOf, type Entry, type Id } from '@shop-ledger/ledger';
import { confirm } from './confirm';
import { project, type Stored } from './projections/project';
import { admit, ENTRY_FORMAT, fromRaw, type RawEntry } from './raw-entry';
import { PROJECTION_TABLES } from './schema';
import { first, insert, inserter, sql, Statement, type Db } from './sql';

/** Who holds this phone. */
export interface Identity {
  business: Id;
  /** `OWNER`, or an employee's id. */
  member: string;
  /** An employee's present point. */
  point?: Id;
  /** A deactivated employee's phone keeps its records and takes no more. */
  readOnly?: boolean;
}

/** What a store keeps in memory. A transaction works on a copy, which takes over when it commits. */
export interface Memory {
  identity: Identity | undefined;
  highestStamp: number;
}

export interface Changes {
  /** Entries were made on this phone. */
  written: boolean;
  /** What the screens show may have changed. */
  figures: boolean;
}

const IDENTITY = 'identity';
const PAGE = 500;
const ENTRY_COLUMNS = [
  ...['id', 'author', 'scope', 'body', 'confirmed', 'seen'],
  ...['type', 'stamp', 'day', 'point', 'shift', 'target', 'group', 'copyOf'],
];
const entryWriter = (onConflict: string) =>
  inserter<Record<string, unknown>, { id: Id; key: number }>(
    'entries',
    ENTRY_COLUMNS,
    `${onConflict} RETURNING id, key`,
  );
const WRITE_ENTRIES = { new: entryWriter(''), any: entryWriter('ON CONFLICT DO NOTHING') };

export async function readMeta<Value>(db: Db, key: string): Promise<Value | undefined> {
  const row = await first<{ value: string }>(db, sql`SELECT value FROM meta WHERE key = ${key}`);
  return row && (JSON.parse(row.value) as Value);
}

export async function readMemory(db: Db): Promise<Memory> {
  const last = await first<{ seen: number }>(db, sql`SELECT seen FROM entries ORDER BY key DESC LIMIT 1`);
  return { identity: await readMeta<Identity>(db, IDENTITY), highestStamp: last?.seen ?? 0 };
}

/** The one way in for entries, this phone's and other phones' alike. */
export class Transaction {
  readonly changes: Changes = { written: false, figures: false };

  constructor(
    readonly db: Db,
    readonly memory: Memory,
  ) {}

  async setMeta(key: string, value: unknown): Promise<void> {
    await this.db.all(
      value === undefined
        ? sql`DELETE FROM meta WHERE key = ${key}`
        : sql`REPLACE INTO meta (key, value) VALUES (${key}, ${JSON.stringify(value)})`,
    );
  }

  async setIdentity(identity: Identity): Promise<void> {
    await this.setMeta(IDENTITY, identity);
    this.memory.identity = identity;
    this.changes.figures = true;
  }

  takeStamp(now: number): number {
    return (this.memory.highestStamp = nextStamp(now, this.memory.highestStamp));
  }

  /** Adds entries made on this phone, which the caller has checked. */
  async append(made: readonly { entry: Entry; raw: RawEntry }[]): Promise<void> {
    await this.store(made, false, 'new');
    this.changes.written ||= made.length > 0;
  }

  /**
   * Adds entries from elsewhere, in any order and any number of times. `confirmed` says that they came from the
   * server, which also confirms those that this phone had already.
   */
  async accept(raws: readonly RawEntry[], { confirmed }: { confirmed: boolean }): Promise<void> {
    const readable: { entry: Entry; raw: RawEntry }[] = [];
    const unread = [];
    for (const raw of confirmed ? await confirm(this.db, raws) : raws) {
      const entry = admit(raw);
      if (typeof entry === 'string') {
        unread.push({ ...raw, confirmed: Number(confirmed), reason: entry, format: ENTRY_FORMAT });
        continue;
      }
      readable.push({ entry, raw });
      this.memory.highestStamp = followStamp(this.memory.highestStamp, entry.stamp);
    }
    await insert(
      this.db,
      'unread',
      ['id', 'author', 'scope', 'body', 'confirmed', 'reason', 'format'],
      unread,
      'ON CONFLICT DO UPDATE SET confirmed = max(confirmed, excluded.confirmed)',
    );
    this.changes.figures ||= unread.length > 0;
    await this.store(readable, confirmed, 'any');
  }

  /** Gives entries that an earlier version could not read another try. */
  async retryUnread(): Promise<void> {
    for (;;) {
      const page = await this.db.all<RawEntry & { confirmed: number }>(sql`
        DELETE FROM unread WHERE id IN (SELECT id FROM unread WHERE format < ${ENTRY_FORMAT} LIMIT ${PAGE})
        RETURNING id, author, scope, body, confirmed`);
      if (page.length === 0) return;
      for (const confirmed of [true, false]) {
        await this.accept(
          page.filter((row) => Boolean(row.confirmed) === confirmed),
          { confirmed },
        );
      }
    }
  }

  /** Works every projection out again from the entries. */
  async rebuild(onProgress?: (done: number) => void): Promise<void> {
    for (const name of PROJECTION_TABLES) await this.db.all(new Statement(`DELETE FROM ${name}`));
    for (let after = 0, done = 0; ;) {
      const page = await this.db.all<RawEntry & { key: number }>(
        sql`SELECT key, id, author, scope, body FROM entries WHERE key > ${after} ORDER BY key LIMIT ${PAGE}`,
      );
      if (page.length === 0) break;
      const stored = page.map((row) => ({ key: row.key, entry: fromRaw(row) }));
      await project(this.db, stored, 'any');
      after = page.at(-1)?.key ?? after;
      onProgress?.((done += page.length));
    }
    this.changes.figures = true;
  }

  private async store(
    items: readonly { entry: Entry; raw: RawEntry }[],
    confirmed: boolean,
    ids: 'new' | 'any',
  ): Promise<void> {
    for (let start = 0; start < items.length; start += PAGE) {
      const page = items.slice(start, start + PAGE);
      const rows = page.map(({ entry, raw }) => ({
        id: entry.id,
        author: entry.author,
        scope: entry.scope,
        body: raw.body,
        confirmed: Number(confirmed),
        seen: this.memory.highestStamp,
        type: entry.type,
        stamp: entry.stamp,
        day: entry.day,
        point: pointOf(entry),
        shift: entry.shift,
        target: targetOf(entry),
        group: entry.group,
        copyOf: entry.copyOf,
      }));
      const inserted = await WRITE_ENTRIES[ids](this.db, rows);
      const keys = new Map(inserted.map(({ id, key }) => [id, key]));
      const stored: Stored[] = [];
      for (const { entry } of page) {
        const key = keys.get(entry.id);
        if (key !== undefined) stored.push({ key, entry });
        keys.delete(entry.id);
      }
      if (stored.length === 0) continue;
      await project(this.db, stored, ids);
      this.changes.figures = true;
    }
  }
}
