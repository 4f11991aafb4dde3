import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside } from '../../../../tests/support/team';
import * as c from '../index';

const [MINUTE, DAY] = [60_000, 86_400_000];

async function riceAtTwoPoints() {
  const owner = await ownersShop();
  const product = await owner.must(c.addProduct, {
    name: 'Rice',
    unit: 'kg',
    price: 1200,
    cost: 900,
    stock: 10_000,
  });
  const stall = await owner.must(c.addPoint, { name: 'Stall' });
  await owner.must(c.recordArrival, { point: stall, lines: [{ product, qty: 2500, total: 2500 }] });
  const sell = (qty, point = owner.point) => owner.must(c.sell, { point, lines: [{ product, qty }] });
  return { ...owner, product, stall, sell };
}

test('stock is valued at each point’s cost, without what is below zero or deleted', async () => {
  const { shop, must, stall, product, sell } = await riceAtTwoPoints();
  expect(await shop.ask(c.stockValue, {})).toEqual({ atCost: 11_500, atSalePrice: 15_000 });
  expect(await shop.ask(c.stockValue, { point: stall })).toEqual({ atCost: 2500, atSalePrice: 3000 });
  await sell(4000, stall);
  expect(await shop.ask(c.stockValue, {})).toEqual({ atCost: 9000, atSalePrice: 12_000 });
  expect(await shop.ask(c.productCounts, {})).toEqual({ all: 1, here: 1, low: 0, out: 0, checkStock: 1 });
  await must(c.editProduct, { product, set: { archived: true } });
  expect(await shop.ask(c.stockValue, {})).toEqual({ atCost: 0, atSalePrice: 0 });
});

test('a history shows what was left after each move, and no voided one', async () => {
  const owner = await riceAtTwoPoints();
  const { shop, must, product, stall, sell } = owner;
  await must(c.voidEntry, { entry: await sell(7000) });
  await sell(1000);
  await must(c.countStock, { lines: [{ product, qty: 8000 }] });
  const history = async (phone, input) =>
    (await phone.ask(c.productHistory, { product, ...input })).map(({ kind, change, left }) => [
      kind,
      change,
      left,
    ]);
  const all = [
    ['count', -1000, 10_500],
    ['sale', -1000, 11_500],
    ['arrival', 2500, 12_500],
    ['opening', 10_000, 10_000],
  ];
  expect(await history(shop, {})).toEqual(all);
  expect(await history(shop, { limit: 3 })).toEqual(all.slice(0, 3));
  expect(await history((await phoneBeside(owner, stall)).shop, {})).toEqual([['arrival', 2500, 2500]]);
});

test('a page of history is read in the index’s order, so it costs the same in any year', async () => {
  const { shop, product } = await riceAtTwoPoints();
  const plans = [];
  await shop.ask((view) => {
    const all = async ({ text, params }) => {
      if (text.includes('stock_moves'))
        plans.push(...(await view.db.all({ text: `EXPLAIN QUERY PLAN ${text}`, params })));
      return view.db.all({ text, params });
    };
    return c.productHistory(Object.create(view, { db: { value: { all } } }), { product, limit: 60 });
  });
  expect(plans).not.toEqual([]);
  expect(plans.filter(({ detail }) => !detail.startsWith('SEARCH'))).toEqual([]);
});

test('what is sold after a line was counted is no surplus, and what was sold before is not lost twice', async () => {
  const owner = await riceAtTwoPoints();
  const { shop, must, clock, point, product, sell } = owner;
  const other = await phoneBeside(owner);
  other.clock.time += MINUTE;
  await other.must(c.sell, { lines: [{ product, qty: 500 }] });
  const lines = [{ product, qty: 9000, at: (clock.time += 2 * MINUTE) }];
  clock.time += MINUTE;
  await sell(2000);
  await exchange(owner, other);

  expect(await shop.ask(c.carryCounts, { point, lines })).toEqual([
    { product, since: -2000, qty: 7000, change: -500, loss: 450 },
  ]);
  await must(c.countShelf, { lines });
  expect(await shop.ask(c.stockByPoint, { product, point })).toEqual([{ point, qty: 7000, cost: 900 }]);
  expect(await shop.do(c.countShelf, { lines: [{ ...lines[0], qty: -1 }] })).toMatchObject({
    code: 'quantity_negative',
  });
});

test('the list to buy follows the pace of the last four weeks, and the threshold', async () => {
  const { shop, must, clock } = await ownersShop();
  const add = (name, stock, low = 0) => must(c.addProduct, { name, price: 200, cost: 100, stock, low });
  const sell = (product, qty) => must(c.sell, { lines: [{ product, qty }] });
  const [bread, stale, plenty] = [
    await add('Bread', 60_000),
    await add('Stale', 50_000),
    await add('Plenty', 99_000),
  ];
  await add('Low', 1500, 3000);
  await add('Never stocked', 0);
  await sell(stale, 50_000);
  clock.time += 40 * DAY;
  await sell(bread, 56_000);
  await sell(plenty, 28_000);
  await sell(await add('New', 7000), 7000);
  const wanted = async (days) =>
    (await shop.ask(c.toBuy, { days })).map(({ name, qty, lasts }) => [name, qty, lasts]);
  expect(await wanted(7)).toEqual([
    ['New', 7000, 0],
    ['Bread', 10_000, 2],
    ['Low', 5000, undefined],
  ]);
  expect(await wanted(14)).toContainEqual(['Bread', 24_000, 2]);
});

test('a product is wanted for the point that is short of it, whatever the others hold', async () => {
  const { shop, point, stall, sell } = await riceAtTwoPoints();
  await sell(2000, stall);
  expect(await shop.ask(c.toBuy, { days: 7 })).toMatchObject([{ name: 'Rice', left: 500, qty: 2000 }]);
  expect(await shop.ask(c.toBuy, { days: 7, point })).toEqual([]);
});

test('a stall’s tiles show its sellers, then what it was sent, and change only overnight', async () => {
  const { must, shop, clock } = await ownersShop();
  const stall = await must(c.addPoint, { name: 'Stall' });
  const add = (name) => must(c.addProduct, { name, price: 500, stock: 9000 });
  const [, tea, rice] = [await add('Oil'), await add('Tea'), await add('Rice')];
  await must(c.transferStock, { to: stall, lines: [tea, rice].map((product) => ({ product, qty: 2000 })) });
  await must(c.sell, { point: stall, lines: [{ product: rice, qty: 1000 }] });
  const tiles = async () =>
    (await shop.ask(c.bestSellers, { point: stall, limit: 9 })).map(({ name }) => name);
  expect(await tiles()).toEqual(['Oil', 'Tea', 'Rice']);
  clock.time += 24 * 3_600_000;
  expect(await tiles()).toEqual(['Rice', 'Tea', 'Oil']);
});

test('what a stall never had is not out of stock there, on the owner’s phone or its own', async () => {
  const owner = await riceAtTwoPoints();
  await owner.must(c.addProduct, { name: 'Oil', price: 500, stock: 9000 });
  await owner.sell(2500, owner.stall);
  const seller = await phoneBeside(owner, owner.stall);
  await exchange(owner, seller);
  for (const [{ shop }, point] of [[owner, owner.stall], [seller]]) {
    expect(await shop.ask(c.productCounts, { point })).toMatchObject({ all: 2, here: 1, out: 1 });
    for (const only of ['here', 'out'])
      expect(await shop.ask(c.products, { point, only })).toMatchObject([{ name: 'Rice', here: true }]);
  }
  expect(await owner.shop.ask(c.productCounts, {})).toMatchObject({ all: 2, here: 2, out: 0 });
});
