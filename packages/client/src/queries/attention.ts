/** What phones that were apart have left for the owner to look at. Nothing here changes a figure. */
import { addDays, DAY_MS, type EntryOf, type Id, type Money } from '@shop-ledger/ledger';
import { first, list, sql, type Statement } from '../store/sql';
import type { Query, View } from '../view';
import { entriesWhere, withNames, type JournalItem } from './journal';
import { CASH_IN_TILL, shiftsWhere, type Shift } from './shifts';

/** Clashes are looked for this far back, so that the search costs the same in any year. */
const RECENT_DAYS = 60;
/** A clock that is behind hides its entries among old days, so they are looked for among the last to arrive. */
const RECENT_ENTRIES = 3000;
const FAR_BEHIND_DAYS = 20;
/** Of each kind. The next ones show as these are settled. */
const MOST_SHOWN = 30;

type EntryKind = 'duplicate' | 'late' | 'oddDate' | 'voidedSale' | 'overReturned';
type ShiftKind = 'corrected' | 'twoShifts' | 'closedTwice';

/** `key` stays the same for as long as the matter does. */
export type Concern = { key: string } & (
  | { kind: 'refund'; party: Id; name: string; point: Id; amount: Money }
  | { kind: EntryKind; items: JournalItem[] }
  | { kind: ShiftKind; shift: Shift }
  | { kind: 'importedTwice'; what: EntryOf<'import'>['what']; count: number }
  | { kind: 'unreadable'; count: number }
);

const stands = (id: Statement): Statement => sql`NOT EXISTS (SELECT 1 FROM struck WHERE struck.id = ${id})`;

/** Each gives entries as `id`, and as `other` the one that it clashes with. */
function entrySearches({ today, now }: View, lastKey: number): [EntryKind, Statement][] {
  const since = addDays(today, -RECENT_DAYS);
  const recent = (types: string[]): Statement =>
    sql`e.type IN ${list(types)} AND e.type <> 'sale' AND e.day >= ${since}`;
  const counted = sql`e.point IS NOT NULL AND e.type NOT IN ('shiftOpening', 'shiftClosing') AND ${stands(sql`e.id`)}`;
  const dated = sql`${counted} AND e.type <> 'void'`;
  const arrivedLately = sql`e.key > ${lastKey - RECENT_ENTRIES}`;
  // A clock that was once ahead leaves every stamp ahead too. Once its entries are voided, it accuses no others.
  const afterLaterDays = sql`(SELECT key FROM (
    SELECT key, day, max(+day) OVER (ORDER BY key) AS reached FROM entries e WHERE ${arrivedLately} AND ${dated})
    WHERE reached > date(day, ${`+${FAR_BEHIND_DAYS} days`}))`;
  return [
    [
      'duplicate',
      sql`SELECT max(e.id) AS id, min(e.id) AS other FROM entries e
          WHERE ${recent(['repayment', 'supplierPayment', 'refund', 'expense', 'arrival'])} AND ${stands(sql`e.id`)}
          GROUP BY e.type, e.day, e.point, json_extract(e.body, '$.party', '$.amount', '$.category', '$.lines')
          HAVING count(DISTINCT e.author) > 1
          UNION SELECT max(e.id), min(e.id) FROM debts d INDEXED BY debts_open CROSS JOIN entries e ON e.id = d.id
          WHERE d.balance > 0 GROUP BY d.holder, d.point, d.day, d.amount HAVING count(DISTINCT e.author) > 1
          UNION SELECT max(e.id), min(e.id) FROM entries v CROSS JOIN entries e ON e.copyOf = v.target
          WHERE v.type = 'void' AND v.type <> 'sale' AND v.day >= ${since} AND ${dated}
            AND +e.type = (SELECT type FROM entries WHERE id = v.target)
          GROUP BY e.copyOf HAVING count(DISTINCT e.id) > 1`,
    ],
    [
      'late',
      sql`SELECT DISTINCT e.id, NULL AS other FROM entries ending
          CROSS JOIN members m ON m.id = ending.body ->> 'member' AND m.status <> 'active'
          CROSS JOIN entries e ON e.key > ending.key AND +e.author = m.id
          WHERE ending.type = 'member' AND ending.type <> 'sale' AND ending.day >= ${since}
            AND ending.body ->> 'status' <> 'active' AND ${counted}
            AND NOT EXISTS (SELECT 1 FROM entries WHERE copyOf = e.target AND e.type = 'void')`,
    ],
    [
      'oddDate',
      // A stamp never falls behind what its phone had seen, so a time far before it comes from a wrong clock.
      sql`SELECT e.id, NULL AS other FROM entries e WHERE e.day > ${addDays(today, 1)} AND ${dated}
          UNION ALL SELECT e.id, NULL FROM entries e
          WHERE ${arrivedLately} AND +e.stamp <= ${now + DAY_MS}
            AND +e.day < ${addDays(today, -FAR_BEHIND_DAYS)} AND iif(e.stamp - (e.body ->> 'at') > ${FAR_BEHIND_DAYS * DAY_MS}, e.key IN ${afterLaterDays}, false)`,
    ],
    [
      'voidedSale',
      sql`SELECT e.id, e.target AS other FROM entries e
          WHERE ${recent(['return'])} AND NOT ${stands(sql`e.target`)}
            AND NOT EXISTS (SELECT 1 FROM entries v WHERE v.target = e.id AND +v.type = 'void')`,
    ],
    [
      'overReturned',
      sql`SELECT DISTINCT max(r.id) AS id, min(r.id) AS other
          FROM (SELECT DISTINCT e.target FROM entries e WHERE ${recent(['return'])}) returned
          CROSS JOIN entries sale ON sale.id = returned.target
          CROSS JOIN entries r ON r.target = sale.id AND +r.type = 'return', json_each(r.body, '$.lines') line
          WHERE ${stands(sql`r.id`)} GROUP BY sale.id, line.value ->> 'line'
          HAVING sum(line.value ->> 'total') > sale.body -> 'lines' -> (line.value ->> 'line') ->> 'total'`,
    ],
  ];
}

async function entryConcerns(view: View, settled: readonly string[]): Promise<Concern[]> {
  const last = await first<{ key: number }>(view.db, sql`SELECT max(key) AS key FROM entries WHERE key > 0`);
  const found = [];
  for (const [kind, search] of entrySearches(view, last?.key ?? 0)) {
    const rows = await view.db.all<{ key: string; id: Id; other: Id | null }>(sql`
      SELECT ${`${kind}/`} || id || coalesce(other, '') AS key, id, other FROM (${search})
      WHERE key NOT IN ${list(settled)} LIMIT ${MOST_SHOWN}`);
    found.push(...rows.map(({ key, id, other }) => ({ key, kind, ids: [id, other] })));
  }
  if (found.length === 0) return [];
  const these = sql`e.id IN ${list(found.flatMap(({ ids }) => ids))} ORDER BY e.stamp DESC`;
  const items = await withNames(view, await entriesWhere(view, undefined, these));
  return found.map(({ ids, ...concern }) => ({
    ...concern,
    items: items.filter(({ entry }) => ids.includes(entry.id)),
  }));
}

async function shiftConcerns(view: View): Promise<Concern[]> {
  const recent = sql`s.closedAt IS NOT NULL AND s.stamp > ${view.now - RECENT_DAYS * DAY_MS}`;
  const searches: [ShiftKind, Statement][] = [
    ['corrected', sql`${recent} AND ${CASH_IN_TILL} <> s.expected`],
    [
      'twoShifts',
      sql`s.id IN (SELECT min(id) FILTER (WHERE newest > stamp) FROM (
            SELECT id, member, stamp, max(stamp) OVER (PARTITION BY member) AS newest
            FROM shifts INDEXED BY shifts_open WHERE closedAt IS NULL) GROUP BY member)`,
    ],
    [
      'closedTwice',
      sql`${recent} AND EXISTS (SELECT 1 FROM entries c
            WHERE c.target = s.id AND +c.type = 'shiftClosing' AND c.body ->> 'counted' <> s.counted)`,
    ],
  ];
  const concerns: Concern[] = [];
  for (const [kind, condition] of searches) {
    for (const shift of await shiftsWhere(view, undefined, condition, -1)) {
      // A further correction is a new matter.
      concerns.push({
        key: `${kind}/${shift.id}/${kind === 'corrected' ? shift.closing?.correction : ''}`,
        kind,
        shift,
      });
    }
  }
  return concerns;
}

/** A phone that had seen the first import would have added nothing. Short lists are alike too often to tell by size. */
async function importConcerns({ db, today }: View): Promise<Concern[]> {
  const recent = sql`type <> 'sale' AND day >= ${addDays(today, -RECENT_DAYS)}`;
  const rows = await db.all<{ id: Id; what: EntryOf<'import'>['what']; count: number }>(sql`
    SELECT max(id) AS id, body ->> 'what' AS what, body ->> 'added' AS count FROM entries
    WHERE type = 'import' AND ${recent} AND body ->> 'added' > 0
      AND id NOT IN (SELECT body ->> 'import' FROM entries WHERE type = 'importUndo' AND ${recent})
    GROUP BY what, count, iif(count < 10, coalesce(body ->> 'file', id), '') HAVING count(*) > 1`);
  return rows.map(({ id, ...row }) => ({ ...row, kind: 'importedTwice', key: `importedTwice/${id}` }));
}

/** Entries that this phone holds and cannot count. */
export const unreadableCount: Query<void, number> = async ({ db }) =>
  (
    await first<{ count: number }>(
      db,
      sql`SELECT (SELECT count(*) FROM unread) + (SELECT count(*) FROM unopened) AS count`,
    )
  )?.count ?? 0;

/** For the owner. `settled` holds the keys of what they have said is right. */
export const needsAttention: Query<{ settled: readonly string[] }, Concern[]> = async (view, { settled }) => {
  if (!view.isOwner) return [];
  const refunds = await view.db.all<{ party: Id; name: string; point: Id; amount: Money }>(sql`
    SELECT p.id AS party, p.name, a.point, -a.balance AS amount
    FROM accounts a CROSS JOIN parties p ON p.id = a.holder WHERE a.balance < 0 ORDER BY a.balance`);
  const count = await unreadableCount(view);
  const concerns: Concern[] = [
    ...refunds.map((refund) => ({
      ...refund,
      kind: 'refund' as const,
      key: `refund/${refund.party}/${refund.point}/${refund.amount}`,
    })),
    ...(await entryConcerns(view, settled)),
    ...(await shiftConcerns(view)),
    ...(await importConcerns(view)),
    ...(count > 0 ? [{ kind: 'unreadable' as const, key: `unreadable/${count}`, count }] : []),
  ];
  return concerns.filter(({ key }) => !settled.includes(key));
};
