/** What becomes of each row of a file, and why. */
import type { Day, Money, ProductFields, Quantity, Unit } from '@shop-ledger/ledger';
import type { DateOrder } from './dates';
import type { DecimalMark } from './figures';
import type { Field } from './headings';

export type SkipReason =
  | 'group'
  | 'total'
  | 'header'
  | 'no_name'
  | 'extra_cells'
  | 'no_amount'
  | 'amount_negative'
  | 'already_owed'
  | 'other_debt';

/** How a cell was changed on the way in. */
export type CellRemark =
  | 'name_shortened'
  | 'no_price'
  | 'not_a_number'
  | 'negative'
  | 'too_large'
  | 'rounded'
  | 'unit_unknown'
  | 'barcode_lost'
  | 'phone_invalid'
  | 'date_invalid';

export type Remark =
  | { code: CellRemark; field: Field; text: string }
  /** A product that the shop has is changed. */
  | { code: 'updated'; was: Partial<ProductFields>; set: Partial<ProductFields> }
  | { code: 'stock_set' | 'stock_kept'; app: Quantity; file: Quantity }
  /** The row goes to someone whom the shop knows by another name. */
  | { code: 'known_as'; name: string };

export interface Line {
  /** As a spreadsheet shows it, from 1. */
  row: number;
  name: string;
  outcome: 'added' | 'updated' | 'same' | SkipReason;
  remarks: Remark[];
  /** The price, or the debt. */
  amount?: Money;
  stock?: Quantity;
  unit?: Unit;
  phone?: string;
  due?: Day;
}

export const isSkipped = (outcome: Line['outcome']): outcome is SkipReason =>
  outcome !== 'added' && outcome !== 'updated' && outcome !== 'same';

/** The person's answers to what a file leaves open. */
export interface Choices {
  decimal?: DecimalMark;
  dates?: DateOrder;
  /** Rows with nothing but a name are products, and not the headings of groups. */
  namesAlone?: boolean;
  /** The file's stock holds even for products that were sold or received since; its debts, even beside others. */
  trustFile?: boolean;
}

/** A cell that reads two ways, with nothing else in the file to tell which. Nothing is saved until it is answered. */
export type Question = { row: number; text: string } & (
  | { about: 'decimal'; readings: Record<DecimalMark, Quantity> }
  | { about: 'dates'; readings: Record<DateOrder, Day> }
);
