/** Reads the cells of a table's rows, and notes what it had to change or could not tell. */
import { LIMITS, type Day } from '@shop-ledger/ledger';
import { TOTAL } from '../export/headings';
import { plain } from '../search';
import { orderShownBy, readDay, type DateOrder } from './dates';
import { readFigure, scaled, type DecimalMark } from './figures';
import { columnsWith, type Field } from './headings';
import type { CellRemark, Choices, Line, Question, Remark, SkipReason } from './lines';
import { isFilled, type Cell } from './sheet';
import type { Table, TableRow } from './table';

const FIGURE_FIELDS: readonly Field[] = ['price', 'cost', 'stock', 'low', 'amount'];

/** In English the word must stand alone, since Total is also a make of oil. */
const TOTAL_ROW = new RegExp(
  `^((${Object.values(TOTAL).map(plain).join('|')}|sum|(grand |sub-?)?totals?|всего|чамъ|итог)( ?:.*|\\.)?$` +
    '|(итого|хамаги|общий итог|общая сумма|всего по|всего (наим|товар|позиц)[а-я]*|totals? (for|of|items|products))([ :]|$))',
);
const LONGEST_TOTAL = 80;
/** A dash or a line of them stands for nothing. */
const NOTHING = /^[\s–—_=*.:`~|#-]*$/;

function shortened(text: string, most: number): string {
  const characters = text.length > most ? [...text] : [];
  return characters.length > most
    ? `${characters
        .slice(0, most - 1)
        .join('')
        .trimEnd()}…`
    : text;
}

/** The one thing that these cells show, or `both`. */
function shownBy<Way>(cells: Cell[], wayOf: (cell: Cell) => Way | undefined): Way | 'both' | undefined {
  const ways = new Set(cells.map(wayOf));
  ways.delete(undefined);
  return ways.size > 1 ? 'both' : [...ways][0];
}

/** What the rows of one table share: how the file writes numbers and dates, and what is left to ask. */
export class TableReader {
  readonly questions: Question[] = [];
  /** The field that may take several columns. */
  readonly spread: { field: Field; columns: number[] };
  private readonly marks = new Map<Field, DecimalMark | undefined>();
  private order: { shown: DateOrder | 'both' | undefined } | undefined;

  constructor(
    readonly table: Table,
    readonly choices: Choices,
  ) {
    const field = table.kind === 'products' ? 'barcodes' : 'name';
    this.spread = { field, columns: columnsWith(table.columns[field] ?? -1, table.headings, field) };
  }

  private cellsOf(fields: readonly Field[]): Cell[] {
    const columns = fields.flatMap((field) => this.table.columns[field] ?? []);
    return columns.flatMap((column) => this.table.rows.map(({ cells }) => cells[column])).filter(isFilled);
  }

  /** The decimal mark that the field's column shows, or else the other columns of numbers. */
  markOf(field: Field): DecimalMark | undefined {
    if (!this.marks.has(field)) {
      const markIn = (fields: readonly Field[]) =>
        shownBy(this.cellsOf(fields), (cell) => readFigure(cell)?.shows);
      const mark = markIn([field]) ?? markIn(FIGURE_FIELDS);
      this.marks.set(field, mark === 'both' ? undefined : mark);
    }
    return this.marks.get(field);
  }

  dateOrder(): DateOrder | undefined {
    this.order ??= { shown: shownBy(this.cellsOf(['due']), orderShownBy) };
    return this.order.shown === 'both' ? undefined : this.order.shown;
  }

  ask(question: Question): void {
    if (!this.questions.some(({ about }) => about === question.about)) this.questions.push(question);
  }
}

export class RowReader {
  readonly remarks: Remark[] = [];

  constructor(
    private readonly shared: TableReader,
    readonly source: TableRow,
  ) {}

  cell(field: Field): Cell {
    const [{ table, spread }, { cells }] = [this.shared, this.source];
    const cell =
      field === spread.field && spread.columns.length > 1
        ? spread.columns
            .map((column) => cells[column])
            .filter(isFilled)
            .join(field === 'name' ? ' ' : ', ')
        : (cells[table.columns[field] ?? -1] ?? '');
    return typeof cell === 'string' && NOTHING.test(cell) ? '' : cell;
  }

  has(...fields: Field[]): boolean {
    return fields.some((field) => this.cell(field) !== '');
  }

  get filled(): Cell[] {
    return this.source.cells.filter(isFilled);
  }

  remark(code: CellRemark, field: Field): undefined {
    this.remarks.push({ code, field, text: shortened(String(this.cell(field)), LIMITS.name) });
  }

  skipped(outcome: SkipReason): Line {
    const name = shortened(String(this.cell('name') || this.filled.join(' ')), LIMITS.name);
    return { row: this.source.row, name, outcome, remarks: this.remarks };
  }

  /** Why a row of any kind of table is none of its records. */
  get notARecord(): SkipReason | undefined {
    const { headings, columns, delimiter } = this.shared.table;
    const { cells } = this.source;
    const isTotal = (cell: Cell | undefined): boolean =>
      typeof cell === 'string' && cell.length <= LONGEST_TOTAL && TOTAL_ROW.test(plain(cell));
    const name = this.cell('name');
    if (!this.has('barcodes', 'phone')) {
      // A first column may hold a make, such as Total, before the name.
      if (name === '' ? cells.some(isTotal) : isTotal(name)) return 'total';
      if (typeof name === 'number' && cells.some(isTotal)) return 'total';
    }
    const repeats = (column: number | undefined): boolean => cells[column ?? -1] === headings[column ?? -1];
    if (name !== '' && Object.values(columns).every(repeats)) return 'header';
    // `Bread,4,50` under two headings: the cells have slipped, and 4 is not the price.
    const headed = headings.map(isFilled).lastIndexOf(true) + 1;
    const slipped = delimiter === ',' && headed > 0 && !Object.values(columns).some((at) => at >= headed);
    return slipped && cells.slice(headed).some(isFilled) ? 'extra_cells' : undefined;
  }

  /** A name that fits, and its whole text where it does not. */
  name(text: string): { name: string; fullName?: string } {
    const name = shortened(text, LIMITS.name);
    if (name === text) return { name };
    this.remark('name_shortened', 'name');
    return { name, fullName: shortened(text, LIMITS.note) };
  }

  /** Money, or for `stock` and `low` a quantity. Undefined for an empty cell, or with a remark for a bad one. */
  figure(field: Field): number | undefined {
    const cell = this.cell(field);
    if (cell === '') return undefined;
    const readings = readFigure(cell);
    if (!readings) return this.remark('not_a_number', field);
    let mark = readings['.'] === readings[','] ? '.' : this.shared.markOf(field);
    if (!mark) {
      const both = { '.': scaled(readings['.'], 3).value, ',': scaled(readings[','], 3).value };
      this.shared.ask({ about: 'decimal', row: this.source.row, text: String(cell), readings: both });
      mark = this.shared.choices.decimal ?? '.';
    }
    const isQuantity = field === 'stock' || field === 'low';
    const { value, exact } = scaled(readings[mark], isQuantity ? 3 : 2);
    if (Math.abs(value) > (isQuantity ? LIMITS.quantity : LIMITS.money))
      return this.remark('too_large', field);
    if (value < 0 && field !== 'stock' && field !== 'amount') return this.remark('negative', field);
    if (!exact) this.remark('rounded', field);
    return value;
  }

  day(field: Field): Day | undefined {
    const cell = this.cell(field);
    if (cell === '') return undefined;
    const { dayFirst, monthFirst } = readDay(cell) ?? {};
    if (!dayFirst || !monthFirst || dayFirst === monthFirst)
      return dayFirst ?? monthFirst ?? this.remark('date_invalid', field);
    const readings = { dayFirst, monthFirst };
    const order = this.shared.dateOrder();
    if (!order) this.shared.ask({ about: 'dates', row: this.source.row, text: String(cell), readings });
    return readings[order ?? this.shared.choices.dates ?? 'dayFirst'];
  }
}
