import { compareTimes } from './isoTime';
import type { Change, PushResult, SyncRecord } from './wire';

/** A record as a server keeps it, with the change that it came from. */
export interface KeptRecord extends SyncRecord {
  changeId: string;
}

interface Outcome {
  result: PushResult;
  /** Null when the record stays as it is. */
  record: KeptRecord | null;
  /** The edit that lost, as a record of its own. */
  copy: KeptRecord | null;
}

function isLater(change: Change, current: KeptRecord): boolean {
  const lead = compareTimes(change.updatedAt, current.updatedAt);
  return lead === 0 ? change.changeId > current.changeId : lead > 0;
}

function recordOf(change: Change, version: number, conflictOf?: string): KeptRecord {
  const { changeId, entity, id, updatedAt, deleted, format, data, files } = change;
  return {
    changeId,
    entity,
    id,
    updatedAt,
    version,
    deleted,
    format,
    data: deleted ? null : data,
    files: deleted ? [] : files,
    conflictOf,
  };
}

/** The refusal of an outdated change. It is not a 409, which tells a phone to upload its files again. */
export const OUTDATED = {
  status: 422,
  message: 'A newer version of the app has saved this record. Update the app to send your change.',
};

/** Whether a change comes from an app that does not know all of the record's fields, and so would erase some. */
export function isOutdated(change: Change, current: KeptRecord | undefined): boolean {
  return current !== undefined && !current.deleted && change.format < current.format;
}

/** The effect of a change that is not a repeat. All of an account's records share one series of versions. */
export function applyChange(
  change: Change,
  current: KeptRecord | undefined,
  nextVersion: () => number,
  newId: () => string,
): Outcome {
  const { id } = change;
  const replacement = (): KeptRecord => recordOf(change, nextVersion(), current?.conflictOf);
  if (!current || current.version === change.baseVersion) {
    const record = replacement();
    return { result: { id, status: 'applied', version: record.version }, record, copy: null };
  }
  const won = isLater(change, current);
  const record = won ? replacement() : null;
  const loser = won ? current : recordOf(change, 0);
  const copy = loser.deleted ? null : { ...loser, id: newId(), version: nextVersion(), conflictOf: id };
  return { result: { id, status: 'conflict', version: (record ?? current).version, won }, record, copy };
}
