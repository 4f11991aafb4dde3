import { OWNER } from '@shop-ledger/ledger';
import * as v from 'valibot';
import type { Random } from '../ports';
import { bytesField, toText } from './bytes';
import { type Keychain, Secret } from './keychain';
import { KEY_BYTES, mergeOwnerKeys, OwnerKeys } from './owner-keys';

/** Whose ledger a file is: the owner's of a business, or one employee's. */
export interface Holder {
  business: string;
  member: string;
}

const Device = v.object({ id: v.string() });
const EmployeeKey = v.object({ businessKey: bytesField(KEY_BYTES) });

/** The token is kept with the address that gave it, and goes to no other. */
const Session = v.object({ server: v.string(), device: v.string(), refreshToken: v.string() });
export type Session = v.InferOutput<typeof Session>;

const SentInvite = v.object({
  member: v.string(),
  code: v.string(),
  expiresAt: v.number(),
  seed: bytesField(32),
  /** The first key that was offered for it. No other is ever accepted. */
  joinerKey: v.optional(v.string()),
});
export type SentInvite = v.InferOutput<typeof SentInvite>;
const SentInvites = v.array(SentInvite);

/** A typed code under way: the owner's commitment, and the key that was made after seeing it. */
const Joining = v.object({ code: v.string(), commitment: v.string(), privateKey: bytesField(32) });

/** Everything that this app keeps in the keychain. */
export class Keyring {
  constructor(
    private readonly keychain: Keychain,
    private readonly random: Random,
  ) {}

  ownerKeys = (business: string) => new Secret(this.keychain, `keys.${business}`, OwnerKeys);
  invites = (business: string) => new Secret(this.keychain, `invites.${business}`, SentInvites);
  employeeKey = ({ business, member }: Holder) =>
    new Secret(this.keychain, `key.${business}.${member}`, EmployeeKey);
  session = ({ business, member }: Holder) =>
    new Secret(this.keychain, `session.${business}.${member}`, Session);
  joining = () => new Secret(this.keychain, 'joining', Joining);

  /** It lives here and not in a ledger file, so that a copy of the file on another phone is another device. */
  async device(): Promise<string> {
    const secret = new Secret(this.keychain, 'device', Device);
    const held = await secret.read();
    if (held) return held.id;
    const id = toText(this.random(12));
    await secret.write({ id });
    return id;
  }

  /** Takes in keys from the server, and loses none of the backup keys that this phone had. */
  async adoptOwnerKeys(business: string, keys: OwnerKeys): Promise<OwnerKeys> {
    const secret = this.ownerKeys(business);
    const merged = mergeOwnerKeys(keys, await secret.read());
    await secret.write(merged);
    return merged;
  }

  async forget(holder: Holder): Promise<void> {
    const keys =
      holder.member === OWNER
        ? [this.ownerKeys(holder.business), this.invites(holder.business)]
        : [this.employeeKey(holder)];
    for (const secret of [this.session(holder), ...keys]) await secret.remove();
  }
}
