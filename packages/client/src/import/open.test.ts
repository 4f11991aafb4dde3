import { utils, write } from '@e965/xlsx';
import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { strToU8, unzipSync, zipSync } from 'fflate';
import { beforeAll, expect, test } from 'vitest';
import { jobOf, preview, sourceOf, workbook } from '../../../../tests/support/import';
import { ownersShop } from '../../../../tests/support/shop';
import { IMPORT_LIMITS, openTables, previewImport, saveImport, withColumn } from './index';

let owner;
beforeAll(async () => {
  owner = await ownersShop();
});

const added = ({ lines }) =>
  lines.filter(({ outcome }) => outcome === 'added').map(({ name, amount, stock }) => [name, amount, stock]);
const read = async (content, options = {}) => added(await preview(owner, content, options));
const codeOf = async (content) => (await openTables(sourceOf(content), 'products')).code;

const ROWS = [
  ['Наименование', 'Цена', 'Остаток'],
  ['"Добрая" крупа, 1 кг', 1234.5, 2.5],
  ['Чай', 9, -3],
];
const EXPECTED = [
  ['"Добрая" крупа, 1 кг', 123450, 2500],
  ['Чай', 900, -3000],
];
const QUOTED = '"""Добрая"" крупа, 1 кг"';

test.each(
  Object.entries({
    commas: `Name,Price,Stock\n${QUOTED},1234.5,2.5\nЧай,9,-3`,
    'spaces after commas': `NAME, PRICE, STOCK\r${QUOTED}, "1,234.50", 2.5\rЧай, 9, -3\r`,
    semicolons: `\ufeffsep=;\r\nТовар;Цена, сом.;Кол-во\r\n${QUOTED};1 234,50;2,500\r\n;;\r\nЧай;9;-3\r\n`,
    'a copy from Excel':
      'Ном\tНарх\tМиқдор\n"Добрая" крупа, 1 кг\t1234,5\t2,5\nЧай\t9\t-3\nҲамагӣ:\t1243,5\t',
    'a Markdown table':
      '| Item | Qty | Price |\n|---|---|---|\n| "Добрая" крупа, 1 кг | 2.5 | 1234.5 |\n| Чай | -3 | 9 |',
    'titles and a repeated header': `Цены и остатки;\nДата:;01.03.2027\n\nТовар;Цена;Остаток\n${QUOTED};1234,5;2,5\nТовар;Цена;Остаток\nЧай;9;-3`,
    'a header of two rows': `Товар;Цена;;Остаток\n;закупки;продажи;\n${QUOTED};1;1234,5;2,5\nЧай;1;9;-3`,
    '1C groups with sums': `Номенклатура;Код;Ед.;Цена;Остаток\nБакалея;01;;;-0,5\n${QUOTED};02;кг;1234,5;2,5\nЧай;03;шт;9;-3`,
  }),
)('text with %s', async (_form, text) => {
  expect(await read(strToU8(text))).toEqual(EXPECTED);
});

test.each(['xlsx', 'biff8', 'xlml', 'html'])('a workbook saved as %s', async (bookType) => {
  expect(await read(workbook(ROWS, { bookType }))).toEqual(EXPECTED);
});

test('Excel 95 is read in the code page that it names', async () => {
  const bytes = workbook(
    [
      ['Name', 'Price'],
      ['XYZ', 9],
    ],
    { bookType: 'biff5' },
  );
  const codePageRecord = bytes.indexOf(Buffer.from([0x42, 0, 2, 0]));
  bytes.writeUInt16LE(1251, codePageRecord + 4);
  bytes.set(createSinglebyteEncoder('windows-1251')('Чай'), bytes.indexOf('XYZ'));
  expect(await read(bytes)).toEqual([['Чай', 900, 0]]);
});

test('an .xls record that counts more items than it holds is passed over', async () => {
  const bytes = workbook(ROWS, { bookType: 'biff8' });
  // The workbook's window becomes a list of external sheets, with no count and no items.
  bytes.set([0x17, 0, 0, 0, 0xec, 0, 14, 0], bytes.indexOf(Buffer.from([0x3d, 0, 18, 0])));
  expect(await read(bytes)).toEqual(EXPECTED);
});

test('the sheet with the table is found behind a page of notes', async () => {
  const bytes = workbook({ Notes: [['Call the supplier'], ['on Monday']], Goods: [[], ...ROWS] });
  expect(await read(bytes)).toEqual(EXPECTED);
});

test('text that is not UTF-8 is refused, until Windows-1251 is chosen', async () => {
  const bytes = createSinglebyteEncoder('windows-1251')('Товар;Цена\nЧай;9');
  expect(await codeOf(bytes)).toBe('not_utf8');
  expect(await read(bytes, { encoding: 'windows-1251' })).toEqual([['Чай', 900, 0]]);
});

test.each([
  'Нон 4,50\nCola 1,5 л - 12 сом',
  '1\tНон\t4,5\n2\tCola 1,5 л\t12',
  'Nomi;Narxi\nНон;4,5\nCola 1,5 л;12',
])('rows with no known header: %j', async (text) => {
  expect((await jobOf(owner, text)).table.guessed).toBe(true);
  expect(await read(text)).toEqual([
    ['Нон', 450, 0],
    ['Cola 1,5 л', 1200, 0],
  ]);
});

test('the person can give a field another column, which then leaves its old field', async () => {
  const job = await jobOf(owner, 'Name;Price;Cost\nTea;9;7');
  const table = withColumn(job.table, 'price', 2);
  expect(table.columns).toEqual({ name: 0, price: 2 });
  expect(added(await previewImport(owner.shop, { ...job, table }))).toEqual([['Tea', 700, 0]]);
  const nameless = { ...job, table: withColumn(table, 'name', undefined) };
  expect(await saveImport(owner.shop, nameless)).toMatchObject({ code: 'column_needed', field: 'name' });
});

test('each skipped row says why', async () => {
  const text = 'Name,Price\nOils,\nTotal Quartz 5W-40,90\n,4\nBread,4,50\nTotal,94';
  const outcomes = async (options) =>
    (await preview(owner, text, options)).lines.map(({ outcome }) => outcome);
  expect(await outcomes({})).toEqual(['group', 'added', 'no_name', 'extra_cells', 'total']);
  expect((await outcomes({ namesAlone: true }))[0]).toBe('added');
});

test('1,200 is asked about, unless the file shows its decimal mark', async () => {
  const text = 'Name;Price;Stock\nRice;1,200;3';
  expect((await preview(owner, text)).questions).toMatchObject([{ about: 'decimal', row: 2, text: '1,200' }]);
  expect(await saveImport(owner.shop, await jobOf(owner, text))).toMatchObject({ code: 'ambiguous_decimal' });
  expect(await read(text, { decimal: ',' })).toEqual([['Rice', 120, 3000]]);
  const shown = await preview(owner, `${text}.5`);
  expect([shown.questions, added(shown)]).toEqual([[], [['Rice', 120000, 3500]]]);
});

test('02/03/2027 is asked about, unless another date shows the order', async () => {
  const text = 'Name,Amount,Due\nAli,5,02/03/2027';
  const job = await jobOf(owner, text, { kind: 'debts' });
  expect(await saveImport(owner.shop, job)).toMatchObject({ code: 'ambiguous_dates' });
  const { questions, lines } = await preview(owner, `${text}\nZebo,5,12/31/2027`, { kind: 'debts' });
  expect([questions, lines.map(({ due }) => due)]).toEqual([[], ['2027-02-03', '2027-12-31']]);
});

test('a workbook’s dates and phones are read from their cells, in both of Excel’s calendars', async () => {
  for (const date1904 of [false, true]) {
    const due = { t: 'n', v: 46451 - (date1904 ? 1462 : 0), z: 'm/d/yy' };
    const book = utils.book_new(
      utils.aoa_to_sheet([
        ['Имя', 'Тел.', 'Долг', 'Срок'],
        ['Алӣ', 1234567, 5, due],
      ]),
    );
    const bytes = write({ ...book, Workbook: { WBProps: { date1904 } } }, { type: 'buffer' });
    const { lines } = await preview(owner, bytes, { kind: 'debts' });
    expect(lines).toMatchObject([{ phone: '+992001234567', due: '2027-03-05' }]);
  }
});

test('what is no table is refused by name', async () => {
  const whole = workbook(ROWS);
  expect(await codeOf(whole.subarray(0, whole.length / 2))).toBe('damaged');
  expect(await codeOf(zipSync({ 'word/document.xml': strToU8('<w/>') }))).toBe('not_a_table');
  expect(await codeOf(strToU8('%PDF-1.7'))).toBe('not_a_table');
  expect(await codeOf(new Uint8Array())).toBe('no_rows');
  expect(await codeOf('Name;Price\n')).toBe('no_rows');
  expect(await codeOf(workbook({ Notes: [['Hello']], Goods: ROWS.slice(0, 1) }))).toBe('no_rows');
  const gone = { size: 1, read: () => Promise.reject(new Error('ENOENT')) };
  expect(await openTables(gone, 'products')).toMatchObject({ code: 'unreadable' });
});

test('a file over 20 MB is refused unread', async () => {
  const source = { size: IMPORT_LIMITS.fileBytes + 1, read: () => expect.unreachable() };
  expect(await openTables(source, 'products')).toMatchObject({ code: 'file_too_large' });
});

const withSheet = (xml) =>
  zipSync({ ...unzipSync(workbook(ROWS)), 'xl/worksheets/sheet1.xml': strToU8(xml) }, { level: 1 });

test('50,000 rows are read, and one more is refused', async () => {
  const text = (rows) => `Prices\n\nName;Price\n${'Tea;9\n'.repeat(rows)}`;
  expect((await jobOf(owner, text(50_000))).table.rows).toHaveLength(50_000);
  expect(await codeOf(text(50_001))).toBe('too_many_rows');
  expect(await codeOf(text(900_000))).toBe('too_many_rows');
  const rows = Array.from({ length: 80_000 }, (_, at) => `<row r="${at + 1}"><c><v>${at}</v></c></row>`);
  expect(await codeOf(withSheet(`<worksheet><sheetData>${rows.join('')}</sheetData></worksheet>`))).toBe(
    'too_many_rows',
  );
});

test('a workbook that unpacks hugely is refused, whatever size it declares', async () => {
  const bytes = Buffer.from(withSheet(' '.repeat(40_000_000)));
  expect(await codeOf(bytes)).toBe('unpacks_too_large');
  const size = Buffer.alloc(4);
  size.writeUInt32LE(40_000_000);
  for (let at; (at = bytes.indexOf(size)) >= 0;) bytes.writeUInt32LE(1000, at);
  expect(await codeOf(bytes)).toBe('unpacks_too_large');
});
