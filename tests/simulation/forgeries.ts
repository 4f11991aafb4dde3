/** What an employee's altered app might send. None of it may change a figure, or hold up an honest entry. */
import { OWNER, SHARED } from '@shop-ledger/ledger';
import { rowsOf } from '../model/figures';

/** Entries that the server or the receiving phone must refuse. The note keeps them apart from honest ones. */
function refusable({ member, point }, header) {
  const note = 'forged';
  const expense = { ...header, type: 'expense', amount: 700, category: 'rent', method: 'card', note };
  const debt = { ...header, type: 'oldDebt', party: member, amount: 700, due: header.day, note };
  return [
    { author: member, scope: point, body: '{"forged"' },
    { author: member, scope: point, body: JSON.stringify({ ...expense, amount: -700 }) },
    { author: member, scope: point, body: JSON.stringify({ ...expense, stamp: 1e18 }) },
    { author: member, scope: point, body: JSON.stringify(debt) },
    { author: member, scope: SHARED, body: JSON.stringify(expense) },
    { author: member, scope: OWNER, body: JSON.stringify({ ...expense, point }) },
    { author: OWNER, scope: point, body: JSON.stringify(expense) },
    { author: member, scope: member, body: JSON.stringify(expense) },
  ];
}

/** Well-formed entries that reach for what is a colleague's. They are stored, and have no hold on it. */
async function overreaching(shop, dice, header) {
  const { member, point } = shop.store.identity;
  const others = await rowsOf(
    shop,
    `SELECT id, type FROM entries WHERE scope = '${point}' AND author <> '${member}' ORDER BY id`,
  );
  const other = dice.pick(others);
  if (!other) return undefined;
  const content =
    other.type === 'shiftOpening'
      ? dice.pick([
          { type: 'cashOut', amount: 700, shift: other.id },
          { type: 'shiftClosing', target: other.id, expected: 0, counted: 0 },
        ])
      : { type: 'void', target: other.id };
  return { id: shop.newId(), author: member, scope: point, body: JSON.stringify({ ...header, ...content }) };
}

export async function forge(world, phone) {
  const { dice } = world;
  const { shop } = phone;
  if (shop.store.identity.readOnly || phone.disk.full || phone.disk.crash) return;
  const header = await shop.ask(async ({ now, today }) => ({ stamp: now, at: now, day: today }));

  if (phone.lastPush && dice.chance(0.25)) {
    const request = phone.lastPush;
    const [honest] = JSON.parse(request.body).entries;
    const payload = Buffer.from(dice.bytes(60)).toString('base64url');
    const entries = [{ ...honest, id: shop.newId(), payload }, { ...honest, id: shop.newId() }, { id: 7 }];
    await world.deliver(phone, { ...request, body: JSON.stringify({ entries }) });
  } else if (dice.chance(0.3)) {
    const raw = await overreaching(shop, dice, header);
    if (raw) await shop.store.write((transaction) => transaction.accept([raw], { confirmed: false }));
  } else {
    // The phone's outbox sends what it holds unread, and such a row changes none of its own figures.
    const { author, scope, body } = dice.pick(refusable(shop.store.identity, header));
    const text = `INSERT INTO unread (id, author, scope, body, confirmed, reason, format)
                  VALUES (?, ?, ?, ?, 0, 'forbidden', 1e6)`;
    await shop.store.write(({ db }) => db.all({ text, params: [shop.newId(), author, scope, body] }));
  }
}
