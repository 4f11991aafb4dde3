/** Units and barcodes, as files spell them. */
import { barcodeKey, LIMITS, UNITS, type Unit } from '@shop-ledger/ledger';
import { UNIT_NAMES } from '../export/headings';
import { plain } from '../search';
import type { Cell } from './sheet';

const SPELLINGS: Record<Unit, RegExp> = {
  pcs: /^(pc|pieces?|each|ea|units?|items?|шт|штук[аи]?|ед|адад|д)$/,
  kg: /^(kgs|kilos?|kilograms?|кило|килограмм?)$/,
  l: /^(lt|ltr|lit(re|er)s?|литр)$/,
  m: /^(met(re|er)s?|метр|пог ?м|п ?м|м ?п)$/,
};

const spelt = (text: string): string => plain(text).replace(/\./g, '').replace(/^1 ?/, '');

const OWN_NAMES = new Map(
  UNITS.flatMap((unit) => Object.values(UNIT_NAMES[unit]).map((name) => [spelt(name), unit] as const)),
);

export function unitOf(cell: Cell): Unit | undefined {
  const text = spelt(String(cell));
  return OWN_NAMES.get(text) ?? UNITS.find((unit) => SPELLINGS[unit].test(text));
}

/** Loyverse has no units, only a column that says whether a product is sold by weight. */
export function unitByWeight(cell: Cell): Unit | undefined {
  if (/^(y|yes|true|да|ҳа)$/i.test(String(cell))) return 'kg';
  return /^(n|no|false|нет|не)$/i.test(String(cell)) ? 'pcs' : undefined;
}

/** Each code once, in the order given. */
export function distinctCodes(codes: readonly string[]): string[] {
  const seen = new Set<string>();
  return codes.filter((code) => seen.size < seen.add(barcodeKey(code)).size);
}

/** The digits of `4.87E+12` are gone for good; `4.870007566412E+12` has them all. */
function fromExponent(text: string): string | undefined {
  const [, first, rest = '', power] = /^([1-9])[.,]?(\d*)e\+?(\d+)$/i.exec(text) ?? [];
  return first && rest.length === Number(power) ? first + rest : undefined;
}

const IN_EXPONENT = /^\d[.,]\d+e\+?\d+$|^\de\+\d+$/i;
const BARCODE = /^[!-~]*\d[!-~]*$|^[A-Z-]{4,}$/;

/** Undefined stands for a part that is no whole barcode. */
function codeOf(part: string): string | undefined {
  if (part.length > LIMITS.barcode) return undefined;
  if (IN_EXPONENT.test(part)) return fromExponent(part);
  return BARCODE.test(part) ? part : undefined;
}

/** `lost` says that some of the cell could not be kept as a barcode. */
export function barcodesOf(cell: Cell): { codes: string[]; lost: boolean } {
  // A spreadsheet's number keeps only 15 digits.
  if (typeof cell === 'number' && cell >= 1e15) return { codes: [], lost: true };
  const text = String(cell)
    .replace(/^='?"?|^'|"$|[.,]0{1,3}$/g, '')
    .replace(/\b(\d),(?=\d+e\+)/gi, '$1.');
  // One code may be typed in groups, as it is printed under the bars.
  const isOne = /^\d{1,7}( \d{1,7})+$/.test(text) && /^(.{8}|.{12,14})$/.test(text.replaceAll(' ', ''));
  const parts = isOne ? [text.replaceAll(' ', '')] : text.split(/[ ,;|]+|\/(?=\d{8})/);
  const read = parts.filter((part) => !/^[-–—0]*$/.test(part)).map(codeOf);
  const codes = distinctCodes(read.filter((code) => code !== undefined));
  return {
    codes: codes.slice(0, LIMITS.barcodes),
    lost: read.includes(undefined) || codes.length > LIMITS.barcodes,
  };
}
