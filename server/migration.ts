import { sql, type ColumnDefinitionBuilder, type CreateTableBuilder } from 'kysely';
import { createGatewayTables } from './gatewayTables';
import type { Database } from './tables';

export type Engine = 'sqlite' | 'postgres';

/** Any number, as long as every instance takes the same. */
const MIGRATION_LOCK = 7_411_020;

const required = (column: ColumnDefinitionBuilder): ColumnDefinitionBuilder => column.notNull();

/** Without a foreign key, which PostgreSQL would check row by row: every write holds its user's row instead. */
function userTable(db: Database, name: string): CreateTableBuilder<string, 'userId'> {
  return db.schema.createTable(name).addColumn('userId', 'integer', required);
}

async function createAccountTables(db: Database, engine: Engine): Promise<void> {
  await db.schema
    .createTable('users')
    // Never reused, so that a call in flight for a deleted account cannot reach the next one.
    .addColumn('id', 'integer', (column) =>
      engine === 'sqlite' ? column.primaryKey().autoIncrement() : column.primaryKey().generatedAlwaysAsIdentity(),
    )
    .addColumn('accountId', 'text', required)
    .addColumn('email', 'text', (column) => column.notNull().unique())
    .addColumn('passwordHash', 'text', required)
    .addColumn('version', 'bigint', required)
    .execute();
  await userTable(db, 'tokens')
    .addColumn('hash', 'text', (column) => column.notNull().primaryKey())
    .execute();
  await db.schema.createIndex('tokensByUser').on('tokens').column('userId').execute();
  await db.schema
    .createTable('attempts')
    .addColumn('email', 'text', required)
    .addColumn('address', 'text', required)
    .addColumn('action', 'text', required)
    .addColumn('count', 'integer', required)
    .addColumn('until', 'bigint', required)
    .addPrimaryKeyConstraint('attemptsKey', ['email', 'address', 'action'])
    .execute();
}

async function createRecordTables(db: Database): Promise<void> {
  await userTable(db, 'records')
    .addColumn('entity', 'text', required)
    .addColumn('id', 'text', required)
    .addColumn('version', 'bigint', required)
    .addColumn('size', 'integer', required)
    .addColumn('changeId', 'text', required)
    .addColumn('status', 'text')
    .addColumn('updatedAt', 'text', required)
    .addColumn('deleted', 'integer', required)
    .addColumn('conflictOf', 'text')
    .addColumn('files', 'text', required)
    .addColumn('data', 'text', required)
    .addPrimaryKeyConstraint('recordsKey', ['userId', 'id', 'entity'])
    .execute();
  await db.schema.createIndex('recordsByVersion').on('records').columns(['userId', 'version']).execute();
  await userTable(db, 'receipts')
    .addColumn('changeId', 'text', required)
    .addColumn('entity', 'text', required)
    .addColumn('id', 'text', required)
    .addColumn('answer', 'text', required)
    .addPrimaryKeyConstraint('receiptsKey', ['userId', 'changeId', 'entity', 'id'])
    .execute();
}

async function createFileTables(db: Database, engine: Engine): Promise<void> {
  await userTable(db, 'files')
    .addColumn('hash', 'text', required)
    .addColumn('uploadedAt', 'bigint', required)
    .addColumn('bytes', engine === 'sqlite' ? 'blob' : 'bytea', required)
    .addPrimaryKeyConstraint('filesKey', ['userId', 'hash'])
    .execute();
  await userTable(db, 'fileUses')
    .addColumn('hash', 'text', required)
    .addColumn('count', 'integer', required)
    .addPrimaryKeyConstraint('fileUsesKey', ['userId', 'hash'])
    .execute();
}

async function createTables(db: Database, engine: Engine): Promise<void> {
  await createAccountTables(db, engine);
  await createRecordTables(db);
  await createFileTables(db, engine);
  await createGatewayTables(db);
}

async function addRecordFormats(db: Database): Promise<void> {
  await db.schema
    .alterTable('records')
    .addColumn('format', 'integer', (column) => column.notNull().defaultTo(1))
    .execute();
}

/** Only ever add to the end: servers have run the released ones. */
const STEPS = [createTables, addRecordFormats];

/** One transaction under a lock, so instances that start together take turns and a crash leaves no half schema. */
export async function migrate(database: Database, engine: Engine): Promise<void> {
  await database.transaction().execute(async (db) => {
    if (engine === 'postgres') await sql`select pg_advisory_xact_lock(${sql.lit(MIGRATION_LOCK)})`.execute(db);
    await db.schema.createTable('migrations').ifNotExists().addColumn('step', 'integer', required).execute();
    const done = (await db.selectFrom('migrations').select('step').execute()).length;
    if (done > STEPS.length) throw new Error('The database belongs to a newer version of the server.');
    for (const [step, run] of [...STEPS.entries()].slice(done)) {
      await run(db, engine);
      await db.insertInto('migrations').values({ step }).execute();
    }
  });
}
