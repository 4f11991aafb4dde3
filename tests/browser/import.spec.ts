import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { workbook } from '../support/import';
import { expect, screenshot, test, type Page } from './support';
import { atHome, figure, fill, foundShop, press, pressAll, said } from './support/team';

async function choose(phone: Page, name: string, bytes, button = 'Choose a file') {
  const chooser = phone.waitForEvent('filechooser');
  await press(phone, button);
  await (await chooser).setFiles({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(bytes) });
}

const pick = (phone: Page, name: string | RegExp) => phone.getByRole('radio', { name }).last().click();
const line = (phone: Page, name: string) => figure(phone, 'import-line').filter({ hasText: name });

const LONG_NAME = 'Чай зелёный крупнолистовой с жасмином в жестяной подарочной банке Самарканд';
const PRICE_LIST = [
  ['Прайс магазина «Баракат»'],
  [],
  ['№', 'Наименование', 'Штрихкод', 'Ед. изм.', 'Цена оптовая', 'Цена розничная', 'Цена закупки', 'Остаток'],
  ['', 'Бакалея'],
  [1, 'Рис девзира', '0012345678905', 'кг', 16, 18.5, 14, 45.5],
  [2, LONG_NAME, 4870007566412, 'шт', 30, 35, 25, -2],
  [3, 'Пакет', '', 'шт', '', 'договорная', '', ''],
  ['', 'Итого', '', '', '', '', '', 43.5],
];

test('a price list is previewed, imported, sold from, updated and undone', async ({ newPhone }) => {
  const phone = await newPhone({ viewport: { width: 390, height: 900 } });
  const scripts: string[] = [];
  phone.on('request', (request) => scripts.push(request.url()));
  await foundShop(phone);
  await pressAll(phone, 'Products', 'Import from a file');
  expect(scripts.filter((url) => /workbook|xlsx/.test(url))).toEqual([]);
  await choose(phone, 'prices.xlsx', workbook(PRICE_LIST));
  await expect(figure(phone, 'import-added')).toHaveText('3');
  expect(scripts.filter((url) => /workbook/.test(url))).toHaveLength(1);
  await expect(line(phone, 'Рис')).toContainText('18.50');
  await expect(line(phone, 'Пакет')).toContainText('«договорная»: will be asked at the sale');
  await expect(line(phone, 'Чай')).toContainText('shortened');
  await pick(phone, 'Skipped 2');
  await expect(line(phone, 'Бакалея')).toContainText('Row 4 · only a name');
  await expect(line(phone, 'Итого')).toContainText('Row 8 · a total');

  await pressAll(phone, /^Columns/, /^Sale price/, /^Цена оптовая/, 'Done');
  await pick(phone, 'All 5');
  await expect(line(phone, 'Рис')).toContainText('16.00');
  await pressAll(phone, 'Import 3', 'See the products');
  await expect(figure(phone, 'stock-value')).toHaveText('637.00');
  await fill(phone, 'Name or barcode', 'самарканд');
  await expect(said(phone, /^Чай зелёный.*…$/)).toBeVisible();
  await expect(said(phone, 'Рис девзира')).toBeHidden();
  await pressAll(phone, 'Back', 'New sale', /^Чай/, 'Cash');
  await expect(figure(phone, 'profit')).toHaveText('5.00 TJS');

  await pressAll(phone, 'Settings', /^Import/);
  await choose(phone, 'prices.xls', workbook(PRICE_LIST, { bookType: 'biff8' }));
  await expect(figure(phone, 'import-added')).toHaveText('0');
  await expect(line(phone, 'Рис')).toContainText('Sale price: 16.00 → 18.50');
  await expect(line(phone, 'Чай')).toContainText('Stock stays −3; the file says −2');
  await press(phone, 'Import 2');
  await expect(said(phone, 'new: 0, updated: 2')).toBeVisible();

  await phone.reload();
  await atHome(phone);
  await pressAll(phone, 'Settings', /^Import/, 'Undo the import', 'Undo the import');
  await expect(figure(phone, 'past-import').first()).toContainText('Undone');
  await pressAll(phone, 'Undo the import', 'Undo the import');
  await expect(said(phone, 'In use, and so kept: 1')).toBeVisible();
  await pressAll(phone, 'Back', 'Back', 'Products');
  await expect(said(phone, /^Чай зелёный/)).toBeVisible();
  await expect(said(phone, 'Рис девзира')).toBeHidden();
});

test('debts come from Windows-1251 and from pasted rows, and never double', async ({ newPhone }) => {
  const phone = await newPhone({ at: '2027-03-01T12:00', viewport: { width: 390, height: 900 } });
  await foundShop(phone);
  await pressAll(phone, 'Debts', 'Import from a file');
  await choose(phone, 'cut.xlsx', workbook(PRICE_LIST).subarray(0, 900));
  await expect(said(phone, 'The file is damaged or cut off.')).toBeVisible();

  const csv = 'ФИО;Телефон;Долг;Срок\r\nДжамшед;90 123 45 67;1 412,50;02/03/2027\r\nСаида;;18;\r\n';
  await choose(phone, 'долги.csv', createSinglebyteEncoder('windows-1251')(csv));
  await press(phone, /Read as Windows-1251/);
  await expect(phone.getByRole('button', { name: 'Answer the question first' })).toBeDisabled();
  await pick(phone, /2\sMar/);
  await expect(line(phone, 'Джамшед')).toContainText('02.03.2027');
  await pressAll(phone, 'Import 2', 'See the debts');
  await expect(figure(phone, 'debts-total')).toHaveText('1,430.50 TJS');

  await pressAll(phone, 'Import from a file', 'Paste rows');
  await fill(phone, 'Rows', 'Ҷамшед - 1 412,50\nСаида 25\nҚодир 100 сом');
  await press(phone, 'Next');
  await expect(line(phone, 'Ҷамшед')).toContainText('this debt is here already');
  await expect(line(phone, 'Саида')).toContainText('they have another sum here');
  await pressAll(phone, 'Back', 'Next');
  await phone.getByRole('switch', { name: /^Add to their other debts/ }).click();
  await pressAll(phone, 'Import 2', 'See the debts');
  await expect(figure(phone, 'debts-total')).toHaveText('1,555.50 TJS');
});

/** Holds long work at its rests, which are timers of no length that resolve a promise, until `step` or the end lets it go on. */
async function inSlowMotion(phone: Page, meanwhile: (step: () => Promise<unknown>) => Promise<void>) {
  await phone.evaluate(`{
    const [real, held] = [setTimeout, []];
    window.setTimeout = (resume, ms, ...rest) =>
      ms === 0 && resume.name === '' && /native code/.test(resume) ? held.push(resume) : real(resume, ms, ...rest);
    window.step = () => held.splice(0).forEach((resume) => resume());
    window.release = () => ((window.setTimeout = real), step());
  }`);
  await meanwhile(() => phone.evaluate('step()'));
  await phone.evaluate('release()');
}

async function previewOfMany(phone: Page, length: number) {
  await foundShop(phone);
  await pressAll(phone, 'Products', 'Import from a file');
  const rows = Array.from({ length }, (_, index) => `Item ${index},5,1`);
  await choose(phone, 'long.csv', ['Name,Price,Stock', ...rows].join('\n'));
  await expect(phone.getByRole('button', { name: /^Import \d/ })).toBeVisible();
}

test('a long import shows its progress, and Stop leaves nothing behind', async ({ phone }) => {
  await previewOfMany(phone, 5000);
  await inSlowMotion(phone, async (step) => {
    await press(phone, 'Import 5,000');
    const progress = phone.getByRole('progressbar', { name: 'Saving' });
    while (Number(await progress.getAttribute('aria-valuenow')) < 21) await step();
    await press(phone, 'Stop');
  });
  await expect(said(phone, 'Stopped. Nothing was changed.')).toBeVisible();
  await pressAll(phone, 'Back', 'Back');
  await expect(said(phone, 'No products yet')).toBeVisible();
});

test('a sale is made while an import goes on', async ({ phone }) => {
  await previewOfMany(phone, 1000);
  const notice = said(phone, /^Import.*\d%$/);
  await inSlowMotion(phone, async () => {
    await pressAll(phone, 'Import 1,000', 'Sell meanwhile', 'New sale', '3', '5', 'Cash');
    await expect(figure(phone, 'revenue')).toHaveText('35.00');
    await expect(notice).toBeVisible();
  });
  await expect(notice).toBeHidden();
  await pressAll(phone, 'Products', /^Item 0/);
  await expect(phone.getByRole('heading', { name: 'Item 0' })).toBeVisible();
  // The list under this screen keeps only the rows that were in sight.
  expect(await phone.getByText(/^Item \d+$/).count()).toBeLessThan(30);
});

test('the import fits a small dark phone in Tajik', async ({ newPhone }) => {
  const phone = await newPhone({ viewport: { width: 320, height: 568 }, colorScheme: 'dark' });
  const look = async (name: string, ...shown: string[]) => {
    for (const text of shown) await expect(said(phone, text).last()).toBeInViewport({ ratio: 1 });
    await screenshot(phone, `import-${name}`);
  };
  await foundShop(phone);
  await press(phone, 'Settings');
  await said(phone, 'Тоҷикӣ').click();
  await press(phone, /^Импорт/);
  await look('choose', 'Интихоби файл');
  await choose(phone, 'нархнома.xlsx', workbook(PRICE_LIST), 'Интихоби файл');
  await look('preview', 'Импорт кардан: 3', 'Сутунҳо');
  await pick(phone, 'Тағйир ёфт 2');
  await line(phone, 'Пакет').scrollIntoViewIfNeeded();
  await look('rows', 'Пакет');
  await press(phone, /^Сутунҳо/);
  await look('columns', 'Нархи фурӯш');
  await phone.keyboard.press('Escape');
  await press(phone, 'Импорт кардан: 3');
  await look('done', 'Дидани молҳо');

  await pressAll(phone, 'Бекор кардани импорт');
  await look('undo', 'Бекор кардани импорт');
  await press(phone, 'Бекор кардани импорт');
  await phone.getByRole('tab', { name: 'Қарзҳо' }).click();
  await choose(phone, 'қарзҳо.csv', [0xc8, 0xec, 0xff], 'Интихоби файл');
  await look('encoding', 'Ҳамчун Windows-1251 хондан');
  await press(phone, 'Гузоштани сатрҳо');
  await fill(phone, 'Сатрҳо', 'Ҷамшед\t1,250\t02/03/2027\nСаида\t18\t');
  await look('paste', 'Идома');
  await press(phone, 'Идома');
  await look('questions', 'Аввал ба савол ҷавоб диҳед');
});
