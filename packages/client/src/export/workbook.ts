/**
 * Writes an .xlsx without ever holding its cells. SheetJS can only write a whole workbook at once, so it is given a
 * page of rows at a time, and the pages' XML is joined and compressed as it comes.
 */
import { concatBytes } from '@noble/hashes/utils.js';
import type * as SheetJs from '@e965/xlsx';
import { strFromU8, strToU8, unzipSync, Zip, ZipDeflate } from 'fflate';
import { FORMATS, money, moneyIn, text, type Cell } from './cells';
import type { Heading, Sheet } from './sheet';

/** Excel's own limit, less the headings and the totals. */
const MOST_ROWS = 1_048_576 - 3;

export class TooManyRows extends Error {}

const WIDTH = { least: 6, total: 14, most: 60, filterButton: 6, margin: 3 };

/** SheetJS numbers formats as it meets them. With this row first in every workbook, the numbers agree. */
const FORMAT_ROW = Object.values(FORMATS).map((z) => ({ t: 'n', v: 0, z }) as const);
const formatSheet = (): SheetJs.WorkSheet => ({ '!ref': 'A1:Z1', '!data': [FORMAT_ROW] });

const FROZEN_HEADINGS =
  '<sheetView workbookViewId="0"><pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/></sheetView>';

/**
 * The free SheetJS sets no fonts or alignment. Each format gets a bold twin, numbered after the plain ones. Text is
 * indented from the figure on its left, and a heading is centred over text and figures alike.
 */
function restyled(styles: string): string {
  const aligned = (formats: string, how: string): string =>
    formats.replace(/(<xf numFmtId="49"[^>]*)\/>/, `$1 applyAlignment="1"><alignment ${how}/></xf>`);
  const withTwins = (_all: string, plain: string): string =>
    `<cellXfs count="${FORMAT_ROW.length * 2}">` +
    aligned(plain, 'horizontal="left" indent="1"') +
    aligned(plain.replaceAll('fontId="0"', 'fontId="1" applyFont="1"'), 'horizontal="center"');
  return styles
    .replace(/<fonts count="1"><font>(.*?)<\/font>/, '<fonts count="2"><font>$1</font><font><b/>$1</font>')
    .replace(/<cellXfs count="\d+">(.*?)(?=<\/cellXfs>)/, withTwins);
}

const inBold = (xml: string): string =>
  xml.replace(
    /(<c r="\w+" s=")(\d+)/g,
    (_all, start: string, style: string) => start + (Number(style) + FORMAT_ROW.length),
  );

/** More bytes than SheetJS puts before or after the rows of a plain sheet. */
const FRAME = 600;

/** Cut out as bytes, because decoding every page would be slow on a phone. */
function rowsIn(xml: Uint8Array): Uint8Array {
  const [head, tail] = [strFromU8(xml.subarray(0, FRAME), true), strFromU8(xml.subarray(-FRAME), true)];
  return xml.subarray(head.indexOf('<row '), tail.indexOf('</sheetData>') - tail.length);
}

function widthOf({ heading, room = 0, total }: Heading): SheetJs.ColInfo {
  const least = total ? WIDTH.total : WIDTH.least;
  return {
    wch: Math.min(Math.max(heading.length + WIDTH.filterButton, room + WIDTH.margin, least), WIDTH.most),
  };
}

class Workbook {
  private readonly chunks: Uint8Array[] = [];
  private readonly zip = new Zip((error, chunk) => {
    if (error) throw error;
    this.chunks.push(chunk);
  });
  /** The sheets without their rows, from which SheetJS makes the rest of the file. */
  private readonly outlines: Record<string, SheetJs.WorkSheet> = {};

  constructor(
    private readonly xlsx: typeof SheetJs,
    private readonly totalLabel: string,
    private readonly afterPage: () => Promise<void>,
  ) {}

  async add({ name, columns, pages }: Sheet): Promise<void> {
    const file = this.file(`xl/worksheets/sheet${Object.keys(this.outlines).length + 1}.xml`);
    file.push(strToU8(this.opening(columns)));

    let totals = columns.map(() => 0);
    let written = 0;
    await pages(async (rows) => {
      if (written + rows.length > MOST_ROWS) throw new TooManyRows();
      file.push(rowsIn(this.xmlOf(written + 1, rows)));
      written += rows.length;
      totals = totals.map((sum, index) => rows.reduce((added, row) => added + moneyIn(row[index]), sum));
      await this.afterPage();
    });

    const isTable = columns.some(({ total }) => total);
    const ref = `A1:${this.xlsx.utils.encode_col(columns.length - 1)}${written + 1}`;
    const filter = isTable && written > 0 ? { '!autofilter': { ref } } : {};
    // An empty row keeps the totals out of a filter and a sort.
    const last = this.xmlOf(written + 2, [isTable ? this.totalsRow(columns, totals, written) : []], filter);
    const closing = strFromU8(last)
      .replace('<sheetData/>', '<sheetData></sheetData>')
      .split('<sheetData>')[1];
    file.push(strToU8(inBold(closing ?? '')), true);
    this.outlines[name] = { ...formatSheet(), ...filter };
  }

  finish(): Uint8Array {
    for (const [path, bytes] of Object.entries(unzipSync(this.write(this.outlines)))) {
      if (path.startsWith('xl/worksheets/')) continue;
      this.file(path).push(path === 'xl/styles.xml' ? strToU8(restyled(strFromU8(bytes))) : bytes, true);
    }
    this.zip.end();
    return concatBytes(...this.chunks);
  }

  /** A sheet's XML up to the end of its headings. Its size is not known yet, and may be left out. */
  private opening(columns: readonly Heading[]): string {
    const headings = columns.map(({ heading }) => text(heading));
    const xml = strFromU8(this.xmlOf(0, [headings], { '!cols': columns.map(widthOf) }));
    return inBold(xml.slice(0, xml.indexOf('</sheetData>')))
      .replace(/<dimension [^>]*>/, '')
      .replace(/<sheetView [^>]*>/, FROZEN_HEADINGS);
  }

  /** SUBTOTAL follows a filter. Its value is stored too, for viewers that calculate nothing. */
  private totalsRow(columns: readonly Heading[], totals: readonly number[], rows: number): Cell[] {
    return columns.map(({ total }, index) => {
      const [letter, sum] = [this.xlsx.utils.encode_col(index), money(totals[index])];
      if (total && sum) return { ...sum, f: `SUBTOTAL(9,${letter}2:${letter}${rows + 2})` };
      return index === 0 ? text(this.totalLabel) : undefined;
    });
  }

  /** A sheet that holds only these rows, in their places. */
  private xmlOf(first: number, rows: readonly Cell[][], settings: SheetJs.WorkSheet = {}): Uint8Array {
    const data: SheetJs.CellObject[][] = [];
    rows.forEach((row, index) => (data[first + index] = row as SheetJs.CellObject[]));
    const last = { r: first + rows.length - 1, c: Math.max(...rows.map(({ length }) => length - 1), 0) };
    const page = {
      ...settings,
      '!data': data,
      '!ref': this.xlsx.utils.encode_range({ r: first, c: 0 }, last),
    };
    const path = 'xl/worksheets/sheet2.xml';
    const parts = unzipSync(this.write({ formats: formatSheet(), page }), {
      filter: ({ name }) => name === path,
    });
    return parts[path] as Uint8Array;
  }

  private write(sheets: Record<string, SheetJs.WorkSheet>): Uint8Array {
    const book = { SheetNames: Object.keys(sheets), Sheets: sheets };
    return new Uint8Array(this.xlsx.write(book, { type: 'buffer' }) as Uint8Array);
  }

  private file(path: string): ZipDeflate {
    const file = new ZipDeflate(path, { level: 1 });
    this.zip.add(file);
    return file;
  }
}

/** `afterPage` lets other work in, and stops the writing if it throws. */
export async function writeWorkbook(
  sheets: readonly Sheet[],
  totalLabel: string,
  afterPage: () => Promise<void>,
): Promise<Uint8Array> {
  const workbook = new Workbook(await import('@e965/xlsx'), totalLabel, afterPage);
  for (const sheet of sheets) await workbook.add(sheet);
  return workbook.finish();
}
