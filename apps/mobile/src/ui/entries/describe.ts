/** Puts an entry into words, the same wherever it is listed. */
import type { Names } from '@shop-ledger/client';
import {
  arrivalLineTotal,
  goodsValue,
  ONE,
  OWNER,
  PAYMENT_PARTS,
  saleTotal,
  sum,
  type Entry,
  type EntryOf,
  type ExpenseCategory,
  type Id,
  type Money,
  type Quantity,
} from '@shop-ledger/ledger';
import { useMemo } from 'react';
import type { Formats } from '../../i18n/formats';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { useFormats } from '../../state/language';
import { useAllPoints, useMembers } from '../../state/session';
import type { IconName } from '../Icon';
import type { Tone } from '../theme';

export interface Description {
  icon: IconName;
  tone?: Tone;
  /** What it is about: the goods, the person or the category. */
  title: string;
  /** Its kind and how it was paid, where the title does not say. */
  details: (string | undefined)[];
  /** Below zero for money that went out. */
  amount?: Money;
}

export const METHOD_ICONS = {
  cash: 'cash',
  card: 'credit-card-outline',
  credit: 'notebook-outline',
} satisfies Record<string, IconName>;

export const CATEGORY_ICONS: Record<ExpenseCategory, IconName> = {
  rent: 'storefront-outline',
  transport: 'truck-outline',
  goods: 'package-variant-closed',
  salary: 'account-cash-outline',
  other: 'wallet-outline',
};

const STOCK_ICONS = {
  opening: 'package-variant-closed',
  count: 'clipboard-check-outline',
  spoiled: 'trash-can-outline',
  takenHome: 'home-outline',
  transferOut: 'swap-horizontal',
  transferIn: 'swap-horizontal',
} satisfies Record<string, IconName>;

const LISTED = 3;

type Goods = readonly ({ product: Id; qty: Quantity } | { total: Money })[];

export class Describer {
  private readonly common;
  private readonly words;

  constructor(
    private readonly formats: Formats,
    /** Points and employees. */
    private readonly team: ReadonlyMap<Id, string>,
  ) {
    this.common = commonWords[formats.language];
    this.words = entryWords[formats.language];
  }

  /** A point's or an author's name. */
  nameOf(id: string | undefined): string | undefined {
    return id === OWNER ? this.common.owner : this.team.get(id ?? '');
  }

  /** `Bread ×2, Rice 0.5 kg`; empty for plain amounts. */
  goods(lines: Goods, names: Names): string {
    const products = lines.filter((line) => 'product' in line);
    const listed = products.slice(0, LISTED).map(({ product, qty }) => {
      const { name = '?', unit } = names[product] ?? {};
      if (unit !== 'pcs') return `${name} ${this.formats.quantity(qty, unit)}`;
      return qty === ONE ? name : `${name}\u00a0×${this.formats.quantity(qty)}`;
    });
    return (
      listed.join(', ') + (products.length > LISTED ? ` ${this.words.andMore(products.length - LISTED)}` : '')
    );
  }

  describe(entry: Entry, names: Names): Description {
    const kind = this.words.types[entry.type];
    const { methods, paidFrom, categories } = this.common;
    const person = (id: Id | undefined): string | undefined => names[id ?? '']?.name;
    const about = (title: string | undefined, ...details: Description['details']) =>
      title ? { title, details: [kind, ...details] } : { title: kind, details };

    switch (entry.type) {
      case 'sale':
        return this.sale(entry, names);
      case 'return': {
        const how = entry.refund === 'debt' ? this.words.offDebt : methods[entry.refund];
        return {
          icon: 'keyboard-return',
          tone: 'red',
          ...about(this.goods(entry.lines, names), how),
          amount: -saleTotal(entry),
        };
      }
      case 'arrival': {
        const words = about(this.goods(entry.lines, names), paidFrom[entry.paid], person(entry.supplier));
        return { icon: 'truck-outline', ...words, amount: sum(entry.lines, arrivalLineTotal) };
      }
      case 'opening':
      case 'count':
      case 'takenHome':
        return { icon: STOCK_ICONS[entry.type], ...about(this.goods(entry.lines, names)) };
      case 'spoiled':
        return {
          icon: STOCK_ICONS.spoiled,
          tone: 'red',
          ...about(this.goods(entry.lines, names)),
          amount: -goodsValue(entry.lines),
        };
      case 'transferOut':
      case 'transferIn': {
        const other = 'to' in entry ? `→ ${this.nameOf(entry.to)}` : `← ${this.nameOf(entry.from)}`;
        return { icon: STOCK_ICONS[entry.type], ...about(this.goods(entry.lines, names), other) };
      }
      case 'oldDebt':
        return {
          icon: METHOD_ICONS.credit,
          tone: 'amber',
          ...about(person(entry.party)),
          amount: entry.amount,
        };
      case 'repayment':
        return {
          icon: 'hand-coin-outline',
          ...about(person(entry.party), methods[entry.method]),
          amount: entry.amount,
        };
      case 'supplierPayment':
        return {
          icon: 'hand-coin-outline',
          ...about(person(entry.party), paidFrom[entry.paid]),
          amount: -entry.amount,
        };
      case 'refund': {
        const amount = entry.role === 'customer' ? -entry.amount : entry.amount;
        return { icon: 'cash-refund', ...about(person(entry.party), methods[entry.method]), amount };
      }
      case 'forgiving':
        return {
          icon: 'hand-heart-outline',
          tone: 'red',
          ...about(person(entry.party)),
          amount: -entry.amount,
        };
      case 'expense': {
        const words = about(categories[entry.category], entry.note);
        return { icon: CATEGORY_ICONS[entry.category], tone: 'amber', ...words, amount: -entry.amount };
      }
      case 'cashIn':
        return { icon: 'cash-plus', ...about(undefined, entry.note), amount: entry.amount };
      case 'cashOut':
        return { icon: 'cash-minus', tone: 'amber', ...about(undefined, entry.note), amount: -entry.amount };
      case 'shiftOpening':
        return { icon: 'account-clock-outline', ...about(undefined), amount: entry.float };
      case 'shiftClosing':
        return { icon: 'account-clock-outline', ...about(undefined), amount: entry.counted };
      case 'void':
        return { icon: 'cancel', tone: 'red', ...about(undefined) };
      default:
        return { icon: 'pencil-outline', tone: 'muted', ...about(...this.edit(entry, names)) };
    }
  }

  private sale(sale: EntryOf<'sale'>, names: Names): Description {
    const used = PAYMENT_PARTS.filter((method) => sale[method]);
    const [goods, customer] = [this.goods(sale.lines, names), names[sale.customer ?? '']?.name];
    const how = used.map((method) => this.common.methods[method]).join(' + ');
    return {
      icon: METHOD_ICONS[used.at(-1) ?? 'cash'],
      tone: sale.credit ? 'amber' : 'green',
      title: goods || customer || this.words.types.sale,
      details: [how, goods && customer],
      amount: saleTotal(sale),
    };
  }

  /** The record that an edit is about, and what became of it. */
  private edit(entry: Entry, names: Names): [string | undefined, ...Description['details']] {
    if (entry.type === 'dueDate') return [names[entry.party]?.name, this.formats.date(entry.due)];
    if (entry.type === 'member') return [this.nameOf(entry.member)];
    if (!('set' in entry)) return [undefined];
    const record = 'record' in entry ? entry.record : entry.id;
    const { set } = entry;
    return [
      set.name ?? names[record]?.name ?? this.nameOf(record),
      'archived' in set ? (set.archived ? this.words.deleted : this.words.restored) : undefined,
      'mergedInto' in set && set.mergedInto ? this.words.merged : undefined,
      'remindedOn' in set ? this.words.reminded : undefined,
      'price' in set && set.price !== undefined
        ? `${this.common.price} ${this.formats.amount(set.price)}`
        : undefined,
    ];
  }
}

export function useDescriber(): Describer {
  const [formats, points, members] = [useFormats(), useAllPoints(), useMembers()];
  return useMemo(
    () => new Describer(formats, new Map([...points, ...members].map(({ id, name }) => [id, name]))),
    [formats, points, members],
  );
}
