import { expect, test } from 'vitest';
import { admit } from './raw-entry';

const envelope = { id: 'A'.repeat(16), author: 'owner', scope: 'P'.repeat(16) };
const fields = {
  type: 'expense',
  stamp: 1,
  at: 1,
  day: '2027-03-01',
  amount: 700,
  category: 'rent',
  method: 'cash',
};
const expense = { ...fields, note: 'a "b": c \\' };

test('a body may be spelled in any way', () =>
  expect(admit({ ...envelope, body: JSON.stringify(expense, null, 2) })).toEqual({
    ...envelope,
    ...expense,
  }));

test.each(['"amount":-5', '"\\u0061mount":{}', '"author":"someone else"'])(
  'a body that hides %s is left unread',
  (hidden) =>
    expect(admit({ ...envelope, body: `{${hidden},${JSON.stringify(expense).slice(1)}` })).toBe('unreadable'),
);
