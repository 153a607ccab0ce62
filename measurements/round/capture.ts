import type { Format } from '@/physics/format';
import type { PlacedMeasurement } from '@/types/entities';
import type { Bounds } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import type { Status } from '../description';
import { assess, type Standing } from '../types/deltaT/assess';
import { STANDING_STATUS } from '../types/deltaT/findings';
import type { DeltaTParams } from '../types/deltaT/params';
import type { Pipes } from '../types/deltaT/plant/pipeWindow';
import { pipesOf, type DeltaTResult } from '../types/deltaT/result';

/** A saved reading of one radiator in one pass. */
export interface Capture extends Pipes {
  measurement: PlacedMeasurement;
  pass: number;
  /** When it ended. */
  t: number;
  estimated: boolean;
  target: Bounds;
  standing: Standing;
  inTarget: boolean;
  /** False for a reading with no verdict. */
  judged: boolean;
  status: Status;
}

const LABELS: Partial<Record<Standing, string>> = { below: 'Below', above: 'Above', settling: 'Not steady' };

function statusOf({ verdict }: PlacedMeasurement, standing: Standing, estimated: boolean): Status {
  if (verdict === 'pass') return { label: 'In target', tone: 'good' };
  // Without a saved verdict (a probe was silent at the stop, say), "Below" or "Above" would read as one.
  const unjudged = verdict === 'none' && ['below', 'within', 'above', estimated && 'settling'].includes(standing);
  const label = (!unjudged && (LABELS[standing] ?? STANDING_STATUS[standing]?.label)) || 'No verdict';
  return { label, tone: verdict === 'fail' ? 'warning' : 'neutral' };
}

/** Null if the run is unfinished, or was aborted and the user has not picked a steady reading from it. */
export function captureOf(measurement: PlacedMeasurement): Capture | null {
  const { state, pass, verdict, endedAt } = measurement;
  const params = measurement.params as DeltaTParams;
  const result = measurement.result as DeltaTResult | null;
  const pipes = result && pipesOf(result);
  if (!result || !pipes || pass === null || endedAt === null) return null;
  if (state !== 'done' && !(result.picked && result.steady)) return null;
  const { flowC, returnC, deltaK } = pipes;
  const { standing } = assess(result, params);
  const estimated = result.estimate !== null;
  return {
    measurement,
    pass,
    t: endedAt,
    flowC,
    returnC,
    deltaK,
    estimated,
    target: [params.targetLow, params.targetHigh],
    standing,
    inTarget: verdict === 'pass',
    judged: verdict !== 'none',
    status: statusOf(measurement, standing, estimated),
  };
}

/** One radiator's captures, oldest first. In the first release, a later one in a pass replaced the earlier. */
export function capturesAt(measurements: PlacedMeasurement[], pointId: string): Capture[] {
  const all = measurements
    .flatMap((measurement) => (measurement.pointId === pointId && captureOf(measurement)) || [])
    .sort((a, b) => a.pass - b.pass || a.t - b.t);
  const isOfFirstRelease = ({ measurement }: Capture): boolean => (measurement.result as DeltaTResult).unasked;
  const isReplaced = (capture: Capture, next?: Capture): boolean =>
    next?.pass === capture.pass && isOfFirstRelease(capture) && isOfFirstRelease(next);
  return all.filter((capture, index) => !isReplaced(capture, all[index + 1]));
}

/** "11.4", or "≈ 11.4" for an estimate. */
export function figureOf({ deltaK, estimated }: Capture, format: Format): string {
  return joinParts([estimated && '≈', format.number('temperatureDifference', deltaK)], ' ');
}

/** "70.0 / 58.0" */
export function flowAndReturn({ flowC, returnC }: Capture, format: Format): string {
  return `${format.number('temperature', flowC)} / ${format.number('temperature', returnC)}`;
}

/** Why the capture has no verdict, such as "not steady"; null if it has one. */
export function caveatOf({ judged, status }: Capture): string | null {
  return judged ? null : status.label.toLowerCase();
}
