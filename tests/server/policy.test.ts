import { limits } from '@shop-ledger/protocol';
import { describe, expect, test } from 'vitest';
import {
  caller,
  credentials,
  envelope,
  envelopes,
  invite,
  newBusiness,
  random,
  registered,
  registeredOwner,
  setRoster,
} from '../sync/callers';
import { atOnce, business, newServer, tally } from './engine';

describe('a closed registration', () => {
  async function closed() {
    const shop = await business();
    shop.server.policy.registration = 'closed';
    return { ...shop, call: caller(shop.send) };
  }

  test('makes no account or business, and lets those who have one in', async () => {
    const { server, call, owner, ali } = await closed();
    for (const extra of [{}, { business: newBusiness() }])
      expect(await call('register', { ...credentials(), ...extra })).toMatchObject({
        status: 403,
        error: 'registration_closed',
      });
    expect(await call('register', { ...owner.login, business: owner.business })).toMatchObject({
      status: 200,
    });
    expect(await call('login', ali.login)).toMatchObject({ status: 200 });
    expect(await server.rows('account')).toHaveLength(2);
  });

  test('lets an invited employee join, but not start a business', async () => {
    const { send, call, owner, shop } = await closed();
    const { code, ticket } = await invite(owner, shop);
    const joiner = await registered(send, { invite: code });
    expect(await call('register', { ...joiner.login, invite: code, business: newBusiness() })).toMatchObject({
      error: 'registration_closed',
    });
    await joiner.call('redeemInvite', { code });
    await joiner.call('confirmInvite', { code, ticket });
    expect(await joiner.call('pull')).toMatchObject({ point: shop });
  });

  test('gives one account for one invite, and none for an expired or guessed one', async () => {
    const { server, call, owner, shop } = await closed();
    const [used, expired] = [await invite(owner, shop), await invite(owner, shop)];
    const register = (code) => call('register', { ...credentials(), invite: code });
    expect(tally(await atOnce(20, () => register(used.code)))).toEqual({ ok: 1, invite_invalid: 19 });
    server.time += limits.inviteMs;
    expect(await register(expired.code)).toMatchObject({ error: 'invite_invalid' });
    expect(tally(await atOnce(110, () => register('000000')))).toEqual({
      invite_invalid: 99,
      too_many_attempts: 11,
    });
    expect(await server.rows('account')).toHaveLength(3);
  });
});

test('an address makes only so many accounts', async () => {
  const { send, policy } = await newServer();
  policy.accountsPerAddress = 3;
  expect(tally(await atOnce(8, () => caller(send)('register', credentials())))).toEqual({
    ok: 3,
    too_many_attempts: 5,
  });
});

test('a full business stores nothing more, and can still read and block an employee', async () => {
  const { server, send, owner, ali, shop } = await business();
  server.policy.businessBytes = 10 * (250 + 60);
  const batches = Array.from({ length: 4 }, () => envelopes(4, { author: ali.member, scope: shop }));
  const replies = await Promise.all(batches.map((entries) => ali.call('push', { entries })));
  expect(tally(replies.flatMap(({ verdicts }) => verdicts.map((error) => ({ error }))))).toEqual({
    stored: 10,
    server_full: 6,
  });

  const { entries } = await owner.call('pull');
  expect((await owner.call('push', { entries: [entries[0], envelope()] })).verdicts).toEqual([
    'held',
    'server_full',
  ]);
  await setRoster(owner, [{ member: ali.member, point: shop, status: 'blocked' }]);
  expect(await ali.call('pull')).toMatchObject({ error: 'deactivated' });
  expect((await (await registeredOwner(send)).call('push', { entries: [envelope()] })).verdicts).toEqual([
    'stored',
  ]);

  server.policy.businessBytes *= 2;
  await owner.call('push', { entries: batches.flat() });
  expect((await owner.call('pull')).head).toBe(16);
});

test('a roster cannot grow without end, and a refused one changes nothing', async () => {
  const { server, owner } = await business();
  const points = Array.from({ length: 1000 }, () => random());
  const roster = () => Array.from({ length: 26 }, () => ({ member: random(), point: points[0], points }));
  expect(await setRoster(owner, roster())).toMatchObject({ status: 200 });
  expect(await setRoster(owner, roster())).toMatchObject({ error: 'too_large' });
  expect(await server.rows('member')).toHaveLength(27);
});

test('a deleted account takes its business along when its week is over, and not before', async () => {
  const { server, send, owner, ali } = await business();
  const other = await registeredOwner(send);
  for (const { call } of [owner, other]) await call('push', { entries: [envelope()] });
  const deletesAt = server.time + limits.deletionMs;
  expect(await owner.call('deleteAccount', owner.login)).toMatchObject({ deletesAt });
  expect(await owner.call('pull')).toMatchObject({ deletesAt });

  for (const [time, entries] of [
    [deletesAt - 1, 2],
    [deletesAt, 1],
  ]) {
    server.time = time;
    await server.api.purge();
    expect(await server.rows('change_log')).toHaveLength(entries);
  }
  expect(await server.rows('attempt')).toEqual([]);
  expect(await caller(send)('login', ali.login)).toMatchObject({ membership: null });
});
