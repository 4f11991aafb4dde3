import { addPoint, readInviteLink, sell } from '@shop-ledger/client';
import { describe, expect, test } from 'vitest';
import { commitmentTo, publicKeyOf } from '../../packages/client/src/keys/handshake';
import { ok } from '../support/shop';
import { DAY_MS, hire, linkedShop, loginOf, loseReplyTo, newPhone, OWNER_LOGIN, rewrite } from './world';

const ALI = loginOf('ali');
const OTHER_KEY = publicKeyOf(new Uint8Array(32).fill(7));

async function invited() {
  const shop = await linkedShop();
  await shop.owner.sell(5);
  const member = shop.owner.shop.newId();
  const { team } = shop.owner.app;
  const invite = ok(await team.invite({ member, name: 'Ali', point: shop.point }));
  return {
    ...shop,
    team,
    member,
    invite,
    link: readInviteLink(invite.link),
    phone: await newPhone(shop.server),
  };
}

async function withAli() {
  const shop = await linkedShop();
  const ali = await hire(shop, 'ali');
  await ali.sync();
  const inviteAgain = async () =>
    readInviteLink(ok(await shop.owner.app.team.invite({ member: ali.member })).link);
  return { ...shop, ali, team: shop.owner.app.team, inviteAgain };
}

describe('by link', () => {
  test('works once, with the owner offline, and the key leaves the server', async () => {
    const { server, team, member, link, phone, point } = await invited();
    ok(await phone.app.joinByLink(link, ALI));
    await phone.sync();
    expect(await phone.sales()).toEqual([5]);
    expect(phone.shop.store.identity).toMatchObject({ member, point });
    expect(server.rows('invite')).toMatchObject([{ by_link: null }]);
    expect(await (await newPhone(server)).app.joinByLink(link, loginOf('zarina'))).toMatchObject({
      code: 'invite_invalid',
    });
    expect(ok(await team.check(member))).toEqual({ stage: 'joined' });
    expect(ok(await team.joined())).toEqual([member]);
    expect(ok(await team.invites())).toEqual([]);
  });

  test.each(['/auth/register', '/invites/redeem', '/invites/confirm'])(
    'survives a lost reply to %s',
    async (path) => {
      const { link, phone } = await invited();
      phone.meddle = loseReplyTo(path);
      expect(await phone.app.joinByLink(link, ALI)).toMatchObject({ code: 'timeout' });
      await phone.restart();
      ok(await phone.app.joinByLink(link, ALI));
      await phone.sync();
      expect(await phone.sales()).toEqual([5]);
    },
  );

  test('expires after 48 hours, and is purged', async () => {
    const { server, link, phone } = await invited();
    server.time += 2 * DAY_MS;
    expect(await phone.app.joinByLink(link, ALI)).toMatchObject({ code: 'invite_invalid' });
    await server.api.purge();
    expect(server.rows('invite')).toEqual([]);
  });

  test('the code with a wrong secret gives nothing', async () => {
    const { server, link, phone } = await invited();
    expect(await phone.app.joinByLink({ ...link, secret: new Uint8Array(16) }, ALI)).toMatchObject({
      code: 'invite_invalid',
    });
    expect(server.rows('seat')).toEqual([]);
  });

  test('an owner who is offline adds nobody', async () => {
    const { owner, point } = await linkedShop();
    owner.meddle = async () => 'offline';
    expect(await owner.app.team.invite({ member: owner.shop.newId(), name: 'Ali', point })).toMatchObject({
      code: 'offline',
    });
    expect(await owner.rows('SELECT id FROM members')).toEqual([]);
  });
});

describe('by typed code', () => {
  test('the key crosses only when both have confirmed the same digits, across restarts', async () => {
    const { owner, member, invite, phone } = await invited();
    const typed = { ...ALI, code: invite.code.toLowerCase() };
    expect(ok(await owner.app.team.check(member))).toEqual({ stage: 'waiting' });
    expect(ok(await ok(await phone.app.joinByCode(typed)).check())).toEqual({ stage: 'waiting' });
    await Promise.all([owner.restart(), phone.restart()]);

    const handshake = ok(await phone.app.joinByCode(typed));
    const shown = ok(await owner.app.team.check(member));
    expect(shown).toEqual({ stage: 'compare', digits: expect.stringMatching(/^\d{6}$/) });
    expect(ok(await handshake.check())).toEqual(shown);
    ok(await owner.app.team.confirm(member));
    expect(ok(await handshake.check())).toEqual(shown);
    expect(phone.shop.store.identity).toBeUndefined();

    expect(ok(await handshake.confirm())).toEqual({ stage: 'joined' });
    await phone.sync();
    expect(await phone.sales()).toEqual([5]);
  });

  test('the employee may confirm first', async () => {
    const { team, member, invite, phone } = await invited();
    const handshake = ok(await phone.app.joinByCode({ ...ALI, code: invite.code }));
    await team.check(member);
    await handshake.check();
    expect(ok(await handshake.confirm())).toMatchObject({ stage: 'confirmed' });
    ok(await team.confirm(member));
    expect(ok(await handshake.check())).toEqual({ stage: 'joined' });
  });

  test('a server that swaps the employee’s key makes the digits differ, and rejecting burns the invite', async () => {
    const { server, owner, team, member, invite, phone } = await invited();
    const handshake = ok(await phone.app.joinByCode({ ...ALI, code: invite.code }));
    owner.meddle = rewrite('/invites/state', (state) => ({ ...state, joinerKey: OTHER_KEY }));
    const { digits } = ok(await team.check(member));
    expect(ok(await handshake.check()).digits).not.toBe(digits);
    ok(await handshake.reject());
    expect(server.rows('invite')).toEqual([]);
    expect(await team.check(member)).toMatchObject({ code: 'invite_invalid' });
  });

  test('the owner keeps to the first key that was offered', async () => {
    const { server, owner, team, member, invite, phone } = await invited();
    ok(await phone.app.joinByCode({ ...ALI, code: invite.code }));
    ok(await team.check(member));
    owner.meddle = rewrite('/invites/state', (state) => ({ ...state, joinerKey: OTHER_KEY }));
    expect(await team.check(member)).toMatchObject({ code: 'invite_mismatch' });
    expect(server.rows('invite')).toEqual([]);
  });

  test('the employee takes no key but the one that was committed to', async () => {
    const { server, invite, phone } = await invited();
    const handshake = ok(await phone.app.joinByCode({ ...ALI, code: invite.code }));
    phone.meddle = rewrite('/invites/state', (state) => ({
      ...state,
      ownerKey: OTHER_KEY,
      commitment: commitmentTo(OTHER_KEY),
    }));
    expect(await handshake.check()).toMatchObject({ code: 'invite_mismatch' });
    expect(server.rows('invite')).toEqual([]);
  });

  test('the employee keeps to the first commitment', async () => {
    const { invite, phone } = await invited();
    ok(await phone.app.joinByCode({ ...ALI, code: invite.code }));
    phone.meddle = rewrite('/invites/redeem', (state) => ({ ...state, commitment: commitmentTo(OTHER_KEY) }));
    expect(await phone.app.joinByCode({ ...ALI, code: invite.code })).toMatchObject({
      code: 'invite_mismatch',
    });
  });
});

describe('the same member again', () => {
  test('keychain empty and password forgotten: unsent sales stay valid', async () => {
    const { owner, ali, inviteAgain } = await withAli();
    await ali.sell(7);
    ali.secrets.clear();
    await ali.restart();
    expect(await ali.app.syncNow()).toMatchObject({ code: 'invite_needed' });
    ok(await ali.app.joinByLink(await inviteAgain(), { ...ALI, password: 'something else' }));
    await ali.sync();
    await owner.sync();
    expect(await owner.sales()).toEqual([7]);
  });

  test('a password alone gives a new phone nothing; once invited, the old one uploads and stops', async () => {
    const { server, ali, inviteAgain } = await withAli();
    await ali.sell(7);
    const phone = await newPhone(server);
    expect(await phone.app.account.signIn(ALI)).toMatchObject({ code: 'invite_needed' });
    ok(await phone.app.joinByLink(await inviteAgain(), ALI));
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
    await phone.sync();
    expect(await phone.sales()).toEqual([7]);
  });

  test('an invite for somebody else neither resets a password nor moves an account', async () => {
    const { owner, ali, team, point } = await withAli();
    const link = readInviteLink(
      ok(await team.invite({ member: owner.shop.newId(), name: 'Zarina', point })).link,
    );
    expect(await ali.app.joinByLink(link, { ...ALI, password: 'something else' })).toMatchObject({
      code: 'email_taken',
    });
    expect(await ali.app.joinByLink(link, { ...OWNER_LOGIN, password: 'something else' })).toMatchObject({
      code: 'email_taken',
    });
    expect(await ali.app.joinByLink(link, ALI)).toMatchObject({ code: 'other_member' });
  });

  test('an employee changes their password, signs out and signs in again with no invite', async () => {
    const { ali } = await withAli();
    await ali.sell(7);
    ok(await ali.app.account.change({ password: ALI.password, newPassword: 'something else' }));
    ok(await ali.app.account.signOut());
    ok(await ali.app.account.signIn({ ...ALI, password: 'something else' }));
    await ali.sync();
    expect(await ali.sales()).toEqual([7]);
  });
});

describe('the roster', () => {
  test('a moved employee gets the new point’s past, and nothing more of the old one', async () => {
    const { owner, ali, team } = await withAli();
    const stall = ok(await owner.shop.do(addPoint, { name: 'Stall' })).id;
    await owner.sell(1, { point: stall });
    await owner.sync();
    await ali.sync();
    expect(await ali.sales()).toEqual([]);

    await ali.sell(2);
    await owner.sell(3);
    expect(ok(await team.move(ali.member, stall))).toEqual({ delivered: true });
    await ali.sync();
    await owner.sync();
    expect(await ali.sales()).toEqual([1, 2]);
    expect(await owner.sales()).toEqual([1, 2, 3]);
  });

  test('a deactivated phone uploads, reads nothing new, and is turned away until it is invited again', async () => {
    const { owner, ali, team, inviteAgain } = await withAli();
    await ali.sell(1);
    await owner.sell(2);
    ok(await team.deactivate(ali.member));
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
    await owner.sync();
    expect([await ali.sales(), await owner.sales()]).toEqual([[1], [1, 2]]);

    await ali.restart();
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
    expect(ali.app.status).toMatchObject({ problem: 'deactivated', pending: 0 });
    expect(await ali.shop.do(sell, { lines: [{ amount: 1 }] })).toMatchObject({ code: 'read_only' });

    ok(await ali.app.joinByLink(await inviteAgain(), ALI));
    await ali.sell(3);
    await ali.sync();
    expect(await ali.sales()).toEqual([1, 2, 3]);
  });

  test.each([
    ['deactivate', 30 * DAY_MS],
    ['block', 0],
  ])('after %s and %i ms a phone is turned away, and keeps what it had not sent', async (change, delay) => {
    const { server, owner, ali, team } = await withAli();
    await ali.sell(1);
    ok(await team[change](ali.member));
    server.time += delay;
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
    await owner.sync();
    expect([await ali.sales(), await owner.sales()]).toEqual([[1], []]);
    expect(ali.app.status.pending).toBe(1);

    await ali.restart();
    server.requests.length = 0;
    await ali.app.syncNow();
    expect(server.requests).toEqual([]);
  });

  test('a deactivated phone refills a server that was restored before the owner had pulled', async () => {
    const { server, owner, ali, team } = await withAli();
    await ali.sell(1);
    await owner.sell(2);
    await owner.sync();
    const backup = server.backUp();
    ok(await team.deactivate(ali.member));
    await ali.app.syncNow();
    await server.restore(backup);
    await ali.restart();
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
    await owner.sync();
    expect([await ali.sales(), await owner.sales()]).toEqual([[1], [1, 2]]);
  });

  test('inviting a blocked member again does not readmit the blocked phone', async () => {
    const { owner, ali, team, inviteAgain } = await withAli();
    owner.meddle = async () => 'offline';
    expect(ok(await team.block(ali.member))).toEqual({ delivered: false });
    owner.meddle = undefined;
    await inviteAgain();
    expect(await ali.app.syncNow()).toMatchObject({ code: 'deactivated' });
  });

  test('a restored server hears of a block before it gets any later sale', async () => {
    const { server, owner, ali, team } = await withAli();
    const backup = server.backUp();
    ok(await team.block(ali.member));
    await owner.sell(2);
    await owner.sync();
    await server.restore(backup);
    owner.meddle = async (request, send) => {
      const reply = await send(request);
      await ali.app.syncNow();
      return reply;
    };
    await owner.sync();
    expect(await ali.sales()).toEqual([]);
    expect(ali.app.status.problem).toBe('deactivated');
  });

  test('an owner’s phone that has missed a block readmits nobody', async () => {
    const { server, point, ali, team } = await withAli();
    const second = await newPhone(server);
    ok(await second.app.account.signIn(OWNER_LOGIN));
    await second.sync();
    second.meddle = async (request, send) => {
      if (request.url.endsWith('/members')) {
        second.meddle = undefined;
        ok(await team.block(ali.member));
      }
      return send(request);
    };
    ok(await second.app.team.invite({ member: second.shop.newId(), name: 'Zarina', point }));
    expect(server.rows('member').find(({ id }) => id === ali.member).status).toBe('blocked');
  });
});
