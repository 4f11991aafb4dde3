/** The ledger's values as a spreadsheet's cells. No `Date` is involved, so no time zone can move a day. */
import { daysBetween, ONE, type Day, type Money, type Quantity } from '@shop-ledger/ledger';

export const FORMATS = {
  number: 'General',
  text: '@',
  money: '#,##0.00',
  day: 'dd\\.mm\\.yyyy',
  time: 'hh:mm',
  moment: 'dd\\.mm\\.yyyy\\ hh:mm',
};

/** As SheetJS takes it: type, value, format, formula. */
export type Filled = { z: string; f?: string } & ({ t: 's'; v: string } | { t: 'n'; v: number });
export type Cell = Filled | undefined;

const MINOR_UNITS = 100;
const MINUTE_MS = 60_000;
const DAY_MINUTES = 1440;
const DAY_ZERO = '1899-12-30';
const UNIX_DAY_ZERO = daysBetween(DAY_ZERO, '1970-01-01');
/** Spreadsheets disagree about the days before it. */
const FIRST_DAY = '1900-03-01';

/** What a spreadsheet would read as an escaped character. */
const ESCAPE = /_(?=x[\da-f]{4}_)/gi;
/** Half of an emoji is no XML. */
const HALF_CHARACTER = /[\ud800-\udfff]/gu;

export function text(value: string | null | undefined): Cell {
  if (!value) return undefined;
  return { t: 's', v: value.replace(ESCAPE, '_x005F_').replace(HALF_CHARACTER, '\ufffd'), z: FORMATS.text };
}

const numeric = (v: number, z: string): Filled => ({ t: 'n', v, z });

export const count = (value: number): Cell => numeric(value, FORMATS.number);

export const quantity = (qty: Quantity | undefined): Cell => (qty === undefined ? qty : count(qty / ONE));

export const money = (amount: Money | undefined): Cell =>
  amount === undefined ? amount : numeric(amount / MINOR_UNITS, FORMATS.money);

/** The amount that `money` was given. */
export const moneyIn = (cell: Cell): Money => (cell?.t === 'n' ? Math.round(cell.v * MINOR_UNITS) : 0);

export const day = (value: Day): Cell =>
  value < FIRST_DAY ? text(value) : numeric(daysBetween(DAY_ZERO, value), FORMATS.day);

/** `local` is milliseconds since 1970 on the wall clock. Seconds are cut off, so that 23:59:59 stays in its day. */
export const moment = (local: number): Cell =>
  numeric(UNIX_DAY_ZERO + Math.floor(local / MINUTE_MS) / DAY_MINUTES, FORMATS.moment);

export const time = (local: number): Cell =>
  numeric((Math.floor(local / MINUTE_MS) % DAY_MINUTES) / DAY_MINUTES, FORMATS.time);

/** About how many characters it shows. */
export function lengthOf(cell: Cell): number {
  if (!cell) return 0;
  if (cell.t === 's') return cell.v.length;
  if (cell.z === FORMATS.number) return String(cell.v).length;
  return cell.z === FORMATS.money
    ? Math.ceil(cell.v.toFixed(2).length * 1.25)
    : cell.z.replaceAll('\\', '').length;
}
