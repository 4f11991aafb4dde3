/** From a file, or pasted text, to tables with proposed columns. */
import {
  during,
  IMPORT_LIMITS,
  unpaced,
  type FileResult,
  type ImportKind,
  type Pace,
  type Sheet,
} from './sheet';
import { tablesOf, type Table } from './table';

export type Encoding = 'utf-8' | 'windows-1251';

export type Source =
  | { text: string }
  /** `size` is checked before `read` is called. */
  | { size: number; read(): Promise<Uint8Array>; encoding?: Encoding };

const ZIP = [0x50, 0x4b, 0x03, 0x04];
const OLD_OFFICE = [0xd0, 0xcf, 0x11, 0xe0];
const PDF = [0x25, 0x50, 0x44, 0x46];

const startsWith = (bytes: Uint8Array, mark: number[]): boolean =>
  mark.every((byte, index) => bytes[index] === byte);

/** A picture or a document, for which another encoding would be no help. */
function isOtherFormat(bytes: Uint8Array): boolean {
  const start = bytes.subarray(0, 1024);
  return startsWith(bytes, PDF) || start.filter((byte) => byte < 9).length > 4 + start.length / 100;
}

async function sheetsOfText(text: string, kind: ImportKind, pace: Pace): Promise<FileResult<Sheet[]>> {
  if (/^\s*<(\?xml|!doctype|html|head|meta|table)/i.test(text.slice(0, 200))) {
    return (await import('./workbook')).readWorkbook(text.trimStart(), kind);
  }
  return { ok: true, value: [await (await import('./delimited')).readDelimited(text, kind, pace)] };
}

/** Expo's own TextDecoder reads UTF-8 only. */
async function decode(bytes: Uint8Array, encoding: Encoding): Promise<FileResult<string>> {
  const decoder =
    encoding === 'utf-8'
      ? (await import('@exodus/bytes/utf8.js')).utf8toString
      : (await import('@exodus/bytes/single-byte.js')).createSinglebyteDecoder(encoding);
  try {
    return { ok: true, value: decoder(bytes) };
  } catch (cause) {
    return { ok: false, code: 'not_utf8', cause };
  }
}

/** The content tells the format: files that went through a messenger often have the wrong name. */
async function sheetsOf(source: Source, kind: ImportKind, pace: Pace): Promise<FileResult<Sheet[]>> {
  const size = 'text' in source ? source.text.length : source.size;
  if (size > IMPORT_LIMITS.fileBytes) return { ok: false, code: 'file_too_large' };
  if ('text' in source) return sheetsOfText(source.text, kind, pace);
  const bytes = await source.read().catch((cause: unknown) => ({ cause }));
  if ('cause' in bytes) return { ok: false, code: 'unreadable', ...bytes };
  if (bytes.length > IMPORT_LIMITS.fileBytes) return { ok: false, code: 'file_too_large' };

  if (startsWith(bytes, ZIP) || startsWith(bytes, OLD_OFFICE)) {
    const prepared = startsWith(bytes, ZIP)
      ? await (await import('./unpack')).unpack(bytes, during(pace, 0, 0.4))
      : await (await import('./old-workbook')).recordsOf(bytes);
    if (!prepared.ok) return prepared;
    await pace(0.5);
    return (await import('./workbook')).readWorkbook(prepared.value, kind);
  }
  if (isOtherFormat(bytes)) return { ok: false, code: 'not_a_table' };
  const text = await decode(bytes, source.encoding ?? 'utf-8');
  return text.ok ? sheetsOfText(text.value, kind, pace) : text;
}

/** One table for each sheet that has rows, the likeliest first. Throws only what `pace` throws. */
export async function openTables(
  source: Source,
  kind: ImportKind,
  pace = unpaced,
): Promise<FileResult<[Table, ...Table[]]>> {
  await pace(0);
  const sheets = await sheetsOf(source, kind, pace);
  return sheets.ok ? tablesOf(sheets.value, kind) : sheets;
}
