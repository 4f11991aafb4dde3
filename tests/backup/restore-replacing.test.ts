/** Restoring on a phone that does not sync the business: the backup becomes its ledger. */
import { PROJECTION_TABLES } from '@shop-ledger/client';
import { backupStanding, openBackup } from '@shop-ledger/client/backup';
import { diskInMemory } from '@shop-ledger/client/node';
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import { newPhone, OWNER_LOGIN } from '../sync/world';
import { backUp, keysOf, linked, loneShop, restore, sellMany, stateOf } from './support';

test('a fresh install gets every entry, figure and key from the file and the code, and no token or cursor', async () => {
  const { server, owner, point, code } = await linked();
  await owner.sell(200);
  const unknown = {
    id: owner.shop.newId(),
    author: 'owner',
    scope: point,
    body: '{"type":"от новой версии"}',
  };
  await owner.shop.store.write(async (transaction) => {
    await transaction.accept([unknown], { confirmed: true });
    await transaction.db.all({ text: `INSERT INTO unopened VALUES ('sealed', '{}')`, params: [] });
  });
  const bytes = await backUp(owner);
  const fresh = await newPhone(server);
  expect(await openBackup(fresh.app, bytes)).toMatchObject({ code: 'backup_code_needed' });
  const plan = await restore(fresh, bytes, code.toLowerCase().replaceAll('-', ' '));
  expect(plan).toMatchObject({ way: 'replace', title: 'Баракат', entries: 7, products: 1, setAside: null });

  for (const table of [...PROJECTION_TABLES, 'unopened']) {
    expect(await fresh.rows(`SELECT * FROM ${table}`), table).toEqual(
      await owner.rows(`SELECT * FROM ${table}`),
    );
  }
  expect(await fresh.rows('SELECT id, author, scope, body FROM unread')).toEqual([unknown]);
  expect(await keysOf(fresh)).toMatchObject({
    businessKey: new Uint8Array((await keysOf(owner)).businessKey),
  });
  expect([...fresh.secrets.keys()]).toEqual([`keys.${owner.shop.store.identity.business}`]);
  expect(await fresh.rows(`SELECT * FROM meta WHERE key IN ('link', 'bookmark')`)).toEqual([]);
  expect(ok(await backupStanding(fresh.app))).toMatchObject({
    codeSaved: true,
    lastAt: server.time,
    dueInDrive: false,
  });
});

test('signing in afterwards sends what only the backup had, once', async () => {
  const { server, owner, code } = await linked();
  await owner.sell(200);
  const [bytes, fresh] = [await backUp(owner), await newPhone(server)];
  await restore(fresh, bytes, code);
  ok(await fresh.app.account.signIn(OWNER_LOGIN));
  for (const phone of [fresh, owner, fresh]) await phone.sync();
  expect([await fresh.sales(), fresh.app.status.pending]).toEqual([[100, 200], 0]);
});

test('the replaced file is kept only if it holds more than the backup, and there is a way back', async () => {
  const { owner } = await loneShop();
  const { account } = owner.app;
  const bytes = await backUp(owner);
  expect((await restore(owner, bytes)).setAside).toBeNull();
  expect(account.kept()).toEqual([]);

  await owner.sell(200);
  expect((await restore(owner, bytes)).setAside).toEqual({ title: 'Баракат', entries: 1 });
  expect(await owner.sales()).toEqual([100]);
  await owner.restart();
  ok(await owner.app.account.openInstead(owner.app.account.kept()[0]));
  expect(await owner.sales()).toEqual([100, 200]);
});

test('a sale made during the restore is kept, and counted', async () => {
  const { owner } = await loneShop();
  const opened = ok(await openBackup(owner.app, await backUp(owner)));
  ok(await opened.restore({ onProgress: (share) => share === 1 && owner.sell(200) }));
  expect(owner.app.account.kept()).toMatchObject([{ unsent: 6 }]);
});

test('another business’s file sets the open one aside, and that one syncs again when it is opened', async () => {
  const [{ owner }, other] = [await linked(), await loneShop()];
  await owner.sell(200);
  const bytes = await backUp(other.owner);
  expect(await openBackup(owner.app, bytes)).toMatchObject({ code: 'backup_code_needed' });
  expect(await restore(owner, bytes, other.code)).toMatchObject({
    way: 'replace',
    setAside: { entries: 6 },
  });
  expect([await owner.sales(), owner.app.status.account]).toEqual([[100], null]);
  ok(await owner.app.account.openInstead(owner.app.account.kept()[0]));
  await owner.sync();
  expect([await owner.sales(), owner.app.status.pending]).toEqual([[100, 200], 0]);
});

test('being cancelled, a full disk or a crash leaves the phone as it was, with no stray file', async () => {
  const [real, files] = [diskInMemory(), new Set()];
  let fault;
  const disk = {
    ...real,
    remove: (name) => (files.delete(name), real.remove(name)),
    async open(name) {
      const connection = await real.open(name);
      files.add(name);
      return {
        ...connection,
        exec: (text) => (text === 'COMMIT' && fault ? fault() : connection.exec(text)),
      };
    },
  };
  const { owner, point } = await loneShop({ disk });
  await sellMany(owner, point, 1500);
  const [bytes, before] = [await backUp(owner), await stateOf(owner)];
  const opened = ok(await openBackup(owner.app, bytes));
  const halfway = (happen) => (share) => share > 0.5 && happen();

  const stop = new AbortController();
  expect(
    await opened.restore({ signal: stop.signal, onProgress: halfway(() => stop.abort()) }),
  ).toMatchObject({ code: 'cancelled' });
  const full = () => Promise.reject(new Error('database or disk is full'));
  expect(await opened.restore({ onProgress: halfway(() => (fault = full)) })).toMatchObject({
    code: 'storage_full',
  });
  expect([await stateOf(owner), files.size]).toEqual([before, 1]);

  fault = undefined;
  await new Promise((crash) =>
    opened.restore({ onProgress: halfway(() => (fault = () => new Promise(crash))) }),
  );
  fault = undefined;
  await owner.restart();
  expect(await stateOf(owner)).toEqual(before);
  await restore(owner, bytes);
  expect(files.size).toBe(1);
});

test('a copy from before the account does not show the code on a phone with no screen lock', async () => {
  const { owner } = await loneShop();
  const { account } = owner.app;
  const bytes = await backUp(owner);
  await owner.sell(200);
  await restore(owner, bytes);
  ok(await account.register(OWNER_LOGIN));
  ok(await account.openInstead(account.kept()[0]));
  owner.screenLock = 'no_lock';
  expect(await account.recoveryCode()).toMatchObject({ code: 'no_screen_lock' });
});
