import { expect, test } from 'vitest';
import { ok, ownersShop } from '../../../../tests/support/shop';
import { mustImport } from '../../../../tests/support/import';
import { exchange, phoneBeside } from '../../../../tests/support/team';
import { undoImport } from '../import';
import * as c from '../index';

const march = { from: '2027-02-01', to: '2027-03-31' };

async function shopWithRice() {
  const owner = await ownersShop();
  const product = await owner.must(c.addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 10_000 });
  const rice = async () => (await owner.shop.ask(c.productsById, { ids: [product] }))[0];
  const redo = async (entry, day = undefined) => {
    await owner.must(c.voidEntry, { entry });
    return owner.must(c.recordAgain, { entry, day });
  };
  return { ...owner, product, rice, redo };
}

test('moves a sale to another day, once', async () => {
  const { shop, must, product, redo } = await shopWithRice();
  const entry = await must(c.sell, { lines: [{ product, qty: 2000 }] });
  expect(await shop.do(c.recordAgain, { entry })).toMatchObject({ code: 'not_voided' });
  await redo(entry, '2027-02-27');
  expect(await shop.do(c.recordAgain, { entry })).toMatchObject({ code: 'already_recorded_again' });
  expect(await shop.ask(c.report, march)).toMatchObject({
    profit: 600,
    days: [{ day: '2027-02-27', revenue: 2400 }],
  });
});

test('a sale or an arrival from before a count is not counted twice', async () => {
  const { shop, must, product, rice, redo } = await shopWithRice();
  const sale = await must(c.sell, { lines: [{ product, qty: 2000 }] });
  const arrival = await must(c.recordArrival, { lines: [{ product, qty: 8000, unitCost: 1100 }] });
  await must(c.countStock, { lines: [{ product, qty: 16_000 }] });
  for (const entry of [sale, arrival]) {
    await redo(entry, '2027-02-27');
    expect(await rice()).toMatchObject({ qty: 16_000, cost: 1000 });
    expect(await shop.ask(c.summary, march)).toMatchObject({ losses: 0 });
  }
});

test('a count does not bring back what was sold after it', async () => {
  const { must, product, rice, redo } = await shopWithRice();
  const count = await must(c.countStock, { lines: [{ product, qty: 9000 }] });
  await must(c.sell, { lines: [{ product, qty: 3000 }] });
  await redo(count);
  expect(await rice()).toMatchObject({ qty: 6000 });
});

test('a debt keeps its age, and the due date that it was last given', async () => {
  const { shop, must, redo } = await shopWithRice();
  const party = await must(c.addParty, { role: 'customer', set: { name: 'Алӣ' } });
  const older = await must(c.addOldDebt, { party, amount: 500, due: '2027-03-05' });
  await must(c.addOldDebt, { party, amount: 700, due: '2027-03-09' });
  await must(c.changeDue, { debt: older, due: '2027-03-20' });
  const copy = await redo(older);
  await must(c.repay, { party, amount: 500 });
  expect(await shop.ask(c.debtById, { debt: copy })).toMatchObject({ status: 'paid', due: '2027-03-20' });
});

test('a new product comes back with its stock, and can be voided again', async () => {
  const { shop, must, rice, redo } = await shopWithRice();
  const [opening] = await shop.ask(c.journal, { ...march, types: ['opening'] });
  const copy = await redo(opening.entry.id);
  expect(await rice()).toMatchObject({ qty: 10_000, archived: false });
  await must(c.voidEntry, { entry: copy });
  expect(await rice()).toMatchObject({ qty: 0, archived: true });
});

test("an employee's cash goes back into their till", async () => {
  const owner = await shopWithRice();
  const employee = await phoneBeside(owner, owner.point);
  const shift = await employee.must(c.startShift, { float: 0 });
  const sale = await employee.must(c.sell, { lines: [{ amount: 700 }] });
  await exchange(owner, employee);
  await owner.redo(sale);
  expect(await owner.shop.ask(c.shiftById, { shift })).toMatchObject({ expected: 700 });
  expect(await owner.shop.ask(c.summary, march)).toMatchObject({ revenue: 700, receipts: 1 });
});

test('a repayment passes its guard again', async () => {
  const { shop, must } = await shopWithRice();
  const [{ id: party }] = ok(
    await shop.do(c.addOldDebt, { party: { name: 'Алӣ' }, amount: 500, due: '2027-03-05' }),
  ).entries;
  const entry = await must(c.repay, { party, amount: 500 });
  await must(c.voidEntry, { entry });
  await must(c.repay, { party, amount: 100 });
  expect(await shop.do(c.recordAgain, { entry })).toMatchObject({ code: 'payment_exceeds_balance' });
});

test('an imported debt that was recorded again outlives the undoing of its import', async () => {
  const phone = await shopWithRice();
  const { id } = await mustImport(phone, 'Name;Amount\nАлӣ;50\nВалӣ;70', { kind: 'debts' });
  const [{ entry }] = await phone.shop.ask(c.journal, { ...march, types: ['oldDebt'] });
  await phone.redo(entry.id);
  ok(await undoImport(phone.shop, id));
  expect(await phone.shop.ask(c.debtors, {})).toMatchObject([{ name: 'Валӣ', balance: 7000 }]);
});

test('an import made under a clock that was ahead can be undone once the clock is right', async () => {
  const phone = await shopWithRice();
  const right = phone.clock.time;
  phone.clock.time += 400 * 86_400_000;
  const { id } = await mustImport(phone, 'Name;Price;Stock\nTea;5;10\nSalt;2;4');
  const [{ id: product }] = await phone.shop.ask(c.productsNamed, { name: 'Tea' });
  await phone.must(c.sell, { lines: [{ product, qty: 1000 }] });
  phone.clock.time = right;
  expect(ok(await undoImport(phone.shop, id))).toEqual({ kept: 1 });
  expect(await phone.shop.ask(c.productsById, { ids: [product] })).toMatchObject([{ qty: 9000 }]);
});
