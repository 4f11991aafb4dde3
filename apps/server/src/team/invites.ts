import { createHash } from 'node:crypto';
import { CODE_ALPHABET, INVITE_CODE_LENGTH, type InviteState, limits, OWNER } from '@shop-ledger/protocol';
import type { Caller, Member } from '../accounts/access';
import { allowances, guess } from '../accounts/attempts';
import { lockAccount } from '../accounts/sessions';
import { type Context, type Handler, Refusal } from '../context';
import type { Database, Tables } from '../database/tables';
import { transact } from '../database/transaction';
import { lockBusiness } from '../log/cursor';
import { retireSeats } from './roster';

type Invite = Tables['invite'] & { point: string };

export const liveInvite = (context: Context, code: string) =>
  context.db
    .selectFrom('invite')
    .innerJoin('member', (join) =>
      join.onRef('member.business', '=', 'invite.business').onRef('member.id', '=', 'invite.member'),
    )
    .selectAll('invite')
    .select('point')
    .where('code', '=', code)
    .where('expires_at', '>', context.now());

const isJoiner = (invite: Invite, caller: Caller) =>
  invite.account === caller.account && invite.device === caller.device;
const isInviter = (invite: Invite, caller: Caller) =>
  caller.member === OWNER && caller.business === invite.business;
const isEither = (invite: Invite, caller: Caller) => isJoiner(invite, caller) || isInviter(invite, caller);

/** Somebody else's invite looks like none at all, so these calls are of no use for guessing. */
async function inviteOf(context: Context, code: string, caller: Caller, isParty: typeof isEither) {
  const invite = await liveInvite(context, code).executeTakeFirst();
  return invite && isParty(invite, caller) ? invite : new Refusal('invite_invalid');
}

const stateOf = (invite: Invite): InviteState => ({
  business: invite.business,
  member: invite.member,
  point: invite.point,
  commitment: invite.commitment,
  byLink: invite.by_link,
  joinerKey: invite.joiner_key,
  ownerKey: invite.owner_key,
  byHandshake: invite.by_handshake,
  joined: invite.joined_at !== null,
});

/** An account is one member of one business. */
function clash(caller: Pick<Caller, 'business' | 'member'>, invite: Invite): Refusal | null {
  if (caller.business === null) return null;
  if (caller.business !== invite.business) return new Refusal('other_business');
  return caller.member === invite.member ? null : new Refusal('other_member');
}

/** Replaces any earlier invite for the same member. */
export const createInvite: Handler<'createInvite', Member> = (context, request, { business }) =>
  transact(context.db, async (db) => {
    const { member, commitment } = request;
    await lockBusiness(db, business);
    const listed = await db
      .selectFrom('member')
      .select('status')
      .where('business', '=', business)
      .where('id', '=', member)
      .executeTakeFirst();
    if (listed?.status !== 'active') return new Refusal('unknown_member');

    await db.deleteFrom('invite').where('business', '=', business).where('member', '=', member).execute();
    const row = { business, member, commitment, by_link: request.byLink, ticket_hash: request.ticketHash };
    for (;;) {
      const code = Array.from(context.random(INVITE_CODE_LENGTH), (byte) =>
        CODE_ALPHABET.charAt(byte % 32),
      ).join('');
      const made = await db
        .insertInto('invite')
        .values({ ...row, code, expires_at: context.now() + limits.inviteMs })
        .onConflict((conflict) => conflict.column('code').doNothing())
        .returning(['code', 'expires_at as expiresAt'])
        .executeTakeFirst();
      if (made) return made;
    }
  });

/** Binds the invite to this phone, unless another was first. */
export async function claimInvite(
  db: Database,
  code: string,
  phone: Pick<Caller, 'account' | 'device'>,
): Promise<boolean> {
  const joiner = { account: phone.account, device: phone.device };
  const claimed = await db
    .updateTable('invite')
    .set(joiner)
    .where('code', '=', code)
    .where((eb) => eb.or([eb('account', 'is', null), eb.and(joiner)]))
    .returning('code')
    .executeTakeFirst();
  return claimed !== undefined;
}

/** The first phone that presents the code gets the invite. That phone may ask again, and cannot sync yet. */
export const redeemInvite: Handler<'redeemInvite', Caller> = (context, { code }, caller) =>
  guess(context, allowances.invite(caller.email, context.address), async () => {
    const invite = await liveInvite(context, code).executeTakeFirst();
    if (!invite) return new Refusal('invite_invalid');
    if (isJoiner(invite, caller)) return stateOf(invite);
    const refusal = clash(caller, invite);
    if (refusal) return refusal;
    return (await claimInvite(context.db, code, caller)) ? stateOf(invite) : new Refusal('invite_invalid');
  });

export const inviteState: Handler<'inviteState', Caller> = async (context, { code }, caller) => {
  const invite = await inviteOf(context, code, caller, isEither);
  return invite instanceof Refusal ? invite : stateOf(invite);
};

/** Each step of the handshake is written once, by its own side. */
async function writeStep(
  context: Context,
  invite: Invite | Refusal,
  column: 'joiner_key' | 'owner_key' | 'by_handshake',
  value: string,
) {
  if (invite instanceof Refusal) return invite;
  await context.db
    .updateTable('invite')
    .set(column, value)
    .where('code', '=', invite.code)
    .where(column, 'is', null)
    .where('joined_at', 'is', null)
    .execute();
  return {};
}

export const offerKey: Handler<'offerKey', Caller> = async (context, { code, joinerKey }, caller) =>
  writeStep(context, await inviteOf(context, code, caller, isJoiner), 'joiner_key', joinerKey);

export const revealKey: Handler<'revealKey', Member> = async (context, { code, ownerKey }, owner) =>
  writeStep(context, await inviteOf(context, code, owner, isInviter), 'owner_key', ownerKey);

export const handOver: Handler<'handOver', Member> = async (context, { code, byHandshake }, owner) =>
  writeStep(context, await inviteOf(context, code, owner, isInviter), 'by_handshake', byHandshake);

/** The ticket was sealed with the business key, so the code alone, guessed or overheard, gives no seat. */
export const confirmInvite: Handler<'confirmInvite', Caller> = async (context, { code, ticket }, caller) => {
  const invite = await inviteOf(context, code, caller, isJoiner);
  if (invite instanceof Refusal) return invite;
  const ticketHash = createHash('sha256').update(ticket, 'base64url').digest('base64url');
  if (ticketHash !== invite.ticket_hash) return new Refusal('invite_invalid');
  if (invite.joined_at !== null) return {};

  const { business, member } = invite;
  const { account, device } = caller;
  const result = await transact(context.db, async (db) => {
    await lockBusiness(db, business);
    // The same account may be confirming another business's invite at this moment.
    const present = await lockAccount(db, account);
    const refusal = present ? clash(present, invite) : new Refusal('signed_out');
    if (refusal) return refusal;
    const used = await db
      .updateTable('invite')
      .set({ joined_at: context.now(), by_link: null, by_handshake: null })
      .where('code', '=', code)
      .returning('code')
      .executeTakeFirst();
    if (!used) return new Refusal('invite_invalid');

    await db.updateTable('account').set({ business, member }).where('id', '=', account).execute();
    await retireSeats(db, business, member, context.now());
    await db
      .insertInto('seat')
      .values({ account, device, business, member, closes_at: null })
      .onConflict((conflict) => conflict.columns(['account', 'device']).doUpdateSet({ closes_at: null }))
      .execute();
    return {};
  });
  context.wakeups.wake(business);
  return result;
};

export const burnInvite: Handler<'burnInvite', Caller> = async (context, { code }, caller) => {
  const invite = await inviteOf(context, code, caller, isEither);
  if (!(invite instanceof Refusal)) await context.db.deleteFrom('invite').where('code', '=', code).execute();
  return {};
};
