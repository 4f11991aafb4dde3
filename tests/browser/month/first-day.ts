/** A grocery and two stalls are set up from nothing, through the screens. */
import { workbook } from '../../support/import';
import { expect, type Page } from '../support';
import { choose, expectFigure } from '../support/counter';
import { productRow, typeOnPad } from '../support/products';
import {
  atHome,
  EMPLOYEE,
  enterCredentials,
  fill,
  foundShop,
  inviteLink,
  openTeam,
  press,
  pressAll,
  register,
  said,
} from '../support/team';
import { written, type Goods, type Paper } from './paper';

const goods = (name, unit, price, cost): Goods => ({ name, unit, price, cost, stock: 400 });
export const GOODS = [
  goods('Нон', 'pcs', 400, 320),
  goods('Равған 1 л', 'pcs', 2250, 1890),
  goods('Биринҷ', 'kg', 2300, 1750),
  goods('Чойи кабуд', 'pcs', 1150, 835),
  goods('Шакар', 'kg', 1190, 1010),
  goods('Собун', 'pcs', 650, 415),
  goods('Гӯгирд', 'pcs', 50, 28),
  goods('Макарон', 'pcs', 780, 590),
];
export const STALL_GOODS = GOODS.slice(0, 3);

const FIRST_NAMES = [
  'Ҷамшед',
  'Фирӯз',
  'Далер',
  'Қодир',
  'Суҳроб',
  'Беҳрӯз',
  'Умед',
  'Зафар',
  'Парвиз',
  'Исмоил',
];
const SURNAMES = ['Саидов', 'Раҳимов', 'Назаров', 'Каримов', 'Шарипов', 'Ғафуров'];
export const CUSTOMERS = FIRST_NAMES.flatMap((first) => SURNAMES.map((last) => `${first} ${last}`));

async function importPriceList(phone: Page, paper: Paper) {
  const rows = GOODS.map(({ name, unit, price, cost, stock }) => [
    name,
    unit === 'kg' ? 'кг' : 'шт',
    price / 100,
    cost / 100,
    stock,
  ]);
  const file = workbook([
    ['Нархнома'],
    ['Наименование', 'Ед. изм.', 'Цена', 'Цена закупки', 'Остаток'],
    ...rows,
  ]);
  await pressAll(phone, 'Products', 'Import from a file');
  const chooser = phone.waitForEvent('filechooser');
  await press(phone, 'Choose a file');
  await (
    await chooser
  ).setFiles({ name: 'нарх.xlsx', mimeType: 'application/zip', buffer: Buffer.from(file) });
  await pressAll(phone, `Import ${GOODS.length}`, 'See the products');
  for (const each of GOODS) paper.takeIn('Shop', { goods: each, qty: each.stock }, each.cost);
  await expectFigure(phone, 'stock-value', written(paper.stockValue));
  await press(phone, 'Back');
}

async function importOldDebts(phone: Page, paper: Paper) {
  CUSTOMERS.forEach((name, index) => paper.lend(name, 10_000 + index * 1750));
  const rows = [...paper.debts].map(([name, owed]) => `${name} - ${String(owed / 100).replace('.', ',')}`);
  await pressAll(phone, 'Debts', 'Import from a file', 'Paste rows');
  await fill(phone, 'Rows', rows.join('\n'));
  await pressAll(phone, 'Next', 'Import 60', 'See the debts');
  await expectFigure(phone, 'debts-total', `${written(paper.owedToUs)} TJS`);
  await press(phone, 'Back');
}

export async function openGrocery(phone: Page, paper: Paper) {
  await foundShop(phone);
  await importPriceList(phone, paper);
  await importOldDebts(phone, paper);
  await register(phone);
}

async function stock(owner: Page, point: string, paper: Paper) {
  await pressAll(owner, 'Products', 'More', /^Move goods/);
  for (const each of STALL_GOODS) {
    await productRow(owner, each.name).click();
    await typeOnPad(owner, '120');
    await press(owner, 'Done');
    paper.shelf('Shop', each).qty -= 120;
    paper.takeIn(point, { goods: each, qty: 120 }, paper.shelf('Shop', each).cost);
  }
  await press(owner, /^Next ·/);
  await choose(owner, 'radio', point);
  await press(owner, 'Save');
  await expectFigure(owner, 'stock-value', written(paper.stockValue));
  await press(owner, 'Back');
}

/** Gives the phone of the employee who sells there. */
export async function openStall(owner: Page, { point, name }, paper: Paper, newPhone): Promise<Page> {
  await openTeam(owner);
  await press(owner, 'Add a point');
  await fill(owner, 'Name', point);
  await press(owner, 'Save');
  await expect(owner.getByRole('dialog')).toHaveCount(0);
  await press(owner, 'Invite an employee');
  await fill(owner, 'Name', name);
  await choose(owner, 'radio', point);
  await press(owner, 'Make the invite');
  const phone = await newPhone(await inviteLink(owner));
  await enterCredentials(phone, { ...EMPLOYEE, email: `${name.toLowerCase()}@example.com` });
  await press(phone, 'Join');
  await atHome(phone);
  await expect(said(owner, `${name} has joined`)).toBeVisible();
  await pressAll(owner, 'Back', 'Back');
  await stock(owner, point, paper);
  return phone;
}
