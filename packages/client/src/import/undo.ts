/** Past imports, and taking one back with entries that reverse it. */
import {
  refuse,
  SHARED,
  type Draft,
  type Entry,
  type EntryOf,
  type EntryType,
  type Id,
  type ProductFields,
  type Result,
} from '@shop-ledger/ledger';
import type { Desk } from '../commands/desk';
import { entriesWhere } from '../queries/journal';
import { productsById } from '../queries/products';
import type { Shop, WriteStep } from '../shop';
import { list, sql } from '../store/sql';
import type { Query, View } from '../view';
import { fieldsOfProduct, sameValue, tradedOf } from './product-plan';
import { during, inSteps, onceDecided, unpaced, type ImportKind, type Pace } from './sheet';

export interface PastImport extends Pick<
  EntryOf<'import'>,
  'id' | 'at' | 'day' | 'file' | 'added' | 'updated'
> {
  kind: ImportKind;
  undone: boolean;
  /** Only the latest of its kind that stands can be undone, since a later import builds on an earlier. */
  undoable: boolean;
}

/** Newest first. */
export const pastImports: Query<void, PastImport[]> = async (view) => {
  const rest = sql`e.type IN ('import', 'importUndo') AND e.type <> 'sale' ORDER BY +e.stamp DESC, e.id DESC`;
  const entries = (await entriesWhere(view, undefined, rest)).map(({ entry }) => entry);
  const undone = new Set(entries.flatMap((entry) => (entry.type === 'importUndo' ? entry.import : [])));
  const imports = entries.filter((entry) => entry.type === 'import');
  return imports.map(({ id, at, day, file, added, updated, what: kind }) => ({
    ...{ id, at, day, file, added, updated, kind },
    undone: undone.has(id),
    undoable: imports.find((each) => each.what === kind && !undone.has(each.id))?.id === id,
  }));
};

export interface Undone {
  /** Products that were sold or received since, or debts that were paid on. They stay as they are. */
  kept: number;
}

interface Undoing {
  desk: Desk;
  past: PastImport;
  write: WriteStep;
  pace: Pace;
}

/** Goes through what the import wrote of these types and still stands, a few entries at a time. */
async function eachWritten<Type extends EntryType>(
  { desk, past, write, pace }: Undoing,
  types: Type[],
  reverse: (entries: EntryOf<Type>[]) => Promise<Draft[]>,
): Promise<void> {
  const ids = await desk.db.all<{ id: Id }>(sql`
    SELECT id FROM entries WHERE type IN ${list(types)} AND type <> 'sale' AND day = ${past.day}
      AND body ->> 'imported' = ${past.id} AND id NOT IN (SELECT id FROM struck)`);
  await inSteps(ids, pace, async (some) => {
    const found = await entriesWhere(desk, undefined, sql`e.id IN ${list(some.map(({ id }) => id))}`);
    await write(await reverse(found.map(({ entry }) => entry as EntryOf<Type>)));
  });
}

const part = (undoing: Undoing, from: number, to: number): Undoing => ({
  ...undoing,
  pace: during(undoing.pace, from, to),
});

const voidOf = ({ id, scope }: Entry): Draft => ({ type: 'void', scope, target: id });

/** Puts back each field that is still as the import set it. */
async function restored(
  view: View,
  point: Id | undefined,
  edits: EntryOf<'productEdit'>[],
): Promise<Draft[]> {
  const products = await productsById(view, { point, ids: edits.map(({ record }) => record) });
  const now = new Map(products.map((product) => [product.id, fieldsOfProduct(product)]));
  return edits.flatMap(({ record, set, was = {} }) => {
    const untouched = (Object.keys(was) as (keyof ProductFields)[]).filter((key) =>
      sameValue(now.get(record)?.[key], set[key]),
    );
    const back = Object.fromEntries(untouched.map((key) => [key, was[key]]));
    return untouched.length > 0 ? { type: 'productEdit', scope: SHARED, record, set: back } : [];
  });
}

async function undoProducts(undoing: Undoing): Promise<Undone> {
  const { desk, write } = undoing;
  const kept = new Set<Id>();
  await eachWritten(part(undoing, 0, 0.3), ['product'], async (made) => {
    const ids = made.map(({ id }) => id);
    for (const id of await tradedOf(desk, ids)) kept.add(id);
    const unused = ids.filter((id) => !kept.has(id));
    return unused.map((record) => ({ type: 'productEdit', scope: SHARED, record, set: { archived: true } }));
  });
  await eachWritten(part(undoing, 0.3, 0.5), ['productEdit'], (edits) => restored(desk, undefined, edits));

  const moves: EntryOf<'opening' | 'count'>[] = [];
  await eachWritten(part(undoing, 0.5, 0.5), ['opening', 'count'], async (some) => {
    moves.push(...some);
    return [];
  });
  for (const [index, entry] of moves.entries()) {
    await undoing.pace(0.5 + index / moves.length / 2);
    const lines = entry.type === 'opening' ? entry.lines.filter(({ product }) => kept.has(product)) : [];
    const { scope, stamp, day } = entry;
    // What stays keeps its place in the order, before the sales that drew on it.
    const again: Draft[] =
      lines.length > 0 ? [{ type: 'opening', scope, stamp, day, lines, copyOf: entry.id }] : [];
    await write([voidOf(entry), ...again]);
  }
  return { kept: kept.size };
}

async function idsOf(desk: Desk, query: ReturnType<typeof sql>): Promise<Set<Id>> {
  return new Set((await desk.db.all<{ id: Id }>(query)).map(({ id }) => id));
}

async function undoDebts(undoing: Undoing): Promise<Undone> {
  const { desk } = undoing;
  const voided = new Set<Id>();
  let kept = 0;
  await eachWritten(part(undoing, 0, 0.6), ['oldDebt'], async (debts) => {
    const these = list(debts.map(({ id }) => id));
    const paidOn = await idsOf(desk, sql`SELECT id FROM debts WHERE id IN ${these} AND balance < amount`);
    kept += paidOn.size;
    const unpaid = debts.filter(({ id }) => !paidOn.has(id));
    for (const { id } of unpaid) voided.add(id);
    return unpaid.map(voidOf);
  });
  await eachWritten(part(undoing, 0.6, 0.9), ['party'], async (people) => {
    const these = list(people.map(({ id }) => id));
    const unused = await idsOf(desk, sql`SELECT id FROM parties WHERE id IN ${these} AND holder IS NULL`);
    const postings = await desk.db.all<{ id: Id; holder: Id }>(
      sql`SELECT id, holder FROM postings WHERE holder IN ${these}`,
    );
    for (const { id, holder } of postings) if (!voided.has(id)) unused.delete(holder);
    return [...unused].map((record) => ({
      type: 'partyEdit',
      scope: SHARED,
      record,
      set: { archived: true },
    }));
  });
  await eachWritten(part(undoing, 0.9, 1), ['partyEdit'], async (edits) => {
    const untouched = await idsOf(
      desk,
      sql`SELECT id FROM parties WHERE id IN ${list(edits.map(({ record }) => record))}
          AND id || phone IN ${list(edits.map(({ record, set }) => `${record}${set.phone}`))}`,
    );
    return [...untouched].map((record) => ({
      type: 'partyEdit',
      scope: SHARED,
      record,
      set: { phone: null },
    }));
  });
  return { kept };
}

/** All or nothing, like the import. What people have changed since is left as they made it. */
export function undoImport(shop: Shop, id: Id, pace = unpaced): Promise<Result<Undone>> {
  const draft = async (desk: Desk, write: WriteStep): Promise<Undone> => {
    desk.ownerOnly();
    const past = (await pastImports(desk)).find((each) => each.id === id) ?? refuse('not_found', 'entry');
    if (!past.undoable) refuse(past.undone ? 'already_voided' : 'not_voidable');
    const undone = await (past.kind === 'products' ? undoProducts : undoDebts)({
      desk,
      past,
      write,
      pace: during(pace, 0, 0.4),
    });
    await write([{ type: 'importUndo', scope: SHARED, import: id }]);
    return undone;
  };
  return shop.doInSteps(draft, onceDecided(pace, 0.4));
}
