import { OWNER, refuse, Refused, type Draft, type Entry, type Id, type Result } from '@shop-ledger/ledger';
import { foundBusiness, type Founding } from './commands/business';
import { Desk, type Action, type Command } from './commands/desk';
import { enter } from './commands/enter';
import { idMaker } from './ids';
import type { Ports } from './ports';
import { addToBacklog } from './store/backlog';
import { StorageError } from './store/database';
import { askingOnce, first, sql, type Db } from './store/sql';
import type { Store } from './store/store';
import type { Identity, Transaction } from './store/transaction';
import { View, type Query } from './view';

export interface Saved {
  /** The action's id, which is also that of the sale, product or person that it made. */
  id: Id;
  /** What was written: nothing, if the same action had been saved already. */
  entries: Entry[];
}

/** One of several actions that are saved at once. */
export interface Planned {
  id?: Id;
  /** When it happens, if not now. */
  at?: number;
  draft: (desk: Desk) => Promise<Draft[]>;
}

export type WriteStep = (drafts: readonly Draft[]) => Promise<void>;

/** How many actions are remembered, to tell a second tap from other content under the same id. */
const REMEMBERED = 20;

/** One business on one phone: commands go in, answers come out. */
export class Shop {
  readonly newId: () => Id;
  private readonly recent = new Map<Id, { command: unknown; input: string }>();

  constructor(
    readonly store: Store,
    readonly ports: Ports,
  ) {
    this.newId = idMaker(ports.random);
  }

  ask<Answer>(query: Query<void, Answer>): Promise<Answer>;
  ask<Input, Answer>(query: Query<Input, Answer>, input: Input): Promise<Answer>;
  ask<Input, Answer>(query: Query<Input, Answer>, input?: Input): Promise<Answer> {
    return this.store.read((db) => {
      const me = this.store.identity;
      if (!me) throw new Error('There is no business on this phone yet');
      return query(new View(db, me, this.ports.clock), input as Input);
    });
  }

  /** Makes a new business, with this phone as its owner's. */
  setUp(input: Founding & Action): Promise<Result<Saved>> {
    return this.run(foundBusiness, input, async (transaction) => {
      if (transaction.memory.identity) refuse('already_set_up');
      await transaction.setIdentity({ business: this.newId(), member: OWNER });
    });
  }

  /** Runs a command in one durable transaction. When it answers `ok`, the action is on the disk. */
  do<Input>(command: Command<Input>, input: NoInfer<Input> & Action): Promise<Result<Saved>> {
    return this.run(command, input);
  }

  /** Whether a command's own rules would let it through now. It saves nothing. */
  tryOut<Input>(command: Command<Input>, input: NoInfer<Input> & Action): Promise<Result<unknown>> {
    const { store } = this;
    return resultOf(() =>
      store.read((db) => command(new Desk(db, writer(store.identity), this, this.newId()), input)),
    );
  }

  /** Saves many actions in one transaction, all or none. None of them sees what the others write. */
  doAll(actions: readonly Planned[]): Promise<Result<Entry[]>> {
    return this.attempt(async (transaction) => {
      const made = [];
      const db = askingOnce(transaction.db);
      for (const { id = this.newId(), at, draft } of actions) {
        const desk = new Desk(db, writer(transaction.memory.identity), this, id, at);
        for (const each of await enter(transaction, desk, await draft(desk), undefined)) made.push(each);
      }
      await transaction.append(made);
      return made.map(({ entry }) => entry);
    });
  }

  /**
   * One action too long to draft at once, all or none. Selling goes on meanwhile, as it would on another phone.
   * `work` does not see what it writes, and saves nothing if it throws. After it nothing can stop the action, and
   * `onSaving` hears what share of it is in the ledger.
   */
  doInSteps<Value>(
    work: (desk: Desk, write: WriteStep) => Promise<Value>,
    onSaving: (share: number) => Promise<void>,
  ): Promise<Result<Value>> {
    const { store } = this;
    const db: Db = { all: (statement) => store.read((queued) => queued.all(statement)) };
    return store.inTurn(async () => {
      const steps: string[] = [];
      const decided = await resultOf(async () => {
        await store.clearBacklog();
        const desk = new Desk(db, writer(store.identity), this, this.newId());
        const value = await work(desk, async (drafts) => {
          const named = drafts.map((draft) => ({ ...draft, id: draft.id ?? this.newId() }));
          const made = await store.write((transaction) =>
            enter(transaction, new Desk(transaction.db, desk.me, this, desk.id, desk.now), named, undefined),
          );
          if (made.length > 0) steps.push(JSON.stringify(made.map(({ raw }) => raw)));
        });
        await store.write((transaction) => addToBacklog(transaction, steps));
        return value;
      });
      if (!decided.ok) return decided;
      const saved = await resultOf(() => store.clearBacklog((done) => onSaving(done / steps.length)));
      return saved.ok ? decided : { ...saved, code: 'unfinished' };
    });
  }

  private run<Input>(
    command: Command<Input>,
    input: Input & Action,
    prepare?: (transaction: Transaction) => Promise<void>,
  ): Promise<Result<Saved>> {
    const id = input.id ?? this.newId();
    return this.attempt(async (transaction) => {
      if (input.id !== undefined && (await this.isRepeat(transaction, command, input, id))) {
        return { id, entries: [] };
      }
      await prepare?.(transaction);
      const desk = new Desk(transaction.db, writer(transaction.memory.identity), this, id);
      const made = await enter(transaction, desk, await command(desk, input), input.day);
      await transaction.append(made);
      return { id, entries: made.map(({ entry }) => entry) };
    });
  }

  private async isRepeat(
    transaction: Transaction,
    command: unknown,
    action: Action,
    id: Id,
  ): Promise<boolean> {
    const input = JSON.stringify(action);
    if (await first(transaction.db, sql`SELECT 1 FROM entries WHERE id = ${id}`)) {
      const earlier = this.recent.get(id);
      return earlier !== undefined && earlier.command === command && earlier.input === input
        ? true
        : refuse('already_saved');
    }
    this.recent.set(id, { command, input });
    const [oldest] = this.recent.keys();
    if (oldest && this.recent.size > REMEMBERED) this.recent.delete(oldest);
    return false;
  }

  private attempt<Value>(work: (transaction: Transaction) => Promise<Value>): Promise<Result<Value>> {
    return resultOf(() => this.store.write(work));
  }
}

async function resultOf<Value>(work: () => Promise<Value>): Promise<Result<Value>> {
  try {
    return { ok: true, value: await work() };
  } catch (error) {
    if (error instanceof Refused) return { ok: false, code: error.code, field: error.field };
    if (!(error instanceof StorageError)) throw error;
    return { ok: false, code: error.full ? 'storage_full' : 'write_failed', cause: error };
  }
}

function writer(identity: Identity | undefined): Identity {
  if (!identity) return refuse('not_allowed');
  return identity.readOnly ? refuse('read_only') : identity;
}
