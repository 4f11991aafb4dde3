/** A table's rows as old debts. */
import type { Day, Money } from '@shop-ledger/ledger';
import { parsePhone } from '../phone-numbers';
import type { Line, Remark, SkipReason } from './lines';
import { RowReader, type TableReader } from './reader';
import { inSteps, type Pace } from './sheet';

export interface DebtRow {
  row: number;
  remarks: Remark[];
  name: string;
  fullName?: string;
  phone?: string;
  amount: Money;
  due?: Day;
}

function phoneIn(reader: RowReader): string | undefined {
  const cell = reader.cell('phone');
  if (cell === '') return undefined;
  // A Tajik number may begin with zeros, which a cell that holds a number has lost.
  const text = typeof cell === 'number' && cell >= 1e6 ? String(cell).padStart(9, '0') : String(cell);
  const [firstNumber = ''] = text.replace(/^'|[.,]0$/g, '').split(/[,;/]/);
  const phone = parsePhone(firstNumber);
  return phone.ok ? phone.value : reader.remark('phone_invalid', 'phone');
}

function debtIn(reader: RowReader): DebtRow | SkipReason {
  const reason = reader.notARecord;
  if (reason) return reason;
  if (!reader.has('name')) return 'no_name';
  const amount = reader.figure('amount');
  if (!amount) return 'no_amount';
  if (amount < 0) return 'amount_negative';
  return {
    row: reader.source.row,
    remarks: reader.remarks,
    ...reader.name(String(reader.cell('name'))),
    phone: phoneIn(reader),
    amount,
    due: reader.day('due'),
  };
}

export async function readDebts(
  shared: TableReader,
  pace: Pace,
): Promise<{ rows: DebtRow[]; skipped: Line[] }> {
  const [rows, skipped] = [[] as DebtRow[], [] as Line[]];
  await inSteps(shared.table.rows, pace, (some) => {
    for (const source of some) {
      const reader = new RowReader(shared, source);
      const result = debtIn(reader);
      if (typeof result === 'string') skipped.push(reader.skipped(result));
      else rows.push(result);
    }
  });
  return { rows, skipped };
}
