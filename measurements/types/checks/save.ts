import type { Context } from '@/db/context';
import type { Transaction } from '@/db/database';
import { points } from '@/db/points';
import { commentProblem } from '@/measurements/saved/comment';
import { saveWithoutRun } from '@/measurements/saved/withoutRun';
import { measurementFrom } from '@/measurements/setup/draft';
import type { Measurement, Sources } from '@/types/entities';
import type { Frame } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import { hasLimits } from '../limits';
import type { CheckDefinition, CheckParams } from './definition';

/** The values of one instant, and where each came from. */
export interface CheckReading extends Frame {
  sources: Sources;
}

interface Check extends Pick<Measurement, 'siteId' | 'pointId' | 'comment' | 'measuredBy'> {
  params: CheckParams;
  reading: CheckReading;
}

const NO_READING = 'There is no fresh reading. Check the instrument, or type the value.';

/** Gives a point without limits this check's limits and category, if it is unused or already of that category. */
async function completePoint(tx: Transaction, { type, judged }: CheckDefinition, check: Check): Promise<void> {
  const point = await points.get(tx, check.pointId);
  if (!point) throw new UserError('Choose the site and the point.');
  if (hasLimits(point)) return;
  const { limitLow, limitHigh } = check.params;
  const unused = point.category === 'hvac' && !point.radiator && Object.keys(point.lastParams).length === 0;
  if (unused || point.category === type) {
    await points.update(tx, point.id, { category: type, quantity: judged.quantity, limitLow, limitHigh });
  }
}

/** Stores the check in one transaction, dated at its reading. Returns its id. */
export async function saveCheck(context: Context, definition: CheckDefinition, check: Check): Promise<string> {
  const { type, judged } = definition;
  const { siteId, pointId, params, comment, measuredBy } = check;
  const { t, values } = check.reading;
  if (values[judged.key] === undefined) throw new UserError(NO_READING);
  const problem =
    Object.values(definition.check?.(params) ?? {})[0] ??
    commentProblem({ type, verdict: definition.verdict(values, params) }, comment);
  if (problem) throw new UserError(problem);

  const sources = Object.fromEntries(Object.entries(check.reading.sources).filter(([role]) => role in values));
  const draft = { type, siteId, pointId, params, sources, measuredBy: measuredBy.trim() };
  const measurement = { ...(await measurementFrom(context, draft, t)), comment: comment.trim() };
  await context.db.write(async (tx) => {
    await completePoint(tx, definition, check);
    await saveWithoutRun(tx, measurement, [{ t, values }]);
  });
  return measurement.id;
}
