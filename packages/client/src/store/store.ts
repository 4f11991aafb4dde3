import type { Disk } from '../ports';
import { takeFromBacklog } from './backlog';
import { Database, StorageError } from './database';
import { ENTRY_FORMAT } from './raw-entry';
import { migrate, OpenError } from './schema';
import { first, sql, type Db } from './sql';
import { readMemory, Transaction, type Changes, type Identity, type Memory } from './transaction';

/** A full disk is no reason to keep the records shut. What was left to do waits for the next start. */
function unlessFull(error: unknown): void {
  if (!(error instanceof StorageError && error.full)) throw error;
}

/** One ledger file: the entries, and the figures that follow from them. */
export class Store {
  private readonly listeners = new Set<(changes: Changes) => void>();
  /** A commit that reported a failure may have reached the disk all the same. */
  private memoryInDoubt = false;
  private longJobs: Promise<unknown> = Promise.resolve();

  private constructor(
    private readonly database: Database,
    private memory: Memory,
  ) {}

  /** Throws `OpenError`, and then has changed nothing. */
  static async open(disk: Disk, name: string, { mustExist }: { mustExist: boolean }): Promise<Store> {
    const database = new Database(await disk.open(name));
    try {
      await migrate(database, mustExist);
      const store = new Store(database, await database.read(readMemory));
      const leftToDo = await store.read((db) =>
        first(
          db,
          sql`SELECT 1 FROM unread WHERE format < ${ENTRY_FORMAT} UNION ALL SELECT 1 FROM backlog LIMIT 1`,
        ),
      );
      if (leftToDo) {
        await store.write((transaction) => transaction.retryUnread()).catch(unlessFull);
        await store.clearBacklog().catch(unlessFull);
      }
      return store;
    } catch (error) {
      await database.close().catch(() => undefined);
      throw error instanceof OpenError ? error : new OpenError('unreadable', error);
    }
  }

  /** Undefined until a business is set up or joined. */
  get identity(): Identity | undefined {
    return this.memory.identity;
  }

  read<Value>(work: (db: Db) => Promise<Value>): Promise<Value> {
    return this.database.read(work);
  }

  /** One durable transaction. Throws `StorageError` if the disk fails. */
  async write<Value>(work: (transaction: Transaction) => Promise<Value>): Promise<Value> {
    let transaction: Transaction | undefined;
    const value = await this.database.transaction(
      async (db) => {
        if (this.memoryInDoubt) this.memory = await readMemory(db);
        transaction = new Transaction(db, { ...this.memory });
        const result = await work(transaction);
        this.memoryInDoubt = true;
        return result;
      },
      () => {
        this.memory = transaction?.memory ?? this.memory;
        this.memoryInDoubt = false;
      },
    );
    if (transaction) for (const listener of [...this.listeners]) listener(transaction.changes);
    return value;
  }

  /** Work of many transactions, which must not meet other such work half done. Short work goes on in between. */
  inTurn<Value>(job: () => Promise<Value>): Promise<Value> {
    const result = this.longJobs.then(job);
    this.longJobs = result.catch(() => undefined);
    return result;
  }

  async clearBacklog(afterStep?: (done: number) => Promise<void>): Promise<void> {
    for (let done = 1; await this.write(takeFromBacklog); done += 1) await afterStep?.(done);
  }

  /** Calls back after each commit. Gives the way to stop. */
  subscribe(listener: (changes: Changes) => void): () => void {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  close(): Promise<void> {
    this.listeners.clear();
    return this.database.close();
  }
}
