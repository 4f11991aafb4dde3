import { userEvent, waitFor } from '@testing-library/react-native';
import { workbook } from '../support/import';
import { screen, startApp, startInShop, tap } from './support/app';
import { willPick } from './support/files';
import { bridge } from './support/sqlite';

const expectFigure = (id, text) => waitFor(() => expect(screen.getByTestId(id)).toHaveTextContent(text));

afterEach(() => {
  bridge.diskFull = false;
});

test('a picked workbook is imported once, even after the disk refused it, and undone after a restart', async () => {
  const rows = [
    ['Мол', 'Нарх', 'Нархи харид', 'Миқдор'],
    ['Нон', 4, 3, 100],
    ['Биринҷ', 18.5, 14, 2.5],
  ];
  await startInShop();
  willPick('молҳо.xlsx', workbook(rows));
  for (const button of ['Products', 'Import from a file', 'Choose a file']) await tap(button);
  await expectFigure('import-added', '2');
  bridge.diskFull = true;
  await tap('Import 2');
  await screen.findAllByText(/^Not saved/);
  bridge.diskFull = false;
  for (const button of ['Import 2', 'See the products']) await tap(button);
  await expectFigure('stock-value', '335.00');

  await startApp();
  for (const button of ['Settings', /^Import/, 'Undo the import']) await tap(button);
  await screen.findByText(/^Its new products are removed/);
  await userEvent.press(screen.getAllByRole('button', { name: 'Undo the import' }).at(-1));
  await expectFigure('past-import', /молҳо\.xlsx.*Undone/);
  await startApp();
  await tap('Products');
  await screen.findByText('No products yet');
});

test('a file that is not UTF-8 is read as Windows-1251 when the person says so', async () => {
  await startInShop();
  // Имя;Долг, then Али;12,50
  const [header, name] = [
    [0xc8, 0xec, 0xff, 0x3b, 0xc4, 0xee, 0xeb, 0xe3, 0x0a],
    [0xc0, 0xeb, 0xe8],
  ];
  willPick('debts.csv', [...header, ...name, ...Buffer.from(';12,50')]);
  for (const button of ['Debts', 'Import from a file', 'Choose a file', /Read as Windows-1251/])
    await tap(button);
  for (const button of ['Import 1', 'See the debts']) await tap(button);
  await expectFigure('debtor', /Али.*12\.50/);
});
