import { OWNER } from '@shop-ledger/ledger';
import { type Holder, Keyring } from '../keys/keyring';
import { recoveryIdOf } from '../keys/owner-keys';
import { entrySealer } from '../keys/sealing';
import { business } from '../queries/business';
import type { Destination, Label, Shelf } from '../shelf';
import type { Shop } from '../shop';
import { OpenError } from '../store/schema';
import { type Identity, readMeta, type Transaction } from '../store/transaction';
import { attempt, fail, type Outcome } from '../sync/failure';
import { countUnsent } from '../sync/outbox';
import { Remote } from '../sync/remote';
import type { Line } from '../sync/round';
import { keepSyncing } from '../sync/schedule';
import { type SyncStatus, UNLINKED } from '../sync/status';
import { Sync } from '../sync/sync';
import type { PhonePorts } from './ports';

const LINK = 'link';

/** In the ledger file, so that a phone whose keychain was wiped still knows that it must not make new keys. */
export type Link = NonNullable<SyncStatus['account']>;

export interface Switching {
  /** Agrees to keep the ledger that is in the way on the phone, closed, and to open another. */
  setAside?: boolean;
}

/** A closed ledger file, with what is known of it. */
export type ShelvedLedger = Label & { name: string };

export const isSame = (a: Holder | undefined, b: Holder) =>
  a?.business === b.business && a.member === b.member;

/** The ledger that is open, with its sync, and the changing of it for another. */
export class Ledgers {
  readonly keyring: Keyring;
  readonly listeners = new Set<() => void>();
  status = UNLINKED;
  private sync: Sync | undefined;
  private inBackground = false;
  private stopBackground: (() => void) | undefined;
  private lastStep: Promise<unknown> = Promise.resolve();

  constructor(
    readonly ports: PhonePorts,
    readonly shelf: Shelf,
    public shop: Shop,
  ) {
    this.keyring = new Keyring(ports.keychain, ports.random);
  }

  /** Steps that touch the keychain or the shelf run one at a time, so a double tap cannot make two keys. */
  step<Value>(work: () => Promise<Value>): Promise<Outcome<Value>> {
    const outcome = this.lastStep.then(() => attempt(work));
    this.lastStep = outcome.catch(() => undefined);
    return outcome;
  }

  get identity(): Identity {
    return this.shop.store.identity ?? fail('no_business');
  }

  get owner(): Identity {
    return this.identity.member === OWNER ? this.identity : fail('not_allowed');
  }

  get link(): Link {
    return this.status.account ?? fail('not_linked');
  }

  /** The server, as this signed-in device calls it. */
  async remote(): Promise<Remote> {
    return (await (this.sync ?? fail('not_linked')).openLine()).remote;
  }

  async noteDeletion(deletesAt: number | null): Promise<void> {
    await this.sync?.noteDeletion(deletesAt);
  }

  round(): Promise<Outcome> {
    return this.sync?.round() ?? Promise.resolve({ ok: false, code: 'not_linked' });
  }

  syncInBackground(on: boolean): void {
    this.inBackground = on;
    this.stopBackground?.();
    this.stopBackground = on && this.sync ? keepSyncing(this.sync, this.shop.store, this.ports) : undefined;
  }

  /** Starts sync afresh from what the file and the keychain now hold. */
  async attach(): Promise<void> {
    await this.detach();
    const { store } = this.shop;
    const account = (await store.read((db) => readMeta<Link>(db, LINK))) ?? null;
    let status = { ...UNLINKED, account };
    const report = (changes: Partial<SyncStatus>) => {
      status = { ...status, ...changes };
      if (this.sync === sync && JSON.stringify(status) !== JSON.stringify(this.status)) this.publish(status);
    };
    const sync = account ? new Sync(store, this.ports.clock, () => this.connect(), report) : undefined;
    await sync?.load();
    this.sync = sync;
    this.publish(status);
    this.syncInBackground(this.inBackground);
  }

  async detach(): Promise<void> {
    const { sync } = this;
    this.stopBackground?.();
    this.sync = undefined;
    await sync?.close();
  }

  holds(holder: Holder): boolean {
    return isSame(this.shop.store.identity, holder) || this.shelved(holder) !== undefined;
  }

  get closed(): ShelvedLedger[] {
    return this.shelf.others.flatMap(({ name, label }) => (label ? [{ ...label, name }] : []));
  }

  /** This holder's closed file. Of several, the one that synced: the others are copies that a restore replaced. */
  shelved(holder: Holder): ShelvedLedger | undefined {
    const theirs = this.closed.filter((file) => isSame(file, holder)).reverse();
    return theirs.find(({ locked }) => locked) ?? theirs.find(({ email }) => email) ?? theirs[0];
  }

  /** Businesses are never merged, and none goes out of sight unless that was agreed. */
  checkRoomFor(holder: Holder, { setAside }: Switching): void {
    const { identity } = this.shop.store;
    if (identity && !isSame(identity, holder) && !setAside) fail('ledger_in_use');
  }

  /** Opens this holder's file, or a new one, and links it. `prepare` gives a new file its identity. */
  async enter(
    holder: Holder,
    link: Link,
    switching: Switching,
    prepare: (transaction: Transaction) => Promise<void>,
  ): Promise<void> {
    await this.change(async () => {
      if (!isSame(this.shop.store.identity, holder)) await this.openFor(holder, switching);
      // Said before the file has an identity, or the screens would show an empty shop for a moment.
      if (!this.shop.store.identity) this.publish({ ...UNLINKED, firstSync: true });
      await this.shop.store.write(async (transaction) => {
        await prepare(transaction);
        await transaction.setMeta(LINK, link);
      });
    });
  }

  /** Closes the open file, which stays on the shelf, and opens another. */
  switchTo(destination: Destination, { locked }: { locked: boolean }): Promise<void> {
    return this.change(() => this.open(destination, locked));
  }

  /** What the shelf would say of the open file. Null while it is empty. */
  async label(): Promise<Label | null> {
    const { identity } = this.shop.store;
    if (!identity) return null;
    return {
      business: identity.business,
      member: identity.member,
      title: (await this.shop.ask(business))?.name ?? '',
      email: this.status.account?.email,
      unsent: await this.shop.store.read(countUnsent),
      closedAt: this.ports.clock.now(),
      locked: false,
    };
  }

  private async change(work: () => Promise<void>): Promise<void> {
    await this.detach();
    try {
      await work();
    } finally {
      await this.attach();
    }
  }

  private async openFor(holder: Holder, { setAside }: Switching): Promise<void> {
    const name = this.shelved(holder)?.name;
    if (name !== undefined) {
      try {
        return await this.open({ name }, false);
      } catch (error) {
        if (!(error instanceof OpenError) || (error.reason !== 'missing' && !setAside)) throw error;
      }
    }
    if (this.shop.store.identity) await this.open({}, false);
  }

  private async open(destination: Destination, locked: boolean): Promise<void> {
    const left = this.shop;
    const leftName = this.shelf.current;
    this.shop = await this.shelf.switchTo(destination, async () => {
      const label = await this.label();
      return label ? { ...label, locked } : undefined;
    });
    // Screens let go of the old file before it closes under them.
    this.publish(UNLINKED);
    await left.store.close();
    if (!left.store.identity) await this.shelf.remove(leftName);
  }

  private async connect(): Promise<Line> {
    const { identity, keyring, ports } = this;
    const ownerKeys =
      identity.member === OWNER
        ? ((await keyring.ownerKeys(identity.business).read()) ?? fail('sign_in_needed'))
        : null;
    const { businessKey } =
      ownerKeys ?? (await keyring.employeeKey(identity).read()) ?? fail('invite_needed');
    const { server, device, refreshToken } =
      (await keyring.session(identity).read()) ?? fail('sign_in_needed');
    return {
      remote: new Remote(ports.network, server, { refreshToken }),
      sealer: entrySealer(ports, identity.business, businessKey),
      device,
      recoveryId: ownerKeys && recoveryIdOf(ownerKeys.recovery),
    };
  }

  private publish(status: SyncStatus): void {
    this.status = status;
    for (const listener of [...this.listeners]) listener();
  }
}
