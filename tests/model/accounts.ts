/** One person's account at one point, settled from nothing. */
import { total, worth } from './arithmetic';

export const arrivalTotal = (arrival) =>
  total(arrival.lines, (line) => line.total ?? worth(line.qty, line.unitCost));

function debtIn(entry) {
  switch (entry.type) {
    case 'sale':
      return { amount: entry.credit ?? 0, due: entry.due };
    case 'oldDebt':
      return { amount: entry.amount, due: entry.due };
    case 'arrival':
      return { amount: entry.paid === 'credit' ? arrivalTotal(entry) : 0, due: entry.due ?? entry.day };
    case 'refund':
      return { amount: entry.amount, due: entry.day };
    default:
      return { amount: 0 };
  }
}

function paymentIn(entry) {
  if (entry.type === 'repayment' || entry.type === 'supplierPayment')
    return [{ amount: entry.amount, debt: entry.debt }];
  if (entry.type === 'return' && entry.refund === 'debt')
    return [{ amount: total(entry.lines, (line) => line.total), debt: entry.target }];
  return [];
}

export function accountOf(book, person, point) {
  const entries = book.standing.filter((entry) => {
    const party = entry.party ?? entry.customer ?? entry.supplier;
    return entry.scope === point && party && book.personOf(party) === person;
  });
  const payments = entries.flatMap(paymentIn);
  const debts = entries
    .map((entry) => ({ id: entry.id, party: person, ...debtIn(entry) }))
    .filter((debt) => debt.amount > 0);
  const losses = [];
  let money = total(payments, (payment) => payment.amount);

  for (const debt of debts) {
    const named = total(payments, (payment) => (payment.debt === debt.id ? payment.amount : 0));
    debt.balance = Math.max(debt.amount - named, 0);
    money -= debt.amount - debt.balance;
    debt.forgiven = 0;
    for (const entry of entries.filter((each) => each.debt === debt.id)) {
      if (entry.type === 'dueDate') debt.due = entry.due;
      if (entry.type !== 'forgiving') continue;
      const unseen = Math.max(debt.forgiven - entry.before, 0);
      const loss = Math.min(Math.max(entry.amount - unseen, 0), debt.balance);
      debt.forgiven += loss;
      debt.balance -= loss;
      losses.push({ day: entry.day, loss });
    }
  }

  for (const debt of debts) {
    const cleared = Math.min(money, debt.balance);
    debt.balance -= cleared;
    money -= cleared;
    debt.status = debt.balance > 0 ? 'open' : debt.forgiven > 0 ? 'written_off' : 'paid';
  }

  return { debts, losses, balance: total(debts, (debt) => debt.balance) - money };
}
