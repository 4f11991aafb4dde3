import { type Envelope, envelopeBytes, limits, OWNER, SHARED } from '@shop-ledger/protocol';
import { callerOfSession, type Member, memberOf } from '../accounts/access';
import { type Context, type Handler, Refusal } from '../context';
import type { Database } from '../database/tables';
import { businessOf, cursorAt, positionOf } from './cursor';

/** The rows in (after, through] that this member may read. */
function readable(db: Database, who: Member, after: number, through: number) {
  const { point, member } = who;
  const rows = db
    .selectFrom('change_log')
    .where('business', '=', who.business)
    .where('position', '>', after)
    .where('position', '<=', through)
    .orderBy('position');
  if (point === null) return rows;
  if (who.leaving) return rows.where('author', '=', member);
  return rows.where((eb) => eb.or([eb('scope', 'in', [SHARED, point]), eb('author', '=', member)]));
}

/** Where a page ends. Found from sizes alone, so that 500 large entries are never in memory at once. */
async function pageEnd(
  db: Database,
  who: Member,
  after: number,
  head: number,
  limit: number,
): Promise<number> {
  const rows = await readable(db, who, after, head)
    .select((eb) => ['position', eb.fn<number>('length', ['payload']).as('bytes')])
    .limit(limit + 1)
    .execute();
  let total = 0;
  const firstLeftOut = rows.find(({ bytes }, index) => {
    total += envelopeBytes(Math.ceil((bytes * 4) / 3));
    return index === limit || total > limits.batchBytes;
  });
  return firstLeftOut ? firstLeftOut.position - 1 : head;
}

async function envelopes(db: Database, who: Member, after: number, through: number): Promise<Envelope[]> {
  const rows = await readable(db, who, after, through)
    .select(['id', 'author', 'scope', 'device', 'key_id as key', 'payload'])
    .execute();
  return rows.map((row) => ({ ...row, payload: row.payload.toString('base64url') }));
}

export const pull: Handler<'pull', Member> = async (context, { since, limit }, who) => {
  const { db } = context;
  const after = await positionOf(db, who, since);
  // Every row up to the head has committed, so the reads below need no transaction.
  const { head, roster_mark } = await businessOf(db, who);
  const standing = {
    head,
    point: who.point,
    leaving: who.leaving,
    roster: who.member === OWNER ? roster_mark : null,
    recoveryId: who.recoveryId,
    deletesAt: who.deletesAt,
    now: context.now(),
  };
  if (after === null) return { ...standing, reset: true, entries: [], cursor: '', position: 0 };
  if (after === head) return { ...standing, reset: false, entries: [], cursor: since, position: head };

  const position = await pageEnd(db, who, after, head, limit);
  const entries = await envelopes(db, who, after, position);
  return { ...standing, reset: false, entries, cursor: await cursorAt(db, who, position), position };
};

async function hasNews(context: Context, session: string, since: string): Promise<boolean> {
  const caller = await callerOfSession(context, session);
  const who = caller instanceof Refusal ? caller : await memberOf(context, caller);
  if (who instanceof Refusal || who.leaving) return true;
  return (await positionOf(context.db, who, since)) !== (await businessOf(context.db, who)).head;
}

/** The long poll. It carries no entries: it only says when a pull is worth making. */
export const wait: Handler<'wait', Member> = async (context, { since }, who) => {
  const done = new AbortController();
  // Without a reason it would make an error, with its stack, for each poll.
  const stop = () => done.abort('over');
  context.signal?.addEventListener('abort', stop);
  if (context.signal?.aborted) stop();
  try {
    // Listening starts before looking, or a change between the two would be missed.
    const woken = context.wakeups.next(who.business, limits.waitMs, done.signal);
    return { changed: (await hasNews(context, who.session, since)) || (await woken) };
  } finally {
    context.signal?.removeEventListener('abort', stop);
    stop();
  }
};
