import { expect, test } from './support';
import {
  figure,
  fill,
  keyIn,
  press,
  said,
  sellForCash,
  shopWithEmployee,
  syncSays,
  takeCash,
} from './support/team';

test.describe.configure({ timeout: 120_000 });

async function count(phone, digits) {
  await press(phone, 'Close shift');
  await keyIn(phone, digits);
  await expect(said(phone, 'Expected cash')).toHaveCount(0);
  await press(phone, 'Next');
  await press(phone, 'Yes, that is the count');
}

test('a shift’s expected cash leaves out the owner’s sale, and the count is final', async ({
  phone: owner,
  newPhone,
}) => {
  const employee = await shopWithEmployee(owner, newPhone);
  await press(employee, 'New sale');
  await keyIn(employee, '100');
  await press(employee, 'Open shift');
  await takeCash(employee, '30');
  await press(employee, 'Expenses');
  await press(employee, /^(Add|New)/);
  await keyIn(employee, '10');
  await press(employee, 'Transport');
  await expect(said(employee, 'Undo')).toBeVisible();
  await press(employee, 'Back');
  await sellForCash(owner, '15');
  await expect(said(employee, /Sold by owner/)).toBeVisible();

  await press(employee, /^My shift/);
  await count(employee, '115');
  await expect(figure(employee, 'expected')).toHaveText('120.00');
  await expect(figure(employee, 'owners-cash')).toHaveText('15.00');
  await press(employee, 'Back');
  await press(employee, 'Close shift');
  await expect(figure(employee, 'counted')).toHaveText('115.00');
  await fill(employee, 'Note (optional)', 'Gave wrong change');
  await press(employee, 'Close shift');

  await press(owner, 'Shifts');
  await expect(figure(owner, 'tills-short')).toHaveText('5.00');
  await press(owner, /^Ali.*−5\.00.*Shortage/);
  await expect(said(owner, 'Gave wrong change')).toBeVisible();
});

test('three sales made with no network wait, and then reach the owner', async ({
  phone: owner,
  newPhone,
}) => {
  const employee = await shopWithEmployee(owner, newPhone);
  await press(employee, /^Open shift/);
  await press(employee, 'Open shift');
  await expect(said(employee, 'My shift')).toBeVisible();
  await syncSays(employee, 'Everything is sent');
  await employee.context().setOffline(true);
  for (const amount of ['5', '6', '7']) await sellForCash(employee, amount);
  await syncSays(employee, '3 entries waiting');
  await expect(figure(owner, 'revenue')).toHaveText('0.00');
  await employee.context().setOffline(false);
  await expect(figure(owner, 'revenue')).toHaveText('18.00');
  await syncSays(employee, 'Everything is sent');
});

test('cash moved offline corrects a shift that the owner closed', async ({ phone: owner, newPhone }) => {
  const employee = await shopWithEmployee(owner, newPhone);
  await press(employee, /^Open shift/);
  await keyIn(employee, '50');
  await press(employee, 'Open shift');
  await press(owner, 'Shifts');
  await press(owner, /^Ali/);
  await press(owner, 'Take out');
  await keyIn(owner, '20');
  await press(owner, 'Save');
  await expect(figure(owner, 'expected')).toContainText('30.00');

  await employee.context().setOffline(true);
  await press(employee, /^My shift/);
  await press(employee, 'Put in');
  await keyIn(employee, '4');
  await press(employee, 'Save');
  await count(owner, '34');
  await press(owner, 'Close shift');
  await expect(said(owner, 'Closed by')).toBeVisible();
  await employee.context().setOffline(false);
  await expect(figure(owner, 'correction')).toHaveText('+4.00');

  await press(owner, 'Back');
  await press(owner, 'Back');
  await press(owner, 'Needs attention: 1');
  await press(owner, 'This is right');
  await expect(said(owner, 'Nothing needs attention')).toBeVisible();
});
