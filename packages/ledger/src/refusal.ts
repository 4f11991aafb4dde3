export const REFUSAL_CODES = [
  'not_a_number',
  'too_many_decimals',
  'amount_negative',
  'amount_zero',
  'amount_too_large',
  'quantity_negative',
  'quantity_zero',
  'quantity_too_large',
  'name_empty',
  'name_too_long',
  'note_too_long',
  'phone_invalid',
  'barcode_invalid',
  'currency_invalid',
  'margin_invalid',
  'day_invalid',
  'day_in_future',
  'no_lines',
  'too_many_lines',
  'entry_too_large',
  'invalid',
  'not_found',
  'not_allowed',
  'read_only',
  'already_set_up',
  'already_saved',
  'price_needed',
  'payment_mismatch',
  'customer_needed',
  'supplier_needed',
  'payment_exceeds_balance',
  'refund_exceeds_due',
  'nothing_owed',
  'balance_open',
  'same_person',
  'same_point',
  'point_in_use',
  'last_point',
  'return_exceeds_sold',
  'already_voided',
  'not_voidable',
  'not_voided',
  'already_recorded_again',
  'void_not_today',
  'debt_has_payments',
  'sale_has_returns',
  'shift_needed',
  'shift_already_open',
  'shift_not_open',
  'storage_full',
  'write_failed',
  'unfinished',
] as const;
export type RefusalCode = (typeof REFUSAL_CODES)[number];

export interface Refusal<Code extends string = RefusalCode> {
  ok: false;
  code: Code;
  /** The input at fault, where there is one. */
  field?: string;
  /** What storage threw, for a failed write. */
  cause?: unknown;
}

export type Result<Value, Code extends string = RefusalCode> = { ok: true; value: Value } | Refusal<Code>;

/** Unwinds a command and its transaction. Callers never see it: they get a `Refusal`. */
export class Refused extends Error {
  constructor(
    readonly code: RefusalCode,
    readonly field?: string,
  ) {
    super(code);
  }
}

export function refuse(code: RefusalCode, field?: string): never {
  throw new Refused(code, field);
}
