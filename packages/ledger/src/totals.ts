import { EXPENSE_CATEGORIES } from './fields';
import { share, sum, type Money } from './numbers';

/** How a sale is paid. Its parts add up to its total. */
export const PAYMENT_PARTS = ['cash', 'card', 'credit'] as const;

/** What is added up for each day. All are money but `receipts`. */
export const FIGURES = [
  'revenue',
  'cost',
  'receipts',
  ...PAYMENT_PARTS,
  /** Revenue from plain amounts, which have no cost. */
  'uncosted',
  /** Debts that customers paid back. Not revenue. */
  'repaid',
  /** Paid for goods that went into stock. Not an expense. */
  'stocked',
  'spoiled',
  'shortage',
  'forgiven',
  ...EXPENSE_CATEGORIES,
] as const;
export type Figure = (typeof FIGURES)[number];
export type Totals = Record<Figure, number>;

export interface Summary extends Totals {
  expenses: Money;
  losses: Money;
  profit: Money;
  average: Money;
}

export function summarise(totals: Totals): Summary {
  const expenses = sum(EXPENSE_CATEGORIES, (category) => totals[category]);
  const losses = totals.spoiled + totals.shortage + totals.forgiven;
  return {
    ...totals,
    expenses,
    losses,
    profit: totals.revenue - totals.cost - expenses - losses,
    average: totals.receipts > 0 ? share(totals.revenue, 1, totals.receipts) : 0,
  };
}

const PROFIT_PARTS = ['revenue', 'cost', 'expenses', 'losses'] as const;

/** What a profit is made of. Losses are left out while there are none. */
export function partsOfProfit({ losses }: Summary): (typeof PROFIT_PARTS)[number][] {
  return PROFIT_PARTS.filter((part) => part !== 'losses' || losses !== 0);
}

/** Profit if plain amounts earn the usual margin. Their estimated cost takes the place of "goods" expenses. */
export function estimatedProfit(summary: Summary, marginPercent: number): Money {
  return summary.profit + summary.goods - share(summary.uncosted, 100 - marginPercent, 100);
}
