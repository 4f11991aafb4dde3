import {
  effectsOf,
  refuse,
  SHARED,
  tillOfReversal,
  type Day,
  type Draft,
  type Entry,
  type Id,
} from '@shop-ledger/ledger';
import { actionOf, findEntry } from '../queries/journal';
import { first, sql } from '../store/sql';
import { forgive, payRefund, paySupplier, repay } from './accounts';
import type { Command, Desk } from './desk';
import { takeReturn } from './sales';
import { cashDraft } from './till';
import { isVoided } from './voids';

/** What draws on a balance or on a sale passes its guard again; the rest is copied as it was. */
async function copyOf(desk: Desk, entry: Entry): Promise<Draft[]> {
  // A copy is the owner's own doing, so undoing the import that wrote its original leaves it alone.
  const { id, author, stamp, at, day, shift, group, imported, ...content } = entry;
  const point = entry.scope;
  switch (content.type) {
    case 'product':
      return [{ type: 'productEdit', scope: SHARED, record: id, set: { archived: false } }];
    case 'repayment':
      return repay(desk, { ...content, point });
    case 'supplierPayment':
      return (await paySupplier(desk, { ...content, point, paid: 'own' })).map(() => content);
    case 'refund':
      return payRefund(desk, { ...content, point });
    case 'forgiving':
      return forgive(desk, { debts: [content.debt], atMost: content.amount });
    case 'return': {
      const lines = content.lines.map((each) => ({
        line: each.line,
        size: 'qty' in each ? each.qty : each.total,
      }));
      return takeReturn(desk, { ...content, sale: content.target, lines });
    }
    case 'cashIn':
    case 'cashOut':
      return [];
    case 'sale':
    case 'arrival':
    case 'oldDebt': {
      const moved = await first<{ due: Day }>(
        desk.db,
        sql`SELECT due FROM postings WHERE debt = ${id} AND kind = 'dueDate' ORDER BY stamp DESC, id DESC LIMIT 1`,
      );
      return [{ ...content, ...moved }];
    }
    default:
      return [content];
  }
}

/**
 * A copy takes its original's place in the order. Otherwise a count made in between would take the goods off twice,
 * and an old debt would become the newest. A forgiving is weighed against those before it, so it comes last.
 */
const placeOf = (copy: Draft, original: Entry): number | undefined =>
  copy.type === original.type && copy.type !== 'forgiving' ? original.stamp : undefined;

/** Copies a voided action, to the day asked for or else its own. Its cash goes back into the till that it left. */
export const recordAgain: Command<{ entry: Id }> = async (desk, input) => {
  desk.ownerOnly();
  const named = (await findEntry(desk, { entry: input.entry })) ?? refuse('not_found', 'entry');
  if (!isVoided(named)) refuse('not_voided');
  const drafts: Draft[] = [];
  for (const { entry, struckBy, copied } of await actionOf(desk, named.entry)) {
    if (copied) refuse('already_recorded_again');
    const copies = await copyOf(desk, entry);
    const [shift, { cash }] = [struckBy && tillOfReversal(struckBy, entry).shift, effectsOf(entry)];
    if (shift && cash) copies.push(cashDraft({ id: shift, point: entry.scope }, cash));
    for (const copy of copies)
      drafts.push({
        ...copy,
        copyOf: entry.id,
        stamp: placeOf(copy, entry),
        day: entry.day,
      });
  }
  return desk.together(drafts);
};
