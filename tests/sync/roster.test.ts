import { addPoint, readInviteLink, sell } from '@shop-ledger/client';
import { describe, expect, test } from 'vitest';
import { ok } from '../support/shop';
import { DAY_MS, hire, linkedShop, loginOf, newPhone, OWNER_LOGIN } from './world';

const ALI = loginOf('ali');

async function withAli() {
  const shop = await linkedShop();
  const ali = await hire(shop, 'ali');
  await ali.sync();
  const inviteAgain = async () =>
    readInviteLink(ok(await shop.owner.app.team.invite({ member: ali.member })).link);
  return { ...shop, ali, team: shop.owner.app.team, inviteAgain };
}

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
