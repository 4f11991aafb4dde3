/** Random histories on several phones that hand each other entries in any order, with no server between them. */
import { addPoint, needsAttention, Shelf } from '@shop-ledger/client';
import { undoImport } from '@shop-ledger/client/import';
import { diskInMemory } from '@shop-ledger/client/node';
import { ENTRY_TYPES } from '@shop-ledger/ledger';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { Dice } from '../support/dice';
import { ok } from '../support/shop';
import { randomAction } from './actions';
import {
  assertEqualsRebuild,
  assertFigures,
  entriesOf,
  opened,
  projectionsOf,
  rawEntriesOf,
} from './figures';
import { assertGuarded } from './guards';
import { assertSameFigures, randomImport } from './imports';

const [HOUR, DAY] = [3_600_000, 86_400_000];

async function newPhone(dice, time) {
  const clock = { off: 0, now: () => time.now + clock.off, utcOffsetMinutes: () => 300 };
  const shelf = await Shelf.open({ disk: diskInMemory(), clock, random: dice.fork().bytes });
  return await shelf.openCurrent();
}

const accept = (shop, raws) =>
  shop.store.write((transaction) => transaction.accept(raws, { confirmed: true }));

/** In a random order, in random batches, some of them twice. */
async function deliver(shop, raws, dice) {
  const queue = dice.shuffled([...raws, ...raws.filter(() => dice.chance(0.1))]);
  const most = dice.pick([1, 5, 500]);
  while (queue.length > 0) await accept(shop, queue.splice(0, dice.between(1, most)));
}

/** Two owner phones, and three employees at two points. */
async function newTeam(dice, time) {
  const owner = await newPhone(dice, time);
  const [, { id: first }] = ok(await owner.setUp({ business: 'Shop', firstPoint: 'First' })).entries;
  const second = ok(await owner.do(addPoint, { name: 'Second' })).id;
  for (const name of ['addProduct', 'addProduct', 'oldDebt']) {
    const { command, input } = await randomAction(owner, dice, name);
    ok(await owner.do(command, input));
  }
  const team = [owner];
  for (const point of [undefined, first, first, second]) {
    const shop = await newPhone(dice, time);
    const identity = { ...owner.store.identity, point, member: point ? shop.newId() : 'owner' };
    await shop.store.write((transaction) => transaction.setIdentity(identity));
    await accept(shop, await rawEntriesOf(owner));
    team.push(shop);
  }
  return team;
}

async function visibleTo(shop, from) {
  const { point } = shop.store.identity;
  return (await rawEntriesOf(from)).filter(({ scope }) => !point || scope === point || scope === 'shared');
}

async function act(shop, dice, held) {
  const { command, input } = await randomAction(shop, dice);
  const result = await shop.do(command, input);
  const written = result.ok ? result.value.entries : [];
  expect((await entriesOf(shop)).slice(held.length)).toEqual(written);
  assertGuarded(held, written);
}

/** The same file again must add nothing, and undoing it at once must leave no figure changed. */
async function importOrUndo(shop, dice, held) {
  const { run, check } = await randomImport(shop, dice);
  const { id } = ok(await run(shop));
  const after = await entriesOf(shop);
  check(held, after.slice(held.length));
  await run(shop);
  expect(await entriesOf(shop)).toEqual(after);
  if (!id || dice.chance(0.75)) return;
  // Money that was due as a refund pays a new debt at once, and a debt that is partly paid stays.
  if (ok(await undoImport(shop, id)).kept === 0) assertSameFigures(held, await entriesOf(shop));
}

async function play(seed, steps, typesWritten) {
  const dice = new Dice(seed);
  const time = { now: Date.UTC(2027, 2, 1) };
  const team = await newTeam(dice, time);
  for (const step of steps) {
    const dice = new Dice(step);
    const shop = dice.pick(team);
    // The clock mostly stands still, so that phones tie their stamps.
    time.now += dice.pick([0, 0, 0, 0, 0, 1, 1000, 9 * HOUR]);
    if (dice.chance(0.02)) shop.ports.clock.off = dice.pick([0, -400 * DAY, -DAY, DAY, 400 * DAY]);
    if (dice.chance(0.25)) {
      await deliver(shop, await visibleTo(shop, dice.pick(team)), dice);
      continue;
    }
    const held = await entriesOf(shop);
    const imports = shop.store.identity.member === 'owner' && dice.chance(0.15);
    await (imports ? importOrUndo : act)(shop, dice, held);
    for (const { type } of (await entriesOf(shop)).slice(held.length)) typesWritten.add(type);
  }
  return { team, dice, time };
}

const HISTORIES = Number(process.env.HISTORIES ?? 40);

test('every phone agrees with the naive ledger, with any order of its entries, and with a rebuild', async () => {
  const typesWritten = new Set(['business', 'point', 'member']);
  const steps = fc.array(fc.noBias(fc.integer()), { maxLength: 250, size: 'max' });
  const property = fc.asyncProperty(fc.noBias(fc.integer()), steps, async (seed, steps) => {
    const { team, dice, time } = await play(seed, steps, typesWritten);
    for (const shop of team) await assertFigures(shop, await entriesOf(shop), 'before the last exchange');

    const [owner] = team;
    for (const other of team) await deliver(owner, await rawEntriesOf(other), dice);
    const all = await rawEntriesOf(owner);
    for (const shop of team) {
      await deliver(shop, await visibleTo(shop, owner), dice);
      await assertFigures(shop, all.map(opened));
    }

    const fresh = await newPhone(dice, time);
    await deliver(fresh, all, dice);
    expect(await projectionsOf(fresh)).toEqual(await projectionsOf(owner));
    for (const shop of team) await assertEqualsRebuild(shop);
  });
  await fc.assert(property, { numRuns: HISTORIES, endOnFailure: true });
  expect([...typesWritten].sort()).toEqual([...ENTRY_TYPES].sort());
}, 0);

test('phones that are never apart leave the owner no clash to settle', async () => {
  for (let seed = 0; seed < HISTORIES / 10; seed++) {
    const dice = new Dice(seed);
    const time = { now: Date.UTC(2027, 2, 1) };
    const team = await newTeam(dice, time);
    for (let step = 0; step < 200; step++) {
      const shop = dice.pick(team);
      time.now += dice.pick([1000, 1000, 1000, 3 * HOUR]);
      const { command, input } = await randomAction(shop, dice);
      const written = (await shop.do(command, input)).value?.entries ?? [];
      if (written.length === 0) continue;
      for (const other of team) await accept(other, (await visibleTo(other, shop)).slice(-written.length));
      // Two people can still enter the same sum, and the owner can still void what a closed shift took.
      const isClash = ({ kind, items }) =>
        kind === 'duplicate' ? items[0].entry.author === items[1].entry.author : kind !== 'corrected';
      const concerns = await team[0].ask(needsAttention, { settled: [] });
      expect(concerns.filter(isClash), JSON.stringify({ seed, written })).toEqual([]);
    }
  }
}, 0);
