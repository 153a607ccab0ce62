import type { Dumbbell } from '@/charts/dumbbell';
import type { Format } from '@/physics/format';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import type { Bounds } from '@/types/quantity';
import { countOf, joinParts } from '@/utils/text';
import type { Status } from '../description';
import { assess, type Standing } from '../types/deltaT/assess';
import { STANDING_STATUS } from '../types/deltaT/findings';
import type { DeltaTParams } from '../types/deltaT/params';
import { pipesOf, type DeltaTResult } from '../types/deltaT/result';

/** The reading that counts for one radiator in one pass. */
export interface Capture {
  measurement: PlacedMeasurement;
  pass: number;
  deltaK: number;
  estimated: boolean;
  turns: string;
  target: Bounds;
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
  settling: 'Not steady',
};

function statusOf({ verdict }: PlacedMeasurement, standing: Standing): Status {
  if (verdict === 'pass') return { label: 'In target', tone: 'good' };
  // Without a saved verdict (a probe was silent at the stop, say), "Below" or "Above" would read as one.
  const unjudged = verdict === 'none' && ['below', 'within', 'above'].includes(standing);
  const label = (!unjudged && (LABELS[standing] ?? STANDING_STATUS[standing]?.label)) || 'No verdict';
  return { label, tone: verdict === 'fail' ? 'warning' : 'neutral' };
}

/** Null if the run is unfinished, or was aborted and the user has not picked a steady reading from it. */
export function captureOf(measurement: PlacedMeasurement): Capture | null {
  const { state, pass, turns, verdict } = measurement;
  const params = measurement.params as DeltaTParams;
  const result = measurement.result as DeltaTResult | null;
  const pipes = result && pipesOf(result);
  if (!result || !pipes || pass === null) return null;
  if (state !== 'done' && !(result.picked && result.steady)) return null;
  return {
    measurement,
    pass,
    deltaK: pipes.deltaK,
    estimated: result.estimate !== null,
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

/** "11.4", or "≈ 11.4" for an estimate. */
export function figureOf({ deltaK, estimated }: Capture, format: Format): string {
  return joinParts([estimated && '≈', format.number('temperatureDifference', deltaK)], ' ');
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
