import { inSteps, during, type Pace } from './sheet';

/** What a row and a record must share to be the same thing. Each gives any number of keys. */
export interface Likeness<Row, Known> {
  ofRow: (row: Row) => readonly string[];
  ofKnown: (known: Known) => readonly string[];
}

/**
 * Pairs rows with the records that the shop has, one to one: by the first likeness, then those left by the second,
 * and so on. Equals pair in their order, so a file that repeats a name meets the same records each time.
 */
export async function pairUp<Row, Known>(
  rows: readonly Row[],
  records: readonly Known[],
  likenesses: readonly Likeness<Row, Known>[],
  pace: Pace,
): Promise<Map<Row, Known>> {
  const pairs = new Map<Row, Known>();
  const taken = new Set<Known>();
  for (const [index, { ofRow, ofKnown }] of likenesses.entries()) {
    const lastFirst = records.filter((record) => !taken.has(record)).reverse();
    const unpaired = rows.filter((row) => !pairs.has(row));
    if (lastFirst.length === 0 || unpaired.length === 0) break;
    const part = (from: number, to: number): Pace =>
      during(pace, (index + from) / likenesses.length, (index + to) / likenesses.length);

    const waiting = new Map<string, Known[]>();
    await inSteps(lastFirst, part(0, 0.5), (some) => {
      for (const record of some) {
        for (const key of ofKnown(record)) {
          const queue = waiting.get(key);
          if (queue) queue.push(record);
          else waiting.set(key, [record]);
        }
      }
    });
    const next = (key: string): Known | undefined => {
      const queue = waiting.get(key) ?? [];
      for (let record = queue.pop(); record; record = queue.pop()) if (!taken.has(record)) return record;
      return undefined;
    };
    await inSteps(unpaired, part(0.5, 1), (some) => {
      for (const row of some) {
        const record = ofRow(row).reduce<Known | undefined>((found, key) => found ?? next(key), undefined);
        if (!record) continue;
        pairs.set(row, record);
        taken.add(record);
      }
    });
  }
  return pairs;
}
