import * as v from 'valibot';
import { idMaker } from './ids';
import type { Ports } from './ports';
import { Shop } from './shop';
import { storageFailed } from './store/database';
import { Store } from './store/store';

/** What is known of a closed file without opening it. */
const labelSchema = v.looseObject({
  business: v.string(),
  member: v.string(),
  title: v.string(),
  email: v.optional(v.string()),
  unsent: v.number(),
  closedAt: v.number(),
  /** Signed out of: only signing in opens it again. */
  locked: v.boolean(),
});
export type Label = v.InferOutput<typeof labelSchema>;

/** The file in use has no label, and nor has one that was left because it would not open. */
const ledgerFile = v.looseObject({ name: v.string(), label: v.optional(labelSchema) });
export type LedgerFile = v.InferOutput<typeof ledgerFile>;

const indexSchema = v.object({
  current: v.string(),
  files: v.array(ledgerFile),
  /** A new file that is being filled. After a crash it holds half of something that is whole elsewhere. */
  filling: v.optional(v.string()),
});
type Index = v.InferOutput<typeof indexSchema>;

const FIRST_FILE = 'ledger-1.db';

/** A file on the shelf, or a new one: empty, or filled before it takes the place of the one in use. */
export type Destination = { name: string } | { fill?: (store: Store) => Promise<void> };

/** The ledger files that this phone holds, and which of them is in use. None is ever replaced. */
export class Shelf {
  private constructor(
    private readonly ports: Ports,
    private index: Index,
  ) {}

  static async open(ports: Ports): Promise<Shelf> {
    const text = await ports.disk.readIndex();
    const index = text === null ? { current: FIRST_FILE, files: [] } : v.parse(indexSchema, JSON.parse(text));
    return new Shelf(ports, index);
  }

  get current(): string {
    return this.index.current;
  }

  /** The closed files, with the one that was used last at the end. */
  get others(): LedgerFile[] {
    return this.index.files.filter(({ name }) => name !== this.current);
  }

  /** Throws `OpenError` if the file is damaged, gone or from a newer version. */
  openCurrent(): Promise<Shop> {
    return this.switchTo({ name: this.current });
  }

  /** Begins an empty ledger, and keeps the others as they are. */
  openNew(): Promise<Shop> {
    return this.switchTo({});
  }

  /** One write of the index makes the change, and labels the file that is left. The caller closes that one. */
  async switchTo(destination: Destination, labelLeft?: () => Promise<Label | undefined>): Promise<Shop> {
    // A new name is random, so that it never opens what a crash left off the shelf.
    const name = 'name' in destination ? destination.name : `ledger-${idMaker(this.ports.random)()}.db`;
    const known = this.index.files.some((file) => file.name === name);
    if ('fill' in destination) {
      await this.dropHalfFilled();
      await this.save({ ...this.index, filling: name });
    }
    const store = await Store.open(this.ports.disk, name, { mustExist: known });
    let filled = false;
    try {
      if ('fill' in destination) await destination.fill?.(store);
      // Only now, since selling goes on during a fill.
      const label = await labelLeft?.();
      filled = true;
      if (!known || name !== this.current) {
        const files = this.index.files
          .filter((file) => file.name !== name)
          .map((file) => (file.name === this.current ? { name: file.name, label } : file));
        const filling = this.index.filling === name ? undefined : this.index.filling;
        await this.save({ current: name, files: [...files, { name }], filling });
      }
    } catch (error) {
      await store.close();
      if (!filled && !known) await this.ports.disk.remove(name);
      throw error;
    }
    return new Shop(store, this.ports);
  }

  /** Reads a closed file, and leaves it closed. */
  async peek<Value>(name: string, read: (store: Store) => Promise<Value>): Promise<Value> {
    const store = await Store.open(this.ports.disk, name, { mustExist: true });
    try {
      return await read(store);
    } finally {
      await store.close();
    }
  }

  /** Deletes what a crash left of a file that was being filled. */
  async dropHalfFilled(): Promise<void> {
    const { filling } = this.index;
    if (filling === undefined) return;
    // An index write that reported a failure may have put it on the shelf all the same: this takes it off first.
    await this.save(this.index);
    await this.ports.disk.remove(filling).catch(storageFailed);
    await this.save({ ...this.index, filling: undefined });
  }

  /** Deletes a closed file. */
  async remove(name: string): Promise<void> {
    if (name === this.current) throw new Error('The ledger in use cannot be removed');
    await this.ports.disk.remove(name).catch(storageFailed);
    await this.save({ ...this.index, files: this.index.files.filter((file) => file.name !== name) });
  }

  private async save(index: Index): Promise<void> {
    await this.ports.disk.writeIndex(JSON.stringify(index)).catch(storageFailed);
    this.index = index;
  }
}
