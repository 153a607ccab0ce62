import type { Reader } from '@/db/database';
import { readNewest } from '@/db/loggerReadings';
import { listLoggers, type StoredLogger } from '@/db/loggers';
import { listLoggerPoints, type LoggerPoint } from '@/db/points';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { LiveInstrument } from '@/types/live';
import type { Channel } from '@/types/quantity';
import { isConnectedLogger } from './recorder';
import { LOGGER_MAX_STEP } from './stretches';

export interface NewestReading extends Channel {
  t: number;
  value: number;
  /** Too old to say how things are now. */
  old: boolean;
}

export interface Logger extends StoredLogger {
  readings: NewestReading[];
  /** When its newest reading was taken. */
  lastSync: number | null;
  points: LoggerPoint[];
}

interface StoredLoggers {
  now: number;
  loggers: (StoredLogger & Pick<Logger, 'readings'>)[];
  points: LoggerPoint[];
}

/** The latest plausible reading time. A later one comes from a wrong clock and must not be shown as the newest. */
export function horizon(now: number): number {
  return now + LOGGER_MAX_STEP;
}

export async function readStoredLoggers(db: Reader, now: number): Promise<StoredLoggers> {
  const loggers: StoredLoggers['loggers'] = [];
  for (const logger of await listLoggers(db)) {
    const readings: NewestReading[] = [];
    for (const channel of LOGGER_CHANNELS) {
      const frame = await readNewest(db, logger.id, channel.key, horizon(now));
      if (!frame) continue;
      const value = frame.values[channel.key] as number;
      readings.push({ ...channel, t: frame.t, value, old: now - frame.t > LOGGER_MAX_STEP });
    }
    loggers.push({ ...logger, readings });
  }
  return { now, loggers, points: await listLoggerPoints(db) };
}

/** The stored and the connected loggers, sorted by name. A live value replaces the stored one. */
export function dashboardLoggers({ now, loggers, points }: StoredLoggers, instruments: LiveInstrument[]): Logger[] {
  const connected = instruments.filter(isConnectedLogger);
  const unrecorded: StoredLoggers['loggers'] = connected
    .filter(({ id }) => !loggers.some((logger) => logger.id === id))
    .map(({ id, name, serial, demo }) => ({ id, name, serial, demo, revision: 0, readings: [] }));
  return [...loggers, ...unrecorded]
    .map((logger) => {
      const live = connected.find(({ id }) => id === logger.id)?.channels ?? [];
      const readings = LOGGER_CHANNELS.flatMap((channel) => {
        const value = live.find(({ key }) => key === channel.key)?.value;
        if (value != null) return [{ ...channel, t: now, value, old: false }];
        return logger.readings.filter(({ key }) => key === channel.key);
      });
      return {
        ...logger,
        readings,
        lastSync: readings.length > 0 ? Math.max(...readings.map(({ t }) => t)) : null,
        points: points.filter(({ loggerId }) => loggerId === logger.id),
      };
    })
    .sort((a, b) => a.name.localeCompare(b.name));
}
