import { OWNER, type EntryOf, type EntryType, type Id, type Language } from '@shop-ledger/ledger';
import type { Clock } from '../ports';
import { text } from './cells';
import { DEBT_HEADINGS, SHEET_NAMES, STOCK_HEADINGS, UNIT_NAMES } from './headings';
import { longest, type Column, type Pages } from './sheet';
import type { Snapshot } from './snapshot';
import { inLanguage, WORDS } from './words';

export type Standing = <Type extends EntryType>(types: readonly Type[]) => Pages<EntryOf<Type>>;

/** What every sheet is made from: the shop at one moment, in one language. */
export class Context {
  readonly say;
  readonly sheets;
  readonly stock;
  readonly debts;
  readonly units;

  constructor(
    readonly shop: Snapshot,
    readonly standing: Standing,
    private readonly clock: Clock,
    language: Language,
  ) {
    this.say = inLanguage(WORDS, language);
    this.sheets = inLanguage(SHEET_NAMES, language);
    this.stock = inLanguage(STOCK_HEADINGS, language);
    this.debts = inLanguage(DEBT_HEADINGS, language);
    this.units = inLanguage(UNIT_NAMES, language);
  }

  /** A time as the phone's wall clock showed it. */
  local(at: number): number {
    return at + this.clock.utcOffsetMinutes(at) * 60_000;
  }

  /** No column at all for a shop with one point. */
  pointColumn<Row>(pick: (row: Row) => Id | undefined): Column<Row>[] {
    const { points } = this.shop.names;
    if (points.size < 2) return [];
    return [
      {
        heading: this.debts.point,
        room: longest(points.values()),
        cell: (row) => text(points.get(pick(row) ?? '')),
      },
    ];
  }

  memberColumn<Row>(heading: string, pick: (row: Row) => string): Column<Row> {
    const names = new Map([...this.shop.names.members, [OWNER, this.say.owner]]);
    return {
      heading,
      room: longest(names.values()),
      cell: (row) => text(names.get(pick(row)) || this.say.employee),
    };
  }
}
