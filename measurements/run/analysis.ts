import { createOverviewBuilder, type OverviewBuilder } from '@/charts/overviewBuilder';
import type { Measurement } from '@/types/entities';
import type { Frame, Values } from '@/types/quantity';
import type { Tracker } from '../definition';
import { definitionOf } from '../registry';
import { isAllTyped, maxStepOf, typedKeys } from '../roles';

/** Turns readings into computed channels, a result and an overview: live, or again from stored samples. */
export interface Analysis {
  tracker: Tracker<unknown>;
  overview: OverviewBuilder;
  /** Adds the latest typed values and the computed channels to `read`, without recording anything. */
  complete(read: Values): Values;
  /** Feeds one instant to the tracker and the overview. Returns the frame to store, empty if nothing was read. */
  take(t: number, read: Values): Frame;
  /** Tells the tracker of a gap, however short. */
  interrupt(): void;
  last(): Frame | null;
}

export function createAnalysis(measurement: Measurement): Analysis {
  const { params, sources } = measurement;
  const definition = definitionOf(measurement.type);
  const tracker = definition.track(measurement);
  const overview = createOverviewBuilder(measurement.startedAt, maxStepOf(measurement));
  const typedRoles = typedKeys(sources);
  const typedOnly = isAllTyped(sources);
  const typed: Values = {};
  let last: Frame | null = null;

  return {
    tracker,
    overview,
    complete(read) {
      const values = { ...typed, ...read };
      return { ...values, ...definition.compute(values, params) };
    },
    take(t, read) {
      const justTyped = typedRoles.filter((role) => role in read);
      for (const role of justTyped) typed[role] = read[role];
      if (justTyped.length > 0) overview.noteTyped({ t, values: { ...typed } });
      const values = { ...typed, ...read };
      const computed = definition.compute(values, params, t);
      last = { t, values: { ...values, ...computed } };
      tracker.add(last, read);
      if (Object.keys(read).length === 0) return { t, values: {} };
      overview.add(last);
      return { t, values: { ...read, ...computed } };
    },
    interrupt() {
      if (last && !typedOnly) tracker.add({ t: last.t, values: {} }, {});
    },
    last: () => last,
  };
}
