import { sell } from '@shop-ledger/client';
import { ok } from '../support/shop';
import { expect, test } from './support';
import { headlessShop } from './support/headless';
import { atHome, figure, press, said, sellForCash, signIn, syncSays } from './support/team';

test('a first sync shows its progress, and carries on from where it stopped', async ({ server, phone }) => {
  const { owner } = await headlessShop(server);
  for (let sale = 0; sale < 1200; sale += 1) ok(await owner.shop.do(sell, { lines: [{ amount: 100 }] }));
  await owner.sync();

  const fetched: string[] = [];
  let pagesAllowed = 0;
  await phone.route('**/sync/pull*', (route) => {
    if (fetched.length >= pagesAllowed) return route.abort();
    fetched.push(new URL(route.request().url()).searchParams.get('since'));
    return route.continue();
  });
  await signIn(phone);
  await expect(said(phone, 'Fetching the shop’s records')).toBeVisible({ timeout: 30_000 });
  await expect(said(phone, /cannot be reached/)).toBeVisible();

  pagesAllowed = 1;
  await atHome(phone);
  const progress = phone.getByRole('progressbar', { name: /Still fetching/ });
  await expect(progress).toHaveAttribute('aria-valuenow', '42');
  await phone.reload();
  await expect(progress).toBeVisible();

  pagesAllowed = Infinity;
  await expect(figure(phone, 'revenue')).toHaveText('1,200.00', { timeout: 60_000 });
  await expect(progress).toHaveCount(0);
  expect(fetched.filter((since) => since === fetched[0])).toHaveLength(1);
});

test('a wrong clock is pointed out, stops nothing, and its notice goes once it is right', async ({
  server,
  newPhone,
}) => {
  const { owner } = await headlessShop(server);
  const phone = await newPhone({ at: '2020-01-01T09:00' });
  await signIn(phone);
  await atHome(phone);
  await expect(said(phone, /clock differs from the server’s/)).toBeVisible();
  await expect(said(phone, 'The date is right')).toHaveCount(0);
  await sellForCash(phone, '35');
  await expect.poll(() => owner.sync().then(owner.sales)).toEqual([3500]);

  await phone.context().clock.setSystemTime(Date.now());
  await syncSays(phone, 'Everything is sent');
  await press(phone, /^Sync:/);
  await press(phone, 'Sync now');
  await expect(said(phone, /clock differs/)).toHaveCount(0);
});
