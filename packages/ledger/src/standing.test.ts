import { expect, test } from 'vitest';
import { standingIn } from './standing';

const entry = (id, stamp, type, author, target?) => ({ id, stamp, type, author, target, scope: 'point' });

test.each([
  ['void', 'sale'],
  ['shiftClosing', 'shiftOpening'],
])('of two of %s the first holds, in any order, and a colleague’s never does', (ending, ended) => {
  const family = [
    entry('target', 1, ended, 'ali'),
    entry('colleague', 2, ending, 'vali', 'target'),
    entry('first', 3, ending, 'ali', 'target'),
    entry('second', 4, ending, 'owner', 'target'),
  ];
  for (const order of [family, [...family].reverse()])
    expect(standingIn(order).endedBy.get('target').id).toBe('first');
});
