import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import type { Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import argon2 from 'argon2';
import express from 'express';
import { type Logger, pino } from 'pino';
import { openApi } from './api';
import type { Hasher, ServerPorts } from './context';
import { apiRouter } from './http';
import { blaming, type Settings } from './settings';
import { openStorage } from './storage';
import { webApp } from './web-app';

const PURGE_EVERY_MS = 10 * 60_000;
/** Longer than proxies keep an idle connection, or one would now and then send into a closing socket. */
const KEEP_ALIVE_MS = 130_000;
/** How long a shutdown waits for requests under way. A phone gives up on its own after 10 s. */
const GRACE_MS = 15_000;

const argon2Hasher: Hasher = {
  hash: (secret) =>
    argon2.hash(secret, { type: argon2.argon2id, memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 }),
  verify: (hash, secret) => argon2.verify(hash, secret),
};

export interface RunningServer {
  url: string;
  /** Lets requests under way finish, then closes the database. */
  close(): Promise<void>;
}

async function drain(server: Server): Promise<void> {
  const sweeping = setInterval(() => server.closeIdleConnections(), 100);
  const deadline = setTimeout(() => server.closeAllConnections(), GRACE_MS);
  await once(server.close(), 'close');
  clearInterval(sweeping);
  clearTimeout(deadline);
}

export async function startServer(
  settings: Settings,
  {
    log = pino({ enabled: false }),
    ...replaced
  }: { log?: Logger } & Partial<Pick<ServerPorts, 'now' | 'hasher'>> = {},
): Promise<RunningServer> {
  const storage = await openStorage(settings, log);
  const closing = new AbortController();
  try {
    const api = await openApi({
      db: storage.db,
      wakeups: storage.wakeups,
      policy: settings.policy,
      now: Date.now,
      random: randomBytes,
      hasher: argon2Hasher,
      ...replaced,
    });
    await api.purge();

    const app = express()
      .disable('x-powered-by')
      .disable('etag')
      .set('trust proxy', settings.proxies ?? 0);
    app.use(apiRouter(api, log, closing.signal));
    if (settings.webDir) app.use(webApp(settings.webDir, { log, googleClientId: settings.googleClientId }));
    const server = app.listen(settings.port, settings.host);
    server.keepAliveTimeout = KEEP_ALIVE_MS;
    await blaming('HOST and PORT', () => once(server, 'listening'));

    const purging = setInterval(() => {
      api.purge().catch((err: unknown) => log.error({ err }, 'purge failed'));
    }, PURGE_EVERY_MS);
    const host = settings.host.includes(':') ? `[${settings.host}]` : settings.host;
    return {
      url: `http://${host}:${(server.address() as AddressInfo).port}`,
      async close() {
        clearInterval(purging);
        closing.abort();
        await drain(server);
        await storage.close();
      },
    };
  } catch (error) {
    await storage.close();
    throw error;
  }
}
