import { insert, type Db } from '../sql';

/** Gathers differences in memory, then adds them to a table of running sums in one statement. */
export class Rollup<Key extends string, Value extends string> {
  private readonly rows = new Map<string, Record<Key, string> & Record<Value, number>>();

  constructor(
    private readonly table: string,
    private readonly keys: readonly Key[],
    private readonly values: readonly Value[],
  ) {}

  add(at: Record<Key, string>, amounts: Partial<Record<Value, number>>, sign = 1): void {
    let name = '';
    for (const key of this.keys) name += `${at[key]} `;
    let row = this.rows.get(name);
    if (!row) {
      const fresh: Record<string, string | number> = {};
      for (const key of this.keys) fresh[key] = at[key];
      for (const value of this.values) fresh[value] = 0;
      row = fresh as Record<Key, string> & Record<Value, number>;
      this.rows.set(name, row);
    }
    const sums: Record<Value, number> = row;
    for (const value in amounts) sums[value] += sign * (amounts[value] ?? 0);
  }

  /** Every place that was added to, even with nothing. */
  get places(): (Record<Key, string> & Record<Value, number>)[] {
    return [...this.rows.values()];
  }

  async save(db: Db): Promise<void> {
    const changed = [...this.rows.values()].filter((row) => this.values.some((value) => row[value] !== 0));
    const sums = this.values.map((value) => `${value} = ${value} + excluded.${value}`).join(', ');
    await insert(
      db,
      this.table,
      [...this.keys, ...this.values],
      changed,
      `ON CONFLICT DO UPDATE SET ${sums}`,
    );
  }
}
