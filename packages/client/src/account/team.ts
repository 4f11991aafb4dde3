import type { Id } from '@shop-ledger/ledger';
import { setMember } from '../commands/business';
import { digest } from '../keys/bytes';
import { agree, commitmentTo, inviteSecrets, linkKeyOf, publicKeyOf, sealGrant } from '../keys/handshake';
import type { SentInvite } from '../keys/keyring';
import { members } from '../queries/business';
import { attempt, fail, failedWith, orFail, type Outcome } from '../sync/failure';
import { writeInviteLink } from './invite-link';
import type { Ledgers } from './ledgers';
import { ownerKeys } from './signing-in';

export interface Invite {
  member: Id;
  code: string;
  /** Also what the QR code holds. Whoever has it can join. */
  link: string;
  expiresAt: number;
}

/** `compare`: both phones show the digits. `confirmed`: the owner has said that they match. */
export type InviteProgress =
  { stage: 'waiting' | 'joined' } | { stage: 'compare' | 'confirmed'; digits: string };

/** The change is saved either way. If it was not delivered, the next sync delivers it. */
export type Delivery = Promise<Outcome<{ delivered: boolean }>>;

/** A keychain item has to stay small. Older invites still work by link. */
const INVITES_KEPT = 12;

/** The owner's side of the team. */
export class Team {
  constructor(private readonly ledgers: Ledgers) {}

  /**
   * Invites a new employee, or the same one again. For a new one, make `member` when the form opens, so that a retry
   * adds nobody twice. Their earlier invite stops working, and so does their earlier phone once they have joined.
   */
  invite(who: { member: Id; name?: string; point?: Id }): Promise<Outcome<Invite>> {
    return this.ledgers.step(async () => {
      const { ledgers } = this;
      const { business } = ledgers.owner;
      // Being offline is found out before anything is written, and a block gets there before it is lifted.
      orFail(await ledgers.round());
      await this.enlist(who);
      orFail(await ledgers.round());

      const { member } = who;
      const seed = ledgers.ports.random(32);
      const { linkSecret, privateKey, ticket } = inviteSecrets(seed);
      const { businessKey } = await ownerKeys(ledgers);
      const remote = await ledgers.remote();
      const made = await remote.call('createInvite', {
        member,
        commitment: commitmentTo(publicKeyOf(privateKey)),
        byLink: await sealGrant(
          ledgers.ports,
          linkKeyOf(linkSecret),
          { business, member },
          { businessKey, ticket },
        ),
        ticketHash: digest(ticket),
      });
      const sent = { ...made, member, seed };
      await this.remember(member, sent);
      return this.shown(sent);
    });
  }

  /** The invites made on this phone that it does not know to be used. Needs no network. */
  invites(): Promise<Outcome<Invite[]>> {
    return this.ledgers.step(async () => {
      const now = this.ledgers.ports.clock.now() - (this.ledgers.status.clockAheadMs ?? 0);
      return (await this.sent()).filter(({ expiresAt }) => expiresAt > now).map((sent) => this.shown(sent));
    });
  }

  /** Carries an invite a step further. Call it every second or two while the invite is on the screen. */
  check(member: Id): Promise<Outcome<InviteProgress>> {
    return this.withInvite(member, async (sent): Promise<InviteProgress> => {
      const { code } = sent;
      const remote = await this.ledgers.remote();
      const state = await remote.call('inviteState', { code });
      if (state.joined) {
        await this.remember(member, null);
        return { stage: 'joined' };
      }
      if (state.joinerKey === null) return { stage: 'waiting' };

      const { privateKey } = inviteSecrets(sent.seed);
      const agreement = agree('owner', privateKey, state.joinerKey);
      if (!agreement || (sent.joinerKey ?? state.joinerKey) !== state.joinerKey) {
        await this.burn(sent);
        fail('invite_mismatch');
      }
      // Stored before ours is revealed, or a false joiner could try keys until the digits came out right.
      if (!sent.joinerKey) await this.remember(member, { ...sent, joinerKey: state.joinerKey });
      if (state.ownerKey === null)
        await remote.call('revealKey', { code, ownerKey: publicKeyOf(privateKey) });
      return { stage: state.byHandshake === null ? 'compare' : 'confirmed', digits: agreement.digits };
    });
  }

  /** The owner has seen the same digits on the employee's phone: the key crosses. */
  confirm(member: Id): Promise<Outcome> {
    return this.withInvite(member, async ({ code, seed, joinerKey }) => {
      const { ledgers } = this;
      const { privateKey, ticket } = inviteSecrets(seed);
      const { key } = (joinerKey && agree('owner', privateKey, joinerKey)) || fail('not_allowed');
      const { businessKey } = await ownerKeys(ledgers);
      const to = { business: ledgers.owner.business, member };
      const byHandshake = await sealGrant(ledgers.ports, key, to, { businessKey, ticket });
      await (await ledgers.remote()).call('handOver', { code, byHandshake });
      return undefined;
    });
  }

  /** The digits differ, or the invite is no longer wanted. */
  cancel(member: Id): Promise<Outcome> {
    return this.withInvite(member, (sent) => this.burn(sent));
  }

  /** The members who have a phone that syncs. */
  joined(): Promise<Outcome<Id[]>> {
    return attempt(async () => (await (await this.ledgers.remote()).call('joinedMembers', {})).members);
  }

  move(member: Id, point: Id): Delivery {
    return this.change({ member, point });
  }

  /** Their phone turns read-only, uploads what it holds, and stops. */
  deactivate(member: Id): Delivery {
    return this.change({ member, status: 'deactivated' });
  }

  /** Their phone is refused at once, and what it has not sent stays on it. */
  block(member: Id): Delivery {
    return this.change({ member, status: 'blocked' });
  }

  private change(change: Parameters<typeof setMember>[1]): Delivery {
    return attempt(async () => {
      if (!(await this.listed(change.member))) fail('not_found', 'member');
      orFail(await this.ledgers.shop.do(setMember, change));
      return { delivered: (await this.ledgers.round()).ok };
    });
  }

  private async listed(member: Id) {
    return (await this.ledgers.shop.ask(members)).find(({ id }) => id === member);
  }

  private async enlist({ member, name, point }: { member: Id; name?: string; point?: Id }): Promise<void> {
    const listed = await this.listed(member);
    if (!listed && name === undefined) fail('name_empty', 'name');
    if (!listed && point === undefined) fail('not_found', 'point');
    const unchanged =
      listed?.status === 'active' &&
      (name ?? listed.name) === listed.name &&
      (point ?? listed.point) === listed.point;
    if (!unchanged) orFail(await this.ledgers.shop.do(setMember, { member, name, point, status: 'active' }));
  }

  private withInvite<Value>(member: Id, work: (sent: SentInvite) => Promise<Value>): Promise<Outcome<Value>> {
    return this.ledgers.step(async () => {
      const sent = (await this.sent()).find((invite) => invite.member === member) ?? fail('invite_invalid');
      try {
        return await work(sent);
      } catch (error) {
        if (failedWith(error, 'invite_invalid')) await this.remember(member, null);
        throw error;
      }
    });
  }

  private async burn({ member, code }: SentInvite): Promise<undefined> {
    await (await this.ledgers.remote()).call('burnInvite', { code });
    await this.remember(member, null);
  }

  private async sent(): Promise<SentInvite[]> {
    return (await this.ledgers.keyring.invites(this.ledgers.owner.business).read()) ?? [];
  }

  private async remember(member: Id, invite: SentInvite | null): Promise<void> {
    const others = (await this.sent()).filter((sent) => sent.member !== member);
    await this.ledgers.keyring
      .invites(this.ledgers.owner.business)
      .write([...others, ...(invite ? [invite] : [])].slice(-INVITES_KEPT));
  }

  private shown({ member, code, expiresAt, seed }: SentInvite): Invite {
    const link = writeInviteLink({
      server: this.ledgers.link.server,
      code,
      secret: inviteSecrets(seed).linkSecret,
    });
    return { member, code, link, expiresAt };
  }
}
