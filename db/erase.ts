import type { Site } from '@/types/entities';
import { UserError } from '@/utils/errors';
import type { Context } from './context';
import { customers } from './customers';
import type { Reader, Transaction } from './database';
import { deleteLoggerHistory } from './loggers';
import { measurements } from './measurements';
import { photoFolder } from './photos';
import { points } from './points';
import { removeReportsOfCustomer } from './reports';
import { rounds } from './rounds';
import { sites } from './sites';
import { copiesOf } from './table';

/** What becomes of the measurements of a deleted customer or site. */
export type MeasurementFate = 'delete' | 'keep';

const TAKEN_AT = {
  customer: 'siteId IN (SELECT id FROM sites WHERE customerId = ?)',
  site: 'siteId = ?',
  point: 'pointId = ?',
};

export async function countMeasurements(db: Reader, place: keyof typeof TAKEN_AT, id: string): Promise<number> {
  const [row] = await db.all<{ count: number }>(`SELECT count(*) AS count FROM measurements WHERE ${TAKEN_AT[place]}`, [
    id,
  ]);
  return row?.count ?? 0;
}

/** Files are removed after the commit, so that a kill never leaves a row without its file. */
async function erase({ db, files }: Context, removeRows: (tx: Transaction) => Promise<string[]>): Promise<void> {
  let failed = false;
  for (const folder of await db.write(removeRows)) await files.remove(folder).catch(() => (failed = true));
  if (failed) throw new UserError('The records are deleted, but some of their files could not be removed.');
}

async function refuseWhileRunning(tx: Transaction, condition: string, id: string): Promise<void> {
  const running = await measurements.select(tx, `WHERE endedAt IS NULL AND ${condition}`, [id]);
  if (running.length > 0) throw new UserError('A measurement is still running here. Stop it first, then delete.');
}

/** Samples, overviews and photo rows follow by their foreign keys. Returns the photo folders. */
async function removeMeasurements(tx: Transaction, condition: string, id: string): Promise<string[]> {
  const rows = await tx.all<{ id: string }>(`SELECT id FROM measurements WHERE ${condition}`, [id]);
  await measurements.removeWhere(tx, condition, [id]);
  return rows.map((row) => photoFolder(row.id));
}

async function retirePoint(tx: Transaction, id: string): Promise<void> {
  if ((await countMeasurements(tx, 'point', id)) === 0) await points.remove(tx, id);
  else await points.update(tx, id, { archived: true });
}

/** Deletes the site and its points, but only archives those whose names a kept measurement still needs. */
async function retireSite(tx: Transaction, id: string, changes: Partial<Site> = {}): Promise<void> {
  for (const point of await points.select(tx, 'WHERE siteId = ?', [id])) await retirePoint(tx, point.id);
  if ((await countMeasurements(tx, 'site', id)) > 0)
    return sites.update(tx, id, { archived: true, address: '', ...changes });
  await rounds.removeWhere(tx, 'siteId = ?', [id]);
  await sites.remove(tx, id);
}

export function deleteMeasurement(context: Context, id: string): Promise<void> {
  return erase(context, async (tx) => {
    await refuseWhileRunning(tx, 'id = ?', id);
    const measurement = await measurements.get(tx, id);
    const folders = await removeMeasurements(tx, 'id = ?', id);
    const point = await points.get(tx, measurement?.pointId);
    if (point?.archived) await retirePoint(tx, point.id);
    const site = await sites.get(tx, measurement?.siteId);
    if (site?.archived) await retireSite(tx, site.id);
    return folders;
  });
}

/** The point's measurements stay with its site. */
export function deletePoint({ db }: Context, id: string): Promise<void> {
  return db.write((tx) => retirePoint(tx, id));
}

export function deleteSite(context: Context, id: string, fate: MeasurementFate): Promise<void> {
  return erase(context, async (tx) => {
    await refuseWhileRunning(tx, TAKEN_AT.site, id);
    const folders = fate === 'delete' ? await removeMeasurements(tx, TAKEN_AT.site, id) : [];
    await retireSite(tx, id);
    return folders;
  });
}

/** The loggers used only at this customer's points. One that is shared with another customer keeps its history. */
async function listOwnLoggers(tx: Transaction, customerId: string): Promise<string[]> {
  const rows = await tx.all<{ loggerId: string }>(
    `SELECT loggerId FROM points WHERE loggerId IS NOT NULL AND ${TAKEN_AT.customer} EXCEPT
     SELECT loggerId FROM points WHERE NOT archived AND conflictOf IS NULL AND NOT ${TAKEN_AT.customer}`,
    [customerId, customerId],
  );
  return rows.map(({ loggerId }) => loggerId);
}

/** Conflict copies are found through their originals, so they are deleted first. Returns the folders to delete. */
async function removeResults(tx: Transaction, customerId: string): Promise<string[]> {
  return [
    ...(await removeReportsOfCustomer(tx, customerId)),
    ...(await removeMeasurements(tx, copiesOf('measurements', TAKEN_AT.customer), customerId)),
    ...(await removeMeasurements(tx, TAKEN_AT.customer, customerId)),
  ];
}

export function deleteCustomer(context: Context, id: string, fate: MeasurementFate): Promise<void> {
  return erase(context, async (tx) => {
    await refuseWhileRunning(tx, TAKEN_AT.customer, id);
    const loggerIds = fate === 'delete' ? await listOwnLoggers(tx, id) : [];
    const folders = fate === 'delete' ? await removeResults(tx, id) : [];
    const ownSites = `WHERE customerId = ? OR ${copiesOf('sites', 'customerId = ?')}
      OR customerId IN (SELECT id FROM customers WHERE ${copiesOf('customers', 'id = ?')})`;
    for (const site of await sites.select(tx, ownSites, [id, id, id]))
      await retireSite(tx, site.id, { customerId: null });
    for (const loggerId of loggerIds) await deleteLoggerHistory(tx, loggerId);
    await customers.removeWhere(tx, copiesOf('customers', 'id = ?'), [id]);
    await customers.remove(tx, id);
    return folders;
  });
}
