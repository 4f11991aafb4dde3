/** Dates as people and spreadsheets write them. */
import { addDays, isDay, type Day } from '@shop-ledger/ledger';
import { plain } from '../search';
import type { Cell } from './sheet';

/** How each month's name begins in English, and in Russian and Tajik. */
const MONTHS = [
  ...[/^(jan|янв)/, /^(feb|фев)/, /^(mar|мар)/, /^(apr|апр)/, /^(may|ма[йяи])/, /^(jun|июн)/],
  ...[/^(jul|июл)/, /^(aug|авг)/, /^(sep|сен)/, /^(oct|окт)/, /^(nov|ноя)/, /^(dec|дек)/],
];

/** Serial numbers from 1954 to 2119. Any other number is no date. */
const [FIRST_SERIAL, LAST_SERIAL] = [20_000, 80_000];

export function dayOfSerial(serial: number): Day | undefined {
  // A midnight that was worked out may fall a hair short of the whole number.
  const days = Math.floor(serial + 1e-6);
  return days >= FIRST_SERIAL && days <= LAST_SERIAL ? addDays('1899-12-30', days) : undefined;
}

function dayFrom(year = '', month: string | number = '', date = ''): Day | undefined {
  const day = `${year.padStart(4, '20')}-${String(month).padStart(2, '0')}-${date.padStart(2, '0')}`;
  return /^(19|20|21)/.test(day) && isDay(day) ? day : undefined;
}

export type DateOrder = 'dayFirst' | 'monthFirst';

/** What a date is in each order. The two differ only where it is written in figures with the year last. */
export type DayReadings = Record<DateOrder, Day | undefined>;

const TIME = /[t ,]+\d\d?:\d\d(:\d\d(\.\d+)?)? ?(am|pm|z|[+-]\d\d:?\d\d)?$/;
const YEAR_WORD = / ?(г|года|с|сол)\.?$/;

function plainDay(text: string): Day | undefined {
  if (/^\d{5}([.,]\d+)?$/.test(text)) return dayOfSerial(Number(text.replace(',', '.')));
  const yearFirst = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)$/.exec(text) ?? /^(\d{4})(\d\d)(\d\d)$/.exec(text);
  if (yearFirst) return dayFrom(yearFirst[1], yearFirst[2], yearFirst[3]);
  const month = MONTHS.findIndex((name) => text.split(/[^a-zа-я]+/).some((word) => name.test(word))) + 1;
  const [date, year, ...more] = text.match(/\d+/g) ?? [];
  if (month === 0 || year === undefined || more.length > 0) return undefined;
  return date?.length === 4 ? dayFrom(date, month, year) : dayFrom(year, month, date);
}

export function readDay(cell: Cell): DayReadings | undefined {
  if (String(cell).length > 60) return undefined;
  const text = plain(String(cell)).replace(TIME, '').replace(YEAR_WORD, '');
  const [, first, mark, second, year] = /^(\d\d?)([-/., ]) ?(\d\d?)\2 ?(\d{4}|\d\d)\.?$/.exec(text) ?? [];
  const dayFirst = mark ? dayFrom(year, second, first) : plainDay(text);
  // With points, nobody puts the month first.
  const monthFirst = mark === '/' || mark === '-' ? dayFrom(year, first, second) : dayFirst;
  return dayFirst || monthFirst ? { dayFirst, monthFirst } : undefined;
}

/** The order that a date can only be in, as 31/01/2027 can. */
export function orderShownBy(cell: Cell): DateOrder | undefined {
  const { dayFirst, monthFirst } = readDay(cell) ?? {};
  if (dayFirst && !monthFirst) return 'dayFirst';
  return monthFirst && !dayFirst ? 'monthFirst' : undefined;
}
