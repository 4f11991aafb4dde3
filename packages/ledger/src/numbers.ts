import { LIMITS } from './limits';
import type { RefusalCode, Result } from './refusal';

/** Whole minor units: dirams, cents. The optional tag keeps money and quantities from being mixed up. */
export type Money = number & { readonly unit?: 'money' };
/** Whole thousandths of a piece, kilogram, litre or metre. */
export type Quantity = number & { readonly unit?: 'quantity' };

export const ONE: Quantity = 1000;

/** An exact quotient, rounded half away from zero. The divisor is positive. */
export function divideRounded(dividend: bigint, divisor: bigint): number {
  const twice = dividend * 2n;
  return Number((dividend < 0n ? twice - divisor : twice + divisor) / (divisor * 2n));
}

/** value × part ÷ whole, exactly, then rounded. */
export function share(value: number, part: number, whole: number): number {
  const product = value * part;
  if (!Number.isSafeInteger(product) || !(whole > 0))
    return divideRounded(BigInt(value) * BigInt(part), BigInt(whole));
  // Doubles are exact here, and far quicker than BigInt on a phone.
  const rest = product % whole;
  return (product - rest) / whole + (2 * Math.abs(rest) >= whole ? Math.sign(rest) : 0);
}

export function valueOf(qty: Quantity, price: Money): Money {
  return share(price, qty, ONE);
}

/** How much "10.00 of rice" is. The price is positive. */
export function quantityFor(total: Money, price: Money): Quantity {
  return share(total, ONE, price);
}

export function sum<Item>(items: readonly Item[], pick: (item: Item) => number): number {
  let total = 0;
  for (const item of items) total += pick(item);
  return total;
}

/** Splits a total in proportion to the weights, by largest remainder, ties to the earlier. */
export function spread(total: Money, weights: readonly Money[]): Money[] {
  const parts = weights.some((weight) => weight > 0) ? weights : weights.map(() => 1);
  const whole = BigInt(sum(parts, (part) => part));
  const shares = parts.map((part, index) => {
    const exact = BigInt(total) * BigInt(part);
    return { index, amount: Number(exact / whole), remainder: exact % whole };
  });
  const unplaced = total - sum(shares, ({ amount }) => amount);
  const ranked = [...shares].sort((a, b) => Number(b.remainder - a.remainder) || a.index - b.index);
  for (const lucky of ranked.slice(0, unplaced)) lucky.amount += 1;
  return shares.map(({ amount }) => amount);
}

const DECIMAL = /^([-−]?)(\d*)(?:[.,](\d*))?$/;
/** Thousands marks are unambiguous only beside a different decimal mark, as in 1,234.50 or 1.234,50. */
const GROUPED = /^[-−]?\d{1,3}(?:(,)\d{3}(?:,\d{3})*\.|(\.)\d{3}(?:\.\d{3})*,)\d*$/;

function parseDecimal(text: string, places: number, limit: number, tooLarge: RefusalCode): Result<number> {
  const compact = text.replace(/\s/g, '');
  const grouped = GROUPED.exec(compact);
  const plain = grouped ? compact.split(grouped[1] ?? '.').join('') : compact;
  const [, sign, whole = '', fraction = ''] = DECIMAL.exec(plain) ?? [];
  if (whole === '' && fraction === '') return { ok: false, code: 'not_a_number' };
  if (/[^0]/.test(fraction.slice(places))) return { ok: false, code: 'too_many_decimals' };
  const size = Number(whole + fraction.slice(0, places).padEnd(places, '0'));
  if (size > limit) return { ok: false, code: tooLarge };
  return { ok: true, value: sign ? 0 - size : size };
}

export function parseMoney(text: string): Result<Money> {
  return parseDecimal(text, 2, LIMITS.money, 'amount_too_large');
}

export function parseQuantity(text: string): Result<Quantity> {
  return parseDecimal(text, 3, LIMITS.quantity, 'quantity_too_large');
}

function decimalText(value: number, places: number): string {
  const digits = String(Math.abs(value)).padStart(places + 1, '0');
  return `${value < 0 ? '-' : ''}${digits.slice(0, -places)}.${digits.slice(-places)}`;
}

/** `-1234.50`: the spelling that belongs to no language. */
export function moneyText(amount: Money): string {
  return decimalText(amount, 2);
}

export function quantityText(qty: Quantity): string {
  return decimalText(qty, 3);
}
