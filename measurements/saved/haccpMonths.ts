import type { Reader } from '@/db/database';
import { listTimesAtSite } from '@/db/measurements';
import { DAY, isoDate, longDate } from '@/utils/time';
import { HACCP_TYPES } from '../registry';

interface CheckMonth {
  /** "January 2027" */
  name: string;
  /** Its first and last day, as "2027-01-31". */
  from: string;
  to: string;
  checks: number;
}

/** The months in which a site was checked, newest first. */
export async function listCheckMonths(db: Reader, siteId: string, timeZone: string): Promise<CheckMonth[]> {
  const counts = new Map<string, number>();
  for (const t of await listTimesAtSite(db, siteId, HACCP_TYPES)) {
    const from = `${isoDate(t, timeZone).slice(0, 7)}-01`;
    counts.set(from, (counts.get(from) ?? 0) + 1);
  }
  return [...counts].map(([from, checks]) => {
    const first = new Date(from);
    const last = Date.UTC(first.getUTCFullYear(), first.getUTCMonth() + 1) - DAY;
    return { name: longDate(last, 'UTC').replace(/^\d+ /, ''), from, to: isoDate(last, 'UTC'), checks };
  });
}
