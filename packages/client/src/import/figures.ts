/** Numbers as people and spreadsheets write them. */
import { divideRounded } from '@shop-ledger/ledger';
import { plain } from '../search';
import type { Cell } from './sheet';

export type DecimalMark = '.' | ',';

/** digits × 10^exponent, exactly. */
export interface Figure {
  digits: bigint;
  exponent: number;
}

/** What a number is under each decimal mark. The two differ only for the likes of 1,234. */
export interface FigureReadings extends Record<DecimalMark, Figure> {
  /** The decimal mark that this number shows the file to use. */
  shows?: DecimalMark;
  /** The currency or unit beside it. */
  label?: string;
}

const CURRENCY =
  '[$€£₽₸₹¥]|tjs|usd|eur|gbp|rub|kzt|uzs|kgs|somoni?|sm|сомони|сомон|сом|смн|см|[сcр]|руб[а-я]*|тг|тенге|сум';
const UNIT = 'pcs?|pieces?|kg|l|m|шт|штук[аи]?|уп|кг|л|м|дона|адад';
const LABEL_FIRST = new RegExp(`^(-?)(${CURRENCY})\\.?(?=[-\\d(])`);
const LABEL_LAST = new RegExp(`(${CURRENCY}|${UNIT})\\.?(?:/(?:${UNIT})\\.?)?$`);

const SIMPLE = /^(-?)(\d*)(?:([.,])(\d*))?(?:e([+-]?\d{1,2}))?$/;
const GROUPED = /^(-?)([1-9]\d{0,2}([.,])(?:\d{2,3}\3)*\d{3})(?:(?!\3)[.,](\d*))?$/;
/** Spaces and apostrophes part only thousands: `12 50` and `3 5` are not one number. */
const SPACED = /(\d)[ '’](?=\d{3}(?!\d))/g;
const LONGEST = 40;

const other = (mark: string): DecimalMark => (mark === '.' ? ',' : '.');

function figureOf(sign: string, whole: string, fraction = '', power = '0'): Figure {
  return { digits: BigInt(`${sign}0${whole}${fraction}`), exponent: Number(power) - fraction.length };
}

function bare(cell: string): { text: string; label?: string } {
  const spelt = plain(cell.normalize('NFKC')).replace(/[−–—]/g, '-').replace(SPACED, '$1');
  if (/\d \d/.test(spelt)) return { text: '' };
  const compact = spelt.replaceAll(' ', '');
  const text = compact
    .replace(LABEL_FIRST, '$1')
    .replace(LABEL_LAST, '')
    .replace(/^\+|[.,]-$/g, '')
    .replace(/^\((.*)\)$|^(.*)-$/, '-$1$2');
  return { text, label: LABEL_LAST.exec(compact)?.[1] };
}

function readText(text: string): FigureReadings | undefined {
  const simple = SIMPLE.exec(text);
  const grouped = simple?.[4]?.length === 3 || !simple ? GROUPED.exec(text) : null;
  const [, sign = '', whole = '', mark, fraction = '', power] = simple ?? [];
  const asDecimal = whole + fraction === '' ? undefined : figureOf(sign, whole, fraction, power);
  if (!grouped) {
    const shows = fraction === '' ? undefined : (mark as DecimalMark);
    return asDecimal && { '.': asDecimal, ',': asDecimal, shows };
  }
  const [, minus = '', groups = '', thousands = '', decimals] = grouped;
  const asGroups = figureOf(minus, groups.replaceAll(thousands, ''), decimals);
  if (!asDecimal) return { '.': asGroups, ',': asGroups, shows: other(thousands) };
  return thousands === '.' ? { '.': asDecimal, ',': asGroups } : { '.': asGroups, ',': asDecimal };
}

export function readFigure(cell: Cell): FigureReadings | undefined {
  if (typeof cell === 'number') {
    // A spreadsheet keeps 15 digits; the rest is the noise of binary fractions.
    const figure = readText(String(Number(cell.toPrecision(15))))?.['.'];
    return figure && { '.': figure, ',': figure };
  }
  if (cell.length > LONGEST) return undefined;
  const quick = readText(cell);
  if (quick) return quick;
  const { text, label } = bare(cell);
  const readings = readText(text);
  return readings && { ...readings, label };
}

/** As a whole number of hundredths, say. `exact` is false if it had to be rounded. */
export function scaled({ digits, exponent }: Figure, places: number): { value: number; exact: boolean } {
  const shift = exponent + places;
  const factor = BigInt(`1${'0'.repeat(Math.abs(shift))}`);
  if (shift >= 0) return { value: Number(digits * factor), exact: true };
  return { value: divideRounded(digits, factor), exact: digits % factor === 0n };
}
