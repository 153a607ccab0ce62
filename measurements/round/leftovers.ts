import type { Context } from '@/db/context';
import { deleteMeasurement } from '@/db/erase';
import { clearParts, listRound, listUnfinished, measurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { queueSamples } from '@/db/syncParts';
import type { Stop } from '@/types/device';
import type { PlacedMeasurement } from '@/types/entities';
import { createAnalysis } from '../run/analysis';
import { saveEnding } from '../run/ending';
import type { RunManager } from '../run/manager';
import type { DeltaTResult } from '../types/deltaT/result';
import { clampsMoved, lastClamped } from './clampsMoved';
import { usesProbes } from './progress';

/** Deletes an ended run. One with photos stays for their sake, emptied if its readings are another radiator's. */
export async function discardRun(context: Context, id: string, readsAnother: boolean): Promise<void> {
  if ((await listPhotos(context.db, [id])).length === 0) return deleteMeasurement(context, id);
  if (!readsAnother) return;
  await context.db.write(async (tx) => {
    const run = await measurements.get(tx, id);
    if (!run?.endReason || run.endedAt === null) return;
    const emptied = { ...run, holds: [], gaps: [] };
    await clearParts(tx, id, ['samples']);
    await queueSamples(tx, id);
    await saveEnding(tx, emptied, createAnalysis(emptied), run.endReason, run.endedAt);
  });
}

/** Whether a run has read nothing but the radiator that was captured before it. */
export async function readsLastCapture({ db }: Context, all: PlacedMeasurement[], id: string): Promise<boolean> {
  const index = all.findIndex((run) => run.id === id);
  const [run, last] = [all[index], lastClamped(all.slice(0, index))];
  return !!run && !!last && usesProbes(run.sources) && !(await clampsMoved(db, last, [run]));
}

/** The next radiator's run starts before the clamps are moved. If it is cut short then, it is no measurement. */
export async function discardIfUnmeasured(context: Context, id: string): Promise<void> {
  const run = await measurements.get(context.db, id);
  if (!run?.roundId || run.endedAt === null) return;
  const readsAnother = await readsLastCapture(context, await listRound(context.db, run.roundId), id);
  if (readsAnother || (run.result as DeltaTResult).deltaK === null) await discardRun(context, id, readsAnother);
}

export function discardUnmeasuredWhenLost(context: Context, runs: RunManager): Stop {
  // If that fails, the run stays as an aborted one, which loses nothing.
  return runs.onEnd(({ id, reason }) => {
    if (reason === 'lost') discardIfUnmeasured(context, id).catch(() => undefined);
  });
}

/** Ends a round's run at a radiator that is being taken off the list. */
export async function discardRunAt(context: Context & { runs: RunManager }, pointId: string): Promise<void> {
  for (const { id, ...run } of await listUnfinished(context.db)) {
    if (run.pointId !== pointId || run.roundId === null) continue;
    await context.runs.get(id)?.cancel();
    await discardRun(context, id, false);
  }
}
