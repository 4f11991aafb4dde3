/** Unpacks an .xlsx within limits. SheetJS would unpack all of it at once, however large it turned out. */
import { Inflate, Unzip, unzipSync, zipSync, type UnzipDecoder, type UnzipFile } from 'fflate';
import { attempt, LAST_ROW, type FileResult, type Pace } from './sheet';

const MB = 1024 * 1024;
/** Real workbooks unpack to 5 to 30 times their size. */
const mostUnpacked = (packed: number): number => Math.min(Math.max(100 * packed, 10 * MB), 400 * MB);
const MOST_KEPT = 100 * MB;
const MOST_PARTS = 10_000;
/** Deflate can swell a thousandfold, so this is also the most by which a limit is overshot: 16 MB. */
const CHUNK = 16 * 1024;
const TAIL = 8 * 1024;

const NEEDED = /^(\[Content_Types\]\.xml|_rels[\\/]\.rels|xl[\\/].*\.(xml|rels))$/i;
const SHEET = /worksheets[\\/][^\\/]*\.xml$/i;

/** Stands for a sheet that was not unpacked to its end, and reads as too long. */
const TOO_LONG = `<worksheet><sheetData><row r="${LAST_ROW + 1}"><c r="A${LAST_ROW + 1}"><v>1</v></c></row></sheetData></worksheet>`;

/** Rows come in order, so the end of what was unpacked tells how long a sheet is. Empty rows do not count. */
function isPastLastRow(chunk: Uint8Array): boolean {
  const tail = new TextDecoder().decode(chunk.subarray(-TAIL));
  const row = /<row r="(\d+)"/.exec(tail);
  return row !== null && Number(row[1]) > LAST_ROW && /<v>|<is>/.test(tail.slice(row.index));
}

function joined(chunks: readonly Uint8Array[]): Uint8Array {
  const whole = new Uint8Array(chunks.reduce((size, chunk) => size + chunk.length, 0));
  let at = 0;
  for (const chunk of chunks) {
    whole.set(chunk, at);
    at += chunk.length;
  }
  return whole;
}

/** fflate's own decoder cannot be told to stop. */
class StoppableInflate implements UnzipDecoder {
  static compression = 8;
  ondata: UnzipDecoder['ondata'] = () => undefined;
  private inflate: Inflate | undefined = new Inflate((data, final) => this.ondata(null, data, final));

  push(data: Uint8Array, final: boolean): void {
    this.inflate?.push(data, final);
  }

  terminate = (): void => {
    this.inflate = undefined;
  };
}

class Parts {
  readonly whole: Record<string, Uint8Array> = {};
  unpacked = 0;
  kept = 0;
  unfinished = 0;
  /** For each sheet, whether it was too long. */
  readonly sheets: boolean[] = [];

  take(file: UnzipFile): void {
    if (!NEEDED.test(file.name)) return;
    let chunks: Uint8Array[] | undefined = [];
    this.unfinished += 1;
    file.ondata = (error, chunk, final) => {
      if (error) throw error;
      if (!chunks) return;
      chunks.push(chunk);
      this.unpacked += chunk.length;
      this.kept += chunk.length;
      const tooLong = isPastLastRow(chunk);
      if (!tooLong && !final) return;
      if (tooLong) {
        file.terminate();
        for (const dropped of chunks) this.kept -= dropped.length;
      }
      this.whole[file.name] = tooLong ? new TextEncoder().encode(TOO_LONG) : joined(chunks);
      if (SHEET.test(file.name)) this.sheets.push(tooLong);
      this.unfinished -= 1;
      chunks = undefined;
    };
    file.start();
  }
}

function declared(bytes: Uint8Array): { size: number; parts: number } {
  const sum = { size: 0, parts: 0 };
  unzipSync(bytes, {
    filter: ({ name, originalSize }) => {
      if (++sum.parts > MOST_PARTS) throw new Error('Too many parts for a workbook');
      if (NEEDED.test(name)) sum.size += originalSize;
      return false;
    },
  });
  return sum;
}

/** Gives the same workbook, stored without packing, and without its pictures and overlong sheets. */
export async function unpack(bytes: Uint8Array, pace: Pace): Promise<FileResult<Uint8Array>> {
  const most = mostUnpacked(bytes.length);
  const claim = attempt(() => declared(bytes));
  if (!claim.ok) return claim;
  if (claim.value.size > most) return { ok: false, code: 'unpacks_too_large' };

  const parts = new Parts();
  const unzip = new Unzip((file) => parts.take(file));
  unzip.register(StoppableInflate);
  for (let at = 0; at < bytes.length; at += CHUNK) {
    await pace(at / bytes.length);
    const pushed = attempt(() => unzip.push(bytes.subarray(at, at + CHUNK), at + CHUNK >= bytes.length));
    if (!pushed.ok) return pushed;
    // The declared sizes may be false.
    if (parts.unpacked > most || parts.kept > MOST_KEPT) return { ok: false, code: 'unpacks_too_large' };
  }
  if (parts.unfinished > 0) return { ok: false, code: 'damaged' };
  if (!Object.keys(parts.whole).some((name) => /^xl/i.test(name))) return { ok: false, code: 'not_a_table' };
  if (parts.sheets.length > 0 && parts.sheets.every(Boolean)) return { ok: false, code: 'too_many_rows' };
  return { ok: true, value: zipSync(parts.whole, { level: 0 }) };
}
