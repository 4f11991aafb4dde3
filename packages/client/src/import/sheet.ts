/** A file as rows of cells, whatever its format, and the ways that reading one can fail. */
import type { Result } from '@shop-ledger/ledger';

export type ImportKind = 'products' | 'debts';

/** Text is tidy and trimmed, and empty for an empty cell. A workbook's date is text, as `2027-01-06`. */
export type Cell = string | number;

export interface Sheet {
  name: string;
  rows: Cell[][];
  /** It has more rows than can be imported. `rows` holds only the first of them, if any. */
  tooLong: boolean;
  /** What its lines were split at, if it came as text. */
  delimiter?: string;
}

export const IMPORT_LIMITS = {
  fileBytes: 20 * 1024 * 1024,
  rows: 50_000,
  /** The header is looked for among this many rows at the top. */
  titleRows: 100,
  /** Further columns, and further characters of a cell, are not read. */
  columns: 200,
  cellLength: 8000,
} as const;

/** No row after this one belongs to a file within the limit: there is room for titles and totals. */
export const LAST_ROW = IMPORT_LIMITS.rows + 2 * IMPORT_LIMITS.titleRows;

export type FileProblem =
  | 'file_too_large'
  | 'too_many_rows'
  | 'unpacks_too_large'
  | 'not_utf8'
  | 'not_a_table'
  | 'damaged'
  | 'password'
  | 'no_rows'
  | 'unreadable';

export type FileResult<Value> = Result<Value, FileProblem>;

/** For a library's reading of a file: whatever it throws means damage. */
export function attempt<Value>(work: () => Value): FileResult<Value> {
  try {
    return { ok: true, value: work() };
  } catch (cause) {
    return { ok: false, code: 'damaged', cause };
  }
}

/**
 * Long work calls this between steps, with how far it has come, from 0 to 1. The caller can let the screen draw,
 * or throw to stop the work; then nothing is saved. It must not throw once the work is `decided`.
 */
export type Pace = (share: number, decided?: boolean) => Promise<void>;

export const unpaced: Pace = () => Promise.resolve();

/** The pace for a part of the work. */
export function during(pace: Pace, from: number, to: number): Pace {
  return (share) => pace(from + (to - from) * share);
}

/** The pace for the last part, in which the entries move into the ledger. */
export function onceDecided(pace: Pace, from: number): Pace {
  return (share) => pace(from + (1 - from) * share, true);
}

const STEP = 250;

/** Hands the items over a few at a time. */
export async function inSteps<Item>(
  items: readonly Item[],
  pace: Pace,
  work: (some: Item[]) => void | Promise<void>,
): Promise<void> {
  for (let start = 0; start < items.length; start += STEP) {
    await pace(start / items.length);
    await work(items.slice(start, start + STEP));
  }
}

// eslint-disable-next-line no-control-regex -- exports leave NULs, line breaks and colour codes inside cells
const SPACES = /(?:\u001b\[[\d;]{0,20}m|[\s\u0000-\u001f\u007f\u200b])+/g;
const HALF_A_CHARACTER = /[\ud800-\udbff][\udc00-\udfff]|[\ud800-\udfff]/g;

export function tidy(text: string): string {
  if (text === '') return text;
  return text
    .slice(0, IMPORT_LIMITS.cellLength)
    .replace(HALF_A_CHARACTER, (units) => (units.length === 2 ? units : ''))
    .replace(SPACES, ' ')
    .trim()
    .normalize('NFC');
}

export const isFilled = (cell: Cell | undefined): cell is Cell => cell !== undefined && cell !== '';
