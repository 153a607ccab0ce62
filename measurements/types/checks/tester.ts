import type { Calibration, Measurement } from '@/types/entities';
import { isoDate, longDate } from '@/utils/time';
import { checkDefinitionOf, UNNAMED_TESTER, type CheckParams } from './definition';

export interface Tester {
  id: string;
  name: string;
  demo: boolean;
}

/** The instrument whose calibrations belong to a check. One without Bluetooth is known by its name. */
export function testerOf({ type, params, sources }: Pick<Measurement, 'type' | 'params' | 'sources'>): Tester | null {
  const definition = checkDefinitionOf(type);
  const source = definition?.calibrated && sources[definition.judged.key];
  if (!source) return null;
  if (source.kind !== 'typed') return { id: source.instrumentId, name: source.name, demo: source.kind === 'demo' };
  const name = (params as CheckParams).tester.trim().replace(/\s+/g, ' ') || UNNAMED_TESTER;
  return { id: `typed:${name.toLowerCase()}`, name, demo: false };
}

/** A calibration lasts up to and including its anniversary. An adjustment does not renew it. */
export function calibrationStanding(
  newestFirst: Calibration[],
  now: number,
  timeZone: string,
): { due: boolean; text: string } {
  const last = newestFirst.find(({ kind }) => kind === 'calibration');
  if (!last) return { due: true, text: 'No calibration is recorded for this tester.' };
  const anniversary = isoDate(last.doneAt, timeZone).replace(/^\d+/, (year) => String(Number(year) + 1));
  const day = longDate(last.doneAt, timeZone);
  return isoDate(now, timeZone) > anniversary
    ? { due: true, text: `Calibration is due: the last was on ${day}, more than 12 months ago.` }
    : { due: false, text: `Last calibrated on ${day}.` };
}
