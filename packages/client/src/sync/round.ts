import { OWNER } from '@shop-ledger/ledger';
import {
  ENTRY_REFUSALS,
  type EntryRefusal,
  type Envelope,
  envelopeBytes,
  limits,
  type Page,
} from '@shop-ledger/protocol';
import type { EntrySealer } from '../keys/sealing';
import type { Store } from '../store/store';
import type { Identity } from '../store/transaction';
import { fail, failedWith } from './failure';
import { moveBookmark, readBookmark, storePage } from './inbox';
import { countUnsent, type OutboxPart, unsent, type Unsent } from './outbox';
import type { Pace } from './pace';
import type { Remote } from './remote';
import { readRoster } from './roster';

/** What a phone takes from its keychain to sync. */
export interface Line {
  remote: Remote;
  sealer: EntrySealer;
  device: string;
  /** Null on an employee's phone. */
  recoveryId: string | null;
}

export interface RefusedEntry {
  id: string;
  /** `other`: a reason that only a newer server knows. */
  reason: EntryRefusal | 'other';
}

export interface RoundSetting extends Line {
  store: Store;
  pace: { pull: Pace; push: Pace };
  signal: AbortSignal;
  /** Refused not long ago, and left alone this time. The round adds to it. */
  refused: Map<string, RefusedEntry>;
  onPage(page: Page): void;
}

/** Another phone of the owner's may write between our pull and our roster. It cannot keep that up. */
const ROSTER_TRIES = 3;

/** Pull, push, pull. Throws at the first failure, and whatever it had stored by then stands. */
export class Round {
  private resets = 0;

  constructor(private readonly setting: RoundSetting) {}

  async run(): Promise<void> {
    try {
      await this.exchange();
    } catch (error) {
      if (failedWith(error, 'deactivated')) {
        // Nobody deactivates the owner, and a faulty server must not be able to stop the shop.
        if (this.identity.member === OWNER) fail('server_error');
        await this.end();
      }
      // The owner's account has lost its business to a restore of the server: signing in links it again.
      if (failedWith(error, 'not_joined') && this.identity.member === OWNER) fail('sign_in_needed');
      throw error;
    }
  }

  private get identity(): Identity {
    return this.setting.store.identity ?? fail('not_linked');
  }

  private async exchange(): Promise<void> {
    const { store, remote, signal } = this.setting;
    let page = await this.pull();
    let resets;
    do {
      resets = this.resets;
      page = await this.matchRoster((await this.push('team')) ?? page);
      for (const part of ['entries', 'unread'] as const) {
        // After a reset the team has to go first again.
        if (resets === this.resets) page = (await this.push(part)) ?? page;
      }
    } while (resets !== this.resets);

    if (this.identity.readOnly && (await store.read(countUnsent)) === 0) {
      await remote.call('leave', {}, { signal });
      fail('deactivated');
    }
  }

  /** To the end of the log. Gives the last page. */
  private async pull(): Promise<Page> {
    const { store, remote, sealer, pace, signal, onPage } = this.setting;
    for (;;) {
      const bookmark = await store.read(readBookmark);
      const limit = pace.pull.entries;
      const page = await pace.pull.carry(limit, (timeoutMs) =>
        remote.call('pull', { since: bookmark.cursor, limit: String(limit) }, { timeoutMs, signal }),
      );
      const complete = !page.reset && page.position === page.head;
      if (!complete && page.cursor === bookmark.cursor) fail('server_error');
      if (page.leaving && this.identity.member === OWNER) fail('server_error');
      await storePage(store, sealer, this.identity, bookmark, page);
      onPage(page);
      if (page.reset) this.resets += 1;
      if (complete) return page;
    }
  }

  /** A pull follows each batch, since only that confirms it. Gives the last page, if there was anything to push. */
  private async push(part: OutboxPart): Promise<Page | undefined> {
    const { store, pace } = this.setting;
    const { resets } = this;
    let page;
    for (let after = 0; resets === this.resets;) {
      const rows = await store.read((db) => unsent(db, part, after, pace.push.entries));
      if (rows.length === 0) break;
      const batch = await this.seal(rows);
      after = batch.lastKey;
      if (batch.envelopes.length === 0) continue;
      await this.send(batch.envelopes);
      page = await this.pull();
    }
    return page;
  }

  /** As many of these rows as fit in a batch. */
  private async seal(rows: Unsent[]): Promise<{ envelopes: Envelope[]; lastKey: number }> {
    const { sealer, device, refused } = this.setting;
    const envelopes: Envelope[] = [];
    let bytes = 0;
    let lastKey = 0;
    for (const row of rows) {
      if (!refused.has(row.id)) {
        const envelope = await sealer.seal(row, device);
        const size = envelopeBytes(envelope.payload.length);
        if (envelope.payload.length > limits.payloadLength)
          refused.set(row.id, { id: row.id, reason: 'too_large' });
        else if ((bytes += size) > limits.batchBytes) break;
        else envelopes.push(envelope);
      }
      lastKey = row.key;
    }
    return { envelopes, lastKey };
  }

  private async send(entries: Envelope[]): Promise<void> {
    const { remote, pace, signal, refused } = this.setting;
    const { verdicts } = await pace.push.carry(entries.length, (timeoutMs) =>
      remote.call('push', { entries }, { timeoutMs, signal }),
    );
    entries.forEach(({ id }, index) => {
      const verdict = verdicts[index];
      if (verdict === 'stored' || verdict === 'held') return;
      refused.set(id, { id, reason: ENTRY_REFUSALS.find((known) => known === verdict) ?? 'other' });
    });
  }

  /** The roster is the owner's entries. The server's copy is made to match them, and only from a complete pull. */
  private async matchRoster(lastPage: Page): Promise<Page> {
    const { store, remote, signal } = this.setting;
    if (this.identity.member !== OWNER) return lastPage;
    for (let page = lastPage, tries = 1; ; page = await this.pull(), tries += 1) {
      const roster = await store.read(readRoster);
      if (roster.mark === page.roster || roster.members.length === 0) return page;
      try {
        await remote.call('setRoster', { ...roster, cursor: page.cursor }, { signal });
        return { ...page, roster: roster.mark };
      } catch (error) {
        if (!failedWith(error, 'stale') || tries === ROSTER_TRIES) throw error;
      }
    }
  }

  /**
   * A phone that was stopped with entries in hand never sends them. One that had sent everything asks again when it
   * is opened, since a server restored before the owner's next pull would have lost the only other copy.
   */
  private end(): Promise<void> {
    return this.setting.store.write(async (transaction) => {
      await transaction.setIdentity({ ...this.identity, readOnly: true });
      await moveBookmark(transaction, { ended: (await countUnsent(transaction.db)) > 0 });
    });
  }
}
