/** Brings the projections up to date with entries that were just stored. */
import {
  effectsOf,
  FIGURES,
  pointOf,
  tillOfReversal,
  standingIn,
  targetOf,
  type Entry,
  type Figure,
  type Id,
  type Standing,
} from '@shop-ledger/ledger';
import { fromRaw, type RawEntry } from '../raw-entry';
import { list, sql, upsert, type Db } from '../sql';
import { projectAccounts, type PlacedPosting } from './accounts';
import { projectRecords } from './records';
import { Rollup, SumTable } from './rollup';
import { projectShifts } from './shifts';
import { projectStock, type PlacedMove } from './stock';

export interface Stored {
  /** The entry's row on this phone. */
  key: number;
  entry: Entry;
}

export type DayTotals = Rollup<'day' | 'point' | 'author', Figure>;

const DAY_TOTALS = new SumTable('day_totals', ['day', 'point', 'author'], FIGURES);
const TILLS = new SumTable('tills', ['shift', 'point', 'author'], ['cash', 'revenue', 'receipts']);

/** The earlier entries that the new ones name or are named by, and theirs in turn. */
async function relativesOf(db: Db, added: readonly Stored[], ids: 'new' | 'any'): Promise<Stored[]> {
  const firstKey = Math.min(...added.map(({ key }) => key));
  const found = new Map<Id, Stored>();
  const asked = new Set<Id>();
  // Nothing can name an id that this phone has only just made.
  let wanted = added.flatMap(({ entry }) => [ids === 'any' ? entry.id : undefined, targetOf(entry)]);
  for (;;) {
    const fresh = wanted.filter((id): id is Id => id !== undefined && !asked.has(id));
    if (fresh.length === 0) return [...found.values()];
    for (const id of fresh) asked.add(id);
    const rows = await db.all<RawEntry & { key: number }>(sql`
      SELECT key, id, author, scope, body FROM entries
      WHERE (id IN ${list(fresh)} OR target IN ${list(fresh)}) AND +key < ${firstKey}`);
    wanted = rows.flatMap((row) => {
      const entry = fromRaw(row);
      found.set(entry.id, { key: row.key, entry });
      return [entry.id, targetOf(entry)];
    });
  }
}

/** The effects to add and to take away. */
class Difference {
  readonly totals: DayTotals = new Rollup(DAY_TOTALS);
  readonly tills = new Rollup(TILLS);
  readonly moves = { added: [] as PlacedMove[], removed: [] as PlacedMove[] };
  readonly postings = { added: [] as PlacedPosting[], removed: [] as PlacedPosting[] };

  /** Counts an entry in the figures, or takes it out of them. Its cash is not part of this. */
  count({ key, entry }: Stored, sign: 1 | -1): void {
    const { totals, moves = [], posting } = effectsOf(entry);
    const { id, stamp, day, author, shift } = entry;
    const point = pointOf(entry) ?? '';
    const side = sign > 0 ? 'added' : 'removed';
    if (totals) this.totals.add({ day, point, author }, totals, sign);
    if (totals && shift) {
      this.tills.add({ shift, point, author }, { revenue: totals.revenue, receipts: totals.receipts }, sign);
    }
    moves.forEach((move, line) => {
      this.moves[side].push({
        ...move,
        point: move.point ?? point,
        id,
        stamp: move.stamp ?? stamp,
        day,
        author,
        entry: key,
        line,
      });
    });
    if (posting) this.postings[side].push({ ...posting, id, stamp, day, point });
  }

  /** Cash stays in its shift for good. A void takes as much back out, which may be from another shift. */
  moveCash(entry: Entry, { shift, author }: Entry, sign: 1 | -1): void {
    if (shift) this.tills.add({ shift, point: entry.scope, author }, { cash: effectsOf(entry).cash }, sign);
  }
}

function struckBy(standing: Standing, entry: Entry): Id | undefined {
  if (standing.counts(entry)) return undefined;
  return (standing.endedBy.get(entry.id) ?? standing.endedBy.get(targetOf(entry) ?? ''))?.id;
}

export async function project(db: Db, added: readonly Stored[], ids: 'new' | 'any'): Promise<void> {
  const relatives = await relativesOf(db, added, ids);
  const family = [...relatives, ...added];
  const before = standingIn(relatives.map(({ entry }) => entry));
  const after = standingIn(family.map(({ entry }) => entry));
  const difference = new Difference();
  const struck: { id: Id; void: Id }[] = [];

  family.forEach((stored, index) => {
    const { entry } = stored;
    const isNew = index >= relatives.length;
    const counted = !isNew && before.counts(entry);
    if (counted !== after.counts(entry)) difference.count(stored, counted ? -1 : 1);
    if (isNew) difference.moveCash(entry, entry, 1);

    const [oldVoid, newVoid] = [before.endedBy.get(entry.id), after.endedBy.get(entry.id)];
    if (oldVoid !== newVoid) {
      if (oldVoid) difference.moveCash(entry, tillOfReversal(oldVoid, entry), 1);
      if (newVoid) difference.moveCash(entry, tillOfReversal(newVoid, entry), -1);
    }
    const voiding = struckBy(after, entry);
    if (voiding) struck.push({ id: entry.id, void: voiding });
  });

  await projectRecords(db, added);
  await projectStock(db, difference.moves, difference.totals);
  await projectAccounts(db, difference.postings, difference.totals);
  await projectShifts(db, family, after);
  await upsert(db, 'struck', ['id', 'void'], struck);
  await difference.tills.save(db);
  await difference.totals.save(db);
}
