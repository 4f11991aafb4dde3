import { expect, test } from './support';
import { headlessShop, leaveClashes } from './support/headless';
import { atHome, figure, keyIn, press, pressAndConfirm, pressAll, said, signIn } from './support/team';

test('each kind of matter under Needs attention has a way out', async ({ server, phone }) => {
  await leaveClashes(await headlessShop(server));
  await signIn(phone);
  await atHome(phone);
  await expect(said(phone, /^Totals may be incomplete/)).toBeVisible();
  await expect(said(phone, 'Needs attention: 10')).toBeVisible();
  const tile = () => phone.getByRole('button', { name: 'Reports' }).boundingBox();
  const besideNotices = await tile();
  await press(phone, 'Needs attention: 10');

  async function mend(kind: string, way: string, steps = async () => {}) {
    await figure(phone, `concern-${kind}`).getByRole('button', { name: way }).click();
    await steps();
    await expect(phone.getByRole('heading', { name: 'Needs attention' })).toBeVisible();
    await expect(figure(phone, `concern-${kind}`)).toHaveCount(0);
  }
  async function cancel() {
    await pressAndConfirm(phone, 'Void');
    await expect(said(phone, /^Voided: Owner/)).toBeVisible();
  }
  const cancelAndReturn = () => cancel().then(() => press(phone, 'Back'));

  await mend('refund', 'Settle it', async () => {
    await pressAll(phone, 'Pay out', 'Cash');
    await expect(phone.getByRole('dialog')).toHaveCount(0);
    await press(phone, 'Back');
  });
  for (const kind of ['duplicate', 'late', 'voidedSale', 'overReturned'])
    await mend(kind, 'Void or record again', cancelAndReturn);
  await mend('oddDate', 'Void or record again', async () => {
    await cancel();
    await press(phone, 'Record again');
    await phone.getByRole('radio', { name: 'Today' }).click();
    await press(phone, 'Save');
    await expect(phone.getByRole('button', { name: 'Record again' })).toHaveCount(0);
    await press(phone, 'Back');
  });
  await mend('twoShifts', 'Close it', async () => {
    await keyIn(phone, '0');
    await pressAll(phone, 'Next', 'Yes, that is the count', 'Close shift');
  });

  await figure(phone, 'concern-corrected').getByRole('button', { name: 'See the shift' }).click();
  await expect(figure(phone, 'correction')).toHaveText('+7.00');
  await press(phone, 'Back');
  await mend('corrected', 'This is right');
  await mend('closedTwice', 'This is right');
  await mend('unreadable', 'Understood');
  await expect(said(phone, 'Nothing needs attention')).toBeVisible();

  await press(phone, 'Back');
  // 50 on credit, 32 sold and returned once, Said's 7, and the 9 that moved to today.
  await expect(figure(phone, 'revenue')).toHaveText('66.00');
  await expect(said(phone, /^Needs attention/)).toHaveCount(0);
  expect(await tile(), 'a notice moves no tile').toEqual(besideNotices);
});
