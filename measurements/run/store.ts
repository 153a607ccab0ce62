import type { Database, Transaction } from '@/db/database';
import { measurements } from '@/db/measurements';
import { insertFrames } from '@/db/samples';
import type { Measurement } from '@/types/entities';
import type { Frame } from '@/types/quantity';
import { errorMessage } from '@/utils/errors';
import { runFields } from './ending';

/** Writes a run as it goes. If a write fails, as on a full disk, its frames are retried with the next second's. */
export interface RunStore {
  add(frame: Frame): void;
  /** Writes what is waiting, then does `more`, in one transaction. */
  write<T>(measurement: Measurement, more: (tx: Transaction) => Promise<T>): Promise<T>;
  /** Marks `measurement` as saved, after a `more` callback has written it, so that it is not written again. */
  noteSaved(measurement: Measurement): void;
  /** Writes what is waiting. Never rejects: `error` reports a failure. */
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
        // Take the frames only once the transaction starts, so that all that piled up meanwhile go in one write.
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
