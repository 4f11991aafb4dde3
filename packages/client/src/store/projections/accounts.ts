import {
  holderOf,
  layBalance,
  OWNER,
  settleDebt,
  sum,
  type Day,
  type Id,
  type Money,
  type Posting,
} from '@shop-ledger/ledger';
import { groupBy } from '../../group-by';
import { list, sql, table, upsert, type Db } from '../sql';
import type { DayTotals } from './project';
import { Rollup, SumTable } from './rollup';

export interface PlacedPosting extends Posting {
  id: Id;
  stamp: number;
  day: Day;
  point: Id;
}

interface PostingRow extends PlacedPosting {
  holder: Id;
  change: Money;
}

interface Account {
  holder: Id;
  point: Id;
}

const PLACE = ['id', 'stamp', 'day', 'point', 'party', 'holder', 'amount', 'due'] as const;
const POSTING_COLUMNS = [...PLACE, 'kind', 'debt', 'before', 'change'] as const;
const DEBT_COLUMNS = [...PLACE, 'rest', 'forgiven'] as const;
const ACCOUNTS = new SumTable('accounts', ['holder', 'point'], ['balance']);
const SIGN = { debt: 1, payment: -1, forgiving: 0, dueDate: 0 };

/** Finds which of an account's debts its balance rests on, reading back from the newest only as far as needed. */
async function openDebtsOf(db: Db, { holder, point }: Account, balance: Money): Promise<Map<Id, Money>> {
  const open = new Map<Id, Money>();
  let [left, stamp, id] = [balance, Number.MAX_SAFE_INTEGER, ''];
  for (let limit = 16; left > 0; limit *= 4) {
    const page = await db.all<{ id: Id; stamp: number; rest: Money }>(sql`
      SELECT id, stamp, rest FROM debts
      WHERE holder = ${holder} AND point = ${point} AND rest > 0 AND (stamp, id) < (${stamp}, ${id})
      ORDER BY stamp DESC, id DESC LIMIT ${limit}`);
    const last = page.at(-1);
    if (!last) break;
    const laid = layBalance(left, page);
    for (const [debt, part] of laid.open) open.set(debt, part);
    [left, stamp, id] = [laid.left, last.stamp, last.id];
  }
  return open;
}

async function layBalances(db: Db, accounts: readonly Account[]): Promise<void> {
  const these = sql`(holder, point) IN (${table(['holder', 'point'], accounts)})`;
  const wasOpen = await db.all<{ id: Id; balance: Money }>(
    sql`SELECT id, balance FROM debts INDEXED BY debts_open WHERE ${these} AND balance > 0`,
  );
  const before = new Map(wasOpen.map(({ id, balance }) => [id, balance]));
  const after = new Map(wasOpen.map(({ id }) => [id, 0]));
  for (const account of await db.all<Account & { balance: Money }>(
    sql`SELECT * FROM accounts WHERE ${these}`,
  )) {
    for (const [id, balance] of await openDebtsOf(db, account, account.balance)) after.set(id, balance);
  }
  const changed = [...after].filter(([id, balance]) => before.get(id) !== balance);
  if (changed.length === 0) return;
  const rows = table(
    ['id', 'balance'],
    changed.map(([id, balance]) => ({ id, balance })),
  );
  await db.all(sql`UPDATE debts SET balance = laid.balance FROM (${rows}) AS laid WHERE debts.id = laid.id`);
}

/** Settles debts against the postings that name them. Gives the forgivings whose effect has changed. */
async function settleDebts(db: Db, ids: ReadonlySet<Id>): Promise<{ was: PostingRow; now: PostingRow }[]> {
  const naming = await db.all<PostingRow>(sql`SELECT * FROM postings WHERE debt IN ${list(ids)}`);
  const debts = [];
  const forgivings = [];
  for (const postings of groupBy(naming, (posting) => posting.debt).values()) {
    const debt = postings.find((posting) => posting.kind === 'debt');
    const own = postings.filter(({ party, point }) => party === debt?.party && point === debt.point);
    const settled = debt && settleDebt({ amount: debt.amount, due: debt.due ?? debt.day }, own);
    if (settled) debts.push({ ...debt, ...settled, forgiven: sum([...settled.forgiven.values()], Number) });
    for (const was of postings) {
      const change = 0 - (settled?.forgiven.get(was.id) ?? 0);
      if (was.kind === 'forgiving' && change !== was.change)
        forgivings.push({ was, now: { ...was, change } });
    }
  }
  await upsert(db, 'debts', DEBT_COLUMNS, debts);
  await upsert(
    db,
    'postings',
    POSTING_COLUMNS,
    forgivings.map(({ now }) => now),
  );
  return forgivings;
}

export async function projectAccounts(
  db: Db,
  { added, removed }: { added: readonly PlacedPosting[]; removed: readonly PlacedPosting[] },
  totals: DayTotals,
): Promise<void> {
  if (added.length + removed.length === 0) return;
  const balances = new Rollup(ACCOUNTS);
  const count = (row: PostingRow, sign: 1 | -1): void => {
    balances.add(row, { balance: row.change }, sign);
    if (row.kind === 'forgiving') totals.add({ ...row, author: OWNER }, { forgiven: -row.change }, sign);
  };

  if (removed.length > 0) {
    const ids = list(removed.map(({ id }) => id));
    await db.all(sql`DELETE FROM debts WHERE id IN ${ids}`);
    for (const row of await db.all<PostingRow>(sql`DELETE FROM postings WHERE id IN ${ids} RETURNING *`)) {
      count(row, -1);
    }
  }
  const merged = await db.all<{ id: Id; holder: Id }>(sql`
    SELECT id, holder FROM parties WHERE id IN ${list(added.map(({ party }) => party))} AND holder IS NOT NULL`);
  const holders = new Map(merged.map(({ id, holder }) => [id, holder]));
  const rows = added.map((posting) => ({
    ...posting,
    holder: holders.get(posting.party) ?? posting.party,
    change: SIGN[posting.kind] * posting.amount,
  }));
  await upsert(db, 'postings', POSTING_COLUMNS, rows);
  for (const row of rows) count(row, 1);

  const named = new Set([...added, ...removed].flatMap(({ debt }) => debt ?? []));
  for (const { was, now } of await settleDebts(db, named)) {
    count(was, -1);
    count(now, 1);
  }
  await balances.save(db);
  await layBalances(db, balances.places);
}

/** After people were merged or parted, moves their debts to the account that now holds them. */
export async function regroupAccounts(db: Db): Promise<void> {
  const parties = await db.all<{ id: Id; mergedInto: Id | null; holder: Id | null }>(
    sql`SELECT id, mergedInto, holder FROM parties WHERE mergedInto IS NOT NULL OR holder IS NOT NULL`,
  );
  const links = new Map(parties.flatMap(({ id, mergedInto }) => (mergedInto ? [[id, mergedInto]] : [])));
  const affected = new Set<Id>();
  for (const party of parties) {
    const [from, to] = [party.holder ?? party.id, holderOf(party.id, links)];
    if (from === to) continue;
    affected.add(from).add(to);
    const theirs = sql`SELECT id FROM postings WHERE holder = ${from} AND party = ${party.id}`;
    await db.all(sql`UPDATE parties SET holder = nullif(${to}, id) WHERE id = ${party.id}`);
    await db.all(sql`UPDATE debts SET holder = ${to} WHERE id IN (${theirs})`);
    await db.all(sql`UPDATE postings SET holder = ${to} WHERE id IN (${theirs})`);
  }
  if (affected.size === 0) return;
  await db.all(sql`DELETE FROM accounts WHERE holder IN ${list(affected)}`);
  const accounts = await db.all<Account>(sql`
    INSERT INTO accounts (holder, point, balance)
    SELECT holder, point, sum(change) FROM postings WHERE holder IN ${list(affected)} GROUP BY holder, point
    RETURNING holder, point`);
  await layBalances(db, accounts);
}
