import type { Report } from '@/types/report';
import type { Reader, Transaction } from './database';
import { copiesOf, defineTable, type Unsaved } from './table';

export const reports = defineTable<Report>(
  'reports',
  {
    number: 'plain',
    revision: 'plain',
    customerId: 'plain',
    title: 'plain',
    date: 'plain',
    contentHash: 'plain',
    choices: 'json',
    signatures: 'json',
    mail: 'json',
    measurementIds: 'json',
    files: 'json',
    createdAt: 'plain',
    handedToMailAt: 'plain',
  },
  { entity: 'report' },
);

export const REPORTS_FOLDER = 'reports';

/** All of a report's files lie in this folder. */
export function reportFolder(reportId: string): string {
  return `${REPORTS_FOLDER}/${reportId}`;
}

/** Also looks at synced reports: a phone restored from a backup has an old count, and must not reuse numbers. */
async function getCounter(db: Reader): Promise<{ prefix: string; used: number }> {
  const [counter] = await db.all<{
    prefix: string;
    used: number;
  }>(`SELECT prefix, max(used, (SELECT coalesce(max(cast(substr(number, 12) AS INTEGER)), 0) FROM reports
       WHERE number LIKE '____-' || prefix || '-%')) AS used FROM reportCounter`);
  if (!counter) throw new Error('The report counter is missing');
  return counter;
}

/** "2027-4F0A9-0014". The middle part is random and this install's own, so phones that are offline do not collide. */
export async function nextReportNumber(db: Reader, year: string): Promise<string> {
  const counter = await getCounter(db);
  return `${year}-${counter.prefix}-${String(counter.used + 1).padStart(4, '0')}`;
}

/** The number of a report's first issue. */
export function firstNumber(number: string): string {
  return number.split('-').slice(0, 3).join('-');
}

/** The latest revision of the report with this number, whichever install made it. */
export async function getLatestRevision(db: Reader, number: string): Promise<Report | null> {
  const [latest] = await reports.select(
    db,
    `WHERE instr(number || '-', ?) = 1 ORDER BY revision DESC, conflictOf IS NOT NULL, createdAt DESC, id LIMIT 1`,
    [`${firstNumber(number)}-`],
  );
  return latest ?? null;
}

/** When revising another install's report, adds this install's prefix, since both may be revising it at once. */
export async function nextRevision(db: Reader, latest: Report): Promise<Pick<Report, 'number' | 'revision'>> {
  const first = firstNumber(latest.number);
  const { prefix } = await getCounter(db);
  const number = first.split('-')[1] === prefix ? first : `${first}-${prefix}`;
  const [used] = await db.all<{ revision: number }>('SELECT revision FROM reportRevisions WHERE number = ?', [number]);
  return { number, revision: Math.max(latest.revision, used?.revision ?? 0) + 1 };
}

/** Issuing uses up the number and revision: no later report gets them, even if this one is deleted. */
export async function addReport(tx: Transaction, report: Unsaved<Report>): Promise<void> {
  const { used } = await getCounter(tx);
  await reports.save(tx, report);
  if (report.revision === 0) await tx.run('UPDATE reportCounter SET used = ?', [used + 1]);
  else await tx.run('INSERT OR REPLACE INTO reportRevisions VALUES (?, ?)', [report.number, report.revision]);
}

/** Newest first. */
export function listReports(
  db: Reader,
  { customerId }: { customerId?: string },
  limit: number = -1,
): Promise<Report[]> {
  const [where, params] = customerId ? [`WHERE ${OF_CUSTOMER}`, [customerId, customerId]] : ['', []];
  return reports.select(db, `${where} ORDER BY createdAt DESC, revision DESC LIMIT ?`, [...params, limit]);
}

/** Those of the measurements that are in a report that was handed to the mail app. */
export async function handedMeasurementIds(db: Reader, ids: string[]): Promise<string[]> {
  const rows = await db.all<{ id: string }>(
    `SELECT DISTINCT listed.value AS id FROM reports, json_each(reports.measurementIds) listed
     WHERE handedToMailAt IS NOT NULL AND listed.value IN (SELECT value FROM json_each(?))`,
    [JSON.stringify(ids)],
  );
  return rows.map(({ id }) => id);
}

// A measurement may have been reported first, and given its site afterwards.
const OF_CUSTOMER = `customerId = ? OR customerId IS NULL AND EXISTS (
  SELECT 1 FROM json_each(reports.measurementIds) listed JOIN measurements m ON m.id = listed.value
  JOIN sites s ON s.id = m.siteId WHERE s.customerId = ?)`;

/** Call it before the customer's sites and measurements go. Returns the folders to delete after the commit. */
export async function removeReportsOfCustomer(tx: Transaction, customerId: string): Promise<string[]> {
  const condition = `(${OF_CUSTOMER} OR ${copiesOf('reports', OF_CUSTOMER)})`;
  const params = Array<string>(4).fill(customerId);
  const removed = await reports.select(tx, `WHERE ${condition}`, params);
  await reports.removeWhere(tx, condition, params);
  return removed.map(({ id }) => reportFolder(id));
}
