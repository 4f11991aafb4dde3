/** One seed: a stretch of a shop's life under faults, the healing, and the checks. */
import { check } from './checks';
import { DAILY_LIFE, FAULTS } from './events';
import { heal } from './healing';
import { FATES } from './network-faults';
import { World } from './world';

const STEPS = 130;

async function live(world) {
  const { dice } = world;
  // Each seed leaves some faults out, so that the others get deeper than they would in a crowd.
  const some = (all) => Object.fromEntries(Object.entries(all).filter(() => dice.chance(0.65)));
  const events = { ...DAILY_LIFE, ...some(FAULTS) };
  world.fates = { ...some(FATES), answered: FATES.answered };
  const older = dice.maybe(0.4, dice.pick(world.phones));
  if (older) await Object.assign(older, { isOlderApp: true }).restart();

  for (let step = 0; step < STEPS;) {
    const name = dice.weighted(events);
    const [, candidates, happen] = events[name];
    const phones = candidates(world);
    if (phones.length === 0) continue;
    const phone = dice.pick(phones);
    // Mostly short, so that a delayed request can arrive before its token expires.
    world.now += dice.chance(0.03) ? 9 * 3_600_000 : dice.pick([0, 0, 1, 1000, 20_000]);
    world.story.push(`${step++} ${name} ${phone?.name ?? ''}`);
    await happen(world, phone);
  }
}

/** Gives what happened, and what went wrong if anything did. */
export async function simulate(seed, knockOut = undefined) {
  const world = new World(seed, knockOut);
  try {
    await world.open();
    await live(world);
    await heal(world);
    await check(world);
    return { story: world.story, entries: world.promises.due() };
  } catch (failure) {
    return { story: world.story, failure };
  } finally {
    world.close();
  }
}
