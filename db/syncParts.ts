import type { Reader, Transaction } from './database';
import { queueMeasurementOfPart, type RecordKey } from './syncQueue';

/** For each part of a record (its samples, or a file by its path), the hashes of its pieces on the server. */
export type PartHashes = Map<string, string[]>;

export const SAMPLES_PART = 'samples';

export async function getPartHashes(db: Reader, { entity, id }: RecordKey): Promise<PartHashes> {
  const rows = await db.all<{ part: string; hashes: string }>(
    'SELECT part, hashes FROM syncParts WHERE entity = ? AND id = ?',
    [entity, id],
  );
  return new Map(rows.map(({ part, hashes }) => [part, JSON.parse(hashes) as string[]]));
}

export async function setPartHashes(tx: Transaction, { entity, id }: RecordKey, parts: PartHashes): Promise<void> {
  await tx.run('DELETE FROM syncParts WHERE entity = ? AND id = ?', [entity, id]);
  for (const [part, hashes] of parts) {
    await tx.run('INSERT INTO syncParts VALUES (?, ?, ?, ?)', [entity, id, part, JSON.stringify(hashes)]);
  }
}

/** Does nothing if the record has been edited or deleted since it was queued as `seq`. */
export function noteUploadedPart(tx: Transaction, seq: number, part: string, hashes: string[]): Promise<void> {
  return tx.run('INSERT OR REPLACE INTO syncParts SELECT entity, id, ?, ? FROM syncQueue WHERE seq = ?', [
    part,
    JSON.stringify(hashes),
    seq,
  ]);
}

/** Call after changing a measurement's samples or overview, so that they are uploaded again. */
export async function queueSamples(tx: Transaction, measurementId: string): Promise<void> {
  await tx.run("DELETE FROM syncParts WHERE entity = 'measurement' AND id = ? AND part = ?", [
    measurementId,
    SAMPLES_PART,
  ]);
  await queueMeasurementOfPart(tx, measurementId);
}
