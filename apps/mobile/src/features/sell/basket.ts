/** The sale in progress: products, plain amounts, and the amount that is on the pad. */
import type { Product } from '@shop-ledger/client';
import {
  moneyText,
  ONE,
  priceBasket,
  saleTotal,
  UNITS,
  type BasketLine,
  type Id,
  type Money,
  type Quantity,
} from '@shop-ledger/ledger';
import * as v from 'valibot';
import { pressKey, typedValue, type PadKey } from '../../ui/typing';

const goods = { product: v.string(), name: v.string(), unit: v.picklist(UNITS), price: v.number() };
const item = v.union([v.object({ ...goods, qty: v.number() }), v.object({ ...goods, total: v.number() })]);

export const basketSchema = v.object({
  /** The id of the sale that it will be. */
  id: v.optional(v.string()),
  items: v.array(item),
  amounts: v.array(v.number()),
  typed: v.string(),
});

export type Item = v.InferOutput<typeof item>;
export type Basket = v.InferOutput<typeof basketSchema>;
export type ChangeBasket = (edit: (current: Basket) => Basket) => void;

export const EMPTY: Basket = { items: [], amounts: [], typed: '' };

/** The plain amounts, with the one on the pad last. */
export function amountsOf({ amounts, typed }: Basket): Money[] {
  const amount = typedValue(typed, 'money');
  return amount ? [...amounts, amount] : amounts;
}

export function linesOf(basket: Basket): BasketLine[] {
  return [...basket.items, ...amountsOf(basket).map((amount) => ({ amount }))];
}

export const isEmpty = (basket: Basket): boolean => linesOf(basket).length === 0;
export const totalOf = (basket: Basket): Money => saleTotal({ lines: priceBasket(linesOf(basket)) });

export function itemOf({ id, name, unit, price }: Product, qty: Quantity): Item {
  return { product: id, name, unit, price, qty };
}

export function heldOf({ items }: Basket, product: Id): Item | undefined {
  return items.find((each) => each.product === product);
}

/** Sets a product's line, or with none takes it out. */
export function withItem(before: Basket, product: Id, next: Item | undefined): Basket {
  const items = before.items.flatMap((each) => (each.product === product ? (next ?? []) : each));
  return { ...before, items: heldOf(before, product) || !next ? items : [...items, next] };
}

/** One piece more or fewer. A line that is there keeps its price. */
export function withPiece(before: Basket, of: Item, step: 1 | -1): Basket {
  const held = heldOf(before, of.product);
  const { product, name, unit, price } = held ?? of;
  const qty = (held && 'qty' in held ? held.qty : 0) + step * ONE;
  return withItem(before, product, qty > 0 ? { product, name, unit, price, qty } : undefined);
}

/** Clears the pad for the next amount, and keeps the one that was on it. */
export const withAmountAdded = (before: Basket): Basket => ({
  ...before,
  amounts: amountsOf(before),
  typed: '',
});

export function withoutAmount(before: Basket, place: number): Basket {
  return place < before.amounts.length
    ? { ...before, amounts: before.amounts.filter((_, index) => index !== place) }
    : { ...before, typed: '' };
}

/** Erasing on an empty pad brings the last amount back to it. */
export function withKey(before: Basket, key: PadKey): Basket {
  const last = before.amounts.at(-1);
  if (key === 'erase' && before.typed === '' && last !== undefined)
    return { ...before, amounts: before.amounts.slice(0, -1), typed: moneyText(last).replace(/\.00$/, '') };
  return { ...before, typed: pressKey(before.typed, key, 'money') };
}
