/** Every entry reduces to the same few effects. Storage adds them up, and takes them away again for a void. */
import type { Posting } from './accounts';
import { arrivalLineTotal, goodsValue, saleTotal, type Entry, type EntryOf } from './entries';
import { sum, valueOf, type Money } from './numbers';
import type { Id } from './order';
import { EVERY_POINT, type Move } from './stock';
import type { Totals } from './totals';

export interface StockEffect extends Move {
  product: Id;
  /** Where it happens, if not at the entry's own point. */
  point?: Id;
  /** Its place in the order, if not the entry's own. */
  stamp?: number;
  /** What a sale or a return adds to the product's own takings. */
  revenue?: Money;
  cost?: Money;
}

export interface Effects {
  totals?: Partial<Totals>;
  moves?: StockEffect[];
  posting?: Posting;
  /** Cash into the till, or out of it. It counts in the entry's shift, if it has one. */
  cash?: Money;
}

const inCash = (method: string, amount: Money): Money =>
  method === 'cash' || method === 'till' ? amount : 0;
const plainTotal = (lines: readonly { total: Money }[]): Money =>
  sum(lines, (line) => ('product' in line ? 0 : line.total));

function ofSale(sale: EntryOf<'sale'>): Effects {
  const { cash = 0, card = 0, credit = 0, customer, due } = sale;
  const moves = sale.lines
    .filter((line) => 'product' in line)
    .map(({ product, qty, total, unitCost }) => ({
      kind: 'sale' as const,
      product,
      qty: -qty,
      revenue: total,
      cost: valueOf(qty, unitCost),
    }));
  const cost = sum(moves, (move) => move.cost);
  return {
    totals: {
      revenue: saleTotal(sale),
      cost,
      receipts: 1,
      cash,
      card,
      credit,
      uncosted: plainTotal(sale.lines),
    },
    moves,
    posting:
      credit && customer ? { kind: 'debt', party: customer, amount: credit, debt: sale.id, due } : undefined,
    cash,
  };
}

function ofReturn(entry: EntryOf<'return'>): Effects {
  const total = saleTotal(entry);
  const moves = entry.lines
    .filter((line) => 'product' in line)
    .map(({ product, qty, unitCost, ...line }) => ({
      kind: 'return' as const,
      product,
      qty,
      unitCost,
      revenue: -line.total,
      cost: -line.cost,
    }));
  const offDebt = entry.refund === 'debt' && entry.customer;
  return {
    totals: {
      revenue: -total,
      cost: sum(moves, (move) => move.cost),
      [entry.refund === 'debt' ? 'credit' : entry.refund]: -total,
      uncosted: -plainTotal(entry.lines),
    },
    moves,
    posting: offDebt ? { kind: 'payment', party: offDebt, amount: total, debt: entry.target } : undefined,
    cash: -inCash(entry.refund, total),
  };
}

function ofArrival(entry: EntryOf<'arrival'>): Effects {
  const amount = sum(entry.lines, arrivalLineTotal);
  const moves = entry.lines.map((line) => ({ kind: 'arrival' as const, ...line }));
  if (entry.paid !== 'credit' || !entry.supplier) {
    return { moves, totals: { stocked: amount }, cash: -inCash(entry.paid, amount) };
  }
  const due = entry.due ?? entry.day;
  return { moves, posting: { kind: 'debt', party: entry.supplier, amount, debt: entry.id, due } };
}

function ofAccountEntry(
  entry: EntryOf<'oldDebt' | 'repayment' | 'supplierPayment' | 'refund' | 'forgiving'>,
): Effects {
  const { party, amount } = entry;
  switch (entry.type) {
    case 'oldDebt':
      return { posting: { kind: 'debt', party, amount, debt: entry.id, due: entry.due } };
    case 'repayment':
      return {
        posting: { kind: 'payment', party, amount, debt: entry.debt },
        totals: { repaid: amount },
        cash: inCash(entry.method, amount),
      };
    case 'supplierPayment':
      return {
        posting: { kind: 'payment', party, amount, debt: entry.debt },
        totals: { stocked: amount },
        cash: -inCash(entry.paid, amount),
      };
    case 'refund':
      return {
        posting: { kind: 'debt', party, amount, debt: entry.id, due: entry.day },
        totals: { [entry.role === 'customer' ? 'repaid' : 'stocked']: -amount },
        cash: inCash(entry.method, entry.role === 'customer' ? -amount : amount),
      };
    case 'forgiving':
      // Its loss depends on the debt's payments, so settling the debt works it out.
      return { posting: { kind: 'forgiving', party, amount, debt: entry.debt, before: entry.before } };
  }
}

function costPrice(product: Id, unitCost: Money | undefined): StockEffect[] {
  return unitCost === undefined ? [] : [{ kind: 'cost', product, point: EVERY_POINT, qty: 0, unitCost }];
}

/** What an entry does while it stands. */
export function effectsOf(entry: Entry): Effects {
  switch (entry.type) {
    case 'sale':
      return ofSale(entry);
    case 'return':
      return ofReturn(entry);
    case 'arrival':
      return ofArrival(entry);
    case 'opening':
    case 'transferIn':
    case 'count':
      return { moves: entry.lines.map((line) => ({ kind: entry.type, ...line })) };
    case 'spoiled':
    case 'takenHome':
    case 'transferOut':
      return {
        moves: entry.lines.map(({ product, qty }) => ({ kind: entry.type, product, qty: -qty })),
        totals: entry.type === 'spoiled' ? { spoiled: goodsValue(entry.lines) } : undefined,
      };
    case 'oldDebt':
    case 'repayment':
    case 'supplierPayment':
    case 'refund':
    case 'forgiving':
      return ofAccountEntry(entry);
    case 'dueDate':
      return {
        posting: { kind: 'dueDate', party: entry.party, amount: 0, debt: entry.debt, due: entry.due },
      };
    case 'expense':
      return { totals: { [entry.category]: entry.amount }, cash: -inCash(entry.method, entry.amount) };
    case 'cashIn':
      return { cash: entry.amount };
    case 'cashOut':
      return { cash: -entry.amount };
    case 'product':
      // Its first cost comes before everything, even goods that were given a day before it was added.
      // The empty move makes its first point carry it, so that it can run low there before it has ever moved.
      return {
        moves: [
          ...costPrice(entry.id, entry.set.cost).map((move) => ({ ...move, stamp: 0 })),
          { kind: 'opening', product: entry.id, point: entry.point, qty: 0 },
        ],
      };
    case 'productEdit':
      return { moves: costPrice(entry.record, entry.set.cost) };
    default:
      return {};
  }
}
