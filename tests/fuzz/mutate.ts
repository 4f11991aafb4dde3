/** Spoils good input a little, since input that is nearly right gets furthest. `SEED` and `FUZZ` try others and more. */
import { Dice } from '../support/dice';

const SEED = Number(process.env.SEED ?? 2027);
const TIMES = Number(process.env.FUZZ ?? 1);

/** Each round has dice of its own, and a failure names the seed. */
export async function fuzz(rounds, attempt) {
  const seeds = new Dice(SEED);
  for (let round = 0; round < rounds * TIMES; round++) {
    try {
      await attempt(seeds.fork(), round);
    } catch (error) {
      throw Object.assign(error, { message: `SEED=${SEED}, round ${round}: ${error.message}` });
    }
  }
}

const PIECES = [
  ...'\0\n\t -−+.,eE0159%&=#/\\:@?"\'{}[]<>_ӯ\u00a0\u202e\ufeff\u0663🍉',
  ...['\ud800', '\udc00', '%00', '%E0%A4%A', '../', 'null', '__proto__', "'; DROP TABLE entries; --"],
];

export function spoilText(dice, text) {
  for (let edits = dice.between(1, 3); edits > 0; edits--) {
    const from = dice.between(0, text.length);
    const to = Math.min(from + dice.pick([0, 1, 1, 4, 40]), text.length);
    const [before, cut, after] = [text.slice(0, from), text.slice(from, to), text.slice(to)];
    text = dice.pick([
      () => before + after,
      () => before + dice.pick(PIECES) + after,
      () => before + dice.pick(PIECES) + cut + after,
      () => before + cut.repeat(dice.pick([2, 3, 100])) + after,
      () => before + cut.toUpperCase() + after,
      () => before,
    ])();
  }
  return text;
}

const NUMBERS = [0, 1, -1, 0.5, 999, 2001, 1e10, -1e10, 1e12, -1e12, 1e12 + 1, 1e15, 2 ** 31, 2 ** 53, 1e308];
const DAYS = ['0000-01-01', '0001-01-01', '1899-12-31', '2027-02-29', '9999-12-31', '+010000-01-01'];
const STRANGERS = [
  null,
  true,
  false,
  '',
  ' ',
  'owner',
  'shared',
  'constructor',
  [],
  {},
  [[]],
  [null],
  'x'.repeat(5000),
];

/** Every `[holder, key]` within a JSON value. */
function placesIn(value) {
  if (typeof value !== 'object' || value === null) return [];
  return Object.keys(value).flatMap((key) => [[value, key], ...placesIn(value[key])]);
}

function alike(dice, value, ids) {
  if (typeof value === 'number') return dice.pick([...NUMBERS, value + 1, -value]);
  if (Array.isArray(value)) return dice.pick([[], [...value, ...value], value.toReversed()]);
  if (typeof value !== 'string') return dice.pick(NUMBERS);
  if (/^\d{4}-\d\d-\d\d$/.test(value)) return dice.pick(DAYS);
  return /^[\w-]{16}$/.test(value) && ids.length > 0 && dice.chance(0.8)
    ? dice.pick(ids)
    : spoilText(dice, value);
}

/** A copy with something changed, dropped or added. An id mostly becomes another of `ids`, of whatever kind. */
export function spoilValue(dice, value, ids = []) {
  const root = { value: JSON.parse(JSON.stringify(value)) };
  for (let edits = dice.pick([1, 1, 1, 2, 4]); edits > 0; edits--) {
    const [holder, key] = dice.pick(placesIn(root));
    const way = dice.next();
    if (way < 0.7) holder[key] = alike(dice, holder[key], ids);
    else if (way < 0.85 || holder === root) holder[key] = JSON.parse(JSON.stringify(dice.pick(STRANGERS)));
    else if (way < 0.95) delete holder[key];
    else
      Object.defineProperty(holder, dice.pick(['__proto__', 'extra']), {
        value: { id: 1 },
        enumerable: true,
        writable: true,
        configurable: true,
      });
  }
  return root.value;
}

const nested = (depth) => '['.repeat(depth) + ']'.repeat(depth);

/** JSON text: mostly well formed with a wrong value, at times broken, very deep, or with a key given twice. */
export function spoilJson(dice, value, ids = []) {
  const [text, way] = [JSON.stringify(value), dice.next()];
  if (way < 0.85) return JSON.stringify(spoilValue(dice, value, ids));
  if (way < 0.94) return spoilText(dice, text);
  const twin = dice.pick([nested(5000), '"x"', '1e999', '1e18', '{}']);
  return way < 0.99 ? `{"${dice.pick(Object.keys(value))}":${twin},${text.slice(1)}` : nested(50_000);
}
