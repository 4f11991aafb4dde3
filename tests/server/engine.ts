/** The tests in this folder run on SQLite, and under `npm run test:postgres` on PostgreSQL. */
import { randomBytes } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { DEFAULT_POLICY, localWakeups, openApi, openStorage, sqliteDatabase } from '@shop-ledger/server';
import Sqlite from 'better-sqlite3';
import pg from 'pg';
import { pino } from 'pino';
import { onTestFinished } from 'vitest';
import { joinedEmployee, random, registeredOwner } from '../sync/callers';
import { quickHasher } from '../sync/world';

const POSTGRES = process.env.DATABASE_URL;
export const MINUTE_MS = 60_000;
const silence = pino({ enabled: false });

export function newFolder() {
  const folder = mkdtempSync(join(tmpdir(), 'server-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  return folder;
}

export async function askPostgres(url, text) {
  const client = new pg.Client(url);
  await client.connect();
  try {
    return (await client.query(text)).rows;
  } finally {
    await client.end();
  }
}

export async function newPostgres() {
  const name = `test_${randomBytes(8).toString('hex')}`;
  await askPostgres(POSTGRES, `CREATE DATABASE ${name}`);
  onTestFinished(() => askPostgres(POSTGRES, `DROP DATABASE ${name} WITH (FORCE)`));
  return Object.assign(new URL(POSTGRES), { pathname: name }).href;
}

/** The settings for an empty database on this run's engine. */
export const newDatabase = async () =>
  POSTGRES ? { DATABASE_URL: await newPostgres() } : { DATA_DIR: newFolder() };

async function newStorage() {
  if (POSTGRES) return openStorage({ dataDir: '', databaseUrl: await newPostgres() }, silence);
  const db = sqliteDatabase(new Sqlite(':memory:'));
  return { db, wakeups: localWakeups(), close: () => db.destroy() };
}

/** The handlers with no HTTP. Its `time` and `policy` may be changed as it runs. */
export async function newServer() {
  const { db, wakeups, close } = await newStorage();
  onTestFinished(close);
  const server = {
    db,
    time: Date.UTC(2027, 2, 1, 4),
    policy: { ...DEFAULT_POLICY },
    api: undefined,
    send: (request) => server.api.handle(request),
    rows: (table) => db.selectFrom(table).selectAll().execute(),
    async restart() {
      const ports = { db, wakeups, policy: server.policy, random: randomBytes, hasher: quickHasher };
      server.api = await openApi({ ...ports, now: () => server.time });
    },
  };
  await server.restart();
  return server;
}

/** An owner, two points, and an employee at the first. */
export async function business() {
  const server = await newServer();
  const { send } = server;
  const owner = await registeredOwner(send);
  const [shop, stall] = [random(), random()];
  return { server, send, owner, shop, stall, ali: await joinedEmployee(send, owner, shop) };
}

export const atOnce = (count, call) => Promise.all(Array.from({ length: count }, call));

/** How many replies had each error, with `ok` for none. */
export const tally = (replies) =>
  replies.reduce((counts, { error = 'ok' }) => ({ ...counts, [error]: (counts[error] ?? 0) + 1 }), {});
