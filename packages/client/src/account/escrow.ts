/** The owner's keys as the server keeps them: wrapped under the password, and under the recovery code. */
import { OWNER } from '@shop-ledger/ledger';
import type { SignedIn } from '@shop-ledger/protocol';
import { escrowOf, type OwnerKeys, unwrapKeys } from '../keys/owner-keys';
import type { PasswordKeys } from '../keys/password';
import { fail } from '../sync/failure';
import { signedInRemote, type Visitor } from './credentials';
import type { Ledgers } from './ledgers';

interface BusinessKeys {
  business: string;
  keys: OwnerKeys;
}

export async function keysOnServer(
  ledgers: Ledgers,
  visitor: Visitor,
  { membership }: SignedIn,
): Promise<BusinessKeys> {
  if (membership?.member !== OWNER || membership.keys === null) fail('other_business');
  const keys = await unwrapKeys(ledgers.ports, membership.business, membership.keys, visitor.wrappingKey);
  return keys ? { business: membership.business, keys } : fail('server_error');
}

/** Gives the account this password and, if it is an owner's, these keys. Every other phone is signed out. */
export async function replaceSecrets(
  ledgers: Ledgers,
  visitor: Visitor,
  signedIn: SignedIn,
  password: PasswordKeys,
  owned: BusinessKeys | undefined,
): Promise<void> {
  await signedInRemote(ledgers, visitor, signedIn).call('changeCredentials', {
    secret: visitor.secret,
    newSecret: password.secret,
    escrow: owned && (await escrowOf(ledgers.ports, owned.business, owned.keys, password.wrappingKey)),
  });
}
