import { expect, test } from 'vitest';
import { assertEqualsRebuild, assertFigures, entriesOf } from '../../../../tests/model/figures';
import { jobOf, mustImport, preview } from '../../../../tests/support/import';
import { ok, ownersShop } from '../../../../tests/support/shop';
import { phoneBeside } from '../../../../tests/support/team';
import { linkedShop, newPhone, OWNER_LOGIN } from '../../../../tests/sync/world';
import { exportWorkbook } from '../export';
import { addPoint, editProduct, products, productsByBarcode, recordArrival, sell, summary } from '../index';
import { pastImports, saveImport, undoImport } from './index';

const HEADER = 'Name;Price;Cost;Stock;Barcode\n';
const all = ({ shop }, filter = {}) => shop.ask(products, { order: 'created', ...filter });
const shelf = async (phone, filter = {}) =>
  (await all(phone, filter)).map(
    ({ name, price, cost, qty }) => `${name} ${price / 100} ${cost / 100} ${qty / 1000}`,
  );
const sellOne = async (owner, index) =>
  owner.must(sell, { lines: [{ product: (await all(owner))[index].id, qty: 1000 }], pay: 'cash' });

async function expectSoundLedger({ shop }) {
  await assertFigures(shop, await entriesOf(shop));
  await assertEqualsRebuild(shop);
}

test('every row becomes a product, and the same file again changes nothing', async () => {
  const owner = await ownersShop();
  const file = `${HEADER}Tea;9;7;5;111\nTea;10;7;-2;111\nTea;9;7;1;\nBag;variable;;;111`;
  expect(await mustImport(owner, file)).toMatchObject({ added: 4, updated: 0 });
  const entries = await entriesOf(owner.shop);
  expect(await mustImport(owner, file)).toEqual({ added: 0, updated: 0 });
  expect(await entriesOf(owner.shop)).toEqual(entries);
  expect(await shelf(owner)).toEqual(['Tea 9 7 5', 'Tea 10 7 -2', 'Tea 9 7 1', 'Bag 0 0 0']);
  await expectSoundLedger(owner);
});

test('a barcode that a spreadsheet took for a number is found by the code on the packet', async () => {
  const owner = await ownersShop();
  await mustImport(owner, `${HEADER}Tea;9;7;5;54881005555\nGum;2;1;5;2200000019`);
  const scanned = async (code) => (await owner.shop.ask(productsByBarcode, { code })).map(({ name }) => name);
  expect(await scanned('054881005555')).toEqual(['Tea']);
  expect(await scanned('0054881005555')).toEqual(['Tea']);
  expect(await scanned('002200000019')).toEqual(['Gum']);
  expect(await mustImport(owner, `${HEADER}Green tea;10;7;5;054881005555`)).toMatchObject({ added: 0 });
});

test('a long name is shortened, found by its end, and matched by all of it', async () => {
  const owner = await ownersShop();
  const [a, b] = ['жасмин', 'бергамот'].map((end) => `${'Чай 🍵 '.repeat(11)}${end}`);
  await mustImport(owner, `${HEADER}${a};1\n${b};2`);
  await mustImport(owner, `${HEADER}${b};4\n${a};3`);
  const found = await all(owner, { search: 'бергамот' });
  expect(found).toMatchObject([{ fullName: b, price: 400 }]);
  expect([...found[0].name].length).toBeLessThanOrEqual(60);
  expect(await all(owner)).toHaveLength(2);
});

test('a later file is matched by barcode, then by name, and leaves alone what it does not say', async () => {
  const owner = await ownersShop();
  await mustImport(owner, `${HEADER}Cola;5;4;10;012345678905\nБиринҷ;18;14;3;\nSalt;2;1;7;222`);
  const later = `${HEADER}Cola;6;;;\nCoca-Cola;7;;12;0012345678905\nБИРИНЧ;19;;;333\nSalt;#N/A;;;444`;
  expect(await mustImport(owner, later)).toMatchObject({ added: 1, updated: 3 });
  expect(await shelf(owner)).toEqual(['Coca-Cola 7 4 12', 'Биринҷ 19 14 3', 'Salt 2 1 7', 'Cola 6 0 0']);
  expect(await owner.shop.ask(productsByBarcode, { code: '444' })).toMatchObject([
    { barcodes: ['222', '444'] },
  ]);
});

test('stock that was sold from stays, unless the owner takes the file’s as a count', async () => {
  const owner = await ownersShop();
  const file = `${HEADER}Tea;9;7;5`;
  await mustImport(owner, file);
  await sellOne(owner, 0);
  expect((await preview(owner, file)).lines).toMatchObject([
    { outcome: 'same', remarks: [{ code: 'stock_kept', app: 4000, file: 5000 }] },
  ]);
  const { id } = await mustImport(owner, `${HEADER}Tea;9;7;1`, { trustFile: true });
  const losses = async () => (await owner.shop.ask(summary, { from: '2027-03-01', to: '2027-03-01' })).losses;
  expect([await shelf(owner), await losses()]).toEqual([['Tea 9 7 1'], 2100]);
  ok(await undoImport(owner.shop, id));
  expect([await shelf(owner), await losses()]).toEqual([['Tea 9 7 4'], 0]);
});

test('a second point gets stock of its own, and no second product', async () => {
  const owner = await ownersShop();
  const second = await owner.must(addPoint, { name: 'Bazaar' });
  await mustImport(owner, `${HEADER}Tea;9;7;5`);
  await mustImport({ ...owner, point: second }, `${HEADER}Tea;9;7;2`);
  expect([await shelf(owner), await shelf(owner, { point: second })]).toEqual([['Tea 9 7 7'], ['Tea 9 7 2']]);
});

test('Loyverse’s variants and weighed goods', async () => {
  const owner = await ownersShop();
  await mustImport(
    owner,
    'Handle,Name,Sold by weight,Option 1 name,Option 1 value,Cost,Purchase cost,Price [A],In stock [A],Low stock [A]\n' +
      'shirt,Shirt,N,Size,S,5.00,0.00,9.00,1.000,2.000\nshirt,,,,M,5.00,,10.00,3.000,\nrice,Rice,Y,,,1.00,,2.00,0.500,',
  );
  expect(await shelf(owner)).toEqual(['Shirt (S) 9 5 1', 'Shirt (M) 10 5 3', 'Rice 2 1 0.5']);
  expect(await all(owner)).toMatchObject([{ threshold: 2000 }, { unit: 'pcs' }, { unit: 'kg' }]);
});

test('undoing puts back what the import changed, but not what the owner changed since', async () => {
  const owner = await ownersShop();
  const first = await mustImport(owner, `${HEADER}Tea;9;7;5\nSalt;2;1;7`);
  const second = await mustImport(owner, `${HEADER}Tea;10;8;6;111\nSalt;3;1;4\nOil;20;15;2\nRice;18;14;9`);
  const [, salt] = await all(owner);
  owner.clock.time += 5 * 86_400_000;
  await owner.must(editProduct, { product: salt.id, set: { price: 250 } });
  await sellOne(owner, 3);
  const before = await entriesOf(owner.shop);

  expect(await undoImport(owner.shop, first.id)).toMatchObject({ code: 'not_voidable' });
  expect(ok(await undoImport(owner.shop, second.id))).toEqual({ kept: 1 });
  expect(await shelf(owner)).toEqual(['Tea 9 7 5', 'Salt 2.5 1 7', 'Rice 18 14 8']);
  expect((await all(owner))[0].barcodes).toEqual([]);
  expect((await entriesOf(owner.shop)).slice(0, before.length)).toEqual(before);
  expect(await undoImport(owner.shop, second.id)).toMatchObject({ code: 'already_voided' });
  expect(await owner.shop.ask(pastImports)).toMatchObject([{ undone: true }, { undoable: true }]);
  await expectSoundLedger(owner);
});

test('undoing restores the cost of a product that two points carry', async () => {
  const owner = await ownersShop();
  const second = await owner.must(addPoint, { name: 'Bazaar' });
  await mustImport(owner, `${HEADER}Tea;9;7;5\nSalt;2;1;1`);
  const [tea, salt] = await all(owner);
  await owner.must(recordArrival, { point: second, lines: [{ product: tea.id, qty: 1000, unitCost: 700 }] });
  const { id } = await mustImport(owner, `${HEADER}Tea;9;8\nSalt;2;2`);
  await owner.must(recordArrival, { lines: [{ product: salt.id, qty: 1000, unitCost: 400 }] });
  ok(await undoImport(owner.shop, id));
  expect(await shelf(owner, { point: second })).toEqual(['Tea 9 7 1', 'Salt 2 2 0']);
  expect(await shelf(owner, { point: owner.point })).toEqual(['Tea 9 7 5', 'Salt 2 3 2']);
});

const manyRows = (count) =>
  HEADER +
  Array.from({ length: count }, (_, at) => `Item ${at};5;4;${at + 1};${4870000000000 + at}`).join('\n');

test('an import that is stopped at any step leaves nothing, and its progress only rises', async () => {
  const owner = await ownersShop();
  const [job, before] = [await jobOf(owner, manyRows(600)), await entriesOf(owner.shop)];
  for (let steps = 1; ; steps++) {
    const shares = [];
    const pace = async (share, decided) => {
      if (shares.push(share) === steps && !decided) throw new Error('stopped');
    };
    const result = await saveImport(owner.shop, job, pace).catch((error) => error.message);
    expect(shares).toEqual([...shares].sort((a, b) => a - b));
    if (result !== 'stopped') break;
    expect([await entriesOf(owner.shop), await all(owner)]).toEqual([before, []]);
  }
  expect(await all(owner)).toHaveLength(600);
});

test('a double tap imports once, and an employee not at all', async () => {
  const owner = await ownersShop();
  const job = await jobOf(owner, `${HEADER}Tea;9;7;5`);
  const employee = await phoneBeside(owner, owner.point);
  expect(await saveImport(employee.shop, job)).toMatchObject({ code: 'not_allowed' });
  await Promise.all([saveImport(owner.shop, job), saveImport(owner.shop, job)]);
  expect(await shelf(owner)).toEqual(['Tea 9 7 5']);
});

test('stock worth more than one entry may hold is split, and a single such row is named', async () => {
  const owner = await ownersShop();
  const file = `${HEADER}A;1;9000000;1000\nB;1;9000000;1000\nC;1;9000000;2000`;
  expect((await preview(owner, file)).lines[2].remarks).toMatchObject([
    { code: 'too_large', field: 'stock' },
  ]);
  await mustImport(owner, file);
  expect((await all(owner)).map(({ qty }) => qty)).toEqual([1_000_000, 1_000_000, 0]);
});

test('sync carries an import, and another of the owner’s phones can undo it', async () => {
  const { server, owner, point } = await linkedShop();
  const { id } = await mustImport({ shop: owner.shop, point }, manyRows(1200));
  await owner.sync();
  const other = await newPhone(server);
  ok(await other.app.account.signIn(OWNER_LOGIN));
  await other.sync();
  expect(await all(other)).toHaveLength(1200);
  expect(await all(other)).toEqual(await all(owner));
  ok(await undoImport(other.shop, id));
  await other.sync();
  await owner.sync();
  expect(await all(owner)).toEqual([]);
});

test.each(['en', 'ru', 'tg'])('the app’s own export in %s comes back as it was', async (language) => {
  const [owner, fresh] = [await ownersShop(), await ownersShop()];
  const long = 'Long name '.repeat(7).trim();
  await mustImport(
    owner,
    `Name;Price;Cost;Stock;Barcode;Unit;Low\n=Rice;18,5;14;2,125;0012345678905, 222;kg;1\n${long};9;7;-3`,
  );
  await sellOne(owner, 0);
  const { bytes } = ok(await exportWorkbook(owner.shop, { from: '2027-03-01', to: '2027-03-01', language }));
  expect(await mustImport(owner, bytes)).toEqual({ added: 0, updated: 0 });
  await mustImport(fresh, bytes);
  const fields = async (phone) => (await all(phone, { order: 'name' })).map(({ id, ...rest }) => rest);
  expect(await fields(fresh)).toEqual(await fields(owner));
});

test('the same file leaves alone the average cost that arrivals have made since', async () => {
  const owner = await ownersShop();
  const file = `${HEADER}Tea;9;7;1`;
  await mustImport(owner, file);
  await owner.must(recordArrival, {
    lines: [{ product: (await all(owner))[0].id, qty: 1000, unitCost: 800 }],
  });
  expect(await mustImport(owner, file)).toEqual({ added: 0, updated: 0 });
  expect(await shelf(owner)).toEqual(['Tea 9 7.5 2']);
});

test('MoySklad’s columns, with one for each kind of barcode', async () => {
  const owner = await ownersShop();
  await mustImport(
    owner,
    'Группы;Тип;Код;Наименование;Единица измерения;Минимальная цена;Цена: Цена продажи;Валюта (Цена продажи);' +
      'Закупочная цена;Неснижаемый остаток;Штрихкод EAN13;Штрихкод EAN8;Упаковка: Штрихкод\n' +
      'Чай;Товар;001;Чай;шт;8,00;9,00;сом;7,00;2;4870007566412;48743570;111\nЧай;Товар;002;Рис;кг;0;18,00;сом;14,00;;;48743587;',
  );
  expect(await all(owner)).toMatchObject([
    { name: 'Чай', price: 900, cost: 700, threshold: 2000, barcodes: ['4870007566412', '48743570'] },
    { name: 'Рис', unit: 'kg', barcodes: ['48743587'] },
  ]);
});

test('of 1C’s opening and closing stock, the closing is taken', async () => {
  const owner = await ownersShop();
  await mustImport(owner, 'Номенклатура;Начальный остаток;Приход;Расход;Конечный остаток\nЧай;5;10;3;12');
  expect(await shelf(owner)).toEqual(['Чай 0 0 12']);
});
