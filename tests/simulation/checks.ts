/** What must hold once the network has healed. */
import assert from 'node:assert/strict';
import { members, Shelf } from '@shop-ledger/client';
import { diskInMemory } from '@shop-ledger/client/node';
import {
  assertEqualsRebuild,
  assertFigures,
  opened,
  projectionsOf,
  rawEntriesOf,
  rowsOf,
} from '../model/figures';
import { cashOf } from '../model/till';

async function everyEntryArrivedOnce(world) {
  const onServer = world.server.ids();
  assert.equal(new Set(onServer).size, onServer.length, 'the server holds an entry twice');
  const byId = (a, b) => (a.id < b.id ? -1 : 1);
  const due = world.promises.due().sort(byId);
  for (const owner of world.owners) {
    assert.equal(owner.outcome.code, undefined, `${owner.name} cannot sync`);
    assert.equal(owner.app.status.pending, 0, `${owner.name} has entries pending`);
    assert.deepEqual(
      (await rawEntriesOf(owner.shop)).sort(byId),
      due,
      `${owner.name} lacks entries, or has others`,
    );
  }
  return due;
}

async function anyOrderGivesTheSame(world, raws) {
  const { dice } = world;
  const [owner, tablet] = world.owners;
  const shelf = await Shelf.open({ ...owner.shop.ports, disk: diskInMemory() });
  const fresh = await shelf.openCurrent();
  for (const queue = dice.shuffled(raws); queue.length > 0;) {
    const some = queue.splice(0, dice.between(1, 12));
    await fresh.store.write((transaction) => transaction.accept(some, { confirmed: true }));
  }
  const projections = await projectionsOf(owner.shop);
  assert.deepEqual(await projectionsOf(tablet.shop), projections);
  assert.deepEqual(await projectionsOf(fresh), projections);
  await assertEqualsRebuild(dice.pick(world.phones).shop);
}

async function theTeamIsAsTheOwnerSays(world, entries) {
  const roster = await world.owners[0].shop.ask(members);
  for (const phone of world.employees) {
    const { status, point } = roster.find(({ id }) => id === phone.member);
    if (status === 'active') {
      assert.equal(phone.outcome.code, undefined, `${phone.name} cannot sync`);
      assert.equal(phone.shop.store.identity.point, point, `${phone.name} is at another point`);
      await assertFigures(phone.shop, entries, phone.name);
    } else {
      const isOut = phone.outcome.code !== undefined || phone.shop.store.identity.readOnly;
      assert.ok(isOut, `${phone.name} has left, and still works`);
    }
  }
}

/** Sums that must agree inside one phone, whatever the naive ledger says. */
async function theBooksBalance(shop, entries) {
  const faults = await rowsOf(
    shop,
    `SELECT product AS id FROM stock s, json_each('["D*", "M*", "Y*"]') size WHERE qty <> (
       SELECT total(arrived - sold + adjusted) FROM stock_totals d
       WHERE (d.product, d.point) = (s.product, s.point) AND span GLOB size.value)
     UNION ALL SELECT holder FROM accounts a WHERE max(balance, 0) <> (
       SELECT total(balance) FROM debts d WHERE (d.holder, d.point) = (a.holder, a.point))`,
  );
  assert.deepEqual(faults, [], 'stock or debts do not balance');

  const voided = new Set(
    (await rowsOf(shop, 'SELECT s.id FROM struck s JOIN entries v ON v.id = s.void AND v.target = s.id')).map(
      ({ id }) => id,
    ),
  );
  const moved = entries.filter(({ id, shift }) => shift && !voided.has(id)).map(cashOf);
  const [{ cash }] = await rowsOf(shop, 'SELECT total(cash) AS cash FROM tills');
  assert.equal(
    cash,
    moved.reduce((sum, each) => sum + each, 0),
    'cash is in two shifts, or in none',
  );
}

export async function check(world) {
  const raws = await everyEntryArrivedOnce(world);
  const entries = raws.map(opened);
  const [{ shop }] = world.owners;
  // This also holds each closed shift to the figures that its closing froze.
  await assertFigures(shop, entries, 'the owner');
  await theTeamIsAsTheOwnerSays(world, entries);
  await theBooksBalance(shop, entries);
  await anyOrderGivesTheSame(world, raws);
  world.secrets.assertNeverSent();
  for (const backup of world.backups) world.secrets.assertAbsentFrom(Buffer.from(backup), 'a backup');
  world.secrets.assertAbsentFrom(world.server.file.serialize(), 'the server’s database');
}
