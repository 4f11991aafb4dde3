import { Envelope, type EntryRefusal, limits, OWNER, SHARED, type Verdict } from '@shop-ledger/protocol';
import * as v from 'valibot';
import type { Member } from '../accounts/access';
import { type Handler, randomId } from '../context';
import type { Database } from '../database/tables';
import { transact } from '../database/transaction';
import { lockBusiness } from './cursor';

/** What a row and its indexes take beside the payload, so that tiny entries count towards the cap too. */
const ROW_BYTES = 250;

const Oversized = v.object({ payload: v.pipe(v.string(), v.minLength(limits.payloadLength + 1)) });

function read(entry: unknown): Envelope | EntryRefusal {
  const parsed = v.safeParse(Envelope, entry, { abortEarly: true });
  if (parsed.success) return parsed.output;
  return v.is(Oversized, entry) ? 'too_large' : 'malformed';
}

/** The owner may upload anyone's entry, which is how a restored server is refilled. */
async function writeRule(db: Database, who: Member): Promise<(entry: Envelope) => boolean> {
  if (who.member === OWNER) return () => true;
  const assignments = await db
    .selectFrom('assignment')
    .select('point')
    .where('business', '=', who.business)
    .where('member', '=', who.member)
    .execute();
  const scopes = new Set([SHARED, ...assignments.map(({ point }) => point)]);
  return ({ author, scope }) => author === who.member && scopes.has(scope);
}

async function heldAlready(db: Database, business: string, ids: string[]) {
  const rows =
    ids.length === 0
      ? []
      : await db
          .selectFrom('change_log')
          .select(['id', 'author', 'scope'])
          .where('business', '=', business)
          .where('id', 'in', ids)
          .execute();
  return new Map(rows.map((row) => [row.id, row]));
}

export const push: Handler<'push', Member> = async (context, request, who) => {
  const { business } = who;
  const entries = request.entries.map(read);

  const verdicts = await transact(context.db, async (db) => {
    const { head, key_id, log_bytes } = await lockBusiness(db, business);
    const fresh: Envelope[] = [];
    let logBytes = log_bytes;
    const mayWrite = await writeRule(db, who);
    const held = await heldAlready(
      db,
      business,
      entries.flatMap((entry) => (typeof entry === 'string' ? [] : entry.id)),
    );

    const answers = entries.map((entry): Verdict => {
      if (typeof entry === 'string') return entry;
      if (!mayWrite(entry)) return 'forbidden';
      if (entry.key !== key_id) return 'wrong_key';
      const twin = held.get(entry.id);
      if (twin) return twin.author === entry.author && twin.scope === entry.scope ? 'held' : 'id_taken';
      const bytes = ROW_BYTES + Buffer.byteLength(entry.payload, 'base64url');
      if (logBytes + bytes > context.policy.businessBytes) return 'server_full';
      logBytes += bytes;
      held.set(entry.id, entry);
      fresh.push(entry);
      return 'stored';
    });
    if (fresh.length === 0) return answers;

    // A push commits whole, so one mark serves all its rows.
    const mark = randomId(context, 9);
    const rows = fresh.map(({ id, author, scope, device, payload }, index) => ({
      business,
      position: head + index + 1,
      mark,
      id,
      author,
      scope,
      device,
      key_id,
      payload: Buffer.from(payload, 'base64url'),
    }));
    await db.insertInto('change_log').values(rows).execute();
    await db
      .updateTable('business')
      .set({ head: head + rows.length, log_bytes: logBytes })
      .where('id', '=', business)
      .execute();
    return answers;
  });

  if (verdicts.includes('stored')) context.wakeups.wake(business);
  return { verdicts };
};
