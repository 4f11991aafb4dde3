/** Names, prices and the like: for each field, the last entry that set it holds. */
import type { Entry, Role } from './entries';
import { byOrder, type Id, type Ordered } from './order';

export type RecordKind = 'business' | 'point' | 'member' | 'product' | 'party';
export type Fields = Readonly<Record<string, unknown>>;

export interface RecordEdit {
  kind: RecordKind;
  record: Id;
  set: Fields;
}

/** Each field's value, with the stamp and id of the entry that set it. */
export type Versions = Record<string, [value: unknown, stamp: number, id: Id]>;

const BUSINESS_RECORD = 'business';

export function editOf(entry: Entry): RecordEdit | undefined {
  const created = entry.stamp;
  switch (entry.type) {
    case 'business':
      return { kind: 'business', record: BUSINESS_RECORD, set: entry.set };
    case 'member': {
      const { name, point, status } = entry;
      return { kind: 'member', record: entry.member, set: { name, point, status } };
    }
    case 'point':
      return { kind: 'point', record: entry.id, set: { ...entry.set, created } };
    case 'product':
      return { kind: 'product', record: entry.id, set: { ...entry.set, created, home: entry.point } };
    case 'party':
      return { kind: 'party', record: entry.id, set: { ...entry.set, created, role: entry.role } };
    case 'pointEdit':
      return { kind: 'point', record: entry.record, set: entry.set };
    case 'productEdit':
      return { kind: 'product', record: entry.record, set: entry.set };
    case 'partyEdit':
      return { kind: 'party', record: entry.record, set: entry.set };
    default:
      return undefined;
  }
}

/** The person whose account an entry touches, and their role where the entry tells it. */
function personIn(entry: Entry): { id: Id | undefined; role?: Role } | undefined {
  switch (entry.type) {
    case 'sale':
    case 'return':
      return { id: entry.customer, role: 'customer' };
    case 'arrival':
      return { id: entry.supplier, role: 'supplier' };
    case 'repayment':
      return { id: entry.party, role: 'customer' };
    case 'supplierPayment':
      return { id: entry.party, role: 'supplier' };
    case 'refund':
      return { id: entry.party, role: entry.role };
    case 'partyEdit':
      return { id: entry.set.mergedInto ?? undefined };
    default:
      return 'party' in entry ? { id: entry.party } : undefined;
  }
}

/**
 * A debt must stay on the lists even if the entry that made its person is lost or unreadable. So naming a person
 * implies a nameless one, at a place in the order that every real entry beats.
 */
export function impliedPerson(entry: Entry): (RecordEdit & { by: Ordered }) | undefined {
  const { id, role } = personIn(entry) ?? {};
  if (id === undefined) return undefined;
  const set = { name: '?', role: role ?? 'customer', created: -1 };
  return { kind: 'party', record: id, set, by: { stamp: -1, id: role ?? '' } };
}

export function mergeEdit(versions: Versions, set: Fields, by: Ordered): Versions {
  const merged = { ...versions };
  for (const [field, value] of Object.entries(set)) {
    const held = merged[field];
    if (value !== undefined && (!held || byOrder({ stamp: held[1], id: held[2] }, by) < 0)) {
      merged[field] = [value, by.stamp, by.id];
    }
  }
  return merged;
}

export function fieldsOf(versions: Versions): Fields {
  return Object.fromEntries(Object.entries(versions).map(([field, [value]]) => [field, value]));
}
