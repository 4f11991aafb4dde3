/** Damaged and senseless files. Each is refused by name, or imported exactly as its preview said. */
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { expect, test } from 'vitest';
import { entriesOf } from '../../../../tests/model/figures';
import { Dice } from '../../../../tests/support/dice';
import { sourceOf, workbook } from '../../../../tests/support/import';
import { ok, ownersShop } from '../../../../tests/support/shop';
import { debtors, products } from '../index';
import { openTables, previewImport, saveImport, undoImport } from './index';

const SEED = Number(process.env.SEED ?? 2027);
const FILES = Number(process.env.FILES ?? 60);

const HEADINGS = {
  products: ['Name', 'Цена', 'Cost', 'Миқдор', 'Ед.', 'Barcode', 'Low', 'Option 1 value'],
  debts: ['ФИО', 'Долг', 'Phone', 'Срок'],
};
const NAMES = [
  'Нон',
  'нон',
  'Алӣ',
  'Ali',
  '"Good" oats',
  'я'.repeat(700),
  '👩‍🎨'.repeat(30),
  '=1+1',
  '__proto__',
  'ъ',
];
const CELLS = [
  ...[
    '',
    ' ',
    '-',
    '"',
    '""',
    ',',
    ';',
    '\n',
    '\0',
    '\ud83d',
    'Итого',
    'Name',
    'variable',
    'кг',
    'Y',
    '<table>',
  ],
  ...[
    '4,50',
    '1,234',
    '1.234,5',
    '(3)',
    '1e99',
    '9'.repeat(30),
    '0.0004',
    '4870007566412',
    '1 2 '.repeat(200),
  ],
  ...[
    '901234567',
    '+992 90 123 45 68',
    '02/03/2027',
    '31.12.99',
    '29 Feb 2027',
    0,
    1,
    -1,
    2.5,
    46451,
    9e6,
    1e10,
    1e300,
  ],
];

function randomRows(dice, kind) {
  const rows = Array.from({ length: dice.between(0, 12) }, () =>
    HEADINGS[kind].map((_, column) => dice.pick(column === 0 && dice.chance(0.8) ? NAMES : CELLS)),
  );
  return dice.chance(0.85) ? [HEADINGS[kind], ...rows] : rows;
}

function damaged(dice, whole) {
  const bytes = Uint8Array.from(whole);
  if (dice.chance(0.2)) return bytes.subarray(0, dice.between(0, bytes.length));
  for (let count = dice.between(1, 8); count > 0; count--)
    bytes[dice.between(0, bytes.length - 1)] = dice.pick([0, 0x7f, 0xff, dice.between(0, 255)]);
  return bytes;
}

const asText = (dice, rows) => {
  const delimiter = dice.pick([',', ';', '\t', '|', ' ']);
  return rows.map((row) => row.join(delimiter)).join(dice.pick(['\n', '\r\n']));
};

const FORMS = {
  pasted: asText,
  'damaged text': (dice, rows) => damaged(dice, strToU8(asText(dice, rows))),
  xlsx: (_dice, rows) => workbook(rows),
  'damaged zip': (dice, rows) => damaged(dice, workbook(rows)),
  'damaged XML': (dice, rows) => {
    const parts = unzipSync(workbook(rows));
    const sheet = strFromU8(parts['xl/worksheets/sheet1.xml']).replace(/\d+/g, (number) =>
      dice.chance(0.05) ? dice.pick(['0', '-1', '1048576', '4294967294', 'ZZZZZZ1']) : number,
    );
    const bytes = dice.chance(0.5) ? damaged(dice, strToU8(sheet)) : strToU8(sheet);
    return zipSync({ ...parts, 'xl/worksheets/sheet1.xml': bytes });
  },
  'damaged xls': (dice, rows) => damaged(dice, workbook(rows, { bookType: 'biff8', bookSST: true })),
};

const holdings = async ({ shop }) => [await shop.ask(products, {}), await shop.ask(debtors, {})];

async function tryFile(owner, dice, make) {
  const kind = dice.pick(['products', 'debts']);
  const source = sourceOf(make(dice, randomRows(dice, kind)), dice.maybe(0.3, 'windows-1251'));
  const tables = await openTables(source, kind);
  if (!tables.ok) return tables.code;
  const choices = { decimal: dice.pick([',', '.']), dates: 'dayFirst', namesAlone: dice.chance(0.5) };
  const job = { table: tables.value[0], point: owner.point, choices };
  const { lines } = await previewImport(owner.shop, job);
  expect(lines.map(({ row }) => row)).toEqual(job.table.rows.map(({ row }) => row));

  const [entries, held] = [await entriesOf(owner.shop), await holdings(owner)];
  const saved = await saveImport(owner.shop, job);
  if (!saved.ok) {
    expect(['column_needed', 'no_rows']).toContain(saved.code);
    expect(await entriesOf(owner.shop)).toEqual(entries);
    return saved.code;
  }
  expect(saved.value.added).toBe(lines.filter(({ outcome }) => outcome === 'added').length);
  // Namesakes with one price and no barcode may pair up otherwise the second time, but none is added.
  const again = ok(await saveImport(owner.shop, job));
  expect(again.added).toBe(0);
  if (again.id) ok(await undoImport(owner.shop, again.id));
  if (saved.value.id && dice.chance(0.5)) {
    ok(await undoImport(owner.shop, saved.value.id));
    expect(await holdings(owner)).toEqual(held);
  }
  return 'imported';
}

test.each(Object.entries(FORMS))('%s', async (form, make) => {
  const ends = new Set();
  let owner;
  for (let file = 0; file < FILES; file++) {
    if (file % 6 === 0) owner = await ownersShop();
    const end = await tryFile(owner, new Dice(SEED * 100_000 + file), make).catch((cause) => {
      throw new Error(`${form}: file ${file} of seed ${SEED}`, { cause });
    });
    ends.add(end);
  }
  expect(ends).toContain('imported');
  expect(ends.size).toBeGreaterThan(1);
});
