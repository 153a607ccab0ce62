import type { KeptRecord } from '@/sync/conflict';
import type { PushResult } from '@/sync/wire';
import type { RecordRow } from './tables';

/** What the field names, the time and the version add to a record in a pull page. */
const OVERHEAD_BYTES = 170;

export function filesOf(row: RecordRow): string[] {
  return JSON.parse(row.files);
}

/** Its `data` stays JSON text, as it is in the changes from `changesIn`. */
export function keptRecordOf(row: RecordRow): KeptRecord {
  const { changeId, entity, id, updatedAt, version, format, data } = row;
  return {
    changeId,
    entity,
    id,
    updatedAt,
    version,
    deleted: row.deleted === 1,
    conflictOf: row.conflictOf ?? undefined,
    format,
    files: filesOf(row),
    data,
  };
}

export function rowOf(userId: number, record: KeptRecord, status: RecordRow['status']): RecordRow {
  const { changeId, entity, id, updatedAt, version, format, conflictOf = null } = record;
  const data = String(record.data);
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
