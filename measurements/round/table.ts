import type { Dumbbell } from '@/charts/dumbbell';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import type { Range } from '@/types/quantity';
import { countOf } from '@/utils/text';
import type { Status } from '../description';
import { assess, type Standing } from '../types/deltaT/assess';
import type { DeltaTParams } from '../types/deltaT/params';
import type { DeltaTResult } from '../types/deltaT/result';

/** The reading that counts for one radiator in one pass. */
export interface Capture {
  measurement: PlacedMeasurement;
  pass: number;
  deltaK: number;
  turns: string;
  target: Range;
  inTarget: boolean;
  /** False for a reading that was not steady, or had no heat. */
  judged: boolean;
  status: Status;
}

export interface RoundRow {
  pointId: string;
  name: string;
  /** The capture of the earliest pass; null if the radiator has only one. */
  before: Capture | null;
  /** The capture of the latest pass. */
  after: Capture;
  passes: Capture[];
  /** Every run at this radiator, including superseded and aborted ones, since any of them may have photos. */
  measurements: PlacedMeasurement[];
}

const LABELS: Partial<Record<Standing, string>> = {
  below: 'Below',
  above: 'Above',
  reversed: 'Reversed',
  noHeat: 'No heat',
  noFlow: 'No flow',
  settling: 'Not steady',
};

function statusOf({ verdict }: PlacedMeasurement, standing: Standing): Status {
  if (verdict === 'pass') return { label: 'In target', tone: 'good' };
  // Without a saved verdict (a probe was silent at the stop, say), "Below" or "Above" would read as one.
  const unjudged = verdict === 'none' && (standing === 'below' || standing === 'above');
  const label = (!unjudged && LABELS[standing]) || 'No verdict';
  return { label, tone: verdict === 'fail' ? 'warning' : 'neutral' };
}

/** Null if the run is unfinished, or was aborted and the user has not picked a steady reading from it. */
export function captureOf(measurement: PlacedMeasurement): Capture | null {
  const { state, pass, turns, verdict } = measurement;
  const params = measurement.params as DeltaTParams;
  const result = measurement.result as DeltaTResult | null;
  if (result?.deltaK == null || pass === null) return null;
  if (state !== 'done' && !(result.picked && result.steady)) return null;
  return {
    measurement,
    pass,
    deltaK: result.deltaK,
    turns,
    target: [params.targetLow, params.targetHigh],
    inTarget: verdict === 'pass',
    judged: verdict !== 'none',
    status: statusOf(measurement, assess(result, params).standing),
  };
}

/** One row for each captured radiator of one round, in the site's order. Deleted radiators come last. */
export function roundTable(
  captures: PlacedMeasurement[],
  points: Pick<MeasurementPoint, 'id' | 'position'>[],
): RoundRow[] {
  const inTime = [...captures].sort((a, b) => a.startedAt - b.startedAt);
  const listed = [...points].sort((a, b) => a.position - b.position).map(({ id }) => id);
  const pointIds = new Set([...listed, ...inTime.flatMap(({ pointId }) => pointId ?? [])]);

  return [...pointIds].flatMap((pointId): RoundRow[] => {
    const measurements = inTime.filter((measurement) => measurement.pointId === pointId);
    const counted = measurements.flatMap((measurement) => captureOf(measurement) ?? []);
    const latestOfPass = new Map(counted.map((capture) => [capture.pass, capture]));
    const passes = [...latestOfPass.values()].sort((a, b) => a.pass - b.pass);
    const [first, after] = [passes[0], passes.at(-1)];
    if (!first || !after) return [];
    const name = after.measurement.pointName ?? 'Radiator';
    return [{ pointId, name, before: first === after ? null : first, after, passes, measurements }];
  });
}

/** Why the capture has no verdict, such as "not steady"; null if it has one. */
export function caveatOf({ judged, status }: Capture): string | null {
  return judged ? null : status.label.toLowerCase();
}

/** "6 of 7 radiators in target (1 before)" */
export function roundSummary(rows: RoundRow[]): string {
  const now = `${rows.filter(({ after }) => after.inTarget).length} of ${countOf(rows.length, 'radiator')} in target`;
  if (rows.every(({ before }) => !before)) return now;
  return `${now} (${rows.filter(({ before, after }) => (before ?? after).inTarget).length} before)`;
}

export function dumbbellOf({ before, after }: RoundRow): Dumbbell {
  return { before: before?.deltaK ?? null, after: after.deltaK, target: after.target };
}
