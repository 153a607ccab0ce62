import type { Transaction } from '@/db/database';
import { measurements } from '@/db/measurements';
import { insertFrames } from '@/db/samples';
import type { Measurement } from '@/types/entities';
import type { Frame } from '@/types/quantity';
import { createAnalysis } from '../run/analysis';
import { saveEnding } from '../run/ending';
import { rememberParams } from '../setup/lastUsed';

/** Stores readings that needed no run, such as a spot check or a logger's period, as an ended measurement. */
export async function saveWithoutRun(tx: Transaction, measurement: Measurement, frames: Frame[]): Promise<void> {
  const analysis = createAnalysis(measurement);
  await measurements.save(tx, measurement);
  await rememberParams(tx, measurement);
  await insertFrames(
    tx,
    measurement.id,
    frames.map(({ t, values }) => analysis.take(t, values)),
  );
  await saveEnding(tx, measurement, analysis, 'stopped', frames.at(-1)?.t ?? measurement.startedAt);
}
