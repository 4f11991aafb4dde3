import { screen, startApp, startInShop, tap } from './support/app';

test('the guide opens from Welcome, and from Settings', async () => {
  await startApp();
  await tap('Guide');
  await tap('Your first sale');
  expect(await screen.findByText('Tap New sale.')).toBeOnTheScreen();
  await tap('Next: Weight and haggling');
  expect((await screen.findByLabelText(/^Rice/)).props.source.testUri).toMatch(/weight-en\.webp$/);

  await startInShop(async () => {});
  await tap('Settings');
  await tap('Guide');
  await tap('Keeping the records safe');
  await tap('Done');
  expect(await screen.findByRole('heading', { name: 'Guide' })).toBeOnTheScreen();
});
