/** Restoring where the business has an account: the backup is added to its ledger. */
import { addParty, editParty, editProduct } from '@shop-ledger/client';
import { openBackup } from '@shop-ledger/client/backup';
import { describe, expect, test } from 'vitest';
import { ok } from '../support/shop';
import { hire, newPhone, OWNER_LOGIN } from '../sync/world';
import { addRice, backUp, linked, loneShop, restore, saveCode } from './support';

const NEW_CODE = { password: OWNER_LOGIN.password, newRecoveryCode: true };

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
