import { expect, test } from './support';
import { expectBalance, expectRows, notebook, openDebts } from './support/notebook';
import { figure, fill, foundShop, keyIn, press, pressAll, said } from './support/team';

test('old debts are copied one after another, and are no revenue', async ({ phone }) => {
  await foundShop(phone);
  await press(phone, 'Debts');
  await pressAll(phone, 'Old debt', '5', 'Save, and next');
  await expect(said(phone, 'Enter a name.')).toBeVisible();
  await press(phone, 'Erase a digit');
  const copy = async (name, digits) => {
    await fill(phone, 'Customer', name);
    await keyIn(phone, digits);
    await press(phone, 'Save, and next');
  };
  await copy('Ҷамшед', '316');
  await expect(said(phone, 'Ҷамшед: 316.00')).toBeVisible();
  await copy('Saida', '18');
  await expect(said(phone, 'Saida: 18.00')).toBeVisible();
  await copy('Jamshed', '4');
  await expect(said(phone, 'Is it the same person?')).toBeVisible();
  await press(phone, /^Ҷамшед/);
  await expect(said(phone, 'Ҷамшед: 4.00')).toBeVisible();
  await phone.goBack();
  await expectRows(phone, 'debtor', [/Saida.*18.00/, /Ҷамшед.*320.00/]);
  await press(phone, 'Search');
  await fill(phone, 'Name or phone', 'джамшед');
  await expectRows(phone, 'debtor', [/Ҷамшед/]);
  await phone.goBack();
  await expect(figure(phone, 'profit')).toHaveText('0.00 TJS');
});

test('the picker offers the customer that a new one looks like', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook(), { server, newPhone });
  await pressAll(phone, 'Old debt', 'Pick from the list', 'New customer');
  await fill(phone, 'Name', 'Джамшед');
  await expect(said(phone, 'Already on the list?')).toBeVisible();
  await pressAll(phone, /^Ҷамшед/, '7', 'Save, and next');
  await expect(said(phone, 'Ҷамшед: 7.00')).toBeVisible();
  await phone.goBack();
  await expectRows(phone, 'debtor', [/Ҷамшед.*57.00/, /Zebo/]);
});

test('a customer is added, edited, and deleted only with no balance', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook({ phone: '901234567' }), { server, newPhone });
  await pressAll(phone, 'Customers', 'New customer');
  await fill(phone, 'Name', 'Mavluda');
  await fill(phone, 'Phone (optional)', '90 123 45 67');
  await expect(said(phone, 'Already on the list?')).toBeVisible();
  await fill(phone, 'Phone (optional)', '123');
  await press(phone, 'Save');
  await expect(said(phone, 'Enter nine digits')).toBeVisible();
  await fill(phone, 'Phone (optional)', '001234567');
  await pressAll(phone, 'Save', /^Mavluda \+992/, 'More', 'Edit');
  await fill(phone, 'Nickname or note (optional)', 'teacher');
  await pressAll(phone, 'Credit limit (optional)', '9', '0', 'Done', 'Save');
  await expect(said(phone, /teacher · \+992.*\sCredit limit 90.00/)).toBeVisible();
  await pressAll(phone, 'More', 'Delete');
  await expect(phone.getByRole('button', { name: /^Mavluda/ })).toBeHidden();
  await press(phone, 'Undo');
  await expect(phone.getByRole('button', { name: /^Mavluda/ })).toBeVisible();

  await pressAll(phone, /^Zebo/, 'More');
  await expect(said(phone, 'The balance is not zero.')).toBeVisible();
  await expect(phone.getByRole('button', { name: /^Delete/ })).toBeHidden();
});

test('two customers are merged, and parted by Undo or later', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook(), { server, newPhone }, /Zebo/);
  const merge = () => pressAll(phone, 'More', /^Merge with another/, /^Ҷамшед/, /^Ҷамшед/);
  await merge();
  await expectBalance(phone, '200.00');
  await expect(phone.getByRole('heading', { name: 'Ҷамшед' })).toBeVisible();
  await press(phone, 'Undo');
  await expectBalance(phone, '150.00');
  await merge();
  await expectBalance(phone, '200.00');
  await pressAll(phone, 'More', /^Separate: Zebo/);
  await expectBalance(phone, '150.00');
});
