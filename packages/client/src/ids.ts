import { ID_BYTES, type Id } from '@shop-ledger/ledger';
import { toText } from './keys/bytes';
import type { Random } from './ports';

const STEM_BYTES = 3;
const IDS_A_STEM = 500;

/**
 * Ids are random, but those made one after another begin alike. A batch of them then changes a few pages of an index,
 * where it would change a page for each. Unlike a clock, the stem tells the server nothing of when they were made.
 */
export function idMaker(random: Random): () => Id {
  let [stem, made] = ['', 0];
  return () => {
    if (made++ % IDS_A_STEM === 0) stem = toText(random(STEM_BYTES));
    return stem + toText(random(ID_BYTES - STEM_BYTES));
  };
}
