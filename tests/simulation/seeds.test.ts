import { expect, test } from 'vitest';
import { simulate } from './simulate';

const [BATCHES, BATCH] = [8, 25];
const firsts = Array.from({ length: BATCHES }, (_, index) => 1 + index * BATCH);

test.each(firsts)(`nothing is lost, doubled or leaked in ${BATCH} seeds from %i`, async (first) => {
  for (let seed = first; seed < first + BATCH; seed++) {
    const { failure } = await simulate(seed);
    expect(failure, `npm run simulate -- ${seed}`).toBeUndefined();
  }
});
