/** What a backup's chunks hold: first whose it is and the keys, then pages of entries exactly as they are stored. */
import type { Id } from '@shop-ledger/ledger';
import * as v from 'valibot';
import type { Cryptography } from '../cryptography';
import { fromJson, toJson } from '../keys/bytes';
import { backupKeyOf, OwnerKeys } from '../keys/owner-keys';
import type { SealingPorts } from '../keys/sealing';
import type { RawEntry } from '../store/raw-entry';
import { type Db, first, insert, sql, type Statement } from '../store/sql';
import type { Store } from '../store/store';
import type { Transaction } from '../store/transaction';
import { stop, tick, type Watch } from './failure';
import { type BackupFile, BackupWriter, chunkReader } from './file';

/** Small enough that packing one does not hold up a tap on a slow phone. */
const CHUNK_LENGTH = 48 * 1024;
const ROWS_AT_ONCE = 200;
/** Entries taken in by one transaction, which a sale may have to wait for. */
const PAGE_ENTRIES = 500;

const Cover = v.object({ business: v.string(), keys: OwnerKeys });
export type Cover = { business: Id; keys: OwnerKeys };

const PackedPage = v.object({
  entries: v.optional(v.array(v.strictTuple([v.string(), v.string(), v.string(), v.string()])), []),
  unopened: v.optional(v.array(v.strictTuple([v.string(), v.string()])), []),
});

export interface Page {
  entries: RawEntry[];
  /** Envelopes from the server that did not open. */
  unopened: { id: Id; envelope: string }[];
}

interface Source {
  table: Statement;
  part: keyof Page;
  /** One row, as its JSON in the file. */
  row: Statement;
}

const ENTRY_ROW = sql`json_array(id, author, scope, body)`;
const SOURCES: readonly Source[] = [
  { table: sql`entries`, part: 'entries', row: ENTRY_ROW },
  { table: sql`unread`, part: 'entries', row: ENTRY_ROW },
  { table: sql`unopened`, part: 'unopened', row: sql`json_array(id, envelope)` },
];

/** Rows are only ever added, so those up to these are the ledger at one instant, whatever is sold meanwhile. */
async function lastRows(db: Db): Promise<(Source & { last: number })[]> {
  const bounded = [];
  for (const source of SOURCES) {
    const found = await first<{ last: number | null }>(
      db,
      sql`SELECT max(rowid) AS last FROM ${source.table}`,
    );
    bounded.push({ ...source, last: found?.last ?? 0 });
  }
  return bounded;
}

export async function writeBackup(
  ports: SealingPorts,
  store: Store,
  cover: Cover,
  madeAt: number,
  watch: Watch,
): Promise<Uint8Array> {
  const sources = await store.inTurn(() => store.read(lastRows));
  const total = sources.reduce((sum, { last }) => sum + last, 0);
  const writer = new BackupWriter(ports, backupKeyOf(cover.keys.recovery), madeAt);
  await writer.add(toJson(cover));

  let done = 0;
  for (const { table, part, row, last } of sources) {
    let waiting: string[] = [];
    let length = 0;
    const flush = async () => {
      if (waiting.length > 0) await writer.add(`{"${part}":[${waiting.join()}]}`);
      [waiting, length] = [[], 0];
    };
    for (let after = 0; after < last; after += ROWS_AT_ONCE) {
      tick(watch, (done + after) / total);
      const upTo = Math.min(after + ROWS_AT_ONCE, last);
      const rows = await store.read((db) =>
        db.all<{ json: string }>(
          sql`SELECT ${row} AS json FROM ${table} WHERE rowid > ${after} AND rowid <= ${upTo} ORDER BY rowid`,
        ),
      );
      for (const { json } of rows) {
        waiting.push(json);
        length += json.length;
        if (length >= CHUNK_LENGTH) await flush();
      }
    }
    await flush();
    done += last;
  }
  return writer.finish('{}');
}

/** A backup whose key is known. Reading it again costs time, but no more memory than one page. */
export interface Contents extends Cover {
  madeAt: number;
  eachPage(watch: Watch, take: (page: Page) => Promise<void>): Promise<void>;
}

export async function openContents(
  cryptography: Cryptography,
  file: BackupFile,
  backupKey: Uint8Array,
): Promise<Contents> {
  const read = chunkReader(cryptography, file, backupKey);
  const cover = fromJson(Cover, await read(0)) ?? stop('backup_damaged');
  return {
    ...cover,
    madeAt: file.madeAt,
    async eachPage(watch, take) {
      let page: Page = { entries: [], unopened: [] };
      for (let index = 1; index < file.chunks.length; index += 1) {
        tick(watch, index / file.chunks.length);
        const { entries, unopened } = fromJson(PackedPage, await read(index)) ?? stop('backup_damaged');
        for (const [id, author, scope, body] of entries) page.entries.push({ id, author, scope, body });
        for (const [id, envelope] of unopened) page.unopened.push({ id, envelope });
        if (page.entries.length + page.unopened.length < PAGE_ENTRIES && index + 1 < file.chunks.length)
          continue;
        await take(page);
        page = { entries: [], unopened: [] };
      }
    },
  };
}

/** Nothing from a backup counts as being on the server: the next sync finds out. */
export async function acceptPage(transaction: Transaction, { entries, unopened }: Page): Promise<void> {
  await transaction.accept(entries, { confirmed: false });
  await insert(transaction.db, 'unopened', ['id', 'envelope'], unopened, 'ON CONFLICT DO NOTHING');
  // This is what wakes sync.
  transaction.changes.written ||= entries.length > 0;
}
