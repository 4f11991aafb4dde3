import { sum } from '@shop-ledger/ledger';
import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import * as c from '../index';

const DAYS = [
  '2025-12-31',
  '2026-01-01',
  '2026-01-31',
  '2026-02-01',
  '2026-12-31',
  '2027-01-01',
  '2027-03-01',
];

test('any period counts its own days, across months and years, and no voided sale', async () => {
  const { shop, must } = await ownersShop();
  const product = await must(c.addProduct, { name: 'Rice', price: 1000, cost: 600 });
  // Each day's quantity is a power of two, so no wrong set of days has the right sum.
  const sales = DAYS.map((day, index) => ({ day, qty: 1000 * 2 ** index }));
  for (const { day, qty } of sales) {
    await must(c.sell, { day, lines: [{ product, qty }] });
    await must(c.voidEntry, { entry: await must(c.sell, { day, lines: [{ product, qty: 500 }] }) });
  }
  const soldWhen = (holds) =>
    sum(
      sales.filter(({ day }) => holds(day)),
      ({ qty }) => qty,
    );

  for (const from of DAYS) {
    for (const to of DAYS.filter((day) => day >= from)) {
      const sold = soldWhen((day) => from <= day && day <= to);
      expect(await shop.ask(c.fullReport, { from, to, today: '2027-03-01' })).toMatchObject({
        revenue: sold,
        products: [{ sold, revenue: sold, profit: (sold * 4) / 10 }],
        sellers: [{ author: 'owner', revenue: sold }],
        points: [{ revenue: sold }],
      });
      expect(await shop.ask(c.stockReview, { from, to })).toMatchObject([
        { sold, opening: 0 - soldWhen((day) => day < from), left: -soldWhen((day) => day <= to) },
      ]);
    }
  }
});
