/** Reads a whole backup, changing nothing, to say what restoring it would do. */
import { OWNER, SHARED } from '@shop-ledger/ledger';
import { isSame, type Ledgers } from '../account/ledgers';
import { admit } from '../store/raw-entry';
import type { Store } from '../store/store';
import type { Contents } from './contents';
import type { Watch } from './failure';
import { countEntries, missingFrom } from './overlap';
import { Descriptions, type Difference } from './put-back';

export interface RestorePlan {
  /** `replace` opens the backup as a ledger of its own. `add` joins it to the business's ledger that syncs. */
  way: 'replace' | 'add';
  title: string;
  madeAt: number;
  /** What the backup holds. */
  entries: number;
  products: number;
  customers: number;
  /** Its entries that the phone's ledger of this business lacks. */
  added: number;
  /** Deleted products and people that come back, by name. */
  returning: string[];
  /** Those whose name, price or the like goes back. */
  changed: string[];
  /** The open ledger, if it goes out of sight with so many entries that the backup lacks. It is kept. */
  setAside: { title: string; entries: number } | null;
}

export interface Target {
  way: RestorePlan['way'];
  /** The closed file to add to, where the business's ledger that syncs is not the open one. */
  closed?: string;
}

/** A second ledger beside one that syncs would strand what that one has not sent. */
export function wayToRestore(ledgers: Ledgers, { business }: Contents): Target {
  const holder = { business, member: OWNER };
  if (isSame(ledgers.shop.store.identity, holder) && ledgers.status.account) return { way: 'add' };
  const shelved = ledgers.shelved(holder);
  return shelved?.email === undefined ? { way: 'replace' } : { way: 'add', closed: shelved.name };
}

export interface Survey {
  plan: RestorePlan;
  descriptions: Descriptions;
  /** How many of the backup's entries the ledger that it was compared with holds. */
  shared: number;
}

async function compare(contents: Contents, ours: Store | undefined, watch: Watch) {
  const descriptions = new Descriptions();
  let [entries, added] = [0, 0];
  await contents.eachPage(watch, async (page) => {
    entries += page.entries.length;
    added += (ours ? await missingFrom(ours, page.entries) : page.entries).length;
    for (const raw of page.entries) {
      const entry = raw.scope === SHARED && admit(raw);
      if (typeof entry === 'object') descriptions.add(entry);
    }
  });
  const differences: Difference[] = (await ours?.read((db) => descriptions.differences(db))) ?? [];
  return { descriptions, entries, added, differences };
}

export async function survey(ledgers: Ledgers, contents: Contents, watch: Watch): Promise<Survey> {
  const { way, closed } = wayToRestore(ledgers, contents);
  const { store } = ledgers.shop;
  const isOurs = closed === undefined && store.identity?.business === contents.business;
  const { descriptions, entries, added, differences } = await (closed === undefined
    ? compare(contents, isOurs ? store : undefined, watch)
    : ledgers.shelf.peek(closed, (theirs) => compare(contents, theirs, watch)));

  const shared = entries - added;
  const left = way === 'add' && isOurs ? null : await ledgers.label();
  const onlyThere = left ? (await store.read(countEntries)) - (isOurs ? shared : 0) : 0;
  const standing = (kind: 'product' | 'party') =>
    descriptions
      .all(kind)
      .filter(([, fields]) => 'created' in fields && !fields.archived && !fields.mergedInto);
  const names = (returns: boolean) =>
    differences.filter((each) => each.returns === returns).map(({ name }) => name);
  const title = descriptions.all('business')[0]?.[1].name;
  const plan = {
    way,
    title: typeof title === 'string' ? title : '',
    madeAt: contents.madeAt,
    entries,
    products: standing('product').length,
    customers: standing('party').filter(([, { role }]) => role === 'customer').length,
    added,
    returning: names(true),
    changed: names(false),
    setAside: left && onlyThere > 0 ? { title: left.title, entries: onlyThere } : null,
  };
  return { plan, descriptions, shared };
}
