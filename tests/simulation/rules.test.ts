import { AssertionError } from 'node:assert';
import { expect, test } from 'vitest';
import { KNOCK_OUTS } from './knock-outs';
import { simulate } from './simulate';

test('a seed always plays the same', async () => {
  const once = await simulate(7);
  expect(once.entries.length).toBeGreaterThan(20);
  expect(await simulate(7)).toEqual(once);
});

test.each(Object.entries(KNOCK_OUTS))('some seed fails without the rule that %s', async (_rule, knockOut) => {
  let failure;
  for (let seed = 1; seed <= 100 && !failure; seed++) ({ failure } = await simulate(seed, knockOut));
  expect(failure).toBeInstanceOf(AssertionError);
});
