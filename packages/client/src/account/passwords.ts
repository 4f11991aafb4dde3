import { OWNER } from '@shop-ledger/ledger';
import { readRecoveryCode, writeRecoveryCode } from '../keys/codes';
import {
  recoveryProofOf,
  recoveryWrappingKeyOf,
  unwrapKeys,
  withNewRecoveryCode,
  wrapKeys,
} from '../keys/owner-keys';
import { fail } from '../sync/failure';
import { checkPassword, type Credentials, knock, readLink, logIn, tryLogin, visit } from './credentials';
import { keysOnServer, replaceSecrets } from './escrow';
import type { Ledgers, Switching } from './ledgers';
import { enterAs, enterAsOwner, ownerKeys } from './signing-in';

export interface SecretsChange {
  password: string;
  newPassword?: string;
  /** For the owner. */
  newRecoveryCode?: boolean;
}

/** Gives the owner's recovery code as it now stands. */
export async function changeSecrets(
  ledgers: Ledgers,
  change: SecretsChange,
): Promise<{ recoveryCode: string | null }> {
  const { link, identity, ports, keyring } = ledgers;
  const isOwner = identity.member === OWNER;
  if (change.newRecoveryCode && !isOwner) fail('not_allowed');
  if (change.newPassword !== undefined)
    await checkPassword(change.newPassword, isOwner ? 'owner' : 'employee', link, 'newPassword');

  const before = await visit(ledgers, link, change.password);
  const after = change.newPassword === undefined ? before : await visit(ledgers, link, change.newPassword);
  // If an earlier try got through and only its reply was lost, the new password is the account's already.
  const withOld = after === before ? await logIn(before) : await tryLogin(before);
  const [visitor, signedIn] = withOld ? [before, withOld] : [after, await logIn(after)];
  if (signedIn.membership?.business !== identity.business) fail(isOwner ? 'sign_in_needed' : 'invite_needed');

  let keys = isOwner
    ? await keyring.adoptOwnerKeys(identity.business, (await keysOnServer(ledgers, visitor, signedIn)).keys)
    : undefined;
  if (keys && change.newRecoveryCode) keys = withNewRecoveryCode(keys, ports.random);
  await replaceSecrets(ledgers, visitor, signedIn, after, keys && { business: identity.business, keys });
  if (keys) await keyring.ownerKeys(identity.business).write(keys);
  await enterAs(ledgers, after, signedIn, identity, {}, async () => undefined);
  return { recoveryCode: keys ? writeRecoveryCode(keys.recovery) : null };
}

async function unlock(ledgers: Ledgers, { withoutLock }: { withoutLock: 'allow' | 'refuse' }): Promise<void> {
  const answer = await ledgers.ports.unlock();
  if (answer === 'refused') fail('unlock_refused');
  if (answer === 'no_lock' && withoutLock === 'refuse') fail('no_screen_lock');
}

export async function showRecoveryCode(
  ledgers: Ledgers,
  { password }: { password?: string },
): Promise<string> {
  const keys = await ownerKeys(ledgers);
  if (password === undefined) {
    // With no account the code opens only backups, of records that are open on this phone anyway.
    const hasAccount = ledgers.status.account ?? ledgers.shelved(ledgers.identity)?.email;
    await unlock(ledgers, { withoutLock: hasAccount ? 'refuse' : 'allow' });
  } else {
    const visitor = await visit(ledgers, ledgers.link, password);
    const signedIn = await logIn(visitor);
    if ((await keysOnServer(ledgers, visitor, signedIn)).business !== ledgers.identity.business)
      fail('other_business');
  }
  return writeRecoveryCode(keys.recovery);
}

export interface PasswordReset extends Omit<Credentials, 'password'>, Switching {
  newPassword: string;
  /** Without it, the copy in the keychain is used, after the phone's own unlock. */
  recoveryCode?: string;
}

/** The account's code may belong to the open ledger, or to one that was signed out of. */
async function recoveryInKeychain(ledgers: Ledgers, email: string): Promise<Uint8Array> {
  const labels = [await ledgers.label(), ...ledgers.shelf.others.map(({ label }) => label)];
  const label = labels.find((each) => each?.email === email && each.member === OWNER);
  const keys =
    (label && (await ledgers.keyring.ownerKeys(label.business).read())) ??
    fail('recovery_code_needed', 'recoveryCode');
  await unlock(ledgers, { withoutLock: 'refuse' });
  return keys.recovery;
}

export async function resetPassword(ledgers: Ledgers, reset: PasswordReset): Promise<undefined> {
  const { ports } = ledgers;
  const link = readLink(reset);
  await checkPassword(reset.newPassword, 'owner', link, 'newPassword');
  const recovery =
    reset.recoveryCode === undefined
      ? await recoveryInKeychain(ledgers, link.email)
      : (readRecoveryCode(reset.recoveryCode) ?? fail('recovery_code_invalid', 'recoveryCode'));

  const visitor = await visit(ledgers, link, reset.newPassword);
  const recoveryProof = recoveryProofOf(recovery);
  const { business, keys: wrapped } = await visitor.remote.call('recoverKeys', {
    email: link.email,
    recoveryProof,
  });
  const keys =
    (await unwrapKeys(ports, business, wrapped, recoveryWrappingKeyOf(recovery))) ?? fail('server_error');
  ledgers.checkRoomFor({ business, member: OWNER }, reset);

  const byPassword = await wrapKeys(ports, business, keys, visitor.wrappingKey);
  const signedIn = await visitor.remote.call('recover', { ...knock(visitor), recoveryProof, byPassword });
  await enterAsOwner(ledgers, visitor, signedIn, reset);
}
