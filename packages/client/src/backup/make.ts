import { dayAt, type Id } from '@shop-ledger/ledger';
import type { Phone } from '../account/phone';
import { isCodeSaved } from '../account/saved-code';
import { recoveryIdOf } from '../keys/owner-keys';
import { attempt, orFail, type Outcome } from '../sync/failure';
import { writeBackup } from './contents';
import { type BackupResult, settle, stop, type Watch } from './failure';
import { type BackupPlace, noteBackup } from './history';

export interface Backup {
  name: string;
  business: Id;
  bytes: Uint8Array;
  /** Call it once the file is somewhere other than this phone: only then does it count as the last backup. */
  keptIn: (place: BackupPlace) => Promise<Outcome>;
}

/** The owner's open ledger as it stands now. Selling goes on meanwhile. */
export function makeBackup(phone: Phone, watch: Watch = {}): Promise<BackupResult<Backup>> {
  const make = async (): Promise<Backup> => {
    const { ports, owner, shop } = phone.ledgers;
    const { business } = owner;
    const keys = orFail(await phone.account.ownerKeys());
    if (!(await isCodeSaved(shop.store, keys))) stop('recovery_code_unsaved');
    const at = ports.clock.now();
    const made = { at, recoveryId: recoveryIdOf(keys.recovery) };
    return {
      name: `ledger-backup-${dayAt(at, ports.clock.utcOffsetMinutes(at))}.bin`,
      business,
      bytes: await writeBackup(ports, shop.store, { business, keys }, at, watch),
      keptIn: (place) =>
        attempt(async () => {
          await shop.store.write((transaction) => noteBackup(transaction, place, made));
          return undefined;
        }),
    };
  };
  return settle(attempt(make), watch);
}
