import * as client from '@shop-ledger/client';
import { exchange, phoneBeside } from '../support/team';
import { expect, sharedTexts, test } from './support';
import { choose, CODES, counterOf, expectFigure, grocery } from './support/counter';
import { scan } from './support/products';
import { fill, keyIn, press, pressAll, pressAndConfirm, said } from './support/team';

test('an earlier day’s sale is found, returned line by line, and its receipt shared', async ({
  server,
  newPhone,
}) => {
  const shop = await grocery();
  await shop.must(client.sell, {
    lines: [{ product: shop.cola, qty: 3000 }, { product: shop.rice, qty: 2000 }, { amount: 1000 }],
    pay: { cash: 3000, credit: 5000 },
    customer: shop.zebo,
  });
  const phone = await counterOf(shop, { server, newPhone });
  await pressAll(phone, /Journal/, 'Find a sale');
  await fill(phone, 'Product, customer or total', 'oil');
  await expect(said(phone, 'Nothing found')).toBeVisible();
  await fill(phone, 'Product, customer or total', '');
  await scan(phone, CODES.cola);
  await pressAll(phone, /^Cola/, 'Return', 'Return more: Cola', 'Return more: Rice', '3');
  await expect(said(phone, 'That is more than is left of the sale.')).toBeVisible();
  await pressAll(phone, 'Erase a digit', 'Decimal point', '5', 'Done');
  await expectFigure(phone, 'refund', '19.50 TJS');
  await press(phone, 'Off the debt');
  await expect(said(phone, /Returned: 0.5.kg/)).toBeVisible();

  await press(phone, 'Share the receipt');
  await expect
    .poll(async () => (await sharedTexts(phone)).join().replaceAll('\u00a0', ' ').split('\n'))
    .toEqual([
      'Баракат',
      'Receipt 01.03.2027',
      '',
      'Cola, 3 pcs × 8.00: 24.00',
      'Rice, 2 kg × 23.00: 46.00',
      'Amount: 10.00',
      '',
      'Total: 80.00 TJS',
      'Cash: 30.00',
      'On credit: 50.00',
      'Returned: 19.50',
      '',
      'Thank you!',
    ]);

  await pressAll(phone, 'Return', 'Everything', 'Off the debt');
  await expect(said(phone, 'That is more than is owed.')).toBeVisible();
  await expectFigure(phone, 'refund', '60.50 TJS');
  await phone.getByRole('button', { name: 'Card / transfer', exact: true }).dblclick();
  await expect(said(phone, /Returned: 3.pcs/)).toBeVisible();
  await expect(phone.getByRole('button', { name: 'Return', exact: true })).toBeHidden();
  await pressAll(phone, 'Back', 'Back');
  await expectFigure(phone, 'revenue', '−80.00');
  await press(phone, 'Debts');
  await expectFigure(phone, 'debtor', /Zebo.*30.50/);
});

test('an employee opens a shift to refund cash, or takes a cash sale off a customer’s debt', async ({
  server,
  newPhone,
}) => {
  const shop = await grocery();
  await shop.must(client.sell, { lines: [{ product: shop.bread, qty: 3000 }], total: 1000 });
  await shop.must(client.sell, { lines: [{ amount: 5000 }], pay: 'credit', customer: shop.zebo });
  const employee = await phoneBeside(shop, shop.point);
  await exchange(shop, employee);
  const phone = await counterOf(employee, { server, newPhone });
  await pressAll(
    phone,
    /Journal/,
    /10.03.2027/,
    '01.03.2027',
    /^Bread.×3/,
    'Return',
    'Return more: Bread',
    'Cash',
  );
  await expect(phone.getByRole('heading', { name: 'Open shift' })).toBeVisible();
  await keyIn(phone, '50');
  await press(phone, 'Open shift');
  await expectFigure(phone, 'refund', '3.33 TJS');
  await pressAll(phone, 'Cash', 'Return', 'Everything', 'Off the debt', /^Zebo/);
  await expect(said(phone, /Returned: 6.67/)).toBeVisible();
  await pressAll(phone, 'Back', 'Back', 'Debts');
  await expectFigure(phone, 'debtor', /Zebo.*43.33/);
});

/** Runs in the page. At every frame, it notes the buttons and chips under a toast that no sheet lies over. */
function watchToasts() {
  window.covered ??= new Set();
  requestAnimationFrame(watchToasts);
  const toast = document.querySelector('[role=status]');
  if (!toast || document.querySelector('[role=dialog]')) return;
  window.toasted = true;
  const { top, bottom } = toast.getBoundingClientRect();
  for (const control of document.querySelectorAll('main [role=button], main [role=radio]')) {
    const box = control.getBoundingClientRect();
    if (box.top < bottom && box.bottom > top) window.covered.add(control.textContent);
  }
}

test('a sale on the wrong day is voided and recorded again on the right one', async ({
  server,
  newPhone,
}) => {
  const phone = await counterOf(await grocery(), { server, newPhone });
  await pressAll(phone, 'New sale', 'Oil', 'Cash', /^Oil.*22.00/);
  await phone.evaluate(watchToasts);
  await pressAndConfirm(phone, 'Void');
  await expect.poll(() => phone.evaluate(() => window.toasted)).toBe(true);
  await press(phone, 'Record again');
  await choose(phone, 'radio', 'Yesterday');
  await press(phone, 'Save');
  await expect(said(phone, 'Saved · 09.03.2027')).toBeVisible();
  expect(await phone.evaluate(() => [...window.covered]), 'what a toast lay over').toEqual([]);
  await expect(phone.getByRole('button', { name: 'Record again' })).toBeHidden();
  await press(phone, 'Back');
  await expectFigure(phone, 'revenue', '0.00');
  await pressAll(phone, 'Reports');
  await choose(phone, 'tab', 'Day');
  await press(phone, 'Earlier');
  await expectFigure(phone, 'report-revenue', '22.00');
});

test('a void that would be refused says why, and asks nothing', async ({ server, newPhone }) => {
  const shop = await grocery();
  const sale = await shop.must(client.sell, { lines: [{ product: shop.oil, qty: 2000 }] });
  await shop.must(client.takeReturn, { sale, lines: [{ line: 0, size: 1000 }] });
  const phone = await counterOf(shop, { server, newPhone }, { at: '2027-03-01T12:00' });
  await pressAll(phone, /^Oil.*44.00/, 'Void');
  await expect(phone.getByRole('alert')).toContainText(/return/i);
  await expect(phone.getByRole('button', { name: 'Void', exact: true })).toHaveCount(1);
});
