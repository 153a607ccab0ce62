import { listRound } from '@/db/measurements';
import { createLinkHub } from '@/instruments/linkHub';
import { adviseOn } from '@/measurements/round/advice';
import { USUAL_TARGET } from '@/measurements/round/progress';
import { addRadiators, listRadiators } from '@/measurements/round/radiators';
import { startRound } from '@/measurements/round/rounds';
import { REST_MS, settingOf, valveOf } from '@/measurements/round/valve';
import { TYPED, Walk } from '@/measurements/round/walk';
import { createRunManager } from '@/measurements/run/manager';
import { asTarget } from '@/measurements/types/deltaT/params';
import type { NodeContext } from '@/scripts/node/context';
import type { Turns } from '@/types/round';
import { MINUTE, SECOND } from '@/utils/time';
import type { JobRound } from './job';
import type { Played } from './play';

/** Walks a round of typed values as a user would: set the valves, let them rest, then read each radiator. */
export async function playRound(context: NodeContext, siteId: string, recorded: JobRound): Promise<Played> {
  const { db, clock } = context;
  const { startedAt, targetK, openTurns, passes } = recorded;
  clock.shiftWallTime(startedAt - clock.now());
  await addRadiators(context, siteId, (passes[0] ?? []).map((_, index) => `Radiator ${index + 1}`).join('\n'));
  const radiators = await listRadiators(db, siteId);
  const pointIds = radiators.map(({ id }) => id);
  const target = { ...USUAL_TARGET, ...(targetK && asTarget(targetK)), heatSource: 'other' } as const;
  const round = await startRound(context, siteId, { sources: TYPED, target, openTurns }, pointIds[0] as string);
  const hub = await createLinkHub(context, []);
  const runs = createRunManager(context, hub);
  const walk = new Walk({ ...context, runs, hub }, '', round);

  for (const [index, pass] of passes.entries()) {
    const settings = pass.map(([turns], at): [string, Turns] => [
      pointIds[at] as string,
      turns < openTurns ? turns : 'open',
    ]);
    if (index === 0) for (const [id, found] of settings) await walk.editValve(id, (valve) => ({ ...valve, found }));
    else await walk.turn(settings);
    await clock.advance(index === 0 ? 0 : REST_MS + 10 * MINUTE);
    await walk.change({ pass: index + 1, pointId: pointIds[0] });
    for (const [, flow, back] of pass) {
      await clock.advance(SECOND);
      await walk.type({ flow, return: back });
      await walk.capture(runs.all()[0]?.current().id ?? '');
    }
    await clock.advance(MINUTE);
  }

  const captures = await listRound(db, round.id);
  const { valves } = adviseOn(walk.current(), radiators, captures);
  const suggestedTurns = pointIds.map((id) => {
    const turns = valves.get(id)?.to ?? settingOf(valveOf(walk.current(), id));
    return typeof turns === 'number' ? turns : openTurns;
  });
  return { ids: captures.map(({ id }) => id), suggestedTurns };
}
