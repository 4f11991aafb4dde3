/** Random imports and undoings, each with what the naive ledger says that it must do. */
import assert from 'node:assert/strict';
import { points } from '@shop-ledger/client';
import { pastImports, saveImport, undoImport } from '@shop-ledger/client/import';
import { jobOf } from '../support/import';
import { PLANTED } from './actions';
import { total } from './arithmetic';
import { naiveLedger } from './naive-ledger';

const ALL_TIME = { from: '0001-01-01', to: '9999-12-31' };

/** The shop uses the first four letters too, so that rows meet known names, and namesakes among them. */
const someNames = (dice) =>
  dice
    .shuffled([...'abcdef'])
    .slice(0, dice.between(1, 4))
    .map((letter) => `${PLANTED} ${letter}`);

const asText = (header, rows) => [header, ...rows].map((cells) => cells.join(';')).join('\n');
const decimal = (value, places) => (value === undefined ? '' : (value / 10 ** places).toFixed(2));

/** Every figure that an import could touch by mistake. */
function figuresOf(naive) {
  const { points, products, parties } = naive.book;
  return Object.fromEntries(
    points
      .flatMap(({ id: point }) => [
        [`report ${point}`, naive.report(ALL_TIME, point)],
        ...products.map(({ id, archived, name, price }) => {
          const { qty } = naive.stock(id, point);
          return [`${id} ${point}`, archived && qty === 0 ? undefined : { name, price, qty }];
        }),
        ...parties.map(({ id }) => [`${id} ${point}`, naive.balance(id, point) || undefined]),
      ])
      .filter(([, figure]) => figure !== undefined),
  );
}

const wasTraded = ({ book }, product, point) =>
  book.standing.some(
    ({ type, scope, lines = [] }) =>
      type !== 'opening' && (!point || scope === point) && lines.some((line) => line.product === product),
  );

function priceList(dice, point, trustFile) {
  // No product of the shop has such a price, so it tells which namesake a row went to.
  const rows = someNames(dice).map((name) => ({
    name,
    price: dice.between(1e4, 1e8),
    cost: dice.maybe(0.7, dice.pick([500, dice.between(1, 9999)])),
    stock: dice.maybe(0.8, dice.pick([0, 5000, -1000, dice.between(1, 2000) * 10])),
  }));
  const cells = rows.map(({ name, price, cost, stock }) => [
    name,
    decimal(price, 2),
    decimal(cost, 2),
    decimal(stock, 3),
  ]);

  function check(before, after) {
    const listed = ({ book }, name) => book.products.filter((each) => !each.archived && each.name === name);
    const [was, is] = [figuresOf(before), figuresOf(after)];
    for (const { name, price, cost, stock } of rows) {
      assert.equal(listed(after, name).length, listed(before, name).length || 1, 'a product was doubled');
      const { id } = listed(after, name).find((each) => each.price === price);
      const old = before.book.products.find((each) => each.id === id);
      const keepsStock = stock === undefined || (wasTraded(before, id, point) && !trustFile);
      for (const { id: at } of after.book.points) {
        const held = old ? before.stock(id, at).qty : 0;
        was[`${id} ${at}`] = { name, price, qty: at === point && !keepsStock ? stock : held };
      }
      if (cost !== undefined && cost !== old?.cost) assert.equal(after.stock(id, point).cost, cost);
    }
    // A stock that is taken from the file is a count, whose shortage is a loss.
    if (trustFile) was[`report ${point}`] = is[`report ${point}`];
    assert.deepEqual(is, was);
  }
  return { kind: 'products', text: asText(['Name', 'Price', 'Cost', 'Stock'], cells), check };
}

function debtList(dice, point, trustFile) {
  const rows = someNames(dice).map((name) => ({
    name,
    amount: dice.pick([500, 1000, dice.between(1, 9999)]),
    due: `2027-03-0${dice.between(1, 3)}`,
  }));
  const cells = rows.map(({ name, amount, due }) => [name, decimal(amount, 2), due]);

  function check(before, after, written) {
    const debts = written.filter(({ type }) => type === 'oldDebt');
    const owed = (naive) =>
      total(naive.book.parties, ({ id }) => (naive.book.personOf(id) === id ? naive.balance(id, point) : 0));
    assert.equal(
      owed(after) - owed(before),
      total(debts, ({ amount }) => amount),
    );
    assert.deepEqual(after.report(ALL_TIME), before.report(ALL_TIME));
    for (const { name, amount, due } of rows) {
      const namesakes = after.book.parties.filter((each) => each.role === 'customer' && each.name === name);
      const isTheirs = (party) =>
        namesakes.some(({ id }) => after.book.personOf(id) === after.book.personOf(party));
      const isTheRow = (debt) => isTheirs(debt.party) && debt.due === due;
      const held = before.debts.some(
        (debt) => isTheRow(debt) && [debt.amount, debt.balance].includes(amount),
      );
      const added = debts.some((debt) => isTheRow(debt) && debt.amount === amount);
      if (trustFile) assert.ok(held || added, 'a debt was left out');
    }
  }
  return { kind: 'debts', text: asText(['Name', 'Amount', 'Due date'], cells), check };
}

/** An undoing takes back what its import wrote and nobody has built on, and nothing else. */
function checkUndo(id, before, after, written) {
  const made = before.book.standing.filter(({ imported }) => imported === id);
  const stands = (entry) => after.book.standing.some((each) => each.id === entry.id);
  for (const { target } of written.filter(({ type }) => type === 'void'))
    assert.ok(
      made.some((entry) => entry.id === target),
      'it voided what the import did not write',
    );
  for (const entry of made.filter(({ type }) => type === 'oldDebt')) {
    const { amount, balance } = before.debts.find((debt) => debt.id === entry.id);
    assert.equal(stands(entry), balance < amount, 'exactly the debts that were paid on stay');
  }
  for (const { id: product, point } of made.filter(({ type }) => type === 'product')) {
    const [was, is] = [before, after].map(({ book }) => book.products.find((each) => each.id === product));
    if (wasTraded(before, product)) {
      assert.equal(is.archived, was.archived);
      assert.deepEqual(after.stock(product, point).qty, before.stock(product, point).qty);
    } else assert.equal(is.archived, true);
  }
}

const onBooks = (check) => (held, written) =>
  check(naiveLedger(held), naiveLedger([...held, ...written]), written);

/** `run` saves it on a shop. `check` takes the entries that the phone held before, and those that it wrote. */
export async function randomImport(shop, dice) {
  const past = dice.pick((await shop.ask(pastImports)).filter(({ undoable }) => undoable));
  if (past && dice.chance(0.4)) {
    const check = onBooks((...books) => checkUndo(past.id, ...books));
    return { name: 'undoImport', run: (on) => undoImport(on, past.id), check };
  }
  const [{ id: point }, trustFile] = [dice.pick(await shop.ask(points)), dice.chance(0.4)];
  const { kind, text, check } = dice.pick([priceList, debtList])(dice, point, trustFile);
  const job = await jobOf({ point }, text, { kind, trustFile });
  return { name: `import of ${kind}`, run: (on) => saveImport(on, job), check: onBooks(check) };
}

export function assertSameFigures(entries, others) {
  assert.deepEqual(figuresOf(naiveLedger(others)), figuresOf(naiveLedger(entries)));
}
