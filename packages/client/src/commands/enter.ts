/** Turns a command's drafts into entries, under the rules that hold for every kind. */
import {
  effectsOf,
  mayWrite,
  OWNER,
  parseEntry,
  refuse,
  SHARED,
  type Day,
  type Draft,
  type Entry,
  type Id,
} from '@shop-ledger/ledger';
import { limits } from '@shop-ledger/protocol';
import { openShift } from '../queries/shifts';
import { toRaw, type RawEntry } from '../store/raw-entry';
import { first, list, sql } from '../store/sql';
import type { Transaction } from '../store/transaction';
import type { Desk } from './desk';

/** The day that was asked for, or else a copy's own, unless a wrong clock gave its original a day still to come. */
function dayFor(desk: Desk, draft: Draft, asked: Day | undefined): Day {
  if (draft.scope === SHARED) return desk.today;
  const day = asked ?? (draft.day && draft.day < desk.today ? draft.day : desk.today);
  if (day > desk.today) refuse('day_in_future', 'day');
  if (day !== desk.today && !desk.isOwner && draft.type !== 'expense') refuse('not_allowed', 'day');
  return day;
}

/**
 * Goods given an earlier day go before the counts of the days since, which have already seen them; and a count, before
 * the goods of those days. Otherwise they would be counted twice.
 */
async function earlierStamp(desk: Desk, draft: Draft, day: Day): Promise<number | undefined> {
  if (day === desk.today || !('lines' in draft)) return undefined;
  const products = draft.lines.flatMap((line) => ('product' in line ? line.product : []));
  const kinds = draft.type === 'count' ? sql`type <> 'opening'` : sql`type = 'count' AND type <> 'sale'`;
  const next = await first<{ stamp: number | null }>(
    desk.db,
    sql`
    SELECT min(stamp) AS stamp FROM entries e
    WHERE ${kinds} AND day > ${day} AND day <= ${desk.today} AND point = ${draft.scope}
      AND NOT EXISTS (SELECT 1 FROM struck WHERE struck.id = e.id)
      AND EXISTS (SELECT 1 FROM json_each(body, '$.lines') WHERE value ->> 'product' IN ${list(products)})`,
  );
  return next?.stamp ? next.stamp - 1 : undefined;
}

function needsShift(entry: Entry): boolean {
  return entry.type === 'sale' || entry.type === 'return' || Boolean(effectsOf(entry).cash);
}

/** An employee's entries at their point belong to their open shift. */
async function shiftFor(desk: Desk, drafts: readonly Draft[]): Promise<Id | undefined> {
  if (desk.isOwner || drafts.every((draft) => draft.scope === SHARED)) return undefined;
  return (await openShift(desk, { member: desk.me.member }))?.id;
}

function fitsTheWire(body: string): boolean {
  const limit = limits.entryBytes;
  return body.length * 3 <= limit || new TextEncoder().encode(body).length <= limit;
}

export async function enter(
  transaction: Transaction,
  desk: Desk,
  drafts: readonly Draft[],
  askedDay: Day | undefined,
): Promise<{ entry: Entry; raw: RawEntry }[]> {
  const shift = await shiftFor(desk, drafts);
  const principal = drafts.find((draft) => draft.id === undefined);
  const made = [];
  for (const draft of drafts) {
    const day = dayFor(desk, draft, askedDay);
    const parsed = parseEntry({
      shift: draft.scope === SHARED || draft.type === 'shiftClosing' ? undefined : shift,
      ...draft,
      id: draft === principal ? desk.id : (draft.id ?? desk.newId()),
      author: desk.me.member,
      stamp: draft.stamp ?? (await earlierStamp(desk, draft, day)) ?? transaction.takeStamp(desk.now),
      at: desk.now,
      day,
    });
    const entry = parsed.ok ? parsed.value : refuse(parsed.code, parsed.field);
    if (!mayWrite(entry)) refuse('not_allowed');
    if (entry.author !== OWNER && !entry.shift && needsShift(entry)) refuse('shift_needed');
    const raw = toRaw(entry);
    made.push(fitsTheWire(raw.body) ? { entry, raw } : refuse('entry_too_large'));
  }
  return made;
}
