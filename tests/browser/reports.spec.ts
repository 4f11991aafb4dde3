import AxeBuilder from '@axe-core/playwright';
import * as client from '@shop-ledger/client';
import { ok, ownersShop } from '../support/shop';
import { exchange, phoneBeside } from '../support/team';
import { expect, installedForOffline, screenshot, test } from './support';
import { phoneHolding } from './support/ledger-copy';
import { fillNumber } from './support/products';
import { foundShop, pressAll, sellForCash } from './support/team';

/** A Wednesday. */
const NOW = '2027-03-10T18:00';

async function tenDaysOfTrade() {
  const owner = await ownersShop({ at: '2027-03-01T08:00' });
  const { must, clock, point } = owner;
  const on = (day) => (clock.time = Date.parse(`2027-03-${day}T12:00+05:00`));
  const rice = await must(client.addProduct, {
    name: 'Rice',
    unit: 'kg',
    price: 1200,
    cost: 900,
    stock: 100_000,
  });
  const tea = await must(client.addProduct, {
    name: 'Tea',
    unit: 'pcs',
    price: 500,
    cost: 100,
    stock: 100_000,
  });
  const jamshed = await must(client.addParty, { role: 'customer', set: { name: 'Ҷамшед' } });
  await must(client.editBusiness, { set: { margin: 20 } });

  for (const [day, qty] of [
    ['02', 10_000],
    ['06', 10_000],
    ['08', 5000],
  ]) {
    on(day);
    await must(client.sell, { lines: [{ product: rice, qty }] });
  }
  on('09');
  await must(client.sell, { lines: [{ product: tea, qty: 20_000 }], pay: 'card' });
  await must(client.sell, { lines: [{ amount: 5000 }], pay: 'credit', customer: jamshed });
  await must(client.addExpense, { amount: 2000, category: 'rent' });
  await must(client.addExpense, { amount: 1000, category: 'goods' });
  await must(client.recordArrival, { lines: [{ product: rice, qty: 10_000, total: 9000 }] });
  await must(client.writeOff, { lines: [{ product: rice, qty: 1000 }], reason: 'spoiled' });
  on('10');
  await must(client.repay, { party: jamshed, amount: 1500, point });

  const stall = await must(client.addPoint, { name: 'Stall' });
  const ali = await phoneBeside(owner, stall);
  await must(client.setMember, { member: ali.member, name: 'Алӣ', point: stall, status: 'active' });
  ali.clock.time = clock.time;
  ok(await ali.shop.do(client.startShift, { float: 0 }));
  ok(await ali.shop.do(client.sell, { lines: [{ amount: 3000 }] }));
  await exchange(owner, ali);
  return owner;
}

const tap = (phone, name) => phone.getByRole('button', { name }).click();

async function expectFigures(phone, figures) {
  for (const [name, text] of Object.entries(figures))
    await expect(phone.getByTestId(`report-${name}`)).toHaveText(text);
}

async function openReports(fixtures, options = {}, tile = 'Reports') {
  const phone = await phoneHolding(await tenDaysOfTrade(), fixtures, { at: NOW, ...options });
  await tap(phone, tile);
  return phone;
}

test('the week shows every figure, and is held against as many days of the last', async ({
  server,
  newPhone,
}) => {
  const phone = await openReports({ server, newPhone });
  await expectFigures(phone, {
    profit: '136.00 TJS',
    revenue: '240.00',
    cost: '65.00',
    expenses: '30.00',
    losses: '9.00',
    before: 'Before (1 Mar – 3 Mar): 30.00',
    estimate: '≈ 82.00',
    receipts: '4',
    average: '60.00',
    'best-day': 'Tu, 9 Mar',
    cash: '90.00',
    card: '100.00',
    credit: '50.00',
    repaid: '15.00',
    rent: '20.00',
    goods: '10.00',
    stocked: '90.00',
    spoiled: '9.00',
  });
  await expect(phone.getByRole('img', { name: 'Up 353% on the period before' })).toBeVisible();
  await expect(
    phone.getByText('No cost for amount sales', { exact: true }).filter({ visible: true }),
  ).toHaveCount(1);
  await expect(phone.getByTestId('best-product')).toHaveText([
    /^Tea20.pcs.*\+80\.00$/,
    /^Rice5.kg.*\+15\.00$/,
  ]);
  await expect(phone.getByTestId('takings')).toHaveText([
    'Owner3 receipts210.00',
    'Алӣ1 receipt30.00',
    'Shop3 receipts210.00',
    'Stall1 receipt30.00',
  ]);

  await expect(phone.getByTestId('chosen-bar')).toHaveText('Tu, 09.03.2027 · 150.00');
  await phone.getByRole('img', { name: 'Revenue by day' }).tap({ position: { x: 20, y: 80 } });
  await expect(phone.getByTestId('chosen-bar')).toHaveText('Mo, 08.03.2027 · 60.00');

  await expect(phone.locator('canvas')).toHaveCount(3);
  expect(
    (await new AxeBuilder({ page: phone }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations,
  ).toEqual([]);
});

test('the figures follow the period and the point', async ({ server, newPhone }) => {
  const phone = await openReports({ server, newPhone });
  await tap(phone, 'Earlier');
  await expectFigures(phone, { profit: '60.00 TJS', 'best-day': 'Tu, 2 Mar' });
  await tap(phone, 'Earlier');
  await expect(phone.getByText('Nothing in this period')).toBeVisible();
  await tap(phone, 'Later');
  await phone.getByRole('tab', { name: 'Month' }).click();
  await expectFigures(phone, { profit: '196.00 TJS', receipts: '6' });
  await phone.getByRole('tab', { name: 'Day' }).click();
  await expectFigures(phone, { profit: '30.00 TJS', before: 'Before (Tu, 09.03.2027): 91.00' });

  await tap(phone, 'Pick dates');
  await tap(phone, '06.03.2027');
  await tap(phone, '08.03.2027');
  await expectFigures(phone, { revenue: '180.00' });

  await phone.getByRole('tab', { name: 'Week' }).click();
  await tap(phone, 'Point: All points');
  await phone.getByRole('button', { name: 'Stall' }).click();
  await expectFigures(phone, { revenue: '30.00', receipts: '1' });
  await expect(phone.getByText('Sales by point')).toBeHidden();
});

test('Skia is fetched only for a chart, and the figures stay if it cannot be', async ({
  server,
  newPhone,
}) => {
  const phone = await phoneHolding(await tenDaysOfTrade(), { server, newPhone }, { at: NOW });
  await expect(phone.getByRole('button', { name: 'Reports' })).toBeVisible();
  const fetched = await phone.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  expect(fetched.filter((url) => /skia|canvaskit/i.test(url))).toEqual([]);

  await server.stop();
  await tap(phone, 'Reports');
  await expect(phone.getByText('The chart did not load')).toHaveCount(3);
  await expectFigures(phone, { profit: '136.00 TJS' });
});

test('with the server stopped, a small Tajik phone reloads and still draws its charts', async ({
  server,
  newPhone,
}) => {
  const small = {
    locale: 'tg',
    colorScheme: 'dark',
    viewport: { width: 320, height: 568 },
    serviceWorkers: 'allow',
  };
  const phone = await openReports({ server, newPhone }, small, 'Ҳисобот');
  await installedForOffline(phone);
  await server.stop();
  await phone.reload();
  await tap(phone, 'Ҳисобот');
  await expectFigures(phone, { profit: '136,00 сом.' });
  await expect(phone.locator('canvas')).toHaveCount(3);
  await screenshot(phone, 'reports-small');
});

test('a usual margin, set in Settings, puts an estimated cost in place of the goods expenses', async ({
  phone,
}) => {
  await foundShop(phone);
  await sellForCash(phone, '200');
  await pressAll(phone, 'Expenses', 'Add', '1', '9', '0', 'Goods');
  await expect(phone.getByTestId('expense')).toContainText('190.00');
  await pressAll(phone, 'Back', 'Settings', /usual margin/);
  await fillNumber(phone, 'Usual margin (optional)', '25');
  await pressAll(phone, 'Save');
  await expect(phone.getByRole('dialog')).toBeHidden();
  await pressAll(phone, 'Back', 'Reports');
  await expect(phone.getByTestId('report-profit')).toHaveText('10.00 TJS');
  await expect(phone.getByText('Estimated profit, at a 25% margin').last()).toBeVisible();
  await expect(phone.getByTestId('report-estimate')).toHaveText('≈ 50.00');
});
