import { expect, test } from 'vitest';
import { ownersShop } from '../../../../tests/support/shop';
import { addProduct, findSales, sell, voidEntry } from '..';

test('a sale is found by its product, barcode, customer or total, within 90 days', async () => {
  const { shop, must } = await ownersShop({ at: '2027-06-01T09:00' });
  const product = await must(addProduct, { name: 'Чойник', price: 4500, barcodes: ['036000291452'] });
  const lines = [{ product, qty: 1000 }];
  const tooOld = await must(sell, { lines, day: '2027-03-03' });
  const kettle = await must(sell, { lines, day: '2027-03-04' });
  const split = await must(sell, {
    lines: [{ amount: 3600 }],
    pay: { cash: 1000, card: 600, credit: 2000 },
    customer: { name: 'Ҷамшед' },
  });
  await must(voidEntry, { entry: await must(sell, { lines }) });
  const find = async (search, to = '2027-06-01') =>
    (await shop.ask(findSales, { search, to })).map(({ entry }) => entry.id);

  expect(await find('чойн')).toEqual([kettle]);
  expect(await find('0036000291452')).toEqual([kettle]);
  expect(await find('jamshed')).toEqual([split]);
  expect(await find('36')).toEqual([split]);
  expect(await find('45,00')).toEqual([kettle]);
  expect(await find('sugar')).toEqual([]);
  expect(await find('чойник', '2027-03-03')).toEqual([tooOld]);
});
