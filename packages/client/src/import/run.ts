/** The preview and the import itself. Both work the plan out afresh, so nothing that synced in between is doubled. */
import { LIMITS, SHARED, type Draft, type Id, type RefusalCode, type Result } from '@shop-ledger/ledger';
import type { Desk } from '../commands/desk';
import type { Shop, WriteStep } from '../shop';
import type { View } from '../view';
import { debtDrafts, planDebts } from './debt-plan';
import { readDebts } from './debt-rows';
import type { Field } from './headings';
import type { Choices, Line, Question } from './lines';
import { planProducts, productDrafts } from './product-plan';
import { readProducts } from './product-rows';
import { TableReader } from './reader';
import { during, inSteps, onceDecided, tidy, unpaced, type Pace } from './sheet';
import type { Table } from './table';

export interface ImportJob {
  table: Table;
  /** Where the stock or the debts go. */
  point: Id;
  choices?: Choices;
  /** Its name, for the list of past imports. */
  file?: string;
}

export interface Preview {
  /** One for each row of the table, in its order. */
  lines: Line[];
  /** Answered ones too. */
  questions: Question[];
}

export interface Imported {
  /** Undefined if the file changed nothing, and so nothing was written. */
  id?: Id;
  added: number;
  updated: number;
}

interface Plan {
  lines: Line[];
  write(desk: Desk, pace: Pace, write: (drafts: Draft[]) => Promise<void>): Promise<void>;
}

interface Reading {
  skipped: Line[];
  questions: Question[];
  plan(view: View, pace: Pace): Promise<Plan>;
}

const changesTheShop = ({ outcome }: Line): boolean => outcome === 'added' || outcome === 'updated';

function planOf<Change extends { line: Line }>(
  changes: Change[],
  draft: (desk: Desk, some: Change[]) => Draft[],
): Plan {
  const wanted = changes.filter(({ line }) => changesTheShop(line));
  return {
    lines: changes.map(({ line }) => line),
    write: (desk, pace, write) => inSteps(wanted, pace, (some) => write(draft(desk, some))),
  };
}

async function read({ table, point, choices = {} }: ImportJob, readingPace: Pace): Promise<Reading> {
  const reader = new TableReader(table, choices);
  const { questions } = reader;
  if (table.kind === 'products') {
    const { rows, skipped } = await readProducts(reader, readingPace);
    const plan: Reading['plan'] = async (view, pace) =>
      planOf(await planProducts(view, rows, { point, choices, pace }), (desk, some) =>
        productDrafts(desk, point, some),
      );
    return { skipped, questions, plan };
  }
  const { rows, skipped } = await readDebts(reader, readingPace);
  const plan: Reading['plan'] = async (view, pace) =>
    planOf(await planDebts(view, rows, { choices, pace }), (desk, some) => debtDrafts(desk, point, some));
  return { skipped, questions, plan };
}

/** The first field that must have a column and has none. */
export function missingColumn({ kind, columns }: Table): Field | undefined {
  const needed: Field[] = kind === 'products' ? ['name'] : ['name', 'amount'];
  return needed.find((field) => columns[field] === undefined);
}

export async function previewImport(shop: Shop, job: ImportJob, pace = unpaced): Promise<Preview> {
  const { skipped, questions, plan } = await read(job, during(pace, 0, 0.6));
  const { lines } = await shop.ask((view) => plan(view, during(pace, 0.6, 1)));
  return { lines: [...lines, ...skipped].sort((a, b) => a.row - b.row), questions };
}

export type ImportRefusal =
  RefusalCode | 'column_needed' | 'no_rows' | 'ambiguous_decimal' | 'ambiguous_dates';

/** All or nothing. If `pace` throws, so does this, and nothing is saved. */
export async function saveImport(
  shop: Shop,
  job: ImportJob,
  pace = unpaced,
): Promise<Result<Imported, ImportRefusal>> {
  const field = missingColumn(job.table);
  if (field) return { ok: false, code: 'column_needed', field };
  const { skipped, questions, plan } = await read(job, during(pace, 0, 0.1));
  if (skipped.length === job.table.rows.length) return { ok: false, code: 'no_rows' };
  const open = questions.find(({ about }) => job.choices?.[about] === undefined);
  if (open) return { ok: false, code: `ambiguous_${open.about}` };

  const draft = async (desk: Desk, write: WriteStep): Promise<Imported> => {
    desk.ownerOnly();
    await desk.point(job.point);
    const planned = await plan(desk, during(pace, 0.1, 0.2));
    const count = (outcome: Line['outcome']): number =>
      planned.lines.filter((line) => line.outcome === outcome).length;
    const counts = { added: count('added'), updated: count('updated') };
    if (!planned.lines.some(changesTheShop)) return counts;
    await planned.write(desk, during(pace, 0.2, 0.5), (drafts) =>
      write(drafts.map((draft) => ({ ...draft, imported: desk.id }))),
    );
    // It goes last, so that another phone, which gets entries in order, lists the import once it has all of it.
    const file = job.file && tidy(job.file.slice(0, LIMITS.note));
    await write([{ id: desk.id, type: 'import', scope: SHARED, what: job.table.kind, file, ...counts }]);
    return { id: desk.id, ...counts };
  };
  return shop.doInSteps(draft, onceDecided(pace, 0.5));
}
