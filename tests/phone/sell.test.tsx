import { addParty, addProduct, sell, Shop } from '@shop-ledger/client';
import { waitFor } from '@testing-library/react-native';
import { Share } from 'react-native';
import { openPreferencesDatabase } from '../../apps/mobile/src/platform/preferences-database';
import { screen, startApp, startInShop, tap } from './support/app';
import { bridge } from './support/sqlite';

const expectFigure = (id, text) => waitFor(() => expect(screen.getByTestId(id)).toHaveTextContent(text));

afterEach(() => {
  bridge.diskFull = false;
});

test('a sale that the disk refuses keeps its basket, and is saved once on the next try', async () => {
  await startInShop(({ must }) => must(addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 10_000 }));
  for (const button of ['New sale', 'Rice', 'More: Rice']) await tap(button);
  bridge.diskFull = true;
  await tap('Cash');
  await screen.findAllByText(/^Not saved/);
  await expectFigure('basket-total', '24.00 TJS');
  bridge.diskFull = false;
  await tap('Cash');
  await expectFigure('profit', '6.00 TJS');

  await startApp();
  await expectFigure('revenue', '24.00');
});

/** The phone's stored preferences, once they hold this text, and a way to put them back as a kill would leave them. */
async function storedWith(text) {
  const database = await openPreferencesDatabase();
  const read = async () => JSON.stringify(await database.getAllAsync('SELECT * FROM preferences'));
  await waitFor(async () => expect(await read()).toContain(text));
  await database.execAsync('CREATE TABLE earlier AS SELECT * FROM preferences');
  return {
    read,
    id: /"id\\*":\\*"([\w-]+)/.exec(await read())[1],
    putBack: () =>
      database.execAsync('DELETE FROM preferences; INSERT INTO preferences SELECT * FROM earlier'),
  };
}

test('a basket that was sold just before a kill is discarded', async () => {
  await startInShop(({ must }) => must(addProduct, { name: 'Rice', price: 1200 }));
  for (const button of ['New sale', 'Rice']) await tap(button);
  const stored = await storedWith('Rice');
  await tap('Cash');
  await expectFigure('revenue', '12.00');
  await waitFor(async () => expect(await stored.read()).not.toContain('Rice'));
  await stored.putBack();

  await startApp();
  await tap('New sale');
  await screen.findByRole('button', { name: 'Rice' });
  expect(screen.queryByTestId('basket-total')).toBeNull();
  for (const button of ['Rice', 'More: Rice', 'Cash']) await tap(button);
  await expectFigure('revenue', '36.00');
});

test('a basket from an earlier run is sold under a new id, which is on the disk first', async () => {
  await startInShop(({ must }) => must(addProduct, { name: 'Rice', price: 1200 }));
  for (const button of ['New sale', 'Rice']) await tap(button);
  const stored = await storedWith('Rice');

  await startApp();
  const { do: run } = Shop.prototype;
  const sales = [];
  jest.spyOn(Shop.prototype, 'do').mockImplementationOnce(async function (command, input) {
    sales.push({ id: input.id, onDisk: await stored.read() });
    return run.call(this, command, input);
  });
  for (const button of ['New sale', 'Cash']) await tap(button);
  await expectFigure('revenue', '12.00');
  expect(sales).toEqual([
    { id: expect.not.stringMatching(stored.id), onDisk: expect.stringContaining(sales[0].id) },
  ]);
});

test('a receipt goes to the share sheet in the customer’s language, with the agreed prices', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: Share.sharedAction });
  await startInShop(async ({ must }) => {
    const product = await must(addProduct, { name: 'Нон', price: 400, cost: 300 });
    const customer = await must(addParty, { role: 'customer', set: { name: 'Zebo', language: 'tg' } });
    await must(sell, {
      lines: [{ product, qty: 3000 }],
      total: 1100,
      pay: { cash: 500, credit: 600 },
      customer,
    });
  });
  await tap(/^Нон.×3/);
  await tap('Share the receipt');
  expect(share.mock.calls[0][0].message.replaceAll('\u00a0', ' ').replace(/\d\d\.\d\d\.\d{4}/, 'DAY')).toBe(
    'Баракат\nЧек DAY\n\nНон, 3 дона: 11,00\n\nҲамагӣ: 11,00 сом.\nНақд: 5,00\nНасия: 6,00\n\nТашаккур!',
  );
});

test('erasing the phone takes the basket too', async () => {
  await startInShop(({ must }) => must(addProduct, { name: 'Rice', price: 1200 }));
  for (const button of ['New sale', 'Rice']) await tap(button);
  const stored = await storedWith('Rice');
  for (const button of ['Back', 'Settings', 'Erase this phone', 'Erase for good']) await tap(button);
  await screen.findByRole('button', { name: 'Start as owner' });
  await waitFor(async () => expect(await stored.read()).not.toContain('Rice'));
});
