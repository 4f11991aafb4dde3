import { OWNER, SHARED, type Entry, type EntryType } from './entries';

interface Rule {
  scope: 'shared' | 'point';
  employee?: true;
  voidable?: true;
}

const RULES: Record<EntryType, Rule> = {
  sale: { scope: 'point', employee: true, voidable: true },
  return: { scope: 'point', employee: true, voidable: true },
  void: { scope: 'point', employee: true },
  opening: { scope: 'point', voidable: true },
  arrival: { scope: 'point', employee: true, voidable: true },
  count: { scope: 'point', voidable: true },
  spoiled: { scope: 'point', voidable: true },
  takenHome: { scope: 'point', voidable: true },
  transferOut: { scope: 'point', voidable: true },
  transferIn: { scope: 'point', voidable: true },
  oldDebt: { scope: 'point', voidable: true },
  repayment: { scope: 'point', employee: true, voidable: true },
  supplierPayment: { scope: 'point', employee: true, voidable: true },
  refund: { scope: 'point', employee: true, voidable: true },
  forgiving: { scope: 'point', voidable: true },
  dueDate: { scope: 'point', employee: true },
  expense: { scope: 'point', employee: true, voidable: true },
  cashIn: { scope: 'point', employee: true, voidable: true },
  cashOut: { scope: 'point', employee: true, voidable: true },
  shiftOpening: { scope: 'point', employee: true },
  shiftClosing: { scope: 'point', employee: true },
  business: { scope: 'shared' },
  point: { scope: 'shared' },
  pointEdit: { scope: 'shared' },
  member: { scope: 'shared' },
  product: { scope: 'shared' },
  productEdit: { scope: 'shared' },
  party: { scope: 'shared', employee: true },
  partyEdit: { scope: 'shared', employee: true },
  import: { scope: 'shared' },
  importUndo: { scope: 'shared' },
};

export const ENTRY_TYPES = Object.keys(RULES) as readonly EntryType[];

export function isVoidable(type: EntryType): boolean {
  return RULES[type].voidable === true;
}

/** Whether this author may write this entry in its scope. It never depends on who works where today. */
export function mayWrite(entry: Entry): boolean {
  const byOwner = entry.author === OWNER;
  if (entry.scope === OWNER) return byOwner && (entry.type === 'expense' || entry.type === 'void');
  if ((entry.scope === SHARED) !== (RULES[entry.type].scope === 'shared')) return false;
  if (byOwner) return entry.type !== 'shiftOpening';
  if (entry.type === 'partyEdit')
    return entry.set.archived === undefined && entry.set.mergedInto === undefined;
  return RULES[entry.type].employee === true;
}

/** Whether a void or a closing has any hold on its target: the owner's has, an employee's only on their own. */
export function mayEnd(entry: Entry, target: Entry): boolean {
  if (entry.scope !== target.scope || (entry.author !== OWNER && entry.author !== target.author))
    return false;
  return entry.type === 'void' ? isVoidable(target.type) : target.type === 'shiftOpening';
}
