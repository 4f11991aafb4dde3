import { expect, test } from 'vitest';
import { Latch } from './latch';

const GRACE = 60_000;

async function openLatch() {
  const clock = { time: 1e12, now: () => clock.time };
  const latch = new Latch(clock, () => {});
  await latch.ask(async () => 'unlocked');
  return { latch, clock };
}

test.each([
  [0, 'open'],
  [GRACE - 1, 'open'],
  [GRACE, 'locked'],
  [-1, 'locked'],
])('away for %i ms by the phone’s clock, it is %s', async (awayMs, state) => {
  const { latch, clock } = await openLatch();
  latch.left();
  expect(latch.state).toBe('away');
  clock.time += awayMs;
  expect([latch.returned(GRACE), latch.state]).toEqual([state === 'locked', state]);
});

test('a short absence does not open what was locked', async () => {
  const { latch } = await openLatch();
  latch.lock();
  latch.left();
  expect([latch.returned(GRACE), latch.state]).toEqual([true, 'locked']);
});

test.each([
  ['unlocked', 'open'],
  ['refused', 'refused'],
])('coming back %s from Android’s PIN screen does not ask again', async (answer, state) => {
  const { latch, clock } = await openLatch();
  latch.lock();
  await latch.ask(async () => {
    latch.left();
    clock.time += 2 * GRACE;
    return answer;
  });
  expect([latch.returned(GRACE), latch.state]).toEqual([false, state]);
});

test('leaving an open app in the middle of a prompt still locks it', async () => {
  const { latch, clock } = await openLatch();
  await latch.ask(async () => (latch.left(), 'refused'));
  clock.time += GRACE;
  expect([latch.returned(GRACE), latch.state]).toEqual([true, 'locked']);
});
