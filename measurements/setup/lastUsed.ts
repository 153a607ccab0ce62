import type { Reader, Transaction } from '@/db/database';
import { getLastResult, getLastSetUp, getLastStarted, measurements } from '@/db/measurements';
import { points } from '@/db/points';
import { sites } from '@/db/sites';
import { createFormat, type Format } from '@/physics/format';
import { METRIC } from '@/physics/units';
import type { Measurement, MeasurementType, Params, PlacedMeasurement, Sources } from '@/types/entities';
import type { Units } from '@/types/quantity';
import type { PointSettings } from '../definition';
import { definitionOf } from '../registry';

export type PlaceIds = Pick<Measurement, 'siteId' | 'pointId'>;

/**
 * Gives a stored measurement's point the parameters that `choose` returns, unless a later one was set up there.
 * The measurements that `getLastSetUp` leaves out give it nothing.
 */
async function remember(
  tx: Transaction,
  id: string,
  choose: (measured: Params, own: Params | undefined) => Params,
): Promise<void> {
  const measurement = await measurements.get(tx, id);
  if (!measurement) return;
  const { type, pointId, startedAt, roundId, conflictOf, endReason } = measurement;
  const point = await points.get(tx, pointId);
  if (!point || roundId !== null || conflictOf || endReason === 'cancelled') return;
  if (await getLastSetUp(tx, { pointId: point.id, types: [type], from: startedAt + 1 })) return;
  const own = point.lastParams[type];
  const params = choose(measurement.params, own);
  if (params !== own) await points.update(tx, point.id, { lastParams: { ...point.lastParams, [type]: params } });
}

/** Makes a measurement's parameters its point's own. Call when it ends, since until then it may be cancelled. */
export function rememberParams(tx: Transaction, { id }: Measurement): Promise<void> {
  return remember(tx, id, (measured) => measured);
}

/** For a measurement that was set up without its point: the point takes the parameters only if it has none. */
export function rememberIfNew(tx: Transaction, { id }: Measurement): Promise<void> {
  return remember(tx, id, (measured, own) => own ?? measured);
}

/**
 * Passes what a stored correction changed on to the point, if the measurement had the point's settings `before` it.
 * A change to other settings, such as another system's target, says nothing about the point.
 */
export function rememberCorrection(tx: Transaction, { id, type, params: before }: Measurement): Promise<void> {
  return remember(tx, id, (after, own) => {
    if (!own) return after;
    const changes = Object.entries(after).filter(([key, to]) => JSON.stringify(to) !== JSON.stringify(before[key]));
    return changes.length > 0 && sameSettings(type, own, before) ? { ...own, ...Object.fromEntries(changes) } : own;
  });
}

function sameSettings(type: MeasurementType, first: Params, second: Params): boolean {
  const { pointSettings, fields } = definitionOf(type);
  if (!pointSettings) return fields(first).every(({ key }) => first[key] === second[key]);
  const format = createFormat(METRIC);
  return pointSettings(first, format).text === pointSettings(second, format).text;
}

export interface StartingValues {
  params: Params;
  /** The sources of the last measurement of this type. */
  lastSources: Sources;
}

/** The parameters last used at the site, or else anywhere. */
async function lastParamsNear(db: Reader, type: MeasurementType, siteId: string | null): Promise<Params | null> {
  const atSite = siteId === null ? null : await getLastSetUp(db, { siteId, types: [type] });
  return (atSite ?? (await getLastSetUp(db, { types: [type] })))?.params ?? null;
}

/** What a new measurement at this place starts from. Settings belong to the place, and instruments to the user. */
export async function startingValues(
  db: Reader,
  type: MeasurementType,
  place: PlaceIds,
  units?: Units,
): Promise<StartingValues> {
  const site = await sites.get(db, place.siteId);
  const point = await points.get(db, place.pointId);
  const last = point?.lastParams[type] ?? (await lastParamsNear(db, type, place.siteId));
  return {
    params: definitionOf(type).initialParams({ site, point, units }, last),
    lastSources: (await getLastStarted(db, type))?.sources ?? {},
  };
}

/** The last result at the point. With only a site, the site's last, where a round's many captures do not count. */
export async function lastResultAt(
  db: Reader,
  type: MeasurementType,
  { siteId, pointId }: PlaceIds,
): Promise<PlacedMeasurement | null> {
  if (pointId !== null) return getLastResult(db, { pointId, types: [type] });
  return siteId === null ? null : getLastResult(db, { siteId, types: [type], captures: false });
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
