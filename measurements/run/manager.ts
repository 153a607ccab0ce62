import type { Context } from '@/db/context';
import { measurements } from '@/db/measurements';
import type { Stop } from '@/types/device';
import type { EndReason, MeasurementType } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Values } from '@/types/quantity';
import { createEmitter } from '@/utils/emitter';
import { measurementFrom, withoutBlanks, type Draft } from '../setup/draft';
import { Run } from './run';
import type { RunView } from './view';

export interface RunDraft extends Draft {
  /** The starting values of the typed roles. */
  typed: Values;
}

export interface RunEnded {
  id: string;
  type: MeasurementType;
  reason: EndReason;
}

/** Runs belong to the app, not to a screen. Several can go at once. */
export interface RunManager {
  /** Gives the new measurement's id once its first second is stored. */
  start(draft: RunDraft): Promise<string>;
  /** Undefined once it has ended. */
  get(id: string): Run | undefined;
  /** The runs that have not ended. */
  all(): Run[];
  onChange(listener: (view: RunView) => void): Stop;
  onEnd(listener: (ended: RunEnded) => void): Stop;
}

export function createRunManager(context: Context, readings: Readings): RunManager {
  const runs = new Map<string, Run>();
  const changes = createEmitter<RunView>();
  const endings = createEmitter<RunEnded>();

  async function start({ typed, ...draft }: RunDraft): Promise<string> {
    const measurement = await measurementFrom(context, { ...draft, sources: withoutBlanks(draft, typed, 'start') });
    const { id } = measurement;
    await context.db.write((tx) => measurements.save(tx, measurement));
    const run = new Run(context, readings, measurement, {
      changed: changes.emit,
      ended(reason) {
        runs.delete(id);
        endings.emit({ id, type: measurement.type, reason });
      },
    });
    runs.set(id, run);
    await run.begin(typed);
    return id;
  }

  return { start, get: (id) => runs.get(id), all: () => [...runs.values()], onChange: changes.on, onEnd: endings.on };
}
