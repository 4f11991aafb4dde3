import {
  journalItem,
  partyById,
  returnsOf,
  type JournalItem,
  type Party,
  type Query,
} from '@shop-ledger/client';
import {
  returnable,
  type EntryOf,
  type Id,
  type Returned,
  type SaleLine,
  type Unit,
} from '@shop-ledger/ledger';
import type { Formats } from '../../i18n/formats';

export interface SoldLine {
  /** Its place in the sale. */
  index: number;
  line: SaleLine;
  /** Neither is there for a plain amount. */
  name?: string;
  unit?: Unit | null;
  returned: Returned;
  /** What can still be returned: a quantity, or money for a plain amount. */
  left: number;
}

export interface SalePage {
  sale: EntryOf<'sale'>;
  lines: SoldLine[];
  customer: Party | undefined;
}

/** An entry, and for a sale what has become of each of its lines. */
export const entryPage: Query<{ entry: Id }, { item: JournalItem; sold?: SalePage } | undefined> = async (
  view,
  input,
) => {
  const item = await journalItem(view, input);
  if (item?.entry.type !== 'sale') return item && { item };
  const sale = item.entry;
  const returns = await returnsOf(view, sale);
  const lines = sale.lines.map((line, index) => {
    const returned = returns[index] ?? { size: 0, total: 0, cost: 0 };
    const named = 'product' in line ? item.names[line.product] : undefined;
    return { index, line, ...named, returned, left: returnable(line, returned) };
  });
  const customer = sale.customer
    ? await partyById(view, { party: sale.customer, point: sale.scope })
    : undefined;
  return { item, sold: { sale, lines, customer } };
};

/** Spells a quantity of this line, or money if it is a plain amount. */
export function sizeText({ line, unit }: SoldLine, size: number, formats: Formats): string {
  return 'qty' in line ? formats.quantity(size, unit) : formats.amount(size);
}
