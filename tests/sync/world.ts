/** A server and phones in one process: the real handlers and the real client, with no sockets. */
import { createHash, randomBytes } from 'node:crypto';
import { Phone, points, readInviteLink, sell, Shelf, startShift, systemTimers } from '@shop-ledger/client';
import { diskInMemory, keychainInMemory, nodeCryptography } from '@shop-ledger/client/node';
import { localWakeups, openApi, sqliteDatabase } from '@shop-ledger/server';
import Sqlite from 'better-sqlite3';
import { ok } from '../support/shop';

export const SERVER = 'https://ledger.example';
export const OWNER_LOGIN = {
  server: SERVER,
  email: 'dilbar@example.com',
  password: 'apricots dry on the roof',
};
export const NEW_PASSWORD = 'mulberries fall in june';
export const DAY_MS = 86_400_000;

const sha256 = (...parts) => parts.reduce((hash, part) => hash.update(part), createHash('sha256')).digest();

/** Argon2 is slow on purpose, and has its own tests. */
export const quickHasher = {
  hash: async (secret) => sha256(secret).toString('hex'),
  verify: async (hash, secret) => hash === sha256(secret).toString('hex'),
};
export const quickCryptography = {
  ...nodeCryptography,
  stretch: async (password, salt) => sha256(salt, password),
};

export async function serverInMemory() {
  const server = {
    time: Date.UTC(2027, 2, 1, 4),
    file: undefined,
    api: undefined,
    /** Every request that has reached it. */
    requests: [],
    async restore(backup) {
      server.file = new Sqlite(backup ?? ':memory:');
      const ports = {
        now: () => server.time,
        random: randomBytes,
        hasher: quickHasher,
        wakeups: localWakeups(),
      };
      server.api = await openApi({ ...ports, db: sqliteDatabase(server.file) });
    },
    backUp: () => server.file.serialize(),
    rows: (table) => server.file.prepare(`SELECT * FROM ${table}`).all(),
    async network({ method, url, headers, body, signal }) {
      const request = { method, url: url.slice(SERVER.length), authorization: headers.Authorization, body };
      server.requests.push(request);
      const reply = await server.api.handle({ ...request, address: '192.0.2.1', signal });
      return signal?.aborted ? 'offline' : { status: reply.status, text: JSON.stringify(reply.body) };
    },
  };
  await server.restore();
  return server;
}

/** Set `meddle` to stand between the phone and its network: `(request, send) => reply`. */
export async function newPhone(server, ports = {}) {
  const phone = {
    app: undefined,
    secrets: new Map(),
    meddle: undefined,
    screenLock: 'unlocked',
    get shop() {
      return phone.app.shop;
    },
    async restart() {
      await phone.app?.close();
      const shelf = await Shelf.open(phone.ports);
      phone.app = await Phone.open(phone.ports, shelf, await shelf.openCurrent());
    },
    sync: async () => ok(await phone.app.syncNow()),
    sell: async (amount, extra = {}) =>
      ok(await phone.shop.do(sell, { lines: [{ amount }], pay: 'cash', ...extra })).id,
    rows: (text) => phone.shop.store.read((db) => db.all({ text, params: [] })),
    /** The amounts of the sales that it holds, lowest first. */
    sales: async () =>
      (await phone.rows(`SELECT body ->> 'cash' AS cash FROM entries WHERE type = 'sale' ORDER BY 1`)).map(
        ({ cash }) => cash,
      ),
  };
  phone.ports = {
    disk: diskInMemory(),
    clock: { now: () => server.time, utcOffsetMinutes: () => 300 },
    random: (length) => randomBytes(length),
    network: (request) => (phone.meddle ? phone.meddle(request, server.network) : server.network(request)),
    timers: systemTimers,
    keychain: keychainInMemory(phone.secrets),
    cryptography: quickCryptography,
    unlock: async () => phone.screenLock,
    ...ports,
  };
  await phone.restart();
  return phone;
}

export async function offlineOwner(server, ports) {
  const owner = await newPhone(server, ports);
  ok(await owner.shop.setUp({ business: 'Баракат', firstPoint: 'Shop' }));
  const [{ id: point }] = await owner.shop.ask(points);
  return { owner, point };
}

/** An owner with one point and an account, synced. */
export async function linkedShop() {
  const server = await serverInMemory();
  const { owner, point } = await offlineOwner(server);
  const { recoveryCode } = ok(await owner.app.account.register(OWNER_LOGIN));
  await owner.sync();
  return { server, owner, point, recoveryCode };
}

export async function shopWithSale() {
  const shop = await linkedShop();
  await shop.owner.sell(5);
  await shop.owner.sync();
  return shop;
}

export async function signedInPhone(server, login = OWNER_LOGIN) {
  const phone = await newPhone(server);
  ok(await phone.app.account.signIn(login));
  await phone.sync();
  return phone;
}

export const loginOf = (name) => ({
  server: SERVER,
  email: `${name}@example.com`,
  password: `${name} at the stall`,
});

/** A new phone joins by link, syncs and opens a shift. */
export async function hire({ server, owner, point }, name, at = point, ports = {}) {
  const member = owner.shop.newId();
  const { link } = ok(await owner.app.team.invite({ member, name, point: at }));
  const phone = await newPhone(server, ports);
  ok(await phone.app.joinByLink(readInviteLink(link), loginOf(name)));
  await phone.sync();
  ok(await phone.shop.do(startShift, { float: 0 }));
  return Object.assign(phone, { member });
}

/** Lets the first request to this path through, and loses its reply. */
export function loseReplyTo(path) {
  let lost = false;
  return async (request, send) => {
    const reply = await send(request);
    if (lost || new URL(request.url).pathname !== path) return reply;
    lost = true;
    return 'timeout';
  };
}

/** Rewrites the JSON of the replies to this path. */
export const rewrite = (path, change) => async (request, send) => {
  const reply = await send(request);
  if (new URL(request.url).pathname !== path || reply.status !== 200) return reply;
  return { ...reply, text: JSON.stringify(change(JSON.parse(reply.text))) };
};
