/** What each shift's till should hold. */
import { arrivalTotal } from './accounts';
import { total } from './arithmetic';

/** The cash that an entry puts into a till, or takes from it. */
export function cashOf(entry) {
  const inCash = entry.method === 'cash' ? entry.amount : 0;
  switch (entry.type) {
    case 'sale':
      return entry.cash ?? 0;
    case 'return':
      return entry.refund === 'cash' ? -total(entry.lines, (line) => line.total) : 0;
    case 'repayment':
      return inCash;
    case 'refund':
      return entry.role === 'customer' ? -inCash : inCash;
    case 'expense':
      return -inCash;
    case 'arrival':
      return entry.paid === 'till' ? -arrivalTotal(entry) : 0;
    case 'supplierPayment':
      return entry.paid === 'till' ? -entry.amount : 0;
    case 'cashIn':
      return entry.amount;
    case 'cashOut':
      return -entry.amount;
    default:
      return 0;
  }
}

export function shiftOf(book, opening) {
  const isIn = ({ shift, author }) => shift === opening.id && [opening.author, 'owner'].includes(author);
  let cash = opening.float;
  for (const entry of book.all.filter((each) => each.scope === opening.scope)) {
    const voided = book.voidOf(entry);
    if (isIn(entry)) cash += cashOf(entry);
    if (voided && entry.shift && isIn(voided.shift ? voided : entry)) cash -= cashOf(entry);
  }
  const closing = book.closingOf(opening);
  if (!closing) return { expected: cash };
  const { expected, counted } = closing;
  return { expected, counted, difference: counted - expected, correction: cash - expected };
}
