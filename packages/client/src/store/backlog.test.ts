import { expect, test } from 'vitest';
import { assertEqualsRebuild, assertFigures, entriesOf } from '../../../../tests/model/figures';
import { jobOf, mustImport } from '../../../../tests/support/import';
import { emptyShop, ok, ownersShop } from '../../../../tests/support/shop';
import { pastImports, saveImport, undoImport } from '../import';
import { addProduct, products, sell, summary } from '../index';
import { diskInMemory } from '../node';

const ROWS = 600;
const FILE = `Name;Price;Cost;Stock\n${Array.from({ length: ROWS }, (_, at) => `Item ${at};5;4;9`).join('\n')}`;
const TODAY = { from: '2027-03-01', to: '2027-03-01' };

/** A disk that fills up after so many more commits. */
function fillingDisk() {
  const disk = { ...diskInMemory(), commitsLeft: Infinity };
  const { open } = disk;
  disk.open = async (name) => {
    const connection = await open(name);
    const exec = async (text) => {
      if (text === 'COMMIT' && disk.commitsLeft-- <= 0) throw new Error('database or disk is full');
      return connection.exec(text);
    };
    return { ...connection, exec };
  };
  return disk;
}

test('a sale is saved at every step of an import and of its undoing', async () => {
  const owner = await ownersShop();
  const product = await owner.must(addProduct, { name: 'Item 7', price: 500, cost: 400, stock: 90_000 });
  const sold = [];
  const pace = async (_share, decided = false) => {
    await owner.must(sell, { lines: [{ product, qty: 1000, price: 500 }] });
    sold.push(decided);
  };
  const { id, added } = ok(await saveImport(owner.shop, await jobOf(owner, FILE), pace));
  expect([added, new Set(sold)]).toEqual([ROWS - 1, new Set([false, true])]);
  ok(await undoImport(owner.shop, id, pace));

  expect(await owner.shop.ask(products, {})).toMatchObject([
    { id: product, qty: 90_000 - sold.length * 1000 },
  ]);
  expect(await owner.shop.ask(summary, TODAY)).toMatchObject({ revenue: sold.length * 500 });
  await assertFigures(owner.shop, await entriesOf(owner.shop));
  await assertEqualsRebuild(owner.shop);
});

test('wherever writing fails, the next start has all of an import or none, as its answer said', async () => {
  const outcomes = new Set();
  for (let commits = 0; !outcomes.has('ok'); commits += 1) {
    const disk = fillingDisk();
    const owner = await ownersShop({ disk });
    const job = await jobOf(owner, FILE);
    disk.commitsLeft = commits;
    const result = await saveImport(owner.shop, job);
    const outcome = result.ok ? 'ok' : result.code;
    outcomes.add(outcome);

    // Still full, the records open all the same.
    await emptyShop({ disk });
    disk.commitsLeft = Infinity;
    const { shop } = await emptyShop({ disk });
    const found = [(await shop.ask(products, {})).length, (await shop.ask(pastImports)).length];
    expect(found).toEqual(outcome === 'storage_full' ? [0, 0] : [ROWS, 1]);
    await assertEqualsRebuild(shop);
  }
  expect([...outcomes]).toEqual(['storage_full', 'unfinished', 'ok']);
});

test('importing again after an unfinished import finishes it, and doubles nothing', async () => {
  const disk = fillingDisk();
  const owner = await ownersShop({ disk });
  const fillUp = async (_share, decided) => void (decided && (disk.commitsLeft = 0));
  expect(await saveImport(owner.shop, await jobOf(owner, FILE), fillUp)).toMatchObject({
    code: 'unfinished',
  });
  disk.commitsLeft = Infinity;
  expect(await mustImport(owner, FILE)).toEqual({ added: 0, updated: 0 });
  expect((await owner.shop.ask(products, {})).map(({ qty }) => qty)).toEqual(Array(ROWS).fill(9000));
});
