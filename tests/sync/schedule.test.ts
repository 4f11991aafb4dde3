/** When rounds run: one at a time, and by themselves while the app is open. */
import { expect, test, vi } from 'vitest';
import { hire, linkedShop } from './world';

test('rounds that are asked for together do not overlap', async () => {
  const { server, owner } = await linkedShop();
  server.requests.length = 0;
  await owner.sell(5);
  await Promise.all([owner.sync(), owner.sync(), owner.sync()]);
  expect(server.requests.map(({ url }) => url.split('?')[0])).toEqual([
    '/sync/pull',
    '/sync/push',
    '/sync/pull',
  ]);
});

test('in the background a sale reaches the other phone with no timer', async () => {
  const shop = await linkedShop();
  const ali = await hire(shop, 'ali');
  const after = vi.fn(() => () => undefined);
  for (const phone of [shop.owner, ali]) {
    phone.ports.timers = { after };
    phone.app.resume();
  }
  for (const amount of [1, 2, 3]) {
    await ali.sell(amount);
    await vi.waitFor(async () => expect(await shop.owner.sales()).toContain(amount), 20_000);
  }
  expect(after).not.toHaveBeenCalled();
  await Promise.all([shop.owner.app.close(), ali.app.close()]);
});

test('in the background failures are retried after growing, jittered delays', async () => {
  const { owner } = await linkedShop();
  const delays = [];
  owner.ports.timers = {
    after(delayMs, run) {
      if (delays.push(delayMs) === 9) owner.meddle = undefined;
      const timer = setImmediate(run);
      return () => clearImmediate(timer);
    },
  };
  await owner.sell(5);
  owner.meddle = async () => 'timeout';
  owner.app.resume();
  await vi.waitFor(() => expect([delays.length, owner.app.status.pending]).toEqual([9, 0]), 20_000);
  await owner.app.close();
  [1, 2, 4, 8, 16, 32, 60, 60, 60].forEach((seconds, index) => {
    expect(delays[index]).toBeGreaterThanOrEqual(seconds * 500);
    expect(delays[index]).toBeLessThanOrEqual(seconds * 1000);
  });
});
