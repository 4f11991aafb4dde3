/** In a synced business nothing can be taken back, so a restore makes new edits that undo the later ones. */
import {
  type Draft,
  editOf,
  type Entry,
  type Fields,
  fieldsOf,
  type Id,
  mergeEdit,
  type RecordKind,
  SHARED,
  type Versions,
} from '@shop-ledger/ledger';
import { type Db, list, sql } from '../store/sql';

/**
 * The fields that go back, each with what it means when it was never set. A cost price is not among them, since
 * setting one would overwrite the average cost; nor is the day of the last reminder, which did happen.
 */
const PUT_BACK = {
  product: { name: null, fullName: null, unit: null, price: null, low: null, barcodes: [], archived: false },
  party: {
    name: null,
    phone: null,
    note: null,
    language: null,
    limit: null,
    mergedInto: null,
    archived: false,
  },
} satisfies Partial<Record<RecordKind, Fields>>;
type Kind = keyof typeof PUT_BACK;

const RECORDS_AT_ONCE = 500;

export interface Difference {
  kind: Kind;
  record: Id;
  /** As in the backup. */
  name: string;
  /** It is deleted on this phone, or unknown here, and stood in the backup. */
  returns: boolean;
  set: Fields;
}

/** The descriptions of the business, its products and its people, as a backup's entries give them. */
export class Descriptions {
  private readonly records = new Map<RecordKind, Map<Id, Versions>>();

  add(entry: Entry): void {
    const edit = editOf(entry);
    if (!edit) return;
    const ofKind = this.records.get(edit.kind) ?? new Map<Id, Versions>();
    this.records.set(
      edit.kind,
      ofKind.set(edit.record, mergeEdit(ofKind.get(edit.record) ?? {}, edit.set, entry)),
    );
  }

  all(kind: RecordKind): [Id, Fields][] {
    return [...(this.records.get(kind) ?? [])].map(([id, versions]) => [id, fieldsOf(versions)]);
  }

  /** The records that the ledger now describes otherwise. */
  async differences(db: Db): Promise<Difference[]> {
    return [...(await this.differencesOf(db, 'product')), ...(await this.differencesOf(db, 'party'))];
  }

  async draftsToPutBack(db: Db): Promise<Draft[]> {
    return (await this.differences(db)).map(({ kind, record, set }) => ({
      type: `${kind}Edit`,
      scope: SHARED,
      record,
      set,
    }));
  }

  private async differencesOf(db: Db, kind: Kind): Promise<Difference[]> {
    // An edit whose record had not arrived describes only part of it.
    const whole = this.all(kind).filter(([, fields]) => 'created' in fields);
    const found: Difference[] = [];
    for (let start = 0; start < whole.length; start += RECORDS_AT_ONCE) {
      const page = whole.slice(start, start + RECORDS_AT_ONCE);
      const rows = await db.all<{ id: Id; fields: string }>(sql`
        SELECT id, fields FROM versions WHERE kind = ${kind} AND id IN ${list(page.map(([id]) => id))}`);
      const present = new Map(rows.map(({ id, fields }) => [id, fieldsOf(JSON.parse(fields) as Versions)]));
      const owing = await db.all<{ holder: Id }>(sql`
        SELECT holder FROM accounts WHERE holder IN ${list(page.map(([id]) => id))} AND balance <> 0`);
      const unsettled = new Set(owing.map(({ holder }) => holder));
      for (const [record, then] of page) {
        const now = present.get(record);
        const set = changesBack(PUT_BACK[kind], then, now ?? {});
        // Deleting someone again would hide what they have come to owe since.
        if (set.archived === true && unsettled.has(record)) delete set.archived;
        const returns = then.archived !== true && (!now || now.archived === true);
        if (Object.keys(set).length > 0) found.push({ kind, record, name: String(then.name), returns, set });
      }
    }
    return found;
  }
}

function changesBack(unset: Fields, then: Fields, now: Fields): Record<string, unknown> {
  const set: Record<string, unknown> = {};
  for (const [field, nothing] of Object.entries(unset)) {
    const value = then[field] ?? nothing;
    if (JSON.stringify(value) !== JSON.stringify(now[field] ?? nothing)) set[field] = value;
  }
  return set;
}
