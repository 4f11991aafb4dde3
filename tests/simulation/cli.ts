/** `npm run simulate -- FIRST LAST` plays those seeds, 1 to 10,000 by default. A single seed tells its story. */
import { simulate } from './simulate';

const [first = 1, last = process.argv.length > 2 ? first : 10_000] = process.argv.slice(2).map(Number);
let [failed, entries] = [0, 0];
for (let seed = first; seed <= last; seed++) {
  const result = await simulate(seed);
  if (first === last) console.log(result.story.join('\n'));
  entries += result.entries?.length ?? 0;
  if (result.failure) {
    failed++;
    console.log(`seed ${seed}:`, first === last ? result.failure : result.failure.message.split('\n')[0]);
  }
}
console.log(`${last - first + 1} seeds, ${entries} entries, ${failed} failed`);
process.exitCode = failed > 0 ? 1 : 0;
