import { mayWrite, parseEntry, type Entry, type Id } from '@shop-ledger/ledger';

/** An entry as it is stored, sent and backed up. The body is JSON, and is never rewritten. */
export interface RawEntry {
  id: Id;
  author: string;
  scope: string;
  body: string;
}

/** Rises whenever this app can read entries that the last could not, so that unread ones are tried again. */
export const ENTRY_FORMAT = 1;

export type UnreadReason = 'unreadable' | 'forbidden';

export function toRaw({ id, author, scope, ...body }: Entry): RawEntry {
  return { id, author, scope, body: JSON.stringify(body) };
}

/** For rows of `entries`, which were checked when they came. */
export function fromRaw({ id, author, scope, body }: RawEntry): Entry {
  return Object.assign(JSON.parse(body) as Entry, { id, author, scope });
}

const keysIn = (json: string): number => json.replace(/"(?:[^"\\]|\\.)*"/g, '').split(':').length - 1;

/**
 * Whether a body holds more than its entry: a key given twice, or one that is the envelope's. Queries read bodies
 * in SQL, which would take the value that was never checked.
 */
function hidesKeys(body: string, entry: Entry): boolean {
  const plain = toRaw(entry).body;
  return body !== plain && keysIn(body) !== keysIn(plain);
}

/** Checks an entry from elsewhere. Its id, author and scope are the envelope's alone. */
export function admit(raw: RawEntry): Entry | UnreadReason {
  let entry: Entry;
  try {
    entry = fromRaw(raw);
    if (hidesKeys(raw.body, entry)) return 'unreadable';
  } catch {
    return 'unreadable';
  }
  if (!parseEntry(entry).ok) return 'unreadable';
  return mayWrite(entry) ? entry : 'forbidden';
}
