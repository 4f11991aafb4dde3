/** What a phone makes of the operator's limits. */
import { DEFAULT_POLICY, localWakeups, openApi, sqliteDatabase } from '@shop-ledger/server';
import { randomBytes } from 'node:crypto';
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import { hire, linkedShop, loginOf, offlineOwner, quickHasher } from './world';

async function restartWith(server, policy) {
  const ports = {
    db: sqliteDatabase(server.file),
    random: randomBytes,
    hasher: quickHasher,
    wakeups: localWakeups(),
  };
  server.api = await openApi({ ...ports, now: () => server.time, policy: { ...DEFAULT_POLICY, ...policy } });
}

test('on a closed server a new owner is told so and keeps selling, and an employee still joins', async () => {
  const shop = await linkedShop();
  await restartWith(shop.server, { registration: 'closed' });
  const { owner: stranger } = await offlineOwner(shop.server);
  expect(await stranger.app.account.register(loginOf('stranger'))).toMatchObject({
    code: 'registration_closed',
  });
  await stranger.sell(4);

  const ali = await hire(shop, 'ali');
  await ali.sell(5);
  await ali.sync();
  await shop.owner.sync();
  expect(await shop.owner.sales()).toEqual([5]);
});

test('on a full server sales wait on the phone, a block still takes hold, and more room lets them through', async () => {
  const shop = await linkedShop();
  const { server, owner } = shop;
  const ali = await hire(shop, 'ali');
  await restartWith(server, { businessBytes: 1 });
  const id = await owner.sell(5);
  await owner.sync();
  expect(owner.app.status).toMatchObject({ pending: 1, refused: [{ id, reason: 'server_full' }] });

  ok(await owner.app.team.block(ali.member));
  expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });

  await restartWith(server, {});
  await owner.sync();
  expect(owner.app.status).toMatchObject({ pending: 0, refused: [] });
});
