import type { Database, Transaction } from '@/db/database';
import { measurements } from '@/db/measurements';
import { sites } from '@/db/sites';
import type { Measurement } from '@/types/entities';
import { UserError } from '@/utils/errors';
import type { Alternative } from '../definition';
import { definitionOf } from '../registry';
import { saveEnding } from '../run/ending';
import { reanalyse, type Amendment } from '../run/reanalyse';
import { rememberCorrection, rememberIfNew, type PlaceIds } from '../setup/lastUsed';

function alternativesOf(measurement: Measurement): Alternative<unknown>[] {
  return definitionOf(measurement.type).alternatives?.(measurement.result, measurement) ?? [];
}

/** The other readings that a saved measurement can take as its result. */
export function offersFor(measurement: Measurement): Alternative<unknown>[] {
  const all = alternativesOf(measurement);
  // Offer the last reading only to undo another pick, or to get a verdict for a run that was cut short.
  const cutShort = measurement.endReason !== 'stopped' && measurement.endReason !== 'finished';
  const offersEnd = (end: Alternative<unknown>): boolean => all.some(({ chosen }) => chosen) || (cutShort && end.sound);
  return all.filter((other) => !other.chosen && (!other.atEnd || offersEnd(other)));
}

async function pick(tx: Transaction, id: string, key: string | undefined): Promise<void> {
  const measurement = await measurements.get(tx, id);
  const result = measurement && alternativesOf(measurement).find((other) => other.key === key)?.result;
  if (!result) return;
  await measurements.update(tx, id, {
    result,
    verdict: definitionOf(measurement.type).verdict(result, measurement.params),
  });
}

export function pickAlternative(db: Database, id: string, key: string): Promise<void> {
  return db.write(async (tx) => {
    const measurement = await measurements.get(tx, id);
    if (!measurement) return;
    const { type, params } = measurement;
    await measurements.update(tx, id, { params: { ...params, ...definitionOf(type).clearedByPick } });
    await pick(tx, id, key);
  });
}

async function amend(tx: Transaction, id: string, amendment: Amendment): Promise<void> {
  const saved = await measurements.get(tx, id);
  if (!saved?.endReason || saved.endedAt === null) throw new UserError('This measurement is not among the saved ones.');
  const { measurement, analysis } = await reanalyse(tx, saved, amendment);
  const fresh = analysis.tracker.result();
  const result = definitionOf(saved.type).afterCorrection?.(fresh, measurement.params, saved, !!amendment.swap);
  await saveEnding(tx, measurement, analysis, saved.endReason, saved.endedAt, result ?? fresh);
  await pick(tx, id, alternativesOf(saved).find(({ chosen }) => chosen)?.key);
}

/** Applies the user's correction to a saved measurement and judges it again. A picked alternative stays picked. */
export function amendSaved(db: Database, id: string, amendment: Amendment): Promise<void> {
  return db.write(async (tx) => {
    const before = await measurements.get(tx, id);
    await amend(tx, id, amendment);
    if (before) await rememberCorrection(tx, before);
  });
}

/** Sets a saved measurement's site and point, and recomputes what depends on the site, such as ambient pressure. */
export function placeSaved(db: Database, measurement: Measurement, place: PlaceIds): Promise<void> {
  const { id, type, siteId, params, roundId } = measurement;
  const { atSite } = definitionOf(type);
  return db.write(async (tx) => {
    if (roundId !== null && place.siteId !== siteId) throw new UserError('A capture stays at the site of its round.');
    await measurements.update(tx, id, place);
    if (atSite && place.siteId !== siteId) {
      await amend(tx, id, { params: atSite(params, await sites.get(tx, place.siteId)) });
    }
    await rememberIfNew(tx, measurement);
  });
}
