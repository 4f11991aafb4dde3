/**
 * Measures what docs/server.md's sums rest on. It counts processor time, from Linux's /proc, which a busy
 * machine disturbs less than it does the clock.
 */
import { randomInt } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { cpus } from 'node:os';
import { setTimeout as sleep } from 'node:timers/promises';
import { addProduct, sell } from '@shop-ledger/client';
import pg from 'pg';
import { bundle, server } from '../../bench/support/actor';
import { printTable } from '../../bench/support/report';
import { ok } from '../support/shop';
import { envelope, overHttp, random, registeredOwner } from '../sync/callers';
import { linkedShop } from '../sync/world';

const [BUSINESSES, ENTRIES_EACH, BATCH, SALES_EACH, POLLS] = [200, 2500, 100, 15, 5000];
const DATABASE_URL = process.env.TEST_DATABASE_URL;

async function sealedSaleBytes() {
  const { server, owner } = await linkedShop();
  const lines = [];
  for (const name of ['Rice', 'Oil', 'Tea']) {
    const { id } = ok(await owner.shop.do(addProduct, { name, unit: 'pcs', price: 1250, cost: 900 }));
    lines.push({ product: id, qty: 2000 });
  }
  const { id } = ok(await owner.shop.do(sell, { lines, pay: 'cash' }));
  await owner.sync();
  return server.rows('change_log').find((row) => row.id === id).payload.length;
}

/** A process with its children, alive or ended. */
function processorMs(pid) {
  const ticks = readFileSync(`/proc/${pid}/stat`, 'utf8').split(') ')[1].split(' ').slice(11, 15);
  const children = readFileSync(`/proc/${pid}/task/${pid}/children`, 'utf8').split(' ').filter(Boolean);
  return [...ticks.map((tick) => tick * 10), ...children.map(processorMs)].reduce((a, b) => a + b);
}
const memoryBytes = (pid) => /VmRSS:\s+(\d+)/.exec(readFileSync(`/proc/${pid}/status`, 'utf8'))[1] * 1024;

const database = new pg.Client(DATABASE_URL);
await database.connect();
const valueOf = async (query) => Object.values((await database.query(`SELECT ${query}`)).rows[0])[0];
const postmaster = parseInt(await valueOf(`pg_read_file('postmaster.pid')`));
const instance = await server([process.execPath, await bundle('apps/server/src/main.ts')], (PORT) => ({
  PORT,
  DATABASE_URL,
  ACCOUNTS_PER_ADDRESS: String(BUSINESSES),
}));

const costs = [];
async function cost(name, times, work) {
  const spent = () => [instance.pid, postmaster].map(processorMs);
  const before = spent();
  await work();
  costs.push([name, ...spent().map((ms, index) => (ms - before[index]) / times)]);
}

/** Twenty at a time. */
async function forEach(items, work) {
  const queue = items.values();
  await Promise.all(
    Array.from({ length: 20 }, async () => {
      for (const item of queue) await work(item);
    }),
  );
}

const saleBytes = await sealedSaleBytes();
const sale = () => envelope({ scope: 'P'.repeat(16), payload: random(saleBytes) });
const shops = [];
await cost('a registration', BUSINESSES, () =>
  forEach(Array(BUSINESSES), async () => {
    const { call } = await registeredOwner(overHttp(instance.url));
    shops.push({ call, cursor: '' });
  }),
);
async function pull(shop, since = shop.cursor) {
  const page = await shop.call('pull', { since });
  if (page.reset !== false) throw new Error(`A pull failed: ${page.error}`);
  shop.cursor = page.cursor;
  return page;
}

const entries = BUSINESSES * ENTRIES_EACH;
await cost(`an entry pushed in a batch of ${BATCH}`, entries, async () => {
  for (let sent = 0; sent < ENTRIES_EACH; sent += BATCH)
    await forEach(shops, ({ call }) => call('push', { entries: Array.from({ length: BATCH }, sale) }));
});
const rowBytes = Number(await valueOf(`pg_total_relation_size('change_log') / count(*) FROM change_log`));
await database.query('VACUUM ANALYZE');
await cost('an entry pulled by a new phone', entries, () =>
  forEach(shops, async (shop) => {
    while ((await pull(shop)).position < ENTRIES_EACH);
  }),
);

await cost('a sale, with two phones listening', BUSINESSES * SALES_EACH, () =>
  forEach(shops, async (shop) => {
    for (let sales = 0; sales < SALES_EACH; sales++) {
      const since = shop.cursor;
      const polls = [shop.call('wait', { since }), shop.call('wait', { since })];
      // The seller pulls, pushes and pulls. Then each phone's poll ends, and each pulls.
      await pull(shop);
      await shop.call('push', { entries: [sale()] });
      await Promise.all([pull(shop), ...polls]);
      await Promise.all([pull(shop), pull(shop, since)]);
    }
  }),
);

// The first round opens the connections, which later polls use again.
let pollBytes;
async function idle() {
  const [polls, before] = [[], memoryBytes(instance.pid)];
  while (polls.length < POLLS) {
    const { call, cursor } = shops[randomInt(BUSINESSES)];
    if (polls.push(call('wait', { since: cursor })) % 50 === 0) await sleep(100);
  }
  await Promise.race(polls);
  pollBytes ??= (memoryBytes(instance.pid) - before) / POLLS;
  if ((await Promise.all(polls)).some(({ changed }) => changed !== false)) throw new Error('A poll failed.');
}
await idle();
await cost('a long poll with no news', POLLS, idle);

printTable('Milliseconds of processor', ['work', 'server', 'PostgreSQL'], costs);
printTable(
  'Bytes',
  ['what', 'bytes'],
  [
    ['a three-line sale, sealed', saleBytes],
    ['its row, with indexes', rowBytes],
    ['an open long poll', pollBytes],
    [`an instance with ${POLLS} of them`, memoryBytes(instance.pid)],
  ],
);
console.log(
  `\nNode ${process.version}, PostgreSQL ${await valueOf(`current_setting('server_version')`)}, ${cpus()[0].model}`,
);
await instance.stop();
await database.end();
