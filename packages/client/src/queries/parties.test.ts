import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import * as c from '../index';

test('a point’s regulars, paid up or not, stay above those who took credit elsewhere since', async () => {
  const { must, shop, point } = await ownersShop();
  const stall = await must(c.addPoint, { name: 'Stall' });
  const add = (name) => must(c.addParty, { role: 'customer', set: { name } });
  const lend = (customer, at) =>
    must(c.sell, { lines: [{ amount: 500 }], pay: 'credit', customer, point: at });
  const zebo = await add('Zebo');
  await lend(zebo, point);
  await must(c.repay, { party: zebo, amount: 500 });
  await add('Newcomer');
  await lend(await add('Qodir'), stall);

  const names = async (regularsOf) =>
    (await shop.ask(c.parties, { role: 'customer', order: 'recent', regularsOf })).map(({ name }) => name);
  expect(await names(point)).toEqual(['Newcomer', 'Zebo', 'Qodir']);
  expect(await names(stall)).toEqual(['Qodir', 'Newcomer', 'Zebo']);
  expect(await names(undefined)).toEqual(['Qodir', 'Newcomer', 'Zebo']);
});
