import type { Member } from '../accounts/access';
import type { Database } from '../database/tables';

/** `position.mark.view`, where the view is the point that the caller reads. The start of the log is ''. */
export async function cursorAt(db: Database, who: Member, position: number): Promise<string> {
  const row = await db
    .selectFrom('change_log')
    .select('mark')
    .where('business', '=', who.business)
    .where('position', '=', position)
    .executeTakeFirst();
  return row ? `${position}.${row.mark}.${who.point ?? 'all'}` : '';
}

/** Null if the log is no longer the one that gave this cursor, or the caller now reads another point. */
export async function positionOf(db: Database, who: Member, cursor: string): Promise<number | null> {
  if (cursor === '') return 0;
  const position = Number(/^\d{1,9}(?=\.)/.exec(cursor)?.[0] ?? 0);
  return (await cursorAt(db, who, position)) === cursor ? position : null;
}

export const businessOf = (db: Database, who: Member) =>
  db
    .selectFrom('business')
    .select(['head', 'roster_mark'])
    .where('id', '=', who.business)
    .executeTakeFirstOrThrow();

/** Takes the business's row until the transaction ends, so that its entries commit in the order of their positions. */
export const lockBusiness = (db: Database, business: string) =>
  db
    .updateTable('business')
    .set((eb) => ({ head: eb.ref('head') }))
    .where('id', '=', business)
    .returning(['head', 'key_id', 'log_bytes'])
    .executeTakeFirstOrThrow();
