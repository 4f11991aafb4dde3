import { stretchPassword } from '../keys/password';
import type { Label } from '../shelf';
import { attempt, fail } from '../sync/failure';
import { Remote } from '../sync/remote';
import type { Ledgers } from './ledgers';

/** Signing out does not wait long for a server that is out of reach. */
const GOODBYE_MS = 3000;

/** The token is gone from the phone either way. Without a network the server keeps a session that nobody holds. */
async function endSession(ledgers: Ledgers, holder: Pick<Label, 'business' | 'member'>): Promise<void> {
  const secret = ledgers.keyring.session(holder);
  const session = await secret.read();
  await secret.remove();
  if (!session) return;
  const remote = new Remote(ledgers.ports.network, session.server, { refreshToken: session.refreshToken });
  await attempt(() => remote.call('logout', {}, { timeoutMs: GOODBYE_MS }));
}

export async function signOut(ledgers: Ledgers): Promise<undefined> {
  // A business with no account would have no way back in.
  if (!ledgers.status.account) fail('not_linked');
  await endSession(ledgers, ledgers.identity);
  await ledgers.switchTo({}, { locked: true });
}

export interface HeldLedger {
  /** Both are null for a file that could not be opened. */
  title: string | null;
  unsent: number | null;
}

export async function heldLedgers(ledgers: Ledgers): Promise<HeldLedger[]> {
  const open = await ledgers.label();
  const labels = [...(open ? [open] : []), ...ledgers.shelf.others.map(({ label }) => label)];
  return labels.map((label) => ({ title: label?.title ?? null, unsent: label?.unsent ?? null }));
}

export async function erase(ledgers: Ledgers, agreed: { unsent: number }): Promise<undefined> {
  const unsent = (await heldLedgers(ledgers)).reduce((sum, held) => sum + (held.unsent ?? 0), 0);
  if (unsent > agreed.unsent) fail('unsent_entries');
  await ledgers.keyring.joining().remove();
  await ledgers.shelf.dropHalfFilled();
  await ledgers.switchTo({}, { locked: ledgers.status.account !== null });
  for (const { name, label } of ledgers.shelf.others) {
    if (label) {
      await endSession(ledgers, label);
      await ledgers.keyring.forget(label);
    }
    await ledgers.shelf.remove(name);
  }
}

export async function deleteAccount(ledgers: Ledgers, password: string): Promise<{ deletesAt: number }> {
  const { secret } = await stretchPassword(ledgers.ports.cryptography, ledgers.link.email, password);
  const reply = await (await ledgers.remote()).call('deleteAccount', { secret });
  await ledgers.noteDeletion(reply.deletesAt);
  return reply;
}

export async function keepAccount(ledgers: Ledgers): Promise<undefined> {
  await (await ledgers.remote()).call('keepAccount', {});
  await ledgers.noteDeletion(null);
}
