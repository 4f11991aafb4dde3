import { readFileSync } from 'node:fs';
import AxeBuilder from '@axe-core/playwright';
import { DriveStandIn } from '../support/drive';
import { expect, screenshot, test, type Page } from './support';
import { withGoogle } from './support/google';
import { addProduct, productRow } from './support/products';
import {
  atHome,
  figure,
  fill,
  foundShop,
  OWNER,
  press,
  pressAll,
  register,
  said,
  sellForCash,
  writeCodeDown,
} from './support/team';

const RICE = { name: 'Rice', price: '12', cost: '9', stock: '10' };
const UNPROTECTED = /only on this phone/;
const SMALL_AND_DARK = { viewport: { width: 320, height: 568 }, colorScheme: 'dark' } as const;

async function saveCode(phone: Page) {
  await pressAll(phone, 'Write the code down', 'Show the code');
  return writeCodeDown(phone);
}

async function deleteRice(phone: Page) {
  await press(phone, 'Products');
  await productRow(phone, 'Rice').click();
  await press(phone, 'Delete');
  await expect(productRow(phone, 'Rice')).toHaveCount(0);
  await press(phone, 'Back');
}

async function expectRice(phone: Page) {
  await atHome(phone);
  await press(phone, 'Products');
  await expect(productRow(phone, 'Rice')).toContainText('10');
  await press(phone, 'Back');
}

async function openLatestInDrive(phone: Page) {
  await pressAll(phone, 'Restore from a backup', 'From Google Drive');
  await figure(phone, 'drive-backup').first().click();
}

async function pick(phone: Page, buffer: Buffer) {
  const chooser = phone.waitForEvent('filechooser');
  await press(phone, 'From a file');
  await (await chooser).setFiles({ name: 'backup.bin', mimeType: 'application/octet-stream', buffer });
}

async function look(phone: Page, name: string) {
  await screenshot(phone, `backup-${name}`);
  expect(
    (await new AxeBuilder({ page: phone }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations,
  ).toEqual([]);
}

test('a deleted product returns from Drive, and a new phone needs only the code', async ({ newPhone }) => {
  const drive = new DriveStandIn();
  const phone = await withGoogle(await newPhone(), drive);
  await foundShop(phone);
  await addProduct(phone, RICE);
  await expect(said(phone, UNPROTECTED)).toBeVisible();
  await screenshot(phone, 'backup-home');
  await press(phone, UNPROTECTED);
  await expect(figure(phone, 'last-backup')).toHaveText('No backup yet');
  await look(phone, 'first');
  const code = await saveCode(phone);

  drive.meddle = () => 'break';
  await press(phone, 'Back up to Google Drive');
  await expect(said(phone, /cannot be reached/).first()).toBeVisible();
  drive.meddle = undefined;
  await press(phone, 'Try again');
  await expect(figure(phone, 'last-backup')).toHaveText(/^Today/);
  expect(await phone.evaluate(() => sessionStorage.googleAsked)).toBe(
    'web-id https://www.googleapis.com/auth/drive.file',
  );
  await screenshot(phone, 'backup-done');
  await press(phone, 'Back');
  await expect(said(phone, UNPROTECTED)).toHaveCount(0);

  await deleteRice(phone);
  await sellForCash(phone, '5');
  await pressAll(phone, 'Settings', /^Backup/);
  await openLatestInDrive(phone);
  await expect(said(phone, /has 2 records that the backup lacks/)).toBeVisible();
  await look(phone, 'plan');
  await press(phone, 'Restore');
  await expectRice(phone);
  await expect(figure(phone, 'revenue')).toHaveText('0.00');

  await press(phone, 'Settings');
  await figure(phone, 'kept-ledger').click();
  await screenshot(phone, 'backup-kept');
  await press(phone, 'Open these records');
  await expect(figure(phone, 'revenue')).toHaveText('5.00');
  await press(phone, 'Settings');
  await figure(phone, 'kept-ledger').click();
  await pressAll(phone, 'Delete', 'Delete');
  await expect(figure(phone, 'kept-ledger')).toHaveCount(0);

  const fresh = await withGoogle(await newPhone(SMALL_AND_DARK), drive);
  await fresh.getByRole('tab', { name: 'Тоҷикӣ' }).click();
  await screenshot(fresh, 'backup-tg-welcome');
  await press(fresh, 'Барқарор кардан аз нусха');
  await look(fresh, 'tg-sources');
  await press(fresh, 'Аз Google Drive');
  await expect(figure(fresh, 'drive-backup')).toHaveCount(1);
  await screenshot(fresh, 'backup-tg-list');
  await figure(fresh, 'drive-backup').click();
  await fill(fresh, 'Рамзи барқарорсозӣ', code.slice(1));
  await press(fresh, 'Кушодан');
  await expect(said(fresh, /Дар рамз хато/)).toBeVisible();
  await look(fresh, 'tg-code');
  await fill(fresh, 'Рамзи барқарорсозӣ', code);
  await press(fresh, 'Кушодан');
  await expect(said(fresh, 'Barakat')).toBeVisible();
  await screenshot(fresh, 'backup-tg-plan');
  await press(fresh, 'Барқарор кардан');
  await atHome(fresh);
  await press(fresh, 'Молҳо');
  await expect(productRow(fresh, 'Rice')).toContainText('10');
  await fresh.reload();
  await pressAll(fresh, 'Танзимот', /^Нусхаи эҳтиётӣ/);
  await expect(said(fresh, 'Google Drive пайваст аст')).toBeVisible();
  await look(fresh, 'tg-backup');
});

test('with sync, backups make themselves, and a restore loses no later sale', async ({ newPhone }) => {
  const drive = new DriveStandIn();
  const phone = await withGoogle(await newPhone({ at: '2027-03-01T09:00' }), drive);
  await foundShop(phone);
  await addProduct(phone, RICE);
  await register(phone);
  await expect(said(phone, UNPROTECTED)).toHaveCount(0);
  await pressAll(phone, 'Settings', /^Backup/, 'Back up to Google Drive');
  await expect(figure(phone, 'last-backup')).toHaveText(/^Today/);

  await phone.reload();
  await deleteRice(phone);
  await sellForCash(phone, '6');
  await pressAll(phone, 'Settings', /^Backup/);
  await openLatestInDrive(phone);
  await expect(said(phone, 'Deleted, and coming back')).toBeVisible();
  await screenshot(phone, 'backup-plan-synced');
  await press(phone, 'Restore');
  await expectRice(phone);
  await expect(figure(phone, 'revenue')).toHaveText('6.00');
  expect(drive.files).toHaveLength(1);

  await pressAll(phone, 'Settings', /^Account and sync/, /^Change the password/);
  await fill(phone, 'Present password', OWNER.password);
  await phone.getByRole('radio', { name: 'Make a new one' }).click();
  await press(phone, 'Save');
  await writeCodeDown(phone);
  await phone.reload();
  await expect.poll(() => drive.files.length).toBe(2);
  await pressAll(phone, 'Settings', /^Backup.*Today/);
  await expect(said(phone, 'Making the backup')).toHaveCount(0);

  await phone.clock.setSystemTime('2027-03-02T09:00+05:00');
  await phone.reload();
  await expect.poll(() => drive.files.at(-1).name).toBe('ledger-backup-2027-03-02.bin');

  drive.tokens = new Set(['token-2']);
  await phone.clock.setSystemTime('2027-03-05T09:00+05:00');
  await phone.reload();
  await press(phone, /Sign in to Google again/);
  await expect(figure(phone, 'last-backup')).toHaveText(/days ago/);
  await phone.evaluate(() => (sessionStorage.googleAnswer = 'token-2'));
  await press(phone, 'Back up to Google Drive');
  await expect(figure(phone, 'last-backup')).toHaveText(/^Today/);
  await press(phone, 'Disconnect Google Drive');
  await expect(said(phone, 'Google Drive is connected')).toHaveCount(0);

  await press(phone, 'Back up to Google Drive');
  await expect(said(phone, 'Google Drive is connected')).toBeVisible();
  await pressAll(phone, 'Back', 'Settings', /^Account and sync/, /^Erase this phone/, 'Erase for good');
  await expect.poll(() => phone.evaluate(() => localStorage['google/connected'])).toBeUndefined();
});

test('without Google, the file is carried by hand, and a bad one is named', async ({ phone, newPhone }) => {
  await foundShop(phone);
  await addProduct(phone, RICE);
  await press(phone, UNPROTECTED);
  const code = await saveCode(phone);
  await expect(said(phone, /not set up for Google Drive/)).toBeVisible();
  const download = phone.waitForEvent('download');
  await press(phone, 'Send a backup file');
  const file = readFileSync(await (await download).path());
  await expect(figure(phone, 'last-backup')).toHaveText(/^Today/);

  const fresh = await newPhone();
  await press(fresh, 'Restore from a backup');
  for (const [bytes, problem] of [
    [Buffer.from('name,price'), /is not a backup/],
    [file.subarray(0, 300), /is cut off/],
    [file.map((byte, at) => (at === 9 ? 2 : byte)), /newer version/],
  ] as const) {
    await pick(fresh, Buffer.from(bytes));
    await expect(said(fresh, problem)).toBeVisible();
  }
  await pick(fresh, file);
  await fill(fresh, 'Recovery code', readFileSync('tests/backup/format-1/code.txt', 'utf8').trim());
  await press(fresh, 'Open');
  await expect(said(fresh, /does not open this backup/)).toBeVisible();
  await fill(fresh, 'Recovery code', code);
  await pressAll(fresh, 'Open', 'Restore');
  await expectRice(fresh);
});
