import { MAX_STAMP } from '@shop-ledger/ledger';
import { describe, expect, test } from 'vitest';
import { projectionsOf, rawEntriesOf, rowsOf } from '../../../../tests/model/figures';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside, receive } from '../../../../tests/support/team';
import * as c from '../index';

const today = { from: '2027-03-01', to: '2027-03-01' };

describe('entries that no honest phone writes', async () => {
  const owner = await ownersShop();
  const { point, shop } = owner;
  const product = await owner.must(c.addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 9000 });
  const sale = await owner.must(c.sell, { lines: [{ product, qty: 1000 }] });
  const [forger, colleague] = [await phoneBeside(owner, point), await phoneBeside(owner, point)];
  const shift = await colleague.must(c.startShift, { float: 100 });
  await exchange(owner, colleague);
  const text = (fields) => JSON.stringify({ stamp: 1, at: 1, day: '2027-03-01', ...fields });
  const forged = (body, scope = point) => ({ id: shop.newId(), author: forger.member, scope, body });
  const amountSale = { type: 'sale', lines: [{ total: 5 }], cash: 5 };

  test.each([
    ['forbidden', forged(text({ type: 'productEdit', record: product, set: { cost: 1 } }), 'shared')],
    ['forbidden', forged(text({ type: 'count', lines: [{ product, qty: 0 }] }))],
    ['forbidden', forged(text({ type: 'member', member: forger.member, status: 'active' }), 'shared')],
    ['forbidden', forged(text(amountSale), 'shared')],
    ['forbidden', forged(text(amountSale), 'owner')],
    ['unreadable', forged(text({ ...amountSale, cash: 4 }))],
    ['unreadable', forged(text({ ...amountSale, stamp: MAX_STAMP + 1 }))],
    ['unreadable', forged(text({ ...amountSale, tip: 1 }))],
    ['unreadable', forged(text({ type: 'layaway' }))],
    ['unreadable', forged(text({ type: 'count', lines: [{ product, qty: 0 }], author: 'owner' }))],
    ...['', 'null', '7', '[]', '{"type":'].map((body) => ['unreadable', forged(body)]),
  ])('one that is %s (%#) is kept, and counts in nothing', async (reason, raw) => {
    const before = await projectionsOf(shop);
    await receive(owner, [raw]);
    expect(await projectionsOf(shop)).toEqual(before);
    expect(await rowsOf(shop, 'SELECT id, body, reason FROM unread')).toContainEqual({
      id: raw.id,
      body: raw.body,
      reason,
    });
  });

  test("an employee's void or closing has no hold on another's entry", async () => {
    const before = await projectionsOf(shop);
    await receive(owner, [
      forged(text({ type: 'void', target: sale })),
      forged(text({ type: 'shiftClosing', target: shift, expected: 0, counted: 0 })),
    ]);
    expect(await projectionsOf(shop)).toEqual(before);
  });
});

test('after the highest stamp there is, phones still write, and the later edit still holds', async () => {
  const owner = await ownersShop();
  const party = await owner.must(c.addParty, { role: 'customer', set: { name: 'First' } });
  const second = await phoneBeside(owner);
  const body = JSON.stringify({ type: 'shiftOpening', float: 0, stamp: MAX_STAMP, at: 0, day: '2027-03-01' });
  await receive(owner, [{ id: owner.shop.newId(), author: party, scope: owner.point, body }]);
  for (const name of ['Second', 'Third']) await owner.must(c.editParty, { party, set: { name } });
  await exchange(owner, second);
  await second.must(c.editParty, { party, set: { name: 'Last' } });
  await exchange(owner, second);
  expect(await owner.shop.ask(c.partyById, { party })).toMatchObject({ name: 'Last' });
});

test('other content under an entry’s id neither confirms nor replaces it', async () => {
  const owner = await ownersShop();
  const other = await phoneBeside(owner);
  const id = await owner.must(c.sell, { lines: [{ amount: 500 }] });
  await other.must(c.sell, { id, lines: [{ amount: 70 }] });
  await receive(other, await rawEntriesOf(owner.shop));
  expect(await other.shop.ask(c.pendingCount)).toBe(1);
  expect(await other.shop.ask(c.summary, today)).toMatchObject({ revenue: 70, receipts: 1 });
});
