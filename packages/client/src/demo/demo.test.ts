import { expect, test } from 'vitest';
import { emptyShop } from '../../../../tests/support/shop';
import * as c from '../index';

test.each(['2027-03-01T00:05', '2027-07-18T15:00'])('the demo shop is a sound one at %s', async (at) => {
  const shop = await c.makeDemoShop((await emptyShop({ at })).shop.ports, 'tg', () => undefined);
  const home = await shop.ask(c.homeFigures, {});
  expect(home.today.receipts).toBeGreaterThan(5);
  expect(home.today.revenue).toBeGreaterThan(home.today.cost);
  expect(home.overdue).toBeGreaterThan(0);
  expect(await shop.ask(c.products, { only: 'checkStock' })).toEqual([]);
  expect(await shop.ask(c.needsAttention, { settled: [] })).toEqual([]);
});
