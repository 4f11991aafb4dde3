import { OWNER } from '@shop-ledger/ledger';
import type { SignedIn } from '@shop-ledger/protocol';
import { toText } from '../keys/bytes';
import { writeRecoveryCode } from '../keys/codes';
import type { Holder } from '../keys/keyring';
import { escrowOf, newOwnerKeys, type OwnerKeys } from '../keys/owner-keys';
import { keyIdOf } from '../keys/sealing';
import type { Transaction } from '../store/transaction';
import { fail } from '../sync/failure';
import { checkPassword, type Credentials, knock, readLink, logIn, visit, type Visitor } from './credentials';
import { keysOnServer, replaceSecrets } from './escrow';
import type { Ledgers, Switching } from './ledgers';

/** Made on first need for a business that was never linked. For a linked one, new keys would split it in two. */
export async function ownerKeys(ledgers: Ledgers): Promise<OwnerKeys> {
  const secret = ledgers.keyring.ownerKeys(ledgers.owner.business);
  const held = await secret.read();
  if (held) return held;
  if (ledgers.status.account) fail('sign_in_needed');
  const made = newOwnerKeys(ledgers.ports.random);
  await secret.write(made);
  return made;
}

/** Keeps the session, and opens the holder's ledger. */
export async function enterAs(
  ledgers: Ledgers,
  { server, email, device }: Visitor,
  { refreshToken }: SignedIn,
  holder: Holder,
  switching: Switching,
  prepare: (transaction: Transaction) => Promise<void>,
): Promise<void> {
  await ledgers.keyring.session(holder).write({ server, device, refreshToken });
  await ledgers.enter(holder, { server, email }, switching, prepare);
}

export async function enterAsOwner(
  ledgers: Ledgers,
  visitor: Visitor,
  signedIn: SignedIn,
  switching: Switching,
): Promise<OwnerKeys> {
  const { business, keys: fromServer } = await keysOnServer(ledgers, visitor, signedIn);
  const holder = { business, member: OWNER };
  ledgers.checkRoomFor(holder, switching);
  const keys = await ledgers.keyring.adoptOwnerKeys(business, fromServer);
  // A restored server has a recovery code that this phone has since replaced, perhaps because it was stolen.
  if (toText(keys.recovery) !== toText(fromServer.recovery)) {
    await replaceSecrets(ledgers, visitor, signedIn, visitor, { business, keys });
  }
  await enterAs(ledgers, visitor, signedIn, holder, switching, (transaction) =>
    transaction.setIdentity(holder),
  );
  return keys;
}

async function linkBusiness(ledgers: Ledgers, visitor: Visitor): Promise<OwnerKeys> {
  const { business } = ledgers.owner;
  const keys = await ownerKeys(ledgers);
  const escrow = await escrowOf(ledgers.ports, business, keys, visitor.wrappingKey);
  const signedIn = await visitor.remote.call('register', {
    ...knock(visitor),
    business: { id: business, key: keyIdOf(keys.businessKey), escrow },
  });
  return enterAsOwner(ledgers, visitor, signedIn, {});
}

export async function register(
  ledgers: Ledgers,
  credentials: Credentials,
): Promise<{ recoveryCode: string }> {
  const link = readLink(credentials);
  await checkPassword(credentials.password, 'owner', link, 'password');
  const keys = await linkBusiness(ledgers, await visit(ledgers, link, credentials.password));
  return { recoveryCode: writeRecoveryCode(keys.recovery) };
}

async function enterAsEmployee(
  ledgers: Ledgers,
  visitor: Visitor,
  signedIn: SignedIn,
  holder: Holder,
  switching: Switching,
) {
  const { point } = signedIn;
  const maySync = point !== null && (await ledgers.keyring.employeeKey(holder).read()) !== null;
  // Records that are on the phone open either way. The status then says why they do not sync.
  if (!maySync && !ledgers.holds(holder)) fail('invite_needed');
  ledgers.checkRoomFor(holder, switching);
  await enterAs(ledgers, visitor, signedIn, holder, switching, async (transaction) => {
    if (!transaction.memory.identity) await transaction.setIdentity({ ...holder, point: point ?? undefined });
  });
}

export async function signIn(ledgers: Ledgers, input: Credentials & Switching): Promise<undefined> {
  const link = readLink(input);
  const visitor = await visit(ledgers, link, input.password);
  const signedIn = await logIn(visitor);
  const { membership } = signedIn;
  const here = ledgers.shop.store.identity;

  if (membership?.member === OWNER) {
    await enterAsOwner(ledgers, visitor, signedIn, input);
  } else if (membership) {
    await enterAsEmployee(
      ledgers,
      visitor,
      signedIn,
      { business: membership.business, member: membership.member },
      input,
    );
  } else if (here?.member === OWNER) {
    await checkPassword(input.password, 'owner', link, 'password');
    await linkBusiness(ledgers, visitor);
  } else {
    fail(here ? 'invite_needed' : 'no_business');
  }
}
