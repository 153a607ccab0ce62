import type { Reader } from '@/db/database';
import { forEachFramePage } from '@/db/samples';
import { atResolution } from '@/physics/units';
import type { Measurement, PlacedMeasurement } from '@/types/entities';
import { sourceKey } from '../setup/sourceOptions';
import { captureOf } from './capture';
import { usesProbes } from './progress';

const MOVED_BY_K = 1;

/** Identifies readings by probe, not by role, so that swapping flow and return is not mistaken for moved clamps. */
function forEachReading(
  db: Reader,
  { id, sources }: Measurement,
  visit: (probe: string, value: number) => void,
): Promise<void> {
  return forEachFramePage(db, id, (frames) => {
    for (const { values } of frames) {
      // With one probe silent there is no reading, whatever the other does.
      if (Object.keys(sources).some((role) => !(role in values))) continue;
      for (const [role, source] of Object.entries(sources)) {
        const value = values[role];
        if (source && source.kind !== 'typed' && value !== undefined) visit(sourceKey(source), value);
      }
    }
  });
}

/** The last capture made with probes. Typed captures are skipped, as they do not show where the clamps are. */
export function lastClamped(all: PlacedMeasurement[]): PlacedMeasurement | undefined {
  return all.filter((measurement) => captureOf(measurement) && usesProbes(measurement.sources)).at(-1);
}

/** Whether any probe, in the runs `since`, ever read 1 K or more away from its last reading in `capture`. */
export async function clampsMoved(db: Reader, capture: Measurement, since: Measurement[]): Promise<boolean> {
  const left = new Map<string, number>();
  await forEachReading(db, capture, (probe, value) => left.set(probe, value));
  let moved = false;
  for (const measurement of since) {
    await forEachReading(db, measurement, (probe, value) => {
      const from = left.get(probe);
      moved ||= from === undefined || atResolution('temperatureDifference', Math.abs(value - from)) >= MOVED_BY_K;
    });
  }
  return moved;
}
