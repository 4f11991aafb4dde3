import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';
import { connectionTo } from '../database/postgres';
import type { Database } from '../database/tables';
import { localWakeups, type Wakeups } from './wakeups';

const CHANNEL = 'shop_ledger_news';
const LISTENER = 'shop-ledger listener';
const RECONNECT_MS = 1000;
/** A connection that only listens would never learn that the other end has gone. */
const HEARTBEAT_MS = 10_000;

export interface SharedWakeups extends Wakeups {
  close(): Promise<void>;
}

/** Whether any instance serves this PostgreSQL database now. */
export async function isServed(db: Database): Promise<boolean> {
  const { rows } = await sql`
    select 1 from pg_stat_activity where datname = current_database() and application_name = ${LISTENER}
  `.execute(db);
  return rows.length > 0;
}

interface Listener {
  onListening(): void;
  onNotice(text: string): void;
}

/** Ends on the signal, and throws when the connection is lost. */
async function listen(url: string, listener: Listener, stop: AbortSignal): Promise<void> {
  const client = new pg.Client({ ...connectionTo(url), query_timeout: HEARTBEAT_MS });
  const over = new AbortController();
  client.on('error', (error) => over.abort(error));
  client.on('notification', ({ payload = '' }) => listener.onNotice(payload));
  stop.addEventListener('abort', () => over.abort(), { signal: over.signal });
  try {
    await client.connect();
    await client.query(`set application_name = '${LISTENER}'; listen ${CHANNEL}`);
    listener.onListening();
    for (;;) {
      await sleep(HEARTBEAT_MS, undefined, { signal: over.signal });
      await client.query('select 1');
    }
  } catch (error) {
    if (!stop.aborted) throw over.signal.reason ?? error;
  } finally {
    over.abort();
    await client.end();
  }
}

/** One statement at a time carries whatever has gathered, so a busy instance sends few. */
function notifier(db: Database, log: Logger) {
  const queued = new Set<string>();
  let sent = Promise.resolve();
  async function sendQueued(): Promise<void> {
    const notices = [...queued];
    queued.clear();
    await sql`select pg_notify(${CHANNEL}, notice) from unnest(${notices}::text[]) as notice`.execute(db);
  }
  return {
    send(notice: string): void {
      if (queued.size === 0)
        sent = sent.then(sendQueued).catch((err: unknown) => log.warn({ err }, 'wake-ups not sent'));
      queued.add(notice);
    },
    drained: () => sent,
  };
}

/**
 * Wake-ups for all the instances of one PostgreSQL database. They only save time: a phone that misses
 * one finds the news when its long poll is renewed.
 */
export async function sharedWakeups(url: string, db: Database, log: Logger): Promise<SharedWakeups> {
  const [local, outgoing, closed, self] = [
    localWakeups(),
    notifier(db, log),
    new AbortController(),
    randomUUID(),
  ];

  async function keepListening(tried: () => void): Promise<void> {
    const listener: Listener = {
      onListening() {
        // Notices sent while nobody listened are gone, so every phone here looks for itself.
        local.wakeAll();
        tried();
      },
      onNotice(text) {
        const [sender, business] = text.split(' ');
        if (business && sender !== self) local.wake(business);
      },
    };
    while (!closed.signal.aborted) {
      try {
        await listen(url, listener, closed.signal);
      } catch (err) {
        log.warn({ err }, 'not hearing other instances');
        tried();
        await sleep(RECONNECT_MS);
      }
    }
  }

  let listening: Promise<void>;
  await new Promise<void>((tried) => void (listening = keepListening(tried)));
  return {
    next: local.next,
    wake(business) {
      local.wake(business);
      outgoing.send(`${self} ${business}`);
    },
    async close() {
      closed.abort();
      await Promise.all([listening, outgoing.drained()]);
    },
  };
}
