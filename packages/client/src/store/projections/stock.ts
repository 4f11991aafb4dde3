/**
 * Keeps each product's quantity and average cost at each point. A move that comes last, or that only takes goods
 * away with no revaluation after it, changes the running level. Any other replays that one product from its place.
 */
import {
  applyMove,
  byOrder,
  EVERY_POINT,
  revalues,
  reviewColumn,
  type Day,
  type Id,
  type Level,
  type Money,
  type Moved,
  type Quantity,
  type StockEffect,
} from '@shop-ledger/ledger';
import { groupBy } from '../../group-by';
import { spansOf } from '../spans';
import { first, list, sql, table, upserter, type Db } from '../sql';
import type { DayTotals } from './project';
import { Rollup, SumTable } from './rollup';

export interface PlacedMove extends StockEffect {
  point: Id;
  id: Id;
  stamp: number;
  day: Day;
  author: string;
  entry: number;
  line: number;
}

interface MoveRow extends PlacedMove {
  change: Quantity;
  loss: Money;
  costAfter: Money | null;
}

interface LevelRow extends Level {
  product: Id;
  point: Id;
  moves: number;
  movedAt: number;
  valuedAt: number;
}

interface Moves {
  added: readonly PlacedMove[];
  removed: readonly PlacedMove[];
}

const MOVE_KEY = ['product', 'point', 'stamp', 'entry', 'line'] as const;
const MOVE_COLUMNS = [
  ...MOVE_KEY,
  'kind',
  'qty',
  'unitCost',
  'total',
  'change',
  'loss',
  'costAfter',
] as const;
const PRODUCT_FIGURES = ['arrived', 'sold', 'adjusted', 'revenue', 'cost', 'sales'] as const;
const BY_DAY = new SumTable('stock_totals', ['day', 'product', 'point'], PRODUCT_FIGURES);
const BY_SPAN = new SumTable('stock_totals', ['span', 'product', 'point'], PRODUCT_FIGURES);
const writeMoves = upserter<MoveRow>('stock_moves', MOVE_COLUMNS);
const writeLevels = upserter<LevelRow>('stock', [
  'product',
  'point',
  'qty',
  'cost',
  'moves',
  'movedAt',
  'valuedAt',
]);

const inOrder = (a: PlacedMove, b: PlacedMove): number => byOrder(a, b) || a.line - b.line;
const isStored = (move: PlacedMove): move is MoveRow => 'change' in move;

function needsReplay(level: LevelRow, { added, removed }: Moves): boolean {
  return (
    removed.some((move) => revalues(move) || move.stamp <= level.valuedAt) ||
    added.some((move) => move.stamp <= (revalues(move) ? level.movedAt : level.valuedAt))
  );
}

/** The stored moves from a stamp on, and the average cost just before them. */
async function movesSince(db: Db, level: LevelRow, stamp: number): Promise<{ rows: MoveRow[]; cost: Money }> {
  const here = sql`m.product = ${level.product} AND m.point IN (${level.point}, ${EVERY_POINT})`;
  const rows = await db.all<MoveRow>(sql`
    SELECT m.*, e.id, e.day, e.author FROM stock_moves m JOIN entries e ON e.key = m.entry
    WHERE ${here} AND m.stamp >= ${stamp}`);
  const revaluations = sql`stock_moves m INDEXED BY stock_revaluations`;
  const last = await first<{ costAfter: Money }>(
    db,
    sql`
    SELECT m.costAfter FROM ${revaluations} JOIN entries e ON e.key = m.entry
    WHERE ${here} AND m.costAfter IS NOT NULL AND m.stamp = (
      SELECT max(m.stamp) FROM ${revaluations} WHERE ${here} AND m.costAfter IS NOT NULL AND m.stamp < ${stamp})
    ORDER BY e.id DESC, m.line DESC LIMIT 1`,
  );
  return { rows, cost: last?.costAfter ?? 0 };
}

class StockChanges {
  private readonly days = new Rollup(BY_DAY);
  private readonly rows: MoveRow[] = [];
  private readonly levels: LevelRow[] = [];

  constructor(
    private readonly db: Db,
    private readonly totals: DayTotals,
  ) {}

  /** Applies one product's changes at one point. `moves` holds that point's own, and the cost prices. */
  async apply(level: LevelRow, moves: Moves): Promise<void> {
    const { added, removed } = moves;
    let replayed: PlacedMove[] = [];
    let { qty, cost } = level;
    if (needsReplay(level, moves)) {
      const since = [...added, ...removed].reduce((least, move) => Math.min(least, move.stamp), Infinity);
      const stored = await movesSince(this.db, level, since);
      const gone = new Set(removed.map((move) => move.entry));
      cost = stored.cost;
      for (const row of stored.rows) qty -= row.change;
      for (const row of stored.rows) if (gone.has(row.entry)) this.tally(row, row, -1);
      replayed = stored.rows.filter((row) => !gone.has(row.entry));
    } else {
      for (const move of removed) qty -= move.qty;
      for (const move of removed) this.tally(move, { change: move.qty, loss: 0 }, -1);
    }

    const next = { ...level, qty, cost };
    for (const move of [...replayed, ...added].sort(inOrder)) {
      const moved = applyMove(next, move);
      next.qty = moved.qty;
      next.cost = moved.cost;
      next.movedAt = Math.max(next.movedAt, move.stamp);
      if (revalues(move)) next.valuedAt = Math.max(next.valuedAt, move.stamp);
      if (move.point === level.point) this.record(move, moved);
    }
    for (const move of added) if (move.point === level.point) next.moves += this.countTakings(move, 1);
    for (const move of removed) next.moves += this.countTakings(move, -1);
    this.levels.push(next);
  }

  async save(removed: readonly PlacedMove[]): Promise<void> {
    if (removed.length > 0) {
      await this.db.all(sql`
        DELETE FROM stock_moves WHERE (product, point, stamp, entry, line) IN (${table(MOVE_KEY, removed)})`);
    }
    await writeMoves(this.db, this.rows);
    await writeLevels(this.db, this.levels);
    const spans = new Rollup(BY_SPAN);
    for (const { day, product, point, ...figures } of this.days.places) {
      for (const span of spansOf(day)) spans.add({ span, product, point }, figures);
    }
    await spans.save(this.db);
  }

  private record(move: PlacedMove, { change, loss, cost }: Moved): void {
    const costAfter = revalues(move) ? cost : null;
    if (isStored(move)) {
      if (move.change === change && move.loss === loss && move.costAfter === costAfter) return;
      this.tally(move, move, -1);
    }
    this.tally(move, { change, loss }, 1);
    this.rows.push({ ...move, change, loss, costAfter });
  }

  private tally(move: PlacedMove, { change, loss }: { change: Quantity; loss: Money }, sign: 1 | -1): void {
    const column = reviewColumn(move.kind);
    if (change !== 0) this.days.add(move, { [column]: column === 'sold' ? -change : change }, sign);
    if (loss !== 0) this.totals.add(move, { shortage: loss }, sign);
  }

  private countTakings(move: PlacedMove, sign: 1 | -1): number {
    const { revenue, cost } = move;
    if (revenue !== undefined)
      this.days.add(move, { revenue, cost, sales: Number(move.kind === 'sale') }, sign);
    return sign;
  }
}

export async function projectStock(db: Db, moves: Moves, totals: DayTotals): Promise<void> {
  const added = groupBy(moves.added, (move) => move.product);
  const removed = groupBy(moves.removed, (move) => move.product);
  const products = new Set([...added.keys(), ...removed.keys()]);
  if (products.size === 0) return;
  const stored = groupBy(
    await db.all<LevelRow>(sql`SELECT * FROM stock WHERE product IN ${list(products)}`),
    (level) => level.product,
  );
  const changes = new StockChanges(db, totals);
  for (const product of products) {
    const levels = stored.get(product) ?? [];
    const [adding, removing] = [added.get(product) ?? [], removed.get(product) ?? []];
    const priced = levels.find((level) => level.point === EVERY_POINT);
    const untouched = { product, cost: 0, movedAt: -1, valuedAt: -1, ...priced, qty: 0, moves: 0 };
    for (const point of new Set([...levels, ...adding].map((each) => each.point))) {
      const here = {
        added: adding.filter((move) => move.point === point || move.point === EVERY_POINT),
        removed: removing.filter((move) => move.point === point),
      };
      if (here.added.length + here.removed.length === 0) continue;
      await changes.apply(levels.find((level) => level.point === point) ?? { ...untouched, point }, here);
    }
  }
  await changes.save(moves.removed);
}
