import type { Context } from '@/db/context';
import { readLoggedSpan, readLoggerFrames } from '@/db/loggerReadings';
import type { StoredLogger } from '@/db/loggers';
import { sites } from '@/db/sites';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { Gap, MeasurementPoint, Sources } from '@/types/entities';
import type { Frame, Span } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import { DAY, HOUR } from '@/utils/time';
import { definitionOf } from '../registry';
import { saveWithoutRun } from '../saved/withoutRun';
import { measurementFrom } from '../setup/draft';
import { gapsAmong, LOGGER_MAX_STEP } from './stretches';

export const MAX_SAVED_DAYS = 31;
// The month in which the clocks go back is an hour longer.
const MAX_SAVED_MS = MAX_SAVED_DAYS * DAY + HOUR;

/** The part of the period that has readings. Throws if it is empty or too long, without loading the readings. */
export async function savableSpan({ db }: Context, loggerId: string, period: Span): Promise<Span> {
  const logged = await readLoggedSpan(db, loggerId, period);
  if (!logged) throw new UserError('There are no readings in this period. Choose other dates.');
  if (logged.to - logged.from > MAX_SAVED_MS) {
    throw new UserError(`A measurement holds at most ${MAX_SAVED_DAYS} days. Choose a shorter period.`);
  }
  return logged;
}

function sourcesOf({ id, name, serial, demo }: StoredLogger, frames: Frame[]): Sources {
  const kind = demo ? 'demo' : 'instrument';
  const read = LOGGER_CHANNELS.filter(({ key }) => frames.some(({ values }) => key in values));
  return Object.fromEntries(
    read.map(({ key }) => [key, { kind, instrumentId: id, channel: key, name, serial, maxStep: LOGGER_MAX_STEP }]),
  );
}

/** Copies a period into a climate measurement with the point's limits, and gives its id. */
export async function saveLoggerPeriod(
  context: Context,
  logger: StoredLogger,
  period: Span,
  point: MeasurementPoint | null,
  measuredBy: string,
): Promise<string> {
  const { db } = context;
  const span = await savableSpan(context, logger.id, period);
  const frames = await readLoggerFrames(db, logger.id, span);
  const site = await sites.get(db, point?.siteId);
  const measurement = await measurementFrom(
    context,
    {
      type: 'climate',
      siteId: site?.id ?? null,
      pointId: point?.id ?? null,
      params: definitionOf('climate').initialParams({ site, point }, null),
      sources: sourcesOf(logger, frames),
      measuredBy,
    },
    span.from,
  );
  const gaps = gapsAmong(frames.map(({ t }) => ({ from: t, to: t }))).map((gap): Gap => ({ ...gap, reason: 'asleep' }));
  await db.write((tx) => saveWithoutRun(tx, { ...measurement, gaps }, frames));
  return measurement.id;
}
