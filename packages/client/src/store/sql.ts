import type { SqlValue } from '../ports';

/** SQL whose values stay apart from its text. */
export class Statement {
  constructor(
    readonly text: string,
    readonly params: readonly SqlValue[] = [],
  ) {}
}

type Part = SqlValue | undefined | Statement;

/** Each `${value}` becomes a parameter; each `${statement}` is spliced in with its own. */
export function sql(texts: TemplateStringsArray, ...parts: Part[]): Statement {
  let text = texts[0] ?? '';
  const params: SqlValue[] = [];
  parts.forEach((part, index) => {
    if (part instanceof Statement) params.push(...part.params);
    else params.push(part ?? null);
    text += (part instanceof Statement ? part.text : '?') + (texts[index + 1] ?? '');
  });
  return new Statement(text, params);
}

/** For `IN ${list(ids)}`. One JSON parameter keeps the text fixed, and knows no limit on variables. */
export function list(values: Iterable<SqlValue>): Statement {
  return sql`(SELECT value FROM json_each(${JSON.stringify([...values])}))`;
}

/** Rows as a subquery with these columns. */
export function table<Row>(columns: readonly (keyof Row & string)[], rows: readonly Row[]): Statement {
  const picks = columns.map((column, index) => `value ->> ${index} AS "${column}"`).join(', ');
  const values = rows.map((row) => columns.map((column) => row[column]));
  // The offset keeps SQLite from merging the two selects, and so from spelling a row out again for each column.
  const each = 'SELECT value FROM json_each(?) LIMIT -1 OFFSET 0';
  return new Statement(`SELECT ${picks} FROM (${each}) WHERE true`, [JSON.stringify(values)]);
}

export interface Db {
  all<Row>(statement: Statement): Promise<Row[]>;
}

/** For a time in which nothing is written: a repeated question gets the first answer, with no trip to SQLite. */
export function askingOnce(db: Db): Db {
  const answers = new Map<string, Promise<unknown[]>>();
  return {
    async all<Row>(statement: Statement) {
      const question = statement.text + JSON.stringify(statement.params);
      const answer = answers.get(question) ?? db.all(statement);
      answers.set(question, answer);
      return [...(await answer)] as Row[];
    },
  };
}

export async function first<Row>(db: Db, statement: Statement): Promise<Row | undefined> {
  return (await db.all<Row>(statement))[0];
}

/** Inserts any number of rows in one statement. `tail` is SQL for conflicts, or for what to return. */
export async function insert<Row, Returned = never>(
  db: Db,
  into: string,
  columns: readonly (keyof Row & string)[],
  rows: readonly Row[],
  tail = '',
): Promise<Returned[]> {
  if (rows.length === 0) return [];
  const { text, params } = table(columns, rows);
  return db.all(new Statement(`INSERT INTO ${into} ("${columns.join('", "')}") ${text} ${tail}`, params));
}

/** Inserts rows, or overwrites these columns of those that are there. */
export async function upsert<Row>(
  db: Db,
  into: string,
  columns: readonly (keyof Row & string)[],
  rows: readonly Row[],
): Promise<void> {
  const sets = columns.map((column) => `"${column}" = excluded."${column}"`).join(', ');
  await insert(db, into, columns, rows, `ON CONFLICT DO UPDATE SET ${sets}`);
}
