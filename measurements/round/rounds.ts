import type { Context } from '@/db/context';
import type { Reader } from '@/db/database';
import { getLastOfRound, listRound } from '@/db/measurements';
import { listRoundStarts, rounds } from '@/db/rounds';
import type { PlacedMeasurement } from '@/types/entities';
import type { Round, RoundTarget, Valve } from '@/types/round';
import { isoDate } from '@/utils/time';
import { captureOf } from './capture';
import { targetOf, usesProbes, wasCutShort } from './progress';
import { parseTurns } from './turns';
import { settingOf } from './valve';

export type RoundSettings = Pick<Round, 'sources' | 'target' | 'openTurns'>;

/** The first release noted each valve's setting on its captures. */
function valvesNotedOn(measurements: PlacedMeasurement[]): Round['valves'] {
  const valves: Round['valves'] = {};
  for (const { pointId, turns, startedAt } of measurements.filter(captureOf)) {
    if (pointId === null) continue;
    const to = parseTurns(turns);
    const valve = (valves[pointId] ??= { found: to, turns: [], note: '' });
    if (to !== null && to !== settingOf(valve)) valve.turns.push({ at: startedAt, to });
  }
  return valves;
}

/** The first release kept no record of a round, so this makes one from its measurements. */
function roundFrom(id: string, measurements: PlacedMeasurement[]): Round | null {
  const [first, last] = [measurements[0], measurements.at(-1)];
  if (!first || !last) return null;
  return {
    id,
    updatedAt: last.updatedAt,
    siteId: first.siteId ?? '',
    startedAt: first.startedAt,
    // A radiator could have its own target, so each run also held the round's.
    target: (last.params.roundTarget as RoundTarget | undefined) ?? targetOf(last.params),
    sources: (measurements.filter(({ sources }) => usesProbes(sources)).at(-1) ?? last).sources,
    openTurns: null,
    pump: '',
    pass: last.pass ?? 1,
    pointId: wasCutShort(last) ? last.pointId : null,
    valves: valvesNotedOn(measurements),
  };
}

export async function readRound(db: Reader, id: string): Promise<Round | null> {
  return (await rounds.get(db, id)) ?? roundFrom(id, await listRound(db, id));
}

export async function readLastRound(db: Reader, siteId: string): Promise<Round | null> {
  const [last] = await listRoundStarts(db, siteId);
  return last ? readRound(db, last.id) : null;
}

/** Whether the round is today's work: it was started or measured today, or a run of it is going. */
export async function isUnderWay({ db, clock, region }: Context, round: Round): Promise<boolean> {
  const last = await getLastOfRound(db, round.id);
  const dayOf = (t: number): string => isoDate(t, region().timeZone);
  return last?.endedAt === null || dayOf(last?.startedAt ?? round.startedAt) === dayOf(clock.now());
}

/** The valves that a round left at less than open, with their turns. */
export function settingsLeftBy(round: Round | null): [pointId: string, turns: number][] {
  return Object.entries(round?.valves ?? {}).flatMap(([id, valve]): [string, number][] => {
    const turns = valve && settingOf(valve);
    return typeof turns === 'number' ? [[id, turns]] : [];
  });
}

/** Starts from the valves and the pump as the site's last round left them. */
export async function startRound(
  { db, clock, newId }: Context,
  siteId: string,
  settings: RoundSettings,
  pointId: string,
): Promise<Round> {
  const last = await readLastRound(db, siteId);
  const valves = settingsLeftBy(last).map(([id, turns]): [string, Valve] => [
    id,
    { found: turns < (settings.openTurns ?? Infinity) ? turns : 'open', turns: [], note: '' },
  ]);
  const now = clock.now();
  const round: Round = {
    ...settings,
    id: newId(),
    updatedAt: now,
    siteId,
    // It must sort as the latest, even if the phone's clock has been put back.
    startedAt: Math.max(now, (last?.startedAt ?? 0) + 1),
    pump: last?.pump ?? '',
    pass: 1,
    pointId,
    valves: Object.fromEntries(valves),
  };
  await db.write((tx) => rounds.save(tx, round));
  return round;
}
