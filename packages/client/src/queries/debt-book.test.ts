import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside } from '../../../../tests/support/team';
import * as c from '../index';

const owes = ({ must }, name, amount, due, role = 'customer') =>
  must(c.addOldDebt, { party: { name }, amount, due, role });

test('a search narrows the rows and leaves the totals whole', async () => {
  const owner = await ownersShop();
  await owes(owner, 'Ҷамшед', 100, '2027-02-20');
  await owes(owner, 'Zebo', 20, '2027-03-20');
  expect(await owner.shop.ask(c.debtBook, { role: 'customer', search: 'зебо' })).toMatchObject({
    total: 120,
    overdue: 100,
    rows: [{ name: 'Zebo' }],
  });
});

test('a refund due is listed, even for someone deleted whose points add up to zero', async () => {
  const owner = await ownersShop();
  const party = await owner.must(c.addParty, { role: 'customer', set: { name: 'Ali' } });
  const stall = await owner.must(c.addPoint, { name: 'Stall' });
  await owner.must(c.addOldDebt, { party, amount: 50, due: '2027-03-05' });
  const second = await phoneBeside(owner);
  for (const phone of [owner, second]) await phone.must(c.repay, { party, amount: 50 });
  await owner.must(c.editParty, { party, set: { archived: true } });
  await exchange(owner, second);
  const book = () => owner.shop.ask(c.debtBook, { role: 'customer' });
  expect(await book()).toMatchObject({ total: 0, rows: [{ id: party, refund: 50 }] });
  await owner.must(c.addOldDebt, { party, amount: 50, due: '2027-03-05', point: stall });
  expect((await book()).rows).toMatchObject([{ id: party, refund: 50 }]);
});

test('suppliers count from the first one until the last is deleted', async () => {
  const { shop, must } = await ownersShop();
  expect(await shop.ask(c.hasSuppliers)).toBe(false);
  const party = await must(c.addParty, { role: 'supplier', set: { name: 'Depot' } });
  expect(await shop.ask(c.hasSuppliers)).toBe(true);
  await must(c.editParty, { party, set: { archived: true } });
  expect(await shop.ask(c.hasSuppliers)).toBe(false);
});

test('each coming day has what falls due on it, and what customers will have overdue by then', async () => {
  const owner = await ownersShop();
  await owes(owner, 'Late', 1, '2027-02-20');
  await owes(owner, 'Small', 20, '2027-03-01');
  await owes(owner, 'Depot', 300, '2027-03-01', 'supplier');
  await owes(owner, 'Later', 4000, '2027-06-01');
  await owes(owner, 'Too far', 5, '2027-07-01');
  const person = (name, amount, role = 'customer') => ({ name, amount, role });
  expect(await owner.shop.ask(c.fallingDue, { limit: 2 })).toEqual([
    { day: '2027-03-01', due: [person('Depot', 300, 'supplier'), person('Small', 20)], overdue: 1 },
    { day: '2027-06-01', due: [person('Later', 4000)], overdue: 21 },
  ]);
});

test('Home counts overdue customers and overdue suppliers apart', async () => {
  const owner = await ownersShop();
  await owes(owner, 'Ali', 100, '2027-02-20');
  await owes(owner, 'Zebo', 100, '2027-02-28');
  await owes(owner, 'Depot', 900, '2027-02-28', 'supplier');
  await owes(owner, 'Mill', 900, '2027-03-01', 'supplier');
  expect(await owner.shop.ask(c.homeFigures, {})).toMatchObject({ overdue: 2, overdueToSuppliers: 1 });
});
