import type { Reader } from '@/db/database';
import { listPoints } from '@/db/points';
import { startingValues, type PlaceIds } from '@/measurements/setup/lastUsed';
import type { MeasurementPoint, Sources } from '@/types/entities';
import type { CheckDefinition, CheckParams } from './definition';

export interface CheckStart {
  place: PlaceIds;
  params: CheckParams;
  lastSources: Sources;
}

export async function checkStart(db: Reader, { type }: CheckDefinition, place: PlaceIds): Promise<CheckStart> {
  const { params, lastSources } = await startingValues(db, type, place);
  return { place, params: params as CheckParams, lastSources };
}

/** The site's next point of this kind; none after the last. */
export async function nextPoint(
  db: Reader,
  { type }: CheckDefinition,
  { siteId, pointId }: PlaceIds,
): Promise<MeasurementPoint | null> {
  const points = siteId ? await listPoints(db, siteId) : [];
  const later = points.slice(points.findIndex(({ id }) => id === pointId) + 1);
  return later.find(({ category }) => category === type) ?? null;
}
