import type { MeasurementType } from '@/types/entities';
import type { Reader } from './database';

const OF_TYPES = 'm.endedAt IS NOT NULL AND m.conflictOf IS NULL AND m.type IN (SELECT value FROM json_each(?))';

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
