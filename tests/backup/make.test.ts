import { backupStanding, makeBackup, openBackup } from '@shop-ledger/client/backup';
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import { hire, newPhone, offlineOwner } from '../sync/world';
import { backUp, linked, loneShop, restore, sellMany } from './support';

test('needs the owner, who has saved the code', async () => {
  const shop = await linked();
  const ali = await hire(shop, 'Ali');
  expect(await makeBackup(ali.app)).toMatchObject({ code: 'not_allowed' });
  expect(await openBackup(ali.app, await backUp(shop.owner), shop)).toMatchObject({ code: 'not_allowed' });
  const { owner } = await offlineOwner(shop.server);
  expect(await makeBackup(owner.app)).toMatchObject({ code: 'recovery_code_unsaved' });
});

test('lets sales through meanwhile, and holds the ledger as it was at its start', async () => {
  const { server, owner, point, code } = await loneShop();
  await sellMany(owner, point, 1000);
  const order = [];
  const onProgress = (share) => share === 0 && owner.sell(777).then(() => order.push('sale'));
  const { bytes } = ok(await makeBackup(owner.app, { onProgress }));
  order.push('backup');
  expect(order).toEqual(['sale', 'backup']);
  const fresh = await newPhone(server);
  await restore(fresh, bytes, code);
  expect(await fresh.sales()).toEqual([...Array(1000).fill(1), 100]);
});

test('counts only once the file is kept somewhere', async () => {
  const { server, owner } = await loneShop();
  const backup = ok(await makeBackup(owner.app));
  expect(ok(await backupStanding(owner.app))).toMatchObject({ lastAt: null, unprotected: true });
  ok(await backup.keptIn('file'));
  expect(ok(await backupStanding(owner.app))).toMatchObject({
    lastAt: server.time,
    unprotected: false,
    dueInDrive: true,
  });
});
