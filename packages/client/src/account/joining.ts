import type { InviteState, SignedIn } from '@shop-ledger/protocol';
import { toText } from '../keys/bytes';
import { readInviteCode } from '../keys/codes';
import {
  agree,
  type Agreement,
  commitmentTo,
  type Grant,
  linkKeyOf,
  openGrant,
  publicKeyOf,
} from '../keys/handshake';
import { attempt, fail, type Outcome } from '../sync/failure';
import { moveBookmark, startOver } from '../sync/inbox';
import type { Remote } from '../sync/remote';
import {
  checkPassword,
  type Credentials,
  knock,
  readLink,
  signedInRemote,
  visit,
  type Visitor,
} from './credentials';
import type { InviteLink } from './invite-link';
import type { Ledgers, Switching } from './ledgers';
import { enterAs } from './signing-in';

/** An invite that the server has bound to this phone. */
interface Redeemed {
  code: string;
  visitor: Visitor;
  signedIn: SignedIn;
  remote: Remote;
  invite: InviteState;
  switching: Switching;
}

/** Signs in, or makes the account, or replaces its forgotten password: to the employee these are one step. */
async function redeem(ledgers: Ledgers, input: Credentials & Switching, code: string): Promise<Redeemed> {
  const link = readLink(input);
  await checkPassword(input.password, 'employee', link, 'password');
  const visitor = await visit(ledgers, link, input.password);
  const signedIn = await visitor.remote.call('register', { ...knock(visitor), invite: code });
  const remote = signedInRemote(ledgers, visitor, signedIn);
  const invite = await remote.call('redeemInvite', { code });
  ledgers.checkRoomFor(invite, input);
  return { code, visitor, signedIn, remote, invite, switching: { setAside: input.setAside } };
}

/** The key is stored before the server hears of it, since the server then drops its copy. */
async function acceptGrant(
  ledgers: Ledgers,
  { code, remote, invite }: Redeemed,
  { businessKey, ticket }: Grant,
): Promise<void> {
  const secret = ledgers.keyring.employeeKey(invite);
  const held = await secret.read();
  // A false invite must not get this phone's records sealed under a key of its choosing.
  if (held && toText(held.businessKey) !== toText(businessKey)) fail('invite_mismatch');
  await secret.write({ businessKey });
  await remote.call('confirmInvite', { code, ticket: toText(ticket) });
}

async function takeSeat(
  ledgers: Ledgers,
  { visitor, signedIn, invite, switching }: Redeemed,
): Promise<undefined> {
  const { business, member, point } = invite;
  if (!(await ledgers.keyring.employeeKey(invite).read())) fail('invite_invalid');
  await ledgers.keyring.joining().remove();
  await enterAs(ledgers, visitor, signedIn, { business, member }, switching, async (transaction) => {
    await transaction.setIdentity({ business, member, point });
    // A phone that was deactivated has read nothing since.
    await startOver(transaction, member);
    await moveBookmark(transaction, { ended: false });
  });
}

export async function joinByLink(
  ledgers: Ledgers,
  { server, code, secret }: InviteLink,
  input: Omit<Credentials, 'server'> & Switching,
): Promise<undefined> {
  const redeemed = await redeem(ledgers, { ...input, server }, code);
  const { invite } = redeemed;
  if (!invite.joined) {
    const grant = await openGrant(ledgers.ports, linkKeyOf(secret), invite, invite.byLink ?? '');
    await acceptGrant(ledgers, redeemed, grant ?? fail('invite_invalid'));
  }
  return takeSeat(ledgers, redeemed);
}

/** `waiting`: for the owner to open the invite. `confirmed`: for the owner to say that the digits match. */
export type JoinProgress =
  { stage: 'waiting' | 'joined' } | { stage: 'compare' | 'confirmed'; digits: string };

/** Joining by a typed code. If the app is closed meanwhile, typing the code again carries on with it. */
export class Handshake {
  private agreement: Agreement | undefined;
  private confirmed = false;
  private joined = false;

  private constructor(
    private readonly ledgers: Ledgers,
    private readonly redeemed: Redeemed,
    private readonly privateKey: Uint8Array,
  ) {}

  static async begin(
    ledgers: Ledgers,
    input: Credentials & Switching & { code: string },
  ): Promise<Handshake> {
    const code = readInviteCode(input.code) ?? fail('invite_code_invalid', 'code');
    const redeemed = await redeem(ledgers, input, code);
    const { commitment } = redeemed.invite;

    // The commitment is stored before our key leaves, so the other side cannot choose its key to suit ours.
    const secret = ledgers.keyring.joining();
    const earlier = await secret.read();
    const joining =
      earlier?.code === code ? earlier : { code, commitment, privateKey: ledgers.ports.random(32) };
    await secret.write(joining);
    const handshake = new Handshake(ledgers, redeemed, joining.privateKey);
    if (joining.commitment !== commitment) await handshake.mismatch();
    await redeemed.remote.call('offerKey', { code, joinerKey: publicKeyOf(joining.privateKey) });
    return handshake;
  }

  /** Carries the joining a step further. Call it every second or two until the stage is `joined`. */
  check(): Promise<Outcome<JoinProgress>> {
    return this.ledgers.step(() => this.advance());
  }

  /** The employee has seen the same digits on the owner's phone. */
  confirm(): Promise<Outcome<JoinProgress>> {
    return this.ledgers.step(() => {
      if (!this.agreement) fail('not_allowed');
      this.confirmed = true;
      return this.advance();
    });
  }

  /** The digits differ: the invite is burnt. */
  reject(): Promise<Outcome> {
    return this.ledgers.step(() => this.burn());
  }

  private async advance(): Promise<JoinProgress> {
    if (this.joined) return { stage: 'joined' };
    const { ledgers, redeemed } = this;
    const state = await redeemed.remote.call('inviteState', { code: redeemed.code });
    if (!state.joined) {
      if (state.ownerKey === null) return { stage: 'waiting' };
      const isPromised = commitmentTo(state.ownerKey) === redeemed.invite.commitment;
      const agreement =
        (isPromised && agree('joiner', this.privateKey, state.ownerKey)) || (await this.mismatch());
      this.agreement = agreement;
      if (!this.confirmed || state.byHandshake === null) {
        return { stage: this.confirmed ? 'confirmed' : 'compare', digits: agreement.digits };
      }
      const grant = await openGrant(ledgers.ports, agreement.key, redeemed.invite, state.byHandshake);
      await acceptGrant(ledgers, redeemed, grant ?? (await this.mismatch()));
    }
    await takeSeat(ledgers, redeemed);
    this.joined = true;
    return { stage: 'joined' };
  }

  private async burn(): Promise<undefined> {
    this.confirmed = false;
    this.agreement = undefined;
    await this.redeemed.remote.call('burnInvite', { code: this.redeemed.code });
  }

  /** The mismatch is what the person must hear of, even if the server cannot be told. */
  private async mismatch(): Promise<never> {
    await attempt(() => this.burn());
    return fail('invite_mismatch');
  }
}
