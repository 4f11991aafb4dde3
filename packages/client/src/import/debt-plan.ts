/** What a file's debts change in the shop. */
import { addDays, SHARED, type Day, type Draft, type Id, type Money } from '@shop-ledger/ledger';
import type { Desk } from '../commands/desk';
import { DEFAULT_CREDIT_DAYS } from '../commands/sales';
import { groupBy } from '../group-by';
import { soundOf } from '../search';
import { list, sql } from '../store/sql';
import type { View } from '../view';
import type { DebtRow } from './debt-rows';
import type { Choices, Line } from './lines';
import { pairUp, type Likeness } from './matching';
import { during, inSteps, tidy, type Pace } from './sheet';

/** Someone whom the shop knows, or whom the file adds. */
interface Person {
  /** A new person gets theirs when they are written. */
  id?: Id;
  name: string;
  /** The whole text of a name that was too long. */
  note?: string | null;
  phone?: string | null;
  /** The same for namesakes that a row cannot tell apart. */
  key: string;
}

export interface DebtChange {
  line: Line;
  person: Person;
  amount: Money;
  due: Day;
  /** A number for someone who had none. */
  phone?: string;
}

interface KnownDebt {
  holder: Id;
  amount: Money;
  balance: Money;
  due: Day;
  old: number;
}

const keyOf = (name: string): string => soundOf(tidy(name)) || name;

/** Finds who a row is about: by name where the phones do not disagree, or else by phone. */
class People {
  private readonly byName = new Map<string, Person[]>();
  private readonly byBoth = new Map<string, Person>();
  private readonly byPhone = new Map<string, Person>();

  /** `named` holds the keys of the names in the file. */
  constructor(known: readonly Person[], named: ReadonlySet<string>) {
    for (const person of known) this.add(person);
    // A family may share a phone: someone whom the file names is not also the person of another row.
    for (const person of known) {
      if (person.phone && !named.has(person.key) && !this.byPhone.has(person.phone))
        this.byPhone.set(person.phone, person);
    }
  }

  private add(person: Person): Person {
    const namesakes = this.byName.get(person.key);
    if (namesakes) namesakes.push(person);
    else this.byName.set(person.key, [person]);
    const both = `${person.phone ?? ''} ${person.key}`;
    if (!this.byBoth.has(both)) this.byBoth.set(both, person);
    return person;
  }

  /** `phone` is given if it is new for the person. */
  find({ name, fullName, phone }: DebtRow, key: string): { person: Person; phone?: string } {
    const [exact, phoneless] = [this.byBoth.get(`${phone ?? ''} ${key}`), this.byBoth.get(` ${key}`)];
    const person = exact ?? (phone ? this.byPhone.get(phone) : this.byName.get(key)?.[0]);
    if (person) return { person };
    if (!phoneless) return { person: this.add({ name, note: fullName, phone, key }) };
    this.byBoth.delete(` ${key}`);
    this.byBoth.set(`${phone} ${key}`, phoneless);
    return { person: phoneless, phone };
  }
}

/** Merged and deleted people count too: their debts stand. */
async function knownPeople(view: View): Promise<(Person & { id: Id })[]> {
  const rows = await view.db.all<{ id: Id; name: string; phone: string | null }>(sql`
    SELECT coalesce(holder, id) AS id, name, phone FROM parties p
    WHERE role = 'customer' AND (NOT archived OR EXISTS (SELECT 1 FROM postings WHERE holder = p.id))
    ORDER BY archived, holder IS NOT NULL, created`);
  return rows.map((row) => ({ ...row, key: keyOf(row.name) }));
}

/** The debts that a row could be a copy of, at every point. A paid sale is one only if it fell due on the same day. */
function knownDebts(view: View, holders: Iterable<Id>, dues: Iterable<Day>): Promise<KnownDebt[]> {
  return view.db.all(sql`
    SELECT d.holder, d.amount, d.balance, d.due, e.type = 'oldDebt' AS old
    FROM postings p CROSS JOIN debts d ON d.id = p.id CROSS JOIN entries e ON e.id = p.id
    WHERE p.holder IN ${list(holders)} AND (d.balance > 0 OR e.type = 'oldDebt' OR d.due IN ${list(dues)})
    ORDER BY d.stamp`);
}

interface Claim {
  row: DebtRow;
  person: Person;
  phone?: string;
  /** The ids of the known people whose debts the row may be. */
  holders: Id[];
}

const sums = ({ amount, balance }: KnownDebt): Money[] => [amount, balance];

const SAME_DEBT: Likeness<Claim, KnownDebt>[] = [
  {
    ofRow: ({ row, holders }) => holders.map((holder) => `${holder} ${row.amount} ${row.due}`),
    ofKnown: (debt) => sums(debt).map((sum) => `${debt.holder} ${sum} ${debt.due}`),
  },
  {
    ofRow: ({ row, holders }) => (row.due ? [] : holders.map((holder) => `${holder} ${row.amount}`)),
    ofKnown: (debt) => (debt.old || debt.balance > 0 ? sums(debt).map((sum) => `${debt.holder} ${sum}`) : []),
  },
];

/** More namesakes than this are not told apart by their debts. */
const NAMESAKES = 20;

async function claimsOf(view: View, rows: readonly DebtRow[], pace: Pace): Promise<Claim[]> {
  const known = await knownPeople(view);
  const keyed: { row: DebtRow; key: string }[] = [];
  await inSteps(rows, pace, (some) => void keyed.push(...some.map((row) => ({ row, key: keyOf(row.name) }))));
  const people = new People(known, new Set(keyed.map(({ key }) => key)));
  const namesakes = groupBy(known, ({ key }) => key);
  return keyed.map(({ row, key }) => {
    const found = people.find(row, key);
    const alike = (namesakes.get(key) ?? []).slice(0, NAMESAKES);
    const others = alike
      .filter(({ phone }) => !row.phone || !phone || phone === row.phone)
      .map(({ id }) => id);
    return { row, ...found, holders: [...new Set(found.person.id ? [found.person.id, ...others] : others)] };
  });
}

/**
 * A row that equals one of the person's debts is that debt. If the person has another that no row equals, the row
 * may be that one with a newer figure, so it is added only on the owner's word.
 */
export async function planDebts(
  view: View,
  rows: readonly DebtRow[],
  { choices, pace }: { choices: Choices; pace: Pace },
): Promise<DebtChange[]> {
  const claims = await claimsOf(view, rows, during(pace, 0, 0.5));
  const dues = new Set(rows.flatMap(({ due }) => due ?? []));
  const debts = await knownDebts(view, new Set(claims.flatMap(({ holders }) => holders)), dues);
  const pairs = await pairUp(claims, debts, SAME_DEBT, during(pace, 0.5, 1));
  const paired = new Set(pairs.values());
  const withOthers = new Set(debts.filter((debt) => !paired.has(debt)).map(({ holder }) => holder));
  const usualDue = addDays(view.today, DEFAULT_CREDIT_DAYS);

  return claims.map((claim) => {
    const { row, person, phone, holders } = claim;
    const { amount, due = usualDue } = row;
    const inDoubt = !choices.trustFile && holders.some((holder) => withOthers.has(holder));
    const line: Line = {
      row: row.row,
      name: row.name,
      outcome: pairs.has(claim) ? 'already_owed' : inDoubt ? 'other_debt' : 'added',
      remarks:
        person.name === row.name ? row.remarks : [...row.remarks, { code: 'known_as', name: person.name }],
      amount,
      phone: row.phone,
      due,
    };
    return { line, person, phone, amount, due };
  });
}

export function debtDrafts(desk: Desk, point: Id, changes: readonly DebtChange[]): Draft[] {
  return changes.flatMap(({ person, phone, amount, due }) => {
    const drafts: Draft[] = [];
    if (!person.id) {
      person.id = desk.newId();
      const set = { name: person.name, phone: person.phone, note: person.note };
      drafts.push({ id: person.id, type: 'party', scope: SHARED, role: 'customer', set });
    }
    if (phone) drafts.push({ type: 'partyEdit', scope: SHARED, record: person.id, set: { phone } });
    return [...drafts, { type: 'oldDebt', scope: point, party: person.id, amount, due }];
  });
}
