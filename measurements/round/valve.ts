import type { Round, Turns, Valve } from '@/types/round';
import { MINUTE } from '@/utils/time';

/** A radiator takes 5 to 25 minutes to come to rest after its valve is turned. */
export const REST_MS = 20 * MINUTE;

/** Balancing starts from open lockshields, so that is what a round assumes. The first release assumed nothing. */
export function valveOf({ valves, openTurns }: Round, pointId: string): Valve {
  return valves[pointId] ?? { found: openTurns === null ? null : 'open', turns: [], note: '' };
}

/** The setting that a reading which ended at `t` was taken at, or else the setting now. */
export function settingOf({ found, turns }: Valve, t: number = Infinity): Turns | null {
  return turns.filter(({ at }) => at < t).at(-1)?.to ?? found;
}

/** When it will have rested; 0 if it has not been turned. */
export function restedAt({ turns }: Valve): number {
  const last = turns.at(-1);
  return last ? last.at + REST_MS : 0;
}

/** Whether it has been turned since a reading that ended at `t`. */
export function isTurnedSince({ turns }: Valve, t: number): boolean {
  return turns.some(({ at }) => at >= t);
}

/** Drops the turns that leave the valve where it was. */
export function withoutIdleTurns(valve: Valve): Valve {
  const { found, turns } = valve;
  return { ...valve, turns: turns.filter(({ to }, index) => to !== (turns[index - 1]?.to ?? found)) };
}

/** Notes a turn. Turns with no reading between them count as one, and as none if they end where they began. */
export function withTurn(valve: Valve, to: Turns, at: number, lastReadAt: number): Valve {
  return withoutIdleTurns({ ...valve, turns: [...valve.turns.filter((turn) => turn.at < lastReadAt), { at, to }] });
}

/** Corrects the setting after `index` turns, where 0 is as found. Nothing was turned, so the times stay. */
export function corrected(valve: Valve, index: number, change: (noted: Turns | null) => Turns): Valve {
  if (index === 0) return { ...valve, found: change(valve.found) };
  return {
    ...valve,
    turns: valve.turns.map((turn, at) => (at === index - 1 ? { ...turn, to: change(turn.to) } : turn)),
  };
}
