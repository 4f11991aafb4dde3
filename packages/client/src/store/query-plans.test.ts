/** A day's work must cost in year five what it did in month one, so its SQL may scan no table that only grows. */
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { rawEntriesOf } from '../../../../tests/model/figures';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside, receive } from '../../../../tests/support/team';
import * as c from '../index';
import { connectionTo, diskInMemory } from '../node/disk';

/** These grow with the shop's size, or with what is open now, and not with its age. */
const BOUNDED =
  /^(products|stock|points|members|parties|accounts|business|unread|sqlite_autoindex_un(read|opened)_1|debts_open|shifts_open|entries_unconfirmed|products_by_name)$/;
/** A search by one of these alone reads a product's, a person's or a type's whole past. */
const WHOLE_PAST =
  /^(stock_moves|postings_by_holder|shifts_by_member|entries_by_type) \(\w+=\?( AND point=\?)?\)$/;

function watchedDisk() {
  const database = new Sqlite(':memory:');
  const connection = connectionTo(database);
  const statements = [];
  const all = (text, params) => (statements.push({ text, params }), connection.all(text, params));
  const disk = { ...diskInMemory(), open: async () => ({ ...connection, all }) };
  const tables = () => database.prepare("SELECT name FROM sqlite_schema WHERE type = 'table'").pluck().all();

  async function historyReadBy(work) {
    statements.length = 0;
    await work();
    expect(statements).not.toEqual([]);
    return statements.flatMap(({ text, params }) =>
      database
        .prepare(`EXPLAIN QUERY PLAN ${text}`)
        .all(params)
        .filter(({ detail }) => {
          const [, how, name, index, terms = ''] =
            /^(SCAN|SEARCH) (\w+)(?: EXISTS)?(?: USING .*?(?:INDEX (\w+)|KEY|INDEX))?( \(.*\))?/.exec(
              detail,
            ) ?? [];
          const named = [
            name,
            ...[...text.matchAll(new RegExp(`(\\w+) ${name}\\b`, 'g'))].map(([, table]) => table),
          ];
          return named
            .filter((table) => tables().includes(table))
            .map((table) => index ?? table)
            .some((read) =>
              how === 'SCAN' || !terms || detail.includes('AUTOMATIC')
                ? !BOUNDED.test(read)
                : WHOLE_PAST.test(read + terms),
            );
        })
        .map(({ detail }) => `${detail} in ${text}`),
    );
  }
  return { disk, historyReadBy };
}

const { disk, historyReadBy } = watchedDisk();
const owner = await ownersShop({ disk });
const { shop, must, point } = owner;
const product = await must(c.addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 99_000, low: 1000 });
const party = await must(c.addParty, { role: 'customer', set: { name: 'Алӣ' } });
const employee = await phoneBeside(owner, point);
await employee.must(c.startShift, { float: 0 });
await exchange(owner, employee);
const lines = [{ product, qty: 1000 }];
const today = { from: '2027-03-01', to: '2027-03-01' };
const onCredit = () => must(c.sell, { lines, pay: 'credit', customer: party });

async function asking(query, input) {
  for (const at of [undefined, point]) await shop.ask(query, { ...input, point: at });
}

test.each([
  ['a sale', () => must(c.sell, { id: shop.newId(), lines })],
  ['a credit sale', onCredit],
  ['a void', async () => must(c.voidEntry, { entry: await onCredit() })],
  ['a return', async () => must(c.takeReturn, { sale: await onCredit(), lines, refund: 'debt' })],
  ['a repayment', () => onCredit().then(() => must(c.repay, { party, amount: 100 }))],
  [
    'an arrival and its void',
    async () =>
      must(c.voidEntry, {
        entry: await must(c.recordArrival, { lines: [{ ...lines[0], total: 5 }], paid: 'till' }),
      }),
  ],
  [
    'a sale from another phone',
    () =>
      employee.must(c.sell, { lines }).then(async () => receive(owner, await rawEntriesOf(employee.shop))),
  ],
  ['Home', () => asking(c.homeFigures, {})],
  ["a day's report", () => asking(c.fullReport, { ...today, today: today.to })],
  ['a longer report', () => asking(c.fullReport, { from: '2025-12-30', to: today.to, today: today.to })],
  ['the stock review', () => asking(c.stockReview, { from: '2027-02-10', to: today.to, limit: 60 })],
  ['the low count', () => asking(c.lowCount, {})],
  ['the value of the stock', () => asking(c.stockValue, {})],
  ['the list to buy', () => asking(c.toBuy, { days: 7 })],
  ['a count that took time', () => shop.ask(c.carryCounts, { point, lines: [{ ...lines[0], at: 0 }] })],
  ['the open shift', () => asking(c.openShift, { member: employee.member })],
  ['what needs attention', () => shop.ask(c.needsAttention, { settled: [] })],
  ['the pending count', () => shop.ask(c.pendingCount)],
  ['the tiles', () => asking(c.bestSellers, { limit: 20 })],
  ['the Debts list', () => asking(c.debtors, {})],
  ["a person's open debts", () => asking(c.openDebts, { party })],
  ['the debt book', () => asking(c.debtBook, { role: 'customer', search: 'ali' })],
  ["a person's page", () => asking(c.accountPage, { party })],
  ["a debt's page", async () => shop.ask(c.debtPage, { debt: await onCredit() })],
  ['what falls due', () => shop.ask(c.fallingDue, { limit: 40 })],
  ['the shortages of the tills', () => asking(c.tillDifferences, {})],
  ['the journal', () => asking(c.journal, today)],
  ['the expenses of a day', () => asking(c.journal, { ...today, types: ['expense'] })],
])('%s reads no history', async (_what, work) => expect(await historyReadBy(work)).toEqual([]));

test("a person's history is read in its index's order, so a page of it stops at its limit", async () => {
  const [read, ...others] = await historyReadBy(() => shop.ask(c.accountHistory, { party, limit: 60 }));
  expect(others).toEqual([]);
  const text = `EXPLAIN QUERY PLAN ${read.slice(read.indexOf('SELECT'))}`;
  const plan = await shop.store.read((db) => db.all({ text, params: [party, 60] }));
  expect(JSON.stringify(plan)).toMatch(/postings_by_holder/);
  expect(JSON.stringify(plan)).not.toMatch(/TEMP B-TREE/);
});

test('the check sees a scan, and a search of a whole past', async () => {
  for (const text of ['SELECT max(e.body) FROM entries e', "SELECT * FROM stock_moves WHERE product = 'p'"]) {
    expect(await historyReadBy(() => shop.store.read((db) => db.all({ text, params: [] })))).toHaveLength(1);
  }
});
