/** Entries as a faulty or altered app might seal them. The key is right, so only the ledger's own checks stand guard. */
import * as client from '@shop-ledger/client';
import { exportWorkbook } from '@shop-ledger/client/export';
import { pastImports } from '@shop-ledger/client/import';
import { beforeAll, expect, test } from 'vitest';
import { opened, projectionsOf, rawEntriesOf, rowsOf } from '../model/figures';
import { busyTeam } from '../support/busy-team';
import { emptyShop, ok } from '../support/shop';
import { receive } from '../support/team';
import { serverInMemory } from '../sync/world';
import { fuzz, spoilJson } from './mutate';

const ALL_TIME = { from: '0000-01-01', to: '9999-12-31' };
let genuine, identity;

beforeAll(async () => {
  const { owner } = await busyTeam(await serverInMemory());
  [genuine, identity] = [await rawEntriesOf(owner.shop), owner.shop.store.identity];
});

/** Half a character in a name comes back from SQLite as replacement marks, so the two count as the same. */
const projections = async (shop) =>
  Object.values(await projectionsOf(shop)).map((rows) =>
    rows.map((row) => row.replace(/(\\+ud[89a-f]..|\ufffd)+/g, '?')),
  );

/** Asks what the screens ask. Any of them failing would leave a screen broken for good. */
async function lookEverywhere(shop) {
  const period = { from: '2027-03-01', to: '2027-03-31', today: '2027-03-05' };
  const lists = [client.products, client.stockValue, client.homeFigures, client.shiftList, client.debtors];
  for (const query of [...lists, client.clockHasJumped, pastImports]) await shop.ask(query, {});
  for (const query of [client.fullReport, client.stockReview]) await shop.ask(query, period);
  await shop.ask(client.journal, ALL_TIME);
  await shop.ask(client.toBuy, { days: 7 });
  await shop.ask(client.needsAttention, { settled: [] });
  await shop.ask(client.fallingDue, { limit: 30 });
  await shop.ask(client.debtBook, { role: 'customer' });
  await shop.ask(client.findSales, { search: '10', to: period.to, limit: 50 });
  for (const { id } of await rowsOf(shop, 'SELECT id FROM parties'))
    await shop.ask(client.accountPage, { party: id });
  for (const { id } of await rowsOf(shop, 'SELECT id FROM products'))
    await shop.ask(client.productHistory, { product: id });
  for (const { id } of await rowsOf(shop, 'SELECT id FROM shifts'))
    await shop.ask(client.ownersCashDuring, { shift: id });
  ok(await exportWorkbook(shop, { ...ALL_TIME, language: 'en' }));
}

test('each is counted or kept unread, and the shop goes on', async () => {
  const ids = genuine.map(({ id }) => id);
  const byKind = Object.values(
    genuine.reduce(
      (all, raw) => ({ ...all, [opened(raw).type]: [...(all[opened(raw).type] ?? []), raw] }),
      {},
    ),
  );
  const seen = { counted: 0, unread: 0 };
  await fuzz(8, async (dice) => {
    const phone = await emptyShop({ at: '2027-03-05T09:00' });
    const { shop } = phone;
    await shop.store.write((transaction) => transaction.setIdentity(identity));
    const newId = () => Buffer.from(dice.bytes(12)).toString('base64url');
    const own = Array.from({ length: 400 }, newId);
    const spoiled = own.map((id) => {
      const raw = dice.pick(dice.pick(byKind));
      const elsewhere = dice.maybe(0.05, { [dice.pick(['author', 'scope'])]: dice.pick([...ids, 'owner']) });
      return { ...raw, ...elsewhere, id, body: spoilJson(dice, JSON.parse(raw.body), [...ids, ...own]) };
    });
    const queue = dice.shuffled([...genuine, ...spoiled]);
    while (queue.length > 0) await receive(phone, queue.splice(0, dice.between(1, 200)));

    const [counted, unread] = await Promise.all(
      ['entries', 'unread'].map((table) => rowsOf(shop, `SELECT id FROM ${table}`)),
    );
    expect([...counted, ...unread].map(({ id }) => id).sort()).toEqual([...ids, ...own].sort());
    expect(unread.filter(({ id }) => ids.includes(id))).toEqual([]);
    seen.counted += counted.length - ids.length;
    seen.unread += unread.length;

    await lookEverywhere(shop);
    await phone.must(client.sell, {
      lines: [{ amount: 100 }],
      point: await phone.must(client.addPoint, { name: 'New' }),
    });
    const kept = await projections(shop);
    await shop.store.write((transaction) => transaction.rebuild());
    expect(await projections(shop)).toEqual(kept);
  });
  expect(Math.min(seen.counted, seen.unread)).toBeGreaterThan(500);
});
