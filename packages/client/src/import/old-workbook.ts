/** Prepares an .xls for SheetJS, which can loop until memory runs out on a damaged record that we have no use for. */
import { attempt, type FileResult } from './sheet';

const FORMULA = 0x0006;
/** Record types, from [MS-XLS]. */
const NEEDED = new Set([
  // The beginning and end of a sheet, its name and size, the password, the code page and the calendar.
  ...[0x0809, 0x000a, 0x0085, 0x0200, 0x002f, 0x0042, 0x0022],
  // Shared strings, a long record's continuation, number formats and cell styles.
  ...[0x00fc, 0x003c, 0x041e, 0x00e0],
  // Cells: text, numbers, errors, and a formula's result.
  ...[0x00fd, 0x0204, 0x00d6, 0x0203, 0x027e, 0x00bd, 0x0205, FORMULA, 0x0207],
]);
/** A drawing, which SheetJS passes over. */
const UNREAD = 0x00ec;
/** Where a formula record gives the length of its expression, and the length that stands for none. */
const [EXPRESSION_AT, NO_EXPRESSION] = [24, 0xffff];

interface Container {
  read(bytes: Uint8Array, options: { type: 'buffer' }): unknown;
  find(container: unknown, path: string): { content?: ArrayLike<number> } | null;
}

/** Changes the records in place, since sheets are found by their offsets. */
function keepCellsOnly(stream: Uint8Array): void {
  const view = new DataView(stream.buffer);
  for (let at = 0; at + 4 <= stream.length;) {
    const [type, length] = [view.getUint16(at, true), view.getUint16(at + 2, true)];
    if (type === 0) return;
    if (!NEEDED.has(type)) view.setUint16(at, UNREAD, true);
    if (type === FORMULA) view.setUint16(at + EXPRESSION_AT, NO_EXPRESSION, true);
    at += 4 + length;
    if (at > stream.length) throw new Error('The last record is cut off');
  }
}

/** Gives the workbook's stream of records, taken out of its container. */
export async function recordsOf(bytes: Uint8Array): Promise<FileResult<Uint8Array>> {
  const xlsx = await import('@e965/xlsx');
  // Excel 95, which 1C 7.7 writes, keeps its text in a code page that the file names.
  xlsx.set_cptable(await import('@e965/xlsx/dist/cpexcel.full.mjs'));
  const files = xlsx.CFB as Container;
  const container = attempt(() => files.read(bytes, { type: 'buffer' }));
  if (!container.ok) return container;
  const find = (path: string) => files.find(container.value, path)?.content;
  // A locked .xlsx comes in this container too.
  if (find('/EncryptedPackage')) return { ok: false, code: 'password' };
  const content = find('/Workbook') ?? find('/Book');
  if (!content) return { ok: false, code: 'not_a_table' };
  const stream = new Uint8Array(content);
  if (stream[0] !== 0x09 || stream[1] !== 0x08) return { ok: false, code: 'damaged' };
  return attempt(() => {
    keepCellsOnly(stream);
    return stream;
  });
}
