/** Phones with no screen, on the real server: for what would take too long to tap in. */
import * as c from '@shop-ledger/client';
import { nodeCryptography } from '@shop-ledger/client/node';
import { ok } from '../../support/shop';
import { DAY_MS, hire, offlineOwner } from '../../sync/world';
import { OWNER } from './team';

/** A shop with an account, which `signIn` opens. `hire` takes it. */
export async function headlessShop({ url }) {
  const server = { time: Date.now(), network: c.fetchNetwork(c.systemTimers) };
  const { owner, point } = await offlineOwner(server, { cryptography: nodeCryptography });
  ok(await owner.app.account.register({ ...OWNER, server: url }));
  await owner.sync();
  return { server, owner, point };
}

const must = async ({ shop }, command, input) => ok(await shop.do(command, input)).id;

async function settle(...phones) {
  for (const phone of [...phones, ...phones]) await phone.sync();
}

/** Leaves one matter of each kind for Needs attention. */
export async function leaveClashes(shop) {
  const { server, owner, point } = shop;
  const [ali, said, zarina] = [await hire(shop, 'Ali'), await hire(shop, 'Said'), await hire(shop, 'Zarina')];
  const party = await must(owner, c.addParty, { role: 'customer', set: { name: 'Jamshed' } });
  await owner.sell(5000, { pay: 'credit', customer: party });
  const [voided, returned] = [await ali.sell(3100), await ali.sell(3200)];
  await settle(ali, said, zarina, owner);

  const giveBack = (sale, size) => ({ sale, lines: [{ line: 0, size }], refund: 'cash' });
  for (const phone of [owner, ali]) {
    await must(phone, c.repay, { party, amount: 5000 });
    await must(phone, c.takeReturn, giveBack(returned, 3200));
  }
  await must(ali, c.takeReturn, giveBack(voided, 3100));
  await must(owner, c.voidEntry, { entry: voided });

  const { id: shift } = await said.shop.ask(c.openShift, { member: said.member });
  await must(owner, c.closeShift, { shift, counted: 0 });
  server.time += 1000;
  await said.sell(700);
  await must(said, c.closeShift, { counted: 700 });

  await zarina.sell(800);
  ok(await owner.app.team.deactivate(zarina.member));
  await zarina.app.syncNow();

  await must(ali, async () => [{ type: 'shiftOpening', scope: point, float: 0 }], {});
  server.time -= 365 * DAY_MS;
  await owner.sell(900);
  server.time += 365 * DAY_MS;

  const fromNewerApp = { id: owner.shop.newId(), author: 'owner', scope: 'shared', body: '{"type":"new"}' };
  await owner.shop.store.write((transaction) => transaction.accept([fromNewerApp], { confirmed: false }));
  await settle(owner, ali, said);
}
