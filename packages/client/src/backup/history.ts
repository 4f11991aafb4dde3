/** What a ledger remembers of its own backups, and what follows from that. */
import { DAY_MS, dayAt } from '@shop-ledger/ledger';
import type { Phone } from '../account/phone';
import { isCodeSaved } from '../account/saved-code';
import { recoveryIdOf } from '../keys/owner-keys';
import { type Db, first, sql } from '../store/sql';
import { readMeta, type Transaction } from '../store/transaction';
import { attempt, type Outcome } from '../sync/failure';

const HISTORY = 'backups';
const WEEK_MS = 7 * DAY_MS;

export type BackupPlace = 'drive' | 'file';

export interface Made {
  at: number;
  /** Names the recovery code that opens it. */
  recoveryId: string;
}

/** `last` is the latest anywhere. */
type History = Partial<Record<'last' | 'drive', Made>>;

const readHistory = async (db: Db): Promise<History> => (await readMeta<History>(db, HISTORY)) ?? {};

export async function noteBackup(transaction: Transaction, place: BackupPlace, last: Made): Promise<void> {
  const drive = place === 'drive' ? last : (await readHistory(transaction.db)).drive;
  await transaction.setMeta(HISTORY, { last, drive } satisfies History);
  transaction.changes.figures = true;
}

/** Drive waits until tomorrow, or trying several backups in turn would push the oldest ones out. */
export async function noteRestored(transaction: Transaction, last: Made, now: number): Promise<void> {
  await transaction.setMeta(HISTORY, { last, drive: { ...last, at: now } } satisfies History);
}

export interface BackupStanding {
  lastAt: number | null;
  /** The owner has saved the present recovery code, without which no backup is made. */
  codeSaved: boolean;
  /** The last backup was made under a code that has since been replaced. */
  underOldCode: boolean;
  /** Drive has no backup of today under the present code. */
  dueInDrive: boolean;
  /** There are records, and neither a sync nor a backup of the past week holds them. */
  unprotected: boolean;
}

/** For the owner. Reads a few rows, however long the history. */
export function backupStanding({ ledgers }: Phone): Promise<Outcome<BackupStanding>> {
  return attempt(async () => {
    const { shop, status, ports, keyring, owner } = ledgers;
    const keys = await keyring.ownerKeys(owner.business).read();
    const recoveryId = keys && recoveryIdOf(keys.recovery);
    const { last, drive } = await shop.store.read(readHistory);
    const record = await shop.store.read((db) =>
      first(db, sql`SELECT 1 FROM entries WHERE type NOT IN ('business', 'point') LIMIT 1`),
    );
    const now = ports.clock.now();
    const dayOf = (time: number) => dayAt(time, ports.clock.utcOffsetMinutes(time));
    // Differences are taken both ways, since the clock may have been set back.
    const isRecent = (time: number | null | undefined) => time != null && Math.abs(now - time) < WEEK_MS;
    const isInDrive = drive?.recoveryId === recoveryId && dayOf(drive.at) === dayOf(now);
    // A phone that is still receiving the business would push a whole backup out of Drive with a partial one.
    const isWorthKeeping = record !== undefined && !status.firstSync;
    return {
      lastAt: last?.at ?? null,
      codeSaved: await isCodeSaved(shop.store, keys),
      underOldCode: last !== undefined && recoveryId !== null && last.recoveryId !== recoveryId,
      dueInDrive: isWorthKeeping && !isInDrive,
      unprotected: isWorthKeeping && !isRecent(status.lastSyncAt) && !isRecent(last?.at),
    };
  });
}
