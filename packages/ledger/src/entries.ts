/**
 * Every kind of entry. Objects are strict: an entry with a field that this version does not know is kept
 * unread for a later version, and never half understood.
 */
import * as v from 'valibot';
import type { Day } from './days';
import * as f from './fields';
import { LIMITS } from './limits';
import { sum, valueOf, type Money } from './numbers';
import { LATEST_TIME, MAX_STAMP, type Id } from './order';
import type { RefusalCode, Result } from './refusal';

/** The owner's id as an author, and the scope that only the owner reads. */
export const OWNER = 'owner';
/** The scope that every member reads. Any other scope is a point's id. */
export const SHARED = 'shared';

const header = {
  id: f.id,
  author: v.union([v.literal(OWNER), f.id]),
  scope: v.union([v.picklist([SHARED, OWNER]), f.id]),
  stamp: v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(MAX_STAMP)),
  /** When it was written, by its phone's clock. */
  at: v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(LATEST_TIME)),
  /** The day that reports count it in. */
  day: f.day,
  shift: v.optional(f.id),
  /** Entries of one action share the id of the first, and are voided together. */
  group: v.optional(f.id),
  /** The voided entry that this one records again. */
  copyOf: v.optional(f.id),
  /** The import that wrote it. Unlike a group's, an import's entries can each be voided alone. */
  imported: v.optional(f.id),
};

const kind = <const Type extends string, const Fields extends v.ObjectEntries>(type: Type, fields: Fields) =>
  v.strictObject({ ...header, type: v.literal(type), ...fields });

const linesOf = <Line extends v.GenericSchema>(line: Line) =>
  v.pipe(
    v.array(line),
    v.minLength(1, 'no_lines' satisfies RefusalCode),
    v.maxLength(LIMITS.lines, 'too_many_lines' satisfies RefusalCode),
  );

const note = v.optional(f.note);
const goods = { product: f.id, qty: f.positiveQuantity, unitCost: f.money };
const goodsLines = linesOf(v.strictObject(goods));
const lineIndex = v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(LIMITS.lines));

const rowCount = v.pipe(v.number(), v.integer(), v.minValue(0));

const saleLine = v.union([
  v.strictObject({ ...goods, price: f.money, total: f.money }),
  v.strictObject({ total: f.money }),
]);
const returnLine = v.union([
  v.strictObject({ ...goods, line: lineIndex, total: f.money, cost: f.money }),
  v.strictObject({ line: lineIndex, total: f.money }),
]);
const arrivalLine = v.union([
  v.strictObject(goods),
  v.strictObject({ product: f.id, qty: f.positiveQuantity, total: f.money }),
]);

const productFields = v.strictObject({
  name: f.name,
  /** The whole text of a name that was too long. */
  fullName: v.optional(v.nullable(f.note)),
  unit: v.picklist(f.UNITS),
  price: f.money,
  cost: f.money,
  low: f.quantity,
  barcodes: v.optional(f.barcodes),
});
const partyFields = v.strictObject({
  name: f.name,
  phone: v.optional(v.nullable(f.phone)),
  note: v.optional(v.nullable(f.note)),
  language: v.optional(v.nullable(v.picklist(f.LANGUAGES))),
  limit: v.optional(v.nullable(f.money)),
});
const archived = v.optional(v.boolean());
const role = v.picklist(['customer', 'supplier']);

const entrySchema = v.variant('type', [
  kind('sale', {
    lines: linesOf(saleLine),
    cash: v.optional(f.money),
    card: v.optional(f.money),
    credit: v.optional(f.money),
    customer: v.optional(f.id),
    due: v.optional(f.day),
  }),
  kind('return', {
    target: f.id,
    lines: linesOf(returnLine),
    refund: v.picklist(['cash', 'card', 'debt']),
    customer: v.optional(f.id),
  }),
  kind('void', { target: f.id }),

  kind('opening', { lines: linesOf(v.strictObject({ ...goods, qty: f.signedQuantity })) }),
  kind('arrival', {
    lines: linesOf(arrivalLine),
    paid: v.picklist(['own', 'till', 'credit']),
    supplier: v.optional(f.id),
    due: v.optional(f.day),
    note,
  }),
  kind('count', { lines: linesOf(v.strictObject({ product: f.id, qty: f.quantity })), note }),
  kind('spoiled', { lines: goodsLines, note }),
  kind('takenHome', { lines: goodsLines, note }),
  kind('transferOut', { lines: goodsLines, to: f.id, note }),
  kind('transferIn', { lines: goodsLines, from: f.id, note }),

  kind('oldDebt', { party: f.id, amount: f.positiveMoney, due: f.day, note }),
  kind('repayment', { party: f.id, amount: f.positiveMoney, method: f.method, debt: v.optional(f.id) }),
  kind('supplierPayment', {
    party: f.id,
    amount: f.positiveMoney,
    paid: v.picklist(['own', 'till']),
    debt: v.optional(f.id),
  }),
  kind('refund', { party: f.id, role, amount: f.positiveMoney, method: f.method }),
  kind('forgiving', {
    party: f.id,
    debt: f.id,
    amount: f.positiveMoney,
    /** How much of the debt its phone saw as forgiven already, so that two phones do not forgive it twice. */
    before: f.money,
  }),
  kind('dueDate', { party: f.id, debt: f.id, due: f.day }),

  kind('expense', {
    amount: f.positiveMoney,
    category: v.picklist(f.EXPENSE_CATEGORIES),
    method: f.method,
    /** Only in the owner's scope, where the scope does not name the point. */
    point: v.optional(f.id),
    note,
  }),
  kind('cashIn', { amount: f.positiveMoney, note }),
  kind('cashOut', { amount: f.positiveMoney, note }),
  kind('shiftOpening', { float: f.money }),
  kind('shiftClosing', { target: f.id, expected: f.signedMoney, counted: f.money, note }),

  kind('business', {
    set: v.partial(v.strictObject({ name: f.name, currency: f.currency, margin: v.nullable(f.margin) })),
  }),
  kind('point', { set: v.strictObject({ name: f.name }) }),
  kind('pointEdit', { record: f.id, set: v.strictObject({ name: v.optional(f.name), archived }) }),
  kind('member', {
    member: f.id,
    name: v.optional(f.name),
    point: v.optional(f.id),
    status: v.optional(v.picklist(['active', 'deactivated', 'blocked'])),
  }),
  kind('product', { point: f.id, set: productFields }),
  kind('productEdit', {
    record: f.id,
    set: v.strictObject({ ...v.partial(productFields).entries, archived }),
    /** What an import replaced, so that undoing it can put that back. */
    was: v.optional(v.partial(productFields)),
  }),
  kind('party', { role, set: partyFields }),
  kind('partyEdit', {
    record: f.id,
    set: v.strictObject({
      ...v.partial(partyFields).entries,
      remindedOn: v.optional(f.day),
      mergedInto: v.optional(v.nullable(f.id)),
      archived,
    }),
  }),

  kind('import', {
    what: v.picklist(['products', 'debts']),
    file: note,
    added: rowCount,
    updated: rowCount,
  }),
  kind('importUndo', { import: f.id }),
]);

export type Entry = v.InferOutput<typeof entrySchema>;
export type EntryType = Entry['type'];
export type EntryOf<Type extends EntryType> = Extract<Entry, { type: Type }>;
export type SaleLine = v.InferOutput<typeof saleLine>;
export type ReturnLine = v.InferOutput<typeof returnLine>;
export type ArrivalLine = v.InferOutput<typeof arrivalLine>;
export type ProductFields = v.InferOutput<typeof productFields>;
export type PartyFields = v.InferOutput<typeof partyFields>;
export type Role = v.InferOutput<typeof role>;

/** An entry before it has its author, its time and, unless it takes another's, its place in the order. */
export type Draft<Each = Entry> = Each extends Entry
  ? Omit<Each, 'id' | 'author' | 'stamp' | 'at' | 'day'> & { id?: Id; day?: Day; stamp?: number }
  : never;

export function saleTotal(sale: { lines: readonly { total: Money }[] }): Money {
  return sum(sale.lines, (line) => line.total);
}

export function arrivalLineTotal(line: ArrivalLine): Money {
  return 'total' in line ? line.total : valueOf(line.qty, line.unitCost);
}

/** What goods are worth at the cost that their lines recorded. */
export function goodsValue(lines: readonly (SaleLine | ArrivalLine)[]): Money {
  return sum(lines, (line) => ('unitCost' in line ? valueOf(line.qty, line.unitCost) : 0));
}

/** The rules that span several fields. */
function faultOf(entry: Entry): RefusalCode | undefined {
  if ('lines' in entry && entry.type !== 'count') {
    const totals = sum<object>(entry.lines, (line) => ('total' in line ? Number(line.total) : 0));
    if (totals > LIMITS.money || Math.abs(goodsValue(entry.lines)) > LIMITS.money) return 'amount_too_large';
  }
  switch (entry.type) {
    case 'sale': {
      const { cash = 0, card = 0, credit = 0 } = entry;
      if (cash + card + credit !== saleTotal(entry)) return 'payment_mismatch';
      return credit > 0 && !(entry.customer && entry.due) ? 'customer_needed' : undefined;
    }
    case 'return':
      if (sum(entry.lines, (line) => ('cost' in line ? line.cost : 0)) > LIMITS.money)
        return 'amount_too_large';
      return entry.refund === 'debt' && !entry.customer ? 'customer_needed' : undefined;
    case 'arrival':
      if (sum(entry.lines, arrivalLineTotal) > LIMITS.money) return 'amount_too_large';
      return entry.paid === 'credit' && !entry.supplier ? 'supplier_needed' : undefined;
    case 'expense':
      return (entry.scope === OWNER) === (entry.point !== undefined) ? undefined : 'invalid';
    case 'cashIn':
    case 'cashOut':
      return entry.shift ? undefined : 'shift_needed';
    default:
      return undefined;
  }
}

/** Checks an entry's form. The answer depends on nothing but the entry, so every phone gives the same. */
export function parseEntry(input: unknown): Result<Entry> {
  const parsed = f.check(entrySchema, input);
  const fault = parsed.ok ? faultOf(parsed.value) : undefined;
  return fault ? { ok: false, code: fault } : parsed;
}

/** The point whose figures an entry counts in; none for what the whole business shares. */
export function pointOf(entry: Entry): Id | undefined {
  if (entry.type === 'expense' && entry.point) return entry.point;
  return entry.scope === SHARED || entry.scope === OWNER ? undefined : entry.scope;
}
