/** Shifts as the owner looks through them. */
import { DAY_MS, effectsOf, OWNER, sum, type EntryType, type Id, type Money } from '@shop-ledger/ledger';
import { first, sql } from '../store/sql';
import type { AtPoint, Query } from '../view';
import { entriesWhere, withNames, type JournalItem } from './journal';
import { shiftById, shiftsWhere, type Shift } from './shifts';

export const isOpenTooLong = (shift: Shift, now: number): boolean =>
  !shift.closing && now - shift.openedAt > DAY_MS;

const whose = (member: Id | undefined) => (member === undefined ? sql`true` : sql`s.member = ${member}`);

/** Every open shift, so that a forgotten one never sinks out of sight, and then the closed ones, newest first. */
export const shiftList: Query<AtPoint & { member?: Id; limit?: number }, Shift[]> = async (
  view,
  { point, member, limit = -1 },
) => {
  const open = await shiftsWhere(
    view,
    point,
    sql`s.id IN (SELECT id FROM shifts INDEXED BY shifts_open WHERE closedAt IS NULL) AND +${whose(member)}`,
    -1,
  );
  return [
    ...open,
    ...(await shiftsWhere(view, point, sql`s.closedAt IS NOT NULL AND ${whose(member)}`, limit)),
  ];
};

const DIFFERENCE_DAYS = 30;

/** What the closings of recent shifts lacked and had over, each as a positive sum: one does not excuse the other. */
export const tillDifferences: Query<AtPoint & { member?: Id }, { short: Money; over: Money }> = async (
  view,
  { point, member },
) => {
  const recent = sql`s.closedAt IS NOT NULL AND s.stamp > ${view.now - DIFFERENCE_DAYS * DAY_MS} AND ${whose(member)}`;
  const differences = (await shiftsWhere(view, point, recent, -1)).map(
    ({ closing }) => closing?.difference ?? 0,
  );
  return {
    short: sum(differences, (each) => Math.max(-each, 0)),
    over: sum(differences, (each) => Math.max(each, 0)),
  };
};

export type ShiftPart = 'all' | 'voids' | 'corrections';

/** Newest first. A correction is an entry, or a void of one, that the closing phone had not seen. */
export const shiftEntries: Query<{ shift: Id; part: ShiftPart; limit?: number }, JournalItem[]> = async (
  view,
  { shift, part, limit = -1 },
) => {
  const condition = {
    all: sql`e.type <> 'void'`,
    voids: sql`(v.id IS NOT NULL OR e.type = 'void' AND (SELECT shift FROM entries WHERE id = e.target) IS NOT e.shift)`,
    corrections: sql`e.type NOT IN ('void', 'shiftClosing') AND EXISTS (
      SELECT 1 FROM (SELECT key, stamp FROM entries WHERE target = ${shift} AND +type = 'shiftClosing' ORDER BY stamp, id LIMIT 1) c
      WHERE e.key > c.key OR e.stamp > c.stamp
        OR coalesce(v.shift, e.shift) = e.shift AND (v.key > c.key OR v.stamp > c.stamp))`,
  }[part];
  const rest = sql`e.shift = ${shift} AND ${condition} ORDER BY e.stamp DESC, e.id DESC LIMIT ${limit}`;
  return withNames(view, await entriesWhere(view, undefined, rest));
};

/**
 * The cash that each kind of entry put into the till or took out, the largest inflow first. With the float they add
 * up to the expected cash and any correction. Under `void` is cash that voids moved across shifts, or left behind.
 */
export const tillParts: Query<{ shift: Id }, { type: EntryType; cash: Money }[]> = async (view, input) => {
  const shift = await shiftById(view, input);
  if (!shift) return [];
  const standing = sql`e.shift = ${shift.id} AND +e.author IN (${shift.member}, ${OWNER}) AND s.id IS NULL`;
  const byType = new Map<EntryType, Money>();
  for (const { entry } of await entriesWhere(view, undefined, standing))
    byType.set(entry.type, (byType.get(entry.type) ?? 0) + (effectsOf(entry).cash ?? 0));
  const moved = shift.expected + (shift.closing?.correction ?? 0) - shift.float;
  byType.set('void', moved - sum([...byType.values()], (cash) => cash));
  return [...byType]
    .map(([type, cash]) => ({ type, cash }))
    .filter(({ cash }) => cash !== 0)
    .sort((a, b) => b.cash - a.cash);
};

/** The cash that the owner took at the shift's point while it was open. It is no part of the expected cash. */
export const ownersCashDuring: Query<{ shift: Id }, Money> = async (view, input) => {
  const shift = await shiftById(view, input);
  if (!shift) return 0;
  const end = shift.closing?.at ?? view.now;
  const row = await first<{ cash: Money | null }>(
    view.db,
    sql`SELECT sum(body ->> 'cash') AS cash FROM entries e
        WHERE day BETWEEN ${shift.day} AND ${view.dayOf(end)} AND +type = 'sale' AND author = ${OWNER}
          AND point = ${shift.point} AND body ->> 'at' BETWEEN ${shift.openedAt} AND ${end}
          AND NOT EXISTS (SELECT 1 FROM struck WHERE id = e.id)`,
  );
  return row?.cash ?? 0;
};
