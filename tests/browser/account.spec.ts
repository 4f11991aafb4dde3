import { expect, test } from './support';
import {
  atHome,
  figure,
  fill,
  foundShop,
  OWNER,
  press,
  register,
  said,
  sellForCash,
  signIn,
  syncSays,
  writeCodeDown,
} from './support/team';

test.describe.configure({ timeout: 120_000 });
const NEW_PASSWORD = 'walnut bicycle nine';

test('phone lost: sign in on a new one, and everything is back', async ({ phone, newPhone }) => {
  await foundShop(phone);
  await sellForCash(phone, '35');
  await expect(phone.getByRole('button', { name: /^Sync/ })).toHaveCount(0);
  await register(phone);
  await phone.close();

  const next = await newPhone();
  await signIn(next, { ...OWNER, password: 'not the password' });
  await expect(said(next, /is not right/)).toBeVisible({ timeout: 20_000 });
  await fill(next, 'Password', OWNER.password);
  await press(next, 'Sign in');
  await atHome(next);
  await expect(figure(next, 'revenue')).toHaveText('35.00');
  await expect(said(next, 'Barakat')).toBeVisible();
});

test('the typed recovery code replaces a forgotten password, and signs the old phone out', async ({
  phone,
  newPhone,
}) => {
  await foundShop(phone);
  const code = await register(phone);
  const next = await newPhone();
  await press(next, 'Sign in');
  await press(next, 'Forgot the password?');
  await fill(next, 'Email', OWNER.email);
  await fill(next, 'New password', NEW_PASSWORD);
  await press(next, 'Set a new password');
  await expect(said(next, /does not hold the recovery code/)).toBeVisible();
  await fill(next, 'Recovery code', code);
  await press(next, 'Set a new password');
  await atHome(next);

  await phone.reload();
  await press(phone, /^Sign in again/);
  await fill(phone, 'Password', NEW_PASSWORD);
  await press(phone, 'Sign in');
  await atHome(phone);
  await expect(said(phone, /^Sign in again/)).toHaveCount(0);
});

test('change the password and the code, call off a deletion, sign out and in, and erase', async ({
  phone,
}) => {
  await foundShop(phone);
  const code = await register(phone);
  await press(phone, /^Sync:/);
  await press(phone, /^Change the password.*signs out a lost phone/);
  await fill(phone, 'Present password', OWNER.password);
  await fill(phone, 'New password', NEW_PASSWORD);
  await phone.getByRole('radio', { name: 'Make a new one' }).click();
  await press(phone, 'Save');
  expect(await writeCodeDown(phone)).not.toBe(code);

  await press(phone, 'Delete the account');
  await fill(phone, 'Password', NEW_PASSWORD);
  await press(phone, 'Delete the account');
  await press(phone, /Keep the account/);
  await expect(said(phone, 'The account stays')).toBeVisible();

  await press(phone, 'Sign out');
  await expect(said(phone, 'Sign out?')).toBeVisible();
  await press(phone, 'Sign out');
  await signIn(phone, { ...OWNER, password: NEW_PASSWORD });
  await syncSays(phone, 'Everything is sent');

  await phone.context().setOffline(true);
  await press(phone, 'Settings');
  await press(phone, 'Team & points');
  await press(phone, 'Add a point');
  await fill(phone, 'Name', 'Bazaar');
  await press(phone, 'Save');
  await expect(phone.getByRole('dialog')).toHaveCount(0);
  await press(phone, 'Back');
  await press(phone, /^Account and sync/);
  await press(phone, 'Erase this phone');
  await expect(said(phone, /Barakat: 1 entry never reached the server/)).toBeVisible();
  await press(phone, 'Erase for good');
  await expect(said(phone, 'Start as owner')).toBeVisible();
});
