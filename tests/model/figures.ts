/** Every figure in one shape, from the product's queries and from the naive ledger, to be compared. */
import assert from 'node:assert/strict';
import * as client from '@shop-ledger/client';
import { naiveLedger } from './naive-ledger';

const ALL_TIME = { from: '0001-01-01', to: '9999-12-31' };
const REPORTED = [
  'revenue',
  'cost',
  'expenses',
  'losses',
  'profit',
  'receipts',
  'average',
  'cash',
  'card',
  'credit',
];

const only = (object, keys) => Object.fromEntries(keys.map((key) => [key, object?.[key] ?? null]));

export const rowsOf = (shop, text) => shop.store.read((db) => db.all({ text, params: [] }));
export const rawEntriesOf = (shop) =>
  rowsOf(shop, 'SELECT id, author, scope, body FROM entries ORDER BY key');
export const opened = ({ body, ...envelope }) => ({ ...JSON.parse(body), ...envelope });
export const entriesOf = async (shop) => (await rawEntriesOf(shop)).map(opened);

/** Each question, with the product's answer and the naive ledger's. */
function* questions(naive, point, today) {
  const { book } = naive;
  const days = [...new Set(book.all.map(({ day }) => day))].sort();
  const periods = [ALL_TIME, ...days.map((day) => ({ from: day, to: day }))];
  for (const period of periods) {
    const keys = [...REPORTED, 'bestDay'];
    yield [
      `report from ${period.from}`,
      client.report,
      period,
      (it) => only(it, keys),
      only(naive.report(period, point), keys),
    ];
  }
  const middle = { from: days[days.length >> 1], to: days[(days.length * 3) >> 2] };
  for (const product of book.products) {
    const keys = ['name', 'price', 'qty', 'low', ...(point ? ['cost'] : [])];
    const expected = {
      ...only({ ...product, ...naive.stock(product.id, point) }, keys),
      archived: !!product.archived,
    };
    yield [
      `product ${product.id}`,
      client.productsById,
      { ids: [product.id] },
      ([it]) => only(it, [...keys, 'archived']),
      expected,
    ];
    const review = naive.review(product.id, middle, point);
    yield [
      `review ${product.id}`,
      client.stockReview,
      { ...middle, product: product.id },
      ([it]) => only(it, Object.keys(review)),
      review,
    ];
  }
  const low = book.products.filter(({ id, archived }) => !archived && naive.stock(id, point).low);
  yield ['low count', client.lowCount, {}, Number, low.length];
  for (const { id } of book.parties) {
    const person = book.parties.find((party) => party.id === book.personOf(id));
    if (!person) continue;
    const expected = only({ ...person, balance: naive.balance(id, point) }, [
      'id',
      'name',
      'note',
      'balance',
    ]);
    yield [
      `person ${id}`,
      client.partyById,
      { party: id },
      (it) => only(it, Object.keys(expected)),
      expected,
    ];
  }
  const row = (debtor) => only(debtor, ['id', 'balance', 'due', 'overdue']);
  yield ['Debts list', client.debtors, {}, (list) => list.map(row), naive.debtsList(today, point).map(row)];

  const here = ({ id }) => book.all.some((entry) => entry.id === id && entry.scope === point);
  for (const debt of naive.debts.filter(here)) {
    const keys = ['amount', 'balance', 'forgiven', 'status', 'due'];
    yield [`debt ${debt.id}`, client.debtById, { debt: debt.id }, (it) => only(it, keys), only(debt, keys)];
  }
  for (const shift of naive.shifts.filter(here)) {
    const keys = ['expected', 'counted', 'difference', 'correction'];
    yield [
      `shift ${shift.id}`,
      client.shiftById,
      { shift: shift.id },
      (it) => only({ ...it, ...it?.closing }, keys),
      only(shift, keys),
    ];
  }
}

/** Checks all that a phone shows against these entries. An employee's is checked at their point, salaries aside. */
export async function assertFigures(shop, entries, label = 'the phone') {
  const { point: own } = shop.store.identity;
  const naive = naiveLedger(own ? entries.filter(({ scope }) => scope !== 'owner') : entries);
  const today = await shop.ask(async (view) => view.today);
  for (const point of own ? [own] : [undefined, ...naive.book.points.map(({ id }) => id)]) {
    for (const [question, query, input, shaped, expected] of questions(naive, point, today)) {
      const answer = shaped(await shop.ask(query, { ...input, point }));
      const where = `${label}: ${question} at ${point ?? 'all points'}`;
      assert.deepEqual({ [where]: answer }, { [where]: expected });
    }
  }
}

const SUMS = { day_totals: 3, stock_totals: 3, accounts: 2, tills: 3 };

/** The projections, less what may rightly differ between phones: row numbers, bounds, and rows that sum to nothing. */
export async function projectionsOf(shop) {
  const tables = {};
  for (const table of client.PROJECTION_TABLES) {
    const entry = table === 'stock_moves' ? ', (SELECT id FROM entries WHERE key = entry) AS entry' : '';
    tables[table] = (await rowsOf(shop, `SELECT *${entry} FROM ${table}`))
      .filter((row) => !(table in SUMS) || Object.values(row).slice(SUMS[table]).some(Boolean))
      .filter((row) => row.moves !== 0)
      .map(({ movedAt, valuedAt, fields, ...row }) =>
        JSON.stringify({ ...row, fields: fields && Object.entries(JSON.parse(fields)).sort() }),
      )
      .sort();
  }
  return tables;
}

export async function assertEqualsRebuild(shop) {
  const kept = await projectionsOf(shop);
  await shop.store.write((transaction) => transaction.rebuild());
  assert.deepEqual(kept, await projectionsOf(shop));
}
