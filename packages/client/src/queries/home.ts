import type { EntryType, Summary } from '@shop-ledger/ledger';
import type { AtPoint, Query } from '../view';
import { overdueCounts } from './debts';
import { journal, type JournalItem } from './journal';
import { lowCount } from './products';
import { summary } from './reports';

export interface HomeFigures {
  today: Summary;
  /** Customers with a debt past its date. */
  overdue: number;
  /** Suppliers whom we should have paid by now. */
  overdueToSuppliers: number;
  low: number;
  latest: JournalItem[];
}

const AT_THE_COUNTER: readonly EntryType[] = [
  'sale',
  'return',
  'repayment',
  'refund',
  'expense',
  'arrival',
  'supplierPayment',
  'cashIn',
  'cashOut',
];

export const homeFigures: Query<AtPoint, HomeFigures> = async (view, { point }) => {
  const today = { point, from: view.today, to: view.today };
  const overdue = await overdueCounts(view, { point });
  return {
    today: await summary(view, today),
    overdue: overdue.customer,
    overdueToSuppliers: overdue.supplier,
    low: await lowCount(view, { point }),
    latest: await journal(view, { ...today, types: AT_THE_COUNTER, limit: 6 }),
  };
};
