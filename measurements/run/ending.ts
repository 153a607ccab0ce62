import type { Context } from '@/db/context';
import type { Transaction } from '@/db/database';
import { listUnfinished, measurements } from '@/db/measurements';
import { saveOverview } from '@/db/overviews';
import type { EndReason, Measurement } from '@/types/entities';
import { definitionOf } from '../registry';
import { withoutBlanks } from '../setup/draft';
import { rememberParams } from '../setup/lastUsed';
import type { Analysis } from './analysis';
import { reanalyse } from './reanalyse';

/** The only fields that a live run writes, so that it never overwrites an edit of the comment or the place. */
export function runFields({ params, sources, holds, gaps, state }: Measurement): Partial<Measurement> {
  return { params, sources, holds, gaps, state };
}

export async function saveEnding(
  tx: Transaction,
  measurement: Measurement,
  analysis: Analysis,
  endReason: EndReason,
  endedAt: number,
  result: unknown = analysis.tracker.result(),
): Promise<void> {
  const judged = endReason === 'stopped' || endReason === 'finished';
  await saveOverview(tx, measurement.id, analysis.overview.snapshot());
  await measurements.update(tx, measurement.id, {
    ...runFields(measurement),
    sources: withoutBlanks(measurement, analysis.complete({}), 'end'),
    state: judged || endReason === 'stoppedBlind' ? 'done' : 'aborted',
    endReason,
    endedAt,
    result,
    verdict: judged ? definitionOf(measurement.type).verdict(result, measurement.params) : 'none',
  });
}

/** Closes the runs left unfinished when the app was killed, and gives their ids. Call before any new run starts. */
export async function closeInterruptedRuns({ db }: Context): Promise<string[]> {
  const left = await listUnfinished(db);
  const closing = left.map((unfinished) =>
    db.write(async (tx) => {
      const { measurement, analysis } = await reanalyse(tx, unfinished);
      await saveEnding(tx, measurement, analysis, 'interrupted', analysis.last()?.t ?? measurement.startedAt);
      await rememberParams(tx, measurement);
    }),
  );
  // A run that fails to close must not block the others.
  await Promise.allSettled(closing);
  return left.map(({ id }) => id);
}
