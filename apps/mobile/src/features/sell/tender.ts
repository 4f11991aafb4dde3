/** What the customer hands over, against what they owe. */
import type { Payment } from '@shop-ledger/client';
import type { Money } from '@shop-ledger/ledger';

export interface Tender {
  total: Money;
  /** The notes in the seller's hand, before any change. */
  cash?: Money;
  card?: Money;
}

export type Balance =
  | { kind: 'short'; amount: Money }
  | { kind: 'change'; amount: Money }
  /** Change comes only out of cash. */
  | { kind: 'cardOver'; amount: Money };

export function balanceOf({ total, cash = 0, card = 0 }: Tender): Balance {
  if (card > total) return { kind: 'cardOver', amount: card - total };
  const over = cash + card - total;
  return over < 0 ? { kind: 'short', amount: -over } : { kind: 'change', amount: over };
}

/** The parts of the sale, with whatever is short paid by `rest`. Change is no part of it. */
export function partsOf({ total, cash = 0, card = 0 }: Tender, rest: keyof Payment): Required<Payment> {
  const parts = { cash: Math.max(Math.min(cash, total - card), 0), card, credit: 0 };
  return { ...parts, [rest]: parts[rest] + Math.max(total - parts.cash - card, 0) };
}

const SMALL_NOTES = [1000, 2000];
const LARGE_NOTES = [5000, 10_000, 20_000, 50_000];

/** What a customer is likely to hand over for this sum, least first. */
export function likelyNotes(due: Money): Money[] {
  const bundles = LARGE_NOTES.map((note) => (Math.floor(due / note) + 1) * note);
  return [...new Set([...SMALL_NOTES, ...bundles])].filter((sum) => sum > due).sort((a, b) => a - b);
}
