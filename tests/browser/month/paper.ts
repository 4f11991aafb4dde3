/** The month's sums as a seller would keep them on paper. It uses none of the app's code. Money is in diram. */

export interface Goods {
  name: string;
  unit: 'pcs' | 'kg';
  price: number;
  cost: number;
  stock: number;
}

export interface Line {
  goods: Goods;
  qty: number;
}

export const written = (diram: number): string =>
  (diram / 100).toLocaleString('en', { minimumFractionDigits: 2 }).replace('-', '−');

const sum = (numbers: Iterable<number>): number => [...numbers].reduce((all, one) => all + one, 0);

export class Paper {
  day = 1;
  readonly debts = new Map<string, number>();
  owedToSupplier = 0;
  private readonly shelves = new Map<string, { qty: number; cost: number }>();
  private readonly rows: {
    day: number;
    point: string;
    revenue?: number;
    cost?: number;
    expenses?: number;
  }[] = [];

  shelf(point: string, { name, cost }: Goods) {
    const key = `${point}: ${name}`;
    if (!this.shelves.has(key)) this.shelves.set(key, { qty: 0, cost });
    return this.shelves.get(key);
  }

  takeIn(point: string, { goods, qty }: Line, unitCost: number) {
    const shelf = this.shelf(point, goods);
    shelf.cost = Math.round((shelf.qty * shelf.cost + qty * unitCost) / (shelf.qty + qty));
    shelf.qty += qty;
  }

  /** A return is a sale of less than nothing. Gives the total. */
  sell(point: string, lines: Line[], haggled?: number): number {
    const revenue = haggled ?? sum(lines.map(({ goods, qty }) => Math.round(goods.price * qty)));
    const cost = sum(lines.map(({ goods, qty }) => Math.round(this.shelf(point, goods).cost * qty)));
    for (const { goods, qty } of lines) this.shelf(point, goods).qty -= qty;
    this.rows.push({ day: this.day, point, revenue, cost });
    return revenue;
  }

  spend(point: string, expenses: number) {
    this.rows.push({ day: this.day, point, expenses });
  }

  lend(customer: string, amount: number) {
    this.debts.set(customer, (this.debts.get(customer) ?? 0) + amount);
  }

  get owedToUs(): number {
    return sum(this.debts.values());
  }

  get stockValue(): number {
    return sum([...this.shelves.values()].map(({ qty, cost }) => Math.round(Math.max(qty, 0) * cost)));
  }

  /** Of the whole month and every point, unless one is named. */
  figures({ day = undefined, point = undefined } = {}) {
    const rows = this.rows.filter(
      (row) => row.day === (day ?? row.day) && row.point === (point ?? row.point),
    );
    const [revenue, cost, expenses] = ['revenue', 'cost', 'expenses'].map((column) =>
      sum(rows.map((row) => row[column] ?? 0)),
    );
    return { revenue, cost, expenses, profit: revenue - cost - expenses };
  }
}
