import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import * as c from '../index';

/** Ten of rice since 1 March. It is now 3 March. */
async function shopWithRice() {
  const owner = await ownersShop();
  const product = await owner.must(c.addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 10_000 });
  owner.clock.time += 2 * 86_400_000;
  const figures = async () => ({
    qty: (await owner.shop.ask(c.productsById, { ids: [product] }))[0].qty,
    losses: (await owner.shop.ask(c.report, { from: '2027-03-01', to: '2027-03-03' })).losses,
  });
  return { ...owner, figures, rice: (qty) => [{ product, qty, unitCost: 900 }] };
}

test('a forgotten sale of yesterday explains the shortage that today’s count found', async () => {
  const { must, rice, figures } = await shopWithRice();
  await must(c.countStock, { lines: rice(8000) });
  await must(c.sell, { lines: rice(2000), day: '2027-03-02' });
  expect(await figures()).toEqual({ qty: 8000, losses: 0 });
});

test('a forgotten arrival of yesterday is not added to the goods that were counted today', async () => {
  const { must, rice, figures } = await shopWithRice();
  await must(c.countStock, { lines: rice(15_000) });
  await must(c.recordArrival, { lines: rice(5000), day: '2027-03-02' });
  expect(await figures()).toEqual({ qty: 15_000, losses: 0 });
});

test('yesterday’s count does not bring back what was sold today', async () => {
  const { must, rice, figures } = await shopWithRice();
  await must(c.sell, { lines: rice(3000) });
  await must(c.countStock, { lines: rice(9000), day: '2027-03-02' });
  expect(await figures()).toEqual({ qty: 6000, losses: 900 });
});

test('an arrival that goes before a newer product was added keeps its own cost for it', async () => {
  const { shop, must, rice, point } = await shopWithRice();
  await must(c.countStock, { lines: rice(15_000) });
  const tea = await must(c.addProduct, { name: 'Tea', price: 900, cost: 500 });
  const lines = [...rice(5000), { product: tea, qty: 1000, unitCost: 600 }];
  await must(c.recordArrival, { lines, day: '2027-03-02' });
  expect(await shop.ask(c.productsById, { ids: [tea], point })).toMatchObject([{ qty: 1000, cost: 600 }]);
});
