import { limits, OWNER, type RosterMember } from '@shop-ledger/protocol';
import type { Member } from '../accounts/access';
import { type Handler, Refusal } from '../context';
import type { Database } from '../database/tables';
import { transact } from '../database/transaction';
import { lockBusiness, positionOf } from '../log/cursor';

/** Before any moment that a clock can show, so that a clock set back reopens nothing. */
const CLOSED = 0;

/** Members times their points. The roster is outside the storage cap, so it has a bound of its own. */
const MOST_ASSIGNMENTS = 50_000;

const seatsOf = (db: Database, business: string, member: string) =>
  db.updateTable('seat').where('business', '=', business).where('member', '=', member);

/** The member's phones stop reading, and have a while to upload what they hold. Only an invite reopens one. */
export async function retireSeats(
  db: Database,
  business: string,
  member: string,
  now: number,
): Promise<void> {
  await seatsOf(db, business, member)
    .where('closes_at', 'is', null)
    .set({ closes_at: now + limits.leavingMs })
    .execute();
}

async function setMember(db: Database, business: string, listed: RosterMember, now: number): Promise<void> {
  const { member, point, status } = listed;
  await db
    .insertInto('member')
    .values({ business, id: member, point, status })
    .onConflict((conflict) => conflict.columns(['business', 'id']).doUpdateSet({ point, status }))
    .execute();
  await db
    .insertInto('assignment')
    .values([point, ...listed.points].map((assigned) => ({ business, member, point: assigned })))
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  if (status === 'active') return;

  await db.deleteFrom('invite').where('business', '=', business).where('member', '=', member).execute();
  if (status === 'blocked') await seatsOf(db, business, member).set({ closes_at: CLOSED }).execute();
  else await retireSeats(db, business, member, now);
}

/** A phone that has not seen all of the owner's entries may have missed a deactivation. */
async function isStale(db: Database, owner: Member, cursor: string): Promise<boolean> {
  const position = await positionOf(db, owner, cursor);
  if (position === null) return true;
  const unseen = await db
    .selectFrom('change_log')
    .select('position')
    .where('business', '=', owner.business)
    .where('position', '>', position)
    .where('author', '=', OWNER)
    .limit(1)
    .executeTakeFirst();
  return unseen !== undefined;
}

async function countAssignments(db: Database, business: string): Promise<number> {
  const { count } = await db
    .selectFrom('assignment')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('business', '=', business)
    .executeTakeFirstOrThrow();
  return count;
}

export const setRoster: Handler<'setRoster', Member> = async (context, { cursor, mark, members }, owner) => {
  const { business } = owner;
  const result = await transact(context.db, async (db) => {
    await lockBusiness(db, business);
    if (await isStale(db, owner, cursor)) return new Refusal('stale');
    for (const member of members) await setMember(db, business, member, context.now());
    if ((await countAssignments(db, business)) > MOST_ASSIGNMENTS)
      return new Refusal('too_large', {
        message: `The roster has more than ${MOST_ASSIGNMENTS} assignments.`,
      });
    await db.updateTable('business').set({ roster_mark: mark }).where('id', '=', business).execute();
    return {};
  });
  if (!(result instanceof Refusal)) context.wakeups.wake(business);
  return result;
};

export const joinedMembers: Handler<'joinedMembers', Member> = async ({ db }, _request, owner) => {
  const seats = await db
    .selectFrom('seat')
    .select('member')
    .where('business', '=', owner.business)
    .where('closes_at', 'is', null)
    .execute();
  return { members: seats.map(({ member }) => member) };
};

/** A retired phone has uploaded everything. */
export const leave: Handler<'leave', Member> = async ({ db }, _request, who) => {
  await db
    .updateTable('seat')
    .set({ closes_at: CLOSED })
    .where('account', '=', who.account)
    .where('device', '=', who.device)
    .where('closes_at', 'is not', null)
    .execute();
  return {};
};
