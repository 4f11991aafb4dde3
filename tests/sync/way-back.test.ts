/** What an owner does when a phone, a password or a keychain is gone. */
import { expect, test } from 'vitest';
import { ok } from '../support/shop';
import {
  linkedShop,
  loseReplyTo,
  newPhone,
  NEW_PASSWORD,
  offlineOwner,
  OWNER_LOGIN,
  SERVER,
  serverInMemory,
  shopWithSale,
  signedInPhone,
} from './world';

const RESET = { server: SERVER, email: OWNER_LOGIN.email, newPassword: NEW_PASSWORD };

test('a wrong password opens nothing', async () => {
  const { server } = await shopWithSale();
  const phone = await newPhone(server);
  expect(await phone.app.account.signIn({ ...OWNER_LOGIN, password: NEW_PASSWORD })).toMatchObject({
    code: 'wrong_credentials',
  });
  expect(phone.shop.store.identity).toBeUndefined();
});

test('password forgotten, phone in hand: its own unlock is enough, even when signed out', async () => {
  const { server, owner } = await shopWithSale();
  ok(await owner.app.account.signOut());
  owner.screenLock = 'refused';
  expect(await owner.app.account.resetPassword(RESET)).toMatchObject({ code: 'unlock_refused' });
  owner.screenLock = 'no_lock';
  expect(await owner.app.account.resetPassword(RESET)).toMatchObject({ code: 'no_screen_lock' });
  owner.screenLock = 'unlocked';
  ok(await owner.app.account.resetPassword(RESET));
  expect(await owner.sales()).toEqual([5]);
  expect(await (await signedInPhone(server, { ...OWNER_LOGIN, password: NEW_PASSWORD })).sales()).toEqual([
    5,
  ]);
});

test('both lost: the typed recovery code brings everything back, and signs the lost phone out', async () => {
  const { server, owner, recoveryCode } = await shopWithSale();
  const phone = await newPhone(server);
  const { account } = phone.app;
  const anothers = (await linkedShop()).recoveryCode;
  expect(await account.resetPassword(RESET)).toMatchObject({ code: 'recovery_code_needed' });
  expect(await account.resetPassword({ ...RESET, recoveryCode: 'ABCD' })).toMatchObject({
    code: 'recovery_code_invalid',
  });
  expect(await account.resetPassword({ ...RESET, recoveryCode: anothers })).toMatchObject({
    code: 'wrong_credentials',
  });

  ok(await account.resetPassword({ ...RESET, recoveryCode: recoveryCode.toLowerCase() }));
  await phone.sync();
  expect(await phone.sales()).toEqual([5]);
  expect(await owner.app.syncNow()).toMatchObject({ code: 'sign_in_needed' });
});

test('phone stolen: a new password and code shut it out, and old backups still open', async () => {
  const { server, owner: stolen, recoveryCode } = await shopWithSale();
  const phone = await signedInPhone(server);
  const change = { password: OWNER_LOGIN.password, newPassword: NEW_PASSWORD, newRecoveryCode: true };
  phone.meddle = loseReplyTo('/account/credentials');
  expect(await phone.app.account.change(change)).toMatchObject({ code: 'timeout' });
  await phone.sync();
  expect(phone.app.status.recoveryOutOfStep).toBe(true);
  const changed = ok(await phone.app.account.change(change));
  await phone.sync();
  expect(phone.app.status.recoveryOutOfStep).toBe(false);
  expect(changed.recoveryCode).not.toBe(recoveryCode);

  expect(await stolen.app.syncNow()).toMatchObject({ code: 'sign_in_needed' });
  expect(await stolen.app.account.resetPassword(RESET)).toMatchObject({ code: 'wrong_credentials' });
  const third = await newPhone(server);
  ok(await third.app.account.resetPassword({ ...RESET, recoveryCode: changed.recoveryCode }));
  expect(ok(await third.app.account.ownerKeys()).earlierBackupKeys).toHaveLength(2);
});

test('a restored server is given the newer recovery code at the next sign-in', async () => {
  const { server, owner, recoveryCode: old } = await shopWithSale();
  const backup = server.backUp();
  const { recoveryCode } = ok(
    await owner.app.account.change({ password: OWNER_LOGIN.password, newRecoveryCode: true }),
  );
  await server.restore(backup);
  await owner.sync();
  expect(owner.app.status.recoveryOutOfStep).toBe(true);

  ok(await owner.app.account.signIn(OWNER_LOGIN));
  const { account } = (await newPhone(server)).app;
  expect(await account.resetPassword({ ...RESET, recoveryCode: old })).toMatchObject({
    code: 'wrong_credentials',
  });
  ok(await account.resetPassword({ ...RESET, recoveryCode }));
});

test('keychain empty: selling goes on, no key is made, and signing in sends what waited', async () => {
  const { server, owner, recoveryCode } = await shopWithSale();
  owner.secrets.clear();
  await owner.restart();
  await owner.sell(6);
  for (const step of [
    owner.app.syncNow(),
    owner.app.account.ownerKeys(),
    owner.app.account.register(OWNER_LOGIN),
  ]) {
    expect(await step).toMatchObject({ code: 'sign_in_needed' });
  }
  expect([...owner.secrets.keys()]).toEqual(['device']);

  ok(await owner.app.account.signIn(OWNER_LOGIN));
  await owner.sync();
  expect(ok(await owner.app.account.recoveryCode())).toBe(recoveryCode);
  expect(await (await signedInPhone(server)).sales()).toEqual([5, 6]);
});

test.each([
  ['throws', { get: () => Promise.reject(new Error('locked')) }],
  ['keeps nothing', { set: async () => undefined }],
])('a keychain that %s is unavailable, and no account is made', async (_, fault) => {
  const server = await serverInMemory();
  const { owner } = await offlineOwner(server);
  Object.assign(owner.ports.keychain, fault);
  expect(await owner.app.account.register(OWNER_LOGIN)).toMatchObject({ code: 'keychain_unavailable' });
  expect(server.requests).toEqual([]);
});

test('with no screen lock, the recovery code of an account is shown only for the password', async () => {
  const { owner, recoveryCode } = await linkedShop();
  const { account } = owner.app;
  owner.screenLock = 'no_lock';
  expect(await account.recoveryCode()).toMatchObject({ code: 'no_screen_lock' });
  expect(await account.recoveryCode({ password: NEW_PASSWORD })).toMatchObject({
    code: 'wrong_credentials',
  });
  expect(ok(await account.recoveryCode({ password: OWNER_LOGIN.password }))).toBe(recoveryCode);
});
