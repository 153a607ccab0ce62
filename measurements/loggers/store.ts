import type { Transaction } from '@/db/database';
import { hourOf, saveHour } from '@/db/loggerHours';
import { insertLoggerFrames, readLoggerFrames } from '@/db/loggerReadings';
import { noteLogger, type LoggerIdentity } from '@/db/loggers';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import { isPossible } from '@/physics/units';
import type { Frame, Values } from '@/types/quantity';
import { HOUR, MINUTE } from '@/utils/time';
import { joined, readingsOf } from './stretches';

export function minuteOf(t: number): number {
  return Math.floor(t / MINUTE) * MINUTE;
}

function possibleValues(values: Values): Values {
  const kept: Values = {};
  for (const { key, quantity } of LOGGER_CHANNELS) {
    const value = values[key];
    if (typeof value === 'number' && isPossible(quantity, value)) kept[key] = value;
  }
  return kept;
}

async function summariseHour(tx: Transaction, loggerId: string, hour: number): Promise<void> {
  const frames = await readLoggerFrames(tx, loggerId, { from: hour, to: hour + HOUR });
  for (const { key } of LOGGER_CHANNELS) {
    const readings = readingsOf(frames, key);
    if (readings.length > 0) await saveHour(tx, loggerId, key, readings.reduce(joined));
  }
}

/**
 * Stores a logger's readings, from any source and in any order, and adds the logger to the dashboard.
 * Each channel keeps the first value stored for a minute, so storing again changes nothing.
 * Unknown channels and impossible values are dropped. No change event is sent: the dashboard polls.
 */
export async function storeLoggerReadings(tx: Transaction, logger: LoggerIdentity, frames: Frame[]): Promise<void> {
  const minutes = frames
    .map(({ t, values }) => ({ t: minuteOf(t), values: possibleValues(values) }))
    .filter(({ t, values }) => Number.isSafeInteger(t) && Object.keys(values).length > 0);
  if (minutes.length === 0) return;
  await noteLogger(tx, logger);
  await insertLoggerFrames(tx, logger.id, minutes);
  for (const hour of new Set(minutes.map(({ t }) => hourOf(t)))) await summariseHour(tx, logger.id, hour);
}
