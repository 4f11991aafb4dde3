import { lengthOf, type Cell } from './cells';

export interface Heading {
  heading: string;
  /** How many characters its longest cell shows. */
  room?: number;
  /** It holds money, which the last row adds up. */
  total?: boolean;
}

export interface Column<Row> extends Heading {
  cell(row: Row): Cell;
}

/** Hands rows over a page at a time, and waits for each page to be taken. */
export type Pages<Row> = (take: (page: readonly Row[]) => Promise<void>) => Promise<void>;

export interface Sheet {
  name: string;
  columns: readonly Heading[];
  pages: Pages<Cell[]>;
}

/** Small enough that a slow phone answers a tap between two pages. */
export const PAGE_ROWS = 150;

export function longest(texts: Iterable<string>): number {
  let most = 0;
  for (const { length } of texts) most = Math.max(most, length);
  return most;
}

export function sheetOf<Row>(name: string, columns: readonly Column<Row>[], pages: Pages<Row>): Sheet {
  return {
    name,
    columns,
    pages: (take) =>
      pages(async (rows) => {
        for (let start = 0; start < rows.length; start += PAGE_ROWS) {
          await take(rows.slice(start, start + PAGE_ROWS).map((row) => columns.map(({ cell }) => cell(row))));
        }
      }),
  };
}

/** A sheet whose rows are all at hand, so that its columns can be measured. */
export function listOf<Row>(name: string, columns: readonly Column<Row>[], rows: readonly Row[]): Sheet {
  const measured = columns.map((column) => ({
    ...column,
    room: rows.reduce((most, row) => Math.max(most, lengthOf(column.cell(row))), 0),
  }));
  return sheetOf(name, measured, (take) => take(rows));
}
