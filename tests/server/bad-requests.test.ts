import { calls, limits } from '@shop-ledger/protocol';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { caller, credentials, envelope, escrow, invite, KEY_ID, random } from '../sync/callers';
import { business } from './engine';

test('each names its fault, repeats no value, and stores nothing', async () => {
  const { server, send, owner } = await business();
  const post = (body) =>
    send({
      method: 'POST',
      url: '/sync/push',
      authorization: `Bearer ${owner.accessToken}`,
      body,
      address: '',
    });
  expect((await post('{"entries":[')).body).toMatchObject({
    error: 'bad_request',
    message: 'The body is not JSON.',
  });
  expect((await post(' '.repeat(limits.requestBytes + 1))).status).toBe(413);
  expect(
    (await owner.call('push', { entries: Array.from({ length: 501 }, () => envelope()) })).message,
  ).toMatch(/^entries/);
  expect((await owner.call('pull', { limit: 501 })).message).toMatch(/^limit/);
  expect((await owner.call('login', { ...owner.login, secret: 'my password' })).message).toBe(
    'secret: missing or invalid (length).',
  );
  expect(await server.rows('change_log')).toEqual([]);
});

test('no JSON in any field makes a call throw', async () => {
  const { send, owner, ali, shop } = await business();
  const { code } = await invite(owner, shop);
  const plausible = {
    ...credentials(),
    ...escrow(),
    ...{ code, member: ali.member, since: '1.x.all', cursor: '', mark: random(), newSecret: random(32) },
    ...{
      ticket: random(32),
      ticketHash: random(32),
      commitment: random(32),
      byLink: random(),
      refreshToken: 'a.b.c',
    },
    ...{
      entries: [envelope()],
      members: [],
      limit: '1',
      business: { id: random(), key: KEY_ID, escrow: escrow() },
    },
  };
  const names = Object.keys(calls).filter((name) => !['logout', 'wait'].includes(name));
  const values = fc.oneof(
    fc.jsonValue(),
    fc.string({ unit: 'binary' }),
    fc.string({ unit: fc.constantFrom('\0', '\ud800', 'a', '@', '.', '1') }),
    fc.array(fc.jsonValue()),
  );
  const property = fc.asyncProperty(
    fc.constantFrom(...names),
    fc.nat(),
    values,
    async (name, pick, value) => {
      const fields = Object.keys(calls[name].request.entries);
      const call = caller(send, { token: owner.accessToken });
      const { status } = await call(name, {
        ...plausible,
        [fields[pick % fields.length]]: calls[name].method === 'GET' ? JSON.stringify(value) : value,
      });
      expect(status).toBeLessThan(500);
    },
  );
  await fc.assert(property, { numRuns: 500 });
});

test('text that an engine could not store as it is never reaches one', async () => {
  const { send, owner } = await business();
  // The last is 254 characters that normalise to about 1,000.
  for (const email of ['a\0@example.com', 'a\ud800@example.com', `${'㍿㌀'.repeat(121)}@example.com`]) {
    for (const name of ['register', 'login'])
      expect((await caller(send)(name, { ...credentials(), email })).message).toMatch(/^email/);
  }
  expect(await owner.call('pull', { since: '1.\0.all' })).toMatchObject({ reset: true });
  expect(await owner.call('pull', { since: '999999999.a.all' })).toMatchObject({ reset: true });
  expect((await owner.call('push', { entries: [envelope({ id: '\0'.repeat(16) })] })).verdicts).toEqual([
    'malformed',
  ]);

  const zeros = envelope({ payload: Buffer.alloc(60).toString('base64url') });
  await owner.call('push', { entries: [zeros] });
  expect((await owner.call('pull')).entries).toEqual([zeros]);
  const login = { ...credentials(), email: 'ҷамшед@мисол.тҷ' };
  await caller(send)('register', login);
  expect(await caller(send)('login', login)).toMatchObject({ status: 200 });
});
