import { check, refuse, type Day, type Draft, type Id } from '@shop-ledger/ledger';
import type { GenericSchema } from 'valibot';
import type { Ports } from '../ports';
import { first, sql, type Db } from '../store/sql';
import type { Identity } from '../store/transaction';
import { View } from '../view';

/** What any command's input may hold. */
export interface Action {
  /** Made when the form opens, so that a double tap or a retry saves once. */
  id?: Id;
  /** The owner's choice of point. By default it is that of the entry named, else the first. */
  point?: Id;
  /** An earlier day to count it in. */
  day?: Day;
}

/**
 * Checks the rules and drafts the entries of one action; it writes nothing itself. The first draft without an id
 * gets the action's. Run it with `shop.do`.
 */
export type Command<Input> = (desk: Desk, input: Input & Action) => Promise<Draft[]>;

/** Refuses a bad value before anything is worked out from it. */
export function checked<Value>(schema: GenericSchema<Value>, value: Value, field: string): Value {
  const result = check(schema, value);
  return result.ok ? value : refuse(result.code, field);
}

export class Desk extends View {
  constructor(
    db: Db,
    me: Identity,
    private readonly shop: { ports: Ports; newId: () => Id },
    /** The action's id. */
    readonly id: Id,
    time?: number,
  ) {
    super(db, me, shop.ports.clock, time);
  }

  newId(): Id {
    return this.shop.newId();
  }

  ownerOnly(): void {
    if (!this.isOwner) refuse('not_allowed');
  }

  /** The point at which an action happens. */
  async point(asked: Id | undefined): Promise<Id> {
    if (!this.isOwner) {
      const own = this.me.point;
      return own !== undefined && (asked ?? own) === own ? own : refuse('not_allowed');
    }
    const which = asked === undefined ? sql`NOT archived` : sql`id = ${asked}`;
    const point = await first<{ id: Id }>(
      this.db,
      sql`SELECT id FROM points WHERE ${which} ORDER BY created, id LIMIT 1`,
    );
    return point?.id ?? refuse('not_found', 'point');
  }

  /** Makes drafts one group, which is voided together. */
  together(drafts: Draft[]): Draft[] {
    return drafts.length > 1 ? drafts.map((draft) => ({ ...draft, group: this.id })) : drafts;
  }
}
