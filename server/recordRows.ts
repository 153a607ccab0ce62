import type { KeptRecord } from '@/sync/conflict';
import type { PushResult, SyncRecord } from '@/sync/wire';
import type { Database, RecordRow } from './tables';

/** What the field names, the time and the version add to a record in a pull page. */
const OVERHEAD_BYTES = 170;

const KEY_COLUMNS = ['userId', 'id', 'entity'] as const;
const REPLACED_COLUMNS = [
  'version',
  'size',
  'changeId',
  'status',
  'updatedAt',
  'deleted',
  'format',
  'files',
  'data',
] as const;
export const RECORD_COLUMNS: readonly (keyof RecordRow)[] = [...KEY_COLUMNS, 'conflictOf', ...REPLACED_COLUMNS];

export function filesOf(row: RecordRow): string[] {
  return JSON.parse(row.files);
}

export function recordOf(row: RecordRow): SyncRecord {
  const { entity, id, updatedAt, version, format } = row;
  return {
    entity,
    id,
    updatedAt,
    version,
    deleted: row.deleted === 1,
    conflictOf: row.conflictOf ?? undefined,
    format,
    files: filesOf(row),
    data: JSON.parse(row.data),
  };
}

export function rowOf(userId: number, record: KeptRecord, status: RecordRow['status']): RecordRow {
  const { changeId, entity, id, updatedAt, version, format, conflictOf = null } = record;
  const data = JSON.stringify(record.data);
  const files = JSON.stringify(record.files);
  const size =
    OVERHEAD_BYTES + files.length + Buffer.byteLength(data) + Buffer.byteLength(entity + id + (conflictOf ?? ''));
  const deleted = Number(record.deleted);
  return { userId, entity, id, version, size, changeId, status, updatedAt, deleted, conflictOf, format, files, data };
}

/** The answer given to the change that wrote this row. If that was a conflict, the change won it. */
export function answerOf({ id, status, version }: RecordRow): PushResult | null {
  if (!status) return null;
  return status === 'applied' ? { id, status, version } : { id, status, version, won: true };
}

export async function writeRecords(db: Database, rows: RecordRow[]): Promise<void> {
  if (rows.length === 0) return;
  await db
    .insertInto('records')
    .values(rows)
    .onConflict((conflict) =>
      conflict
        .columns(KEY_COLUMNS)
        .doUpdateSet(({ ref }) => Object.fromEntries(REPLACED_COLUMNS.map((name) => [name, ref(`excluded.${name}`)]))),
    )
    .execute();
}
