/** Splits the text of a CSV file, or pasted rows, into cells. */
import Papa from 'papaparse';
import { findHeader } from './header';
import {
  IMPORT_LIMITS,
  inSteps,
  isFilled,
  LAST_ROW,
  tidy,
  type Cell,
  type ImportKind,
  type Pace,
  type Sheet,
} from './sheet';

/** The likelier first: a tab or a semicolon is seldom part of a name, and a comma often is. */
const DELIMITERS = ['\t', ';', '|', ','];
const SAMPLE_LENGTH = 100_000;

/**
 * A parser takes `"Good" oats` for a quoted field gone wrong, and swallows the rows after it. Excel copies such
 * names as they are, so they get their quotes here. Spaces around a quoted field go too.
 */
function withSoundQuotes(text: string, delimiter: string): string {
  const end = `[${delimiter}\\n]`;
  const field = new RegExp(`(^|${end}) *(?:("[^"]*(?:""[^"]*)*") *(?=${end}|$)|("[^${delimiter}\\n]*))`, 'g');
  return text.replace(
    field,
    (_all, start: string, quoted?: string, bare = '') =>
      start + (quoted ?? `"${String(bare).replaceAll('"', '""')}"`),
  );
}

function split(text: string, delimiter: string, preview: number): string[][] {
  return Papa.parse<string[]>(withSoundQuotes(text, delimiter), { delimiter, newline: '\n', preview }).data;
}

const tidyRow = (row: string[]): Cell[] => row.slice(0, IMPORT_LIMITS.columns).map(tidy);

function splitsMost(rows: readonly Cell[][]): boolean {
  const filled = rows.filter((row) => row.some(isFilled));
  return filled.filter((row) => row.length > 1).length * 2 > filled.length;
}

/** The delimiter under which the header reads best, or else the likeliest that splits most rows. */
function delimiterOf(text: string, kind: ImportKind): string | undefined {
  const sample = text.slice(0, SAMPLE_LENGTH);
  const trials = DELIMITERS.map((delimiter) => {
    const rows = split(sample, delimiter, IMPORT_LIMITS.titleRows).map(tidyRow);
    return { delimiter, rows, known: findHeader(rows, kind)?.known ?? 0 };
  });
  const best = trials.reduce((a, b) => (b.known > a.known ? b : a));
  if (best.known > 1) return best.delimiter;
  const lines = sample.split('\n', IMPORT_LIMITS.titleRows).filter((line) => line.trim() !== '');
  const isList = lines.filter(isListLine).length * 2 > lines.length;
  return trials.find(({ delimiter, rows }) => splitsMost(rows) && !(delimiter === ',' && isList))?.delimiter;
}

/** A name and a sum, as written in a note or a chat. A product's name may end in a number, and a person's not. */
const LIST_LINE: Record<ImportKind, RegExp> = {
  products: /^(.*?)(?: ?[:=–—-])? (-?\d+(?:[.,]\d+)?(?: ?[^\d ,]{1,7})?)$/,
  debts: /^(.*?)(?: ?[:=–—-])? (-?\d+(?: \d{3})*(?:[.,]\d+)?(?: ?[^\d ,]{1,7})?)$/,
};
const LONGEST_LIST_LINE = 300;

function listCells(line: string, kind: ImportKind): Cell[] {
  const text = tidy(line);
  const parts = text.length <= LONGEST_LIST_LINE ? LIST_LINE[kind].exec(text) : null;
  return parts ? parts.slice(1) : [text];
}

/** In `Bread 4,50` the comma is no delimiter. */
function isListLine(line: string): boolean {
  const [name, sum] = listCells(line, 'products');
  return sum !== undefined && !String(name).replace(/\d,\d/g, '').includes(',');
}

export async function readDelimited(text: string, kind: ImportKind, pace: Pace): Promise<Sheet> {
  const lines = text.replace(/^\ufeff/, '').replace(/\r\n?/g, '\n');
  const delimiter = delimiterOf(lines, kind);
  const most = LAST_ROW + IMPORT_LIMITS.titleRows;
  const raw = delimiter ? split(lines, delimiter, most) : lines.split('\n', most).map((line) => [line]);
  const tooLong = raw.slice(LAST_ROW).some((row) => tidyRow(row).some(isFilled));
  const rows: Cell[][] = [];
  await inSteps(tooLong ? [] : raw, pace, (some) => {
    for (const row of some) rows.push(delimiter ? tidyRow(row) : listCells(row[0] ?? '', kind));
  });
  return { name: '', rows, tooLong, delimiter };
}
