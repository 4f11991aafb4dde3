import { addParty, editParty, editProduct, PROJECTION_TABLES } from '@shop-ledger/client';
import { backupStanding, makeBackup, openBackup } from '@shop-ledger/client/backup';
import { diskInMemory } from '@shop-ledger/client/node';
import { describe, expect, test } from 'vitest';
import { ok } from '../support/shop';
import { hire, newPhone, offlineOwner, OWNER_LOGIN } from '../sync/world';
import { addRice, backUp, loneShop, restore, saveCode, stateOf } from './support';

const NEW_CODE = { password: OWNER_LOGIN.password, newRecoveryCode: true };
const keysOf = async ({ app }) => ok(await app.account.ownerKeys());

async function linked() {
  const shop = await loneShop();
  ok(await shop.owner.app.account.register(OWNER_LOGIN));
  await shop.owner.sync();
  return shop;
}

const sellMany = async ({ shop }, point, count) => {
  const sale = { type: 'sale', scope: point, lines: [{ total: 1 }], cash: 1 };
  ok(await shop.doAll(Array.from({ length: count }, () => ({ draft: async () => [sale] }))));
};

describe('making a backup', () => {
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
});

describe('on a phone that does not sync this business', () => {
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
});

describe('in a business that syncs', () => {
  test('products and customers go back on every phone; later ones, sales and the team stay', async () => {
    const shop = await linked();
    const { owner, rice } = shop;
    const must = async (command, input) => ok(await owner.shop.do(command, input)).id;
    const customer = (name) => must(addParty, { role: 'customer', set: { name } });
    const [karim, zebo] = [await customer('Karim'), await customer('Zebo')];
    const bytes = await backUp(owner);

    const ali = await hire(shop, 'Ali');
    await ali.sell(300);
    await must(editProduct, { product: rice, set: { price: 1, cost: 5, barcodes: ['123'], archived: true } });
    await must(editParty, { party: karim, set: { name: 'K', phone: '901234567' } });
    await must(editParty, { party: zebo, set: { archived: true } });
    await customer('Later');
    expect(await restore(owner, bytes)).toMatchObject({
      way: 'add',
      added: 0,
      returning: ['Rice', 'Zebo'],
      changed: ['Karim'],
      setAside: null,
    });

    for (const phone of [owner, ali, owner]) await phone.sync();
    expect(await ali.rows('SELECT price, cost, barcodes, archived FROM products')).toEqual([
      { price: 1200, cost: 5, barcodes: '[]', archived: 0 },
    ]);
    expect(await ali.rows('SELECT name, phone, archived FROM parties ORDER BY name')).toEqual(
      ['Karim', 'Later', 'Zebo'].map((name) => ({ name, phone: null, archived: 0 })),
    );
    expect(await owner.sales()).toEqual([100, 300]);
    expect(await owner.rows('SELECT name FROM members')).toEqual([{ name: 'Ali' }]);

    await restore(owner, bytes);
    await owner.restart();
    expect(owner.app.status.pending).toBe(0);
  });

  test('someone who was deleted then, and owes money now, stays on the list', async () => {
    const { owner } = await linked();
    const party = ok(await owner.shop.do(addParty, { role: 'customer', set: { name: 'Karim' } })).id;
    ok(await owner.shop.do(editParty, { party, set: { archived: true } }));
    const bytes = await backUp(owner);
    ok(await owner.shop.do(editParty, { party, set: { archived: false } }));
    await owner.sell(500, { pay: 'credit', customer: party });
    await restore(owner, bytes);
    expect(await owner.rows('SELECT archived FROM parties')).toEqual([{ archived: 0 }]);
  });

  test('a lost phone’s unsent sales come back from its backup', async () => {
    const { server, owner } = await linked();
    await owner.sell(200);
    const [bytes, next] = [await backUp(owner), await newPhone(server)];
    ok(await next.app.account.signIn(OWNER_LOGIN));
    await next.sync();
    expect(await restore(next, bytes)).toMatchObject({ way: 'add', added: 1 });
    await next.sync();
    expect([await next.sales(), next.app.status.pending]).toEqual([[100, 200], 0]);
  });

  test('a backup under a replaced code opens by itself, and does not bring that code back', async () => {
    const { owner } = await linked();
    const bytes = await backUp(owner);
    const { recoveryCode } = ok(await owner.app.account.change(NEW_CODE));
    await restore(owner, bytes);
    expect(ok(await owner.app.account.recoveryCode())).toBe(recoveryCode);
  });

  test.each(['kept', 'lost'])(
    'a backup from before the business had its key never replaces that key (keychain %s)',
    async (keychain) => {
      const shop = await loneShop();
      const { owner, code } = shop;
      const bytes = await backUp(owner);
      owner.secrets.clear();
      ok(await owner.app.account.register(OWNER_LOGIN));
      const ali = await hire(shop, 'Ali');
      if (keychain === 'lost') owner.secrets.delete(`keys.${owner.shop.store.identity.business}`);
      await restore(owner, bytes, code);
      await owner.restart();
      await addRice(owner);
      if (keychain === 'lost') {
        expect(await owner.app.syncNow()).toMatchObject({ code: 'sign_in_needed' });
        ok(await owner.app.account.signIn(OWNER_LOGIN));
      }
      for (const phone of [owner, ali]) await phone.sync();
      expect(await ali.rows('SELECT name FROM products')).toHaveLength(2);
      ok(await openBackup(owner.app, bytes));
    },
  );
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

describe('on a phone that was signed out of', () => {
  test('the keychain opens nothing, and the present code opens the locked file with its unsent sales', async () => {
    const { owner, code } = await linked();
    const bytes = await backUp(owner);
    await owner.sell(200);
    ok(await owner.app.account.signOut());
    expect(await openBackup(owner.app, bytes)).toMatchObject({ code: 'backup_code_needed' });
    expect(await restore(owner, bytes, code)).toMatchObject({ way: 'add' });
    expect(await owner.sales()).toEqual([100, 200]);
    ok(await owner.app.account.signIn(OWNER_LOGIN));
    await owner.sync();
    expect([owner.app.status.pending, owner.app.ledgers.shelf.others]).toEqual([0, []]);
  });

  test('a code that was replaced does not unlock it, and the new one opens the old backup', async () => {
    const { owner, code } = await linked();
    const bytes = await backUp(owner);
    ok(await owner.app.account.change(NEW_CODE));
    const newCode = await saveCode(owner);
    ok(await owner.app.account.signOut());
    expect(await openBackup(owner.app, bytes, { code })).toMatchObject({ code: 'backup_signed_out' });
    await restore(owner, bytes, newCode);
    expect(await owner.sales()).toEqual([100]);
  });

  test('a file that was opened before signing out cannot be restored after it', async () => {
    const { owner } = await linked();
    const opened = ok(await openBackup(owner.app, await backUp(owner)));
    ok(await owner.app.account.signOut());
    expect(await opened.restore()).toMatchObject({ code: 'cancelled' });
    expect(owner.shop.store.identity).toBeUndefined();
  });

  test('a copy that a restore had set aside is locked too, and signing in opens the one that synced', async () => {
    const { owner } = await loneShop();
    const { account } = owner.app;
    const bytes = await backUp(owner);
    await owner.sell(200);
    await restore(owner, bytes);
    ok(await account.register(OWNER_LOGIN));
    await owner.sell(300);
    const [{ name }] = account.kept();
    ok(await account.signOut());
    expect(await account.openInstead({ name })).toMatchObject({ code: 'not_found' });
    ok(await account.signIn(OWNER_LOGIN));
    expect([await owner.sales(), account.kept().length]).toEqual([[100, 300], 1]);
  });
});
