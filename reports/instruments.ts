import { listCalibrations } from '@/db/calibrations';
import type { Reader } from '@/db/database';
import { definitionOf } from '@/measurements/registry';
import { describeMeasurement } from '@/measurements/saved/describe';
import { sourceKey } from '@/measurements/setup/sourceOptions';
import type { Format } from '@/physics/format';
import type { Calibration, Measurement } from '@/types/entities';
import { isoDate, shortDate } from '@/utils/time';
import type { ReportInstrument } from './model';

function including(list: string[] = [], item: string | undefined): string[] {
  return item && !list.includes(item) ? [...list, item] : list;
}

function lastCalibration(newestFirst: Calibration[], { startedAt, timeZone }: Measurement): string {
  // A calibration has a day but no hour, so it covers that whole day.
  const last = newestFirst.find(({ doneAt }) => isoDate(doneAt, timeZone) <= isoDate(startedAt, timeZone));
  if (!last) return 'Not recorded';
  return `${shortDate(last.doneAt, timeZone)}${last.kind === 'adjustment' ? ', adjusted' : ''}`;
}

/** One row per instrument channel, since each has its own probe and offset. A group of roles shares one row. */
export async function instrumentsOf(
  db: Reader,
  measurements: Measurement[],
  format: Format,
): Promise<ReportInstrument[]> {
  const histories = new Map<string, Calibration[]>();
  const used = new Map<string, ReportInstrument>();
  for (const measurement of measurements) {
    const { instrumentNotes } = describeMeasurement(measurement, format);
    for (const { key, label, group } of definitionOf(measurement.type).roles(measurement.params)) {
      const source = measurement.sources[key];
      if (!source || source.kind === 'typed') continue;
      const history = histories.get(source.instrumentId) ?? (await listCalibrations(db, source.instrumentId));
      histories.set(source.instrumentId, history);
      const row = group ? `${source.instrumentId} ${source.name}` : sourceKey(source);
      const known = used.get(row);
      used.set(row, {
        roles: including(known?.roles, group ?? label),
        name: source.name,
        serial: source.serial,
        demo: source.kind === 'demo',
        calibrations: including(known?.calibrations, lastCalibration(history, measurement)),
        notes: including(known?.notes, instrumentNotes?.[key]),
      });
    }
  }
  return [...used.values()];
}
