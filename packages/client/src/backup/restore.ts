import { OWNER } from '@shop-ledger/ledger';
import type { Ledgers } from '../account/ledgers';
import type { Phone } from '../account/phone';
import { isCodeSaved, noteCodeSaved } from '../account/saved-code';
import { mergeOwnerKeys, type OwnerKeys, recoveryIdOf } from '../keys/owner-keys';
import { sql } from '../store/sql';
import type { Store } from '../store/store';
import { attempt, fail, orFail } from '../sync/failure';
import { acceptPage, type Contents } from './contents';
import { type BackupResult, settle, stop, tick, type Watch } from './failure';
import { outlineOf } from './file';
import { noteRestored } from './history';
import { countEntries, missingFrom } from './overlap';
import { type RestorePlan, type Survey, survey, wayToRestore } from './plan';
import { unlock } from './unlock';

/** A backup that has been read to its end and found whole. Nothing has changed yet. */
export interface OpenedBackup {
  plan: RestorePlan;
  /** It can be called again after a failure. `phone.shop` may be another afterwards. */
  restore(watch?: Watch): Promise<BackupResult>;
}

/** The keychain's business key is the one that the team uses, whatever an old backup holds. */
async function adoptKeys({ keyring }: Ledgers, { business, keys }: Contents): Promise<OwnerKeys> {
  const secret = keyring.ownerKeys(business);
  const held = await secret.read();
  // With none to compare, nothing is sealed under the backup's until signing in has brought the server's.
  if (!held) await keyring.session({ business, member: OWNER }).remove();
  const merged = held ? mergeOwnerKeys(held, keys) : keys;
  await secret.write(merged);
  return merged;
}

/**
 * For a new file that nothing else uses yet. Commits of a page each would rewrite more of the indexes the larger
 * they grew, and one transaction through the write-ahead log would need the file's size again in free space.
 */
async function pourInto(store: Store, contents: Contents, watch: Watch): Promise<void> {
  await store.read((db) => db.all(sql`PRAGMA journal_mode = DELETE`));
  await store.write((transaction) => contents.eachPage(watch, (page) => acceptPage(transaction, page)));
  await store.read((db) => db.all(sql`PRAGMA journal_mode = WAL`));
}

/** Fills a new file, which takes the open one's place in one write. Until then a failure changes nothing. */
async function replace(
  ledgers: Ledgers,
  contents: Contents,
  { shared }: Survey,
  watch: Watch,
): Promise<void> {
  const { shelf, shop } = ledgers;
  const { business, madeAt, keys: backedUp } = contents;
  const leftName = shelf.current;
  const wasOurs = shop.store.identity?.business === business;
  const fill = async (store: Store) => {
    await pourInto(store, contents, watch);
    tick(watch, 1);
    const keys = await adoptKeys(ledgers, contents);
    // No backup is made under a code that was not saved.
    const { recovery } = (await isCodeSaved(shop.store, keys)) ? keys : backedUp;
    await store.write(async (transaction) => {
      await transaction.setIdentity({ business, member: OWNER });
      await noteCodeSaved(transaction, recovery);
      const made = { at: madeAt, recoveryId: recoveryIdOf(backedUp.recovery) };
      await noteRestored(transaction, made, ledgers.ports.clock.now());
    });
  };
  await ledgers.switchTo({ fill }, { locked: false });
  if (!wasOurs) return;
  // The restore is done, so a failure here only leaves one more file under the kept ones.
  await attempt(async () => {
    // Counted once it is closed, since a sale may have been made up to then.
    if ((await shelf.peek(leftName, (left) => left.read(countEntries))) === shared)
      await shelf.remove(leftName);
  });
}

/** Page by page, as sync does it, so that selling goes on. Stopping halfway loses nothing. */
async function add(
  ledgers: Ledgers,
  contents: Contents,
  { descriptions }: Survey,
  watch: Watch,
): Promise<void> {
  const { shop } = ledgers;
  await contents.eachPage(watch, async ({ entries: all, unopened }) => {
    const entries = await missingFrom(shop.store, all);
    if (entries.length + unopened.length === 0) return;
    await shop.store.write((transaction) => acceptPage(transaction, { entries, unopened }));
  });
  tick(watch, 1);
  await adoptKeys(ledgers, contents);
  orFail(await shop.doAll([{ draft: ({ db }) => descriptions.draftsToPutBack(db) }]));
}

/**
 * Checks the whole file, and says what restoring it would change. Without `code`, the keys of the open business are
 * tried.
 */
export function openBackup(
  { ledgers }: Phone,
  bytes: Uint8Array,
  { code, ...watch }: Watch & { code?: string } = {},
): Promise<BackupResult<OpenedBackup>> {
  const open = async (): Promise<OpenedBackup> => {
    if ((ledgers.shop.store.identity?.member ?? OWNER) !== OWNER) fail('not_allowed');
    const contents = await unlock(ledgers, outlineOf(bytes), code);
    const surveyed = await survey(ledgers, contents, watch);
    let { shop } = ledgers;

    const restore = async (watch: Watch): Promise<undefined> => {
      const { way, closed } = wayToRestore(ledgers, contents);
      // What was agreed to, and the keys that opened the file, held for the ledger that was open then.
      if (ledgers.shop !== shop || way !== surveyed.plan.way) stop('cancelled');
      if (way === 'replace') return void (await replace(ledgers, contents, surveyed, watch));
      if (closed !== undefined) await ledgers.switchTo({ name: closed }, { locked: false });
      shop = ledgers.shop;
      await add(ledgers, contents, surveyed, watch);
    };
    return {
      plan: surveyed.plan,
      restore: (watch = {}) =>
        settle(
          ledgers.step(() => restore(watch)),
          watch,
        ),
    };
  };
  return settle(ledgers.step(open), watch);
}
