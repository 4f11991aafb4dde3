import { expect, test } from 'vitest';
import { readDay } from './dates';
import { readFigure, scaled } from './figures';
import { meaningOf } from './headings';
import { barcodesOf } from './product-cells';

const hundredths = (cell, mark = '.') => {
  const readings = readFigure(cell);
  return readings && scaled(readings[mark], 2).value;
};

test.each([
  ...['1234.5', '1234,50', '1 234,5', '1\u00a0234.50', '1,234.50', '1.234,50', "1'234.50", '1.2345E+3'],
  ...['1 234,50 сом.', '1234,5с', 'TJS 1,234.50', '$1234.50', '1234.50 руб/кг', '１２３４.５', 1234.5],
])('%s is 1234.50 under either decimal mark', (cell) => {
  expect([hundredths(cell, '.'), hundredths(cell, ',')]).toEqual([123450, 123450]);
});

test.each(['-3', '−3', '(3)', '3-', '-3 шт', '-3.000e0'])('%s is below zero', (cell) => {
  expect(hundredths(cell)).toBe(-300);
});

test.each([
  '12 50',
  '5 тыс',
  '12k',
  '10%',
  '3-5',
  'от 100',
  '1.2.3',
  '500 г',
  '1e400',
  '#N/A',
  '.',
  '2027-05-12',
])('%s is no number', (cell) => expect(readFigure(cell)).toBeUndefined());

test('only the likes of 1,234 read two ways', () => {
  expect([hundredths('1,200', '.'), hundredths('1,200', ',')]).toEqual([120000, 120]);
  expect([hundredths('0,125', '.'), hundredths('1234,567', '.')]).toEqual([13, 123457]);
  expect([hundredths('1,234,567', ','), hundredths('1,23,456', ',')]).toEqual([123456700, 12345600]);
});

test('binary noise is not rounding, and a half goes away from zero', () => {
  expect(scaled(readFigure(0.1 + 0.2)['.'], 2)).toEqual({ value: 30, exact: true });
  expect(scaled(readFigure(1.005)['.'], 2)).toEqual({ value: 101, exact: false });
});

test.each([
  ...[
    '2027-03-05',
    '2027/3/5',
    '20270305',
    '05.03.2027',
    '5.3.27',
    '05.03.2027 г.',
    '05.03.2027 0:00:00',
    46451,
  ],
  ...[
    '2027-03-05T00:00:00Z',
    '5 Mar 2027',
    'March 5th, 2027',
    '05-Mar-27',
    '5 марта 2027 года',
    '5 марти 2027',
  ],
])('%s is the fifth of March', (cell) => {
  expect(readDay(cell)).toEqual({ dayFirst: '2027-03-05', monthFirst: '2027-03-05' });
});

test.each(['31.02.2027', 'soon', '15.03', 7, '05.03.0207'])('%s is no date', (cell) => {
  expect(readDay(cell)).toBeUndefined();
});

test.each([
  ['4870007566412, 0012345678905;48743570', ['4870007566412', '0012345678905', '48743570'], false],
  ['012345678905 0012345678905', ['012345678905'], false],
  ['4 870007 566412', ['4870007566412'], false],
  ['="0012345678905"', ['0012345678905'], false],
  ['4.870007566412E+12', ['4870007566412'], false],
  ['4,87E+12', [], true],
  [48700075664120000, [], true],
  ['нет', [], true],
  [0, [], false],
])('the barcodes in %s', (cell, codes, lost) => expect(barcodesOf(cell)).toEqual({ codes, lost }));

test.each(
  Object.entries({
    name: ['Name', 'ITEM NAME', 'Номенклатура', 'Наименование товара', 'Номи мол', 'Товар'],
    price: [
      'Price [Low Cost Shop]',
      'Цена: Цена продажи',
      'UnitPrice',
      'Розничная цена, руб.',
      'Нархи фурӯш',
      'Нарх (сом.)',
    ],
    cost: ['Cost', 'Purchase cost', 'Закупочная цена', 'Цена (закуп)', 'Нархи харид', 'Арзиши аслӣ'],
    stock: [
      'In stock [Shop]',
      'Qty',
      'Кол-во',
      'Конечный остаток',
      'Миқдор',
      'Микдор',
      'В наличии [Магазин]',
    ],
    unit: ['Unit', 'Ед. изм.', 'Единица измерения', 'Воҳиди ченак', 'Sold by weight'],
    barcodes: ['Barcode', 'Штрих-код', 'Штрихкод EAN13', 'Штрихкодҳо'],
    low: ['Low stock [Shop]', 'Неснижаемый остаток', 'Мин. остаток', 'Ҳадди ақал'],
  }),
)('headings of a product’s %s', (field, headings) => {
  expect(headings.map((heading) => meaningOf(heading, 'products')?.field)).toEqual(headings.map(() => field));
});

test.each([
  ...[
    'Option 1 name',
    'Quantity of included item',
    'Track stock',
    'Optimal stock [Shop]',
    'Код товара',
    'StockCode',
    'Purchase date',
    'Сумма',
  ],
  ...['Валюта (Цена продажи)', 'Минимальная цена', 'Цена со скидкой', 'Группа товаров', 'Кол-во в упаковке'],
])('%s is none of a product’s fields', (heading) => {
  expect(meaningOf(heading, 'products')?.field).toBeUndefined();
});
