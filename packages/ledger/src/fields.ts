/** The rules for single values, once for forms and entries alike. Each message is a refusal's code. */
import * as v from 'valibot';
import { isDay, type Day } from './days';
import { LIMITS } from './limits';
import type { Money, Quantity } from './numbers';
import { REFUSAL_CODES, type Refusal, type RefusalCode, type Result } from './refusal';

const says = (code: RefusalCode): string => code;

export const UNITS = ['pcs', 'kg', 'l', 'm'] as const;
export const EXPENSE_CATEGORIES = ['rent', 'transport', 'goods', 'salary', 'other'] as const;
export const LANGUAGES = ['tg', 'ru', 'en'] as const;
export type Unit = (typeof UNITS)[number];
export type ExpenseCategory = (typeof EXPENSE_CATEGORIES)[number];
export type Language = (typeof LANGUAGES)[number];
export type Method = 'cash' | 'card';

const bounded = (limit: number, tooLarge: RefusalCode): v.GenericSchema<number> =>
  v.pipe(v.number(), v.minValue(-limit, says(tooLarge)), v.maxValue(limit, says(tooLarge)), v.integer());

export const signedMoney: v.GenericSchema<Money> = bounded(LIMITS.money, 'amount_too_large');
export const money = v.pipe(signedMoney, v.minValue<Money, number, string>(0, says('amount_negative')));
export const positiveMoney = v.pipe(money, v.minValue<Money, number, string>(1, says('amount_zero')));

export const signedQuantity: v.GenericSchema<Quantity> = bounded(LIMITS.quantity, 'quantity_too_large');
export const quantity = v.pipe(
  signedQuantity,
  v.minValue<Quantity, number, string>(0, says('quantity_negative')),
);
export const positiveQuantity = v.pipe(
  quantity,
  v.minValue<Quantity, number, string>(1, says('quantity_zero')),
);

/** Counts characters, not UTF-16 units, so that an emoji is one. */
const text = (limit: number, tooLong: RefusalCode): v.GenericSchema<string> =>
  v.pipe(
    v.string(),
    v.trim(),
    v.check(
      (value) => value.length <= limit || (value.length <= limit * 2 && [...value].length <= limit),
      says(tooLong),
    ),
  );

export const name = v.pipe(text(LIMITS.name, 'name_too_long'), v.nonEmpty(says('name_empty')));
export const note = text(LIMITS.note, 'note_too_long');
export const id = v.pipe(v.string(), v.regex(/^[\w-]{16}$/));
export const day: v.GenericSchema<Day> = v.pipe(v.string(), v.check(isDay, says('day_invalid')));
export const phone = v.pipe(v.string(), v.regex(/^\+[1-9]\d{6,14}$/, says('phone_invalid')));
export const currency = v.pipe(v.string(), v.regex(/^[A-Z]{3}$/, says('currency_invalid')));
export const method = v.picklist(['cash', 'card']);
/** The usual share of a plain amount that is profit, in percent. */
export const margin = v.pipe(
  v.number(),
  v.check((value) => Number.isInteger(value) && value >= 1 && value <= 99, says('margin_invalid')),
);
export const barcodes = v.pipe(
  v.array(
    v.pipe(
      v.string(),
      v.trim(),
      v.nonEmpty(says('barcode_invalid')),
      v.maxLength(LIMITS.barcode, says('barcode_invalid')),
    ),
  ),
  v.maxLength(LIMITS.barcodes, says('barcode_invalid')),
);

/** Scanners report one product's code with 12 digits or as 13 with a leading 0, and spreadsheets drop its zeros. */
export function barcodeKey(code: string): string {
  const trimmed = code.trim();
  return /^\d{10,12}$/.test(trimmed) ? trimmed.padStart(13, '0') : trimmed;
}

function refusalOf(issue: v.BaseIssue<unknown>): Refusal {
  const inner = issue.issues?.find(({ message }) => REFUSAL_CODES.some((code) => code === message));
  const code = REFUSAL_CODES.find((known) => known === (inner ?? issue).message) ?? 'invalid';
  const field = [...(issue.path ?? []), ...(inner?.path ?? [])].at(-1)?.key;
  return typeof field === 'string' ? { ok: false, code, field } : { ok: false, code };
}

export function check<Value>(schema: v.GenericSchema<unknown, Value>, input: unknown): Result<Value> {
  const result = v.safeParse(schema, input, { abortEarly: true });
  return result.success ? { ok: true, value: result.output } : refusalOf(result.issues[0]);
}
