/** The backup to Drive. It outlives the screen that began it, so the live store says how it is going. */
import { backupStanding, DriveBackups, type BackupResult } from '@shop-ledger/client/backup';
import { useReducer, useRef } from 'react';
import { useCell } from 'tinybase/ui-react';
import { clock } from '../../platform/clock';
import { google } from '../../platform/google';
import { usePhone } from '../../state/phone';
import { useSession } from '../../state/session';
import { useRepeat } from '../../ui/steps';
import { coarse } from './job';
import { troubleWith, type Trouble } from './problems';

const ROW = ['backup', 'drive'] as const;
const MINUTE = 60_000;

/** Shows Google's sign-in where the job cannot do without it. */
export async function signedIn<Value>(job: () => Promise<BackupResult<Value>>): Promise<BackupResult<Value>> {
  const result = google.isConnected() ? await job() : undefined;
  if (result && (result.ok || result.code !== 'drive_sign_in_needed')) return result;
  const connected = await google.connect();
  return connected.ok ? job() : connected;
}

/** `share` is there while a backup is under way, and `trouble` if the last one failed. */
export function useDriveState(): { share: number | undefined; trouble: Trouble | undefined } {
  const { store } = useSession().live;
  return {
    share: useCell(...ROW, 'share', store) as number | undefined,
    trouble: useCell(...ROW, 'trouble', store) as Trouble | undefined,
  };
}

export function useConnection(): { connected: boolean; disconnect: () => Promise<BackupResult> } {
  const { store } = useSession().live;
  const [, redraw] = useReducer((count: number) => count + 1, 0);
  async function disconnect(): Promise<BackupResult> {
    await google.disconnect();
    store.delCell(...ROW, 'trouble');
    redraw();
    return { ok: true, value: undefined };
  }
  return { connected: google.isConnected(), disconnect };
}

/** It resolves with undefined if one is under way already, or the person backed out. */
export function useBackUpToDrive(): (how: { byHand: boolean }) => Promise<Trouble | 'done' | undefined> {
  const [phone, { shop, live }] = [usePhone(), useSession()];
  return async ({ byHand }) => {
    if (live.store.hasCell(...ROW, 'share') || phone.shop !== shop) return undefined;
    const onProgress = (fraction: number) => void live.store.setRow(...ROW, { share: coarse(fraction) });
    const stop = new AbortController();
    const stopFollowing = phone.subscribe(() => phone.shop !== shop && stop.abort());
    let done = false;
    const backUp = async () => {
      const result = await new DriveBackups(phone, google).backUp({ onProgress, signal: stop.signal });
      done = result.ok;
      return result;
    };
    onProgress(0);
    const trouble = await troubleWith(() => (byHand ? signedIn(backUp) : backUp()));
    stopFollowing();
    live.store.delRow(...ROW);
    if (stop.signal.aborted) return undefined;
    if (trouble) live.store.setCell(...ROW, 'trouble', trouble);
    return done ? 'done' : trouble;
  };
}

/** These pass by themselves, so they are tried again soon, and Home keeps quiet about them. */
export const isPassing = (trouble: Trouble): boolean =>
  trouble === 'drive_unreachable' || trouble === 'drive_busy';

/** Once a day, and again when the recovery code has changed. */
export function DailyBackup(): null {
  const [phone, backUp] = [usePhone(), useBackUpToDrive()];
  const failed = useRef({ at: 0, pauseMs: 0 });
  useRepeat(async () => {
    if (!google.isConnected() || Math.abs(clock.now() - failed.current.at) < failed.current.pauseMs) return;
    const standing = await backupStanding(phone);
    if (!standing.ok || !standing.value.dueInDrive || !standing.value.codeSaved) return;
    const outcome = await backUp({ byHand: false });
    if (outcome === 'done' || outcome === undefined) return;
    // Each try may cost the whole file in mobile data.
    failed.current = { at: clock.now(), pauseMs: (isPassing(outcome) ? 15 : 240) * MINUTE };
  }, MINUTE);
  return null;
}
