/** A short life in which every kind of entry is written, by an owner and two employees, through a server. */
import * as client from '@shop-ledger/client';
import { openTables, saveImport, undoImport } from '@shop-ledger/client/import';
import { ENTRY_TYPES } from '@shop-ledger/ledger';
import { randomAction } from '../model/actions';
import { hire, offlineOwner, OWNER_LOGIN } from '../sync/world';
import { Dice } from './dice';
import { ok } from './shop';

async function imported(shop, point, kind, text) {
  const bytes = new TextEncoder().encode(text);
  const [table] = ok(await openTables({ size: bytes.length, read: async () => bytes }, kind));
  return ok(await saveImport(shop, { table, point, file: `${kind}.csv` })).id;
}

/** The fields that random actions leave out. */
async function describeShop({ shop }, point) {
  const long = 'Равғани офтобпарасти тозакардашуда, навъи олӣ, дар зарфи панҷлитра 🌻';
  await imported(
    shop,
    point,
    'products',
    `Name;Price;Cost;Stock;Unit;Barcode\n${long};95,00;80,00;12;l;0012345678905`,
  );
  await imported(
    shop,
    point,
    'products',
    'Name;Price;Barcode\nРавған;97,50;0012345678905\nБиринҷ;18,00;4880000000017',
  );
  await undoImport(shop, await imported(shop, point, 'debts', 'Name;Amount\nСаида;40,00')).then(ok);
  const set = { name: 'Ҷамшед', phone: '901234567', note: '=ҳамсоя', language: 'tg', limit: 50_000 };
  const party = ok(await shop.do(client.addParty, { role: 'customer', set })).id;
  ok(await shop.do(client.editParty, { party, set: { remindedOn: '2027-03-01' } }));
  ok(await shop.do(client.addExpense, { amount: 120_000, category: 'salary' }));
}

/** Two phones take the same repayment, which is how a refund comes to be due. */
async function overpay(owner, employee, point) {
  const customer = { name: 'Фаррух' };
  const sale = ok(
    await owner.shop.do(client.sell, { lines: [{ amount: 3000 }], pay: 'credit', customer, point }),
  );
  const payment = { party: sale.entries.at(-1).customer, amount: 3000, point };
  for (const phone of [owner, employee]) await phone.sync();
  for (const { shop } of [owner, employee]) ok(await shop.do(client.repay, payment));
  for (const phone of [employee, owner]) await phone.sync();
  ok(await owner.shop.do(client.payRefund, { ...payment, amount: 1000 }));
}

/** `portsOf` gives a phone's own ports by its name. Every phone has synced at the end. */
export async function busyTeam(server, portsOf = (_name) => ({})) {
  const { owner, point } = await offlineOwner(server, portsOf('owner'));
  const { recoveryCode } = ok(await owner.app.account.register(OWNER_LOGIN));
  await describeShop(owner, point);
  const stall = ok(await owner.shop.do(client.addPoint, { name: 'Stall' })).id;
  const ali = await hire({ server, owner, point }, 'ali', point, portsOf('ali'));
  const zebo = await hire({ server, owner, point }, 'zebo', stall, portsOf('zebo'));
  await overpay(owner, ali, point);
  const phones = [owner, owner, ali, zebo];

  const dice = new Dice(1);
  const kinds = async () => (await owner.rows('SELECT DISTINCT type FROM entries')).length;
  for (let step = 0; step < 150 || (await kinds()) < ENTRY_TYPES.length; step++) {
    if (step > 3000) throw new Error('Some kind of entry is never written: add it to describeShop');
    const phone = dice.pick(phones);
    server.time += 20 * 60_000;
    const { command, input } = await randomAction(phone.shop, dice);
    await phone.shop.do(command, input);
    if (dice.chance(0.2)) await phone.sync();
  }
  for (const phone of [ali, zebo, owner, ali, zebo]) await phone.sync();
  return { owner, ali, zebo, point, stall, recoveryCode };
}
