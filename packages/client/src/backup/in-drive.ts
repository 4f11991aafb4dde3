/** Backups in the owner's Google Drive. */
import type { Phone } from '../account/phone';
import { Drive, type DriveFile } from '../drive/drive';
import type { GoogleAccount } from '../drive/google';
import { DriveError } from '../drive/requests';
import { attempt, orFail } from '../sync/failure';
import { type BackupResult, settle, stage, stop, type Watch } from './failure';
import { MAX_BACKUP_BYTES } from './file';
import { type Backup, makeBackup } from './make';

/** For each business. */
export const BACKUPS_KEPT = 10;
const KIND = ['kind', 'backup'] as const;

export interface DriveBackup {
  id: string;
  size: number;
  /** By Google's clock. */
  at: number;
  /** The id only: a shop's name is not written outside the sealed file. */
  business: string | undefined;
}

export class DriveBackups {
  constructor(
    private readonly phone: Phone,
    private readonly google: GoogleAccount,
  ) {}

  /** Older backups go only once Drive holds the new one whole. */
  async backUp(watch: Watch = {}): Promise<BackupResult> {
    // Finds out that Drive is out of reach before the work of making the file.
    const earlier = await this.run(watch, (drive) => drive.list(...KIND));
    if (!earlier.ok) return earlier;
    const made = await makeBackup(this.phone, stage(watch, 0, 0.5));
    if (!made.ok) return made;
    const { name, bytes, business, keptIn } = made.value;
    return this.run(watch, async (drive) => {
      const appProperties = { [KIND[0]]: KIND[1], business };
      await drive.create({ name, bytes, appProperties }, stage(watch, 0.5, 1).onProgress);
      orFail(await keptIn('drive'));
      await prune(drive, earlier.value, made.value);
      return undefined;
    });
  }

  /** Those of every business, the newest first. */
  list(watch: Watch = {}): Promise<BackupResult<DriveBackup[]>> {
    return this.run(watch, async (drive) =>
      (await drive.list(...KIND)).map(({ id, size, createdTime, appProperties }) => ({
        id,
        size,
        at: createdTime,
        business: appProperties.business,
      })),
    );
  }

  download(backup: DriveBackup, watch: Watch = {}): Promise<BackupResult<Uint8Array>> {
    return this.run(watch, (drive) =>
      backup.size > MAX_BACKUP_BYTES ? stop('backup_too_large') : drive.download(backup, watch.onProgress),
    );
  }

  private run<Value>(watch: Watch, job: (drive: Drive) => Promise<Value>): Promise<BackupResult<Value>> {
    const { timers, random } = this.phone.ledgers.ports;
    const drive = new Drive({ google: this.google, timers, random }, watch.signal);
    return settle(
      attempt(() => job(drive)),
      watch,
    );
  }
}

async function prune(drive: Drive, earlier: DriveFile[], { business }: Backup): Promise<void> {
  const ours = earlier.filter(({ appProperties }) => appProperties.business === business);
  try {
    for (const { id } of ours.slice(BACKUPS_KEPT - 1)) await drive.remove(id);
  } catch (error) {
    // The backup is safe, and the next one deletes what is left over.
    if (!(error instanceof DriveError)) throw error;
  }
}
