import { addPoint, sell, startShift } from '@shop-ledger/client';
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import { DAY_MS, hire, linkedShop, loseReplyTo, newPhone, OWNER_LOGIN, rewrite } from './world';

const sellMany = async ({ shop }, count) =>
  ok(
    await shop.doAll(
      Array.from({ length: count }, () => ({
        draft: (desk) => sell(desk, { lines: [{ amount: 100 }], pay: 'cash' }),
      })),
    ),
  );
const pushes = (server) => server.requests.filter(({ url }) => url === '/sync/push');

async function secondPhone(server) {
  const phone = await newPhone(server);
  ok(await phone.app.account.signIn(OWNER_LOGIN));
  return phone;
}

test('sales made offline are pending, and reach the owner after a round each', async () => {
  const shop = await linkedShop();
  const ali = await hire(shop, 'ali');
  await ali.sync();
  ali.meddle = async () => 'offline';
  for (const amount of [1, 2, 3]) await ali.sell(amount);
  expect(await ali.app.syncNow()).toMatchObject({ code: 'offline' });
  expect(ali.app.status).toMatchObject({ pending: 3, problem: 'offline', syncing: false });

  ali.meddle = undefined;
  await ali.sync();
  await shop.owner.sync();
  expect(ali.app.status).toMatchObject({ pending: 0, problem: null, lastSyncAt: shop.server.time });
  expect(await shop.owner.sales()).toEqual([1, 2, 3]);
});

test('a lost reply to a push doubles nothing', async () => {
  const { server, owner } = await linkedShop();
  const id = await owner.sell(5);
  owner.meddle = loseReplyTo('/sync/push');
  expect(await owner.app.syncNow()).toMatchObject({ code: 'timeout' });
  await owner.sync();
  expect(server.rows('change_log').filter((row) => row.id === id)).toHaveLength(1);
  expect(owner.app.status.pending).toBe(0);
});

test('an acknowledged entry is sent again if the server is restored before it comes back', async () => {
  const { server, owner } = await linkedShop();
  const backup = server.backUp();
  const id = await owner.sell(5);
  owner.meddle = async (request, send) => {
    const reply = await send(request);
    if (request.url.endsWith('/sync/push')) await server.restore(backup);
    return reply;
  };
  await owner.sync();
  expect(owner.app.status.pending).toBe(1);
  owner.meddle = undefined;
  await owner.sync();
  expect(server.rows('change_log').map((row) => row.id)).toContain(id);
});

test('after a server is restored and has regrown, nothing is skipped and the owner refills it', async () => {
  const shop = await linkedShop();
  const { server, owner } = shop;
  const [ali, zarina] = [await hire(shop, 'ali'), await hire(shop, 'zarina')];
  await zarina.sync();
  const backup = server.backUp();
  await ali.sell(1);
  await ali.sync();
  await owner.sync();

  await server.restore(backup);
  for (const amount of [2, 3, 4]) await zarina.sell(amount);
  await zarina.sync();
  await owner.sync();
  await zarina.sync();
  expect(await owner.sales()).toEqual([1, 2, 3, 4]);
  expect(await zarina.sales()).toEqual([1, 2, 3, 4]);
  expect(owner.app.status.pending).toBe(0);
});

test('a refused entry is kept and shown, blocks nothing, and goes through once it may', async () => {
  const shop = await linkedShop();
  const { server, owner } = shop;
  const ali = await hire(shop, 'ali');
  await ali.sync();
  const stall = ok(await owner.shop.do(addPoint, { name: 'Stall' })).id;
  const backup = server.backUp();
  await ali.sell(1);
  ok(await owner.app.team.move(ali.member, stall));
  await ali.sync();
  expect(ali.shop.store.identity.point).toBe(stall);

  await server.restore(backup);
  const atStall = await ali.shop.do(startShift, { float: 0 });
  await ali.sync();
  expect(ali.shop.store.identity.point).toBe(stall);
  expect(ali.app.status).toMatchObject({
    pending: 1,
    refused: [{ id: ok(atStall).id, reason: 'forbidden' }],
  });
  expect(server.rows('change_log').filter((row) => row.author === ali.member)).toHaveLength(2);

  await owner.sync();
  await ali.sync();
  expect(ali.app.status).toMatchObject({ pending: 0, refused: [] });
});

test('a new phone never seems to hold the business before its first sync', async () => {
  const { server } = await linkedShop();
  const phone = await newPhone(server);
  const seen = [];
  phone.shop.store.subscribe(() => seen.push(phone.app.status.firstSync));
  ok(await phone.app.account.signIn(OWNER_LOGIN));
  expect(seen).toEqual([true]);
});

test('a first sync shows progress, and resumes where it stopped', async () => {
  const { server, owner } = await linkedShop();
  await sellMany(owner, 1200);
  await owner.sync();
  expect(pushes(server).map(({ body }) => JSON.parse(body).entries.length)).toEqual([2, 500, 500, 200]);

  const phone = await secondPhone(server);
  let pulls = 0;
  phone.meddle = (request, send) =>
    request.url.includes('/sync/pull') && ++pulls > 1 ? 'offline' : send(request);
  await phone.app.syncNow();
  expect(phone.app.status).toMatchObject({ firstSync: true, progress: 500 / 1202 });

  await phone.restart();
  phone.meddle = undefined;
  server.requests.length = 0;
  await phone.sync();
  expect(server.requests.filter(({ url }) => url.startsWith('/sync/pull'))).toHaveLength(2);
  expect(phone.app.status).toMatchObject({ firstSync: false, progress: null });
  expect(await phone.sales()).toHaveLength(1200);
});

test('a backlog gets through a line that carries only a few entries in ten seconds', async () => {
  const { server, owner } = await linkedShop();
  await sellMany(owner, 300);
  owner.meddle = (request, send) => {
    const count = request.url.endsWith('/sync/push') ? JSON.parse(request.body).entries.length : 0;
    server.time += Math.min(count * 250, request.timeoutMs);
    return count * 250 > request.timeoutMs ? 'timeout' : send(request);
  };
  const outcomes = [];
  for (let round = 0; round < 4; round++) outcomes.push((await owner.app.syncNow()).code);
  expect(outcomes).toEqual(['timeout', 'timeout', 'timeout', undefined]);
  expect(owner.app.status.pending).toBe(0);
});

test('one entry that is too slow for ten seconds is given longer', async () => {
  const { owner } = await linkedShop();
  await owner.sell(1);
  owner.meddle = (request, send) =>
    request.url.endsWith('/sync/push') && request.timeoutMs < 30_000 ? 'timeout' : send(request);
  await owner.app.syncNow();
  await owner.app.syncNow();
  await owner.sync();
  expect(owner.app.status.pending).toBe(0);
});

test('large entries travel in batches under a megabyte, and one over the limit is refused alone', async () => {
  const { server, owner } = await linkedShop();
  const raw = (size) => ({
    id: owner.shop.newId(),
    author: 'owner',
    scope: 'shared',
    body: 'x'.repeat(size),
  });
  const huge = raw(256 * 1024 + 3);
  const large = Array.from({ length: 7 }, () => raw(256 * 1024));
  await owner.shop.store.write((transaction) => transaction.accept([huge, ...large], { confirmed: false }));
  await owner.sync();
  expect(owner.app.status).toMatchObject({ pending: 1, refused: [{ id: huge.id, reason: 'too_large' }] });
  expect(Math.max(...pushes(server).map(({ body }) => body.length))).toBeLessThan(1_000_000);

  const phone = await secondPhone(server);
  const sizes = [];
  phone.meddle = rewrite('/sync/pull', (page) => (sizes.push(JSON.stringify(page).length), page));
  await phone.sync();
  expect(Math.max(...sizes)).toBeLessThan(1_000_000);
  expect(await phone.rows('SELECT id FROM unread')).toHaveLength(7);
});

test.each(['author', 'scope', 'device', 'id', 'payload'])(
  'an entry whose %s the server changed is kept unopened',
  async (field) => {
    const { server, owner } = await linkedShop();
    const id = await owner.sell(5);
    await owner.sync();
    const phone = await secondPhone(server);
    const change = (entry) => (entry.id === id ? { ...entry, [field]: 'A'.repeat(16) } : entry);
    phone.meddle = rewrite('/sync/pull', (page) => ({ ...page, entries: page.entries.map(change) }));
    await phone.sync();
    expect(await phone.sales()).toEqual([]);
    expect(await phone.rows('SELECT id FROM unopened')).toHaveLength(1);
  },
);

test('what did not open is tried again at the next start', async () => {
  const { server, owner } = await linkedShop();
  await owner.sell(5);
  await owner.sync();
  const phone = await secondPhone(server);
  const { cryptography } = phone.ports;
  phone.ports.cryptography = { ...cryptography, decrypt: async () => null };
  await phone.sync();
  expect(await phone.sales()).toEqual([]);

  phone.ports.cryptography = cryptography;
  await phone.restart();
  await phone.sync();
  expect(await phone.sales()).toEqual([5]);
  expect(await phone.rows('SELECT id FROM unopened')).toEqual([]);
});

test('a page that cannot be stored leaves the cursor where it was', async () => {
  const { server, owner } = await linkedShop();
  const phone = await secondPhone(server);
  await phone.sync();
  await owner.sell(5);
  await owner.sync();

  const { open } = phone.ports.disk;
  let full = true;
  phone.ports.disk.open = async (name) => {
    const connection = await open(name);
    const exec = (sql) =>
      full && sql === 'COMMIT' ? Promise.reject(new Error('database or disk is full')) : connection.exec(sql);
    return { ...connection, exec };
  };
  await phone.restart();
  await phone.app.syncNow();
  expect(phone.app.status.problem).toBe('storage_full');
  full = false;
  await phone.sync();
  expect(await phone.sales()).toEqual([5]);
});

test('a clock that is years off is reported, and stops nothing, not even after a token expires', async () => {
  const { server, owner } = await linkedShop();
  owner.ports.clock.now = () => server.time - 900 * DAY_MS;
  server.time += DAY_MS;
  await owner.sell(5);
  await owner.sync();
  expect(owner.app.status).toMatchObject({ pending: 0, clockAheadMs: -900 * DAY_MS });
});
