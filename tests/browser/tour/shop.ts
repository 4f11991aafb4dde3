/** A shop that is hard on a layout: names of 60 characters, sums of nine digits, and every kind of trouble. */
import * as c from '@shop-ledger/client';
import { addDays, dayAt } from '@shop-ledger/ledger';
import { ok } from '../../support/shop';
import { DAY_MS, hire } from '../../sync/world';
import { headlessShop, leaveClashes } from '../support/headless';

export const NAMES = {
  shop: 'Мағозаи хӯрокворӣ ва молҳои рӯзгори «Баракати Кӯҳистони Мо»!',
  point: 'Дӯкони назди дарвозаи шимолии бозори Корвон, қатори 12, ҷо 7',
  product: 'Равғани офтобпарасти тозакардашудаи «Олейна», зарфи 5 литрӣ.',
  customer: 'Абдураҳмонзода Муҳаммадҷон Шарифович, ронандаи таксии рақ. 8',
  supplier: 'Ҷамъияти дорои масъулияти маҳдуди «Савдои яклухти Хуҷанд» №2',
  employee: 'Раҳматуллоева Гулбаҳор Саидаҳмадовна, фурӯшандаи басти шомӣ.',
};
/** Two products share it. */
export const BARCODES = ['4006381333931'];
/** 1,234,567.89 */
const HUGE = 123_456_789;

const must = async ({ shop }, command, input) => ok(await shop.do(command, input)).id;

async function fillShelves(owner, point) {
  const add = (name, price, more = {}) =>
    must(owner, c.addProduct, { name, price, cost: Math.round(price / 3), stock: 50_000, point, ...more });
  await add('Нон', 400, { low: 60_000 });
  await add('Чойи кабуд', 900, { stock: 0, barcodes: BARCODES });
  return {
    rice: await add('Биринҷ', 1800, { unit: 'kg' }),
    product: await add(NAMES.product, HUGE, { stock: 7000, low: 9000, barcodes: BARCODES }),
  };
}

export async function crowdedShop(server) {
  const shop = await headlessShop(server);
  const { owner, point } = shop;
  const today = dayAt(shop.server.time, 300);
  await leaveClashes(shop);
  await must(owner, c.editBusiness, { set: { name: NAMES.shop, margin: 20 } });
  await must(owner, c.editPoint, { point, set: { name: NAMES.point } });
  await must(owner, c.addPoint, { name: 'Бозор' });
  const { product, rice } = await fillShelves(owner, point);
  const person = (role, name) => must(owner, c.addParty, { role, set: { name, phone: '+992901234567' } });
  const [party, supplier] = [
    await person('customer', NAMES.customer),
    await person('supplier', NAMES.supplier),
  ];

  const lines = [
    { product, qty: 2000 },
    { product: rice, qty: 1250 },
  ];
  shop.server.time -= 20 * DAY_MS;
  const onCredit = { lines, point, pay: 'credit', customer: party };
  const debt = await must(owner, c.sell, { ...onCredit, due: addDays(today, -12) });
  shop.server.time += 20 * DAY_MS;
  const sale = await must(owner, c.sell, onCredit);
  await must(owner, c.repay, { party, point, amount: HUGE });
  const arrival = await must(owner, c.recordArrival, {
    lines: [{ product, qty: 3000, unitCost: Math.round(HUGE / 3) }],
    paid: 'credit',
    due: addDays(today, 7),
    supplier,
    point,
  });
  await must(owner, c.addExpense, { amount: HUGE, category: 'rent', note: NAMES.point, point });
  await must(owner, c.addExpense, { amount: 4000, category: 'transport', point });
  await owner.sync();

  // Her first shift ends short by a huge sum. The second stays open.
  const employee = await hire(shop, 'Gulbahor');
  const shiftOf = async () => (await employee.shop.ask(c.openShift, { member: employee.member })).id;
  const closedShift = await shiftOf();
  await must(employee, c.sell, { lines, pay: 'cash' });
  await must(employee, c.closeShift, { counted: HUGE, note: NAMES.point });
  await must(employee, c.startShift, { float: HUGE });
  const ownSale = await must(employee, c.sell, { lines, pay: 'card' });
  const shift = await shiftOf();
  await employee.sync();
  await must(owner, c.setMember, { member: employee.member, name: NAMES.employee, status: 'active', point });
  await owner.sync();

  const invite = async (member, name) => ok(await owner.app.team.invite({ member, name, point }));
  return {
    ids: { product, party, supplier, debt, sale, ownSale, arrival, shift, closedShift },
    inviteAgain: () => invite(employee.member, NAMES.employee),
    inviteAnother: () => invite(owner.shop.newId(), 'Нигина'),
  };
}
