import AxeBuilder from '@axe-core/playwright';
import * as client from '@shop-ledger/client';
import { ownersShop } from '../support/shop';
import { exchange, phoneBeside } from '../support/team';
import { expect, test } from './support';
import { phoneHolding } from './support/ledger-copy';
import {
  at,
  credit,
  customer,
  expectBalance,
  expectRows,
  lastShared,
  notebook,
  openDebts,
} from './support/notebook';
import { figure, press, pressAll, said } from './support/team';

test('the overdue debt is first, and is paid in two parts', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook(), { server, newPhone });
  await expectRows(phone, 'debtor', [/ҶамшедOverdue by 1 day50.00/, /ZeboDue 15.03.2027150.00/]);
  await expect(figure(phone, 'debts-total')).toHaveText('200.00 TJS');
  await expect(figure(phone, 'debts-overdue')).toHaveText('50.00');
  await expect(phone.getByRole('tab', { name: 'We owe' })).toBeHidden();

  await pressAll(phone, /Ҷамшед/, /^Sale/, 'Paid', '6', '0', 'Cash');
  await expect(said(phone, 'That is more than is owed.')).toBeVisible();
  await pressAll(phone, 'Erase a digit', 'Erase a digit', '2', '0');
  await phone.getByRole('button', { name: 'Cash', exact: true }).dblclick();
  await expect(figure(phone, 'debt-balance')).toHaveText('30.00 TJS');
  await pressAll(phone, 'Paid', 'All 30.00', 'Card / transfer');
  await expect(figure(phone, 'debt-status')).toHaveText('Paid');
  await expectRows(phone, 'account-line', [/Card \/ transfer−30.00/, /Cash−20.00/]);
  await pressAll(phone, 'Back', 'Back');
  await expectRows(phone, 'debtor', [/Zebo/]);
});

test('300 against 14 small debts clears the oldest', async ({ server, newPhone }) => {
  const owner = await ownersShop();
  const party = await customer(owner, 'Qodir');
  for (let count = 0; count < 14; count++) await credit(owner, party, 2400, '2027-03-20');
  const phone = await phoneHolding(owner, { server, newPhone }, { at });
  await pressAll(phone, 'Debts', /Qodir/, 'Paid', '3', '0', '0', 'Cash');
  await expectBalance(phone, '36.00');
  await expectRows(phone, 'account-line', [/−300.00/, /2027 · Due/, /12.00 left/, /· Paid/], 4);
  await press(phone, 'Undo');
  await expectBalance(phone, '336.00');
});

test('a due date is changed and a debt forgiven, each with Undo', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook(), { server, newPhone }, /Ҷамшед/);
  await pressAll(phone, /^Sale/, 'Change the due date');
  await phone.getByRole('radio', { name: '7 days' }).click();
  await expect(figure(phone, 'debt-due')).toHaveText('17.03.2027');
  await press(phone, 'Undo');
  await expect(figure(phone, 'debt-due')).toHaveText('09.03.2027');

  await press(phone, /^Forgive the debt/);
  await expect(figure(phone, 'debt-status')).toHaveText('Forgiven');
  await press(phone, 'Undo');
  await expect(figure(phone, 'debt-status')).toHaveText('Open');

  await pressAll(phone, 'Back', 'More', /^Forgive the debt/);
  await expectBalance(phone, '0.00');
  await pressAll(phone, 'Back', 'Back');
  await expect(figure(phone, 'profit')).toHaveText('−50.00 TJS');
});

test('a long history is read on as it is scrolled', async ({ server, newPhone }) => {
  const owner = await notebook();
  for (let count = 0; count < 150; count++) await credit(owner, owner.jamshed, 100, '2027-03-20');
  const phone = await openDebts(owner, { server, newPhone }, /Ҷамшед/);
  await expectBalance(phone, '200.00');
  await phone.mouse.move(180, 400);
  await expect(async () => {
    await phone.mouse.wheel(0, 3000);
    await expect(said(phone, '+50.00')).toBeInViewport({ timeout: 300 });
  }).toPass({ intervals: [100] });
});

test('someone who paid on two phones is found and paid out', async ({ server, newPhone }) => {
  const owner = await notebook();
  const second = await phoneBeside(owner);
  await owner.must(client.repay, { party: owner.jamshed, amount: 5000 });
  await second.must(client.repay, { party: owner.jamshed, amount: 2000 });
  await exchange(owner, second);
  const phone = await openDebts(owner, { server, newPhone });
  await expectRows(phone, 'debtor', [/Zebo/, /Refund due−20.00/]);
  await pressAll(phone, /Ҷамшед/, 'Pay out', 'Cash');
  await expectBalance(phone, '0.00');
  await expectRows(phone, 'account-line', [/Overpayment returned/], 1);
});

test('a supplier’s old debt from an earlier day is paid from own money and the till', async ({
  server,
  newPhone,
}) => {
  const owner = await notebook();
  await owner.must(client.addParty, { role: 'supplier', set: { name: 'Depot' } });
  const phone = await openDebts(owner, { server, newPhone });
  await phone.getByRole('tab', { name: 'We owe' }).click();
  await pressAll(
    phone,
    'Old debt',
    'Pick from the list',
    /^Depot/,
    'Date: Today',
    '02.03.2027',
    '9',
    '0',
    'Save, and next',
  );
  await expect(said(phone, 'Depot: 90.00')).toBeVisible();
  await phone.goBack();
  await pressAll(phone, /^Depot/, 'Pay', '3', '0', 'Own money');
  await expectBalance(phone, '60.00');
  await pressAll(phone, 'Pay', '1', '0', 'From the till');
  await expectRows(phone, 'account-line', [
    /From the till−10.00/,
    /Own money−30.00/,
    /02.03.2027 · 50.00 left/,
  ]);
  await expect(phone.getByRole('button', { name: 'Remind' })).toBeHidden();
});

test('the owner sees the sum of two points, and a lump sum clears both', async ({ server, newPhone }) => {
  const owner = await notebook();
  await credit(
    owner,
    owner.jamshed,
    3000,
    '2027-03-20',
    await owner.must(client.addPoint, { name: 'Stall' }),
  );
  const phone = await openDebts(owner, { server, newPhone }, /Ҷамшед/);
  await expectBalance(phone, '80.00');
  await press(phone, 'Remind');
  expect(await lastShared(phone)).toContain('80.00 TJS. Of this, 50.00 TJS has been due since 09.03.2027');
  await pressAll(phone, 'Paid', '6', '0', 'Cash');
  await expectBalance(phone, '20.00');
  await press(phone, 'Undo');
  await expectBalance(phone, '80.00');
});

test('an employee is offered nothing of the owner’s, and opens a shift to take cash', async ({
  server,
  newPhone,
}) => {
  const owner = await notebook();
  const phone = await openDebts(await phoneBeside(owner, owner.point), { server, newPhone });
  await expect(figure(phone, 'debtor')).toHaveCount(2);
  await expect(phone.getByRole('button', { name: 'Old debt' })).toBeHidden();
  await pressAll(phone, /Ҷамшед/, 'More');
  await expect(phone.getByRole('dialog').getByRole('button')).toHaveCount(2);
  await pressAll(phone, 'Close', 'Paid', '2', '0', 'Cash');
  await expect(phone.getByRole('heading', { name: 'Open shift' })).toBeVisible();
  await press(phone, 'Open shift');
  await expect(phone.getByRole('dialog').getByTestId('readout')).toHaveText('20 TJS');
  await press(phone, 'Cash');
  await expectBalance(phone, '30.00');
});

test('the screens pass the accessibility checks', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook({ phone: '901234567' }), { server, newPhone });
  for (const next of [/Ҷамшед/, /^Sale/, 'Paid', 'Close']) {
    await expect(phone.getByRole('button', { name: next, exact: true }).last()).toBeVisible();
    const { violations } = await new AxeBuilder({ page: phone }).withTags(['wcag2a', 'wcag2aa']).analyze();
    expect(violations).toEqual([]);
    await press(phone, next);
  }
});

test('a supplier who should have been paid shows on Home', async ({ server, newPhone }) => {
  const owner = await ownersShop();
  await owner.must(client.addOldDebt, {
    party: { name: 'Depot' },
    role: 'supplier',
    amount: 900,
    due: '2027-03-02',
  });
  const phone = await phoneHolding(owner, { server, newPhone }, { at: '2027-03-10T12:00' });
  await phone.getByRole('button', { name: 'Suppliers waiting to be paid: 1' }).click();
  await expect(phone.getByRole('button', { name: /Depot/ })).toBeVisible();
});
