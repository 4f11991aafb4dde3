/**
 * A second ledger, slow and plain, that works every figure out from the whole set of entries.
 * It imports nothing from the product, so the two agree only where both follow the rules.
 */
import { accountOf } from './accounts';
import { daysBetween, nearest, total, worth } from './arithmetic';
import { openBook, placeOf } from './book';
import { reviewOf, stockOf } from './stock';
import { shiftOf } from './till';

/** What an entry adds to its day by itself. Shortages and forgiving depend on the others. */
function takingsOf(entry) {
  const sold = () => total(entry.lines, (line) => line.total);
  switch (entry.type) {
    case 'sale': {
      const cost = total(entry.lines, (line) => (line.product ? worth(line.qty, line.unitCost) : 0));
      return { revenue: sold(), cost, receipts: 1, cash: entry.cash, card: entry.card, credit: entry.credit };
    }
    case 'return': {
      const cost = total(entry.lines, (line) => line.cost ?? 0);
      return { revenue: -sold(), cost: -cost, [entry.refund === 'debt' ? 'credit' : entry.refund]: -sold() };
    }
    case 'expense':
      return { expenses: entry.amount };
    default:
      return {};
  }
}

function reportOf(rows) {
  const sum = (figure, of = rows) => total(of, (row) => row[figure] ?? 0);
  const [revenue, cost, expenses, losses, receipts] = ['revenue', 'cost', 'expenses', 'loss', 'receipts'].map(
    (figure) => sum(figure),
  );
  const revenueOn = (day) => total(rows, (row) => (row.day === day ? (row.revenue ?? 0) : 0));
  const days = rows.filter((row) => row.receipts).map((row) => row.day);
  const bestDay = [...new Set(days)].sort().sort((a, b) => revenueOn(b) - revenueOn(a))[0];
  return {
    ...{ revenue, cost, expenses, losses, receipts, bestDay },
    ...{ cash: sum('cash'), card: sum('card'), credit: sum('credit') },
    profit: revenue - cost - expenses - losses,
    average: receipts === 0 ? 0 : nearest(revenue, receipts),
  };
}

const withUnknown = (records, named) =>
  [...new Set([...records.map(({ id }) => id), ...named.filter(Boolean)])].map(
    (id) => records.find((record) => record.id === id) ?? { id },
  );

export function naiveLedger(entries) {
  const book = openBook(entries);
  const points = book.points.map(({ id }) => id);
  const people = book.parties.filter(({ id }) => book.personOf(id) === id);
  // An entry still counts if the one that made its product or person has not come.
  const goods = withUnknown(
    book.products,
    book.all.flatMap(({ lines = [] }) => lines.map((line) => line.product)),
  );
  const holders = withUnknown(
    people,
    book.parties.map(({ id }) => book.personOf(id)),
  );
  const stocks = points.flatMap((point) =>
    goods.map((product) => ({ point, product: product.id, ...stockOf(book, product, point) })),
  );
  const accounts = points.flatMap((point) =>
    holders.map(({ id }) => ({ point, person: id, ...accountOf(book, id, point) })),
  );
  const rows = [
    ...book.standing.map((entry) => ({ point: placeOf(entry), day: entry.day, ...takingsOf(entry) })),
    ...stocks.flatMap(({ point, moves }) => moves.map((move) => ({ point, ...move }))),
    ...accounts.flatMap(({ point, losses }) => losses.map((loss) => ({ point, ...loss }))),
  ];

  /** With no point, all of them. */
  const at = (items, point) => items.filter((item) => !point || item.point === point);
  const stocksOf = (product, point) => at(stocks, point).filter((stock) => stock.product === product);
  const accountsOf = (id, point) => at(accounts, point).filter(({ person }) => person === book.personOf(id));
  const balance = (id, point) => total(accountsOf(id, point), (account) => account.balance);

  return {
    book,
    balance,
    debts: accounts.flatMap(({ debts }) => debts),
    shifts: book.ofType('shiftOpening').map((opening) => ({ id: opening.id, ...shiftOf(book, opening) })),
    report: ({ from, to }, point) => reportOf(at(rows, point).filter(({ day }) => day >= from && day <= to)),
    stock: (product, point) => ({
      qty: total(stocksOf(product, point), ({ qty }) => qty),
      low: stocksOf(product, point).some(({ low }) => low),
      cost: point && stocksOf(product, point)[0].cost,
    }),
    review: (product, period, point) =>
      reviewOf(
        stocksOf(product, point).flatMap(({ moves }) => moves),
        period,
      ),
    debtsList: (today, point) =>
      people
        .filter(({ id, role }) => role === 'customer' && balance(id, point) > 0)
        .map(({ id, name }) => {
          const open = accountsOf(id, point).flatMap(({ debts }) => debts.filter((debt) => debt.balance > 0));
          const [due] = open.map((debt) => debt.due).sort();
          return {
            id,
            name,
            due,
            balance: balance(id, point),
            overdue: Math.max(daysBetween(due, today), 0),
          };
        })
        .sort((a, b) => a.due.localeCompare(b.due) || a.name.localeCompare(b.name) || (a.id < b.id ? -1 : 1)),
  };
}
