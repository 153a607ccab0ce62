import type { Measurement, PlacedMeasurement } from '@/types/entities';
import { HOUR } from '@/utils/time';
import type { Reader } from './database';
import { listMeasurements } from './measurements';

const VISITS = 5;
const VISIT_LENGTH = 12 * HOUR;

/** The previous result at this point, then the last result of each earlier visit, newest first. */
export async function listEarlierVisits(
  db: Reader,
  { pointId, type, startedAt }: Measurement,
): Promise<PlacedMeasurement[]> {
  const visits: PlacedMeasurement[] = [];
  for (let to = startedAt; pointId !== null && visits.length < VISITS;) {
    const [last] = await listMeasurements(db, { pointId, types: [type], to, copies: false }, 1);
    if (!last) break;
    visits.push(last);
    to = last.startedAt - VISIT_LENGTH;
  }
  return visits;
}
