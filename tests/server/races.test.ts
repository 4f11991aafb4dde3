/** SQLite runs one transaction at a time. On PostgreSQL these really overlap. */
import { expect, test } from 'vitest';
import {
  caller,
  credentials,
  envelope,
  envelopes,
  invite,
  newBusiness,
  pullAll,
  random,
  registered,
  registeredOwner,
  setRoster,
} from '../sync/callers';
import { atOnce, business, newServer, tally } from './engine';

test('a registration that arrives many times at once succeeds each time, and makes one of everything', async () => {
  const server = await newServer();
  const request = { ...credentials(), business: newBusiness() };
  expect(tally(await atOnce(8, () => caller(server.send)('register', request)))).toEqual({ ok: 8 });
  for (const table of ['account', 'business', 'session'])
    expect(await server.rows(table), table).toHaveLength(1);
});

test('an email has one account, a business one owner, and an account one business', async () => {
  const server = await newServer();
  const register = (request) => caller(server.send)('register', request);
  const [{ email }, wanted, { login }] = [credentials(), newBusiness(), await registered(server.send)];
  expect(tally(await atOnce(8, () => register({ ...credentials(), email })))).toEqual({
    ok: 1,
    email_taken: 7,
  });
  expect(tally(await atOnce(8, () => register({ ...credentials(), business: wanted })))).toEqual({
    ok: 1,
    business_taken: 7,
  });
  expect(tally(await atOnce(8, () => register({ ...login, business: newBusiness() })))).toEqual({
    ok: 1,
    other_business: 7,
  });
  expect(await server.rows('business')).toHaveLength(2);
});

test('an invite goes to one phone, which may ask many times', async () => {
  const { send, owner, shop } = await business();
  const phones = await atOnce(8, () => registered(send));
  const [contested, repeated] = [await invite(owner, shop), await invite(owner, shop)];
  expect(tally(await Promise.all(phones.map(({ call }) => call('redeemInvite', contested))))).toEqual({
    ok: 1,
    invite_invalid: 7,
  });
  const { call } = await registered(send);
  for (const name of ['redeemInvite', 'confirmInvite'])
    expect(tally(await atOnce(8, () => call(name, repeated)))).toEqual({ ok: 8 });
  expect(await call('pull')).toMatchObject({ point: shop, leaving: false });
});

test('an account that confirms the invites of many businesses at once joins one', async () => {
  const server = await newServer();
  const { call } = await registered(server.send);
  const invites = await atOnce(8, async () => invite(await registeredOwner(server.send), random()));
  for (const each of invites) await call('redeemInvite', each);
  expect(tally(await Promise.all(invites.map((each) => call('confirmInvite', each))))).toEqual({
    ok: 1,
    other_business: 7,
  });
  const [seat] = await server.rows('seat');
  expect(await server.rows('account')).toContainEqual(
    expect.objectContaining({ id: seat.account, business: seat.business }),
  );
});

test('an employee who is blocked while joining never gets a seat', async () => {
  const { send, owner, shop } = await business();
  for (let round = 0; round < 10; round++) {
    const [invited, { call }] = [await invite(owner, shop), await registered(send)];
    await call('redeemInvite', invited);
    const roster = {
      cursor: '',
      mark: random(),
      members: [{ member: invited.member, point: shop, points: [], status: 'blocked' }],
    };
    await Promise.all([call('confirmInvite', invited), owner.call('setRoster', roster)]);
    expect((await call('pull')).status).toBe(403);
  }
});

test('rosters set at once are not mixed', async () => {
  const { server, owner } = await business();
  const team = Array.from({ length: 10 }, () => random());
  const rosters = Array.from({ length: 6 }, (_, index) =>
    (index % 2 ? team : team.toReversed()).map((member) => ({ member, point: String(index).repeat(16) })),
  );
  expect(tally(await Promise.all(rosters.map((members) => setRoster(owner, members))))).toEqual({ ok: 6 });
  const points = (await server.rows('member'))
    .filter(({ id }) => team.includes(id))
    .map(({ point }) => point);
  expect(new Set(points).size).toBe(1);
});

test('a batch that is pushed many times at once is stored once', async () => {
  const { owner } = await business();
  const entries = envelopes(50);
  const replies = await atOnce(8, () => owner.call('push', { entries: [...entries, envelope()] }));
  expect(replies.flatMap(({ verdicts }) => verdicts).filter((verdict) => verdict === 'stored')).toHaveLength(
    58,
  );
  expect((await pullAll(owner.call)).entries).toHaveLength(58);
});

test('of two changes of password at once one holds, and no session of the old password is left', async () => {
  const { send, ali } = await business();
  const { secret } = ali.login;
  const change = () => ali.call('changeCredentials', { secret, newSecret: random(32) });
  const [changes, thieves] = await Promise.all([
    atOnce(2, change),
    atOnce(6, () => caller(send)('login', { ...ali.login, device: random() })),
  ]);
  expect(tally(changes)).toEqual({ ok: 1, wrong_credentials: 1 });
  for (const { accessToken: token } of thieves)
    expect((await caller(send, { token })('pull')).status).toBe(401);
});
