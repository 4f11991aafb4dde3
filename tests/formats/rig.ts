/** Phones and a server on real files, with the real password hashes, since those are part of the formats too. */
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { fetchNetwork, systemTimers } from '@shop-ledger/client';
import { diskIn, keychainInMemory, nodeCryptography } from '@shop-ledger/client/node';
import { startServer } from '@shop-ledger/server';
import Sqlite from 'better-sqlite3';
import { unzipSync } from 'fflate';
import { ENTRY_FORMAT } from '../../packages/client/src/store/raw-entry';
import { SERVER } from '../sync/world';

export const EXAMPLES = join(import.meta.dirname, 'examples');

/** A phone remembers its server's address, so it is given a fixed one, and its calls go to loopback. */
export async function serverIn(folder, time) {
  const server = { time };
  const settings = { host: '127.0.0.1', port: 0, dataDir: join(folder, 'server') };
  const { url, close } = await startServer(settings, { now: () => server.time });
  const send = fetchNetwork(systemTimers);
  const network = (request) =>
    send({ ...request, url: url + request.url.slice(SERVER.length), timeoutMs: 60_000 });
  return Object.assign(server, { close, network });
}

export const portsIn = (folder, name, secrets = new Map()) => ({
  disk: diskIn(join(folder, name)),
  keychain: keychainInMemory(secrets),
  cryptography: nodeCryptography,
});

export function unpack(example, folder) {
  for (const [path, bytes] of Object.entries(unzipSync(readFileSync(join(EXAMPLES, example, 'files.zip'))))) {
    mkdirSync(dirname(join(folder, path)), { recursive: true });
    writeFileSync(join(folder, path), bytes);
  }
}

export function withDatabase(file, use) {
  const database = new Sqlite(file, { fileMustExist: true });
  try {
    return use(database);
  } finally {
    database.close();
  }
}

export const FILES = { phone: 'owner/ledger-1.db', server: 'server/server.sqlite', backup: 'backup.bin' };
export const BACKUP_VERSION_AT = 8;

/** Of files that this code has just written or opened. */
export const versionsIn = (folder) => ({
  phone: withDatabase(join(folder, FILES.phone), (db) => db.pragma('user_version', { simple: true })),
  entries: ENTRY_FORMAT,
  server: withDatabase(join(folder, FILES.server), (db) =>
    Number(db.prepare(`SELECT value FROM setting WHERE name = 'version'`).pluck().get()),
  ),
  backup: readFileSync(join(folder, FILES.backup)).readUInt16BE(BACKUP_VERSION_AT),
});
