/** A sheet with its header found and its columns proposed. */
import { parsePhone } from '../phone-numbers';
import { readDay } from './dates';
import { findHeader, looksLikeFigure, type Columns } from './header';
import type { Field } from './headings';
import { unitOf } from './product-cells';
import { IMPORT_LIMITS, isFilled, type Cell, type FileResult, type ImportKind, type Sheet } from './sheet';

export interface TableRow {
  /** As a spreadsheet shows it, from 1. */
  row: number;
  cells: Cell[];
}

export interface Table {
  kind: ImportKind;
  sheet: string;
  delimiter?: string;
  /** For each column: its heading, which may be empty, and a value from under it. */
  headings: string[];
  samples: string[];
  /** Without the titles, the header and empty rows. */
  rows: TableRow[];
  columns: Columns;
  /** Some columns were proposed by what is in them, for want of a known heading. */
  guessed: boolean;
}

const SAMPLE_ROWS = 200;

type Test = (cell: Cell) => boolean;

const isWords: Test = (cell) => !looksLikeFigure(cell);
const isLongCode: Test = (cell) => /^\d{8,14}([,; ]+\d{8,14})*$/.test(String(cell));
const isDate: Test = (cell) => !/^\d{5}$/.test(String(cell)) && readDay(cell) !== undefined;
const isPhone: Test = (cell) => !/[.,]\d\d?$/.test(String(cell)) && parsePhone(String(cell)).ok;

/** In the order in which they take a column: the more particular first. */
const CONTENT: Record<ImportKind, [Field, Test][]> = {
  products: [
    ['barcodes', isLongCode],
    ['unit', (cell) => unitOf(cell) !== undefined],
    ['name', isWords],
    ['price', looksLikeFigure],
  ],
  debts: [
    ['due', isDate],
    ['phone', isPhone],
    ['name', isWords],
    ['amount', looksLikeFigure],
  ],
};

/** Gives a column to each field that lacks one, from those that are free. */
function guessColumns(kind: ImportKind, values: Cell[][], known: Columns): Columns {
  const columns = { ...known };
  const isNumbering = (cells: Cell[], column: number): boolean =>
    column === 0 && cells.every((cell, index) => parseFloat(String(cell)) === index + 1);
  for (const [field, fits] of CONTENT[kind]) {
    const taken = Object.values(columns);
    const column = values.findIndex(
      (cells, index) =>
        !taken.includes(index) && cells.filter(fits).length * 2 > cells.length && !isNumbering(cells, index),
    );
    if (column >= 0) columns[field] ??= column;
  }
  return columns;
}

/** Where no heading is known, words over a column of figures are a header all the same. */
function unknownHeader(rows: readonly TableRow[]): TableRow | undefined {
  const firstFigures = rows
    .slice(0, IMPORT_LIMITS.titleRows)
    .findIndex(({ cells }) => cells.some(looksLikeFigure));
  const above = rows[firstFigures - 1];
  return above && above.cells.filter(isFilled).length > 1 ? above : undefined;
}

function tableOf(sheet: Sheet, kind: ImportKind): Table & { known: number } {
  const filled = sheet.rows
    .map((cells, index) => ({ row: index + 1, cells }))
    .filter(({ cells }) => cells.some(isFilled));
  const header = findHeader(sheet.rows, kind);
  const top = header ? { row: header.row + 1, cells: header.headings } : unknownHeader(filled);
  const rows = filled.filter(({ row }) => row > (top?.row ?? 0));
  const sample = rows.slice(0, SAMPLE_ROWS);
  const width = Math.max(top?.cells.length ?? 0, ...sample.map(({ cells }) => cells.length));
  const values = Array.from({ length: width }, (_, column) =>
    sample.map(({ cells }) => cells[column]).filter(isFilled),
  );
  const headings = values.map((_, column) => String(top?.cells[column] ?? ''));
  const [fullest] = sample
    .slice(0, 10)
    .sort((a, b) => b.cells.filter(isFilled).length - a.cells.filter(isFilled).length);
  const named = header?.columns ?? {};
  const guesses = guessColumns(kind, values, named);
  // Under a header, a column that is not known to hold money may hold a code, so only the names are guessed.
  const columns = header ? { ...named, name: guesses.name } : guesses;
  return {
    kind,
    sheet: sheet.name,
    delimiter: sheet.delimiter,
    headings,
    samples: values.map(([first = ''], column) => String(fullest?.cells[column] || first)),
    rows,
    columns,
    guessed: named.name === undefined,
    known: header?.known ?? 0,
  };
}

export function tablesOf(sheets: readonly Sheet[], kind: ImportKind): FileResult<[Table, ...Table[]]> {
  const all = sheets.filter((sheet) => !sheet.tooLong).map((sheet) => tableOf(sheet, kind));
  const fitting = all.filter(({ rows }) => rows.length <= IMPORT_LIMITS.rows);
  const [best, ...others] = fitting
    .sort((a, b) => b.known - a.known || b.rows.length - a.rows.length)
    .filter(({ rows, known }, _, [first]) => rows.length > 0 && (known > 0 || (first?.rows.length ?? 0) > 0));
  // A page of notes must not pass for the table that was too long, or that had only a header.
  if (fitting.length < sheets.length && (best?.known ?? 0) < 2) return { ok: false, code: 'too_many_rows' };
  return best ? { ok: true, value: [best, ...others] } : { ok: false, code: 'no_rows' };
}

/** The table with the person's own choice for a field. A column holds one field at most. */
export function withColumn(table: Table, field: Field, column: number | undefined): Table {
  const others = Object.entries(table.columns).filter(([, taken]) => taken !== column);
  return { ...table, guessed: false, columns: { ...Object.fromEntries(others), [field]: column } };
}
