import type { Shelf } from '../shelf';
import type { Shop } from '../shop';
import type { Outcome } from '../sync/failure';
import type { SyncStatus } from '../sync/status';
import { Account } from './account';
import type { Credentials } from './credentials';
import type { InviteLink } from './invite-link';
import { Handshake, joinByLink } from './joining';
import { Ledgers, type Switching } from './ledgers';
import type { PhonePorts } from './ports';
import { Team } from './team';

/** One phone: the ledger that is open on it, and everything that goes online. */
export class Phone {
  readonly account: Account;
  readonly team: Team;

  private constructor(
    /** For the parts of the client that are loaded apart, such as backup. */
    readonly ledgers: Ledgers,
  ) {
    this.account = new Account(ledgers);
    this.team = new Team(ledgers);
  }

  /** Takes over the shelf and the shop that was opened from it. Touches neither the network nor the keychain. */
  static async open(ports: PhonePorts, shelf: Shelf, shop: Shop): Promise<Phone> {
    const ledgers = new Ledgers(ports, shelf, shop);
    await ledgers.attach();
    return new Phone(ledgers);
  }

  /** Signing in or out, joining and erasing may put another in its place, and close this one. */
  get shop(): Shop {
    return this.ledgers.shop;
  }

  /** The same object until something in it changes. */
  get status(): SyncStatus {
    return this.ledgers.status;
  }

  /** Calls back when `status` or `shop` has changed. Gives the way to stop. */
  subscribe = (listener: () => void): (() => void) => {
    this.ledgers.listeners.add(listener);
    return () => void this.ledgers.listeners.delete(listener);
  };

  /** One whole round: pull, push, pull. It uses no timer. */
  syncNow(): Promise<Outcome> {
    return this.ledgers.round();
  }

  /** Syncs now and from now on. Call it at start, on coming to the foreground and on reconnecting. */
  resume(): void {
    this.ledgers.syncInBackground(true);
  }

  /** Stops the long poll and the retries. A round under way finishes. */
  pause(): void {
    this.ledgers.syncInBackground(false);
  }

  /** Show `link.server` and have it confirmed first, unless it is the built-in address. */
  joinByLink(link: InviteLink, input: Omit<Credentials, 'server'> & Switching): Promise<Outcome> {
    return this.ledgers.step(() => joinByLink(this.ledgers, link, input));
  }

  joinByCode(input: Credentials & Switching & { code: string }): Promise<Outcome<Handshake>> {
    return this.ledgers.step(() => Handshake.begin(this.ledgers, input));
  }

  async close(): Promise<void> {
    this.pause();
    await this.ledgers.detach();
    await this.shop.store.close();
  }
}
