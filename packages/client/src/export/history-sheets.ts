/** The sheets with a row for each thing that happened. Their figures are the effects that the reports add up. */
import {
  dayAt,
  effectsOf,
  EXPENSE_CATEGORIES,
  pointOf,
  valueOf,
  type Entry,
  type EntryOf,
  type Id,
  type Money,
  type Quantity,
  type Totals,
} from '@shop-ledger/ledger';
import { count, day, lengthOf, money, quantity, text, time } from './cells';
import type { Context } from './context';
import { longest, sheetOf, type Column, type Pages, type Sheet } from './sheet';

/** `number` ties a row of Sales to its lines. */
interface Receipt {
  number: number;
  entry: EntryOf<'sale' | 'return'>;
}

interface Line extends Receipt {
  product?: Id;
  qty?: Quantity;
  price?: Money;
  total: Money;
  cost?: Money;
}

const ROOM = { number: 7, day: 10, time: 5, quantity: 12, note: 40 };

/** These sheets are never held whole, so a column of money is sized by the period's totals. */
function moneyRoom({ shop: { summary } }: Context): number {
  return lengthOf(money(-Math.max(...[summary.revenue, summary.cost, summary.expenses].map(Math.abs))));
}

function receipts<Row>(context: Context, rowsOf: (receipt: Receipt) => Row[]): Pages<Row> {
  let number = 0;
  return (take) =>
    context.standing(['sale', 'return'])((page) =>
      take(page.flatMap((entry) => rowsOf({ number: ++number, entry }))),
    );
}

function receiptColumns({ say }: Context): Column<Receipt>[] {
  return [
    { heading: say.number, room: ROOM.number, cell: ({ number }) => count(number) },
    { heading: say.day, room: ROOM.day, cell: ({ entry }) => day(entry.day) },
    { heading: say.kind, room: longest([say.sale, say.return]), cell: ({ entry }) => text(say[entry.type]) },
  ];
}

/** What was recorded for an earlier day has no time in that day. */
function timeColumn(context: Context): Column<{ entry: Entry }> {
  return {
    heading: context.say.time,
    room: ROOM.time,
    cell({ entry }) {
      const local = context.local(entry.at);
      return dayAt(local, 0) === entry.day ? time(local) : undefined;
    },
  };
}

export function salesSheet(context: Context): Sheet {
  type Row = Receipt & { totals: Partial<Totals> };
  const { say, shop } = context;
  const figure = (name: 'revenue' | 'cash' | 'card' | 'credit' | 'cost'): Column<Row> => ({
    heading: say[name],
    room: moneyRoom(context),
    total: true,
    cell: ({ totals }) => money(name === 'revenue' ? totals.revenue : totals[name] || undefined),
  });
  const columns: Column<Row>[] = [
    ...receiptColumns(context),
    timeColumn(context),
    ...(['revenue', 'cash', 'card', 'credit', 'cost'] as const).map(figure),
    {
      heading: context.debts.name,
      room: longest(shop.names.parties.values()),
      cell: ({ entry }) => text(shop.names.parties.get(entry.customer ?? '')),
    },
    context.memberColumn(say.seller, ({ entry }) => entry.author),
    ...context.pointColumn<Row>(({ entry }) => entry.scope),
  ];
  const rows = receipts(context, (receipt) => [
    { ...receipt, totals: effectsOf(receipt.entry).totals ?? {} },
  ]);
  return sheetOf(context.sheets.sales, columns, rows);
}

/** A return's lines are below zero. */
function linesOf({ number, entry }: Receipt): Line[] {
  const sign = entry.type === 'sale' ? 1 : -1;
  return entry.lines.map((line) => {
    if (!('product' in line)) return { number, entry, total: sign * line.total };
    return {
      number,
      entry,
      product: line.product,
      qty: sign * line.qty,
      price: 'price' in line ? line.price : undefined,
      total: sign * line.total,
      cost: sign * ('cost' in line ? line.cost : valueOf(line.qty, line.unitCost)),
    };
  });
}

export function linesSheet(context: Context): Sheet {
  const { say, shop, units } = context;
  const room = moneyRoom(context);
  const columns: Column<Line>[] = [
    ...receiptColumns(context),
    {
      heading: context.stock.name,
      room: Math.max(longest(shop.names.products.values()), say.plainAmount.length),
      cell: ({ product }) => text(product ? shop.names.products.get(product) : say.plainAmount),
    },
    { heading: say.quantity, room: ROOM.quantity, cell: ({ qty }) => quantity(qty) },
    {
      heading: context.stock.unit,
      cell({ product }) {
        const unit = shop.units.get(product ?? '');
        return text(unit && units[unit]);
      },
    },
    { heading: say.price, room, cell: ({ price }) => money(price) },
    { heading: say.revenue, room, total: true, cell: ({ total }) => money(total) },
    { heading: say.cost, room, total: true, cell: ({ cost }) => money(cost) },
    ...context.pointColumn<Line>(({ entry }) => entry.scope),
  ];
  return sheetOf(context.sheets.lines, columns, receipts(context, linesOf));
}

export function expensesSheet(context: Context): Sheet {
  const { say } = context;
  const columns: Column<EntryOf<'expense'>>[] = [
    { heading: say.day, room: ROOM.day, cell: (entry) => day(entry.day) },
    {
      heading: say.category,
      room: longest(EXPENSE_CATEGORIES.map((category) => say[category])),
      cell: ({ category }) => text(say[category]),
    },
    { heading: say.amount, room: moneyRoom(context), total: true, cell: ({ amount }) => money(amount) },
    { heading: say.method, room: say.card.length, cell: ({ method }) => text(say[method]) },
    context.memberColumn(say.author, ({ author }) => author),
    ...context.pointColumn(pointOf),
    { heading: say.note, room: ROOM.note, cell: ({ note }) => text(note) },
  ];
  return sheetOf(context.sheets.expenses, columns, context.standing(['expense']));
}
