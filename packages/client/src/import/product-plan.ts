/** What a file's products change in the shop. */
import {
  barcodeKey,
  LIMITS,
  SHARED,
  valueOf,
  type Draft,
  type EntryOf,
  type Id,
  type Money,
  type ProductFields,
  type Quantity,
} from '@shop-ledger/ledger';
import type { Desk } from '../commands/desk';
import { products, type Product } from '../queries/products';
import { plain } from '../search';
import { list, sql } from '../store/sql';
import type { View } from '../view';
import type { Choices, Line, Remark } from './lines';
import { pairUp, type Likeness } from './matching';
import { distinctCodes } from './product-cells';
import type { ProductRow } from './product-rows';
import { during, inSteps, tidy, type Pace } from './sheet';

export interface ProductChange {
  line: Line;
  /** Left out for a new product. */
  known?: Id;
  /** The product as it will be, and the fields that a known one had otherwise. */
  fields: ProductFields;
  edit?: { set: Partial<ProductFields>; was: Partial<ProductFields> };
  /** What to add to its opening stock, or else what to record as counted. */
  opening?: Quantity;
  counted?: Quantity;
}

type Named = Pick<Product, 'name' | 'barcodes'> & { fullName?: string | null; price?: number };

/** The same name typed on another keyboard, or saved by another program. */
const nameKey = (name: string): string =>
  plain(tidy(name))
    .replace(/[«»“”„‘’'`]/g, '"')
    .replace(/[–—]/g, '-');

function likenesses(): Likeness<ProductRow, Product>[] {
  const keys = new Map<string, string>();
  const keyOf = (name: string): string => keys.get(name) ?? keys.set(name, nameKey(name)).get(name) ?? '';
  const name = (each: Named): string => keyOf(each.fullName ?? each.name);
  const alike = (of: (each: Named) => string[]) => ({ ofRow: of, ofKnown: of });
  return [
    alike((each) => each.barcodes.map((code) => `${barcodeKey(code)} ${name(each)}`)),
    alike((each) => each.barcodes.map(barcodeKey)),
    alike((each) => [`${each.price} ${name(each)}`]),
    alike((each) => [name(each)]),
    // The app's own lists show the shortened name.
    { ofRow: (row) => [name(row)], ofKnown: (known) => [keyOf(known.name)] },
  ];
}

/** Those of these products that have moved other than by opening stock: at one point, or at any. */
export async function tradedOf(view: View, ids: readonly Id[], point?: Id): Promise<Set<Id>> {
  const rows = await view.db.all<{ product: Id }>(sql`
    SELECT product FROM stock s WHERE product IN ${list(ids)} AND ${view.inSight(point)} AND EXISTS (
      SELECT 1 FROM stock_moves m WHERE m.product = s.product AND m.point = s.point AND m.kind <> 'opening')`);
  return new Set(rows.map(({ product }) => product));
}

export function fieldsOfProduct({
  name,
  fullName,
  unit,
  price,
  cost,
  threshold,
  barcodes,
}: Product): ProductFields {
  return { name, fullName, unit, price, cost, low: threshold, barcodes };
}

export const sameValue = (a: unknown, b: unknown): boolean =>
  a === b || JSON.stringify(a) === JSON.stringify(b);

/** A file adds barcodes and never takes one away, and a name that is only spelt otherwise stays. */
function fieldsAfter(row: ProductRow, old: ProductFields): ProductFields {
  const spelt = row.fullName ?? row.name;
  const renamed = ![old.fullName ?? '', old.name].some(
    (own) => own === spelt || nameKey(own) === nameKey(spelt),
  );
  const codes = old.barcodes ?? [];
  const added = distinctCodes([...codes, ...row.barcodes]).filter((code) => !codes.includes(code));
  return {
    name: renamed ? row.name : old.name,
    fullName: renamed ? (row.fullName ?? null) : old.fullName,
    unit: row.unit ?? old.unit,
    price: row.price ?? old.price,
    cost: row.cost ?? old.cost,
    low: row.low ?? old.low,
    barcodes: [...codes, ...added].slice(0, LIMITS.barcodes),
  };
}

function editOf(old: ProductFields, fields: ProductFields): ProductChange['edit'] {
  const changed = (Object.keys(fields) as (keyof ProductFields)[]).filter(
    (key) => !sameValue(old[key], fields[key]),
  );
  const pick = (from: ProductFields) => Object.fromEntries(changed.map((key) => [key, from[key]]));
  return changed.length > 0 ? { set: pick(fields), was: pick(old) } : undefined;
}

function fitsAnEntry(qty: Quantity, { cost }: ProductFields): boolean {
  return Math.abs(qty) <= LIMITS.quantity && Math.abs(valueOf(qty, cost)) <= LIMITS.money;
}

const stockTooLarge: Remark = { code: 'too_large', field: 'stock', text: '' };

function addition(row: ProductRow): ProductChange {
  const { name, fullName, unit = 'pcs', price = 0, cost = 0, low = 0, stock = 0 } = row;
  const fields = { name, fullName, unit, price, cost, low, barcodes: row.barcodes };
  const remarks = [...row.remarks];
  if (price === 0 && !remarks.some((remark) => 'field' in remark && remark.field === 'price'))
    remarks.push({ code: 'no_price', field: 'price', text: '' });
  const opening = fitsAnEntry(stock, fields) ? stock : 0;
  if (opening !== stock) remarks.push(stockTooLarge);
  return {
    fields,
    opening,
    line: { row: row.row, name, outcome: 'added', remarks, amount: price, stock: opening, unit },
  };
}

/** A file's stock is a level, never an arrival. Once the shop has traded a product, its own level is the likelier. */
function update(row: ProductRow, product: Product, traded: boolean, { trustFile }: Choices): ProductChange {
  const old = fieldsOfProduct(product);
  const fields = fieldsAfter(row, old);
  const edit = editOf(old, fields);
  const remarks: Remark[] = edit ? [...row.remarks, { code: 'updated', ...edit }] : [...row.remarks];
  const { stock: file = product.qty } = row;
  const level = { app: product.qty, file };
  let move: Pick<ProductChange, 'opening' | 'counted'> | undefined;
  if (file !== product.qty) {
    if (traded && !trustFile) remarks.push({ code: 'stock_kept', ...level });
    else if (traded && file >= 0) move = { counted: file };
    else if (fitsAnEntry(file - product.qty, fields)) move = { opening: file - product.qty };
    else remarks.push(stockTooLarge);
  }
  if (move) remarks.push({ code: 'stock_set', ...level });
  const line: Line = {
    row: row.row,
    name: fields.name,
    outcome: edit || move ? 'updated' : 'same',
    remarks,
    amount: fields.price,
    stock: move ? file : product.qty,
    unit: fields.unit,
  };
  return { line, known: product.id, fields, edit, ...move };
}

export async function planProducts(
  view: View,
  rows: readonly ProductRow[],
  { point, choices, pace }: { point: Id; choices: Choices; pace: Pace },
): Promise<ProductChange[]> {
  const known = await products(view, { point, order: 'created' });
  const pairs = await pairUp(rows, known, likenesses(), during(pace, 0, 0.6));
  const differing = [...pairs].filter(([{ stock }, { qty }]) => stock !== undefined && stock !== qty);
  const traded = await tradedOf(
    view,
    differing.map(([, { id }]) => id),
    point,
  );
  const costs = await view.db.all<{ id: Id; cost: Money }>(
    sql`SELECT id, cost FROM products WHERE NOT archived`,
  );
  const setCost = new Map(costs.map(({ id, cost }) => [id, cost]));
  // The cost that was set before is no news, and must not replace the average that arrivals have made of it.
  const news = (row: ProductRow, { id }: Product): ProductRow =>
    row.cost === setCost.get(id) ? { ...row, cost: undefined } : row;
  const changes: ProductChange[] = [];
  await inSteps(rows, during(pace, 0.6, 1), (some) => {
    for (const row of some) {
      const product = pairs.get(row);
      changes.push(
        product ? update(news(row, product), product, traded.has(product.id), choices) : addition(row),
      );
    }
  });
  return changes;
}

type OpeningLine = EntryOf<'opening'>['lines'][number];

/** As few entries as the limit on an entry's worth allows. */
export function openingDrafts(point: Id, lines: readonly OpeningLine[]): Draft[] {
  const parts: OpeningLine[][] = [];
  let worth = Infinity;
  for (const line of lines) {
    const value = Math.abs(valueOf(line.qty, line.unitCost));
    if (worth + value > LIMITS.money) {
      parts.push([]);
      worth = 0;
    }
    parts.at(-1)?.push(line);
    worth += value;
  }
  return parts.map((part) => ({ type: 'opening', scope: point, lines: part }));
}

export function productDrafts(desk: Desk, point: Id, changes: readonly ProductChange[]): Draft[] {
  const drafts: Draft[] = [];
  const [openings, counts] = [[] as OpeningLine[], [] as EntryOf<'count'>['lines']];
  for (const { known, fields, edit, opening, counted } of changes) {
    const product = known ?? desk.newId();
    if (!known) drafts.push({ id: product, type: 'product', scope: SHARED, point, set: fields });
    if (edit) drafts.push({ type: 'productEdit', scope: SHARED, record: product, ...edit });
    if (opening) openings.push({ product, qty: opening, unitCost: fields.cost });
    if (counted !== undefined) counts.push({ product, qty: counted });
  }
  if (counts.length > 0) drafts.push({ type: 'count', scope: point, lines: counts });
  return [...drafts, ...openingDrafts(point, openings)];
}
