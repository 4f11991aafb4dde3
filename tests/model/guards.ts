/** What the naive ledger says that a phone may write, given all that the phone held. */
import assert from 'node:assert/strict';
import { total } from './arithmetic';
import { naiveLedger } from './naive-ledger';
import { cashOf } from './till';

function checkReturn(entry, { book }) {
  const sale = book.standing.find(({ id }) => id === entry.target);
  const lines = [
    ...book.standing.filter(({ target, type }) => type === 'return' && target === sale.id),
    entry,
  ].flatMap((each) => each.lines);
  for (const { line } of entry.lines) {
    const sold = sale.lines[line];
    const back = lines.filter((each) => each.line === line);
    assert.ok(
      total(back, (each) => each.qty ?? each.total) <= (sold.qty ?? sold.total),
      'more returned than sold',
    );
  }
}

function checkVoid(entry, naive) {
  const target = naive.book.all.find(({ id }) => id === entry.target);
  assert.equal(naive.book.voidOf(target), undefined);
  assert.ok(entry.author === 'owner' || entry.author === target.author);
  assert.ok(!naive.book.standing.some((each) => each.type === 'return' && each.target === target.id));
  const debt = naive.debts.find(({ id }) => id === target.id);
  if (debt && target.type !== 'refund') assert.equal(debt.balance, debt.amount);
}

export function assertGuarded(held, written) {
  const naive = naiveLedger(held);
  for (const entry of written) {
    const { type, scope, amount } = entry;
    const debt = naive.debts.find(({ id }) => id === entry.debt);
    const shift = naive.shifts.find(({ id }) => id === (entry.shift ?? entry.target));
    const backdatedGoods = entry.lines && held.some(({ day }) => day > entry.day);
    assert.ok(entry.copyOf || backdatedGoods || held.every(({ stamp }) => stamp < entry.stamp));
    if (entry.author !== 'owner' && (type === 'sale' || cashOf(entry)))
      assert.ok(shift && !('counted' in shift));
    if (entry.author === 'owner' && entry.shift) assert.ok(type === 'cashIn' || type === 'cashOut');
    if (['sale', 'spoiled', 'takenHome', 'transferOut'].includes(type) && !entry.copyOf) {
      for (const line of entry.lines.filter(({ product }) => product)) {
        assert.equal(line.unitCost, naive.stock(line.product, scope).cost);
      }
    }
    if (type === 'repayment' || type === 'supplierPayment') {
      assert.ok(amount <= (entry.debt ? debt.balance : naive.balance(entry.party, scope)));
    }
    if (type === 'refund') assert.ok(amount <= -naive.balance(entry.party, scope));
    if (type === 'forgiving') assert.ok(amount <= debt.balance && entry.before === debt.forgiven);
    if (type === 'shiftClosing') assert.deepEqual(shift, { id: entry.target, expected: entry.expected });
    if (type === 'return') checkReturn(entry, naive);
    if (type === 'void') checkVoid(entry, naive);
  }
}
