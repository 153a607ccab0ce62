import type { Context } from '@/db/context';
import { measurements } from '@/db/measurements';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { paramsForSystem } from '@/measurements/types/deltaT/params';

/** Stores an ended measurement with no samples, for photos to belong to, and returns its id. */
export async function addBareMeasurement(context: Context) {
  const id = context.newId();
  await context.db.write((tx) =>
    measurements.save(tx, {
      id,
      type: 'deltaT',
      siteId: null,
      pointId: null,
      params: paramsForSystem('boiler'),
      sources: {},
      startedAt: tx.now,
      endedAt: null,
      timeZone: 'Europe/London',
      measuredBy: '',
      state: 'running',
      endReason: null,
      result: null,
      verdict: 'none',
      comment: '',
      holds: [],
      gaps: [],
      roundId: null,
      pass: null,
      turns: '',
    }),
  );
  await closeInterruptedRuns(context);
  return id;
}
