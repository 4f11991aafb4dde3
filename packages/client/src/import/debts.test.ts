import { expect, test } from 'vitest';
import { assertFigures, entriesOf } from '../../../../tests/model/figures';
import { mustImport, preview } from '../../../../tests/support/import';
import { ok, ownersShop } from '../../../../tests/support/shop';
import { exchange, phoneBeside } from '../../../../tests/support/team';
import { exportWorkbook } from '../export';
import { addParty, debtors, editParty, needsAttention, parties, repay, sell, summary } from '../index';
import { pastImports, undoImport } from './index';

const HEADER = 'ФИО;Телефон;Долг;Срок\n';
const kind = 'debts';
const people = ({ shop }) => shop.ask(parties, { role: 'customer' });
const book = async (owner) =>
  (await people(owner)).map(({ name, phone, balance }) => `${name} ${phone ?? '-'} ${balance / 100}`).sort();
const idOf = async (owner, name) => (await people(owner)).find((person) => person.name === name).id;
const outcomes = async (owner, rows, options = {}) =>
  (await preview(owner, HEADER + rows, { kind, ...options })).lines.map(({ outcome }) => outcome);

test('old debts go to their people, and are not revenue', async () => {
  const owner = await ownersShop();
  const rows =
    'Алӣ;901111111;10;05.02.2027\nАлӣ;;10;\nАлӣ;902222222;7;\nЗебо;901111111;1 200,5;скоро\nСаид;123;3;';
  await mustImport(owner, HEADER + rows, { kind });
  expect(await book(owner)).toEqual([
    'Алӣ +992901111111 20',
    'Алӣ +992902222222 7',
    'Зебо +992901111111 1200.5',
    'Саид - 3',
  ]);
  expect((await owner.shop.ask(debtors, {})).map(({ due }) => due)).toEqual([
    '2027-02-05',
    ...Array(3).fill('2027-03-08'),
  ]);
  expect(await owner.shop.ask(summary, { from: '2027-01-01', to: '2027-03-01' })).toMatchObject({
    revenue: 0,
  });
  expect(await outcomes(owner, rows)).toEqual(Array(5).fill('already_owed'));
});

test('rows that are no debt are skipped', async () => {
  const rows = 'Алӣ;;0;\nЗебо;;-5;\nСаид;;много;\n;;4;\nИтого;;9;';
  expect(await outcomes(await ownersShop(), rows)).toEqual([
    'no_amount',
    'amount_negative',
    'no_amount',
    'no_name',
    'total',
  ]);
});

test('a debt is not added again after it was paid, renamed, merged or respelt', async () => {
  const owner = await ownersShop();
  const rows = 'Ҷамшед;;100;\nСаида;901111111;50;\nҚодир;;30;\nЗебо;;20;';
  await mustImport(owner, HEADER + rows, { kind });
  await owner.must(repay, { party: await idOf(owner, 'Ҷамшед'), amount: 4000 });
  await owner.must(editParty, { party: await idOf(owner, 'Саида'), set: { name: 'Саида-апа' } });
  const [qodir, zebo] = [await idOf(owner, 'Қодир'), await idOf(owner, 'Зебо')];
  await owner.must(editParty, {
    party: qodir,
    set: { mergedInto: await owner.must(addParty, { role: 'customer', set: { name: 'Усто' } }) },
  });
  await owner.must(repay, { party: zebo, amount: 2000 });
  await owner.must(editParty, { party: zebo, set: { archived: true } });
  expect(await outcomes(owner, rows)).toEqual(Array(4).fill('already_owed'));
  expect(await outcomes(owner, 'jamshed;;60;')).toEqual(['already_owed']);
});

test('another sum for a known debtor is added only on the owner’s word; a further row is added', async () => {
  const owner = await ownersShop();
  await mustImport(owner, `${HEADER}Алӣ;;100;`, { kind });
  expect(await outcomes(owner, 'Алӣ;;150;')).toEqual(['other_debt']);
  expect(await outcomes(owner, 'Алӣ;;150;', { trustFile: true })).toEqual(['added']);
  expect(await outcomes(owner, 'Алӣ;;50;\nАлӣ;;100;')).toEqual(['added', 'already_owed']);
});

test('a sale on credit that was paid long ago does not hide an old debt of the same size', async () => {
  const owner = await ownersShop();
  await owner.must(sell, { lines: [{ amount: 10_000 }], pay: 'credit', customer: { name: 'Алӣ' } });
  await owner.must(repay, { party: await idOf(owner, 'Алӣ'), amount: 10_000 });
  await mustImport(owner, `${HEADER}Али;901111111;100;`, { kind });
  expect(await book(owner)).toEqual(['Алӣ +992901111111 100']);
});

test('undoing cancels the debts and removes their people, but keeps a debt that was paid on', async () => {
  const owner = await ownersShop();
  await owner.must(addParty, { role: 'customer', set: { name: 'Саид' } });
  const rows = `${HEADER}Алӣ;;100;\nЗебо;;20;\nСаид;901111111;5;`;
  const { id } = await mustImport(owner, rows, { kind });
  await owner.must(repay, { party: await idOf(owner, 'Алӣ'), amount: 1000 });
  expect(ok(await undoImport(owner.shop, id))).toEqual({ kept: 1 });
  expect(await book(owner)).toEqual(['Алӣ - 90', 'Саид - 0']);
  expect(await mustImport(owner, rows, { kind })).toMatchObject({ added: 2 });
  await assertFigures(owner.shop, await entriesOf(owner.shop));
});

test.each(['en', 'ru', 'tg'])(
  'the app’s own export in %s fills a new shop, and adds nothing to its own',
  async (language) => {
    const [owner, fresh] = [await ownersShop(), await ownersShop()];
    await mustImport(owner, `${HEADER}Алӣ;001234567;100;05.02.2027\nЗебо;;20;`, { kind });
    const customer = await idOf(owner, 'Алӣ');
    await owner.must(sell, { lines: [{ amount: 3550 }], pay: 'credit', customer });
    await owner.must(repay, { party: customer, amount: 1000 });
    const { bytes } = ok(
      await exportWorkbook(owner.shop, { from: '2027-03-01', to: '2027-03-01', language }),
    );
    await mustImport(fresh, bytes, { kind });
    expect(await book(fresh)).toEqual(['Алӣ +992001234567 125.5', 'Зебо - 20']);
    expect((await fresh.shop.ask(debtors, {}))[0].due).toBe('2027-02-05');
    await owner.must(repay, { party: customer, amount: 10_000 });
    expect(await mustImport(owner, bytes, { kind })).toEqual({ added: 0, updated: 0 });
  },
);

test('a name in two columns is one name, and the closing balance is the debt', async () => {
  const owner = await ownersShop();
  await mustImport(owner, 'Фамилия;Имя;Долг на начало;Долг на конец\nКаримов;Алӣ;1;10\nКаримов;Саид;2;20', {
    kind,
  });
  expect(await book(owner)).toEqual(['Каримов Алӣ - 10', 'Каримов Саид - 20']);
});

test('one list imported on two phones that were apart needs attention, until one import is undone', async () => {
  const owner = await ownersShop();
  const tablet = await phoneBeside(owner);
  const rows = Array.from({ length: 10 }, (_, index) => `Алӣ ${index};;10;`).join('\n');
  for (const phone of [owner, tablet]) await mustImport({ ...owner, ...phone }, HEADER + rows, { kind });
  const concerns = () => owner.shop.ask(needsAttention, { settled: [] });
  expect(await concerns()).toEqual([]);
  await exchange(owner, tablet);
  expect(await concerns()).toMatchObject([{ kind: 'importedTwice', what: 'debts', count: 10 }]);

  ok(await undoImport(owner.shop, (await owner.shop.ask(pastImports))[0].id));
  expect(await concerns()).toEqual([]);
  expect(await book(owner)).toHaveLength(10);
});
