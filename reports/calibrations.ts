import { listCalibrations } from '@/db/calibrations';
import type { Reader } from '@/db/database';
import { testerOf } from '@/measurements/registry';
import type { Format } from '@/physics/format';
import { CALIBRATION_KINDS } from '@/records/calibration';
import type { Measurement } from '@/types/entities';
import { shortDate } from '@/utils/time';
import type { ReportCalibration } from './model';

const NONE_RECORDED = { date: '', kind: 'None recorded', reference: '', reading: '', note: '' };

/** The whole history of each tester that the checks used, newest first. */
export async function calibrationsOf(
  db: Reader,
  measurements: Measurement[],
  format: Format,
): Promise<ReportCalibration[]> {
  const listed = new Set<string>();
  const rows: ReportCalibration[] = [];
  for (const measurement of measurements) {
    const tester = testerOf(measurement);
    if (!tester || listed.has(tester.id)) continue;
    listed.add(tester.id);
    const history = (await listCalibrations(db, tester.id)).map(
      ({ kind, quantity, refValue, readValue, doneAt, note }) => ({
        date: shortDate(doneAt, measurement.timeZone),
        kind: CALIBRATION_KINDS[kind],
        reference: format.text(quantity, refValue),
        reading: format.text(quantity, readValue),
        note: note.replace(/\s+/g, ' '),
      }),
    );
    const entries = history.length > 0 ? history : [NONE_RECORDED];
    rows.push(...entries.map((entry) => ({ ...entry, tester: tester.name, demo: tester.demo })));
  }
  return rows;
}
