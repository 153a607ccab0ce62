import type { Database, Transaction } from '@/db/database';
import { measurements } from '@/db/measurements';
import { insertFrames } from '@/db/samples';
import type { Measurement } from '@/types/entities';
import type { Frame } from '@/types/quantity';
import { errorMessage } from '@/utils/errors';
import { runFields } from './ending';

/** Writes a run as it goes. What a full disk refuses is held back, and written with the next second. */
export interface RunStore {
  add(frame: Frame): void;
  /** Writes what is waiting, then does `more`, in one transaction. */
  write<T>(measurement: Measurement, more: (tx: Transaction) => Promise<T>): Promise<T>;
  /** Takes note that `more` has written this state itself. */
  noteSaved(measurement: Measurement): void;
  /** Never fails: see `error`. */
  flush(measurement: Measurement): Promise<void>;
  error(): string | null;
}

export function createRunStore(db: Database, initial: Measurement): RunStore {
  let waiting: Frame[] = [];
  let latest = initial;
  let saved = initial;
  let queuedFlush: Promise<void> | null = null;
  let error: string | null = null;

  async function write<T>(more: (tx: Transaction) => Promise<T>): Promise<T> {
    let frames: Frame[] = [];
    let measurement = latest;
    try {
      const result = await db.write(async (tx) => {
        // Taken only now, so that a busy database catches up in one go.
        queuedFlush = null;
        frames = waiting.splice(0);
        measurement = latest;
        await insertFrames(tx, measurement.id, frames);
        if (measurement !== saved) await measurements.update(tx, measurement.id, runFields(measurement));
        return more(tx);
      });
      saved = measurement;
      error = null;
      return result;
    } catch (cause) {
      queuedFlush = null;
      waiting = frames.concat(waiting);
      throw cause;
    }
  }

  return {
    add(frame) {
      if (Object.keys(frame.values).length > 0) waiting.push(frame);
    },
    write(measurement, more) {
      latest = measurement;
      return write(more);
    },
    noteSaved(measurement) {
      latest = saved = measurement;
    },
    async flush(measurement) {
      latest = measurement;
      if (waiting.length === 0 && latest === saved) return;
      queuedFlush ??= write(async () => undefined).catch((cause) => void (error = errorMessage(cause)));
      await queuedFlush;
    },
    error: () => error,
  };
}
