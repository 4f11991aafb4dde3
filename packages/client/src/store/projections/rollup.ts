import { inserter, type Db, type Writer } from '../sql';

type Sums<Key extends string, Value extends string> = Record<Key, string> & Record<Value, number>;

/** A table of running sums. */
export class SumTable<Key extends string, Value extends string> {
  readonly blank: Sums<Key, Value>;
  readonly addRows: Writer<Sums<Key, Value>>;

  constructor(
    name: string,
    readonly keys: readonly Key[],
    readonly values: readonly Value[],
  ) {
    const columns = [...keys, ...values];
    const sums = values.map((value) => `${value} = ${value} + excluded.${value}`).join(', ');
    this.blank = Object.fromEntries(columns.map((column) => [column, 0])) as Sums<Key, Value>;
    this.addRows = inserter(name, columns, `ON CONFLICT DO UPDATE SET ${sums}`);
  }
}

/** Gathers differences in memory, then adds them to their table in one statement. */
export class Rollup<Key extends string, Value extends string> {
  private readonly rows = new Map<string, Sums<Key, Value>>();

  constructor(private readonly table: SumTable<Key, Value>) {}

  add(at: Record<Key, string>, amounts: Partial<Record<Value, number>>, sign = 1): void {
    const { keys, blank } = this.table;
    let name = '';
    for (const key of keys) name += `${at[key]} `;
    let row = this.rows.get(name);
    if (!row) {
      this.rows.set(name, (row = { ...blank }));
      const place: Record<Key, string> = row;
      for (const key of keys) place[key] = at[key];
    }
    const sums: Record<Value, number> = row;
    for (const value in amounts) sums[value] += sign * (amounts[value] ?? 0);
  }

  /** Every place that was added to, even with nothing. */
  get places(): Sums<Key, Value>[] {
    return [...this.rows.values()];
  }

  async save(db: Db): Promise<void> {
    const { values, addRows } = this.table;
    await addRows(
      db,
      this.places.filter((row) => values.some((value) => row[value] !== 0)),
    );
  }
}
