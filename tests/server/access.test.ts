import { calls } from '@shop-ledger/protocol';
import { expect, test } from 'vitest';
import {
  caller,
  credentials,
  envelope,
  escrow,
  invite,
  random,
  registered,
  registeredOwner,
  setRoster,
} from '../sync/callers';
import { business, MINUTE_MS } from './engine';

const OPEN_CALLS = ['health', 'register', 'login', 'refresh', 'recoverKeys', 'recover'];
const OWNER_CALLS = ['setRoster', 'joinedMembers', 'createInvite', 'revealKey', 'handOver'];
const SYNC_CALLS = ['push', 'pull', 'wait', 'leave'];

test('every call but the open ones needs a live access token of this server', async () => {
  const { server, send, owner } = await business();
  const elsewhere = (await business()).owner.accessToken;
  const unsigned = `${Buffer.from('{"alg":"none"}').toString('base64url')}.${owner.accessToken.split('.')[1]}.`;
  const refusesAll = async (token) => {
    for (const name of Object.keys(calls).filter((each) => !OPEN_CALLS.includes(each))) {
      expect(await caller(send, { token })(name), name).toMatchObject({
        status: 401,
        error: 'token_expired',
      });
    }
  };
  for (const token of [undefined, 'nonsense', unsigned, elsewhere, owner.refreshToken])
    await refusesAll(token);
  server.time += 15 * MINUTE_MS;
  await refusesAll(owner.accessToken);
});

test('a refresh token lasts, does not rotate, and dies with its session', async () => {
  const { server, send, owner } = await business();
  const { refreshToken } = owner;
  expect(await caller(send)('refresh', { refreshToken: owner.accessToken })).toMatchObject({
    error: 'signed_out',
  });
  server.time += 1e6 * MINUTE_MS;
  await caller(send)('refresh', { refreshToken });
  const call = caller(send, { token: (await caller(send)('refresh', { refreshToken })).accessToken });
  expect(await call('logout')).toMatchObject({ status: 200 });
  expect(await call('pull')).toMatchObject({ error: 'signed_out' });
  expect(await call('refresh', { refreshToken })).toMatchObject({ error: 'signed_out' });
});

test('an employee cannot do what is the owner’s', async () => {
  const { owner, ali } = await business();
  for (const name of OWNER_CALLS)
    expect(await ali.call(name), name).toMatchObject({ status: 403, error: 'owner_only' });
  expect(await ali.call('register', { ...ali.login, business: owner.business })).toMatchObject({
    error: 'business_taken',
  });
  expect(await ali.call('register', { ...credentials(), business: owner.business })).toMatchObject({
    error: 'business_taken',
  });
  const { secret } = ali.login;
  expect(await ali.call('changeCredentials', { secret, newSecret: secret, escrow: escrow() })).toMatchObject({
    status: 400,
  });
  expect((await ali.call('login', ali.login)).membership.keys).toBeNull();
});

test('a redeemed code gives no push or pull without the ticket', async () => {
  const { send, owner, shop } = await business();
  const { code } = await invite(owner, shop);
  const { call } = await registered(send);
  expect(await call('redeemInvite', { code })).toMatchObject({ point: shop });
  expect(await call('confirmInvite', { code, ticket: random(32) })).toMatchObject({
    error: 'invite_invalid',
  });
  for (const name of [...SYNC_CALLS, ...OWNER_CALLS])
    expect(await call(name), name).toMatchObject({ error: 'not_joined' });
});

test('another business sees and changes nothing', async () => {
  const { send, owner, ali, shop } = await business();
  const entry = envelope();
  await owner.call('push', { entries: [entry] });
  const { code } = await invite(owner, shop);
  const other = await registeredOwner(send);

  expect((await other.call('pull')).entries).toEqual([]);
  expect(await other.call('pull', { since: (await owner.call('pull')).cursor })).toMatchObject({
    reset: true,
  });
  expect((await other.call('push', { entries: [{ ...entry, payload: random(60) }] })).verdicts).toEqual([
    'stored',
  ]);
  await setRoster(other, [{ member: ali.member, point: shop, status: 'blocked' }]);
  await other.call('burnInvite', { code });
  const fields = {
    code,
    ownerKey: random(32),
    joinerKey: random(32),
    byHandshake: random(),
    ticket: random(32),
  };
  for (const name of ['inviteState', 'revealKey', 'handOver', 'offerKey', 'confirmInvite']) {
    expect(await other.call(name, fields), name).toMatchObject({ error: 'invite_invalid' });
  }
  expect((await ali.call('pull')).entries).toEqual([entry]);
  expect(await owner.call('inviteState', { code })).toMatchObject({ status: 200, ownerKey: null });
});
