import { limits, OWNER } from '@shop-ledger/protocol';
import { type Handler, Refusal, type ServerPorts } from '../context';
import { transact } from '../database/transaction';
import type { Caller } from './access';
import { authenticate } from './sessions';

export const deleteAccount: Handler<'deleteAccount', Caller> = async (context, { secret }, caller) => {
  const account = await authenticate(context, 'password', caller.email, secret);
  if (account instanceof Refusal) return account;
  const deletesAt = account.deletes_at ?? context.now() + limits.deletionMs;
  await context.db
    .updateTable('account')
    .set({ deletes_at: deletesAt })
    .where('id', '=', account.id)
    .execute();
  if (account.business !== null) context.wakeups.wake(account.business);
  return { deletesAt };
};

export const keepAccount: Handler<'keepAccount', Caller> = async ({ db, wakeups }, _request, caller) => {
  await db.updateTable('account').set({ deletes_at: null }).where('id', '=', caller.account).execute();
  if (caller.business !== null) wakeups.wake(caller.business);
  return {};
};

/** An owner's account takes its business along. An employee's leaves their entries, which are the shop's. */
export async function purgeAccounts(ports: ServerPorts): Promise<void> {
  await transact(ports.db, async (db) => {
    const deleted = await db
      .deleteFrom('account')
      .where('deletes_at', '<=', ports.now())
      .returning(['business', 'member'])
      .execute();
    for (const { business, member } of deleted) {
      if (member !== OWNER) continue;
      await db
        .updateTable('account')
        .set({ business: null, member: null })
        .where('business', '=', business)
        .execute();
      await db.deleteFrom('business').where('id', '=', business).execute();
    }
  });
}
