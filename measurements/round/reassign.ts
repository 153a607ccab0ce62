import type { Database, Reader } from '@/db/database';
import { listRound, measurements } from '@/db/measurements';
import type { Measurement, PlacedMeasurement } from '@/types/entities';
import { captureOf } from './capture';

/** The captures that a radiator already has in the pass of a capture that is to be given to it. */
export async function rivalsAt(db: Reader, capture: Measurement, pointId: string | null): Promise<PlacedMeasurement[]> {
  if (capture.roundId === null || pointId === null || pointId === capture.pointId) return [];
  const all = await listRound(db, capture.roundId);
  return all.filter((other) => other.pointId === pointId && captureOf(other)?.pass === capture.pass);
}

/** Gives the capture to its rivals' radiator. They take its place, or stay there as measurements outside the round. */
export function takeOver(
  db: Database,
  capture: Measurement,
  rivals: Measurement[],
  how: 'swap' | 'replace',
): Promise<void> {
  return db.write(async (tx) => {
    for (const { id, pointId } of rivals) {
      await measurements.update(tx, id, how === 'swap' ? { pointId: capture.pointId } : { roundId: null, pass: null });
      await measurements.update(tx, capture.id, { pointId });
    }
  });
}
