/**
 * Reads spreadsheets with SheetJS. It is large, so it is only ever reached by `import()`: the web build would move
 * a module that two lazy files import plainly into what every start loads.
 */
import type { CellObject, ParsingOptions, WorkSheet } from '@e965/xlsx';
import { SHEET_NAMES } from '../export/headings';
import { dayOfSerial } from './dates';
import {
  IMPORT_LIMITS,
  isFilled,
  LAST_ROW,
  tidy,
  type Cell,
  type FileResult,
  type ImportKind,
  type Sheet,
} from './sheet';

/** Dates stay serial numbers, since SheetJS's own conversion drifts with the time zone. */
const OPTIONS: ParsingOptions = {
  dense: true,
  raw: true,
  cellNF: true,
  cellText: false,
  cellHTML: false,
  cellFormula: false,
  sheetRows: LAST_ROW + IMPORT_LIMITS.titleRows,
};

/** Old Macs count days from 1904. */
const DAYS_TO_1904 = 1462;

interface Calendar {
  firstDay: number;
  isDate(format: unknown): boolean;
}

function cellOf(cell: CellObject | undefined, { firstDay, isDate }: Calendar): Cell {
  if (cell?.t === 'e') return '#ERROR';
  if (typeof cell?.v !== 'number') return tidy(String(cell?.v ?? ''));
  const { v: value, z: format = 'General' } = cell;
  if (!Number.isFinite(value)) return String(value);
  if (format === 'General') return value;
  if (isDate(format)) return dayOfSerial(value + firstDay) ?? value;
  // A barcode or a phone number that is shown with its leading zeros.
  const padded = typeof format === 'string' && /^0{6,}$/.test(format) && Number.isInteger(value);
  return padded ? String(value).padStart(format.length, '0') : value;
}

function sheetOf(name: string, sheet: WorkSheet | undefined, calendar: Calendar): Sheet {
  const data = ((sheet?.['!data'] ?? []) as (CellObject[] | undefined)[]).slice(0, OPTIONS.sheetRows);
  const rows = Array.from(data, (row = []) =>
    Array.from(row.slice(0, IMPORT_LIMITS.columns), (cell) => cellOf(cell, calendar)),
  );
  return { name, rows, tooLong: rows.slice(LAST_ROW).some((row) => row.some(isFilled)) };
}

/** In the app's own export, the other sheets may be very long, and are of no use here. */
function wantedOf(names: string[], kind: ImportKind): string[] {
  const own = (sheet: keyof typeof SHEET_NAMES): string[] =>
    names.filter((name) => Object.values(SHEET_NAMES[sheet]).includes(name));
  const wanted = own(kind === 'products' ? 'stock' : 'debts');
  return wanted.length > 0 && own('summary').length > 0 && own('sales').length > 0 ? wanted : names;
}

/** `content` is a workbook's bytes, or the text of the HTML or XML that some programs save as .xls. */
export async function readWorkbook(
  content: Uint8Array | string,
  kind: ImportKind,
): Promise<FileResult<Sheet[]>> {
  const xlsx = await import('@e965/xlsx');
  const { is_date: isDate } = xlsx.SSF as { is_date: Calendar['isDate'] };
  const type = typeof content === 'string' ? 'string' : 'buffer';
  try {
    const names = type === 'buffer' && xlsx.read(content, { type, bookSheets: true }).SheetNames;
    const book = xlsx.read(content, { ...OPTIONS, type, ...(names && { sheets: wantedOf(names, kind) }) });
    const firstDay = book.Workbook?.WBProps?.date1904 ? DAYS_TO_1904 : 0;
    const wanted = wantedOf(book.SheetNames, kind);
    // SheetJS leaves out a sheet that it cannot read.
    if (!wanted.some((name) => book.Sheets[name])) return { ok: false, code: 'damaged' };
    return { ok: true, value: wanted.map((name) => sheetOf(name, book.Sheets[name], { firstDay, isDate })) };
  } catch (cause) {
    const locked = cause instanceof Error && /password|encrypt/i.test(cause.message);
    return { ok: false, code: locked ? 'password' : 'damaged', cause };
  }
}
