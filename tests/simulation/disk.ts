/** A phone's storage in memory, which can fill up, lose its process at a commit, and be copied. */
import { connectionTo } from '@shop-ledger/client/node';
import Sqlite from 'better-sqlite3';

export const never = () => new Promise(() => undefined);

const WRITE = /^\s*(INSERT|UPDATE|REPLACE|DELETE)/;

export class FaultyDisk {
  files = new Map();
  index = null;
  full = false;
  /** `{ skip, after }`: the process dies at the commit that follows `skip` others, just before or after it. */
  crash = undefined;

  /** `onCommit` is given the entries that a commit added and that did not come from the server. */
  constructor(
    private readonly dice,
    private readonly onCommit,
  ) {}

  /** The disk as one run of the app sees it. Once that run is dead, none of its calls return. */
  portFor(run) {
    return {
      open: async (name) => this.connect(name, run),
      remove: async (name) => (run.dead ? never() : void this.files.delete(name)),
      readIndex: async () => this.index,
      writeIndex: async (text) => this.commit(run, () => (this.index = text)),
    };
  }

  /** What SQLite does at the next start with a transaction that its process left open. */
  recover() {
    for (const file of this.files.values()) if (file.inTransaction) file.exec('ROLLBACK');
  }

  copy() {
    return { index: this.index, files: [...this.files].map(([name, file]) => [name, file.serialize()]) };
  }

  putBack({ index, files }) {
    this.close();
    this.index = index;
    this.files = new Map(files.map(([name, bytes]) => [name, new Sqlite(bytes)]));
  }

  close() {
    for (const file of this.files.values()) file.close();
  }

  private commit(run, write) {
    if (run.dead) return never();
    if (this.full) throw new Error('database or disk is full');
    const crash = this.crash && this.crash.skip-- === 0 ? this.crash : undefined;
    if (!crash || crash.after) write();
    if (!crash) return undefined;
    this.crash = undefined;
    run.die();
    return never();
  }

  private connect(name, run) {
    if (!this.files.has(name)) this.files.set(name, new Sqlite(':memory:'));
    const file = this.files.get(name);
    const real = connectionTo(file);
    let firstNew;
    const commit = () => {
      file.exec('COMMIT');
      if (firstNew === undefined) return;
      const made = 'SELECT id, author, scope, body FROM entries WHERE key >= ? AND NOT confirmed';
      this.onCommit(file.prepare(made).all(firstNew));
    };
    return {
      exec: async (text) => {
        if (run.dead) return never();
        if (text.startsWith('BEGIN')) firstNew = undefined;
        return text === 'COMMIT' ? this.commit(run, commit) : real.exec(text);
      },
      all: async (text, params) => {
        if (run.dead) return never();
        if (this.full && WRITE.test(text) && this.dice.chance(0.2))
          throw new Error('database or disk is full');
        if (/^\s*INSERT INTO entries\b/.test(text))
          firstNew ??= file.prepare('SELECT coalesce(max(key), 0) + 1 FROM entries').pluck().get();
        return real.all(text, params);
      },
      close: async () => undefined,
    };
  }
}

/** The ids of all the entries in a disk's files, or in a copy's. */
export function idsOn(files) {
  return [...files].flatMap(([, stored]) => {
    const file = Buffer.isBuffer(stored) ? new Sqlite(stored) : stored;
    const ids = file.prepare('SELECT id FROM entries UNION ALL SELECT id FROM unread').pluck().all();
    if (file !== stored) file.close();
    return ids;
  });
}
