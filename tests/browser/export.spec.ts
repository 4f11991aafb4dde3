import { readFileSync } from 'node:fs';
import AxeBuilder from '@axe-core/playwright';
import * as client from '@shop-ledger/client';
import { ok, ownersShop } from '../support/shop';
import { sheetsIn, summaryIn } from '../support/workbook';
import { expect, installedForOffline, screenshot, test } from './support';
import { phoneHolding } from './support/ledger-copy';

const NOW = '2027-03-10T18:00';
const RICE = '=Биринҷ 🍚';

async function monthOfTrade() {
  const owner = await ownersShop({ at: '2027-03-01T00:30' });
  const { must } = owner;
  const product = await must(client.addProduct, {
    name: RICE,
    unit: 'kg',
    price: 1200,
    cost: 900,
    stock: 50_000,
  });
  const customer = { name: 'Ҷамшед', phone: '901234567' };
  const sale = await must(client.sell, { lines: [{ product, qty: 2500 }], pay: 'credit', customer });
  await must(client.takeReturn, { sale, lines: [{ product, qty: 500 }], refund: 'debt' });
  await must(client.voidEntry, { entry: await must(client.sell, { lines: [{ amount: 9900 }] }) });
  await must(client.addExpense, { amount: 200, category: 'transport' });
  await must(client.sell, {
    lines: [{ amount: 3500 }],
    point: await must(client.addPoint, { name: 'Stall' }),
  });
  return owner;
}

const tap = (phone, name) => phone.getByRole('button', { name }).click();

async function download(phone, button) {
  const [file] = await Promise.all([phone.waitForEvent('download'), tap(phone, button)]);
  return { name: file.suggestedFilename(), sheets: sheetsIn(readFileSync(await file.path())) };
}

test('the month is exported with no network, with the totals of Reports', async ({ server, newPhone }) => {
  const phone = await phoneHolding(
    await monthOfTrade(),
    { server, newPhone },
    { at: NOW, serviceWorkers: 'allow' },
  );
  await installedForOffline(phone);
  await phone.context().setOffline(true);
  await tap(phone, 'Reports');
  await phone.getByRole('tab', { name: 'Month' }).click();
  await expect(phone.getByTestId('report-revenue')).toHaveText('59.00');
  await expect(phone.getByTestId('report-profit')).toHaveText('39.00 TJS');
  await tap(phone, 'Back');
  await tap(phone, 'Settings');
  await tap(phone, 'Export to Excel');
  await expect(phone.getByTestId('export-revenue')).toHaveText('59.00 TJS');
  expect((await new AxeBuilder({ page: phone }).analyze()).violations).toEqual([]);
  await screenshot(phone, 'export');

  const { name, sheets } = await download(phone, 'Make the file');
  expect(name).toBe('Баракат 2027-03-01_2027-03-31.xlsx');
  expect(summaryIn(sheets)).toMatchObject({ Revenue: 59, Profit: 39 });
  expect(sheets.Sales.shown[0]).toMatchObject({ Date: '01.03.2027', Time: '00:30', Customer: 'Ҷамшед' });
  expect([sheets.Sales.total.Revenue, sheets.Expenses.total.Amount]).toEqual([59, 2]);
  expect(sheets.Debts.rows).toMatchObject([
    { Phone: '+992901234567', 'Debt balance': 24, 'Days overdue': 2 },
  ]);
  expect(sheets.Stock.rows).toMatchObject([{ Product: RICE, 'Left in stock': 48 }]);
  await expect(phone.getByText('The file is in your downloads')).toBeVisible();

  await tap(phone, 'Point: All points');
  await tap(phone, 'Stall');
  const stall = await download(phone, 'Make the file');
  expect([stall.name, stall.sheets.Sales.total.Revenue]).toEqual([
    'Баракат Stall 2027-03-01_2027-03-31.xlsx',
    35,
  ]);
});

test('an export that is left goes on, and its file waits on Home', async ({ server, newPhone }) => {
  const owner = await monthOfTrade();
  const sale = { draft: (desk) => client.sell(desk, { lines: [{ amount: 100 }] }) };
  ok(await owner.shop.doAll(Array(400).fill(sale)));
  const small = { locale: 'tg', colorScheme: 'dark', viewport: { width: 320, height: 568 } };
  const phone = await phoneHolding(owner, { server, newPhone }, { at: NOW, ...small });
  await tap(phone, 'Танзимот');
  await tap(phone, 'Экспорт ба Excel');
  await expect(phone.getByTestId('export-revenue')).toHaveText(/^459,00/);
  await screenshot(phone, 'export-tg-dark');

  // SheetJS is fetched only now, which holds the export for as long as the test likes.
  const held = [];
  await phone.route(/\/xlsx-/, (route) => void held.push(route));
  await tap(phone, 'Сохтани файл');
  await expect(phone.getByRole('progressbar', { name: /Excel/ })).toBeVisible();
  await screenshot(phone, 'export-tg-working');
  await phone.goBack();
  await expect(phone.getByRole('heading', { name: 'Танзимот' })).toBeVisible();
  await phone.goBack();
  await expect(phone.getByRole('button', { name: /Файли Excel сохта мешавад/ })).toBeVisible();
  await expect.poll(() => held.length).toBe(1);
  await held[0].continue();

  await expect(phone.getByText('Файли Excel тайёр аст')).toBeVisible();
  await screenshot(phone, 'export-tg-home');
  const { sheets } = await download(phone, 'Файли Excel тайёр аст');
  expect([sheets.Фурӯш.rows.length, sheets.Фурӯш.total.Даромад]).toEqual([403, 459]);
  await expect(phone.getByText('Файли Excel тайёр аст')).toBeHidden();
});
