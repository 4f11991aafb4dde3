import { expect, test } from 'vitest';
import { ownersShop } from '../../../../../tests/support/shop';
import { exchange, phoneBeside, receive } from '../../../../../tests/support/team';
import * as c from '../../index';
import { toRaw } from '../raw-entry';

test('an altered app cannot move cash in a colleague’s shift', async () => {
  const owner = await ownersShop();
  const [ali, vali] = [await phoneBeside(owner, owner.point), await phoneBeside(owner, owner.point)];
  const shift = await ali.must(c.startShift, { float: 5000 });
  await vali.must(c.startShift, { float: 0 });
  const { value } = await vali.shop.do(c.moveCash, { direction: 'in', amount: 700 });
  await exchange(owner, ali);
  await receive(owner, [toRaw({ ...value.entries[0], shift })]);
  expect(await owner.shop.ask(c.shiftById, { shift })).toMatchObject({ expected: 5000 });

  await owner.must(c.voidEntry, { entry: value.id });
  expect(await owner.shop.ask(c.shiftById, { shift })).toMatchObject({ expected: 5000 });
});

test('a debt stays on the list while the entry that made its customer is missing', async () => {
  const owner = await ownersShop();
  const other = await phoneBeside(owner);
  const { value } = await other.shop.do(c.sell, {
    lines: [{ amount: 900 }],
    pay: 'credit',
    customer: { name: 'Алӣ' },
  });
  const [customer, sale] = value.entries.map(toRaw);
  await receive(owner, [sale]);
  expect(await owner.shop.ask(c.debtors, {})).toMatchObject([{ name: '?', balance: 900 }]);
  await owner.must(c.repay, { party: customer.id, amount: 200 });

  await receive(owner, [customer]);
  expect(await owner.shop.ask(c.debtors, {})).toMatchObject([{ name: 'Алӣ', balance: 700 }]);
});
