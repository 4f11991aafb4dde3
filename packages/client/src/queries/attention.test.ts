import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside, receive } from '../../../../tests/support/team';
import * as c from '../index';

const DAY = 86_400_000;

/** An owner and an employee with an open shift, who agree on everything so far. */
async function team() {
  const owner = await ownersShop();
  const party = await owner.must(c.addParty, { role: 'customer', set: { name: 'Алӣ' } });
  await owner.must(c.sell, { lines: [{ amount: 5000 }], pay: 'credit', customer: party });
  const employee = await phoneBeside(owner, owner.point);
  const shift = await employee.must(c.startShift, { float: 10_000 });
  const sale = await employee.must(c.sell, { lines: [{ amount: 3000 }] });
  await exchange(owner, employee);
  async function concerns(settled = []) {
    await exchange(owner, employee);
    return owner.shop.ask(c.needsAttention, { settled });
  }
  const kinds = async () => (await concerns()).map(({ kind }) => kind);
  return { owner, employee, party, shift, sale, concerns, kinds };
}

test('an ordinary day needs no attention, nor does an expense put on an earlier day', async () => {
  const { owner, employee, kinds } = await team();
  await owner.must(c.sell, { lines: [{ amount: 3000 }] });
  await owner.must(c.addExpense, { amount: 100, category: 'rent', day: '2026-01-01' });
  await employee.must(c.closeShift, { counted: 1 });
  expect(await kinds()).toEqual([]);
});

test('a debt repaid on two phones is a refund and a duplicate, until one is voided', async () => {
  const { owner, employee, party, concerns } = await team();
  const twice = await owner.must(c.repay, { party, amount: 5000 });
  await employee.must(c.repay, { party, amount: 5000 });
  const [refund, duplicate] = await concerns();
  expect(refund).toMatchObject({ kind: 'refund', name: 'Алӣ', amount: 5000 });
  expect(duplicate).toMatchObject({ kind: 'duplicate', items: [{}, {}] });
  expect(await concerns([duplicate.key])).toEqual([refund]);
  expect(await employee.shop.ask(c.needsAttention, { settled: [] })).toEqual([]);
  await owner.must(c.voidEntry, { entry: twice });
  expect(await concerns()).toEqual([]);
});

test('the same credit sale from two people is a duplicate', async () => {
  const { employee, party, kinds } = await team();
  await employee.must(c.sell, { lines: [{ amount: 5000 }], pay: 'credit', customer: party });
  expect(await kinds()).toEqual(['duplicate']);
});

test('an entry recorded again on two of the owner’s phones is a duplicate', async () => {
  const { owner, sale, kinds } = await team();
  await owner.must(c.voidEntry, { entry: sale });
  const second = await phoneBeside(owner);
  await owner.must(c.recordAgain, { entry: sale });
  // The cash that goes back into the till with it is no second copy.
  expect(await kinds()).toEqual([]);
  await second.must(c.recordAgain, { entry: sale });
  await exchange(owner, second);
  expect(await kinds()).toEqual(['duplicate']);
});

test('only what arrives after a deactivation is late', async () => {
  const { owner, employee, concerns } = await team();
  const late = await employee.must(c.sell, { lines: [{ amount: 700 }] });
  await owner.must(c.setMember, { member: employee.member, status: 'deactivated' });
  expect(await concerns()).toMatchObject([{ kind: 'late', items: [{ entry: { id: late } }] }]);
});

test('a void that arrives after a deactivation is late too, until its entry is recorded again', async () => {
  const { owner, employee, sale, concerns } = await team();
  await employee.must(c.voidEntry, { entry: sale });
  await owner.must(c.setMember, { member: employee.member, status: 'deactivated' });
  expect(await concerns()).toMatchObject([{ kind: 'late', items: [{ cancelled: { id: sale } }] }]);
  await owner.must(c.recordAgain, { entry: sale });
  expect(await concerns()).toEqual([]);
});

test.each([365, -365])('a clock that is %i days off gives an odd date', async (days) => {
  const { employee, concerns } = await team();
  employee.clock.time += days * DAY;
  const odd = await employee.must(c.sell, { lines: [{ amount: 700 }] });
  expect(await concerns()).toMatchObject([{ kind: 'oddDate', items: [{ entry: { id: odd } }] }]);
});

test('once the sale of a fast clock is mended, the right ones after it never turn odd', async () => {
  const { owner, concerns } = await team();
  owner.clock.time += 60 * DAY;
  const odd = await owner.must(c.sell, { lines: [{ amount: 700 }] });
  owner.clock.time -= 60 * DAY;
  await owner.must(c.voidEntry, { entry: odd });
  await owner.must(c.recordAgain, { entry: odd });
  await owner.must(c.sell, { lines: [{ amount: 800 }] });
  owner.clock.time += 61 * DAY;
  expect(await concerns()).toEqual([]);
});

test('a closed shift is listed again with each further correction', async () => {
  const { owner, employee, shift, sale, concerns } = await team();
  await owner.must(c.closeShift, { shift, counted: 13_000 });
  const unseen = await employee.must(c.sell, { lines: [{ amount: 700 }] });
  const [{ key, ...corrected }] = await concerns();
  expect(corrected).toMatchObject({ kind: 'corrected', shift: { closing: { correction: 700 } } });
  expect(await concerns([key])).toEqual([]);
  const listed = async (part) =>
    (await owner.shop.ask(c.shiftEntries, { shift, part })).map(({ entry }) => entry.id);
  expect(await listed('corrections')).toEqual([unseen]);

  await owner.must(c.voidEntry, { entry: sale });
  expect(await concerns([key])).toMatchObject([{ shift: { closing: { correction: -2300 } } }]);
  expect([await listed('corrections'), await listed('voids')]).toEqual([[unseen, sale], [sale]]);
});

test('two closings with different counts clash', async () => {
  const { owner, employee, shift, kinds } = await team();
  await owner.must(c.closeShift, { shift, counted: 13_000 });
  await employee.must(c.closeShift, { counted: 12_000 });
  expect(await kinds()).toEqual(['closedTwice']);
});

test('of two open shifts of one employee, the earlier is listed', async () => {
  const { owner, employee, shift, concerns } = await team();
  const opening = async () => [{ type: 'shiftOpening', scope: owner.point, float: 0 }];
  await employee.must(opening, {});
  expect(await concerns()).toMatchObject([{ kind: 'twoShifts', shift: { id: shift } }]);
});

test('a return clashes with a void of its sale, and with a second return of the same goods', async () => {
  for (const [command, kind] of [
    [c.voidEntry, 'voidedSale'],
    [c.takeReturn, 'overReturned'],
  ]) {
    const { owner, employee, sale, kinds } = await team();
    const input = { sale, entry: sale, lines: [{ line: 0, size: 3000 }], refund: 'cash' };
    await employee.must(c.takeReturn, input);
    await owner.must(command, input);
    expect(await kinds()).toEqual([kind]);
  }
});

test('an entry from a newer app is counted as unreadable', async () => {
  const { owner, concerns } = await team();
  await receive(owner, [
    { id: owner.shop.newId(), author: 'owner', scope: 'shared', body: '{"type":"new"}' },
  ]);
  expect(await concerns()).toMatchObject([{ kind: 'unreadable', count: 1 }]);
});
