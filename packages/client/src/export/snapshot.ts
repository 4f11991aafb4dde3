/** The shop at the moment when an export began. Sales, voids and syncs that come while it runs are not in it. */
import {
  sum,
  valueOf,
  type EntryOf,
  type EntryType,
  type Id,
  type Level,
  type Money,
  type Role,
  type Summary,
  type Day,
  type Unit,
} from '@shop-ledger/ledger';
import { groupBy } from '../group-by';
import { business, members, points, type Business } from '../queries/business';
import { debtors } from '../queries/debts';
import { products, type Product } from '../queries/products';
import { summary, type ReportFilter } from '../queries/reports';
import { shiftsWhere, type Shift } from '../queries/shifts';
import { fromRaw, type RawEntry } from '../store/raw-entry';
import { first, list, sql, type Db, type Statement } from '../store/sql';
import type { Query, View } from '../view';

export interface OpenDebt {
  name: string;
  phone: string | null;
  point: Id;
  /** Below zero, it is what they overpaid at one point while they owe more at another. */
  balance: Money;
  amount: Money | null;
  day: Day | null;
  due: Day | null;
}

export interface Shelved extends Product {
  worth: Money;
}

export interface Snapshot {
  now: number;
  today: Day;
  business: Business | undefined;
  /** The period, and the one point in sight if there is one. */
  filter: ReportFilter;
  summary: Summary;
  names: Record<'points' | 'members' | 'parties' | 'products', Map<string, string>>;
  units: Map<Id, Unit>;
  debts: Record<Role, OpenDebt[]>;
  stock: Shelved[];
  shifts: Shift[];
  /** Entries never change, so these three say which of them stood. */
  inSight: Statement;
  lastKey: number;
  struck: Set<number>;
}

const namesOf = (rows: readonly { id: string; name: string }[]): Map<string, string> =>
  new Map(rows.map(({ id, name }) => [id, name]));

/** In the order of the Debts screen, and adding up to its total. */
async function openDebts(view: View, point: Id | undefined, role: Role): Promise<OpenDebt[]> {
  const owing = (await debtors(view, { point, role })).map(({ id }) => id);
  const theirs = sql`holder IN ${list(owing)} AND ${view.inSight(point)}`;
  const rows = await view.db.all<OpenDebt & { holder: Id }>(sql`
    SELECT d.*, p.name, p.phone FROM (
      SELECT holder, point, balance, amount, day, due FROM debts INDEXED BY debts_open WHERE balance > 0 AND ${theirs}
      UNION ALL SELECT holder, point, balance, NULL, NULL, NULL FROM accounts WHERE balance < 0 AND ${theirs}) d
    JOIN parties p ON p.id = d.holder ORDER BY d.day NULLS LAST, d.due`);
  const byHolder = groupBy(rows, ({ holder }) => holder);
  return owing.flatMap((holder) => byHolder.get(holder) ?? []);
}

/** Worth is reckoned as on the Products screen: at each point's own average cost. */
async function shelves(view: View, point: Id | undefined): Promise<Shelved[]> {
  const levels = await view.db.all<Level & { product: Id }>(
    sql`SELECT product, qty, cost FROM stock WHERE qty > 0 AND ${view.inSight(point)}`,
  );
  const held = groupBy(levels, ({ product }) => product);
  return (await products(view, { point })).map((product) => ({
    ...product,
    worth: sum(held.get(product.id) ?? [], ({ qty, cost }) => valueOf(qty, cost)),
  }));
}

export const snapshot: Query<ReportFilter, Snapshot> = async (view, { from, to, point: asked }) => {
  const { db, now, today, isOwner } = view;
  const point = view.pointInSight(asked);
  const filter = { from, to, point };
  const goods = await db.all<{ id: Id; name: string; unit: Unit }>(sql`SELECT id, name, unit FROM products`);
  const struck = await db.all<{ key: number }>(
    sql`SELECT e.key FROM struck s CROSS JOIN entries e ON e.id = s.id`,
  );
  return {
    now,
    today,
    filter,
    business: await business(view),
    summary: await summary(view, filter),
    names: {
      points: namesOf(await points(view)),
      members: namesOf(await members(view)),
      parties: namesOf(
        await db.all(
          sql`SELECT p.id, h.name FROM parties p JOIN parties h ON h.id = coalesce(p.holder, p.id)`,
        ),
      ),
      products: namesOf(goods),
    },
    units: new Map(goods.map(({ id, unit }) => [id, unit])),
    debts: {
      customer: await openDebts(view, point, 'customer'),
      supplier: await openDebts(view, point, 'supplier'),
    },
    stock: await shelves(view, point),
    // An employee sees no list of shifts, and counts the till without knowing what is expected.
    shifts: isOwner
      ? (await shiftsWhere(view, point, sql`s.day BETWEEN ${from} AND ${to}`, -1)).reverse()
      : [],
    inSight: view.inSight(point),
    lastKey: (await first<{ key: number | null }>(db, sql`SELECT max(key) AS key FROM entries`))?.key ?? 0,
    struck: new Set(struck.map(({ key }) => key)),
  };
};

/** How many entries one read looks at, whether or not they are wanted, so that no read keeps a sale waiting. */
const READ = 300;

/** Walks through the entries of these kinds that stood, in the order of their days. Each page is a read of its own. */
export async function eachStanding<Type extends EntryType>(
  read: <Value>(work: (db: Db) => Promise<Value>) => Promise<Value>,
  { filter, inSight, lastKey, struck }: Snapshot,
  types: readonly Type[],
  take: (entries: EntryOf<Type>[], reached: Day) => Promise<void>,
): Promise<void> {
  type Row = RawEntry & { day: Day; stamp: number; key: number };
  for (let after: Pick<Row, 'day' | 'stamp' | 'key'> = { day: filter.from, stamp: -1, key: 0 }; ;) {
    const page = sql`
      SELECT day, stamp, key, id, author, scope, iif(type IN ${list(types)} AND ${inSight}, body, '') AS body
      FROM entries WHERE (day, stamp, key) > (${after.day}, ${after.stamp}, ${after.key}) AND day <= ${filter.to}
      ORDER BY day, stamp, key LIMIT ${READ}`;
    const rows = await read((db) => db.all<Row>(page));
    const last = rows.at(-1);
    if (!last) return;
    const stood = rows.filter(({ key, body }) => body !== '' && key <= lastKey && !struck.has(key));
    await take(
      stood.map((row) => fromRaw(row) as EntryOf<Type>),
      last.day,
    );
    after = last;
  }
}
