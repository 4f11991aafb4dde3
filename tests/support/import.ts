/** Files to import, and short ways to import them. */
import { utils, write } from '@e965/xlsx';
import { openTables, previewImport, saveImport } from '@shop-ledger/client/import';
import { ok } from './shop';

/** `sheets` maps names to rows; one list of rows makes a single sheet. */
export function workbook(sheets, options = {}) {
  const book = utils.book_new();
  for (const [name, rows] of Object.entries(Array.isArray(sheets) ? { Sheet: sheets } : sheets))
    utils.book_append_sheet(book, utils.aoa_to_sheet(rows), name);
  return write(book, { type: 'buffer', compression: true, ...options });
}

/** Text is pasted; bytes are a file. */
export const sourceOf = (content, encoding = undefined) =>
  typeof content === 'string'
    ? { text: content }
    : { size: content.length, read: async () => content, encoding };

export async function jobOf({ point }, content, { kind = 'products', encoding, ...choices } = {}) {
  const [table] = ok(await openTables(sourceOf(content, encoding), kind));
  return { table, point, choices };
}

export const preview = async (phone, content, options = {}) =>
  previewImport(phone.shop, await jobOf(phone, content, options));

export const mustImport = async (phone, content, options = {}) =>
  ok(await saveImport(phone.shop, await jobOf(phone, content, options)));
