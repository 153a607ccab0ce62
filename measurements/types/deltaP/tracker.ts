import type { RunFacts, Tracker } from '@/measurements/definition';
import { isWhole } from '@/measurements/roles';
import { atResolution } from '@/physics/units';
import type { Frame, Values } from '@/types/quantity';
import type { Limits } from '../limits';
import { compute, FLOWING, MANOMETER, ROLES, STATIC } from './channels';

export interface DeltaPResult {
  /** The two pressures and their difference, as far as they are known. */
  values: Values;
  /** Role keys of the pressures already taken from the manometer (`taken`) and still to be taken (`awaited`). */
  taken: string[];
  awaited: string[];
  /** When the latest pressure was taken. */
  takenAt: number | null;
}

/** Each hold takes the manometer's reading as the next pressure, and the last one ends the run. */
export function track({ sources }: RunFacts<Limits>): Tracker<DeltaPResult> {
  const keys = [STATIC.key, FLOWING.key];
  const inTurn = sources[MANOMETER.key] ? keys.filter((key) => !sources[key]) : [];
  const held: Values = {};
  const awaited = (): string[] => inTurn.filter((key) => !(key in held));
  let last: Frame = { t: 0, values: {} };
  let takenAt: number | null = null;

  return {
    add(frame) {
      if (isWhole(ROLES, sources, frame.values)) last = frame;
    },
    hold() {
      const [next] = awaited();
      if (!next) return;
      held[next] = last.values[MANOMETER.key];
      takenAt = last.t;
    },
    finished: () => inTurn.length > 0 && awaited().length === 0,
    result() {
      const values: Values = {};
      for (const key of keys) {
        const value = held[key] ?? last.values[key];
        // Rounded first, so that the printed difference is that of the printed pressures.
        if (value !== undefined) values[key] = atResolution(STATIC.quantity, value);
      }
      return { values: { ...values, ...compute(values) }, taken: Object.keys(held), awaited: awaited(), takenAt };
    },
  };
}
