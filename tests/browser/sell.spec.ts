import AxeBuilder from '@axe-core/playwright';
import { expect, test } from './support';
import { choose, CODES, counterOf, expectFigure, grocery } from './support/counter';
import { fillNumber, scan } from './support/products';
import { atHome, figure, fill, keyIn, press, pressAll, said } from './support/team';

const expectTotal = (phone, text) => expectFigure(phone, 'basket-total', `${text} TJS`);
const expectOutcome = (phone, text) => expect(figure(phone, 'outcome')).toContainText(text);
const openLatest = (phone, name) => phone.getByRole('button', { name }).first().click();

async function expectAccessible(phone) {
  const { violations } = await new AxeBuilder({ page: phone }).withTags(['wcag2a', 'wcag2aa']).analyze();
  expect(violations).toEqual([]);
}

test('change, a split, a part payment and an earlier day', async ({ server, newPhone }) => {
  const phone = await counterOf(await grocery(), { server, newPhone });
  await pressAll(phone, 'New sale', 'Oil', 'Bread');
  await expectAccessible(phone);
  await press(phone, 'Change from 50');
  await expectOutcome(phone, 'Change24.00');
  await expectAccessible(phone);
  await press(phone, 'Done');
  await expect(said(phone, /Sold: 26.00[^]*Change: 24.00/)).toBeVisible();
  await expectFigure(phone, 'revenue', '26.00');

  await pressAll(phone, 'New sale', 'Oil', 'Tea', /^Total/, '4', '0');
  await expectOutcome(phone, 'with 3.00 off40.00');
  await choose(phone, 'radio', /^By card/);
  await keyIn(phone, '150');
  await expectOutcome(phone, 'The card part is more than the total');
  await expect(phone.getByRole('button', { name: 'Done' })).toBeDisabled();
  await press(phone, 'Erase a digit');
  await choose(phone, 'radio', /^Cash given/);
  await keyIn(phone, '5');
  await expectOutcome(phone, 'Left to pay20.00');
  await pressAll(phone, 'Rest on credit', /^Zebo/);
  await expectFigure(phone, 'revenue', '66.00');
  await openLatest(phone, /^Oil, Tea/);
  await expect(phone.getByRole('main').last()).toContainText('Cash5.00Card / transfer15.00On credit20.00');

  await pressAll(phone, 'Back', 'New sale', 'Oil', 'On credit', 'Pays part now', '1', '0');
  await pressAll(phone, 'Date: Today', '08.03.2027', 'Rest on credit', /^Zebo/);
  await expect(said(phone, /Sold: 22.00[^]*On credit: 12.00/)).toBeVisible();
  await expectFigure(phone, 'revenue', '66.00');
  await pressAll(phone, 'Debts');
  await expectFigure(phone, 'debtor', /ZeboDue 15.03.2027.*32.00/);
});

test('products and several amounts share a basket, which is parked and outlives the app', async ({
  server,
  newPhone,
}) => {
  const phone = await counterOf(await grocery(), { server, newPhone });
  await pressAll(phone, 'New sale', 'Bread', 'Bread');
  await choose(phone, 'tab', 'Amount');
  await pressAll(phone, '1', '2', 'Add another amount', '7', 'Add another amount', 'Erase a digit', '0');
  await expectTotal(phone, '90.00');
  await pressAll(phone, 'Add another amount', '5', 'Remove: 70.00');
  await expectFigure(phone, 'basket-line', [/Bread.*8.00/, /Amount.*12.00/, /Amount.*5.00/]);
  await pressAll(phone, 'Empty the basket', 'Undo');
  await expectTotal(phone, '25.00');

  await pressAll(phone, 'Park this basket', '9', 'Parked baskets: 1', 'Park this basket', '3', 'Cash');
  await expectFigure(phone, 'revenue', '3.00');
  await phone.reload();
  await pressAll(phone, 'New sale', '6', 'Parked baskets: 2');
  await expectFigure(phone, 'parked', [/Bread.×2 \+ 12.00 \+ 5.00.*25.00/, /9.00/]);
  await pressAll(phone, /^Bread/, 'Card / transfer');
  await expectFigure(phone, 'revenue', '28.00');
  await expectFigure(phone, 'cost', '4.00');
  await pressAll(phone, 'New sale', 'Parked baskets: 2');
  await expectFigure(phone, 'parked', [/9.00/, /6.00/]);
});

test('scanning, a missing price, a typed-over price and a new product, all inside the sale', async ({
  server,
  newPhone,
}) => {
  const phone = await counterOf(await grocery(), { server, newPhone });
  await pressAll(phone, 'New sale', 'Melon', 'Close');
  await expect(phone.getByRole('button', { name: 'Cash', exact: true })).toBeDisabled();
  await pressAll(phone, 'Melon', '1', '5', 'Done', 'Melon');
  await expectTotal(phone, '30.00');

  await scan(phone, CODES.cola);
  await expectTotal(phone, '38.00');
  await scan(phone, `0${CODES.cola}`);
  await expectTotal(phone, '46.00');
  await scan(phone, CODES.pens);
  await phone
    .getByRole('dialog')
    .getByRole('button', { name: /^Red pen/ })
    .click();
  await expectTotal(phone, '49.00');

  const addProduct = async (name, price) => {
    await press(phone, 'New product');
    if (name) await phone.getByRole('textbox', { name: 'Name', exact: true }).fill(name);
    await fillNumber(phone, 'Sale price', price);
    await press(phone, 'Save');
  };
  await scan(phone, CODES.unknown);
  await expect(phone.getByRole('dialog')).toContainText(CODES.unknown);
  await addProduct('Soap', '6');
  await expectTotal(phone, '55.00');
  await scan(phone, CODES.unknown);
  await expectTotal(phone, '61.00');
  await fill(phone, 'Name or barcode', 'Matches');
  await addProduct(undefined, '1');
  await expectTotal(phone, '62.00');

  await pressAll(phone, 'Rice', /^Price 23/, '2', '0', 'Done', '0', 'Decimal point', '5', /^0.5.kg/);
  await expectTotal(phone, '72.00');
  await press(phone, 'Cash');
  await expectFigure(phone, 'revenue', '72.00');
});

test('“Took more” sells to that customer, and warns past their credit limit', async ({
  server,
  newPhone,
}) => {
  const phone = await counterOf(await grocery(), { server, newPhone });
  await pressAll(phone, 'New sale', 'Oil', 'Oil', 'Oil', 'Oil', 'On credit', /^Zebo/);
  await atHome(phone);
  await pressAll(phone, 'Debts', /^Zebo/, 'Took more', 'Bread', 'On credit');
  await expectFigure(phone, 'balance', '92.00 TJS');

  await pressAll(phone, 'Took more', 'Tea', 'On credit');
  await expect(said(phone, /Zebo would owe 113.00.*The limit is 100.00/)).toBeVisible();
  await pressAll(phone, 'Cancel', /^Total/);
  await choose(phone, 'radio', /^Cash given/);
  await pressAll(phone, '1', '3', 'Rest on credit');
  await expectFigure(phone, 'balance', '100.00 TJS');

  await pressAll(phone, 'Took more', 'Bread', 'On credit', 'Sell anyway');
  await expectFigure(phone, 'balance', '104.00 TJS');
});
