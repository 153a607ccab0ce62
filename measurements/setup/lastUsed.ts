import type { Reader, Transaction } from '@/db/database';
import { measurements } from '@/db/measurements';
import { points } from '@/db/points';
import { sites } from '@/db/sites';
import type { Format } from '@/physics/format';
import type { Measurement, MeasurementType, Params, Sources } from '@/types/entities';
import type { Units } from '@/types/quantity';
import type { PointSettings } from '../definition';
import { definitionOf } from '../registry';
import type { Amendment } from '../run/reanalyse';

export type PlaceIds = Pick<Measurement, 'siteId' | 'pointId'>;

/**
 * Saves the parameters as the point's last used, unless the point has a later measurement of this type.
 * Skipped in a round, whose target must not become the radiator's own.
 */
export async function rememberParams(tx: Transaction, measurement: Measurement): Promise<void> {
  const { pointId, type, params, startedAt, roundId } = measurement;
  const point = await points.get(tx, pointId);
  if (!point || roundId !== null || measurement.conflictOf) return;
  const later = await measurements.select(
    tx,
    'WHERE pointId = ? AND type = ? AND startedAt > ? AND conflictOf IS NULL LIMIT 1',
    [pointId, type, startedAt],
  );
  if (later.length === 0) await points.update(tx, point.id, { lastParams: { ...point.lastParams, [type]: params } });
}

/** Call once the amended parameters are stored. A swap of probes changes no setting of the point, so it is skipped. */
export async function rememberAmended(tx: Transaction, id: string, { swap }: Amendment): Promise<void> {
  const measurement = await measurements.get(tx, id);
  if (measurement && !swap) await rememberParams(tx, measurement);
}

export interface StartingValues {
  params: Params;
  /** The sources of the last measurement of this type. */
  lastSources: Sources;
}

/** What a new measurement at this place starts from. */
export async function startingValues(
  db: Reader,
  type: MeasurementType,
  place: PlaceIds,
  units?: Units,
): Promise<StartingValues> {
  const [last] = await measurements.select(
    db,
    'WHERE type = ? AND conflictOf IS NULL ORDER BY startedAt DESC LIMIT 1',
    [type],
  );
  const site = await sites.get(db, place.siteId);
  const point = await points.get(db, place.pointId);
  return {
    params: definitionOf(type).initialParams({ site, point, units }, point?.lastParams[type] ?? last?.params ?? null),
    lastSources: last?.sources ?? {},
  };
}

export type Configured = Pick<Measurement, 'type' | 'params'>;

interface PointOffer {
  pointName: string;
  own: PointSettings;
  measured: PointSettings;
}

/** The point's own settings beside the measurement's, for the user to choose between. Null if they agree. */
export async function pointOffer(
  db: Reader,
  { type, params }: Configured,
  pointId: string | null,
  format: Format,
): Promise<PointOffer | null> {
  const { initialParams, pointSettings } = definitionOf(type);
  const point = await points.get(db, pointId);
  if (!pointSettings || !point) return null;
  // A point that was never measured may still have limits.
  const last = point.lastParams[type] ?? params;
  const starting = initialParams({ site: null, point: { ...point, lastParams: { [type]: last } } }, last);
  const [own, measured] = [pointSettings(starting, format), pointSettings(params, format)];
  return own.text === measured.text ? null : { pointName: point.name, own, measured };
}
