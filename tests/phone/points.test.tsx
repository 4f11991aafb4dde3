import { addParty, addPoint, addProduct } from '@shop-ledger/client';
import { screen, startInShop, tap } from './support/app';

test('a look at a stall, or a delivery to it, does not send the next sale there', async () => {
  await startInShop(async ({ must }) => {
    await must(addProduct, { name: 'Rice', price: 1200, cost: 900 });
    await must(addParty, { role: 'customer', set: { name: 'Zebo' } });
    await must(addPoint, { name: 'Stall' });
  });
  for (const button of ['Point: All points', /Stall$/, 'Point: Stall', /All points$/, 'Arrival'])
    await tap(button);
  await tap('Stall', 'radio');
  for (const button of [/Rice/, '5', 'Next', 'Done', /^Next ·/]) await tap(button);
  await screen.findByText('Stock arrival · Stall');
  for (const button of ['Save', 'New sale', 'Rice', 'On credit', /Zebo/]) await tap(button);
  expect(await screen.findByText(/^Sold/)).toHaveTextContent(
    'Sold: 12.00 TJS · Shop On credit: 12.00 · Zebo',
  );
});

test('a stall’s rent or old debt does not send the next sale there', async () => {
  await startInShop(({ must }) => must(addPoint, { name: 'Stall' }));
  for (const button of ['Expenses', 'Add', 'Point: Shop', /Stall$/, '4', 'Rent']) await tap(button);
  await screen.findByText('Rent: 4.00 TJS · Stall');
  for (const button of ['Back', 'Debts', 'Old debt', 'Point: Shop', /Stall$/]) await tap(button);
  await screen.findByRole('button', { name: 'Point: Stall' });
  for (const button of ['Back', 'Back', 'New sale', '7', 'Cash']) await tap(button);
  expect(await screen.findByText(/^Sold/)).toHaveTextContent('Sold: 7.00 TJS · Shop');
});

test('a stall’s products are those that it has had, and the rest are not called out of stock', async () => {
  await startInShop(async ({ must }) => {
    await must(addProduct, { name: 'Oil', price: 2200, stock: 5000 });
    const point = await must(addPoint, { name: 'Stall' });
    await must(addProduct, { name: 'Tea', price: 800, stock: 3000, point });
  });
  for (const button of ['Point: All points', /Stall$/, 'Products']) await tap(button);
  await screen.findByRole('radio', { name: 'Here 1', checked: true });
  expect(await screen.findByTestId('product')).toHaveTextContent(/^Tea/);
  await tap('All 2', 'radio');
  await screen.findByText('Oil');
  expect(screen.queryByText('Out of stock')).toBeNull();
});
