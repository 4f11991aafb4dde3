/** Finds the key of a backup, and sees that a backup is no way round having signed out. */
import { OWNER } from '@shop-ledger/ledger';
import type { Ledgers } from '../account/ledgers';
import { toText } from '../keys/bytes';
import { readRecoveryCode } from '../keys/codes';
import { backupKeyOf, backupKeysOf, type OwnerKeys } from '../keys/owner-keys';
import { fail } from '../sync/failure';
import { type Contents, openContents } from './contents';
import { stop } from './failure';
import { type BackupFile, isKeyOf } from './file';

/**
 * The keychain's keys serve for the open business. Those of a closed one serve only for someone who has typed its
 * present code, and so could reset its password.
 */
async function keysAtHand(ledgers: Ledgers, typed: Uint8Array | undefined): Promise<Uint8Array[]> {
  const { identity } = ledgers.shop.store;
  const keysOf = (business: string) => ledgers.keyring.ownerKeys(business).read();
  const usable = [identity && (await keysOf(identity.business))];
  for (const { business, member } of typed ? ledgers.closed : []) {
    const keys = member === OWNER ? await keysOf(business) : null;
    if (keys && isPresentCode(keys, typed)) usable.push(keys);
  }
  return [
    ...(typed ? [backupKeyOf(typed)] : []),
    ...usable.flatMap((keys) => (keys ? backupKeysOf(keys) : [])),
  ];
}

const isPresentCode = ({ recovery }: OwnerKeys, typed: Uint8Array | undefined): boolean =>
  typed !== undefined && toText(typed) === toText(recovery);

/** A code is replaced when it may have been stolen, so the old one opens its old backups and nothing newer. */
async function checkSignedOut(ledgers: Ledgers, { business, keys }: Contents, typed: Uint8Array | undefined) {
  if (!ledgers.shelved({ business, member: OWNER })?.locked) return;
  const held = await ledgers.keyring.ownerKeys(business).read();
  const isLaterCode = (than: OwnerKeys) =>
    keys.earlierBackupKeys.map(toText).includes(toText(backupKeyOf(than.recovery)));
  const present = held && !isLaterCode(held) ? held : keys;
  if (!isPresentCode(present, typed)) stop('backup_signed_out');
}

export async function unlock(
  ledgers: Ledgers,
  file: BackupFile,
  code: string | undefined,
): Promise<Contents> {
  const typed =
    code === undefined ? undefined : (readRecoveryCode(code) ?? fail('recovery_code_invalid', 'code'));
  const key =
    (await keysAtHand(ledgers, typed)).find((each) => isKeyOf(file, each)) ??
    stop(typed ? 'backup_code_wrong' : 'backup_code_needed');
  const contents = await openContents(ledgers.ports.cryptography, file, key);
  await checkSignedOut(ledgers, contents, typed);
  return contents;
}
