import type { Context } from '@/db/context';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { LinkHub } from '@/instruments/linkHub';
import type { LiveInstrument } from '@/types/live';
import type { Frame, Values } from '@/types/quantity';
import { errorMessage } from '@/utils/errors';
import { SECOND } from '@/utils/time';
import { minuteOf, storeLoggerReadings } from './store';

// Shorter than the time in which a reading goes stale, so that none is missed.
const LOOK_EVERY = 5 * SECOND;

export interface LoggerRecorder {
  /** Why the last readings could not be kept. */
  problem(): string | null;
}

export function isConnectedLogger({ kind, state }: LiveInstrument): boolean {
  return state === 'connected' && (kind === 'logger' || kind === 'onlineLogger');
}

/** Stores each connected logger's first fresh reading of every minute. Idle while no instrument reports. */
export function startLoggerRecorder(
  { db, clock }: Context,
  hub: Pick<LinkHub, 'snapshot' | 'onActivity' | 'fresh'>,
): LoggerRecorder {
  const lastKept = new Map<string, Frame>();
  let waiting = false;
  let problem: string | null = null;

  async function record(logger: LiveInstrument): Promise<void> {
    const t = minuteOf(clock.now());
    const last = lastKept.get(logger.id);
    const kept = last?.t === t ? last.values : {};
    const values: Values = {};
    for (const { key } of LOGGER_CHANNELS) {
      const value = hub.fresh(logger.id, key);
      if (value !== null && !(key in kept)) values[key] = value;
    }
    if (Object.keys(values).length === 0) return;
    try {
      await db.write((tx) => storeLoggerReadings(tx, logger, [{ t, values }]));
      lastKept.set(logger.id, { t, values: { ...kept, ...values } });
      problem = null;
    } catch (error) {
      problem = errorMessage(error);
    }
  }

  function lookSoon(): void {
    if (waiting) return;
    waiting = true;
    clock.after(LOOK_EVERY, async () => {
      const loggers = hub.snapshot().instruments.filter(isConnectedLogger);
      await Promise.all(loggers.map(record));
      waiting = false;
      if (loggers.length > 0) lookSoon();
    });
  }

  hub.onActivity(lookSoon);
  return { problem: () => problem };
}
