import { expect, test } from './support';
import {
  atHome,
  EMPLOYEE,
  enterCredentials,
  figure,
  fill,
  foundShop,
  invite,
  inviteLink,
  openTeam,
  press,
  pressAll,
  register,
  said,
  sellForCash,
  shopWithEmployee,
  syncSays,
} from './support/team';

test.describe.configure({ timeout: 120_000 });

test('joining by a typed code, with the same six digits on both phones', async ({
  phone: owner,
  newPhone,
}) => {
  await foundShop(owner);
  await register(owner);
  await openTeam(owner);
  await press(owner, 'Add a point');
  await fill(owner, 'Name', 'Bazaar');
  await press(owner, 'Save');
  await press(owner, 'Invite an employee');
  await fill(owner, 'Name', 'Ali');
  await owner.getByRole('radio', { name: 'Bazaar' }).click();
  await press(owner, 'Make the invite');

  const employee = await newPhone();
  await press(employee, 'Join as employee');
  await fill(employee, 'Invite code', (await figure(owner, 'invite-code').textContent()).toLowerCase());
  await enterCredentials(employee, EMPLOYEE);
  await press(employee, 'Join');
  await expect(figure(employee, 'digits')).toHaveText(/^\d{3} \d{3}$/, { timeout: 30_000 });
  await expect(figure(owner, 'digits')).toHaveText(await figure(employee, 'digits').textContent());
  await press(employee, 'Yes, the same');
  await press(owner, 'Yes, the same');
  await atHome(employee);
  await expect(employee.getByRole('heading', { name: 'Bazaar' })).toBeVisible();
  await expect(said(owner, 'Ali has joined')).toBeVisible();
});

test('joined by a link, then deactivated, then invited again', async ({ phone: owner, newPhone }) => {
  const employee = await shopWithEmployee(owner, newPhone);
  expect(employee.url()).not.toContain('secret');
  await openTeam(owner);
  await press(owner, /^Ali/);
  await press(owner, 'Deactivate');
  await expect(said(owner, /sends what it holds/)).toBeVisible();
  await press(owner, 'Deactivate');
  await expect(said(employee, /You can only look/)).toBeVisible({ timeout: 20_000 });
  await expect(employee.getByRole('button', { name: 'New sale', exact: true })).toBeDisabled();

  await press(owner, /^Ali/);
  await press(owner, /^Invite again/);
  await press(employee, /Enter the invite/);
  await fill(employee, 'Invite code', await inviteLink(owner));
  await fill(employee, 'Password', 'a new one');
  await press(employee, 'Join');
  await expect(employee.getByRole('button', { name: 'New sale', exact: true })).toBeEnabled({
    timeout: 30_000,
  });
});

test('a link to another server asks first, and sends nothing if refused', async ({
  phone: owner,
  newPhone,
}) => {
  await foundShop(owner);
  await register(owner);
  await openTeam(owner);
  await invite(owner);
  const link = (await inviteLink(owner)).replace(/server=[^&]+/, (field) => `${field}%2Fother`);
  const employee = await newPhone({ path: link });
  const posted = [];
  employee.on('request', (request) => request.method() === 'POST' && posted.push(request.url()));
  await enterCredentials(employee, EMPLOYEE);
  await press(employee, 'Join');
  await expect(said(employee, /The invite leads to .*\/other/)).toBeVisible();
  await press(employee, 'Cancel');
  await expect(said(employee, /The invite is read/)).toBeVisible();
  expect(posted).toEqual([]);
});

test('an employee is moved, the old point is renamed and archived, and the phone is blocked', async ({
  phone: owner,
  newPhone,
}) => {
  const employee = await shopWithEmployee(owner, newPhone);
  const closed = () => expect(owner.getByRole('dialog')).toHaveCount(0);
  await pressAll(employee, /^Open shift/, 'Open shift');
  await sellForCash(employee, '30');
  await expect(figure(owner, 'revenue')).toHaveText('30.00');

  await openTeam(owner);
  await press(owner, 'Add a point');
  await fill(owner, 'Name', 'Bazaar');
  await press(owner, 'Save');
  await closed();
  await pressAll(owner, 'Shop', 'Archive the point');
  await expect(owner.getByRole('alert')).toContainText(/Move them/);
  await fill(owner, 'Name', 'Kiosk');
  await press(owner, 'Save');
  await expect(employee.getByRole('heading', { name: 'Kiosk' })).toBeVisible();

  await press(owner, /^Ali/);
  await owner.getByRole('radio', { name: 'Bazaar' }).click();
  await expect(owner.getByRole('button', { name: 'Save' })).toBeDisabled();
  await pressAll(owner, /^Their shift is open/, 'Close shift', '3', '0', 'Next', 'Yes, that is the count');
  await press(owner, 'Close shift');
  await expect(said(owner, 'Closed by')).toBeVisible();
  await pressAll(owner, 'Back', /^Ali/);
  await owner.getByRole('radio', { name: 'Bazaar' }).click();
  await press(owner, 'Save');
  await expect(employee.getByRole('heading', { name: 'Bazaar' })).toBeVisible();
  await expect(figure(employee, 'revenue')).toHaveText('0.00');
  await closed();
  await pressAll(owner, 'Kiosk', 'Archive the point');
  await expect(said(owner, 'Archived')).toBeVisible();

  await pressAll(employee, /^Open shift/, 'Open shift');
  await expect(said(employee, 'My shift')).toBeVisible();
  await syncSays(employee, 'Everything is sent');
  await employee.context().setOffline(true);
  await sellForCash(employee, '5');
  await pressAll(owner, /^Ali/, 'Block the phone');
  await expect(said(owner, /lost or stolen/)).toBeVisible();
  await press(owner, 'Block the phone');
  await closed();
  await expect(said(owner, 'Bazaar · Blocked')).toBeVisible();
  await employee.context().setOffline(false);
  await expect(said(employee, /You can only look/)).toBeVisible();
  await syncSays(employee, '1 entry waiting');
  await pressAll(owner, 'Back', 'Back');
  await expect(figure(owner, 'revenue')).toHaveText('30.00');
});
