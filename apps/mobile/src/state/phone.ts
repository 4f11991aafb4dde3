/** The phone's account, team and sync. */
import { UNLINKED, type Phone, type SyncStatus } from '@shop-ledger/client';
import { useSyncExternalStore } from 'react';
import { useSession } from './session';

/** Not for the demo shop, which has no account. */
export function usePhone(): Phone {
  const { phone } = useSession();
  if (!phone) throw new Error('The demo shop never goes online');
  return phone;
}

const never = () => () => undefined;

/** One part of the status, so that a screen is not drawn again at every round. */
export function useSync<Key extends keyof SyncStatus>(key: Key): SyncStatus[Key] {
  const { phone } = useSession();
  return useSyncExternalStore(phone?.subscribe ?? never, () => (phone?.status ?? UNLINKED)[key]);
}

const CLOCK_TOLERANCE_MS = 15 * 60_000;

/** How far this phone's clock is ahead of the server's, if they differ by enough to matter. */
export function useClockError(): number | undefined {
  const aheadMs = useSync('clockAheadMs') ?? 0;
  return Math.abs(aheadMs) > CLOCK_TOLERANCE_MS ? aheadMs : undefined;
}

/** Holds a tapped invite, in memory only, until the screens are there to take it. */
export class TappedInvite {
  private waiting: string | undefined;
  private listener: (() => void) | undefined;

  put(url: string): void {
    if (!/join\b/.test(url)) return;
    this.waiting = url;
    this.listener?.();
  }

  /** Hands each invite over once. Gives the way to stop. */
  take(open: (link: string) => void): () => void {
    this.listener = () => {
      const { waiting } = this;
      this.waiting = undefined;
      if (waiting) open(waiting);
    };
    this.listener();
    return () => (this.listener = undefined);
  }
}
