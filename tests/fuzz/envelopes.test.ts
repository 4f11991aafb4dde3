/** What a faulty server, or something on the way, might hand to a phone. */
import { nodeCryptography } from '@shop-ledger/client/node';
import { Envelope } from '@shop-ledger/protocol';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { entrySealer, unseal } from '../../packages/client/src/keys/sealing';
import { rawEntriesOf } from '../model/figures';
import { ok } from '../support/shop';
import { linkedShop, newPhone, OWNER_LOGIN, rewrite } from '../sync/world';
import { fuzz, spoilJson, spoilText } from './mutate';

const id = (dice) => Buffer.from(dice.bytes(12)).toString('base64url');

test('an envelope with any part changed is refused, or does not open', () =>
  fuzz(3000, async (dice) => {
    const sealer = entrySealer(
      { cryptography: nodeCryptography, random: dice.bytes },
      id(dice),
      dice.bytes(32),
    );
    const entry = { id: id(dice), author: 'owner', scope: id(dice), body: 'Ҷ'.repeat(dice.between(0, 90)) };
    const sealed = await sealer.seal(entry, id(dice));
    const field = dice.pick(['payload', 'payload', ...Object.keys(sealed)]);
    const at = dice.between(0, sealed[field].length - 1);
    const oneLetter = sealed[field].slice(0, at) + dice.pick([...'AQgw_-']) + sealed[field].slice(at + 1);
    const changed = dice.pick([oneLetter, spoilText(dice, sealed[field])]);
    const envelope = { ...sealed, [field]: changed };
    const opened = v.is(Envelope, envelope) ? await sealer.open(envelope) : null;
    expect(opened).toEqual(changed === sealed[field] ? entry : null);
  }));

test('any bytes under the right key open only if their length prefix is true', () =>
  fuzz(2000, async (dice) => {
    const [key, nonce, content] = [dice.bytes(32), dice.bytes(12), dice.bytes(dice.between(0, 40))];
    const claimed = dice.pick([content.length, content.length + 1, 0, 2 ** 32 - 1, dice.between(0, 40)]);
    const plain = Buffer.concat([Buffer.alloc(4), content]);
    plain.writeUInt32BE(claimed);
    const sealed = Buffer.concat([
      nonce,
      await nodeCryptography.encrypt(key, nonce, plain, Buffer.from('x')),
    ]);
    const text = await unseal({ cryptography: nodeCryptography }, key, sealed.toString('base64url'), 'x');
    expect(text !== null).toBe(claimed === content.length);
  }));

/** No honest round of these small shops takes a tenth of this. */
const MOST_REQUESTS = 300;

/** Spoils replies at random, or one path's replies always in the same way. */
function meddler(dice) {
  const stuck = new Map();
  const sticks = dice.chance(0.3);
  let requests = 0;
  return async (request, send) => {
    if (++requests > MOST_REQUESTS)
      throw new Error(`the round does not end: ${[...stuck.values()][0]?.text}`);
    const [reply, { pathname }] = [await send(request), new URL(request.url)];
    if (stuck.has(pathname)) return stuck.get(pathname);
    if (dice.chance(0.5)) return reply;
    const spoiled = {
      status: dice.maybe(0.05, 401) ?? reply.status,
      text: spoilJson(dice, JSON.parse(reply.text)),
    };
    if (sticks) stuck.set(pathname, spoiled);
    return spoiled;
  };
}

test('spoiled replies end a round, lose no sale and add none', () =>
  fuzz(25, async (dice) => {
    const { server, owner } = await linkedShop();
    const other = await newPhone(server);
    ok(await other.app.account.signIn(OWNER_LOGIN));
    await other.sync();
    const amounts = Array.from({ length: 20 }, (_, index) => index + 1);
    for (const amount of amounts) {
      const phone = dice.pick([owner, other]);
      await phone.sell(amount);
      phone.meddle = meddler(dice);
      await phone.app.syncNow();
      phone.meddle = undefined;
    }

    for (const phone of [owner, other, owner]) await phone.sync();
    const onServer = server.rows('change_log').map((row) => row.id);
    const held = [...(await rawEntriesOf(owner.shop)), ...(await rawEntriesOf(other.shop))];
    expect(new Set(held.map((entry) => entry.id))).toEqual(new Set(onServer));
    expect([...new Set([...(await owner.sales()), ...(await other.sales())])].sort((a, b) => a - b)).toEqual(
      amounts,
    );
  }));

test.each([{ leaving: true }, { error: 'deactivated', message: '' }])(
  'a reply with %j does not stop the owner',
  async (wrong) => {
    const { owner } = await linkedShop();
    owner.meddle = rewrite('/sync/pull', (page) => ({ ...page, ...wrong }));
    expect(await owner.app.syncNow()).toMatchObject({ code: 'server_error' });
    owner.meddle = undefined;
    await owner.sell(5);
    await owner.sync();
    expect(owner.app.status).toMatchObject({ pending: 0, problem: null });
  },
);
