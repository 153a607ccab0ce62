import type { SqlValue } from '@/types/device';
import type { Measurement, MeasurementType, PlacedMeasurement } from '@/types/entities';
import { HOUR } from '@/utils/time';
import type { Reader, Transaction } from './database';
import { defineTable, type Row } from './table';

export const measurements = defineTable<Measurement>(
  'measurements',
  {
    type: 'plain',
    siteId: 'plain',
    pointId: 'plain',
    params: 'json',
    sources: 'json',
    startedAt: 'plain',
    endedAt: 'plain',
    timeZone: 'plain',
    measuredBy: 'plain',
    state: 'plain',
    endReason: 'plain',
    result: 'json',
    verdict: 'plain',
    comment: 'plain',
    holds: 'json',
    gaps: 'json',
    roundId: 'plain',
    pass: 'plain',
    turns: 'plain',
  },
  { entity: 'measurement', isReady: ({ endedAt }) => endedAt !== null },
);

export interface MeasurementFilter {
  ids?: string[];
  customerId?: string;
  siteId?: string;
  pointId?: string;
  types?: MeasurementType[];
  /** Started at or after. */
  from?: number;
  /** Started before. */
  to?: number;
  /** Listed after the measurement with this id: the next page. */
  after?: string;
  /** False leaves out conflict copies. */
  copies?: false;
  /** False leaves out the captures of balancing rounds. */
  captures?: false;
  /** False leaves out cancelled runs. */
  cancelled?: false;
  /** False leaves out runs that were cut short, unless the user picked a reading from them that has a verdict. */
  cutShort?: false;
}

const CONDITIONS: Record<keyof MeasurementFilter, string> = {
  ids: 'm.id IN (SELECT value FROM json_each(?))',
  customerId: 'm.siteId IN (SELECT id FROM sites WHERE customerId = ?)',
  siteId: 'm.siteId = ?',
  pointId: 'm.pointId = ?',
  types: 'm.type IN (SELECT value FROM json_each(?))',
  from: 'm.startedAt >= ?',
  to: 'm.startedAt < ?',
  after: '(m.startedAt, m.rowid) < (SELECT startedAt, rowid FROM measurements WHERE id = ?)',
  copies: '(m.conflictOf IS NOT NULL) = ?',
  captures: '(m.roundId IS NOT NULL) = ?',
  cancelled: `(m.endReason = 'cancelled') = ?`,
  cutShort: `(m.endReason NOT IN ('stopped', 'finished') AND m.verdict = 'none') = ?`,
};

const NEWEST_FIRST = 'ORDER BY m.startedAt DESC, m.rowid DESC';
const VISITS = 5;
const VISIT_LENGTH = 12 * HOUR;
const OF_TYPES = `m.endedAt IS NOT NULL AND m.conflictOf IS NULL AND ${CONDITIONS.types}`;

async function selectPlaced(db: Reader, clause: string, params: SqlValue[]): Promise<PlacedMeasurement[]> {
  const rows = await db.all<Row>(
    `SELECT m.*, s.customerId, c.name AS customerName, s.label AS siteLabel, p.name AS pointName FROM measurements m
     LEFT JOIN sites s ON s.id = m.siteId LEFT JOIN customers c ON c.id = s.customerId
     LEFT JOIN points p ON p.id = m.pointId ${clause}`,
    params,
  );
  return rows.map(measurements.decode) as PlacedMeasurement[];
}

export async function getPlacedMeasurement(db: Reader, id: string): Promise<PlacedMeasurement | null> {
  return (await selectPlaced(db, 'WHERE m.id = ?', [id]))[0] ?? null;
}

/** The narrowest index that the filter can use. SQLite has no statistics to choose it by. */
function indexFor({ ids, customerId, siteId, pointId, types }: MeasurementFilter): string {
  if (ids) return 'sqlite_autoindex_measurements_1';
  if (pointId !== undefined) return 'measurements_by_point';
  if ((customerId ?? siteId) !== undefined) return types ? 'measurements_by_site_type' : 'measurements_by_site';
  return types ? 'measurements_by_type' : 'measurements_by_time';
}

/** The SQL after FROM that finds the ended measurements matching the filter, newest first. */
function matching(filter: MeasurementFilter): { source: string; params: SqlValue[] } {
  const given = Object.entries(filter).filter(([, value]) => value !== undefined);
  const conditions = ['m.endedAt IS NOT NULL', ...given.map(([key]) => CONDITIONS[key as keyof MeasurementFilter])];
  return {
    source: `measurements m INDEXED BY ${indexFor(filter)} WHERE ${conditions.join(' AND ')} ${NEWEST_FIRST}`,
    params: given.map(([, value]) => (Array.isArray(value) ? JSON.stringify(value) : value === false ? 0 : value)),
  };
}

/** Ended measurements, newest first. */
export function listMeasurements(
  db: Reader,
  filter: MeasurementFilter,
  limit: number = -1,
): Promise<PlacedMeasurement[]> {
  const { source, params } = matching(filter);
  // The page is picked before the joins, which lets SQLite stop reading each site or type once the page is full.
  const page = `SELECT m.rowid FROM ${source} LIMIT ?`;
  return selectPlaced(db, `WHERE m.rowid IN (${page}) ${NEWEST_FIRST}`, [...params, limit]);
}

type Selectable = Pick<PlacedMeasurement, 'id' | 'siteId' | 'customerId'> & { isCopy: 0 | 1 };

/** Like `listMeasurements`, but with only the fields needed to select for a report, since there may be thousands. */
export function listSelectable(db: Reader, filter: MeasurementFilter): Promise<Selectable[]> {
  const { source, params } = matching(filter);
  return db.all(
    `SELECT m.id, m.siteId, (SELECT customerId FROM sites WHERE id = m.siteId) AS customerId,
     m.conflictOf IS NOT NULL AS isCopy FROM ${source}`,
    params,
  );
}

export function listUnfinished(db: Reader): Promise<Measurement[]> {
  return measurements.select(db, 'WHERE endedAt IS NULL');
}

/** All of a round's measurements, including a running one, oldest first. */
export function listRound(db: Reader, roundId: string): Promise<PlacedMeasurement[]> {
  return selectPlaced(db, 'WHERE m.roundId = ? AND m.conflictOf IS NULL ORDER BY m.startedAt, m.rowid', [roundId]);
}

/** The last of `listRound`. */
export async function getLastOfRound(db: Reader, roundId: string): Promise<Measurement | null> {
  const clause = 'WHERE roundId = ? AND conflictOf IS NULL ORDER BY startedAt DESC, rowid DESC LIMIT 1';
  return (await measurements.select(db, clause, [roundId]))[0] ?? null;
}

/** The customer of the first of these measurements that has one. */
export async function customerIdOf(db: Reader, ids: string[]): Promise<string | null> {
  const [site] = await db.all<{ customerId: string }>(
    `SELECT customerId FROM measurements m JOIN sites s ON s.id = m.siteId
     WHERE ${CONDITIONS.ids} AND customerId IS NOT NULL LIMIT 1`,
    [JSON.stringify(ids)],
  );
  return site?.customerId ?? null;
}

/** Counts a place's measurements: those running, and those that no pulled change is about to move or delete. */
export async function usesOfPlace(
  db: Reader,
  column: 'siteId' | 'pointId',
  id: string,
): Promise<{ running: number; staying: number }> {
  const [uses] = await db.all<{ running: number; staying: number }>(
    `SELECT total(m.endedAt IS NULL) AS running, total(q.id IS NOT NULL OR i.id IS NULL) AS staying FROM measurements m
     LEFT JOIN syncQueue q ON q.entity = 'measurement' AND q.id = m.id
     LEFT JOIN syncInbox i ON i.entity = 'measurement' AND i.id = m.id WHERE m.${column} = ?`,
    [id],
  );
  return uses ?? { running: 0, staying: 0 };
}

/** Deletes parts that are about to be replaced. Queues nothing for sync. */
export async function clearParts(
  tx: Transaction,
  id: string,
  tables: ('samples' | 'overviews' | 'photos')[],
): Promise<void> {
  for (const table of tables) await tx.run(`DELETE FROM ${table} WHERE measurementId = ?`, [id]);
}

/** The newest measurement of a type, even a running or a cancelled one. */
export async function getLastStarted(db: Reader, type: MeasurementType): Promise<Measurement | null> {
  const clause = 'WHERE type = ? AND conflictOf IS NULL ORDER BY startedAt DESC, rowid DESC LIMIT 1';
  return (await measurements.select(db, clause, [type]))[0] ?? null;
}

/**
 * The newest ended measurement whose settings the user meant.
 * A run is often cancelled because its settings were wrong, and a round chooses its captures' settings itself.
 */
export async function getLastSetUp(db: Reader, filter: MeasurementFilter): Promise<Measurement | null> {
  return (await listMeasurements(db, { ...filter, copies: false, captures: false, cancelled: false }, 1))[0] ?? null;
}

/** The newest measurement that has a result to compare with. */
export async function getLastResult(db: Reader, filter: MeasurementFilter): Promise<PlacedMeasurement | null> {
  return (await listMeasurements(db, { ...filter, copies: false, cutShort: false }, 1))[0] ?? null;
}

/** The previous result at this point, then the last result of each earlier visit, newest first. */
export async function listEarlierVisits(
  db: Reader,
  { pointId, type, startedAt }: Measurement,
): Promise<PlacedMeasurement[]> {
  const visits: PlacedMeasurement[] = [];
  for (let to = startedAt; pointId !== null && visits.length < VISITS;) {
    const last = await getLastResult(db, { pointId, types: [type], to });
    if (!last) break;
    visits.push(last);
    to = last.startedAt - VISIT_LENGTH;
  }
  return visits;
}

interface CheckedSite {
  id: string;
  label: string;
  customerName: string | null;
}

/** The sites that have measurements of these types, archived sites too, most recently visited first. */
export function listCheckedSites(db: Reader, types: MeasurementType[]): Promise<CheckedSite[]> {
  return db.all<CheckedSite>(
    `SELECT s.id, s.label, c.name AS customerName FROM measurements m JOIN sites s ON s.id = m.siteId
     LEFT JOIN customers c ON c.id = s.customerId WHERE ${OF_TYPES} GROUP BY s.id ORDER BY max(m.startedAt) DESC`,
    [JSON.stringify(types)],
  );
}

/** When each measurement of these types began, newest first. */
export async function listTimesAtSite(db: Reader, siteId: string, types: MeasurementType[]): Promise<number[]> {
  const rows = await db.all<{ startedAt: number }>(
    `SELECT m.startedAt FROM measurements m WHERE m.siteId = ? AND ${OF_TYPES} ORDER BY m.startedAt DESC`,
    [siteId, JSON.stringify(types)],
  );
  return rows.map(({ startedAt }) => startedAt);
}
