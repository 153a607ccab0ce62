import { distinct } from '@/utils/lists';
import type { Branch } from './history';

/** 1 for too much flow, −1 for too little, and 0 for in target. */
export type Side = -1 | 0 | 1;

/** Nothing is said about the whole circuit until this share of its radiators has been read. */
export const QUORUM = 0.75;

export function sideOf(flow: number, { within }: Pick<Branch, 'within'>): Side {
  return flow > within ? 1 : flow < 1 / within ? -1 : 0;
}

/** A pass that found every radiator out on one side. The user is told to change the pump, so later flows differ. */
export interface PumpChange {
  side: Side;
  after: number;
}

export function pumpChangesIn(branches: Branch[]): PumpChange[] {
  const passes = distinct(branches.flatMap(({ readings }) => readings.map(({ pass }) => pass)));
  return passes.flatMap((pass) => {
    const found = branches.flatMap((branch) => {
      const first = branch.readings.find((reading) => reading.pass === pass);
      return first ? { t: first.t, side: sideOf(first.flow, branch) } : [];
    });
    const side = found[0]?.side ?? 0;
    const allAgree = found.length >= QUORUM * branches.length && found.every((one) => one.side === side);
    return side !== 0 && allAgree ? { side, after: Math.max(...found.map(({ t }) => t)) } : [];
  });
}
