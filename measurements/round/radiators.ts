import type { Context } from '@/db/context';
import type { Reader } from '@/db/database';
import { countMeasurements } from '@/db/erase';
import { addPoint, listPoints, points } from '@/db/points';
import type { MeasurementPoint } from '@/types/entities';
import { UserError } from '@/utils/errors';
import type { RunManager } from '../run/manager';
import { discardRunAt } from './leftovers';
import { isUnderWay, readLastRound } from './rounds';

export const COMMON_ROOMS = [
  'Living room',
  'Kitchen',
  'Hall',
  'Bedroom',
  'Bathroom',
  'Dining room',
  'Landing',
  'Study',
];

export const IN_HAND = 'The balancing round is measuring it now. That reading is discarded, and the round moves on.';

export const MOST_RADIATORS = 100;
const LONGEST_NAME = 200;

export async function listRadiators(db: Reader, siteId: string): Promise<MeasurementPoint[]> {
  return (await listPoints(db, siteId)).filter(({ radiator }) => radiator);
}

/** Whether a round is at this radiator now, with or without a run. */
export async function isInHand(context: Context, pointId: string): Promise<boolean> {
  const point = await points.get(context.db, pointId);
  const round = point && (await readLastRound(context.db, point.siteId));
  return round?.pointId === pointId && isUnderWay(context, round);
}

function splitNames(text: string): string[] {
  const names = text.split(/[\n\r,;\t]/).map((name) => name.trim().replace(/\s+/g, ' '));
  return names.filter(Boolean);
}

/**
 * Adds the radiators named in `text`. A duplicate name gets a number: "Bedroom 2".
 * If the site already has an HVAC point of that name, that point becomes the radiator and keeps its history.
 */
export function addRadiators({ db, newId }: Context, siteId: string, text: string): Promise<void> {
  return db.write(async (tx) => {
    const names = splitNames(text);
    if (names.length === 0) throw new UserError('Enter the name of a radiator.');
    if (names.some(({ length }) => length > LONGEST_NAME)) {
      throw new UserError(`A name can have ${LONGEST_NAME} characters. Put one on each line.`);
    }
    const all = await listPoints(tx, siteId);
    const taken = all.filter(({ radiator }) => radiator).map(({ name }) => name.toLowerCase());
    if (taken.length + names.length > MOST_RADIATORS) {
      throw new UserError(`A site can have ${MOST_RADIATORS} radiators.`);
    }
    let position = all.at(-1)?.position ?? 0;
    for (const typed of names) {
      let name = typed;
      for (let number = 2; taken.includes(name.toLowerCase()); number++) name = `${typed} ${number}`;
      taken.push(name.toLowerCase());
      const known = all.find((point) => point.category === 'hvac' && point.name.toLowerCase() === name.toLowerCase());
      const listed = { radiator: true, position: ++position };
      if (known) await points.update(tx, known.id, listed);
      else await addPoint(tx, { id: newId(), siteId, name, ...listed });
    }
  });
}

export function moveRadiator({ db }: Context, { id, siteId }: MeasurementPoint, by: -1 | 1): Promise<void> {
  return db.write(async (tx) => {
    const radiators = await listRadiators(tx, siteId);
    const index = radiators.findIndex((radiator) => radiator.id === id);
    const [moved, other] = [radiators[index], radiators[index + by]];
    if (!moved || !other) return;
    await points.update(tx, moved.id, { position: other.position });
    await points.update(tx, other.id, { position: moved.position });
  });
}

/** Deletes the radiator, unless it has measurements, limits or a comment: then it becomes an ordinary point. */
export async function removeRadiator(context: Context & { runs: RunManager }, point: MeasurementPoint): Promise<void> {
  const { id, comment, limitLow, limitHigh } = point;
  await discardRunAt(context, id);
  await context.db.write(async (tx) => {
    const bare = !comment && limitLow === null && limitHigh === null;
    if (bare && (await countMeasurements(tx, 'point', id)) === 0) await points.remove(tx, id);
    else await points.update(tx, id, { radiator: false });
  });
}
