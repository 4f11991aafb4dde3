import { expect, test } from 'vitest';
import { caller, credentials, random, registered } from '../sync/callers';
import { atOnce, business, MINUTE_MS, tally } from './engine';

test.each(['login', 'register', 'recoverKeys', 'recover'])(
  '%s allows 10 wrong tries, even at once, and locks out nobody else',
  async (name) => {
    const { server, send, owner, ali } = await business();
    const right = {
      ...owner.login,
      recoveryProof: owner.business.escrow.recoveryProof,
      byPassword: random(),
    };
    const wrong = () => caller(send)(name, { ...right, secret: random(32), recoveryProof: random(32) });
    expect(tally(await atOnce(100, wrong)).too_many_attempts).toBe(90);
    expect(await caller(send)(name, right)).toMatchObject({
      error: 'too_many_attempts',
      retryAfterMs: 15 * MINUTE_MS,
    });

    expect(await caller(send)('login', ali.login)).toMatchObject({ status: 200 });
    expect(await caller(send, { address: '192.0.2.2' })(name, right)).toMatchObject({ status: 200 });
    server.time += 15 * MINUTE_MS;
    expect(await caller(send)(name, right)).toMatchObject({ status: 200 });
  },
);

test('many addresses share a limit on one account, and one address has a limit on many', async () => {
  const { send, owner } = await business();
  const fromAnywhere = (_, index) =>
    caller(send, { address: `198.51.100.${index}` })('login', { ...owner.login, secret: random(32) });
  expect(tally(await atOnce(60, fromAnywhere))).toEqual({ wrong_credentials: 50, too_many_attempts: 10 });
  expect(tally(await atOnce(310, () => caller(send)('login', credentials())))).toEqual({
    wrong_credentials: 300,
    too_many_attempts: 10,
  });
});

test('right passwords are not counted', async () => {
  const { send, owner } = await business();
  for (let count = 0; count < 60; count++)
    expect(await caller(send)('login', owner.login)).toMatchObject({ status: 200 });
});

test('invite codes are limited by account and by address', async () => {
  const { send } = await business();
  const tallies = [];
  for (let accounts = 0; accounts < 11; accounts++) {
    const { call } = await registered(send);
    tallies.push(tally(await atOnce(12, () => call('redeemInvite', { code: '000000' }))));
  }
  expect(tallies).toEqual([
    ...Array(10).fill({ invite_invalid: 10, too_many_attempts: 2 }),
    { too_many_attempts: 12 },
  ]);
});
