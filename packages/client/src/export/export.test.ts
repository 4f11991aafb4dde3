import { describe, expect, test } from 'vitest';
import { randomAction } from '../../../../tests/model/actions';
import { Dice } from '../../../../tests/support/dice';
import { ok, ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside, receive } from '../../../../tests/support/team';
import { sheetsIn, summaryIn } from '../../../../tests/support/workbook';
import * as client from '..';
import { exportWorkbook, MOST_RECEIPTS } from '.';

const MARCH = { from: '2027-03-01', to: '2027-03-31' };

const exported = async ({ shop }, request = {}) =>
  sheetsIn(ok(await exportWorkbook(shop, { ...MARCH, language: 'en', ...request })).bytes);

const minor = (value = 0) => Math.round(value * 100) + 0;

/** A column's total, which must be the sum of its rows. */
function totalOf({ rows, total }, heading) {
  expect(minor(total[heading])).toBe(rows.reduce((sum, row) => sum + minor(row[heading]), 0));
  return minor(total[heading]);
}

async function expectAsOnScreens(phone, filter) {
  const [sheets, report] = [await exported(phone, filter), await phone.shop.ask(client.summary, filter)];
  const { Sales, Expenses, Debts, Stock, 'Sale lines': lines, 'Owed to suppliers': suppliers } = sheets;
  const owed = async (role) => (await phone.shop.ask(client.debtBook, { ...filter, role })).total;
  expect(report).toMatchObject({
    revenue: totalOf(Sales, 'Revenue'),
    cost: totalOf(Sales, 'Cost of goods'),
    cash: totalOf(Sales, 'Cash'),
    card: totalOf(Sales, 'Card / transfer'),
    credit: totalOf(Sales, 'On credit'),
    receipts: Sales.rows.filter(({ Kind }) => Kind === 'Sale').length,
    expenses: totalOf(Expenses, 'Amount'),
    losses: minor(summaryIn(sheets).Losses),
    profit: minor(summaryIn(sheets).Profit),
  });
  expect([totalOf(lines, 'Revenue'), totalOf(lines, 'Cost of goods')]).toEqual([report.revenue, report.cost]);
  expect(totalOf(Debts, 'Debt balance')).toBe(await owed('customer'));
  expect(suppliers ? totalOf(suppliers, 'Debt balance') : 0).toBe(await owed('supplier'));
  expect(totalOf(Stock, 'Worth at cost')).toBe((await phone.shop.ask(client.stockValue, filter)).atCost);
  return sheets;
}

async function sellMany(shop, sales) {
  const sale = (desk) => client.sell(desk, { lines: [{ amount: 100 }] });
  return ok(await shop.doAll(Array.from({ length: sales }, () => ({ draft: sale }))));
}

test.each([1, 2, 3])('totals are the screens’ own, whatever three phones did (seed %i)', async (seed) => {
  const [dice, owner] = [new Dice(seed), await ownersShop()];
  const stall = await owner.must(client.addPoint, { name: 'Stall' });
  const team = [owner, await phoneBeside(owner), await phoneBeside(owner, stall)];
  for (let step = 0; step < 700; step++) {
    const phone = dice.pick(team);
    for (const { clock } of team) clock.time += 600_000;
    const { command, input } = await randomAction(phone.shop, dice);
    await phone.shop.do(command, input);
    if (step % 25 === 24) await exchange(...team);
  }
  for (const point of [undefined, owner.point, stall]) {
    await expectAsOnScreens(owner, { from: '2027-03-02', to: '2027-03-04', point });
  }
  await expectAsOnScreens(team[2], MARCH);
  const { Sales } = await expectAsOnScreens(owner, MARCH);
  expect(new Set(Sales.rows.map(({ Kind }) => Kind))).toEqual(new Set(['Sale', 'Return']));
});

test('numbers are numbers, and days are dates on the shop’s own day', async () => {
  const owner = await ownersShop({ at: '2027-03-01T00:10' });
  const rice = await owner.must(client.addProduct, { name: 'Rice', unit: 'kg', price: 9500, cost: 8000 });
  const sale = await owner.must(client.sell, { lines: [{ product: rice, qty: 819 }, { amount: 123_400 }] });
  owner.clock.time = Date.parse('2027-03-31T23:59:59+05:00');
  await owner.must(client.takeReturn, { sale, lines: [{ product: rice, qty: 819 }], refund: 'card' });
  await owner.must(client.sell, { lines: [{ amount: 500 }], day: '2027-03-15' });
  await owner.must(client.voidEntry, { entry: await owner.must(client.sell, { lines: [{ amount: 9 }] }) });
  owner.clock.time += 1000;
  await owner.must(client.sell, { lines: [{ amount: 700 }] });

  const { Sales, 'Sale lines': lines } = await exported(owner);
  expect(Sales.shown.map(({ Date, Time, Revenue }) => [Date, Time, Revenue])).toEqual([
    ['01.03.2027', '00:10', '1,311.81'],
    ['15.03.2027', undefined, '5.00'],
    ['31.03.2027', '23:59', '-77.81'],
  ]);
  expect(Sales.cells.B2).toMatchObject({ t: 'n', v: 46_447 });
  expect(Sales.cells.E6).toMatchObject({ t: 'n', v: 1239, f: 'SUBTOTAL(9,E2:E5)' });
  expect(lines.rows).toMatchObject([
    { 'No.': 1, Product: 'Rice', Quantity: 0.819, Unit: 'kg', Price: 95, Revenue: 77.81 },
    { 'No.': 1, Product: 'Sale by amount', Revenue: 1234 },
    { 'No.': 2, Revenue: 5 },
    { 'No.': 3, Kind: 'Return', Quantity: -0.819, Revenue: -77.81, 'Cost of goods': -65.52 },
  ]);
});

test.each([
  '=1+1',
  '+992',
  '@SUM(A1)',
  '007',
  'a & <b> "c"',
  '</sheetData><row ',
  'a\u0001b',
  'Ҷӯра 🍉',
  '$1 $&',
])('the name %j stays that text, and so do phones and barcodes', async (name) => {
  const owner = await ownersShop();
  await owner.must(client.editBusiness, { set: { name } });
  const product = await owner.must(client.addProduct, { name, price: 100, barcodes: ['0012345678905'] });
  const customer = { name, phone: '001234567' };
  await owner.must(client.sell, { lines: [{ product, qty: 1000 }], pay: 'credit', customer });
  const { Summary, Stock, Debts, Sales } = await exported(owner);
  for (const cell of [Summary.cells.B1, Stock.cells.A2, Debts.cells.A2, Sales.cells.J2]) {
    expect([cell.t, cell.v, cell.z, cell.f]).toEqual(['s', name.trim(), '@', undefined]);
  }
  expect([Stock.cells.C2.v, Debts.cells.B2.v]).toEqual(['0012345678905', '+992001234567']);
});

test('sheets are named in the language, and every column has room for what it shows', async () => {
  const owner = await ownersShop();
  const product = await owner.must(client.addProduct, {
    name: 'Равғани офтобпараст, 5 л',
    price: 999_999_999_99,
  });
  const customer = { name: 'Ҷамшед Абдураҳмонзода' };
  await owner.must(client.sell, { lines: [{ product, qty: 1000 }], pay: 'credit', customer });
  const sheets = await exported(owner, { language: 'tg' });
  expect(Object.keys(sheets)).toEqual(['Ҷамъбаст', 'Фурӯш', 'Қарзҳо', 'Хароҷот', 'Анбор', 'Сатрҳои фурӯш']);
  for (const { cells } of Object.values(sheets)) {
    for (const [place, { w }] of Object.entries(cells).filter(([key]) => !key.startsWith('!'))) {
      expect(cells['!cols'][place.charCodeAt(0) - 65].wch, w).toBeGreaterThan(w.length);
    }
  }
});

test('an employee gets their present point only, and no shifts', async () => {
  const owner = await ownersShop();
  const stall = await owner.must(client.addPoint, { name: 'Stall' });
  await owner.must(client.sell, { lines: [{ amount: 7700 }], pay: 'credit', customer: { name: 'Secret' } });
  // This phone holds the other point's entries too, as after a move.
  const ali = await phoneBeside(owner, stall);
  await ali.must(client.startShift, { float: 5000 });
  await ali.must(client.sell, { lines: [{ amount: 300 }] });
  await exchange(owner, ali);

  const sheets = await exported(ali, { point: owner.point });
  expect(summaryIn(sheets)).toMatchObject({ 'Sales point': 'Stall', Revenue: 3, 'They owe us': 0 });
  expect(JSON.stringify(sheets)).not.toMatch(/Secret|77\.00|Shifts/);
  expect((await exported(owner)).Shifts.rows).toMatchObject([{ 'Starting float': 50, 'Expected cash': 53 }]);
});

describe('a long export', () => {
  test('lets the shop go on, and shows it as it was at the start', async () => {
    const owner = await ownersShop();
    const [early, last] = (await sellMany(owner.shop, 1000)).slice(-2);
    const other = await phoneBeside(owner);
    // Of two voids the first holds, and here it arrives second.
    const [rival] = ok(await other.shop.do(client.voidEntry, { entry: early.id })).entries;
    owner.clock.time += 60_000;
    await owner.must(client.voidEntry, { entry: early.id });

    const events = [];
    async function trade() {
      const { id, author, scope, ...body } = rival;
      await Promise.all([
        owner.must(client.sell, { lines: [{ amount: 555 }], pay: 'credit', customer: { name: 'Late' } }),
        owner.must(client.voidEntry, { entry: last.id }),
        receive(owner, [{ id, author, scope, body: JSON.stringify(body) }]),
      ]);
      events.push('sold');
    }
    const sheets = await exported(owner, { onProgress: (share) => events.push(share) === 1 && trade() });

    expect(events.indexOf('sold')).toBe(1);
    const shares = events.filter((event) => event !== 'sold');
    expect([shares, shares.at(-1)]).toEqual([shares.toSorted((a, b) => a - b), 1]);
    expect([totalOf(sheets.Sales, 'Revenue'), totalOf(sheets['Sale lines'], 'Revenue')]).toEqual([
      99_900, 99_900,
    ]);
    expect([summaryIn(sheets).Revenue, sheets.Debts.rows]).toEqual([999, []]);
  });

  test('can be cancelled', async () => {
    const [{ shop }, stop] = [await ownersShop(), new AbortController()];
    await sellMany(shop, 400);
    const request = { ...MARCH, language: 'en', signal: stop.signal, onProgress: () => stop.abort() };
    expect(await exportWorkbook(shop, request)).toEqual({ ok: false, code: 'cancelled' });
  });

  test('is refused at once past what Excel holds', async () => {
    const { shop } = await ownersShop();
    await sellMany(shop, 1);
    await shop.store.read((db) =>
      db.all({ text: 'UPDATE day_totals SET receipts = ?', params: [MOST_RECEIPTS + 1] }),
    );
    expect(await exportWorkbook(shop, { ...MARCH, language: 'en' })).toMatchObject({
      code: 'period_too_long',
    });
  });
});

test('the file is named for the shop and the period, in characters that any phone takes', async () => {
  const { shop, must } = await ownersShop();
  await must(client.editBusiness, { set: { name: '../Мағозаи «Нур» 24/7?' } });
  const { name } = ok(await exportWorkbook(shop, { ...MARCH, language: 'ru' }));
  expect(name).toBe('Мағозаи Нур 24 7 2027-03-01_2027-03-31.xlsx');
  await must(client.editBusiness, { set: { name: `🍉${'ж'.repeat(48)}𝐀𝐁🍉` } });
  const shortened = ok(await exportWorkbook(shop, { ...MARCH, language: 'ru' })).name;
  expect(shortened).toBe(`${'ж'.repeat(48)}𝐀 2027-03-01_2027-03-31.xlsx`);
  expect(await exportWorkbook(shop, { from: MARCH.to, to: MARCH.from })).toMatchObject({
    code: 'day_invalid',
  });
});
