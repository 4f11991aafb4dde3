import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside } from '../../../../tests/support/team';
import * as c from '../index';

const HOUR = 3_600_000;

test('a forgotten shift stays on top of newer ones, and is flagged after a day', async () => {
  const owner = await ownersShop();
  const [ali, zebo] = [await phoneBeside(owner, owner.point), await phoneBeside(owner, owner.point)];
  const forgotten = await ali.must(c.startShift, { float: 0 });
  const closed = [];
  for (const counted of [1, 2]) {
    zebo.clock.time += HOUR;
    closed.unshift(await zebo.must(c.startShift, { float: 0 }));
    await zebo.must(c.closeShift, { counted });
  }
  await exchange(owner, ali, zebo);
  const ids = async (filter) => (await owner.shop.ask(c.shiftList, filter)).map(({ id }) => id);
  expect(await ids({ limit: 1 })).toEqual([forgotten, closed[0]]);
  expect(await ids({ member: zebo.member })).toEqual(closed);
  expect(await ids({ point: await owner.must(c.addPoint, { name: 'Bazaar' }) })).toEqual([]);

  const shifts = await owner.shop.ask(c.shiftList, {});
  const flagsAfter = (hours) =>
    shifts.map((shift) => c.isOpenTooLong(shift, owner.clock.time + hours * HOUR));
  expect([flagsAfter(24), flagsAfter(48)]).toEqual([
    [false, false, false],
    [true, false, false],
  ]);
});

test('the owner’s cash counts only standing cash sales at that point, during the shift', async () => {
  const owner = await ownersShop();
  const { point } = owner;
  const elsewhere = await owner.must(c.addPoint, { name: 'Bazaar' });
  const employee = await phoneBeside(owner, point);
  const sell = (total, rest = {}) => owner.must(c.sell, { point, lines: [{ amount: total }], ...rest });
  const pass = () => (employee.clock.time = owner.clock.time += HOUR);
  await sell(1);
  pass();
  const shift = await employee.must(c.startShift, { float: 0 });
  await sell(1500);
  await sell(20, { pay: 'card' });
  await sell(40, { point: elsewhere });
  await owner.must(c.voidEntry, { entry: await sell(80) });
  await employee.must(c.sell, { lines: [{ amount: 160 }] });
  await employee.must(c.closeShift, { counted: 0 });
  pass();
  await sell(320);
  await exchange(owner, employee);
  expect(await employee.shop.ask(c.ownersCashDuring, { shift })).toBe(1500);
});

test('the parts of a till add up to its expected cash, through voids and the owner’s hand', async () => {
  const owner = await ownersShop();
  const ali = await phoneBeside(owner, owner.point);
  const sell = (amount, rest = {}) => ali.must(c.sell, { lines: [{ amount }], ...rest });
  await ali.must(c.startShift, { float: 0 });
  const earlier = await sell(100);
  await ali.must(c.closeShift, { counted: 100 });

  const shift = await ali.must(c.startShift, { float: 10_000 });
  await sell(3000);
  await sell(900, { pay: { cash: 400, card: 500 } });
  await ali.must(c.voidEntry, { entry: await sell(35_000) });
  await ali.must(c.voidEntry, { entry: earlier });
  await ali.must(c.addExpense, { amount: 1000, category: 'transport' });
  await exchange(owner, ali);
  await owner.must(c.addExpense, { amount: 2000, category: 'rent', till: shift });
  await owner.must(c.sell, { lines: [{ amount: 1500 }] });

  expect(await owner.shop.ask(c.tillParts, { shift })).toEqual([
    { type: 'sale', cash: 3400 },
    { type: 'void', cash: -100 },
    { type: 'expense', cash: -1000 },
    { type: 'cashOut', cash: -2000 },
  ]);
  expect((await owner.shop.ask(c.shiftById, { shift })).expected).toBe(10_300);
});

test('an employee’s shortages of the last 30 days add up, apart from their surpluses', async () => {
  const owner = await ownersShop();
  const [ali, zebo] = [await phoneBeside(owner, owner.point), await phoneBeside(owner, owner.point)];
  const work = async (employee, counted) => {
    await employee.must(c.startShift, { float: 1000 });
    await employee.must(c.closeShift, { counted });
  };
  await work(ali, 1);
  for (const phone of [owner, ali, zebo]) phone.clock.time += 31 * 24 * HOUR;
  for (const counted of [900, 1000, 1030, 995]) await work(ali, counted);
  await work(zebo, 600);
  await exchange(owner, ali, zebo);
  expect(await owner.shop.ask(c.tillDifferences, { member: ali.member })).toEqual({ short: 105, over: 30 });
  expect(await owner.shop.ask(c.tillDifferences, {})).toEqual({ short: 505, over: 30 });
});
