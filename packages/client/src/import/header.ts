/** Finds the header under any title rows, and the column of each field. */
import { isOtherPrice, meaningOf, type Field } from './headings';
import { IMPORT_LIMITS, isFilled, type Cell, type ImportKind } from './sheet';

/** Each field's column, counted from 0. */
export type Columns = Partial<Record<Field, number>>;

export interface Header {
  /** The index of its last row. */
  row: number;
  headings: string[];
  columns: Columns;
  /** How many fields it names. */
  known: number;
}

export const looksLikeFigure = (cell: Cell): boolean =>
  typeof cell === 'number' || /^[-−+($]?\d[\d\s.,:/()+-]*([a-zа-я.]{1,6}|e[+-]?\d+)?$/i.test(cell);

function headerOf(row: number, headings: string[], readings: string[][], kind: ImportKind): Header {
  const best = new Map<Field, { column: number; sureness: number }>();
  const spare: number[] = [];
  readings.forEach((texts, column) => {
    const meaning = texts.map((text) => meaningOf(text, kind)).find(Boolean);
    if (!meaning?.field) spare.push(column);
    else if (meaning.sureness > (best.get(meaning.field)?.sureness ?? 0))
      best.set(meaning.field, { column, sureness: meaning.sureness });
  });
  const columns: Columns = Object.fromEntries([...best].map(([field, { column }]) => [field, column]));
  if (kind === 'products' && columns.price === undefined) {
    const other = spare.find((column) => isOtherPrice(headings[column] ?? ''));
    if (other !== undefined) columns.price = other;
  }
  return { row, headings, columns, known: Object.keys(columns).length };
}

/** A heading over several columns is in the first of them: `Price` over `purchase` and `sale`. */
function twoRowHeader(row: number, upper: string[], lower: string[], kind: ImportKind): Header {
  let over = '';
  const readings = Array.from({ length: Math.max(upper.length, lower.length) }, (_, column) => {
    const own = lower[column] ?? '';
    over = upper[column] || (own && over);
    return [`${over} ${own}`.trim(), own];
  });
  const headings = readings.map(([both = '']) => both);
  return headerOf(row, headings, readings, kind);
}

/** A title may hold a known word too, so one alone counts only as the bare heading of the names. */
function isConvincing({ known, columns, headings }: Header): boolean {
  const filled = headings.filter(isFilled);
  if (known !== 1 || headings.some((text) => text.endsWith(':'))) return known > 1;
  return columns.name === undefined ? filled.length > 1 : !/ .* /.test(headings[columns.name] ?? '');
}

/** The row near the top that names the most fields; the earliest of equals. */
export function findHeader(rows: readonly Cell[][], kind: ImportKind): Header | undefined {
  const wordsOnly = rows.slice(0, IMPORT_LIMITS.titleRows).map((cells) => {
    const figures = cells.filter(looksLikeFigure).length;
    // A wide report may have years or sizes among its headings.
    const isWords = figures === 0 || cells.filter(isFilled).length - figures >= 3 * figures + 2;
    return isWords ? cells.map(String) : [];
  });
  const single = wordsOnly.map((cells, row) =>
    headerOf(
      row,
      cells,
      cells.map((text) => [text]),
      kind,
    ),
  );
  const double = wordsOnly.flatMap((lower, row) => {
    const upper = wordsOnly[row - 1] ?? [];
    const isPair = upper.filter(isFilled).length > 1 && lower.filter(isFilled).length > 1;
    return isPair ? twoRowHeader(row, upper, lower, kind) : [];
  });
  return [...single, ...double]
    .filter(isConvincing)
    .reduce<Header | undefined>((best, each) => (each.known > (best?.known ?? 0) ? each : best), undefined);
}
