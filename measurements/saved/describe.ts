import type { Reader } from '@/db/database';
import type { Format } from '@/physics/format';
import type { EndReason, Measurement, PlacedMeasurement, Source } from '@/types/entities';
import { joinParts } from '@/utils/text';
import type { Description, Figure, Status } from '../description';
import { definitionOf } from '../registry';

const CUT_SHORT: Partial<Record<EndReason, string>> = {
  stoppedBlind: 'Stopped while an instrument gave no reading. The values are from before that.',
  cancelled: 'Cancelled. The samples were kept.',
  lost: 'Aborted: an instrument was lost for 60 s. The samples were kept.',
  interrupted: 'Aborted: the app was closed during the run. The samples were kept.',
};

/** For a measurement that has ended. */
export function describeMeasurement(measurement: Measurement, format: Format): Description {
  const description = definitionOf(measurement.type).describe(measurement.result, measurement, format);
  const reason = measurement.endReason && CUT_SHORT[measurement.endReason];
  if (!reason) return description;
  const why: Status = { label: reason, tone: 'warning' };
  if (measurement.verdict !== 'none') return { ...description, findings: [...description.findings, why] };
  // Without a verdict, the last values must not read as a judgement.
  const label = measurement.state === 'aborted' ? 'Aborted' : 'Reading lost';
  return { ...description, statuses: [{ label, tone: 'warning' }], findings: [why] };
}

/** Null for a measurement that has no image. */
export async function loadImage(db: Reader, { id, type, result }: Measurement, format: Format): Promise<Figure | null> {
  return (await definitionOf(type).image?.load(db, id, result, format)) ?? null;
}

/** A measurement's badge in a list or a summary: Pass, Fail, or else its first status. */
export function verdictStatus({ verdict }: Measurement, { statuses }: Description): Status | null {
  if (verdict === 'pass') return { label: 'Pass', tone: 'good' };
  if (verdict === 'fail') return { label: 'Fail', tone: 'bad' };
  return statuses[0] ?? null;
}

/** "Delta T, Boiler" */
export function titleOf({ type, pointName }: Pick<PlacedMeasurement, 'type' | 'pointName'>): string {
  return joinParts([definitionOf(type).title, pointName], ', ');
}

export function usesDemo({ sources }: Pick<Measurement, 'sources'>): boolean {
  return Object.values(sources).some((source) => source?.kind === 'demo');
}

export function sourceLabel(source: Source): string {
  return source.kind === 'typed' ? 'typed' : source.name;
}
