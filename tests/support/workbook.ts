import { read, utils } from '@e965/xlsx';

/** An exported file's sheets by name. Rows are objects by heading: `rows` as stored, `shown` as a spreadsheet shows them. */
export function sheetsIn(bytes) {
  const book = read(bytes, { cellNF: true, cellStyles: true });
  const sheet = (name) => {
    const cells = book.Sheets[name];
    const [rows, shown] = [true, false].map((raw) => utils.sheet_to_json(cells, { raw }));
    // Only the summary has no row of totals.
    const total = name === book.SheetNames[0] ? undefined : shown.pop() && rows.pop();
    return [name, { cells, rows, shown, total }];
  };
  return Object.fromEntries(book.SheetNames.map(sheet));
}

/** The Summary sheet's values by their labels. */
export const summaryIn = (sheets) => Object.fromEntries(Object.values(sheets)[0].rows.map(Object.values));
