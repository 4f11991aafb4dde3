import { readRecoveryCode } from '../keys/codes';
import type { OwnerKeys } from '../keys/owner-keys';
import type { Destination } from '../shelf';
import { fail, type Outcome } from '../sync/failure';
import type { Credentials } from './credentials';
import { deleteAccount, erase, type HeldLedger, heldLedgers, keepAccount, signOut } from './leaving';
import type { Ledgers, ShelvedLedger, Switching } from './ledgers';
import {
  changeSecrets,
  type PasswordReset,
  resetPassword,
  type SecretsChange,
  showRecoveryCode,
} from './passwords';
import { isCodeSaved, noteCodeSaved } from './saved-code';
import { ownerKeys, register, signIn } from './signing-in';

/** A ledger that was set aside, and can be opened again without signing in. */
export type KeptLedger = ShelvedLedger;

/** Any of these can be repeated after a failure, a lost reply included. */
export class Account {
  constructor(private readonly ledgers: Ledgers) {}

  /** Links the open business to a new account, or links it again after the server has lost or deleted it. */
  register(credentials: Credentials): Promise<Outcome<{ recoveryCode: string }>> {
    return this.ledgers.step(() => register(this.ledgers, credentials));
  }

  /** Opens the account's ledger: the one on this phone, or an empty one that the first sync fills. */
  signIn(input: Credentials & Switching): Promise<Outcome> {
    return this.ledgers.step(() => signIn(this.ledgers, input));
  }

  /** For the owner. Signs this phone in, and every other out. */
  resetPassword(reset: PasswordReset): Promise<Outcome> {
    return this.ledgers.step(() => resetPassword(this.ledgers, reset));
  }

  /** Changes the password, the recovery code or both, and signs every other phone out. */
  change(change: SecretsChange): Promise<Outcome<{ recoveryCode: string | null }>> {
    return this.ledgers.step(() => changeSecrets(this.ledgers, change));
  }

  /** Asks for the phone's own unlock, unless the password is given. */
  recoveryCode(proof: { password?: string } = {}): Promise<Outcome<string>> {
    return this.ledgers.step(() => showRecoveryCode(this.ledgers, proof));
  }

  /** The owner has shown that this code is written down. */
  noteRecoveryCodeSaved(code: string): Promise<Outcome> {
    return this.ledgers.step(async () => {
      const recovery = readRecoveryCode(code) ?? fail('recovery_code_invalid');
      await this.ledgers.shop.store.write((transaction) => noteCodeSaved(transaction, recovery));
      return undefined;
    });
  }

  /** False again once the code has changed. */
  isRecoveryCodeSaved(): Promise<Outcome<boolean>> {
    return this.ledgers.step(async () => {
      const { keyring, owner, shop } = this.ledgers;
      return isCodeSaved(shop.store, await keyring.ownerKeys(owner.business).read());
    });
  }

  /** Not for showing: it asks for no unlock. */
  ownerKeys(): Promise<Outcome<OwnerKeys>> {
    return this.ledgers.step(() => ownerKeys(this.ledgers));
  }

  /** Locks the ledger and deletes nothing. An empty one opens in its place. */
  signOut(): Promise<Outcome> {
    return this.ledgers.step(() => signOut(this.ledgers));
  }

  /** Every ledger on this phone, and what of it is nowhere else: what `erase` has to name. */
  held(): Promise<Outcome<HeldLedger[]>> {
    return this.ledgers.step(() => heldLedgers(this.ledgers));
  }

  /** Deletes every ledger and key on this phone. `unsent` is the total that the person was shown. */
  erase(agreed: { unsent: number }): Promise<Outcome> {
    return this.ledgers.step(() => erase(this.ledgers, agreed));
  }

  /** Signing out also hides the other copies of that business, since they share its keys. */
  kept(): KeptLedger[] {
    return this.ledgers.closed.filter((file) => !this.ledgers.shelved(file)?.locked);
  }

  /** Sets the open ledger aside, and opens a kept one or a new one. */
  openInstead(destination: Destination): Promise<Outcome> {
    return this.ledgers.step(async () => {
      if ('name' in destination) this.checkKept(destination.name);
      await this.ledgers.switchTo(destination, { locked: false });
      return undefined;
    });
  }

  /** Deletes the file. Its keys stay, since backups of it may remain. */
  removeKept(name: string): Promise<Outcome> {
    return this.ledgers.step(async () => {
      this.checkKept(name);
      await this.ledgers.shelf.remove(name);
      return undefined;
    });
  }

  /** The server deletes the account, and an owner's business, in 7 days. The phone keeps its records. */
  delete({ password }: { password: string }): Promise<Outcome<{ deletesAt: number }>> {
    return this.ledgers.step(() => deleteAccount(this.ledgers, password));
  }

  callOffDeletion(): Promise<Outcome> {
    return this.ledgers.step(() => keepAccount(this.ledgers));
  }

  private checkKept(name: string): void {
    if (!this.kept().some((kept) => kept.name === name)) fail('not_found');
  }
}
