import { sell } from '@shop-ledger/client';
import { waitFor } from '@testing-library/react-native';
import { sheetsIn } from '../support/workbook';
import { screen, startInShop, tap } from './support/app';
import { sharedFiles, sharing } from './support/files';

test('the month opens in the share sheet, also at a second try', async () => {
  await startInShop(({ must }) => must(sell, { lines: [{ amount: 3550 }] }));
  await tap('Settings');
  await tap(/Export to Excel/);
  const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
  sharing.shareAsync.mockRejectedValueOnce(new Error('No space left on device'));
  await tap('Make the file');
  await screen.findByText(/could not be handed over/);
  logged.mockRestore();
  await tap('Try again');

  await waitFor(() => expect(sharedFiles).toHaveLength(1));
  const [{ name, mimeType, bytes }] = sharedFiles;
  expect([name, mimeType]).toEqual([
    expect.stringMatching(/^Баракат .*\.xlsx$/),
    expect.stringMatching(/spreadsheetml/),
  ]);
  const sheets = sheetsIn(bytes);
  expect(Object.keys(sheets)).toEqual(expect.arrayContaining(['Sales', 'Debts', 'Expenses', 'Stock']));
  expect(sheets.Sales.total.Revenue).toBe(35.5);
});
