/** What the exported sheets and their columns are called. Import knows our own files by them. */
import type { Language, Unit } from '@shop-ledger/ledger';

export type Translated = Record<Language, string>;

export const words = (en: string, ru: string, tg: string): Translated => ({ en, ru, tg });

export const SHEET_NAMES = {
  summary: words('Summary', 'Итоги', 'Ҷамъбаст'),
  sales: words('Sales', 'Продажи', 'Фурӯш'),
  debts: words('Debts', 'Долги', 'Қарзҳо'),
  expenses: words('Expenses', 'Расходы', 'Хароҷот'),
  stock: words('Stock', 'Склад', 'Анбор'),
  lines: words('Sale lines', 'Строки продаж', 'Сатрҳои фурӯш'),
  suppliers: words('Owed to suppliers', 'Мы должны', 'Мо қарздорем'),
  shifts: words('Shifts', 'Смены', 'Сменаҳо'),
};

/** The first cell of a sheet's last row. */
export const TOTAL = words('Total', 'Итого', 'Ҳамагӣ');

/** A product's barcodes share one cell. */
export const BARCODE_SEPARATOR = ', ';

export const UNIT_NAMES: Record<Unit, Translated> = {
  pcs: words('pcs', 'шт.', 'дона'),
  kg: words('kg', 'кг', 'кг'),
  l: words('l', 'л', 'л'),
  m: words('m', 'м', 'м'),
};

/** One row for each product. Import reads the columns up to `low`. */
export const STOCK_HEADINGS = {
  name: words('Product', 'Товар', 'Мол'),
  unit: words('Unit', 'Единица', 'Воҳид'),
  barcodes: words('Barcodes', 'Штрихкоды', 'Штрихкодҳо'),
  price: words('Sale price', 'Цена продажи', 'Нархи фурӯш'),
  cost: words('Purchase price', 'Цена закупки', 'Нархи харид'),
  stock: words('Left in stock', 'Остаток', 'Боқимонда'),
  low: words('Low at', 'Мин. остаток', 'Боқимондаи камтарин'),
  value: words('Worth at cost', 'Сумма по закупке', 'Маблағ бо нархи харид'),
};

/** One row for each open debt, so a customer may have several. Import reads the columns up to `due`. */
export const DEBT_HEADINGS = {
  name: words('Customer', 'Клиент', 'Мизоҷ'),
  phone: words('Phone', 'Телефон', 'Телефон'),
  amount: words('Debt balance', 'Остаток долга', 'Боқимондаи қарз'),
  due: words('Due date', 'Срок оплаты', 'Муҳлати пардохт'),
  overdue: words('Days overdue', 'Дней просрочки', 'Рӯз баъди муҳлат'),
  day: words('Taken on', 'Когда взят', 'Кай гирифта шуд'),
  taken: words('Taken', 'Взято', 'Гирифта шуд'),
  point: words('Sales point', 'Точка', 'Нуқтаи фурӯш'),
};
