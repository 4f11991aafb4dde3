/** The faults stop, and people do only what their phones ask of them, until nothing changes any more. */
import assert from 'node:assert/strict';
import { idsOn } from './disk';
import { invite, isOnTeam, mend } from './events';
import { strayArrives } from './network-faults';
import { upgrade } from './older-app';

const MOST_PASSES = 8;

/**
 * One who is on the team is invited again if their phone says so. One who has left is too, only if it still holds
 * entries that it has no way to send: a phone that is merely deactivated must hand them over by itself.
 */
async function needsInvite(world, owner, phone) {
  const { code } = phone.outcome;
  if (await isOnTeam(owner, phone)) return code !== undefined || phone.shop.store.identity.readOnly;
  if (!phone.turnedAway && (code === undefined || code === 'deactivated')) return false;
  const received = new Set([...idsOn(owner.disk.files), ...world.server.ids()]);
  return world.promises.due().some(({ id, author }) => author === phone.member && !received.has(id));
}

const stateOf = (world) =>
  JSON.stringify([
    world.server.ids().length,
    world.phones.map(({ app, outcome }) => [app.status.pending, outcome]),
  ]);

async function settle(world) {
  for (let pass = 0, before; pass < MOST_PASSES; pass++) {
    for (const phone of [...world.owners, ...world.employees])
      await world.surely(phone, () => mend(world, phone));
    world.story.push(
      `healing: ${world.phones.map(({ name, outcome }) => `${name} ${outcome.code ?? 'ok'}`)}`,
    );
    if (stateOf(world) === before) return;
    before = stateOf(world);
  }
  assert.fail('the phones never settle');
}

export async function heal(world) {
  world.healing = true;
  for (const phone of world.phones) {
    phone.disk.full = false;
    phone.disk.crash = undefined;
    if (phone.isOlderApp) await upgrade(phone);
    await world.finish(phone);
  }
  while (world.strays.length > 0) await strayArrives(world);
  world.links.clear();
  // Long enough for the limits on guessing to pass.
  world.now += 86_400_000;

  await settle(world);
  const [owner] = world.owners;
  for (const phone of world.employees) {
    if (await needsInvite(world, owner, phone))
      await world.surely(owner, () => invite(world, owner, phone.member));
  }
  if (world.links.size > 0) await settle(world);
}
