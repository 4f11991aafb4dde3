/** A table's rows as products. */
import type { Money, Quantity, Unit } from '@shop-ledger/ledger';
import { readFigure } from './figures';
import { isVariantHeading } from './headings';
import type { Line, Remark, SkipReason } from './lines';
import { barcodesOf, unitByWeight, unitOf } from './product-cells';
import { RowReader, type TableReader } from './reader';
import { inSteps, isFilled, type Pace } from './sheet';

/** What a row does not say is undefined, so that it leaves a known product's field alone. */
export interface ProductRow {
  row: number;
  remarks: Remark[];
  name: string;
  fullName?: string;
  price?: Money;
  cost?: Money;
  stock?: Quantity;
  low?: Quantity;
  unit?: Unit;
  barcodes: string[];
}

function unitIn(reader: RowReader): Unit | undefined {
  const cell = reader.cell('unit');
  if (cell !== '') return unitOf(cell) ?? unitByWeight(cell) ?? reader.remark('unit_unknown', 'unit');
  const stock = reader.cell('stock');
  const label = typeof stock === 'string' && /\D$/.test(stock) && readFigure(stock)?.label;
  return label ? unitOf(label) : undefined;
}

function priceIn(reader: RowReader): Money | undefined {
  if (!/^[a-z\u0400-\u04ff .]+$/i.test(String(reader.cell('price')))) return reader.figure('price');
  reader.remark('no_price', 'price');
  return 0;
}

function productIn(reader: RowReader, name: string): ProductRow {
  const { codes, lost } = barcodesOf(reader.cell('barcodes'));
  const product = {
    row: reader.source.row,
    remarks: reader.remarks,
    ...reader.name(name),
    price: priceIn(reader),
    cost: reader.figure('cost'),
    stock: reader.figure('stock'),
    low: reader.figure('low'),
    unit: unitIn(reader),
    barcodes: codes,
  };
  if (lost) reader.remark('barcode_lost', 'barcodes');
  return product;
}

/** Whether any of a table's rows has a figure, and whether most have a unit and a price. */
function usualCells({ table }: TableReader): { priced: boolean; measured: boolean } {
  const isUsual = (column = -1): boolean =>
    table.rows.filter(({ cells }) => isFilled(cells[column])).length * 2 > table.rows.length;
  const some = (column = -1): boolean => table.rows.some(({ cells }) => isFilled(cells[column]));
  const { price, cost, stock, unit } = table.columns;
  return { priced: [price, cost, stock].some(some), measured: isUsual(unit) && isUsual(price) };
}

/** A group's heading has a name and nothing else. 1C may add its code and its sums, but never a unit or a price. */
function isGroup(reader: RowReader, usual: ReturnType<typeof usualCells>): boolean {
  if (!usual.priced || reader.has('price', 'unit', 'barcodes')) return false;
  return usual.measured || reader.filled.length === 1;
}

export async function readProducts(
  shared: TableReader,
  pace: Pace,
): Promise<{ rows: ProductRow[]; skipped: Line[] }> {
  const { table, choices } = shared;
  const variantColumns = table.headings.flatMap((heading, column) =>
    isVariantHeading(heading) ? column : [],
  );
  const usual = usualCells(shared);
  const [rows, skipped] = [[] as ProductRow[], [] as Line[]];
  let family = '';

  function read(reader: RowReader): ProductRow | SkipReason {
    const variant = variantColumns.map((column) => reader.source.cells[column]).filter(isFilled);
    const name = String(reader.cell('name')) || (variant.length > 0 ? family : '');
    const reason = reader.notARecord;
    if (reason) return reason;
    if (name === '') return 'no_name';
    if (!choices.namesAlone && isGroup(reader, usual)) return 'group';
    family = name;
    return productIn(reader, variant.length > 0 ? `${name} (${variant.join(' / ')})` : name);
  }

  await inSteps(table.rows, pace, (some) => {
    for (const source of some) {
      const reader = new RowReader(shared, source);
      const result = read(reader);
      if (typeof result === 'string') skipped.push(reader.skipped(result));
      else rows.push(result);
    }
  });
  return { rows, skipped };
}
