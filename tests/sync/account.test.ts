import { addPoint, business } from '@shop-ledger/client';
import { describe, expect, test } from 'vitest';
import { ok } from '../support/shop';
import {
  DAY_MS,
  hire,
  loginOf,
  loseReplyTo,
  NEW_PASSWORD,
  offlineOwner,
  OWNER_LOGIN,
  serverInMemory,
  shopWithSale,
  signedInPhone,
} from './world';

describe('linking', () => {
  test('a business that began offline keeps its sales and its recovery code', async () => {
    const server = await serverInMemory();
    const { owner } = await offlineOwner(server);
    await owner.sell(5);
    expect(owner.secrets.size).toBe(0);
    const [first, second] = (
      await Promise.all([owner.app.account.recoveryCode(), owner.app.account.recoveryCode()])
    ).map(ok);
    expect(second).toBe(first);

    expect(ok(await owner.app.account.register(OWNER_LOGIN)).recoveryCode).toBe(first);
    await owner.sync();
    const phone = await signedInPhone(server, { ...OWNER_LOGIN, email: ' Dilbar@Example.COM ' });
    expect(await phone.sales()).toEqual([5]);
    expect(await phone.shop.ask(business)).toMatchObject({ name: 'Баракат' });
  });

  test('registering can be repeated after a lost reply', async () => {
    const server = await serverInMemory();
    const { owner } = await offlineOwner(server);
    owner.meddle = loseReplyTo('/auth/register');
    expect(await owner.app.account.register(OWNER_LOGIN)).toMatchObject({ code: 'timeout' });
    ok(await owner.app.account.register(OWNER_LOGIN));
    await owner.sync();
    expect(server.rows('account')).toHaveLength(1);
  });

  test.each([
    [{ server: 'http://ledger.example' }, 'server_not_https', 'server'],
    [{ email: 'dilbar' }, 'email_invalid', 'email'],
    [{ password: 'short' }, 'password_too_short', 'password'],
    [{ password: 'password2027' }, 'password_common', 'password'],
  ])('%j is refused before anything is sent', async (change, code, field) => {
    const server = await serverInMemory();
    const { owner } = await offlineOwner(server);
    expect(await owner.app.account.register({ ...OWNER_LOGIN, ...change })).toEqual({
      ok: false,
      code,
      field,
    });
    expect(server.requests).toEqual([]);
  });

  test('businesses are never merged: the one in the way is kept, with a way back', async () => {
    const { server } = await shopWithSale();
    const { owner: other } = await offlineOwner(server);
    const { account } = other.app;
    await other.sell(9);
    expect(await account.register(OWNER_LOGIN)).toMatchObject({ code: 'other_business' });
    expect(await account.register({ ...OWNER_LOGIN, password: NEW_PASSWORD })).toMatchObject({
      code: 'email_taken',
    });
    expect(await account.signIn(OWNER_LOGIN)).toMatchObject({ code: 'ledger_in_use' });

    ok(await account.signIn({ ...OWNER_LOGIN, setAside: true }));
    await other.sync();
    expect(await other.sales()).toEqual([5]);
    ok(await account.openInstead({ name: account.kept()[0].name }));
    expect(await other.sales()).toEqual([9]);
    expect(other.app.status.account).toBeNull();
  });

  test('a server that has lost everything is refilled by registering again', async () => {
    const { server, owner, recoveryCode } = await shopWithSale();
    await server.restore();
    expect(await owner.app.syncNow()).toMatchObject({ code: 'sign_in_needed' });
    expect(ok(await owner.app.account.register(OWNER_LOGIN))).toEqual({ recoveryCode });
    await owner.sync();
    expect(await (await signedInPhone(server)).sales()).toEqual([5]);
  });
});

describe('leaving', () => {
  test('signing out locks the file with its unsent sales, and another account opens another', async () => {
    const { server, owner } = await shopWithSale();
    await owner.sell(6);
    ok(await owner.app.account.signOut());
    await owner.restart();
    const { account } = owner.app;
    expect(owner.shop.store.identity).toBeUndefined();
    expect(server.rows('session')).toEqual([]);
    expect(account.kept()).toEqual([]);
    expect(await account.openInstead({ name: 'ledger-1.db' })).toMatchObject({ code: 'not_found' });

    ok(await owner.shop.setUp({ business: 'Other', firstPoint: 'Kiosk' }));
    expect(await account.signOut()).toMatchObject({ code: 'not_linked' });
    ok(await account.register(loginOf('somebody')));
    expect(await owner.sales()).toEqual([]);
    ok(await account.signOut());
    ok(await account.signIn(OWNER_LOGIN));
    expect(await owner.sales()).toEqual([5, 6]);
    expect(owner.app.status.pending).toBe(1);
    expect(ok(await account.held())).toHaveLength(2);
  });

  test('erasing names what is unsent, and leaves no ledger and no key', async () => {
    const { owner } = await shopWithSale();
    const { account } = owner.app;
    await owner.sell(6);
    expect(ok(await account.held())).toEqual([{ title: 'Баракат', unsent: 1 }]);
    ok(await owner.shop.do(addPoint, { name: 'Stall' }));
    expect(await account.erase({ unsent: 1 })).toMatchObject({ code: 'unsent_entries' });

    ok(await account.erase({ unsent: 2 }));
    expect(ok(await account.held())).toEqual([]);
    expect([...owner.secrets.keys()]).toEqual(['device']);
    const erased = await owner.ports.disk.open('ledger-1.db');
    expect(await erased.all('SELECT name FROM sqlite_schema', [])).toEqual([]);
  });

  test('deleting the account takes the password, and can be called off for 7 days', async () => {
    const shop = await shopWithSale();
    const { server, owner } = shop;
    const ali = await hire(shop, 'ali');
    const { account } = owner.app;
    expect(await account.delete({ password: NEW_PASSWORD })).toMatchObject({ code: 'wrong_credentials' });
    ok(await account.delete(OWNER_LOGIN));
    expect((await signedInPhone(server)).app.status.deletesAt).toBe(server.time + 7 * DAY_MS);

    server.time += 7 * DAY_MS - 1;
    await server.api.purge();
    ok(await account.callOffDeletion());
    server.time += DAY_MS;
    await server.api.purge();
    await owner.sync();
    expect(owner.app.status.deletesAt).toBeNull();

    ok(await account.delete(OWNER_LOGIN));
    server.time += 7 * DAY_MS;
    await server.api.purge();
    for (const table of ['business', 'change_log', 'member', 'assignment', 'seat', 'invite'])
      expect(server.rows(table)).toEqual([]);
    expect(server.rows('account')).toMatchObject([{ email: 'ali@example.com', business: null }]);
    expect(await owner.app.syncNow()).toMatchObject({ code: 'sign_in_needed' });
    expect(await ali.app.syncNow()).toMatchObject({ code: 'invite_needed' });
    expect(await owner.sales()).toEqual([5]);
  });
});

test('no name, password, code or key reaches the server', async () => {
  const shop = await shopWithSale();
  const { server, owner, recoveryCode } = shop;
  await (await hire(shop, 'ali')).sync();
  ok(await owner.app.team.invite({ member: owner.shop.newId(), name: 'Мавлуда', point: shop.point }));
  const { businessKey, recovery } = ok(await owner.app.account.ownerKeys());

  const seen = Buffer.concat([server.backUp(), Buffer.from(JSON.stringify(server.requests))]);
  const texts = ['Баракат', 'Мавлуда', OWNER_LOGIN.password, loginOf('ali').password, recoveryCode];
  for (const secret of [...texts, businessKey, recovery].map((each) => Buffer.from(each))) {
    for (const form of [secret, secret.toString('base64url'), secret.toString('hex')])
      expect(seen.includes(form)).toBe(false);
  }
  expect(seen.includes(OWNER_LOGIN.email)).toBe(true);
});
