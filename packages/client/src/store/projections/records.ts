import {
  barcodeKey,
  editOf,
  fieldsOf,
  impliedPerson,
  mergeEdit,
  type Id,
  type PartyFields,
  type ProductFields,
  type RecordKind,
  type Versions,
} from '@shop-ledger/ledger';
import { groupBy } from '../../group-by';
import { searchKey, sortKey } from '../../search';
import { insert, list, sql, upsert, type Db } from '../sql';
import { regroupAccounts } from './accounts';
import type { Stored } from './project';

type Row = Record<string, unknown> & { id: Id };

/** An edit can arrive before the entry that made its record. Until that comes, the record has no row. */
const made = (rows: Row[]): Row[] =>
  rows.filter((row) => 'created' in row).map((row) => ({ ...row, archived: Number(row.archived === true) }));

async function writeProducts(db: Db, rows: Row[]): Promise<void> {
  const products = made(rows) as (Row & ProductFields)[];
  await upsert<Row>(
    db,
    'products',
    [
      'id',
      'name',
      'fullName',
      'unit',
      'price',
      'cost',
      'low',
      'barcodes',
      'archived',
      'created',
      'search',
      'sort',
    ],
    products.map(({ barcodes = [], ...product }) => ({
      ...product,
      barcodes: JSON.stringify(barcodes),
      search: searchKey([product.name, product.fullName], barcodes),
      sort: sortKey(product.name),
    })),
  );
  await db.all(sql`DELETE FROM barcodes WHERE product IN ${list(products.map(({ id }) => id))}`);
  const codes = products.flatMap(({ id, barcodes = [] }) =>
    barcodes.map((code) => ({ code: barcodeKey(code), product: id })),
  );
  await insert(db, 'barcodes', ['code', 'product'], codes, 'ON CONFLICT DO NOTHING');
}

async function writeParties(db: Db, rows: Row[]): Promise<void> {
  const parties = made(rows) as (Row & PartyFields)[];
  await upsert<Row>(
    db,
    'parties',
    [
      'id',
      'role',
      'name',
      'phone',
      'note',
      'language',
      'limit',
      'remindedOn',
      'mergedInto',
      'archived',
      'created',
      'search',
      'sort',
    ],
    parties.map((party) => ({
      ...party,
      search: searchKey([party.name, party.note], party.phone ? [party.phone] : []),
      sort: sortKey(party.name),
    })),
  );
  if (parties.some((party) => 'mergedInto' in party)) await regroupAccounts(db);
}

const WRITERS: Record<RecordKind, (db: Db, rows: Row[]) => Promise<void>> = {
  business: (db, rows) => upsert(db, 'business', ['id', 'name', 'currency', 'margin'], rows),
  point: (db, rows) => upsert(db, 'points', ['id', 'name', 'archived', 'created'], made(rows)),
  member: (db, rows) => upsert(db, 'members', ['id', 'name', 'point', 'status'], rows),
  product: writeProducts,
  party: writeParties,
};

async function missingPeople(db: Db, added: readonly Stored[]) {
  const implied = added.flatMap(({ entry }) => impliedPerson(entry) ?? []);
  if (implied.length === 0) return [];
  const rows = await db.all<{ id: Id }>(
    sql`SELECT id FROM parties WHERE id IN ${list(implied.map(({ record }) => record))} AND created >= 0`,
  );
  const known = new Set(rows.map(({ id }) => id));
  return implied.filter(({ record }) => !known.has(record));
}

export async function projectRecords(db: Db, added: readonly Stored[]): Promise<void> {
  const written = added.flatMap(({ entry }) => {
    const edit = editOf(entry);
    return edit ? [{ ...edit, by: entry }] : [];
  });
  const edits = [...written, ...(await missingPeople(db, added))];
  for (const [kind, ofKind] of groupBy(edits, (edit) => edit.kind)) {
    const stored = await db.all<{ id: Id; fields: string }>(sql`
      SELECT id, fields FROM versions WHERE kind = ${kind} AND id IN ${list(ofKind.map((edit) => edit.record))}`);
    const records = new Map(stored.map(({ id, fields }) => [id, JSON.parse(fields) as Versions]));
    for (const { record, set, by } of ofKind)
      records.set(record, mergeEdit(records.get(record) ?? {}, set, by));
    const merged = [...records];
    await upsert(
      db,
      'versions',
      ['kind', 'id', 'fields'],
      merged.map(([id, versions]) => ({ kind, id, fields: JSON.stringify(versions) })),
    );
    await WRITERS[kind](
      db,
      merged.map(([id, versions]) => ({ ...fieldsOf(versions), id })),
    );
  }
}
