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

type Columns<Row> = readonly (keyof Row & string)[];

const packed = <Row>(columns: Columns<Row>, rows: readonly Row[]): string =>
  JSON.stringify(rows.map((row) => columns.map((column) => row[column])));

/** Rows as a subquery with these columns. */
export function table<Row>(columns: Columns<Row>, rows: readonly Row[]): Statement {
  const picks = columns.map((column, index) => `value ->> ${index} AS "${column}"`).join(', ');
  // The offset keeps SQLite from merging the two selects, and so from spelling a row out again for each column.
  const each = 'SELECT value FROM json_each(?) LIMIT -1 OFFSET 0';
  return new Statement(`SELECT ${picks} FROM (${each}) WHERE true`, [packed(columns, rows)]);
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

export type Writer<Row, Returned = never> = (db: Db, rows: readonly Row[]) => Promise<Returned[]>;

/**
 * Inserts any number of rows in one statement. `tail` is SQL for conflicts, or for what to return. Its text is put
 * together here, so one that every sale uses is worth keeping.
 */
export function inserter<Row, Returned = never>(
  into: string,
  columns: Columns<Row>,
  tail = '',
): Writer<Row, Returned> {
  const text = `INSERT INTO ${into} ("${columns.join('", "')}") ${table(columns, []).text} ${tail}`;
  return async (db, rows) => (rows.length === 0 ? [] : db.all(new Statement(text, [packed(columns, rows)])));
}

/** Inserts rows, or overwrites these columns of those that are there. */
export function upserter<Row>(into: string, columns: Columns<Row>): Writer<Row> {
  const sets = columns.map((column) => `"${column}" = excluded."${column}"`).join(', ');
  return inserter(into, columns, `ON CONFLICT DO UPDATE SET ${sets}`);
}

export async function insert<Row>(
  db: Db,
  into: string,
  columns: Columns<Row>,
  rows: readonly Row[],
  tail = '',
): Promise<void> {
  if (rows.length > 0) await inserter(into, columns, tail)(db, rows);
}

export async function upsert<Row>(
  db: Db,
  into: string,
  columns: Columns<Row>,
  rows: readonly Row[],
): Promise<void> {
  if (rows.length > 0) await upserter(into, columns)(db, rows);
}
