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

/** `lost` says that some of the cell could not be kept as a barcode. */
export function barcodesOf(cell: Cell): { codes: string[]; lost: boolean } {
  const text = String(cell).replace(/^='?"?|^'|"$|[.,]0+$/g, '');
  if (/^\d[.,]\d+e\+?\d+$|^\de\+\d+$/i.test(text) || (typeof cell === 'number' && cell >= 1e15)) {
    const code = fromExponent(text);
    return { codes: code ? [code] : [], lost: !code };
  }
  // One code may be typed in groups, as it is printed under the bars.
  const isOne = /^\d{1,7}( \d{1,7})+$/.test(text) && /^(.{8}|.{12,14})$/.test(text.replaceAll(' ', ''));
  const parts = isOne ? [text.replaceAll(' ', '')] : text.split(/[ ,;|]+|\/(?=\d{8})/);
  const all = distinctCodes(parts.filter((code) => !/^[-–—0]*$/.test(code)));
  const codes = all.filter((code) =>
    /^[!-~]*\d[!-~]*$|^[A-Z-]{4,}$/.test(code.length > LIMITS.barcode ? '' : code),
  );
  return {
    codes: codes.slice(0, LIMITS.barcodes),
    lost: all.length > Math.min(codes.length, LIMITS.barcodes),
  };
}
