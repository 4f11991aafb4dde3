/** The sheets whose rows the snapshot holds. */
import { daysOverdue, EXPENSE_CATEGORIES, sum, type Role, type Summary } from '@shop-ledger/ledger';
import type { Shift } from '../queries/shifts';
import { count, day, moment, money, quantity, text, type Cell } from './cells';
import type { Context } from './context';
import { BARCODE_SEPARATOR } from './headings';
import { listOf, type Column, type Sheet } from './sheet';
import type { OpenDebt, Shelved } from './snapshot';

/** The Reports screen's figures, which also count what has no sheet: losses, repayments and goods bought. */
export function summarySheet(context: Context): Sheet {
  type Row = [label?: string, value?: Cell];
  const { say, shop } = context;
  const { summary, filter, debts } = shop;
  const figures = (...names: (keyof Summary)[]): Row[] =>
    names.map((name) => [say[name], money(summary[name])]);
  const owed = (role: Role): Cell => money(sum(debts[role], ({ balance }) => balance));
  const rows: Row[] = [
    [context.debts.point, text(filter.point ? shop.names.points.get(filter.point) : say.allPoints)],
    [say.from, day(filter.from)],
    [say.to, day(filter.to)],
    [say.currency, text(shop.business?.currency)],
    [],
    ...figures('revenue', 'cost', 'expenses', 'losses', 'profit'),
    ...(summary.uncosted === 0 ? [] : figures('uncosted')),
    [],
    [say.receipts, count(summary.receipts)],
    ...figures('average', 'cash', 'card', 'credit', 'repaid'),
    [],
    ...figures(...EXPENSE_CATEGORIES, 'stocked'),
    [],
    ...figures('spoiled', 'shortage', 'forgiven'),
    [],
    [say.asOf, moment(context.local(shop.now))],
    [say.owedToUs, owed('customer')],
    [say.weOwe, owed('supplier')],
    [say.stockWorth, money(sum(shop.stock, ({ worth }) => worth))],
  ];
  const columns: Column<Row>[] = [
    { heading: say.shop, cell: ([label]) => text(label) },
    { heading: shop.business?.name ?? '', cell: ([, value]) => value },
  ];
  return listOf(context.sheets.summary, columns, rows);
}

export function debtsSheet(context: Context, role: Role): Sheet {
  const { debts: headings, sheets, shop } = context;
  const [name, who] =
    role === 'customer' ? [sheets.debts, headings.name] : [sheets.suppliers, context.say.supplier];
  const columns: Column<OpenDebt>[] = [
    { heading: who, cell: (debt) => text(debt.name) },
    { heading: headings.phone, cell: ({ phone }) => text(phone) },
    { heading: headings.amount, total: true, cell: ({ balance }) => money(balance) },
    { heading: headings.due, cell: ({ due }) => (due ? day(due) : undefined) },
    {
      heading: headings.overdue,
      cell: ({ due }) => (due && due < shop.today ? count(daysOverdue(due, shop.today)) : undefined),
    },
    { heading: headings.day, cell: (debt) => (debt.day ? day(debt.day) : undefined) },
    { heading: headings.taken, cell: ({ amount }) => money(amount ?? undefined) },
    ...context.pointColumn<OpenDebt>(({ point }) => point),
  ];
  return listOf(name, columns, shop.debts[role]);
}

export function stockSheet({ stock: headings, units, sheets, shop }: Context): Sheet {
  const columns: Column<Shelved>[] = [
    { heading: headings.name, cell: ({ name, fullName }) => text(fullName ?? name) },
    { heading: headings.unit, cell: ({ unit }) => text(units[unit]) },
    { heading: headings.barcodes, cell: ({ barcodes }) => text(barcodes.join(BARCODE_SEPARATOR)) },
    { heading: headings.price, cell: ({ price }) => money(price) },
    { heading: headings.cost, cell: ({ cost }) => money(cost) },
    { heading: headings.stock, cell: ({ qty }) => quantity(qty) },
    { heading: headings.low, cell: ({ threshold }) => quantity(threshold || undefined) },
    { heading: headings.value, total: true, cell: ({ worth }) => money(worth) },
  ];
  return listOf(sheets.stock, columns, shop.stock);
}

export function shiftsSheet(context: Context): Sheet {
  const { say } = context;
  const columns: Column<Shift>[] = [
    context.memberColumn(say.employee, ({ member }) => member),
    { heading: say.opened, cell: ({ openedAt }) => moment(context.local(openedAt)) },
    { heading: say.closed, cell: ({ closing }) => closing && moment(context.local(closing.at)) },
    { heading: say.receipts, cell: ({ receipts }) => count(receipts) },
    { heading: say.revenue, total: true, cell: ({ revenue }) => money(revenue) },
    { heading: say.float, cell: ({ float }) => money(float) },
    { heading: say.expected, cell: ({ expected }) => money(expected) },
    { heading: say.counted, cell: ({ closing }) => money(closing?.counted) },
    { heading: say.difference, total: true, cell: ({ closing }) => money(closing?.difference) },
    { heading: say.correction, total: true, cell: ({ closing }) => money(closing?.correction || undefined) },
    ...context.pointColumn<Shift>(({ point }) => point),
    { heading: say.note, cell: ({ closing }) => text(closing?.note) },
  ];
  return listOf(context.sheets.shifts, columns, context.shop.shifts);
}
