/** A period of the shop as an Excel workbook. SheetJS is loaded by the first export. */
import { daysBetween, isDay, type Day, type Language, type Result } from '@shop-ledger/ledger';
import { summary, type ReportFilter } from '../queries/reports';
import type { Shop } from '../shop';
import { sql } from '../store/sql';
import { Context, type Standing } from './context';
import { TOTAL } from './headings';
import { expensesSheet, linesSheet, salesSheet } from './history-sheets';
import { debtsSheet, shiftsSheet, stockSheet, summarySheet } from './list-sheets';
import type { Sheet } from './sheet';
import { eachStanding, snapshot, type Snapshot } from './snapshot';
import { TooManyRows, writeWorkbook } from './workbook';

/** Five years of a busy shop. Their lines nearly fill a sheet. */
export const MOST_RECEIPTS = 300_000;

export interface ExportRequest extends ReportFilter {
  language: Language;
  /** `share` rises from 0 to 1. */
  onProgress?: (share: number) => void;
  signal?: AbortSignal;
}

export interface ExportedFile {
  name: string;
  mimeType: string;
  bytes: Uint8Array;
}

export type ExportRefusal = 'day_invalid' | 'period_too_long' | 'cancelled';

class Cancelled extends Error {}

/** Letters and digits only, which every file system and messenger takes. */
function fileName({ business, filter: { from, to, point }, names }: Snapshot): string {
  const words = [business?.name, names.points.size > 1 && point ? names.points.get(point) : ''].join(' ');
  const title = [...words.replace(/[^\p{L}\p{N}]+/gu, ' ')].slice(0, 50).join('').trim();
  return `${`${title} ${from === to ? from : `${from}_${to}`}`.trim()}.xlsx`;
}

function sheetsOf(context: Context): Sheet[] {
  const { debts, shifts } = context.shop;
  return [
    summarySheet(context),
    salesSheet(context),
    debtsSheet(context, 'customer'),
    expensesSheet(context),
    stockSheet(context),
    linesSheet(context),
    ...(debts.supplier.length > 0 ? [debtsSheet(context, 'supplier')] : []),
    ...(shifts.length > 0 ? [shiftsSheet(context)] : []),
  ];
}

/** The shop goes on selling and syncing meanwhile. Throws `StorageError` if the records cannot be read. */
export async function exportWorkbook(
  shop: Shop,
  request: ExportRequest,
): Promise<Result<ExportedFile, ExportRefusal>> {
  const { from, to, language, onProgress, signal } = request;
  if (!isDay(from) || !isDay(to) || from > to) return { ok: false, code: 'day_invalid' };
  if ((await shop.ask(summary, request)).receipts > MOST_RECEIPTS)
    return { ok: false, code: 'period_too_long' };
  const taken = await shop.ask(snapshot, request);

  // Sales, expenses and lines each walk through the period, and take about these shares of the time.
  const walks = [0.3, 0.05, 0.65];
  let done = 0;
  const reach = (day: Day): number => daysBetween(from, day) / (daysBetween(from, to) + 1);
  const standing: Standing = (types) => async (take) => {
    const share = walks.shift() ?? 0;
    await eachStanding(
      (work) => shop.store.read(work),
      taken,
      types,
      async (entries, reached) => {
        await take(entries);
        onProgress?.(done + share * reach(reached));
      },
    );
    done += share;
  };
  // A read waits its turn behind any sale and lets the screen draw. A timer would stop with the screen off.
  const makeWay = async (): Promise<void> => {
    await shop.store.read((db) => db.all(sql`SELECT 1`));
    if (signal?.aborted) throw new Cancelled();
  };

  try {
    const sheets = sheetsOf(new Context(taken, standing, shop.ports.clock, language));
    const bytes = await writeWorkbook(sheets, TOTAL[language], makeWay);
    onProgress?.(1);
    const mimeType = 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet';
    return { ok: true, value: { name: fileName(taken), mimeType, bytes } };
  } catch (error) {
    if (error instanceof Cancelled) return { ok: false, code: 'cancelled' };
    if (error instanceof TooManyRows) return { ok: false, code: 'period_too_long' };
    throw error;
  }
}
