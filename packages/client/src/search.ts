/** Folding for search and for sorting. Stored text is never rewritten. */
import { sql, type Statement } from './store/sql';

/** Tajik's own letters, and those that old fonts put in their place, as typed on a Russian keyboard. */
const PLAIN: Record<string, string> = {
  ...{ ё: 'е', ғ: 'г', ӣ: 'и', қ: 'к', ӯ: 'у', ҳ: 'х', ҷ: 'ч' },
  ...{ ѓ: 'г', ї: 'и', ќ: 'к', ў: 'у', њ: 'х', љ: 'ч' },
};

/** One Latin spelling for each sound, however it was typed. Sounds that people mix up share one. */
const SOUNDS: Record<string, string> = {
  ...{ а: 'a', б: 'b', в: 'v', г: 'g', д: 'd', е: 'e', ж: 'ch', з: 'z', и: 'i', й: 'i', к: 'k', л: 'l' },
  ...{ м: 'm', н: 'n', о: 'o', п: 'p', р: 'r', с: 's', т: 't', у: 'u', ф: 'f', х: 'kh', ц: 'ts', ч: 'ch' },
  ...{ ш: 'sh', щ: 'sh', ъ: '', ы: 'i', ь: '', э: 'e', ю: 'iu', я: 'ia', дж: 'ch' },
  ...{ dzh: 'ch', dj: 'ch', zh: 'ch', j: 'ch', ch: 'ch', sh: 'sh', kh: 'kh', gh: 'g', h: 'kh', x: 'kh' },
  ...{ yo: 'e', ye: 'e', y: 'i', q: 'k', c: 'k', w: 'v', "'": '', '’': '', ʻ: '', ʼ: '' },
};

const anyOf = (letters: Record<string, string>): RegExp =>
  new RegExp(
    Object.keys(letters)
      .sort((a, b) => b.length - a.length)
      .join('|'),
    'g',
  );
const PLAIN_LETTERS = anyOf(PLAIN);
const SOUND_LETTERS = anyOf(SOUNDS);

const lowered = (text: string): string => text.normalize('NFC').toLowerCase().trim();
/** In lower case, with Tajik's own letters as a Russian keyboard has them. */
export const plain = (text: string): string =>
  lowered(text).replace(PLAIN_LETTERS, (letter) => PLAIN[letter] ?? letter);

/** The same for `Ҷамшед`, `чамшед`, `Джамшед` and `jamshed`. */
export function soundOf(text: string): string {
  return plain(text).replace(SOUND_LETTERS, (letters) => SOUNDS[letters] ?? letters);
}

/** Holds both foldings, since a word typed halfway may not sound as it will: the c of "chips". */
export function searchKey(
  texts: readonly (string | null | undefined)[],
  codes: readonly string[] = [],
): string {
  const text = texts.filter(Boolean).join(' ');
  return [plain(text), soundOf(text), ...codes.map(lowered)].join(' ');
}

/** A condition that holds where a `searchKey` column has every word of the query. */
export function matches(column: Statement, query: string | undefined): Statement {
  const words = (query ?? '').split(/\s+/).filter(Boolean).slice(0, 8);
  return words.reduce(
    (all, word) =>
      sql`${all} AND (instr(${column}, ${plain(word)}) OR instr(${column}, ${soundOf(word) || plain(word)}))`,
    sql`true`,
  );
}

/** Sorts, byte by byte, in the order of the Tajik alphabet: each of its own letters follows the one it is made of. */
export function sortKey(name: string): string {
  return lowered(name).replace(PLAIN_LETTERS, (letter) => `${PLAIN[letter] ?? letter}\u04ff`);
}
