import type { SignedIn } from '@shop-ledger/protocol';
import { type Context, type Handler, randomId, Refusal } from '../context';
import type { Database, Tables } from '../database/tables';
import { transact } from '../database/transaction';
import { type Caller, callerOfSession, memberOf } from './access';
import { allowances, guess } from './attempts';

export type Account = Tables['account'];

export const accountByEmail = (db: Database, email: string): Promise<Account | undefined> =>
  db.selectFrom('account').selectAll().where('email', '=', email).executeTakeFirst();

/** The account, if this is the secret of its password or the proof of its recovery code. */
export function authenticate(
  context: Context,
  kind: 'password' | 'recovery',
  email: string,
  secret: string,
): Promise<Account | Refusal> {
  return guess(context, allowances.secret(kind, email, context.address), async () => {
    const account = await accountByEmail(context.db, email);
    const hash = kind === 'password' ? account?.secret_hash : account?.recovery_hash;
    return account && hash && (await context.hasher.verify(hash, secret))
      ? account
      : new Refusal('wrong_credentials');
  });
}

/** Takes the account's row until the transaction ends, and gives it as it is now. */
export const lockAccount = (db: Database, id: string): Promise<Account | undefined> =>
  db
    .updateTable('account')
    .set((eb) => ({ member: eb.ref('member') }))
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirst();

/**
 * Locks the account's row, and tells whether its secrets are still those that were checked. Hashing
 * takes a while, and a thief's request that straddles a change of password must not outlive it.
 */
async function lockIfUnchanged(db: Database, account: Account): Promise<boolean> {
  const row = await lockAccount(db, account.id);
  return row?.secret_hash === account.secret_hash && row.recovery_hash === account.recovery_hash;
}

/** Changes an account's secrets, and signs out every device but this one. */
export function replaceSecrets(
  context: Context,
  account: Account,
  device: string,
  changes: Partial<Account>,
): Promise<Account | Refusal> {
  return transact(context.db, async (db) => {
    if (!(await lockIfUnchanged(db, account))) return new Refusal('wrong_credentials');
    await db.updateTable('account').set(changes).where('id', '=', account.id).execute();
    await db.deleteFrom('session').where('account', '=', account.id).where('device', '!=', device).execute();
    return { ...account, ...changes };
  });
}

/** A device that is signed in keeps its session, so a request that arrives twice signs nobody out. */
export async function startSession(
  context: Context,
  account: Account,
  device: string,
): Promise<SignedIn | Refusal> {
  const session = await transact(context.db, async (db) => {
    if (!(await lockIfUnchanged(db, account))) return undefined;
    return db
      .insertInto('session')
      .values({ id: randomId(context), account: account.id, device })
      .onConflict((conflict) => conflict.columns(['account', 'device']).doUpdateSet({ device }))
      .returning('id')
      .executeTakeFirstOrThrow();
  });
  if (!session) return new Refusal('wrong_credentials');

  const { business, member } = account;
  const caller = await callerOfSession(context, session.id);
  if (caller instanceof Refusal) return caller;
  const place = await memberOf(context, caller);
  return {
    accessToken: await context.tokens.sign('access', account.id, session.id),
    refreshToken: await context.tokens.sign('refresh', account.id, session.id),
    membership:
      business !== null && member !== null ? { business, member, keys: account.keys_by_password } : null,
    point: place instanceof Refusal ? null : place.point,
  };
}

export const login: Handler<'login'> = async (context, { email, secret, device }) => {
  const account = await authenticate(context, 'password', email, secret);
  return account instanceof Refusal ? account : startSession(context, account, device);
};

export const refresh: Handler<'refresh'> = async (context, { refreshToken }) => {
  const session = await context.tokens.verify('refresh', refreshToken);
  const caller = session === null ? new Refusal('signed_out') : await callerOfSession(context, session);
  if (caller instanceof Refusal) return caller;
  return { accessToken: await context.tokens.sign('access', caller.account, caller.session) };
};

export const logout: Handler<'logout', Caller> = async ({ db }, _request, caller) => {
  await db.deleteFrom('session').where('id', '=', caller.session).execute();
  return {};
};
