import { expect, installedForOffline, screenshot, sharedTexts, test } from './support';
import { addProduct, productRow } from './support/products';
import { pressAndConfirm } from './support/team';

async function tap(phone, ...names) {
  for (const name of names) await phone.getByRole('button', { name, exact: true }).last().click();
}

async function setUp(phone) {
  await tap(phone, 'Start as owner');
  await phone.getByLabel('Business name').fill('Barakat');
  await tap(phone, 'Start selling');
  await expect(phone.getByTestId('profit')).toContainText('0.00');
}

test('products, sales, low stock, undo and void, all still there with the server stopped', async ({
  newPhone,
  server,
}) => {
  const phone = await newPhone({ serviceWorkers: 'allow' });
  await setUp(phone);
  await addProduct(phone, { name: 'Rice 1 kg', price: '12', cost: '9', stock: '10', low: '3' });
  await tap(phone, 'Products');
  await expect(productRow(phone, 'Rice 1 kg')).toContainText('10');
  await tap(phone, 'Back', 'New sale', 'Rice 1 kg', 'More: Rice 1 kg');
  await screenshot(phone, 'sell');
  await phone.getByRole('button', { name: 'Cash', exact: true }).dblclick();
  await expect(phone.getByTestId('revenue')).toHaveText('24.00');
  await expect(phone.getByTestId('cost')).toHaveText('18.00');
  await expect(phone.getByTestId('profit')).toContainText('6.00');

  await installedForOffline(phone);
  await server.stop();
  await phone.reload();
  await expect(phone.getByTestId('revenue')).toHaveText('24.00');
  await tap(phone, 'Products');
  await expect(productRow(phone, 'Rice 1 kg')).toContainText('8');
  await tap(phone, 'Back', 'New sale', 'Rice 1 kg', 'Rice 1 kg', 'Rice 1 kg', 'Rice 1 kg', 'Card / transfer');
  await expect(phone.getByTestId('revenue')).toHaveText('72.00');
  await expect(phone.getByRole('button', { name: 'Running low: 1' })).toBeHidden();
  await tap(phone, 'New sale', 'Rice 1 kg', 'Cash');
  await expect(phone.getByRole('button', { name: 'Running low: 1' })).toBeVisible();
  await tap(phone, 'Undo');
  await expect(phone.getByTestId('revenue')).toHaveText('72.00');

  await phone.getByRole('button', { name: /Journal/ }).click();
  await phone.getByRole('button', { name: /48\.00/ }).click();
  await pressAndConfirm(phone, 'Void');
  await expect(phone.getByText(/^Voided: Owner/)).toBeVisible();
  await screenshot(phone, 'entry');
  await tap(phone, 'Back');
  await screenshot(phone, 'journal');
  await tap(phone, 'Back');
  await expect(phone.getByTestId('revenue')).toHaveText('24.00');
});

test('credit to a new customer is overdue, reminded of and paid; Home switches to Tajik', async ({
  newPhone,
}) => {
  const phone = await newPhone({ at: '2027-03-10T09:00' });
  await setUp(phone);
  await tap(phone, 'New sale', '5', '0', 'On credit');
  await phone.getByRole('radio', { name: 'Other date' }).click();
  await tap(phone, '09.03.2027', 'New customer');
  await phone.getByRole('textbox', { name: 'Name', exact: true }).fill('Jamshed');
  await tap(phone, 'Save', 'Debts');
  await expect(phone.getByTestId('debtor').first()).toContainText('1 day');
  await phone.getByTestId('debtor').first().click();
  await tap(phone, 'Remind');
  await expect.poll(async () => (await sharedTexts(phone)).join()).toMatch(/50\.00[^]*09\.03\.2027/);
  await phone.getByTestId('account-line').click();
  await tap(phone, 'Paid', '2', '0', 'Cash');
  await expect(phone.getByTestId('debt-balance')).toContainText('30.00');
  await tap(phone, 'Paid', '3', '0', 'Cash');
  await expect(phone.getByTestId('debt-status')).toContainText('Paid');

  await tap(phone, 'Back', 'Back', 'Back', 'Settings');
  await phone.getByRole('tab', { name: 'Тоҷикӣ' }).click();
  await tap(phone, 'Бозгашт');
  await expect(phone.getByRole('button', { name: 'Фурӯши нав', exact: true })).toBeVisible();
  expect(await phone.getByRole('main').innerText()).not.toMatch(
    /Products|Debts|Reports|Revenue|profit|Expenses/,
  );
});

test('the demo sells by money and haggles in Tajik, and leaves no trace', async ({ phone }) => {
  test.slow();
  await phone.getByRole('tab', { name: 'Тоҷикӣ' }).click();
  await tap(phone, 'Мағозаи намунавиро дидан');
  await phone.getByTestId('profit').waitFor({ timeout: 90_000 });
  await screenshot(phone, 'home-tg');
  await tap(phone, 'Фурӯши нав', 'Нон', 'Биринҷ', '1', '0');
  await phone.getByRole('button', { name: /^10,00/ }).click();
  await expect(phone.getByTestId('basket-total')).toContainText('14,00');
  await screenshot(phone, 'sell-tg');
  await phone.getByTestId('basket-total').click();
  await tap(phone, '1', '3', 'Нақд');
  await expect(phone.getByRole('button', { name: /Нон, Биринҷ 0,556.*13,00/ })).toBeVisible();
  await phone.getByRole('button', { name: /Баромадан аз намуна/ }).click();
  await expect(phone.getByRole('button', { name: 'Ман соҳиб ҳастам' })).toBeVisible();
});

test('the basket outlives the app, on the smallest phone', async ({ newPhone }) => {
  const phone = await newPhone({ viewport: { width: 320, height: 568 }, colorScheme: 'dark' });
  await setUp(phone);
  await tap(phone, 'New sale', '3', '5');
  await expect(phone.getByRole('button', { name: '0', exact: true })).toBeInViewport({ ratio: 1 });
  await screenshot(phone, 'amount-small');
  // The basket is stored in the background; the journal's reads give it time.
  await tap(phone, 'Back');
  await phone.getByRole('button', { name: /Journal/ }).click();
  await expect(phone.getByText('Barakat').last()).toBeVisible();
  await phone.reload();
  await tap(phone, 'New sale', 'On credit');
  await screenshot(phone, 'credit-small');
  await tap(phone, 'Close', 'Cash');
  await expect(phone.getByTestId('revenue')).toHaveText('35.00');
});
