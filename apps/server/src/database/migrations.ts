import { type ColumnDefinitionBuilder, sql } from 'kysely';
import type { Database } from './tables';

const required = (column: ColumnDefinitionBuilder) => column.notNull();
const primary = (column: ColumnDefinitionBuilder) => column.notNull().primaryKey();
const partOf = (table: string) => (column: ColumnDefinitionBuilder) =>
  column.notNull().references(`${table}.id`).onDelete('cascade');

async function createAccounts({ schema }: Database): Promise<void> {
  await schema
    .createTable('business')
    .addColumn('id', 'text', primary)
    .addColumn('key_id', 'text', required)
    .addColumn('head', 'integer', required)
    .addColumn('roster_mark', 'text')
    .execute();
  await schema
    .createTable('account')
    .addColumn('id', 'text', primary)
    .addColumn('email', 'text', (column) => column.notNull().unique())
    .addColumn('secret_hash', 'text', required)
    .addColumn('business', 'text', (column) => column.references('business.id').onDelete('set null'))
    .addColumn('member', 'text')
    .addColumn('recovery_hash', 'text')
    .addColumn('recovery_id', 'text')
    .addColumn('keys_by_password', 'text')
    .addColumn('keys_by_recovery', 'text')
    .addColumn('deletes_at', 'bigint')
    .execute();
  await schema.createIndex('account_business').on('account').column('business').execute();
  await schema.createIndex('account_deletes_at').on('account').column('deletes_at').execute();
  await schema
    .createTable('session')
    .addColumn('id', 'text', primary)
    .addColumn('account', 'text', partOf('account'))
    .addColumn('device', 'text', required)
    .addUniqueConstraint('session_device', ['account', 'device'])
    .execute();
  await schema
    .createTable('attempt')
    .addColumn('subject', 'text', primary)
    .addColumn('count', 'integer', required)
    .addColumn('resets_at', 'bigint', required)
    .execute();
}

async function createTeam({ schema }: Database): Promise<void> {
  await schema
    .createTable('member')
    .addColumn('business', 'text', partOf('business'))
    .addColumn('id', 'text', required)
    .addColumn('point', 'text', required)
    .addColumn('status', 'text', required)
    .addPrimaryKeyConstraint('member_key', ['business', 'id'])
    .execute();
  await schema
    .createTable('assignment')
    .addColumn('business', 'text', partOf('business'))
    .addColumn('member', 'text', required)
    .addColumn('point', 'text', required)
    .addPrimaryKeyConstraint('assignment_key', ['business', 'member', 'point'])
    .execute();
  await schema
    .createTable('seat')
    .addColumn('account', 'text', partOf('account'))
    .addColumn('device', 'text', required)
    .addColumn('business', 'text', partOf('business'))
    .addColumn('member', 'text', required)
    .addColumn('closes_at', 'bigint')
    .addPrimaryKeyConstraint('seat_key', ['account', 'device'])
    .execute();
  await schema.createIndex('seat_member').on('seat').columns(['business', 'member']).execute();
  await schema
    .createTable('invite')
    .addColumn('code', 'text', primary)
    .addColumn('business', 'text', partOf('business'))
    .addColumn('member', 'text', required)
    .addColumn('expires_at', 'bigint', required)
    .addColumn('commitment', 'text', required)
    .addColumn('ticket_hash', 'text', required)
    .addColumn('by_link', 'text')
    .addColumn('account', 'text')
    .addColumn('device', 'text')
    .addColumn('joiner_key', 'text')
    .addColumn('owner_key', 'text')
    .addColumn('by_handshake', 'text')
    .addColumn('joined_at', 'bigint')
    .addUniqueConstraint('invite_member', ['business', 'member'])
    .execute();
}

async function createLog({ schema }: Database): Promise<void> {
  await schema
    .createTable('change_log')
    .addColumn('business', 'text', partOf('business'))
    .addColumn('position', 'integer', required)
    .addColumn('mark', 'text', required)
    .addColumn('id', 'text', required)
    .addColumn('author', 'text', required)
    .addColumn('scope', 'text', required)
    .addColumn('device', 'text', required)
    .addColumn('key_id', 'text', required)
    // PostgreSQL's name for bytes. SQLite keeps a blob as it is in a column of any type.
    .addColumn('payload', 'bytea', required)
    .addPrimaryKeyConstraint('change_log_key', ['business', 'position'])
    .addUniqueConstraint('change_log_entry', ['business', 'id'])
    .execute();
}

async function countLogBytes(db: Database): Promise<void> {
  await db.schema
    .alterTable('business')
    .addColumn('log_bytes', 'bigint', (column) => column.notNull().defaultTo(0))
    .execute();
  await sql`update business set log_bytes =
    (select coalesce(sum(250 + length(payload)), 0) from change_log where change_log.business = business.id)`.execute(
    db,
  );
}

/** Append only: a database's version is the number of these that it has been through. */
const migrations: ((db: Database) => Promise<void>)[] = [
  async (db) => {
    await createAccounts(db);
    await createTeam(db);
    await createLog(db);
  },
  countLogBytes,
];

/** Throws if a newer server has had the database. */
async function versionOf(db: Database): Promise<number> {
  const row = await db.selectFrom('setting').select('value').where('name', '=', 'version').executeTakeFirst();
  const version = Number(row?.value ?? 0);
  if (version > migrations.length) {
    throw new Error(
      `The database has version ${version}, and this server knows only ${migrations.length}. Upgrade the server.`,
    );
  }
  return version;
}

/** For work that must not migrate the database, since older instances may still be serving it. */
export async function checkVersion(db: Database): Promise<void> {
  if ((await versionOf(db)) < migrations.length)
    throw new Error('The database is from an older version. Use that version, or start this one first.');
}

/** What an engine needs done before every start, and after a change of the schema. */
type EngineSteps = Partial<Record<'lock' | 'tune', (db: Database) => Promise<unknown>>>;

/** Kysely's own migrator uses no transaction on SQLite, where a crash would leave half a schema. */
export async function migrate(database: Database, { lock, tune }: EngineSteps = {}): Promise<void> {
  await database.transaction().execute(async (db) => {
    await lock?.(db);
    await db.schema
      .createTable('setting')
      .ifNotExists()
      .addColumn('name', 'text', primary)
      .addColumn('value', 'text', required)
      .execute();
    const version = await versionOf(db);
    if (version === migrations.length) return;

    for (const migration of migrations.slice(version)) await migration(db);
    await tune?.(db);
    const value = String(migrations.length);
    await db
      .insertInto('setting')
      .values({ name: 'version', value })
      .onConflict((conflict) => conflict.column('name').doUpdateSet({ value }))
      .execute();
  });
}
