import type { SqlConnection } from '@/types/device';
import { UserError } from '@/utils/errors';
import { MIGRATIONS, type Migration, type Upgrade } from './migrations';
import { ENTITIES, SYNCED_TABLES, type Entity } from './syncQueue';
import { decodeValue, encodeValue, type Row } from './table';

const ROWS_PER_PAGE = 200;

/** A kind's upgrades, oldest first: the first turns format 1 into format 2. */
export function upgradesOf(entity: Entity): Upgrade[] {
  return MIGRATIONS.flatMap(({ upgrades }) => upgrades?.[entity] ?? []);
}

/** This is no edit: every phone does the same, so `updatedAt` stays and nothing is queued for sync. */
async function upgradeRows(connection: SqlConnection, table: string, { columns, apply }: Upgrade): Promise<void> {
  const encodings = Object.entries(columns);
  if (encodings.length === 0) return;
  const nextPage = `SELECT id, ${Object.keys(columns).join(', ')} FROM ${table} WHERE id > ? ORDER BY id LIMIT ${ROWS_PER_PAGE}`;
  for (let after = ''; ;) {
    const rows = await connection.all<Row>(nextPage, [after]);
    if (rows.length === 0) return;
    for (const row of rows) {
      const id = String(row.id);
      const old = Object.fromEntries(encodings.map(([name, encoding]) => [name, decodeValue(encoding, row[name])]));
      const upgraded = apply(old, id);
      const kept = encodings.filter(([name]) => name in upgraded);
      const values = kept.map(([name, encoding]) => encodeValue(encoding, upgraded[name]));
      const assignments = kept.map(([name]) => `${name} = ?`).join(', ');
      if (assignments) await connection.run(`UPDATE ${table} SET ${assignments} WHERE id = ?`, [...values, id]);
      after = id;
    }
  }
}

/** One transaction, so that a kill or a full disk leaves the database at the version before. */
async function runMigration(connection: SqlConnection, { sql, upgrades }: Migration, version: number): Promise<void> {
  try {
    await connection.exec(`BEGIN; ${sql}`);
    for (const entity of ENTITIES) {
      const upgrade = upgrades?.[entity];
      if (upgrade) await upgradeRows(connection, SYNCED_TABLES[entity], upgrade);
    }
    await connection.exec(`PRAGMA user_version = ${version}; COMMIT`);
  } catch (error) {
    await connection.exec('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

export async function migrate(connection: SqlConnection): Promise<void> {
  const [row] = await connection.all<{ user_version: number }>('PRAGMA user_version');
  const done = row?.user_version ?? 0;
  if (done > MIGRATIONS.length) {
    throw new UserError('This data was saved by a newer version of the app. Update the app to open it.');
  }
  for (const [index, migration] of MIGRATIONS.entries()) {
    if (index >= done) await runMigration(connection, migration, index + 1);
  }
}
