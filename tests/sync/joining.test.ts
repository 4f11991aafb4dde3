import { readInviteLink } from '@shop-ledger/client';
import { describe, expect, test } from 'vitest';
import { commitmentTo, publicKeyOf } from '../../packages/client/src/keys/handshake';
import { ok } from '../support/shop';
import { DAY_MS, linkedShop, loginOf, loseReplyTo, newPhone, rewrite } from './world';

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
