import { OWNER, type Received } from '@shop-ledger/protocol';
import { type Context, type Handler, randomId, Refusal } from '../context';
import type { Database } from '../database/tables';
import { transact } from '../database/transaction';
import { claimInvite, liveInvite } from '../team/invites';
import { allowances, guess, spendAttempt } from './attempts';
import { escrowColumns } from './credentials';
import {
  type Account,
  accountByEmail,
  authenticate,
  lockAccount,
  replaceSecrets,
  startSession,
} from './sessions';

type Registration = Received<'register'>;
type NewBusiness = NonNullable<Registration['business']>;

/** Hashing is slow, so it is done first. Gives the writes that make an account the owner, for a transaction. */
async function founding(context: Context, business: NewBusiness) {
  const changes = {
    business: business.id,
    member: OWNER,
    ...(await escrowColumns(context, business.escrow)),
  };
  return async (db: Database, account: Account): Promise<Account | Refusal> => {
    const made = await db
      .insertInto('business')
      .values({ id: business.id, key_id: business.key, head: 0, log_bytes: 0 })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    if (!made) return new Refusal('business_taken');
    await db.updateTable('account').set(changes).where('id', '=', account.id).execute();
    return { ...account, ...changes };
  };
}

/** The invite that lets a new employee past a closed registration. */
async function admission(
  context: Context,
  { email, invite, business }: Registration,
): Promise<string | Refusal> {
  if (!invite || business) return new Refusal('registration_closed');
  return guess(context, allowances.invite(email, context.address), async () =>
    (await liveInvite(context, invite).executeTakeFirst()) ? invite : new Refusal('invite_invalid'),
  );
}

/** With its business, or not at all. Undefined if another request has made this email's account meanwhile. */
async function createAccount(
  context: Context,
  request: Registration,
): Promise<Account | Refusal | undefined> {
  const { registration, accountsPerAddress } = context.policy;
  const invite = registration === 'closed' ? await admission(context, request) : undefined;
  if (invite instanceof Refusal) return invite;
  const refusal = await spendAttempt(context, allowances.registration(context.address, accountsPerAddress));
  if (refusal) return refusal;

  const { email, device } = request;
  const row = { id: randomId(context), email, secret_hash: await context.hasher.hash(request.secret) };
  const found = request.business && (await founding(context, request.business));
  return transact(context.db, async (db) => {
    const account = await db
      .insertInto('account')
      .values(row)
      .onConflict((conflict) => conflict.column('email').doNothing())
      .returningAll()
      .executeTakeFirst();
    // One invite admits one account.
    if (account && invite && !(await claimInvite(db, invite, { account: account.id, device })))
      return new Refusal('invite_invalid');
    return account && found ? found(db, account) : account;
  });
}

/** There is no mail server: an employee's way past a forgotten password is a new invite for the same member. */
async function resetByInvite(context: Context, request: Registration, code: string) {
  const account = await accountByEmail(context.db, request.email);
  if (!account) return new Refusal('email_taken');
  const invite = await guess(context, allowances.invite(account.email, context.address), async () => {
    const found = await liveInvite(context, code).where('joined_at', 'is', null).executeTakeFirst();
    const theirs =
      found?.business === account.business &&
      found.member === account.member &&
      (found.account ?? account.id) === account.id;
    return theirs ? found : new Refusal('email_taken');
  });
  if (invite instanceof Refusal) return invite;
  return replaceSecrets(context, account, request.device, {
    secret_hash: await context.hasher.hash(request.secret),
  });
}

async function enterAccount(context: Context, request: Registration): Promise<Account | Refusal> {
  const entered = await authenticate(context, 'password', request.email, request.secret);
  if (!(entered instanceof Refusal) || entered.code !== 'wrong_credentials') return entered;
  const { invite, business } = request;
  return invite && !business ? resetByInvite(context, request, invite) : new Refusal('email_taken');
}

/** The answer for an account that has its business already. */
function linkedAlready(account: Account, business: string): Account | Refusal {
  if (account.business !== business) return new Refusal('other_business');
  return account.member === OWNER ? account : new Refusal('business_taken');
}

async function linkBusiness(
  context: Context,
  account: Account,
  business: NewBusiness,
): Promise<Account | Refusal> {
  if (account.business !== null) return linkedAlready(account, business.id);
  if (context.policy.registration === 'closed') return new Refusal('registration_closed');

  const found = await founding(context, business);
  return transact(context.db, async (db) => {
    const present = await lockAccount(db, account.id);
    if (present?.secret_hash !== account.secret_hash) return new Refusal('wrong_credentials');
    return present.business === null ? found(db, account) : linkedAlready(present, business.id);
  });
}

/** With the password of an account that exists, this signs in, so it can be repeated after a lost reply. */
export const register: Handler<'register'> = async (context, request) => {
  const known = await accountByEmail(context.db, request.email);
  const made = known ? undefined : await createAccount(context, request);
  let account = made ?? (await enterAccount(context, request));
  if (request.business && !(account instanceof Refusal))
    account = await linkBusiness(context, account, request.business);
  return account instanceof Refusal ? account : startSession(context, account, request.device);
};
